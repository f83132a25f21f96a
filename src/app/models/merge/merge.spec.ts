import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { byLine } from './lines';
import { byField, byId, merge } from './merge';

const LETTERS = byId((letter) => letter);
const LIST = byId(({ id }) => id, byField());

test.each([
  ['additions on both sides', 'AB', 'ABC', 'DAB', 'DABC'],
  ['additions in one place', 'AB', 'ABC', 'ABD', 'ABCD'],
  ['removals on both sides', 'ABC', 'BC', 'AB', 'B'],
  ['a move and an addition', 'ABC', 'ABCD', 'CAB', 'CABD'],
  ['two moves', 'ABCDEF', 'BACDEF', 'ABCDFE', 'BACDFE'],
  ['one item moved by both', 'ABCDE', 'BCADE', 'BCDEA', 'BCADE'],
  ['an addition after a removed item', 'ABC', 'AC', 'ABXC', 'AXC'],
  ['an addition beside an item that left', 'ABCD', 'BCDA', 'AXBCD', 'XBCDA'],
  ['a move and a removal of one item', 'ABC', 'BC', 'BCA', 'BC'],
  ['no base', null, 'AC', 'ABCD', 'ABCD'],
  ['no base and two orders', null, 'CAB', 'ABC', 'CAB'],
])('a list with %s', (_, base, mine, theirs, expected) => {
  const { merged } = merge(LETTERS, base && [...base], [...mine], [...theirs]);
  expect(merged.join('')).toBe(expected);
});

test.each([
  ['different fields', { a: 1, b: 1 }, { a: 2, b: 1 }, { a: 1, b: 3 }, { a: 2, b: 3 }, []],
  ['one field alike', { a: 1, b: 1 }, { a: 2, b: 2 }, { a: 2, b: 1 }, { a: 2, b: 2 }, []],
  ['one field', { a: 1 }, { a: 2 }, { a: 3 }, { a: 2 }, [{ path: ['a'], mine: 2, theirs: 3 }]],
  ['a field removed', { a: 1, b: 1 }, { a: 2, b: 1 }, { a: 1 }, { a: 2 }, []],
  ['blanks, with no base', null, { a: '', b: 1 }, { a: 'G', b: null }, { a: 'G', b: 1 }, []],
])('a record with changes to %s', (_, base, mine, theirs, merged, clashes) => {
  expect(merge(byField(), base, mine, theirs)).toEqual({ merged, clashes });
});

test('an item that one side changed and the other removed stays', () => {
  const [base, changed] = [[{ id: 'a', note: '' }], [{ id: 'a', note: 'Slow' }]];
  expect(merge(LIST, base, [], changed).merged).toEqual(changed);
  expect(merge(LIST, base, changed, []).merged).toEqual(changed);
});

test.each([
  ['lines far apart', 'a b c d', 'A b c d', 'a b c D', 'A b c D'],
  ['neighbouring lines', 'a b c', 'A b c', 'a B c', 'A B c'],
  ['the same change and one more', 'a b c', 'A b c', 'A B c', 'A B c'],
  ['a new line above a changed one', 'a b', 'a x b', 'a B', 'a x B'],
  ['a removal and an addition', 'a b c', 'b c', 'a b c d', 'b c d'],
  ['the same line', 'a b c', 'a B c', 'A x c', null],
  ['a line that the other removed', 'a b c', 'a B c', 'a c', null],
  ['different new lines in one place', 'a b', 'a x b', 'a y b', null],
  ['a new line inside a removed verse', 'a b c d', 'a b x c d', 'a d', null],
])('a text with changes to %s', (_, ...texts) => {
  const [base, mine, theirs, expected] = texts.map((text) => text?.replaceAll(' ', '\n'));
  const { merged, clashes } = merge(byLine, base, mine, theirs);
  expect([merged, clashes.length]).toEqual(expected ? [expected, 0] : [mine, 1]);
});

test('a text saved with other line ends still merges', () => {
  expect(merge(byLine, 'a\r\nb\r\nc', 'A\nb\nc', 'a\r\nb\r\nC').merged).toBe('A\nb\nC');
});

const edits = fc.array(
  fc.tuple(fc.constantFrom('add', 'remove', 'move', 'x', 'y'), fc.nat(20), fc.nat(20)),
  { maxLength: 6 },
);

function edited(base, steps, side) {
  const list = [...base];
  for (const [n, [what, from, to]] of steps.entries()) {
    const at = from % list.length;
    if (what === 'add') list.splice(to % (list.length + 1), 0, { id: side + n, x: '', y: '' });
    else if (list.length === 0) continue;
    else if (what === 'remove') list.splice(at, 1);
    else if (what === 'move') list.splice(to % list.length, 0, ...list.splice(at, 1));
    else list[at] = { ...list[at], [what]: side };
  }
  return list;
}

function forAll(check) {
  const property = fc.property(fc.nat(8), edits, edits, (length, ours, others) => {
    const base = Array.from({ length }, (_, i) => ({ id: `b${i}`, x: '', y: '' }));
    const [mine, theirs] = [edited(base, ours, 'm'), edited(base, others, 't')];
    check({ base, mine, theirs, merged: merge(LIST, base, mine, theirs).merged });
  });
  return fc.assert(property, { numRuns: 2000 });
}

const find = (list, { id }) => list.find((item) => item.id === id);
const ids = (list) => list.map(({ id }) => id);

test('no addition is lost, and nothing is doubled', () =>
  forAll(({ base, mine, theirs, merged }) => {
    for (const item of [...mine, ...theirs])
      if (!find(base, item)) expect(find(merged, item)).toEqual(item);
    expect(new Set(ids(merged)).size).toBe(merged.length);
  }));

test('a removal comes back only if the other side changed the item', () =>
  forAll(({ base, mine, theirs, merged }) => {
    for (const item of base) {
      const left = [find(mine, item), find(theirs, item)].filter(Boolean);
      expect(!!find(merged, item)).toBe(left.length === 2 || left.some((one) => one !== item));
    }
  }));

test('a change to a field on one side always arrives, and mine stays where both changed it', () =>
  forAll(({ mine, theirs, merged }) => {
    for (const item of merged)
      for (const field of ['x', 'y'])
        expect(item[field]).toBe(find(mine, item)?.[field] || find(theirs, item)?.[field] || '');
  }));

test('an order that one side changed arrives, whatever the other did to the fields', () =>
  forAll(({ base, theirs }) => {
    const noted = base.map((item) => (find(theirs, item) ? { ...item, x: 'note' } : item));
    expect(ids(merge(LIST, base, noted, theirs).merged)).toEqual(ids(theirs));
    expect(ids(merge(LIST, base, theirs, noted).merged)).toEqual(ids(theirs));
  }));

test('merging again changes nothing', () =>
  forAll(({ base, theirs, merged }) => {
    expect(merge(LIST, theirs, merged, theirs).merged).toEqual(merged);
    expect(merge(LIST, base, merged, theirs).merged).toEqual(merged);
  }));

test('without a base nothing is deleted', () =>
  forAll(({ mine, theirs }) => {
    const union = new Set(ids([...mine, ...theirs]));
    expect(new Set(ids(merge(LIST, null, mine, theirs).merged))).toEqual(union);
  }));
