"""Turns each part's files into clips that are cheap to mix, and keeps them in the cache."""

import hashlib
from collections.abc import Iterable, Iterator
from concurrent.futures import ProcessPoolExecutor
from dataclasses import dataclass
from itertools import groupby, repeat
from pathlib import Path

import numpy as np
from numpy.typing import NDArray

from training.singing import bend, resing
from training.sound import RATE, Random, Samples, chroma, decode, render, unit, without_rests, without_rumble
from training.sources import VOICE_KINDS, Part, files_of, read_parts

BAND_SECONDS = 100
LINE_SECONDS, TAKE_SECONDS = 1.5, 15
SHORTEST_SECONDS = 6


@dataclass(frozen=True)
class Clip:
    sound: NDArray[np.int16]
    chroma: Samples


@dataclass(frozen=True)
class Shelf:
    part: Part
    clips: list[Clip]


@dataclass(frozen=True)
class Material:
    voices: list[Shelf]
    bands: list[Shelf]


def strung(sounds: Iterable[Samples], seconds: float) -> Iterator[Samples]:
    """Joins sounds until they last that long."""
    string: list[Samples] = []
    for sound in sounds:
        string.append(sound)
        if sum(map(len, string)) > seconds * RATE:
            yield np.concatenate(string)
            string = []


def trimmed(voice: Samples) -> Samples:
    voice = unit(without_rests(voice, 0.02))
    edge = np.minimum(np.arange(len(voice)) / 200, 1)
    return voice * edge * edge[::-1]


def takes(lines: Iterable[Samples | None], random: Random) -> Iterator[Samples]:
    """Strings lines together, most with a breath after them."""

    def with_breath(line: Samples) -> Samples:
        rest = random.exponential(0.5) * (random.random() < 0.8)
        return np.pad(trimmed(line) * random.uniform(0.7, 1), (0, int(rest * RATE)))

    return (take[None] for take in strung((with_breath(x) for x in lines if x is not None), TAKE_SECONDS))


def summed(stems: Iterable[Path]) -> Samples:
    sounds = [decode(stem, 240) for stem in stems]
    total = np.zeros((2, max(sound.shape[1] for sound in sounds)), np.float32)
    for sound in sounds:
        total[:, : sound.shape[1]] += sound
    return total


def sounds_of(part: Part, files: list[Path], font: Path, random: Random) -> Iterable[Samples]:
    spoken = strung((trimmed(without_rumble(decode(file, 7)[0], 60)) for file in files), LINE_SECONDS)
    match part.kind:
        case "singing" if not part.joined:
            return (without_rests(decode(file), 0.4) for file in files)
        case "singing" | "speech":
            return takes(spoken, random)
        case "bank":
            return takes(
                (
                    bend(voice, random) if random.random() < 0.7 else resing(voice, 0, 0.03, random)
                    for voice in spoken
                ),
                random,
            )
        case "sung speech":
            return takes(
                (resing(v, random.uniform(3, 14), random.uniform(0.04, 0.35), random) for v in spoken), random
            )
        case "stems":
            return (summed(stems) for _, stems in groupby(files, lambda file: file.parent))
        case "score":
            return (render(file, font, BAND_SECONDS) for file in files)
        case _:
            return (decode(file, BAND_SECONDS) for file in files)


def prepare(part: Part, files: list[Path], font: Path, target: Path) -> None:
    random = np.random.default_rng(list(part.name.encode()))
    drawn = [files[index] for index in sorted(random.permutation(len(files))[: part.most])]
    if part.joined:
        drawn = [drawn[index] for index in random.permutation(len(drawn))]
    sounds = (without_rests(sound, 1) for sound in sounds_of(part, drawn, font, random))
    clips = [
        (sound / np.abs(sound).max() * 32000).astype(np.int16)
        for sound in sounds
        if sound.shape[1] > SHORTEST_SECONDS * RATE
    ]
    store(clips, target)


def store(clips: list[NDArray[np.int16]], target: Path) -> None:
    """The sound is one array, which is mapped and not read. Its index is written last."""
    np.save(target.with_suffix(".npy"), np.concatenate(clips, 1))
    chromas = [chroma(clip[0].astype(np.float32)) for clip in clips]
    np.savez(target, ends=np.cumsum([clip.shape[1] for clip in clips]), chromas=chromas)


def shelf_file(part: Part, cache: Path) -> Path:
    recipe = repr({**vars(part), "weight": None}).encode()
    return cache / "shelves" / f"{part.name}-{hashlib.sha256(recipe).hexdigest()[:8]}.npz"


def load_shelf(part: Part, cache: Path) -> Shelf:
    index = np.load(shelf_file(part, cache))
    sound = np.asarray(np.load(shelf_file(part, cache).with_suffix(".npy"), mmap_mode="r"))
    return Shelf(part, list(map(Clip, np.split(sound, index["ends"][:-1], 1), index["chromas"])))


def load_material(cache: Path) -> tuple[Material, Material]:
    """For training, and for validation."""
    (cache / "shelves").mkdir(parents=True, exist_ok=True)
    parts = [part for part in read_parts() if part.kind != "sound font"]
    font = next(files_of(part, cache)[0] for part in read_parts() if part.kind == "sound font")
    missing = [part for part in parts if not shelf_file(part, cache).exists()]
    files = [files_of(part, cache) for part in missing]
    with ProcessPoolExecutor(2) as pool:
        list(pool.map(prepare, missing, files, repeat(font), [shelf_file(part, cache) for part in missing]))

    def sorted_out(shelves: list[Shelf]) -> Material:
        return Material(
            [shelf for shelf in shelves if shelf.part.kind in VOICE_KINDS],
            [shelf for shelf in shelves if shelf.part.kind not in VOICE_KINDS],
        )

    shelves = [load_shelf(part, cache) for part in parts]
    trained = [shelf for shelf in shelves if shelf.part.weight]
    return sorted_out(trained), sorted_out([shelf for shelf in shelves if not shelf.part.weight])
