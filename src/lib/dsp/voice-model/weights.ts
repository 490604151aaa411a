/** The model's tensors, laid out as its layers read them. */
import { packed } from '@/lib/dsp/voice-model/lanes';
import { FINE_BANDS, type Layer, PITCHES } from '@/lib/dsp/voice-model/layers.generated';
import { tensor, weightsFile } from '@/lib/dsp/voice-model/tensors';
import type { Job } from '@/lib/job';

/** A layer's parts for the first half of its inputs and for the second. Their outputs add up to its own. */
type Halves = [Layer, Layer];

export type Weights = Record<(typeof LAYERS)[number] | 'gather', Layer> & {
  summary: Halves;
  scatter: Halves;
  lean: number;
  track: Float64Array;
  prior: Float64Array;
  offset: Float64Array;
};

const LAYERS = ['local', 'evidence', 'input', 'state', 'context', 'pitched', 'last', 'out'] as const;

/** Most chances of a pitch are small, so they are raised by this before they are rounded as inputs. */
export const CHANCE_SCALE = 8;

/** A bias with a row for each band is packed as one long row. */
async function layer(
  matrix: Float64Array,
  outputs: number,
  bias: Float64Array | null,
  job: Job,
): Promise<Layer> {
  const inputs = matrix.length / outputs;
  const rows: Float64Array[] = [];
  for (let output = 0; output < outputs; output += 2) {
    rows.push(packed(matrix.subarray(output * inputs), inputs, 1, inputs));
  }
  await job.checkpoint();
  const values = bias ?? new Float64Array(outputs);
  return { rows, bias: packed(values, values.length / 2, 2, 1) };
}

function halves({ rows, bias }: Layer): Halves {
  const middle = rows[0].length / 2;
  return [
    { rows, bias },
    { rows: rows.map((row) => row.subarray(middle)), bias: new Float64Array(bias.length) },
  ];
}

async function storedLayer(name: string, job: Job): Promise<Layer> {
  const { tensors } = weightsFile();
  const bias = `${name}Bias` in tensors ? tensor(`${name}Bias`) : null;
  await job.checkpoint();
  return layer(tensor(`${name}Weight`), tensors[`${name}Weight`].shape[0], bias, job);
}

/** The pitch combs as whole matrices. The layers read only where the teeth are. */
function combs(): { gather: Float64Array; scatter: Float64Array } {
  const [gathered, scattered] = ['gather', 'scatter'].map(tensor);
  const gather = new Float64Array(PITCHES * FINE_BANDS);
  const scatter = new Float64Array(FINE_BANDS * PITCHES);
  let tooth = 0;
  weightsFile().teeth.forEach((bands, pitch) => {
    for (const band of bands) {
      gather[pitch * FINE_BANDS + band] = gathered[tooth];
      scatter[band * PITCHES + pitch] = scattered[tooth++] / CHANCE_SCALE;
    }
  });
  return { gather, scatter };
}

let loaded: Weights | undefined;

/** Unpacks them on first need, and keeps them. */
export async function loadWeights(job: Job): Promise<Weights> {
  if (loaded) return loaded;
  const layers = {} as Record<(typeof LAYERS)[number], Layer>;
  for (const name of LAYERS) layers[name] = await storedLayer(name, job);
  const { gather, scatter } = combs();
  return (loaded = {
    ...layers,
    gather: await layer(gather, PITCHES, null, job),
    scatter: halves(await layer(scatter, FINE_BANDS, null, job)),
    summary: halves(await storedLayer('summary', job)),
    lean: weightsFile().lean,
    track: tensor('track'),
    prior: tensor('prior'),
    offset: tensor('offset'),
  });
}
