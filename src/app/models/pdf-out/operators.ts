// The instructions that a PDF draws with, as text. The operator comes after its numbers.

/** A PDF has no exponents, and needs no more than a hundredth of a point. */
export function numbers(values: readonly number[], decimals = 2): string {
  const unit = 10 ** decimals;
  return values.map((value) => Math.round(value * unit) / unit || 0).join(' ');
}

export function transform(matrix: readonly number[]): string {
  return `${numbers(matrix, 6)} cm`;
}

/** Sets both the fill and the stroke to a colour such as "#d81b1b". */
export function paint(colour: string): string {
  const parts = [1, 3, 5].map((at) => Number.parseInt(colour.slice(at, at + 2), 16) / 255);
  return `${numbers(parts, 3)} rg ${numbers(parts, 3)} RG`;
}

const OPERATORS: Readonly<Record<string, string>> = { M: 'm', L: 'l', C: 'c', Z: 'h' };

/** From the SVG path data of a mark: M, L, C, Q and Z, and l for a short step. */
export function pathOperators(path: string): string {
  let [x, y] = [0, 0];
  const steps = Array.from(path.matchAll(/([MLCQZl])([^MLCQZl]*)/g), ([, name = '', data = '']) => {
    let values = data.match(/-?\d*\.?\d+(?:e-?\d+)?/g)?.map(Number) ?? [];
    const [a = 0, b = 0, c = 0, d = 0] = values;
    if (name === 'l') values = [x + a, y + b];
    // A PDF has only cubic curves. This one has the same shape.
    if (name === 'Q') values = [x + 2 * a, y + 2 * b, c + 2 * a, d + 2 * b].map((n) => n / 3);
    if (name === 'Q') values.push(c, d);
    [x = x, y = y] = values.slice(-2);
    return `${numbers(values)} ${OPERATORS[name === 'Q' ? 'C' : name.toUpperCase()]}`;
  });
  return steps.join('\n');
}
