import { KeepAwake } from '@capacitor-community/keep-awake';
import pLimit from 'p-limit';
import { noteFailure } from '../tasks/best-effort';

/** Calls run in order, so that a quick release cannot overtake its own hold. */
const inOrder = pLimit(1);
const holds = new Set<symbol>();

/**
 * Keeps the screen on, and gives the function that lets go. The screen may sleep once every holder
 * has let go, so a transfer that ends cannot switch it off on stage. A device may refuse.
 */
export function holdScreenOn(): () => void {
  const hold = Symbol();
  holds.add(hold);
  inOrder(() => KeepAwake.keepAwake()).catch(noteFailure);
  return () => {
    if (holds.delete(hold) && holds.size === 0) {
      inOrder(() => KeepAwake.allowSleep()).catch(noteFailure);
    }
  };
}
