"""`python -m training CACHE`: gathers the material, trains, validates and writes the weights."""

import argparse
import time
from pathlib import Path

import torch

from training.export import export
from training.fit import ROUNDS, fit
from training.material import load_material
from training.model import VoiceModel
from training.validation import report, validation_songs

APP_FOLDER = Path(__file__).parents[1] / "src/lib/dsp/voice-model"


def main() -> None:
    parser = argparse.ArgumentParser(prog="python -m training", description=__doc__)
    parser.add_argument("cache", type=Path, help="a folder outside the project for the material")
    parser.add_argument("--out", type=Path, default=APP_FOLDER, help="where the two files go")
    options = parser.parse_args()

    torch.set_num_threads(1)
    torch.set_flush_denormal(True)
    trained, held_out = load_material(options.cache.resolve())
    songs = validation_songs(held_out)
    options.out.mkdir(parents=True, exist_ok=True)
    started = time.monotonic()
    torch.manual_seed(0)
    model = VoiceModel()
    for number, plan in enumerate(ROUNDS, 1):
        for step, average in fit(model, trained, plan):
            lean, scores = report(average, songs)
            print(f"round {number}, step {step}, {time.monotonic() - started:.0f} s: {scores}", flush=True)
        model = average
        torch.save(model.state_dict(), options.cache / f"{options.out.name}-{number}.pt")
    export(model, lean, options.out)


if __name__ == "__main__":
    main()
