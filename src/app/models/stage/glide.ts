import { clamp } from '../geometry';

/** Where a dragging finger was, down the screen, and when. */
export interface DragSample {
  readonly y: number;
  readonly time: number;
}

/** Only the end of a drag counts, so a finger that stops before it lifts leaves the chart there. */
const FLICK_MS = 100;
/** In pixels a millisecond. */
const SLOWEST_FLICK = 0.3;
const FASTEST_FLICK = 6;
/** The speed falls to a third in about this long. */
const DECAY_MS = 325;

export const GLIDE_MS = 4 * DECAY_MS;

/** The speed of the finger as it lifted, or 0 if that was too slow for a flick. */
export function flickSpeed(samples: readonly DragSample[], liftedAt: number): number {
  const recent = samples.filter(({ time }) => liftedAt - time <= FLICK_MS);
  const [first, last] = [recent[0], recent.at(-1)];
  if (!first || !last || first.time === last.time) return 0;
  const speed = (last.y - first.y) / (liftedAt - first.time);
  return Math.abs(speed) < SLOWEST_FLICK ? 0 : clamp(speed, -FASTEST_FLICK, FASTEST_FLICK);
}

/** How far a flick has carried after this long. */
export function glided(speed: number, ms: number): number {
  return speed * DECAY_MS * (1 - Math.exp(-ms / DECAY_MS));
}
