import { clamp } from '../geometry';

/** The size of a chart's text, as a multiple of its usual size. */
export const CHART_TEXT = { min: 0.5, max: 3 } as const;

/** One step is 10%. */
export function steppedTextSize(size: number, by: 1 | -1): number {
  return clamp((Math.round(size * 10) + by) / 10, CHART_TEXT.min, CHART_TEXT.max);
}
