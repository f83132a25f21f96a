import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import {
  DEFAULT_PEDAL_KEYS,
  actionOf,
  keyName,
  PEDAL_ACTIONS,
  useInSettings,
  useOnStage,
  withKey,
} from './pedal';
import { DOUBT_MS, PressFilter } from './press-filter';

// "v0" is a press at 0 ms, "^80" a release at 80 ms, and "r500" the system repeating a held key.
test.each([
  ['one press', 'v0 ^80', 1],
  ['a held key', 'v0 r500 r530 r560 ^600', 1],
  ['bounce on closing', 'v0 ^4 v9 ^12 v30 ^150', 1],
  ['bounce on opening', 'v0 ^400 v408 ^411', 1],
  ['long chatter', 'v0 ^20 v40 ^60 v80 ^100 v120 ^140', 1],
  ['four short presses a second', 'v0 ^50 v250 ^300 v500 ^550 v750 ^800', 4],
  ['four long presses a second', 'v0 ^200 v250 ^450 v500 ^700 v750 ^950', 4],
  ['a release that never arrives', 'v0 v250', 2],
  ['a key held on Android', 'v0 v400 v450 v500 v550 v600 v650 ^700', 1],
  ['a key held on a busy Android', 'v0 v500 v550 v800 v850 v1400 ^1450', 1],
  ['a press after a held one', 'v0 v400 v450 ^500 v600 ^650', 2],
  ['a held key whose release is lost', 'v0 v400 v450 v1500 ^1600', 2],
  ['a lost release, and a press much later', 'v0 v900 ^950', 2],
  ['a lost release, and a press that bounces', 'v0 v900 ^904 v909 ^990', 2],
  ['a lost release, and a press when a repeat was due', 'v0 v500 ^600', 2],
  ['a key let go just after its first repeat', 'v0 v400 ^440', 1],
  ['a key held where Android repeats early', 'v0 v300 v350 v400 ^420', 1],
  ['a key held where Android repeats late', 'v0 v1500 v1550 v1600 ^1620', 1],
])('%s', (_, events, presses) => {
  const filter = new PressFilter();
  const all = events.split(' ').map((event) => ({ kind: event[0], time: Number(event.slice(1)) }));
  let counted = 0;
  let doubted = Infinity;
  for (const { kind, time } of [...all, { time: Infinity }]) {
    if (time >= doubted + DOUBT_MS && filter.confirm('K', doubted)) counted++;
    if (kind === '^') counted += Number(filter.release('K', time));
    else if (kind) {
      const verdict = filter.press('K', time, kind === 'r');
      if (verdict === 'press') counted++;
      if (verdict === 'doubtful') doubted = time;
    }
  }
  expect(counted).toBe(presses);
});

test.each([
  [' ', 'Space', 'Space'],
  ['a', 'KeyA', 'A'],
  ['A', 'KeyA', 'A'],
  ['3', 'Numpad3', '3'],
  ['Unidentified', 'F19', 'F19'],
  ['PageDown', 'PageDown', 'PageDown'],
])('the key %j is named', (key, code, name) => expect(keyName({ key, code })).toBe(name));

test.each([
  ['ArrowRight', 'number', true, 'take'],
  ['PageDown', 'text', true, 'take'],
  ['Space', 'control', false, 'take'],
  ['Space', 'number', false, 'take'],
  ['Space', 'text', true, 'leave'],
  ['Enter', 'number', false, 'take'],
  ['Enter', 'number', true, 'leave'],
  ['3', 'number', false, 'leave'],
  ['B', 'number', false, 'take'],
  ['B', 'text', false, 'leave'],
])('on stage, a pedal’s %s on a %s (typing: %s)', (key, focus, typing, use) => {
  expect(useOnStage({ key, action: 'next', focus, typing })).toBe(use);
  expect(useOnStage({ key, action: null, focus, typing })).toBe('leave');
});

test.each([
  ['Space', null, 'nothing', 'take'],
  ['Enter', null, 'control', 'hear'],
  ['Enter', 'next', 'control', 'take'],
  ['Tab', null, 'nothing', 'leave'],
  ['ArrowRight', 'next', 'choice', 'leave'],
  ['PageDown', 'next', 'choice', 'take'],
  ['ArrowLeft', 'back', 'text', 'leave'],
])('in Settings, %s mapped to %s on a %s', (key, action, focus, use) => {
  expect(useInSettings({ key, action, focus, typing: false })).toBe(use);
});

test('a key does what it was last given, and nothing else', async () => {
  const step = fc.tuple(
    fc.constantFrom(...PEDAL_ACTIONS),
    fc.constantFrom('Space', '1', 'PageUp', 'PageDown'),
  );
  await fc.assert(
    fc.property(fc.array(step, { minLength: 1 }), (steps) => {
      const keys = steps.reduce(
        (all, [action, key]) => withKey(all, action, key),
        DEFAULT_PEDAL_KEYS,
      );
      const [action, key] = steps.at(-1);
      expect(actionOf(keys, key)).toBe(action);
      const all = Object.values(keys).flat();
      expect(new Set(all).size).toBe(all.length);
    }),
  );
});
