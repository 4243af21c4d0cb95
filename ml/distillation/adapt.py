"""Distils the full model's fish adapter into one for the compact encoder. Run distill.py first.

A run resumes from its checkpoint in WORK_DIRECTORY, and writes adapters.json there.
"""

import argparse
import json
from pathlib import Path

import torch

from adapter import extract_adapter, insert_adapter
from batches import generate_batches, splice_batches
from student import Student
from training import Schedule, read_targets, train_student

SCHEDULE = Schedule(step_count=5000, peak_learning_rate=1e-3)


def distill_adapter(work_directory: Path) -> None:
    examples = json.loads((work_directory / "examples.json").read_text())
    fish_examples = [example for example in examples if example["mode"] == "fish"]
    batches = splice_batches(generate_batches(fish_examples, whole_view_fraction=0))
    student = Student().to(memory_format=torch.channels_last)
    student.load_state_dict(torch.load(work_directory / "student.pt"))
    insert_adapter(student)

    targets = read_targets(fish_examples, work_directory / "fish-crop-embeddings.f32")
    train_student(student, batches, targets, SCHEDULE, work_directory / "adapter-checkpoint.pt")
    adapters = {"fish": extract_adapter(student, work_directory / "encoder.onnx"), "lure": {}}
    (work_directory / "adapters.json").write_text(json.dumps(adapters))


if __name__ == "__main__":
    parser = argparse.ArgumentParser(description=__doc__)
    parser.add_argument("work_directory", metavar="WORK_DIRECTORY", type=Path)
    distill_adapter(parser.parse_args().work_directory)
