"""A trainable adapter of the Student, in the format of functions/src/recognition/mergeAdapter.ts."""

import base64
import math
from pathlib import Path

import onnx
import torch
from torch import Tensor, nn
from torch.fx.experimental.optimization import fuse
from torch.nn.utils import parametrize

from student import Student

RANK = 64


class KernelCorrection(nn.Module):
    """Adds a low-rank product to a 1 × 1 kernel. It starts at zero."""

    def __init__(self, kernel: Tensor) -> None:
        super().__init__()
        output_count, input_count = kernel.shape[:2]
        self.up = nn.Parameter(torch.zeros(output_count, RANK))
        self.down = nn.Parameter(torch.randn(RANK, input_count) / math.sqrt(RANK))
        # A correction is relative to its row of `kernel`, so that all share a learning rate.
        self.row_scales = kernel.flatten(1).std(1, keepdim=True)

    def forward(self, kernel: Tensor) -> Tensor:
        return kernel + ((self.row_scales * self.up) @ self.down).view_as(kernel)


def insert_adapter(student: Student) -> None:
    """Freezes `student`, and adds a KernelCorrection to each 1 × 1 convolution of its body."""
    # The kernels of the exported encoder include their batch normalisation.
    student.body = fuse(student.body.eval())
    student.requires_grad_(False)
    for convolution in list_convolutions(student.body):
        if convolution.kernel_size == (1, 1):
            correction = KernelCorrection(convolution.weight)
            parametrize.register_parametrization(convolution, "weight", correction)


def extract_adapter(student: Student, encoder_path: Path) -> dict:
    """Returns the corrections of `student` by their kernel's name in the model at `encoder_path`."""
    nodes = [node for node in onnx.load(encoder_path).graph.node if node.op_type == "Conv"]
    adapter = {}
    for node, convolution in zip(nodes, list_convolutions(student), strict=True):
        if parametrize.is_parametrized(convolution):
            [correction] = convolution.parametrizations.weight
            adapter[node.input[1]] = {
                "up": quantize_vector(correction.row_scales * correction.up),
                "down": quantize_vector(correction.down),
            }
    return adapter


def list_convolutions(network: nn.Module) -> list[nn.Conv2d]:
    return [module for module in network.modules() if isinstance(module, nn.Conv2d)]


def quantize_vector(values: Tensor) -> dict:
    scale = values.abs().max().item() / 127
    integers = (values.detach() / scale).round().to(torch.int8)
    return {"scale": scale, "bytes": base64.b64encode(integers.numpy().tobytes()).decode()}
