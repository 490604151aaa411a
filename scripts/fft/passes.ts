/**
 * The source of `fft-passes.generated.ts`. A transform of 32 × `columns` real points takes two passes over a
 * table, one down the columns and one along the rows, so a value is stored only twice. Only 17 of the 32 rows
 * are needed: the others mirror them. The columns are done for two frames of both L + R and L − R at once, which
 * share their samples, window and turns. Masking and overlapping ride on the passes, and `pair-transform.ts` puts
 * them together.
 */
import { FINE_BINS } from '@/lib/dsp/spectrum';

import { type Complex, negated, Statements, sum, type Term, ZERO } from './butterflies';
import { conjugate, realInverse, realTransform, sumAndDifference } from './real';

const ROWS = 32;
const HALF = ROWS / 2;
/** The two frames of the sum, and those of the difference. */
const TABLES = [
  ['sum0', 'sum1'],
  ['difference0', 'difference1'],
];

const range = (count: number): number[] => Array.from({ length: count }, (_, index) => index);
const times = (term: Term, factor: string): Term => `${term} * ${factor}`;

function pass(comment: string, head: string, setUp: string, loop: string, body: Statements): string {
  body.dropUnread();
  const statements = body.lines.map((line) => `    ${line}`);
  const lines = [
    `/** ${comment} */`,
    '// prettier-ignore',
    `export function ${head}: void {`,
    `  'noinline';`,
    `  ${setUp}`,
  ];
  return [...lines, `  for (${loop}) {`, ...statements, '  }', '}\n'].join('\n');
}

const COLUMN_HEAD =
  'left: Float32Array, right: Float32Array, sums: Tables, differences: Tables, seeds: Float64Array';
const ROW_HEAD = '{ re: tableRe, im: tableIm }: Table, { re, im }: Spectrum';
const EACH_COLUMN = 'let column = 0; column < width; column++';
const EACH_ROW = `let row = 0; row <= ${HALF}; row++`;

const partsOf = (names: string[]): string =>
  names.map((name) => `{ re: ${name}Re, im: ${name}Im }`).join(', ');
const COLUMN_SET_UP = `const width = seeds.length / 4, [${partsOf(TABLES[0])}] = sums, [${partsOf(TABLES[1])}] = differences;`;

/**
 * Continues evenly spaced values of a sine wave from its first two. That takes a multiply and a subtract
 * for each, which on Hermes costs less than reading a table.
 */
function wave(body: Statements, count: number, start: string[], twiceCosStep: string): string[] {
  const values = [...start];
  while (values.length < count)
    values.push(...body.declare(`${twiceCosStep} * ${values.at(-1)} - ${values.at(-2)}`));
  return values;
}

/** The sine window at each row of the current column. */
function windowDown(body: Statements): string[] {
  const start = body.declare('+seeds[4 * column]', '+seeds[4 * column + 1]');
  return wave(body, ROWS, start, String(2 * Math.cos(Math.PI / ROWS)));
}

/** The turn that joins the two passes, at each row of the current column. */
function twiddlesDown(body: Statements): { cos: string; sin: string }[] {
  const [cos, sin] = body.declare('+seeds[4 * column + 2]', '+seeds[4 * column + 3]');
  const [twiceCos] = body.declare(`${cos} + ${cos}`);
  const sines = wave(body, HALF + 1, ['0', sin], twiceCos);
  return wave(body, HALF + 1, ['1', cos], twiceCos).map((value, row) => ({ cos: value, sin: sines[row] }));
}

/** Where each row of the current column lies. */
function cellsDown(body: Statements, count: number): string[] {
  const cells = body.declare('+column');
  while (cells.length < count) cells.push(...body.declare(`${cells.at(-1)} + width`));
  return cells;
}

function columnsForward(): string {
  const body = new Statements();
  body.lines.push('let at = +column;');
  const samples = range(ROWS + HALF).map((row) => {
    const [left, right] = body.declare(`+left[${row ? 'at += width' : 'at'}]`, '+right[at]');
    return sumAndDifference(body, left, right);
  });
  const [window, twiddles, cells] = [windowDown(body), twiddlesDown(body), cellsDown(body, HALF + 1)];
  TABLES.forEach((tables, part) =>
    tables.forEach((table, frame) => {
      const windowed = (row: number): Term =>
        body.declare(times(samples[row + frame * HALF][part], window[row]))[0];
      realTransform(body, ROWS, windowed).forEach(({ re, im }, row) => {
        const { cos, sin } = twiddles[row];
        const turned =
          row === 0
            ? [re, '0']
            : row === HALF
              ? [times(re, cos), times(negated(re), sin)]
              : [sum(times(re, cos), times(im, sin)), sum(times(im, cos), times(negated(re), sin))];
        body.lines.push(
          `${table}Re[${cells[row]}] = ${turned[0]}; ${table}Im[${cells[row]}] = ${turned[1]};`,
        );
      });
    }),
  );
  return pass(
    'Windows two frames of left ± right, half a frame apart, and transforms the columns.',
    `columnsForward(${COLUMN_HEAD})`,
    COLUMN_SET_UP,
    EACH_COLUMN,
    body,
  );
}

/** Whether a column's bins, or their mirrors, are past the fine ones. */
const isCoarse = (column: number, columns: number): boolean =>
  ROWS * Math.min(column, columns - 1 - column) >= FINE_BINS;

/** Moves `at` to a column's bin. Past the middle that is the mirror of it, which holds the conjugate. */
function binAt(column: number, columns: number, isFirstOfHalf: boolean): string {
  if (column < columns / 2) return isFirstOfHalf ? 'at = row' : `at += ${ROWS}`;
  return isFirstOfHalf ? `at = ${ROWS * (columns - column)} - row` : `at -= ${ROWS}`;
}

const asStored = (value: Complex, column: number, columns: number): Complex =>
  column < columns / 2 ? value : conjugate(value);

/** The columns that a row pass works on, each with the way to its bin. */
function binsOf(columns: number, only: '' | 'Fine'): [column: number, at: string][] {
  const kept = range(columns).filter((column) => !only || !isCoarse(column, columns));
  return kept.map((column, i) => [column, binAt(column, columns, i % (kept.length / 2) === 0)]);
}

function rowsForward(columns: number, only: '' | 'Fine' = ''): string {
  const body = new Statements();
  const cells = range(columns).map(() => body.complex('+tableRe[++cell]', '+tableIm[cell]'));
  const output = body.transform(columns, (column) => cells[column]);
  for (const [column, at] of binsOf(columns, only)) {
    const { re, im } = asStored(output[column], column, columns);
    body.lines.push(`re[${at}] = ${re}; im[at] = ${im};`);
  }
  return pass(
    `Transforms the rows into a spectrum${only && "'s fine bins"}.`,
    `rowsForward${columns}${only}(${ROW_HEAD})`,
    'let at = 0, cell = -1;',
    EACH_ROW,
    body,
  );
}

function rowsInverse(columns: number, only: '' | 'Fine' = ''): string {
  const body = new Statements();
  const bins = range(columns).map(() => ZERO);
  const kept = binsOf(columns, only);
  for (const [column, at] of kept) {
    const [gain] = body.declare(`gains[${at}] * ${isCoarse(column, columns) ? 'top' : '+shares[bands[at]]'}`);
    bins[column] = asStored(body.complex(`${gain} * re[at]`, `${gain} * im[at]`), column, columns);
  }
  body
    .inverse(columns, (column) => bins[column])
    .forEach(({ re, im }) => body.lines.push(`tableRe[++cell] = ${re}; tableIm[cell] = ${im};`));
  const hasCoarse = kept.some(([column]) => isCoarse(column, columns));
  return pass(
    `Scales each ${only && 'fine '}bin of a spectrum by its gain and its band's share, and transforms it back into rows.`,
    `rowsInverse${columns}${only}(${ROW_HEAD}, { gains, bands }: BinMap, shares: Float32Array)`,
    `let at = 0, cell = -1;${hasCoarse ? ` const top = +shares[bands[${FINE_BINS}]];` : ''}`,
    EACH_ROW,
    body,
  );
}

function columnsInverse(): string {
  const body = new Statements();
  const [window, twiddles, cells] = [windowDown(body), twiddlesDown(body), cellsDown(body, HALF + 1)];
  const frameOf = (table: string): Term[] => {
    const bins = twiddles.map(({ cos, sin }, row): Complex => {
      if (row === 0) return { re: body.declare(`+${table}Re[${cells[row]}]`)[0], im: '0' };
      const [re, im] = [`${table}Re[${cells[row]}]`, `${table}Im[${cells[row]}]`];
      if (row === HALF) return { re: body.declare(`${cos} * ${re} - ${sin} * ${im}`)[0], im: '0' };
      const [a, b] = body.declare(re, im);
      return body.complex(`${cos} * ${a} - ${sin} * ${b}`, `${cos} * ${b} + ${sin} * ${a}`);
    });
    return realInverse(body, bins).map((sample, row) => times(sample, window[row]));
  };
  const [sums, differences] = TABLES.map((tables, part) => {
    const [first, second] = tables.map(frameOf);
    const tail = (row: number): string => `tail${part}[${cells[row]}]`;
    const early = range(HALF).map((row) => body.declare(sum(`+${tail(row)}`, first[row]))[0]);
    range(HALF).forEach((row) => body.lines.push(`${tail(row)} = ${second[row + HALF]};`));
    return [...early, ...range(HALF).map((row) => body.declare(sum(first[row + HALF], second[row]))[0])];
  });
  body.lines.push('let at = 2 * column;');
  range(ROWS).forEach((row) =>
    body.lines.push(
      `left[${row ? 'at += step' : 'at'}] = ${sums[row]} + ${differences[row]}; right[at] = ${sums[row]} - ${differences[row]};`,
    ),
  );
  return pass(
    "Transforms the columns back, then windows and overlaps both frames, into every other sample. The tails carry the second one's end.",
    `columnsInverse(${COLUMN_HEAD}, tail0: Float64Array, tail1: Float64Array)`,
    `${COLUMN_SET_UP} const step = 2 * width;`,
    EACH_COLUMN,
    body,
  );
}

export function fftPassesSource(): string {
  return [
    '// Written by scripts/fft/passes.ts. Do not edit: run `npm run generate:fft`.',
    "import type { BinMap, Spectrum, Table, Tables } from '@/lib/dsp/spectrum';\n",
    columnsForward(),
    ...[rowsForward, rowsInverse].flatMap((rows) => [rows(16), rows(32), rows(64), rows(64, 'Fine')]),
    columnsInverse(),
  ].join('\n');
}
