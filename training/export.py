"""Writes the app's weights file, and the vector that holds the app to this model."""

import base64
import json
from pathlib import Path

import numpy as np
import torch
from torch import Tensor

from training.cues import cues
from training.model import TEETH, VoiceModel
from training.sound import RATE, Samples
from training.spectra import EDGES, HOP, spectrogram

VECTOR_FRAMES, CHECKED_FRAMES = 48, [0, 1, 10, 11, 24, 37]


def tensors_of(model: VoiceModel) -> dict[str, Tensor]:
    memory = dict(model.memory.named_parameters())
    return {
        "localWeight": model.local.weight,
        "localBias": model.local_bias.flatten(1).T,
        "evidenceWeight": model.evidence.weight,
        "gather": model.gather[TEETH],
        "offset": model.offset,
        "track": model.track,
        "prior": model.prior,
        "scatter": model.scatter[TEETH],
        "summaryWeight": model.summary.weight,
        "summaryBias": model.summary.bias,
        "inputWeight": memory["weight_ih_l0"],
        "inputBias": memory["bias_ih_l0"],
        "stateWeight": memory["weight_hh_l0"],
        "stateBias": memory["bias_hh_l0"],
        "contextWeight": model.context.weight,
        "pitchedWeight": model.pitched.weight,
        "lastWeight": model.last.weight,
        "lastBias": model.last_bias.flatten(1).T,
        "outWeight": model.out.weight,
        "outBias": model.out.bias,
    }


def scale_of(tensor: Tensor) -> float:
    return float(tensor.abs().max()) / 32767


def stored(tensor: Tensor) -> dict[str, object]:
    values, scale = tensor.detach().double().numpy(), scale_of(tensor)
    integers = np.round(values / scale).astype("<i2")
    return {"shape": values.shape, "scale": scale, "data": base64.b64encode(integers.tobytes()).decode()}


def vector_sound() -> Samples:
    """A voice with vibrato that joins a panned tone in noise. The app's test makes the same sound."""
    length = (VECTOR_FRAMES + 1) * HOP
    seed, noise = 1, np.empty(2 * length)
    for index in range(len(noise)):
        seed = seed * 16807 % 2147483647
        noise[index] = seed / 2147483647 - 0.5
    turn = 2 * np.pi * np.arange(length) / RATE
    phase = 220 * turn + 1.5 * np.sin(5.5 * turn)
    voice = sum(0.2 * np.sin(h * phase) / h for h in range(1, 13)) * (np.arange(length) >= RATE / 4)
    tone = np.sin(330 * turn)
    return np.stack([voice + 0.1 * tone + 0.05 * noise[::2], 0.08 * tone + 0.03 * noise[1::2]])


@torch.no_grad()
def export(model: VoiceModel, lean: float, folder: Path) -> None:
    """Rounds the model as it is stored, so that the vector is of the very weights that the app has."""
    for tensor in model.parameters():
        tensor.copy_((tensor / scale_of(tensor)).round() * scale_of(tensor))
    weights = {
        "lean": lean,
        "edges": EDGES,
        "teeth": [row.nonzero().flatten().tolist() for row in TEETH],
        "tensors": {name: stored(tensor) for name, tensor in sorted(tensors_of(model).items())},
    }
    logits = model(cues(spectrogram(vector_sound()))[:, None])[:, 0, CHECKED_FRAMES]
    mid, side = logits.double().round(decimals=4).tolist()
    vector = {"rate": RATE, "frames": VECTOR_FRAMES, "checked": CHECKED_FRAMES, "mid": mid, "side": side}
    for name, content in (("weights", weights), ("vector", vector)):
        (folder / f"{name}.generated.json").write_text(json.dumps(content, separators=(",", ":")) + "\n")
