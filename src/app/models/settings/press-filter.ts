/** A switch chatters as it closes and again as it opens. Fast playing is 250 ms a press. */
const BOUNCE_AFTER_PRESS_MS = 100;
const BOUNCE_AFTER_RELEASE_MS = 30;
/**
 * Android repeats a held key without flagging it as a repeat: first after 400 or 500 ms, then every
 * 50 ms. So a second keydown with no keyup between counts as the key still being held. There are two
 * exceptions, where the keyup was probably lost: the gap is longer than any repeat's, or it is the
 * gap of a player pressing in time.
 */
const LONGEST_REPEAT_MS = 650;
const PLAYING_PACE_MS = { min: 200, max: 350 } as const;
/**
 * The first repeat's delay follows the user's "Touch and hold delay", so it can look like a press.
 * A doubtful keydown counts as a press only if no further repeat comes within this time.
 */
export const DOUBT_MS = 120;
/** If a key stays down this long after its supposed first repeat with no second one, it was a press. */
const MISSED_REPEAT_MS = 70;

interface Held {
  readonly lastHeard: number;
  readonly repeating: boolean;
  /** It was last heard just when a first repeat was due. */
  readonly firstRepeat: boolean;
}

function heardAgain({ lastHeard, repeating }: Held, time: number): Held {
  const gap = time - lastHeard;
  const played = !repeating && gap >= PLAYING_PACE_MS.min && gap <= PLAYING_PACE_MS.max;
  const repeats = gap <= LONGEST_REPEAT_MS && !played;
  const firstRepeat = repeats && !repeating && gap > PLAYING_PACE_MS.max;
  return { lastHeard: time, repeating: repeats, firstRepeat };
}

/** Tells deliberate presses from a held key and from contact bounce. */
export class PressFilter {
  private readonly quietUntil = new Map<string, number>();
  private readonly held = new Map<string, Held>();
  /** Doubtful keydowns, by key and time, because on a busy screen several can be waiting at once. */
  private readonly doubted = new Set<string>();

  /** For a 'doubtful' keydown, call `confirm` after `DOUBT_MS`. One that follows a keyup is never doubtful. */
  press(key: string, time: number, flaggedAsRepeat: boolean): 'press' | 'doubtful' | 'none' {
    if (flaggedAsRepeat) return 'none';
    const before = this.held.get(key);
    const held = before
      ? heardAgain(before, time)
      : { lastHeard: time, repeating: false, firstRepeat: false };
    this.held.set(key, held);
    if (before && held.repeating) this.doubted.delete(`${key} ${before.lastHeard}`);
    if (held.repeating || time < (this.quietUntil.get(key) ?? -Infinity)) return 'none';
    this.quietUntil.set(key, time + BOUNCE_AFTER_PRESS_MS);
    if (before) this.doubted.add(`${key} ${time}`);
    return before ? 'doubtful' : 'press';
  }

  /** Whether the doubtful one was a press: no repeat has followed it. */
  confirm(key: string, time: number): boolean {
    return this.doubted.delete(`${key} ${time}`);
  }

  /** Whether what was taken for a first repeat turns out to have been a press. */
  release(key: string, time: number): boolean {
    const held = this.held.get(key);
    this.held.delete(key);
    const until = Math.max(this.quietUntil.get(key) ?? 0, time + BOUNCE_AFTER_RELEASE_MS);
    this.quietUntil.set(key, until);
    return !!held?.firstRepeat && time - held.lastHeard >= MISSED_REPEAT_MS;
  }
}
