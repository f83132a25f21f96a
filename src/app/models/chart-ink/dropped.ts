import { countOf } from '../phrases';

/** What the player is told before saving an edit that would drop this many marks. */
export function droppedWarning(count: number): string {
  const words = count === 1 ? 'its words or chords are' : 'their words or chords are';
  return `Saving removes ${countOf(count, 'mark')}, because ${words} gone.`;
}
