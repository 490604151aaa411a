"""What a studio does to a voice and to a band."""

import numpy as np
import torch
from scipy import ndimage, signal
from torch import Tensor

from training.sound import RATE, Random, Samples, decibels, read_at, rms, unit, without_rumble
from training.spectra import BIN_HERTZ, BINS, inner

OCTAVES = np.array([50, 100, 200, 400, 800, 1600, 3200, 6400, 11000])
VOICE_ON_RECORDS = np.array([-40, -20, -3, 0, -3, -10, -16, -25, -30])
BAND_ON_RECORDS = np.array([0, 0, -7, -12, -17, -22, -26, -34, -40])
"""Rough levels of a bin at each of `OCTAVES`, in dB."""

HERTZ = np.maximum(np.arange(BINS) * BIN_HERTZ, 10)
SLOPES = np.stack([np.interp(np.log(HERTZ), np.log(OCTAVES), row) for row in np.eye(len(OCTAVES))])


def compressed(sound: Samples, random: Random) -> Samples:
    level = np.sqrt(np.abs(ndimage.uniform_filter1d(np.square(sound[0]), 900)) + 0.02)
    even = unit(sound * level ** -random.uniform(0, 0.7))
    drive = random.uniform(0.2, 0.9)
    return unit(np.tanh(drive * even)) if random.random() < 0.25 else even


def reverberation(mid: Samples, level: float, random: Random) -> Samples:
    """A stereo tail that darkens as it fades, sometimes with echoes."""
    length = int(1.6 * RATE)
    seconds = np.arange(length, dtype=np.float32) / RATE
    noise = random.standard_normal((2, length), np.float32)
    decay = 7 / random.uniform(0.4, 2.6)
    dark = signal.lfilter([0.4], [1, -0.6], noise).astype(np.float32)
    tail = (dark + 0.5 * noise * np.exp(-decay * seconds)) * np.exp(-decay * seconds)
    tail[:, : int(random.uniform(0.005, 0.06) * RATE)] = 0
    tail[1] *= random.uniform(0.5, 1)
    tail *= level / np.linalg.norm(tail)
    if random.random() < 0.3:
        gap, size = int(random.uniform(0.08, 0.45) * RATE), random.uniform(0.05, 0.25)
        for repeat in (1, 2, 3):
            tail[:, gap * repeat] += size * 0.45 ** (repeat - 1) * np.array([1, random.choice([-1, 0, 1])])
    wet: Samples = signal.fftconvolve(mid[None].astype(np.float32), tail, axes=1)[:, : len(mid)]
    return wet


def double(mid: Samples, random: Random) -> Samples:
    """Another take of the same line, a little late and out of tune, or a harmony."""
    now = np.arange(len(mid))
    knots = np.arange(0, len(mid) + 6000, 6000)
    late = np.interp(
        now, knots, random.uniform(300, 800) + random.normal(0, random.uniform(10, 60), len(knots))
    )
    if random.random() < 0.7:
        return read_at(mid, now - late)
    grain, rise = 1400, 2 ** (random.choice([-5, -4, -3, 3, 4, 7]) / 12) - 1
    phases = [(now / grain * abs(rise) + start) % 1 for start in (0, 0.5)]
    grains = [
        read_at(mid, now - late + np.sign(rise) * grain * (p - 0.5)) * np.sin(np.pi * p) for p in phases
    ]
    harmony: Samples = (grains[0] + grains[1]).astype(np.float32)
    return harmony


def panned(mono: Samples, pan: float) -> Samples:
    """`pan` is S over M: 1 is the left side only."""
    return np.stack([mono, mono * pan])


def produced_voice(dry: Samples, stays_dry: bool, random: Random) -> Samples:
    """A centred voice with its doubles and its room. One that is stereo has most of that already."""
    dry = compressed(unit(without_rumble(dry, random.uniform(70, 200))), random)
    voice = dry if len(dry) == 2 else panned(dry[0], 0)
    if stays_dry:
        return panned(dry[0], 0) + reverberation(dry[0], decibels(random.uniform(-70, -22)), random)
    if random.random() < 0.4:
        level, spread = random.uniform(0.15, 0.6), random.uniform(0, 1) ** 0.5
        for side in (1, -1)[: random.choice([1, 2], p=[0.3, 0.7])]:
            voice = voice + panned(double(dry[0], random), side * spread) * level
    return voice + reverberation(voice[0], decibels(random.uniform(-22, -5) - 6 * (len(dry) - 1)), random)


def produced_band(band: Samples, random: Random) -> Samples:
    """Moves the band's width part of the way to a record's."""
    band = unit(band)
    if rms(band[1]) < 0.05 or random.random() < 0.15:
        band = band + reverberation(band[0], decibels(random.uniform(-22, -8)), random)
    wanted = decibels(random.normal(-9, 4)) * rms(band[0])
    band[1] *= min(4, (wanted / (rms(band[1]) + 1e-6)) ** random.uniform(0.2, 1))
    return band


def equalised(spectra: Tensor, on_records: Samples, random: Random) -> Tensor:
    """Moves the tone part of the way to a record's, and then colours it at random."""
    power = inner(spectra, spectra).sum((0, 1)).numpy()
    own = 10 * np.log10(SLOPES @ power / SLOPES.sum(1) + 1e-12)
    change = on_records - own
    change = np.clip(change - np.median(change[2:7]), -15, 12) * random.uniform(0.3, 1)
    curve = (change + random.normal(0, 2.5, len(OCTAVES))) @ SLOPES
    return spectra * torch.from_numpy(10 ** (curve / 20)).float()
