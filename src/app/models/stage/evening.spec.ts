import * as fc from 'fast-check';
import * as v from 'valibot';
import { expect, test } from 'vitest';
import { nextSong, positionLabel, requestSlot, runningOrder } from '../library/running-order';
import { newPage } from '../library/page';
import { newSong } from '../library/song';
import { START } from '../pages/page-turn';
import {
  isUnderWay,
  keptEvening,
  KeptEveningSchema,
  movedTo,
  newEvening,
  resumedEvening,
  withRequest,
} from './evening';

const song = (id, pages = 3) =>
  newSong(id, 0, { kind: 'pdf', title: id, pages: Array(pages).fill(newPage('p', 'f.pdf', 1)) });
const songs = new Map([...'ABCXY'].map((id) => [id, song(id)]));
/** A letter is a song, and "-" a break. */
const order = (letters, library = songs) =>
  runningOrder(
    [...letters].map((id) => (id === '-' ? { id, breakLabel: '' } : { id, songId: id })),
    library,
  );
const request = (songId, id = songId) => requestSlot({ id, songId }, songs.get(songId));
const names = ({ slots }) => slots.map(({ id }) => id).join('');
const inB = movedTo(newEvening(order('ABC')), { slot: 1, page: 1, half: true, scroll: 0 });

test('breaks and requests are not counted, and nothing reads "0/2"', () => {
  const { slots } = withRequest({ ...inB, slots: order('-A-B') }, request('X'), 'next');
  const labels = slots.map((_, index) => positionLabel(slots, index));
  expect(labels).toEqual(['–/2', '1/2', 'Request', '1/2', '2/2']);
  expect(slots.map((_, index) => nextSong(slots, index)?.id)).toEqual([...'AXBB', undefined]);
});

test('after a request for now the gig goes on where it was, once', () => {
  const playing = withRequest(inB, request('X'), 'now');
  expect([names(playing), playing.at]).toEqual(['AXBC', { ...START, slot: 1 }]);
  const head = { ...START, slot: 2 };
  const back = movedTo(playing, head);
  expect(back.at).toEqual({ ...inB.at, slot: 2 });
  expect(movedTo(back, head).at).toEqual(head);
});

test('a request for next leaves the place alone', () => {
  const evening = withRequest(inB, request('X'), 'next');
  expect([names(evening), evening.at]).toEqual(['ABXC', inB.at]);
});

test('any evening is resumed as it was kept', async () => {
  const step = fc.oneof(fc.constantFrom('now', 'next'), fc.nat());
  await fc.assert(
    fc.property(fc.array(step), (steps) => {
      const evening = steps.reduce(
        (now, what, i) =>
          typeof what === 'string'
            ? withRequest(now, request('X', `r${i}`), what)
            : movedTo(now, { ...START, slot: what % now.slots.length }),
        newEvening(order('AB-C')),
      );
      const kept = v.parse(KeptEveningSchema, JSON.parse(JSON.stringify(keptEvening(evening))));
      expect(resumedEvening(order('AB-C'), kept, songs)).toEqual(evening);
    }),
    { seed: 1 },
  );
});

test.each([
  ['was reordered', order('BCA'), { ...inB.at, slot: 0 }],
  ['lost the song', order('AC'), START],
  ['lost the page', order('AB', new Map(songs).set('B', song('B', 2))), { ...START, slot: 1 }],
])('the place in a gig that %s', (_, planned, at) => {
  expect(resumedEvening(planned, keptEvening(inB), songs).at).toEqual(at);
});

test('a request whose song was deleted is dropped', () => {
  const kept = keptEvening(withRequest(inB, request('X'), 'next'));
  const left = new Map([...songs].filter(([id]) => id !== 'X'));
  expect(names(resumedEvening(order('ABC'), kept, left))).toBe('ABC');
});

test('a gig that was only opened has nothing to resume', () => {
  const opened = newEvening(order('AB'));
  expect([opened, inB, withRequest(opened, request('X'), 'next')].map(isUnderWay)).toEqual([
    false,
    true,
    true,
  ]);
});
