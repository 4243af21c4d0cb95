"""Distils the full encoder into the compact one. Run exportExamples.ts first.

A run resumes from its checkpoint in WORK_DIRECTORY, and writes encoder.onnx there.
"""

import argparse
import itertools
import json
from pathlib import Path

import torch

from batches import generate_batches
from student import Student, export_onnx, load_keras_weights
from training import Schedule, read_targets, train_student

SCHEDULE = Schedule(step_count=7300, peak_learning_rate=2e-3)


def distill_encoder(work_directory: Path) -> None:
    examples = json.loads((work_directory / "examples.json").read_text())
    batches = generate_batches(examples, whole_view_fraction=0.3)
    student = Student().to(memory_format=torch.channels_last)
    load_keras_weights(student, work_directory / "initial-weights.json")
    # The published statistics are quantised to 8 bits, which rounds small variances to 0.
    sample = (batch.images for batch in itertools.islice(batches, 12))
    torch.optim.swa_utils.update_bn(sample, torch.nn.Sequential(student.stem, student.body))

    targets = read_targets(examples, work_directory / "embeddings.f32")
    train_student(student, batches, targets, SCHEDULE, work_directory / "checkpoint.pt")
    torch.save(student.state_dict(), work_directory / "student.pt")
    export_onnx(student, work_directory / "encoder.onnx")


if __name__ == "__main__":
    parser = argparse.ArgumentParser(description=__doc__)
    parser.add_argument("work_directory", metavar="WORK_DIRECTORY", type=Path)
    distill_encoder(parser.parse_args().work_directory)
