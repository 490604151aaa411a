"""Scores a model on singers and bands that it was not trained on."""

from dataclasses import dataclass

import numpy as np
import torch
from torch import Tensor

from training.material import Material
from training.model import VoiceModel
from training.songs import Song, mastered, placed, song_of, stems
from training.sound import decibels
from training.spectra import BAND_HERTZ

SONGS, FRAMES = 64, 512
PANS = {"centred": 0, "panned by 6 dB": 1 / 3, "on one side": 1}
UNPROTECTED = (1 - 1 / (1 + (BAND_HERTZ / 150) ** 4)) / (1 + (BAND_HERTZ / 8000) ** 4)
"""What the app's default settings let the model take."""
WANTED_VOICE_DOWN = 13
"""In dB. Records are harder than these mixes, and voice that stays is what a singer minds most."""


@dataclass(frozen=True)
class Score:
    """Means over songs, in dB."""

    sdr: float
    voice_down: float

    def __str__(self) -> str:
        return f"SDR {self.sdr:.2f}, voice down {self.voice_down:.2f}"


def validation_songs(material: Material) -> dict[str, list[Song]]:
    """The same songs with the voice in each place, and others where it has next to no reverberation."""
    random = np.random.default_rng(0)

    def mixed(is_dry: bool) -> tuple[Tensor, Tensor]:
        return mastered(*stems(material, FRAMES, 0, is_dry, random), decibels(random.normal(-2, 2)), random)

    songs: dict[str, list[Song]] = {place: [] for place in PANS}
    for _ in range(SONGS):
        voice, band = mixed(is_dry=False)
        for place, pan in PANS.items():
            songs[place].append(song_of(placed(voice, pan), band))
    return {**songs, "centred and dry": [song_of(*mixed(is_dry=True)) for _ in range(SONGS)]}


def faults(shares: Tensor, powers: Tensor) -> tuple[Tensor, Tensor]:
    """For each song, the mean power of a frame's whole error, and of the voice that is left."""
    mix, shared, voice = powers
    error = shares * (shares * mix - 2 * shared) + voice
    left = (1 - shares).square() * voice
    return error.sum((0, 3)).mean(1), left.sum((0, 3)).mean(1)


class Hearing:
    """A model's logits for some songs, which can be scored at any lean."""

    @torch.no_grad()
    def __init__(self, model: VoiceModel, songs: list[Song]) -> None:
        self.logits = torch.cat([model(song.cues[:, None].float()) for song in songs], 1)
        self.powers = torch.stack([song.powers for song in songs], 2).float()

    def score(self, lean: float) -> Score:
        error, left = faults((self.logits + lean).sigmoid() * UNPROTECTED, self.powers)
        voice = self.powers[2].sum((0, 3)).mean(1)
        return Score(float(-10 * error.log10().mean()), float(10 * (voice / left).log10().mean()))

    def least_lean(self) -> float:
        """That takes the voice down by `WANTED_VOICE_DOWN`."""
        low, high = -2.0, 4.0
        while high - low > 0.02:
            middle = (low + high) / 2
            low, high = (middle, high) if self.score(middle).voice_down < WANTED_VOICE_DOWN else (low, middle)
        return round(high, 2)


def report(model: VoiceModel, songs: dict[str, list[Song]]) -> tuple[float, str]:
    """The lean to use, and the scores with it."""
    hearings = {place: Hearing(model, songs[place]) for place in songs}
    lean = hearings["centred"].least_lean()
    scores = (f"{place}: {hearing.score(lean)}" for place, hearing in hearings.items())
    return lean, f"lean {lean}; " + "; ".join(scores)
