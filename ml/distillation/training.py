"""The training loop of distill.py and adapt.py."""

from collections.abc import Iterator
from pathlib import Path
from typing import NamedTuple

import numpy
import torch
from torch import Tensor, nn
from torch.nn import functional

from batches import Batch
from student import EMBEDDING_SIZE, Student, compile_stem

COMPONENT_COUNT = 384
LABEL_LOSS_WEIGHT = 0.12
SALIENCY_LOSS_WEIGHT = 0.15
WARMUP_STEP_COUNT = 40
CHECKPOINT_INTERVAL = 100


class Targets(NamedTuple):
    """Each has one row for each example."""

    components: Tensor
    one_hot_labels: Tensor


class Schedule(NamedTuple):
    step_count: int
    peak_learning_rate: float


def read_targets(examples: list[dict], embeddings_path: Path) -> Targets:
    embeddings = torch.from_numpy(numpy.fromfile(embeddings_path, numpy.float32))
    label_names = sorted({example["label"] for example in examples})
    labels = torch.tensor([label_names.index(example["label"]) for example in examples])
    return Targets(
        calculate_components(embeddings.reshape(len(examples), -1)),
        functional.one_hot(labels).float(),
    )


def calculate_components(embeddings: Tensor) -> Tensor:
    """Returns principal components of the standardised `embeddings`, partially whitened."""
    standardized = (embeddings - embeddings.mean(0)) / (embeddings.std(0) + 1e-4)
    # A fixed seed gives a resumed run the same components.
    with torch.random.fork_rng():
        torch.manual_seed(0)
        components, singular_values, _ = torch.svd_lowrank(standardized, COMPONENT_COUNT)
    scaled = components * singular_values**0.75
    return scaled / scaled.std()


def calculate_learning_rate(step: int, schedule: Schedule) -> float:
    """Warms up, holds, and decreases linearly to 0 over the last 60% of the steps."""
    decay = (schedule.step_count - step + 1) / (0.6 * schedule.step_count)
    return schedule.peak_learning_rate * min(step / WARMUP_STEP_COUNT, 1, decay)


def calculate_losses(
    outputs: Tensor, saliency_logits: Tensor, batch: Batch, targets: Targets
) -> Tensor:
    """Returns the embedding, label and saliency losses."""
    components, label_logits = outputs.tensor_split([COMPONENT_COUNT], 1)
    expected_components, expected_labels = (
        batch.example_shares @ rows[batch.example_indices] for rows in targets
    )
    return torch.stack(
        [
            functional.mse_loss(components, expected_components),
            functional.cross_entropy(label_logits, expected_labels, label_smoothing=0.1),
            functional.cross_entropy(saliency_logits.flatten(1), batch.saliency.flatten(1)),
        ]
    )


def train_student(
    student: Student,
    batches: Iterator[Batch],
    targets: Targets,
    schedule: Schedule,
    checkpoint_path: Path,
) -> None:
    """Trains the parameters that require a gradient, resuming from `checkpoint_path`."""
    projection = nn.Linear(EMBEDDING_SIZE, COMPONENT_COUNT + targets.one_hot_labels.shape[1])
    nn.init.zeros_(projection.weight)
    model = nn.ModuleList([student, projection])
    optimizer = torch.optim.AdamW(model.parameters(), weight_decay=0.05, fused=True)
    completed_step_count = 0
    if checkpoint_path.exists():
        completed_step_count, model_state, optimizer_state = torch.load(checkpoint_path)
        model.load_state_dict(model_state)
        optimizer.load_state_dict(optimizer_state)

    torch.set_flush_denormal(True)
    run_stem = compile_stem(student)
    student.train()
    loss_sums = torch.zeros(3)
    for step, batch in zip(range(completed_step_count + 1, schedule.step_count + 1), batches):
        embedding, saliency_logits = student(run_stem(batch.images))
        losses = calculate_losses(projection(embedding), saliency_logits, batch, targets)
        optimizer.param_groups[0]["lr"] = calculate_learning_rate(step, schedule)
        optimizer.zero_grad()
        (losses @ torch.tensor([1, LABEL_LOSS_WEIGHT, SALIENCY_LOSS_WEIGHT])).backward()
        optimizer.step()
        loss_sums += losses.detach()

        if step % CHECKPOINT_INTERVAL == 0 or step == schedule.step_count:
            mean_losses = (loss_sums / (step - completed_step_count)).numpy().round(3)
            print(f"step {step}: embedding, label, saliency loss {mean_losses}", flush=True)
            torch.save((step, model.state_dict(), optimizer.state_dict()), checkpoint_path)
            loss_sums.zero_()
            completed_step_count = step
