import { clamp } from '../geometry';
import { TEMPO } from '../library/song';

const INTERVALS = 4;
const RESET_MS = 2000;

export function clampTempo(bpm: number): number {
  return clamp(Math.round(bpm), TEMPO.min, TEMPO.max);
}

/** The taps that count after one more, as times in milliseconds. */
export function withTap(taps: readonly number[], time: number): number[] {
  const last = taps.at(-1) ?? -Infinity;
  return time - last > RESET_MS ? [time] : [...taps.slice(-INTERVALS), time];
}

export function tappedTempo(taps: readonly number[]): number | null {
  const span = (taps.at(-1) ?? 0) - (taps[0] ?? 0);
  return span > 0 ? clampTempo((60_000 * (taps.length - 1)) / span) : null;
}

/**
 * The tempo in a field that the player has left. Null if there is none, or if the number is
 * unfinished: "13" was on its way to 130, and must not become the slowest tempo.
 */
export function typedTempo(text: string): number | null {
  const typed = parseFloat(text);
  return typed >= TEMPO.min ? clampTempo(typed) : null;
}
