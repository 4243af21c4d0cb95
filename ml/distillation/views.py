"""Augmented versions of the views that functions/src/recognition encodes."""

import math
import random

import numpy
import torch
from PIL import Image
from torch import Tensor

from student import STRIDE_PX

# (width, height) at the student's resolution. The examples of a batch share one size.
WHOLE_VIEW_SIZES = [(192, 256), (224, 224), (256, 192), (288, 160)]
SUBJECT_VIEW_SIZES = [(192, 192), (224, 160), (256, 128), (320, 128)]
# The geometry of image.ts and locateFish.ts in functions/src/recognition.
WORKING_EDGE_PX = 640
CELL_CENTER = 0.75
LENGTH_IN_DEVIATIONS = 4.9
BREADTH_IN_DEVIATIONS = 4.4
FILL_COLORS = {"fish": "gray", "lure": "white"}

Region = dict[str, float]
Size = tuple[int, int]


def create_whole_region(image_size: Size) -> Region:
    width, height = image_size
    return dict(centerX=width / 2, centerY=height / 2, length=width, breadth=height, angle=0)


def find_closest_size(region: Region, sizes: list[Size]) -> Size:
    aspect_ratio = region["length"] / region["breadth"]
    return min(sizes, key=lambda size: abs(math.log(size[0] / size[1] / aspect_ratio)))


def sample_transform(region: Region, size: Size, mode: str) -> numpy.ndarray:
    """Returns the 2×3 map from view pixels to image pixels of a perturbed `region`."""
    zoom = random.uniform(0.8, 1.15)
    extent = numpy.array([region["length"], region["breadth"]]) * zoom
    extent *= [random.choice([-1, 1]), random.uniform(0.9, 1.1)]
    if mode == "lure":
        extent[1] *= random.choice([-1, 1])
    linear = create_rotation(region["angle"] + random.gauss(0, 0.12)) * extent / size
    view_center = numpy.array([edge * random.gauss(0.5, 0.05) for edge in size])
    offset = numpy.array([region["centerX"], region["centerY"]]) - linear @ view_center
    return numpy.column_stack([linear, offset])


def render_view(image: Image.Image, transform: numpy.ndarray, size: Size, mode: str) -> Tensor:
    """Returns a [height, width, 3] view from −1 to 1, with random exposure and saturation."""
    view = image.convert("RGB").transform(
        size, Image.AFFINE, tuple(transform.ravel()), Image.BILINEAR, fillcolor=FILL_COLORS[mode]
    )
    pixels = torch.from_numpy(numpy.array(view)) / 127.5
    saturation = random.uniform(0.75, 1.25)
    color_matrix = saturation * torch.eye(3) + (1 - saturation) / 3
    gain = random.uniform(0.8, 1.2) + 0.03 * torch.randn(3)
    return (pixels @ (color_matrix * gain) + random.uniform(-1.12, -0.88)).clamp(-1, 1)


def render_saliency(subject: Region, transform: numpy.ndarray, size: Size) -> Tensor:
    """Returns the distribution over a view's cells whose moments describe `subject`."""
    columns, rows = numpy.meshgrid(*[numpy.arange(edge // STRIDE_PX) for edge in size])
    cells = (numpy.stack([columns.ravel(), rows.ravel()]) + CELL_CENTER) * STRIDE_PX
    center = [[subject["centerX"]], [subject["centerY"]]]
    offsets = transform[:, :2] @ cells + transform[:, 2:] - center
    along, across = create_rotation(-subject["angle"]) @ offsets
    distances = numpy.hypot(
        along * LENGTH_IN_DEVIATIONS / subject["length"],
        across * BREADTH_IN_DEVIATIONS / subject["breadth"],
    )
    return torch.from_numpy(-(distances**2) / 2).float().softmax(0).view(rows.shape)


def create_rotation(angle: float) -> numpy.ndarray:
    return numpy.array([[math.cos(angle), -math.sin(angle)], [math.sin(angle), math.cos(angle)]])
