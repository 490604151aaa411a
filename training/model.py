"""The network. src/lib/dsp/voice-model/testing/plain-model.ts is its twin.

Values that each band has are (units, songs, frames, bands), so that a layer is one wide matrix product.
"""

import torch
from torch import Tensor, nn
from torch.nn import functional

from training.cues import CUES, box, fading, shifted
from training.spectra import BANDS, BIN_HERTZ, EDGES, FINE_BANDS

LOCAL, EVIDENCE, NEAR, LAST, MEMORY = 12, 4, 7, 12, 64
PITCHES, LOWEST_HERTZ, PITCHES_AN_OCTAVE = 160, 88, 46
PITCHED = LOCAL + 4
SUMMARY_GROUPS, CONTEXT_GROUPS = 16, 8
TOOTH_BINS = 1.4


def harmonic_combs() -> Tensor:
    """For each pitch, how near each fine band is to one of its harmonics, from 0 to 1."""
    pitches = LOWEST_HERTZ / BIN_HERTZ * 2 ** (torch.arange(PITCHES).double()[:, None] / PITCHES_AN_OCTAVE)
    bins = torch.tensor(EDGES[:FINE_BANDS])
    distance = (bins - (bins / pitches).round().clamp(min=1) * pitches).abs()
    combs: Tensor = (1 - distance / TOOTH_BINS).clamp(min=0).float()
    return combs


COMBS = harmonic_combs()
TEETH = COMBS > 0


def in_each_band(weight: Tensor, values: Tensor) -> Tensor:
    return (weight @ values.flatten(1)).view(-1, *values.shape[1:])


class VoiceModel(nn.Module):
    def __init__(self) -> None:
        super().__init__()
        self.local = nn.Linear(CUES, LOCAL, bias=False)
        self.local_bias = nn.Parameter(torch.full((LOCAL, 1, 1, BANDS), 0.1))
        self.evidence = nn.Linear(LOCAL, EVIDENCE, bias=False)

        size = COMBS.sum(1, keepdim=True).sqrt()
        self.gather = nn.Parameter(COMBS / size)
        self.offset = nn.Parameter(-(COMBS / size).mean(1))
        self.track = nn.Parameter(torch.zeros(3, 7))
        self.prior = nn.Parameter(torch.full((PITCHES,), -4.0))
        self.scatter = nn.Parameter(2 * COMBS)

        self.summary = nn.Linear(SUMMARY_GROUPS * LOCAL + PITCHED, MEMORY)
        self.memory = nn.GRU(MEMORY, MEMORY, batch_first=True)
        self.context = nn.Linear(MEMORY, CONTEXT_GROUPS * LAST, bias=False)
        self.pitched = nn.Linear(PITCHED, LAST, bias=False)
        self.last = nn.Linear(LOCAL + NEAR, LAST, bias=False)
        self.last_bias = nn.Parameter(torch.full((LAST, 1, 1, BANDS), 0.1))
        self.out = nn.Linear(LAST, 2)
        self.start_as_pitch_tracker()

    @torch.no_grad()
    def start_as_pitch_tracker(self) -> None:
        """The first unit hears centred peaks, and is the evidence of a pitch."""
        self.local.weight[0] = 0
        self.local.weight[0, :4] = torch.tensor([0.3, -0.3, 0, 0.7])
        self.evidence.weight[0] = 0
        self.evidence.weight[0, 0] = 1
        self.track[:, 3] = torch.tensor([0.3, 0.8, 0.3])

    def chances(self, evidence: Tensor) -> Tensor:
        """Of each pitch. What they leave of 1 is the chance of no voice."""
        fits = evidence[..., :FINE_BANDS] @ (self.gather * TEETH + self.offset[:, None]).T
        reach = torch.arange(PITCHES)[:, None] - torch.arange(PITCHES) + 3
        taps = self.track[:, reach.clamp(0, 6)] * ((reach >= 0) & (reach <= 6))
        salience = self.prior + sum(shifted(fits, step - 1) @ taps[step] for step in range(3))
        return functional.pad(salience, (0, 1)).softmax(-1)[..., :-1]

    def hear(self, cues: Tensor) -> tuple[Tensor, Tensor, Tensor]:
        """Each band's part of the last layer, and each frame's summary and account of its pitch."""
        local = (in_each_band(self.local.weight, cues) + self.local_bias).relu()
        of_pitch, in_time, in_frequency, lasting = in_each_band(self.evidence.weight, local)
        chances = self.chances(of_pitch)
        comb = functional.pad(chances @ (self.scatter * TEETH), (0, BANDS - FINE_BANDS))
        height = torch.arange(PITCHES) / PITCHES
        sureness = torch.stack(
            [chances, 2 * chances * chances, 2 * chances * shifted(chances, -1), 2 * chances * height]
        )
        pitched = torch.cat([(local * comb).sum(-1) / 8, sureness.sum(-1)]).permute(1, 2, 0)
        groups = torch.unflatten(local, -1, (SUMMARY_GROUPS, -1)).mean(-1).permute(1, 2, 3, 0).flatten(2)
        near = [
            comb,
            shifted(in_time, -1),
            shifted(in_time, 1),
            in_frequency @ box(3),
            in_frequency @ box(15),
            0.15 * fading(cues.shape[2], 0.85) @ lasting,
            (shifted(lasting, 2) + shifted(lasting, 3)) / 2,
        ]
        own = in_each_band(self.last.weight, torch.cat([local, torch.stack(near)]))
        return own, torch.cat([groups, pitched], -1), pitched

    def forward(self, cues: Tensor) -> Tensor:
        """An even number of frames to the logits of M and of S."""
        own, summary, pitched = self.hear(cues)
        states = self.memory(self.summary(torch.unflatten(summary, 1, (-1, 2)).mean(2)).relu())[0]
        ahead = torch.cat([states[:, 1:], states[:, -1:]], 1)
        context = self.context(ahead).repeat_interleave(2, 1).unflatten(-1, (CONTEXT_GROUPS, LAST))
        shared = (context + self.pitched(pitched)[:, :, None]).permute(3, 0, 1, 2).contiguous()
        last = torch.unflatten(own + self.last_bias, -1, (CONTEXT_GROUPS, -1)) + shared[..., None]
        return in_each_band(self.out.weight, last.relu().flatten(-2)) + self.out.bias[:, None, None, None]
