/**
 * The source of `frame-passes.generated.ts`. A transform of 64 × `columns` points takes two passes over a
 * table of 64 rows, one down the columns and one along the rows. The left side is its real part and the
 * right side its imaginary part. `frame-transform.ts` puts the passes together.
 */
import { Statements } from '../fft/butterflies';

const ROWS = 64;
const COLUMN_COUNTS = [16, 32, 64];

const TABLE = 'tableRe: Float64Array, tableIm: Float64Array';
const SPECTRUM = 're: Float32Array, im: Float32Array';
const SOUND = 'left: Float32Array, right: Float32Array, window: Float64Array';
const COLUMNS = {
  setUp: 'const width = turns.length / 2; let at = 0;',
  loop: 'let column = 0; column < width; column++',
};
const EACH_ROW = { setUp: 'let at = 0, cell = -1;', loop: `let row = 0; row < ${ROWS}; row++` };

function pass(comment: string, head: string, { setUp, loop }: typeof COLUMNS, body: Statements): string {
  const statements = body.lines.join('\n    ');
  return `/** ${comment} */\n// prettier-ignore\nexport function ${head}: void {\n  ${setUp}\n  for (${loop}) {\n    ${statements}\n  }\n}\n`;
}

/** The index of a row of the current column, for rows that are taken in order. */
const down = (row: number): string => (row === 0 ? 'at = +column' : 'at += width');

/**
 * Gives the turn that joins the two passes for row 1, 2 and so on of the current column. Each comes from
 * the two before it, which on Hermes costs less than reading a table.
 */
function turnsDown(body: Statements): () => string[] {
  let [before, turn] = [['1', '0'], body.declare('+turns[2 * column]', '+turns[2 * column + 1]')];
  const [twiceCos] = body.declare(`${turn[0]} + ${turn[0]}`);
  let isFirst = true;
  return () => {
    if (!isFirst)
      [before, turn] = [turn, body.declare(...turn.map((v, i) => `${twiceCos} * ${v} - ${before[i]}`))];
    isFirst = false;
    return turn;
  };
}

function columnsForward(): string {
  const body = new Statements();
  const samples = Array.from({ length: ROWS }, (_, row) => {
    const [gain] = body.declare(`+window[${down(row)}]`);
    return body.complex(`${gain} * left[at]`, `${gain} * right[at]`);
  });
  const output = body.transform(ROWS, (row) => samples[row]);
  const nextTurn = turnsDown(body);
  output.forEach(({ re, im }, row) => {
    const [cos, sin] = row === 0 ? [] : nextTurn();
    const turned =
      row === 0 ? [re, im] : [`${re} * ${cos} + ${im} * ${sin}`, `${im} * ${cos} - ${re} * ${sin}`];
    body.lines.push(`tableRe[${down(row)}] = ${turned[0]}; tableIm[at] = ${turned[1]};`);
  });
  const head = `columnsForward(${SOUND}, ${TABLE}, turns: Float64Array)`;
  return pass('Windows a frame, and transforms the columns.', head, COLUMNS, body);
}

function columnsInverse(): string {
  const body = new Statements();
  const nextTurn = turnsDown(body);
  const cells = Array.from({ length: ROWS }, (_, row) => {
    const cell = body.complex(`+tableRe[${down(row)}]`, '+tableIm[at]');
    if (row === 0) return cell;
    const [cos, sin] = nextTurn();
    return body.complex(
      `${cell.re} * ${cos} - ${cell.im} * ${sin}`,
      `${cell.im} * ${cos} + ${cell.re} * ${sin}`,
    );
  });
  body
    .inverse(ROWS, (row) => cells[row])
    .forEach(({ re, im }, row) => {
      const [gain] = body.declare(`+window[${down(row)}]`);
      body.lines.push(`left[at] = +left[at] + ${gain} * ${re}; right[at] = +right[at] + ${gain} * ${im};`);
    });
  const head = `columnsInverse(${SOUND}, ${TABLE}, turns: Float64Array)`;
  return pass('Transforms the columns back, and adds the windowed frame to the sound.', head, COLUMNS, body);
}

const binAlong = (column: number): string => (column === 0 ? 'at = row' : `at += ${ROWS}`);

function rowsForward(columns: number): string {
  const body = new Statements();
  const cells = Array.from({ length: columns }, () => body.complex('+tableRe[++cell]', '+tableIm[cell]'));
  body
    .transform(columns, (column) => cells[column])
    .forEach(({ re, im }, column) => body.lines.push(`re[${binAlong(column)}] = ${re}; im[at] = ${im};`));
  return pass('Table to spectrum.', `rowsForward${columns}(${TABLE}, ${SPECTRUM})`, EACH_ROW, body);
}

function rowsInverse(columns: number): string {
  const body = new Statements();
  const bins = Array.from({ length: columns }, (_, column) =>
    body.complex(`+re[${binAlong(column)}]`, '+im[at]'),
  );
  body
    .inverse(columns, (column) => bins[column])
    .forEach(({ re, im }) => body.lines.push(`tableRe[++cell] = ${re}; tableIm[cell] = ${im};`));
  return pass('Spectrum to table.', `rowsInverse${columns}(${TABLE}, ${SPECTRUM})`, EACH_ROW, body);
}

export function framePassesSource(): string {
  return [
    '// Written by scripts/vocoder/passes.ts. Do not edit: run `npm run generate:vocoder`.\n',
    columnsForward(),
    ...COLUMN_COUNTS.map(rowsForward),
    ...COLUMN_COUNTS.map(rowsInverse),
    columnsInverse(),
  ].join('\n');
}
