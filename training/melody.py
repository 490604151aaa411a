"""Pitch curves as singers make them, in semitones, with a value for each frame."""

import numpy as np
from scipy import ndimage

from training.sound import Random, Samples

FRAME_SECONDS = 0.005
SCALE = np.array([note for note in range(-24, 120) if note % 12 in (0, 2, 4, 5, 7, 9, 11)])
STEPS = (-3, -2, -1, -1, -1, 0, 0, 0, 0, 1, 1, 1, 2, 3)


def wander(frames: int, seconds: float, random: Random) -> Samples:
    """Noise of unit size that changes over about that long."""
    width = seconds / FRAME_SECONDS
    smooth: Samples = ndimage.gaussian_filter1d(random.normal(size=frames), width) * np.sqrt(3.54 * width)
    return smooth


def melody(frames: int, starts: Samples, centre: float, reach: float, random: Random) -> Samples:
    """Notes of C major within `reach` of `centre`, with scoops, glides, vibrato and drift."""
    notes = SCALE[np.abs(SCALE - centre) <= reach]
    degree, degrees = int(random.integers(len(notes))), []
    for step in random.choice(STEPS, len(starts) + 1):
        degree = int(np.clip(degree + step, 0, len(notes) - 1))
        degrees.append(degree)
    frame = np.arange(frames)
    note = np.searchsorted(starts, frame, "right")
    age = (frame - np.append(0, starts)[note]) * FRAME_SECONDS
    left = (np.append(starts, frames)[note] - frame) * FRAME_SECONDS

    looseness = random.uniform(0.25, 1.3)
    each = len(degrees)
    pitch = (notes[degrees] + looseness * random.normal(0, 0.18, each))[note]
    scoop = random.exponential(1.5, each) * (random.random(each) < 0.5)
    fall = random.exponential(1.5, each) * (random.random(each) < 0.3)
    pitch -= looseness * scoop[note] * np.exp(-age / random.uniform(0.03, 0.1))
    pitch -= looseness * fall[note] * np.exp(-left / 0.06)
    pitch = ndimage.gaussian_filter1d(pitch, random.uniform(0.008, 0.035) / FRAME_SECONDS)

    speed = random.uniform(4.6, 6.6) * (1 + 0.06 * wander(frames, 0.2, random))
    swell = ndimage.gaussian_filter1d(np.clip((age - random.uniform(0, 0.35)) / 0.3, 0, 1), 6)
    depth = random.choice([0, 0.15, 0.3, 0.5, 0.8], p=[0.25, 0.25, 0.25, 0.15, 0.1])
    pitch += depth * swell * np.sin(2 * np.pi * np.cumsum(speed) * FRAME_SECONDS)
    sung: Samples = pitch + looseness * (
        0.15 * wander(frames, 0.08, random) + 0.07 * wander(frames, 0.015, random)
    )
    return sung
