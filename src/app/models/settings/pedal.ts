export const PEDAL_ACTIONS = ['next', 'back', 'scroll', 'metronome'] as const;
/** A turn, or starting and stopping auto-scroll or the metronome. */
export type PedalAction = (typeof PEDAL_ACTIONS)[number];

export type PedalKeys = Readonly<Record<PedalAction, readonly string[]>>;

export const DEFAULT_PEDAL_KEYS: PedalKeys = {
  next: ['ArrowRight', 'ArrowDown', 'PageDown'],
  back: ['ArrowLeft', 'ArrowUp', 'PageUp'],
  scroll: [],
  metronome: [],
};

/** One name for a key, whatever Caps Lock is doing. */
export function keyName({ key, code }: { key: string; code: string }): string {
  if (key === ' ') return 'Space';
  if (key === 'Unidentified' || key === 'Dead' || key === '') return code || 'Unidentified';
  return key.length === 1 ? key.toUpperCase() : key;
}

export function withoutKey(keys: PedalKeys, key: string): PedalKeys {
  const action = actionOf(keys, key);
  return action ? { ...keys, [action]: keys[action].filter((other) => other !== key) } : keys;
}

/** A key has one action, so it loses the one that it had. */
export function withKey(keys: PedalKeys, action: PedalAction, key: string): PedalKeys {
  const others = withoutKey(keys, key);
  return { ...others, [action]: [...others[action], key] };
}

/** "ArrowLeft" is shown as "Left", and "PageUp" as "Page Up". */
export function keyLabel(key: string): string {
  return key.replace(/^Arrow/, '').replace(/([a-z])([A-Z])/g, '$1 $2');
}

export function actionOf(keys: PedalKeys, key: string): PedalAction | null {
  return PEDAL_ACTIONS.find((action) => keys[action].includes(key)) ?? null;
}

/** A key going down, and what has the focus at that moment. */
export interface Keystroke {
  readonly key: string;
  readonly action: PedalAction | null;
  /** What has the focus. A choice is a radio button. */
  readonly focus: 'nothing' | 'control' | 'choice' | 'number' | 'text';
  /** Whether something was typed into that field a moment ago. */
  readonly typing: boolean;
}

/** `take`: only the pedal gets the key. `hear`: the pedal and the screen do. `leave`: only the screen. */
export type KeyUse = 'take' | 'hear' | 'leave';

/** A field keeps only the keys that write in it, so having the focus never silences the pedal. */
export function useOnStage({ key, action, focus, typing }: Keystroke): KeyUse {
  const writes = focus === 'number' ? /^(?:\d|Backspace|Delete)$/ : /^(?:.|Backspace|Delete)$/u;
  const wanted = writes.test(key) || (typing && (key === 'Space' || key === 'Enter'));
  const inField = focus === 'number' || focus === 'text';
  return action && !(inField && wanted) ? 'take' : 'leave';
}

/** Settings shows what each key would do, and must still be usable with a keyboard. */
export function useInSettings({ key, action, focus }: Keystroke): KeyUse {
  if (focus === 'number' || focus === 'text') return 'leave';
  if (focus === 'choice' && key.startsWith('Arrow')) return 'leave';
  if (action) return 'take';
  if (/^(?:Tab|Shift|Escape|F\d+)$/.test(key)) return 'leave';
  return focus === 'nothing' ? 'take' : 'hear';
}
