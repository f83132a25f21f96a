// The instructions that a PDF draws with, as text. The operator comes after its numbers.
import { distanceToSegment, type Point } from '../geometry';
import { curvesOf } from '../ink/drawing';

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

/** From the SVG path data of a symbol's outline: M, L, C and Z, with spaces between the numbers. */
export function outlineOperators(path: string): string {
  return path.replace(
    /([MLCZ])([^MLCZ]*)/g,
    (_, name: string, data: string) => `${data} ${OPERATORS[name]}\n`,
  );
}

/** Steps to a point. One is finer than a dot at 1,200 to the inch. */
const STEPS = 20;

/**
 * Draws a stroke with round ends and corners, and leaves the coordinates changed. It is written in
 * whole steps from its first sample, because those are short and quick to write.
 */
export function strokeOperators(points: readonly Point[], width: number): string {
  const [start] = points;
  if (!start) return '';
  const at = (x: number, y: number) =>
    `${Math.round((x - start.x) * STEPS)} ${Math.round((y - start.y) * STEPS)}`;
  const pieces = curvesOf(points).map(({ control, to }, i, all) => {
    const from = all[i - 1]?.to ?? start;
    // A pen's samples lie so close that most curves bend by less than a step.
    if ((STEPS * distanceToSegment(control, from, to)) / 2 < 1) return `${at(to.x, to.y)} l`;
    // A PDF has only cubic curves. This one has the same shape.
    const near = ({ x, y }: Point) => at((x + 2 * control.x) / 3, (y + 2 * control.y) / 3);
    return `${near(from)} ${near(to)} ${at(to.x, to.y)} c`;
  });
  const place = transform([1 / STEPS, 0, 0, 1 / STEPS, start.x, start.y]);
  // A line of no length is a dot.
  return `${place} 1 J 1 j ${numbers([width * STEPS])} w 0 0 m\n${pieces.join('\n') || '0 0 l'} S`;
}
