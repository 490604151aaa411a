/**
 * The source of `layers.generated.ts`: the voice model's matrix products, unrolled so that sums, and the
 * weights that all bands share, stay in locals. It depends on the shapes of the weights, not on their values.
 * `voice-model/lanes.ts` explains how one sum holds two outputs.
 */
import { HIGH_LANE, HIGH_STEP, INPUT_STEP, rounderTo } from '@/lib/dsp/voice-model/lanes';
import { weightsFile } from '@/lib/dsp/voice-model/tensors';

const { edges, teeth, tensors } = weightsFile();
const BANDS = edges.length - 1;
const FINE_BANDS = Math.max(...teeth.flat()) + 1;
const [LOCAL, CUES] = tensors.localWeight.shape;
const [EVIDENCE] = tensors.evidenceWeight.shape;
const [MEMORY, SUMMARY] = tensors.summaryWeight.shape;
const [CONTEXT] = tensors.contextWeight.shape;
const [LAST, PITCHED] = tensors.pitchedWeight.shape;
const NEAR = tensors.lastWeight.shape[1] - LOCAL;
/** What `pitched` takes of the comb's sums. */
const COMB_SCALE = 1 / 8;

const each = (count: number, text: (index: number) => string): string[] =>
  Array.from({ length: count }, (_, index) => text(index));
const list = (count: number, text: (index: number) => string): string => each(count, text).join(', ');
const line = (count: number, text: (index: number) => string): string => each(count, text).join(' ');
const indented = (lines: string[]): string[] => lines.map((line) => `  ${line}`);
const block = (head: string, lines: string[]): string[] => [`${head} {`, ...indented(lines), '}'];

/** Hermes gives up sharing registers in a caller that a kernel has been inlined into, so each forbids it. */
function kernel(comment: string, head: string, lines: string[]): string {
  return [
    `/** ${comment} */`,
    '// prettier-ignore',
    ...block(`export function ${head}: void`, ["'noinline';", ...lines]),
    '',
  ].join('\n');
}

const [INPUT_ROUNDER, HIGH_ROUNDER] = [INPUT_STEP, HIGH_STEP].map(rounderTo);
const rounded = (value: string): string => `${value} + ${INPUT_ROUNDER} - ${INPUT_ROUNDER}`;

/** Splits a sum, and hands `take` the expression of each of its two outputs. */
function split(sum: string, take: (value: string, lane: number) => string): string {
  return `high = ${sum} + ${HIGH_ROUNDER} - ${HIGH_ROUNDER}; ${take(`${sum} - high`, 0)} ${take(`high * ${1 / HIGH_LANE}`, 1)}`;
}

/** Splits the sums `{name}0`, `{name}1` and so on. */
function unpack(name: string, outputs: number, take: (value: string, output: number) => string): string[] {
  return each(outputs / 2, (pair) => split(`${name}${pair}`, (value, lane) => take(value, 2 * pair + lane)));
}

/** Declares `{layer}{input}_{pair}` for each of a layer's weights. */
function weightsOf(layer: string, inputs: number, outputs: number): string[] {
  const weight = (input: number, pair: number): string => `${layer}${input}_${pair} = +row[${input}]`;
  return each(
    outputs / 2,
    (pair) => `row = ${layer}.rows[${pair}]; const ${list(inputs, (i) => weight(i, pair))};`,
  );
}

const LAYER_HEAD = 'input: Float32Array, output: Float32Array';
const inputsOf = (inputs: number[]): string =>
  `const ${inputs.map((i) => `x${i} = ${rounded(`+input[${i}]`)}`).join(', ')};`;
const distinct = (lists: number[][]): number[] => [...new Set(lists.flat())].sort((a, b) => a - b);
const product = (input: number): string => `x${input} * row[${input}]`;

/**
 * A function that needs more than Hermes's 256 quick registers runs at half the speed. Each input takes one,
 * and so may its index, which is why the two widest layers are run on half of their inputs at a time.
 */
function dense(inputs: number): string {
  return kernel(`A layer with ${inputs} inputs.`, `layerOf${inputs}({ rows, bias }: Layer, ${LAYER_HEAD})`, [
    inputsOf([...Array(inputs).keys()]),
    ...block('for (let pair = 0, at = -1, high = 0, pairs = +rows.length; pair < pairs; pair++)', [
      `const row = rows[pair], sum = +bias[pair] + ${each(inputs, product).join(' + ')};`,
      split('sum', (value) => `output[++at] = ${value};`),
    ]),
  ]);
}

/** `heard[o]` lists the inputs in which output `o` has a weight. */
function sparse(name: string, comment: string, heard: number[][], assign = '='): string {
  const sumOf = (pair: number): string => {
    const reached = distinct(heard.slice(2 * pair, 2 * pair + 2));
    const store = split('sum', (value, lane) => `output[${2 * pair + lane}] ${assign} ${value};`);
    return `row = rows[${pair}]; sum = ${reached.map(product).join(' + ') || '0'}; ${store}`;
  };
  return kernel(comment, `${name}({ rows }: Layer, ${LAYER_HEAD})`, [
    inputsOf(distinct(heard)),
    'let row: Float64Array, sum = 0, high = 0;',
    ...each(heard.length / 2, sumOf),
  ]);
}

function localLayer(): string {
  const groups = (SUMMARY - PITCHED) / LOCAL;
  const width = BANDS / groups;
  const products = (pair: number): string => each(CUES, (cue) => `x${cue} * first${cue}_${pair}`).join(' + ');
  const take = (value: string, unit: number): string =>
    `y = ${value}; if (y > 0) { y = ${rounded('y')}; local[at + ${unit}] = y; total${unit} += y; ` +
    `${line(EVIDENCE / 2, (pair) => `said${pair} += y * second${unit}_${pair};`)} }`;
  return kernel(
    "Each band's cues to its `local` values and its evidence. `summary` gets the values' means over groups of bands.",
    'localLayer(first: Layer, second: Layer, cues: Float32Array, local: Float32Array, evidence: Float32Array[], summary: Float32Array)',
    [
      'let row: Float64Array, high = 0, y = 0, cue = -1, pair = -1, mean = -1;',
      ...weightsOf('first', CUES, LOCAL),
      ...weightsOf('second', LOCAL, EVIDENCE),
      `const { bias } = first, ${list(EVIDENCE, (i) => `evidence${i} = evidence[${i}]`)};`,
      'local.fill(0);',
      ...block(`for (let band = 0, at = 0; band < ${BANDS};)`, [
        `let ${list(LOCAL, (unit) => `total${unit} = 0`)};`,
        ...block(`for (const end = band + ${width}; band < end; band++, at += ${LOCAL})`, [
          `const ${list(CUES, (cue) => `x${cue} = ${rounded('+cues[++cue]')}`)};`,
          ...each(LOCAL / 2, (pair) => `const sum${pair} = +bias[++pair] + ${products(pair)};`),
          `let ${list(EVIDENCE / 2, (pair) => `said${pair} = 0`)};`,
          ...unpack('sum', LOCAL, take),
          ...unpack('said', EVIDENCE, (value, i) => `evidence${i}[band] = ${value};`),
        ]),
        line(LOCAL, (unit) => `summary[++mean] = total${unit} / ${width};`),
      ]),
    ],
  );
}

function hearComb(): string {
  return kernel(
    'Sums the `local` values under the comb, into the start of `pitched`.',
    'hearComb(comb: Float32Array, local: Float32Array, pitched: Float32Array)',
    [
      `let ${list(LOCAL, (unit) => `sum${unit} = 0`)};`,
      ...block(`for (let band = 0, at = -1; band < ${FINE_BANDS}; band++)`, [
        'const x = +comb[band];',
        line(LOCAL, (unit) => `sum${unit} += x * local[++at];`),
      ]),
      line(LOCAL, (unit) => `pitched[${unit}] = sum${unit} * ${COMB_SCALE};`),
    ],
  );
}

function lastLayer(): string {
  const width = BANDS / (CONTEXT / LAST);
  const products = (pair: number): string =>
    each(LOCAL + NEAR, (i) => `x${i} * first${i}_${pair}`).join(' + ');
  const take = (value: string, unit: number): string =>
    `x = ${value} + shared${unit}; if (x > 0) logit0 += (${rounded('x')}) * second${unit}_0;`;
  return kernel(
    'All that is known of each band to its odds against a voice. `local` is rounded already.',
    'lastLayer(first: Layer, second: Layer, lean: number, local: Float32Array, near: Float32Array[], context: Float32Array, fromPitch: Float32Array, midOdds: Float32Array, sideOdds: Float32Array)',
    [
      'let row: Float64Array, high = 0, x = 0, at = -1, pair = -1, group = -1;',
      ...weightsOf('first', LOCAL + NEAR, LAST),
      ...weightsOf('second', LAST, 2),
      `const { bias } = first, { exp } = Math, outBias = +second.bias[0], against = -lean;`,
      `const ${list(NEAR, (i) => `near${i} = near[${i}]`)};`,
      ...block(`for (let band = 0; band < ${BANDS};)`, [
        `const ${list(LAST, (unit) => `shared${unit} = +context[++group] + +fromPitch[${unit}]`)};`,
        ...block(`for (const end = band + ${width}; band < end; band++)`, [
          `const ${list(LOCAL, (i) => `x${i} = +local[++at]`)};`,
          `const ${list(NEAR, (i) => `x${LOCAL + i} = ${rounded(`+near${i}[band]`)}`)};`,
          ...each(LAST / 2, (pair) => `const sum${pair} = +bias[++pair] + ${products(pair)};`),
          'let logit0 = outBias;',
          ...unpack('sum', LAST, take),
          ...unpack('logit', 2, (value, i) => `${i ? 'side' : 'mid'}Odds[band] = exp(against - (${value}));`),
        ]),
      ]),
    ],
  );
}

export function layersSource(): string {
  const [lowTeeth, highTeeth] = [teeth.slice(0, teeth.length / 2), teeth.slice(teeth.length / 2)];
  const pitchesOver = (combs: number[][]): number[][] =>
    Array.from({ length: FINE_BANDS }, (_, band) =>
      combs.flatMap((bands, pitch) => (bands.includes(band) ? [pitch] : [])),
    );
  const sizes = {
    BANDS,
    FINE_BANDS,
    CUES,
    LOCAL,
    PITCHES: teeth.length,
    PITCHED,
    SUMMARY,
    MEMORY,
    CONTEXT,
    LAST,
  };
  return [
    '// Written by scripts/voice-layers/layers.ts. Do not edit: run `npm run generate:voice-layers`.\n',
    '/** The weights and the bias of each two outputs. */',
    'export type Layer = { rows: Float64Array[]; bias: Float64Array };\n',
    ...Object.entries(sizes).map(([name, size]) => `export const ${name} = ${size};`),
    '\n/** Band `b` is the bins from `BAND_EDGES[b]` up to `BAND_EDGES[b + 1]`. */',
    '// prettier-ignore',
    `export const BAND_EDGES: readonly number[] = [${edges.join(', ')}];\n`,
    localLayer(),
    sparse('gatherLayer', "How much evidence lies under each pitch's comb.", teeth),
    sparse('scatterLow', "Spreads each low pitch's chance over its comb.", pitchesOver(lowTeeth)),
    sparse('scatterHigh', "Adds each high pitch's chance to its comb.", pitchesOver(highTeeth), '+='),
    hearComb(),
    ...[PITCHED, MEMORY, SUMMARY / 2].map(dense),
    lastLayer(),
  ].join('\n');
}
