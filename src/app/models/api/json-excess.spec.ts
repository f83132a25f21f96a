import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { jsonExcess, JsonMeter } from './json-excess';

const nested = (depth) => '['.repeat(depth) + ']'.repeat(depth);

test.each([
  [nested(32), 100, undefined],
  [nested(33), 100, 'is nested too deeply'],
  ['{"a":'.repeat(33), 100, 'is nested too deeply'],
  ['[1,2,3]', 3, undefined],
  ['[1,2,3,4]', 3, 'holds more than 3 values'],
  ['[{},{}]', 3, 'holds more than 3 values'],
  ['["\\\\",1,2,3]', 3, 'holds more than 3 values'],
])('%s with at most %i values', (json, most, excess) => {
  expect(jsonExcess(json, most)).toBe(excess);
});

test.each([
  ['{"a":[1,2,3,4,5]}', undefined],
  ['{"a":["b"]}', 'holds more than 3 values'],
  ['[[],[],[]]', 'holds more than 3 values'],
])('%s with at most 3 arrays, objects and strings', (json, excess) => {
  expect(jsonExcess(json, 100, 3)).toBe(excess);
});

test('JSON that comes in pieces is measured as if it were whole', async () => {
  const json = fc.string({ unit: fc.constantFrom(...'"\\,[]{}'), maxLength: 30 });
  const property = fc.property(fc.array(json), (pieces) => {
    const meter = new JsonMeter(12, 10);
    const found = pieces.reduce((excess, piece) => excess ?? meter.add(piece), undefined);
    expect(found).toBe(jsonExcess(pieces.join(''), 12, 10));
  });
  await fc.assert(property, { seed: 1 });
});

test('nothing inside a string counts', async () => {
  const text = fc.string({ unit: fc.constantFrom(...'"\\,[]{}é'), maxLength: 200 });
  const property = fc.property(text, text, (a, b) => {
    expect(jsonExcess(JSON.stringify([a, b]), 2)).toBeUndefined();
    expect(jsonExcess(JSON.stringify([a, b, 0]), 2)).toBeDefined();
  });
  await fc.assert(property, { seed: 1 });
});
