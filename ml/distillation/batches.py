"""Samples training batches from the examples that exportExamples.ts wrote."""

import random
from collections import defaultdict
from collections.abc import Iterator
from typing import NamedTuple

import torch
from PIL import Image
from torch import Tensor

import views
from student import STRIDE_PX

BATCH_SIZE = 32
SPLICE_PROBABILITY = 0.4


class Batch(NamedTuple):
    example_indices: list[int]
    # The fraction of each image (row) that shows each of `example_indices` (column).
    example_shares: Tensor
    images: Tensor
    saliency: Tensor


def generate_batches(examples: list[dict], whole_view_fraction: float) -> Iterator[Batch]:
    """Yields batches without end, drawing each example in proportion to its `weight`."""
    entries = defaultdict(list)
    weights = defaultdict(list)
    for index, example in enumerate(examples):
        whole_region = views.create_whole_region(open_image(example).size)
        for region, sizes, fraction in [
            (whole_region, views.WHOLE_VIEW_SIZES, whole_view_fraction),
            (example["region"], views.SUBJECT_VIEW_SIZES, 1 - whole_view_fraction),
        ]:
            size = views.find_closest_size(region, sizes)
            entries[size].append((index, region))
            weights[size].append(example["weight"] * fraction)

    size_weights = [sum(values) for values in weights.values()]
    while True:
        [size] = random.choices(list(entries), size_weights)
        sample = random.choices(entries[size], weights[size], k=BATCH_SIZE)
        images, saliency = [], []
        for index, region in sample:
            example = examples[index]
            transform = views.sample_transform(region, size, example["mode"])
            images.append(views.render_view(open_image(example), transform, size, example["mode"]))
            saliency.append(views.render_saliency(example["region"], transform, size))
        # The permutation leaves the channels last in memory, the fastest layout on a CPU.
        yield Batch(
            [index for index, _ in sample],
            torch.eye(BATCH_SIZE),
            torch.stack(images).permute(0, 3, 1, 2),
            torch.stack(saliency),
        )


def splice_batches(batches: Iterator[Batch]) -> Iterator[Batch]:
    for batch in batches:
        yield splice_batch(batch) if random.random() < SPLICE_PROBABILITY else batch


def splice_batch(batch: Batch) -> Batch:
    """Replaces the right part of each image with that of the previous one (CutMix)."""
    images, saliency = batch.images.clone(), batch.saliency.clone()
    column = round(saliency.shape[2] * random.uniform(0.3, 0.7))
    left = column * STRIDE_PX
    images[..., left:] = images[..., left:].roll(1, 0)
    saliency[..., column:] = saliency[..., column:].roll(1, 0)
    saliency /= saliency.sum((1, 2), keepdim=True)
    replaced_shares = saliency[..., column:].sum((1, 2)).unsqueeze(1)
    shares = batch.example_shares.lerp(batch.example_shares.roll(1, 0), replaced_shares)
    return Batch(batch.example_indices, shares, images, saliency)


def open_image(example: dict) -> Image.Image:
    """Opens the image at the size to which its `region` refers."""
    image = Image.open(example["path"])
    image.thumbnail((views.WORKING_EDGE_PX, views.WORKING_EDGE_PX))
    return image
