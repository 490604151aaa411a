/** The split-radix transform of real values, which needs only the bins up to the middle, and half of the work. */
import { type Complex, negated, scaled, type Statements, sum, type Term } from './butterflies';

export const conjugate = ({ re, im }: Complex): Complex => ({ re, im: negated(im) });
const real = (re: Term): Complex => ({ re, im: '0' });

export const sumAndDifference = (body: Statements, a: Term, b: Term): Term[] =>
  body.declare(sum(a, b), sum(a, negated(b)));

/** Gives bins 0 to `size` / 2. */
export function realTransform(body: Statements, size: number, input: (index: number) => Term): Complex[] {
  if (size === 1) return [real(input(0))];
  if (size === 2) return sumAndDifference(body, input(0), input(1)).map(real);
  const [half, quarter] = [size / 2, size / 4];
  const even = realTransform(body, half, (index) => input(2 * index));
  const first = realTransform(body, quarter, (index) => input(4 * index + 1));
  const third = realTransform(body, quarter, (index) => input(4 * index + 3));
  const bins: Complex[] = [];
  const join = (bin: number, a: Complex, b: Complex): void => {
    const [low, high] = body.butterfly(a, b);
    [bins[bin], bins[half - bin]] = [low, conjugate(high)];
  };

  const [odd, across] = sumAndDifference(body, third[0].re, first[0].re);
  [bins[0], bins[half]] = sumAndDifference(body, even[0].re, odd).map(real);
  bins[quarter] = { re: even[quarter].re, im: across };
  for (let k = 1; k < quarter / 2; k++) {
    const [a, b] = body.butterfly(body.turned(first[k], k / size), body.turned(third[k], (3 * k) / size));
    join(k, even[k], a);
    join(quarter + k, conjugate(even[quarter - k]), body.turned(b, 1 / 4));
  }
  if (quarter > 1) {
    const k = quarter / 2;
    const [both, apart] = sumAndDifference(body, first[k].re, third[k].re);
    join(k, even[k], body.complex(scaled(Math.SQRT1_2, apart), scaled(-Math.SQRT1_2, both)));
  }
  return bins;
}

/** The inverse, unscaled. The imaginary parts of the first bin and the last are not read. */
export function realInverse(body: Statements, bins: Complex[]): Term[] {
  if (bins.length === 1) return [bins[0].re];
  if (bins.length === 2) return sumAndDifference(body, bins[0].re, bins[1].re);
  const half = bins.length - 1;
  const [size, quarter] = [2 * half, half / 2];
  const [even, first, third]: Complex[][] = [[], [], []];
  const part = (bin: number): Complex[] => body.butterfly(bins[bin], conjugate(bins[half - bin]));
  const turnedBack = (value: Complex, turns: number): Complex =>
    conjugate(body.turned(conjugate(value), turns));

  const [ends, apart] = sumAndDifference(body, bins[0].re, bins[half].re);
  const middle = body.complex(scaled(2, bins[quarter].re), scaled(2, bins[quarter].im));
  [even[0], even[quarter]] = [real(ends), real(middle.re)];
  [third[0], first[0]] = sumAndDifference(body, apart, middle.im).map(real);
  for (let k = 1; k < quarter / 2; k++) {
    const [[low, a], [high, b]] = [part(k), part(quarter + k)];
    [even[k], even[quarter - k]] = [low, conjugate(high)];
    const [forThird, forFirst] = body.butterfly(a, body.turned(b, 1 / 4));
    [first[k], third[k]] = [turnedBack(forFirst, k / size), turnedBack(forThird, (3 * k) / size)];
  }
  if (quarter > 1) {
    const k = quarter / 2;
    const [low, { re, im }] = part(k);
    const [both, between] = sumAndDifference(body, re, im);
    even[k] = low;
    [first[k], third[k]] = body.declare(scaled(Math.SQRT2, between), scaled(-Math.SQRT2, both)).map(real);
  }
  const [evens, firsts, thirds] = [even, first, third].map((spectrum) => realInverse(body, spectrum));
  return Array.from({ length: size }, (_, i) =>
    i % 2 === 0 ? evens[i / 2] : (i % 4 === 1 ? firsts : thirds)[i >> 2],
  );
}
