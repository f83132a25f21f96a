import type { Settings } from '../../settings/settings';

/** What the player reads: the "I read" setting. */
export type Reading = Settings['reading'];

export const READINGS: readonly { readonly value: Reading; readonly label: string }[] = [
  { value: 'concert', label: 'Concert' },
  { value: 'b-flat', label: 'B♭' },
  { value: 'e-flat', label: 'E♭' },
  { value: 'f', label: 'F' },
  { value: 'numbers', label: 'Numbers' },
  { value: 'lyrics', label: 'Lyrics only' },
];

const STEPS: Partial<Record<Reading, number>> = { 'b-flat': 2, 'e-flat': 9, f: 7 };

/** An instrument in B♭ sounds a tone lower than it reads, so its part is two semitones higher. */
export function stepsAboveConcert(reading: Reading): number {
  return STEPS[reading] ?? 0;
}
