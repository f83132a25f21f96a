import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { atTempo, beatAfter, beatsPerBar, timeOfBeat } from './pulse';
import { tappedTempo, withTap, typedTempo } from './tap-tempo';

test.each([
  ['one tap', [0], null],
  ['four even taps', [0, 500, 1000, 1500], 120],
  ['uneven taps', [0, 480, 1010, 1490], 121],
  ['only the last four intervals', [0, 1900, 2400, 2900, 3400, 3900], 120],
  ['a gap of two seconds', [0, 2000], 30],
  ['a longer gap', [0, 500, 2501], null],
  ['a fresh count', [0, 500, 3000, 4000], 60],
  ['too fast', [0, 50, 100], 300],
])('%s', (_, times, bpm) => expect(tappedTempo(times.reduce(withTap, []))).toBe(bpm));

test.each([
  ['', 4],
  ['3/4', 3],
  ['6/8', 6],
  ['2+2+3/8', 7],
  ['C', 4],
  ['C|', 2],
])('%j has %i beats', (time, beats) => {
  expect(beatsPerBar(time)).toBe(beats);
});

test('a change of tempo neither skips nor repeats a beat', async () => {
  const bpm = fc.integer({ min: 30, max: 300 });
  await fc.assert(
    fc.property(bpm, bpm, fc.nat(600_000), (from, to, ms) => {
      const [before, time] = [{ origin: 1, bpm: from, beatsPerBar: 4 }, (ms + 0.4321) / 1000];
      const after = atTempo(before, to, time);
      expect(beatAfter(after, time)).toBe(beatAfter(before, time));
      expect(timeOfBeat(after, beatAfter(after, time))).toBeGreaterThan(time);
    }),
  );
});

test.each([
  ['13', null],
  ['1', null],
  ['', null],
  ['fast', null],
  ['30', 30],
  ['92.6', 93],
  ['999', 300],
])('a field left with %j sets the tempo %s', (text, tempo) => {
  expect(typedTempo(text)).toBe(tempo);
});
