"""Mixes a voice and a band at random."""

import math
from dataclasses import dataclass

import numpy as np
import torch
from torch import Tensor

from training.cues import cues
from training.material import Clip, Material, Shelf
from training.sound import RATE, Random, Samples, decibels, read_at, unit
from training.spectra import HOP, inner, pooled, spectrogram
from training.studio import (
    BAND_ON_RECORDS,
    VOICE_ON_RECORDS,
    equalised,
    panned,
    produced_band,
    produced_voice,
)


@dataclass(frozen=True)
class Song:
    cues: Tensor
    powers: Tensor
    """(3, M and S, frames, bands): the mix, the mix times the voice, and the voice. A frame of band is 1."""


def draw(shelves: list[Shelf], random: Random) -> Clip:
    """A shelf by its weight, or by its number of clips if it has none; then a clip by its length."""
    weights = np.array([shelf.part.weight or len(shelf.clips) for shelf in shelves])
    shelf = shelves[random.choice(len(shelves), p=weights / weights.sum())]
    lengths = np.sqrt([clip.sound.shape[1] for clip in shelf.clips])
    return shelf.clips[random.choice(len(lengths), p=lengths / lengths.sum())]


def excerpt(clip: Clip, length: int, rise: float, random: Random) -> Samples:
    """Played `rise` semitones higher and faster."""
    speed = 2 ** (rise / 12)
    span = int(length * speed) + 2
    start = random.integers(max(clip.sound.shape[1] - span, 1))
    return read_at(np.array(clip.sound[:, start : start + span]), np.arange(length) * speed)


def in_key(clip: Clip, key: Samples, random: Random) -> int:
    """The rise that puts the clip most nearly in that key, so that harmonics collide as in a real song."""
    rises = random.choice(np.arange(-3, 4), 4, replace=False)
    return int(max(rises, key=lambda rise: np.roll(clip.chroma, rise) @ key))


def stems(
    material: Material, frames: int, most_rise: int, is_dry: bool, random: Random
) -> tuple[Samples, Samples]:
    """A centred voice and its band."""
    length, tuning = (frames + 1) * HOP, random.uniform(-0.5, 0.5)
    singer, rise = draw(material.voices, random), int(random.integers(-most_rise, most_rise + 1))
    key = np.roll(singer.chroma, rise)
    dry = excerpt(singer, length, rise + tuning, random)
    if random.random() < 0.3:
        start, rest = random.integers(-RATE, length), int(random.uniform(1, 3.5) * RATE)
        dry *= np.interp(np.arange(length) - start, [0, 900, rest, rest + 400], [1, 0, 0, 1])

    def layer() -> Samples:
        clip = draw(material.bands, random)
        return unit(excerpt(clip, length, in_key(clip, key, random) + tuning, random))

    band = layer()
    if random.random() < 0.35:
        second = layer()
        if random.random() < 0.5:
            second = unit(panned(second[0], float(random.choice([0, random.uniform(-1, 1), 1]))))
        band += second * random.uniform(0.3, 0.9)
    return produced_voice(dry, is_dry, random), band if is_dry else produced_band(band, random)


def placed(voice: Tensor, pan: float) -> Tensor:
    """Keeps its level. At a pan of 1, all of the voice is on one side, as on a karaoke disc."""
    moved = torch.stack([voice[0], voice[0] * pan]) if abs(pan) == 1 else voice + pan * voice.flip(0)
    return moved / math.hypot(1, pan)


def energy(spectra: Tensor) -> Tensor:
    return inner(spectra, spectra).sum() + 1e-9


def mastered(voice: Samples, band: Samples, level: float, random: Random) -> tuple[Tensor, Tensor]:
    """Spectrograms with the tone of a record. The voice is `level` times as loud as the band."""
    sung = equalised(spectrogram(voice), VOICE_ON_RECORDS, random)
    played = equalised(spectrogram(band), BAND_ON_RECORDS, random)
    frames = played.shape[1]
    return sung * (level * (frames / energy(sung)).sqrt()), played * (frames / energy(played)).sqrt()


def song_of(voice: Tensor, band: Tensor) -> Song:
    mix = voice + band
    powers = torch.stack([pooled(inner(*pair)) for pair in ((mix, mix), (mix, voice), (voice, voice))])
    return Song(cues(mix).half(), powers.half())


def training_song(material: Material, frames: int, dry_share: float, random: Random) -> Song:
    is_dry = dry_share > 0 and random.random() < dry_share
    level = decibels(random.normal(-2, 3.5)) * (random.random() > 0.04)
    voice, band = mastered(*stems(material, frames, 3, is_dry, random), level, random)
    pan = random.choice([random.normal(0, 0.03), random.uniform(0.1, 0.6), 1], p=[0.65, 0.24, 0.11])
    voice = placed(voice, float(pan * random.choice([-1, 1])))
    if random.random() < 0.05:
        top = random.integers(180, 420)
        voice[..., top:], band[..., top:] = 0, 0
    return song_of(voice, band)
