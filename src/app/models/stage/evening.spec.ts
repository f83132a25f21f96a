import * as fc from 'fast-check';
import * as v from 'valibot';
import { expect, test } from 'vitest';
import { nextSong, positionLabel, requestSlot, runningOrder } from '../library/running-order';
import { newPage } from '../library/page';
import { newSong } from '../library/song';
import { START } from '../pages/page-turn';
import { isUnderWay, movedTo, newEvening, orderChanged } from './evening';
import { keptEvening, KeptEveningSchema, playedSetlist, resumedEvening } from './kept-evening';
import { playNext, playNow, putBack, shift, skip, slotToCome } from './rearrange';

const song = (id, pages = 3) =>
  newSong(id, 0, { kind: 'pdf', title: id, pages: Array(pages).fill(newPage('p', 'f.pdf', 1)) });
const songs = new Map([...'ABCDXYZ'].map((id) => [id, song(id)]));
/** A letter is a song, and "-" a break. */
const setlist = (letters) =>
  [...letters].map((id) => (id === '-' ? { id, breakLabel: '' } : { id, songId: id }));
const order = (letters, library = songs) => runningOrder(setlist(letters), library);
const request = (songId, id = songId) => requestSlot({ id, songId }, songs.get(songId));
const names = ({ slots }) => slots.map(({ id }) => id).join('');
const inB = movedTo(newEvening(order('ABC')), { slot: 1, page: 1, half: true, scroll: 0 });

test('breaks and requests are not counted, and nothing reads "0/2"', () => {
  const { slots } = playNext({ ...inB, slots: order('-A-B') }, request('X'));
  const labels = slots.map((_, index) => positionLabel(slots, index));
  expect(labels).toEqual(['–/2', '1/2', 'Request', '1/2', '2/2']);
  expect(slots.map((_, index) => nextSong(slots, index)?.id)).toEqual([...'AXBB', undefined]);
});

test('after a request for now the gig goes on where it was, once', () => {
  const playing = playNow(inB, request('X'));
  expect([names(playing), playing.at]).toEqual(['AXBC', { ...START, slot: 1 }]);
  const head = { ...START, slot: 2 };
  const back = movedTo(playing, head);
  expect(back.at).toEqual({ ...inB.at, slot: 2 });
  expect(movedTo(back, head).at).toEqual(head);
});

test('a request for next leaves the place alone', () => {
  const evening = playNext(inB, request('X'));
  expect([names(evening), evening.at]).toEqual(['ABXC', inB.at]);
});

/** "nX" is Play next on X, "!X" Play now, "gX" a jump to X, "sX" Skip, "pX" Put back, "<X" Earlier. */
function act(evening, [verb, id], requestId = id) {
  const slot = [...evening.slots, ...evening.skipped].find((other) => other.id === id);
  if (verb === 'n') return playNext(evening, slotToCome(evening, id) ?? request(id, requestId));
  if (verb === '!') return playNow(evening, request(id, requestId));
  if (!slot) return evening;
  if (verb === 's') return skip(evening, slot);
  if (verb === 'p') return putBack(evening, slot);
  if (verb !== 'g') return shift(evening, slot, verb === '<' ? -1 : 1);
  return movedTo(evening, { ...START, slot: Math.max(0, evening.slots.indexOf(slot)) });
}
const after = (steps, planned = 'ABCD') =>
  steps.split(' ').reduce((evening, step) => act(evening, step), newEvening(order(planned)));
const onStage = ({ slots, at }) => slots[at.slot].id;

test.each([
  ['requests play in the order asked', 'nX nY', 'AXYBCD', 'A'],
  ['also once the first has started', 'nX nY gX nZ', 'AXYZBCD', 'X'],
  ['and behind a song that was interrupted', 'nX !Y nZ', 'YAXZBCD', 'Y'],
  ['a request far ahead is no queue', 'gC nX gA nY', 'AYBCXD', 'A'],
  ['a song to come is moved', 'nD', 'ADBC', 'A'],
  ['asking twice changes nothing', 'nX nX', 'AXBCD', 'A'],
  ['a skipped song is brought back', 'sC nC', 'ACBD', 'A'],
  ['the player stays in a song that moves', '>A >A <D', 'BCDA', 'A'],
  ['nothing moves off the end', '<A >D', 'ABCD', 'A'],
  ['skipping the song on stage opens the next', 'gB sB', 'ACD', 'C'],
  ['or the last one left', 'gD sD', 'ABC', 'C'],
  ['one song always stays', 'sA sB sC sD', 'D', 'D'],
  ['songs are put back where they were', 'sB sC pC pB', 'ABCD', 'A'],
])('%s', (_, steps, expected, playing) => {
  const evening = after(steps);
  expect([names(evening), onStage(evening)]).toEqual([expected, playing]);
  expect(orderChanged(evening)).toBe(expected !== 'ABCD');
});

test('songs are numbered in tonight’s order', () => {
  expect(after('sB nX nD').slots.map(({ number }) => number)).toEqual([1, null, 2, 3]);
});

test('any evening is resumed as it was kept, also once its order has been saved', async () => {
  const step = fc.tuple(fc.constantFrom(...'n!gsp<>'), fc.constantFrom(...'ABCDX'));
  await fc.assert(
    fc.property(fc.array(step), (steps) => {
      const start = newEvening(order('AB-CD'));
      const evening = steps.reduce((now, what, i) => act(now, what, `r${i}`), start);
      const kept = v.parse(KeptEveningSchema, JSON.parse(JSON.stringify(keptEvening(evening))));
      const comparable = (all) => ({ ...all, skipped: all.skipped.map(({ id }) => id).sort() });
      expect(comparable(resumedEvening(start.slots, kept, songs))).toEqual(comparable(evening));

      const saved = runningOrder(playedSetlist(evening, setlist('AB-CD')), songs);
      const again = resumedEvening(saved, kept, songs);
      expect([names(again), again.at]).toEqual([names(evening), evening.at]);
      expect(orderChanged(again)).toBe(false);
    }),
  );
});

test.each([
  ['a song is added', 'sB nX', 'ABCDY', 'AXCDY', 'A'],
  ['the song on stage is removed', 'gC', 'ABD', 'ABD', 'D'],
  ['it is replaced', 'gC', 'ABYD', 'ABYD', 'Y'],
  ['it was the last', 'gD', 'ABC', 'ABC', 'C'],
  ['the song after a request is removed', 'nX', 'ACD', 'AXCD', 'A'],
  ['only a skipped song is left', 'sB', 'B', 'B', 'B'],
])('during a pause, %s', (_, steps, edited, expected, playing) => {
  const evening = resumedEvening(order(edited), keptEvening(after(steps)), songs);
  expect([names(evening), onStage(evening)]).toEqual([expected, playing]);
});

test('a place that 0.2.0 kept is resumed', () => {
  const old = { at: keptEvening(inB).at, interrupted: [], requests: [] };
  expect(resumedEvening(order('ABC'), v.parse(KeptEveningSchema, old), songs)).toEqual(inB);
});

test.each([
  ['C', 'ABXC'],
  [null, 'ABCX'],
])('a request that 0.2.0 kept before %s is still played there', (before, played) => {
  const [{ entry }] = keptEvening(playNext(inB, request('X'))).requests;
  const old = { at: keptEvening(inB).at, interrupted: [], requests: [{ entry, before }] };
  expect(names(resumedEvening(order('ABC'), v.parse(KeptEveningSchema, old), songs))).toBe(played);
});

test.each([
  ['was reordered', order('BCA'), { ...inB.at, slot: 0 }],
  ['lost the song', order('AC'), { ...START, slot: 1 }],
  ['lost the page', order('AB', new Map(songs).set('B', song('B', 2))), { ...START, slot: 1 }],
])('the place in a gig that %s', (_, planned, at) => {
  expect(resumedEvening(planned, keptEvening(inB), songs).at).toEqual(at);
});

test('a request whose song was deleted is dropped', () => {
  const kept = keptEvening(playNext(inB, request('X')));
  const left = new Map([...songs].filter(([id]) => id !== 'X'));
  expect(names(resumedEvening(order('ABC'), kept, left))).toBe('ABC');
});

test('a gig that was only opened has nothing to resume', () => {
  const opened = newEvening(order('AB'));
  expect([opened, inB, playNext(opened, request('X'))].map(isUnderWay)).toEqual([
    false,
    true,
    true,
  ]);
});
