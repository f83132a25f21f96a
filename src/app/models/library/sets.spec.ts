import { expect, test } from 'vitest';
import { setsOf } from './sets';

const LABELS = { '|': 'Set break', '!': 'Doors' };

test.each([
  ['', ['Set 1: ']],
  ['ab|c', ['Set 1: ab', 'Set 2: c']],
  ['a||', ['Set 1: a', 'Set 2: ', 'Set 3: ']],
  ['|a', ['Set 1: ', 'Set 2: a']],
  ['!a|!b', ['Empty set: ', 'Set 1: a', 'Empty set: ', 'Set 2: b']],
])('the sets of %j', (letters, expected) => {
  const slots = [...letters].map((id) => ({
    id,
    song: id in LABELS ? null : {},
    label: LABELS[id],
  }));
  const sets = setsOf(slots).map((set) => `${set.name}: ${set.slots.map(({ id }) => id).join('')}`);
  expect(sets).toEqual(expected);
});
