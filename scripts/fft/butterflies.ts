/** Writes a small discrete Fourier transform as straight-line statements on locals. */

/** A local's name, with a leading minus where it is to be taken negated: a sign then costs nothing. */
export type Term = string;
export type Complex = { re: Term; im: Term };

/** An input that is known to be nothing, and so costs nothing. */
export const ZERO: Complex = { re: '0', im: '0' };

const isZero = ({ re, im }: Complex): boolean => re === '0' && im === '0';
const isNegated = (term: Term): boolean => term.startsWith('-');
export const negated = (term: Term): Term => (isNegated(term) ? term.slice(1) : `-${term}`);
export const sum = (a: Term, b: Term): string =>
  isNegated(a) && !isNegated(b) ? sum(b, a) : isNegated(b) ? `${a} - ${negated(b)}` : `${a} + ${b}`;
export const scaled = (factor: number, term: Term): Term =>
  isNegated(term) ? scaled(-factor, negated(term)) : `${Number(factor.toFixed(15))} * ${term}`;

export class Statements {
  readonly lines: string[] = [];
  private locals = 0;

  /** Declares one local for each expression, on one line, and gives their names. */
  declare(...expressions: string[]): string[] {
    const names = expressions.map(() => `v${this.locals++}`);
    this.lines.push(`const ${names.map((name, i) => `${name} = ${expressions[i]}`).join(', ')};`);
    return names;
  }

  /** Takes out the locals that nothing reads. */
  dropUnread(): void {
    const read = new Set<string>();
    const kept = this.lines
      .splice(0)
      .reverse()
      .flatMap((line) => {
        const declared = /^const (.*);$/.exec(line)?.[1].split(', ');
        const needed = declared?.filter((local) => read.has(local.split(' ')[0]));
        const text = needed ? `const ${needed.join(', ')};` : line;
        for (const [name] of text.matchAll(/v\d+/g)) read.add(name);
        return needed?.length === 0 ? [] : [text];
      });
    this.lines.push(...kept.reverse());
  }

  complex(reExpression: string, imExpression: string): Complex {
    const [re, im] = this.declare(reExpression, imExpression);
    return { re, im };
  }

  butterfly(a: Complex, b: Complex): [Complex, Complex] {
    if (isZero(b)) return [a, a];
    if (isZero(a)) return [b, { re: negated(b.re), im: negated(b.im) }];
    const [re, im, differenceRe, differenceIm] = this.declare(
      sum(a.re, b.re),
      sum(a.im, b.im),
      sum(a.re, negated(b.re)),
      sum(a.im, negated(b.im)),
    );
    return [
      { re, im },
      { re: differenceRe, im: differenceIm },
    ];
  }

  /** Turns `value` clockwise by a fraction of a circle. */
  turned(value: Complex, turns: number): Complex {
    const { re, im } = value;
    if (turns === 0 || isZero(value)) return value;
    if (turns >= 1 / 4) return this.turned({ re: im, im: negated(re) }, turns - 1 / 4);
    const [cos, sin] = [Math.cos(2 * Math.PI * turns), Math.sin(2 * Math.PI * turns)];
    if (turns === 1 / 8) {
      return this.complex(scaled(cos, `(${sum(re, im)})`), scaled(cos, `(${sum(im, negated(re))})`));
    }
    return this.complex(sum(scaled(cos, re), scaled(sin, im)), sum(scaled(cos, im), scaled(-sin, re)));
  }

  /** The split-radix transform. Each input is asked for once, when needed, so that few locals are live. */
  transform(size: number, input: (index: number) => Complex): Complex[] {
    if (size === 1) return [input(0)];
    if (size === 2) return this.butterfly(input(0), input(1));
    const quarter = size / 4;
    const even = this.transform(size / 2, (index) => input(2 * index));
    const first = this.transform(quarter, (index) => input(4 * index + 1));
    const third = this.transform(quarter, (index) => input(4 * index + 3));
    const output: Complex[] = [];
    for (let k = 0; k < quarter; k++) {
      const [a, b] = this.butterfly(this.turned(first[k], k / size), this.turned(third[k], (3 * k) / size));
      [output[k], output[k + 2 * quarter]] = this.butterfly(even[k], a);
      [output[k + quarter], output[k + 3 * quarter]] = this.butterfly(
        even[k + quarter],
        this.turned(b, 1 / 4),
      );
    }
    return output;
  }

  /** The inverse, unscaled: the same transform with the real and imaginary parts swapped on both sides. */
  inverse(size: number, input: (index: number) => Complex): Complex[] {
    const swapped = ({ re, im }: Complex): Complex => ({ re: im, im: re });
    return this.transform(size, (index) => swapped(input(index))).map(swapped);
  }
}
