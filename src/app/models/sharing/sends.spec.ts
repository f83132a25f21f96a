import * as v from 'valibot';
import { expect, test } from 'vitest';
import { HandlesFieldSchema, handlesIn, toggleHandle } from './handles';
import {
  amend,
  cancel,
  deliver,
  recipientsOf,
  earlierHandles,
  lastChoices,
  withoutAbandoned,
  retryDelayMs,
  withStatuses,
} from './sends';

const queued = (id, handles, refusal = null) => ({
  id,
  userId: 'u',
  gigId: 'g',
  handles,
  gigJson: {},
  refusal,
});
const summary = (id, handle, status = 'pending') => ({ id, handle, status, expiresAt: 100 });
const states = (sends, now = 0) => recipientsOf(sends, now).map((r) => `${r.handle} ${r.state}`);

test.each([
  ['alto', ['alto']],
  [' @Alto, bass;drums\nALTO ', ['Alto', 'bass', 'drums']],
  [' , @', []],
])('the handles in %j', (text, handles) => {
  expect(handlesIn(text)).toEqual(handles);
  expect(v.is(HandlesFieldSchema, text)).toBe(handles.length > 0);
});

test('an earlier recipient is added or taken out', () => {
  expect(toggleHandle('alto ', 'bass')).toBe('alto, bass');
  expect(toggleHandle('Alto, bass', 'alto')).toBe('bass');
});

test('each recipient stands as the latest send to them does', () => {
  const first = queued('1', ['alto', 'bass', 'drums']);
  expect(states([first])).toEqual(['alto waiting', 'bass waiting', 'drums waiting']);
  const sent = deliver(
    [first],
    first,
    ['Alto', 'bass', 'drums'].map((h) => summary(h, h)),
  );
  const answered = withStatuses(sent, [
    summary('Alto', '', 'accepted'),
    summary('bass', '', 'declined'),
  ]);
  expect(states(answered)).toEqual(['Alto accepted', 'bass declined', 'drums sent']);
  expect(states([...answered, queued('2', ['bass'])], 100)).toEqual([
    'Alto accepted',
    'bass waiting',
    'drums expired',
  ]);
});

test('what has arrived is recorded, however it was cancelled, and nothing cancelled comes back', () => {
  const send = queued('1', ['alto']);
  expect(amend(cancel([send], '1'), '1', { posted: true })).toEqual([]);
  const late = deliver([], send, [summary('s', 'alto')]);
  expect(states(cancel(late, '1'))).toEqual(['alto sent']);
});

test('old answers are forgotten, but never a queued send', () => {
  let sends = [queued('old', ['alto'])];
  for (let i = 0; i < 400; i++) sends = deliver(sends, queued(`${i}`, []), []);
  expect([sends.length, sends[0].id, sends.at(-1).id]).toEqual([301, 'old', '399']);
});

test('a gig remembers its own recipients and choice, and no refused handle is offered', () => {
  const gala = { ...queued('1', ['alto', 'bass']), includeAnnotations: false };
  const jam = { ...queued('2', ['drums', 'Alto']), gigId: 'jam', includeAnnotations: true };
  const answers = gala.handles.map((handle) => summary(handle, handle));
  const sends = deliver([gala, jam, queued('3', ['typo'], {})], gala, answers);
  expect(earlierHandles(sends)).toEqual(['drums', 'Alto', 'bass']);
  expect(lastChoices(sends, 'g')).toMatchObject({
    handles: ['alto', 'bass'],
    includeAnnotations: false,
  });
  expect(lastChoices(sends, 'never sent')).toBeUndefined();
});

test.each([
  ['signed in all along', { 0: 'u', 40: 'u' }, 1],
  ['signed out for 29 days', { 40: null, 69: 'other' }, 1],
  ['signed out for 31 days', { 0: null, 31: 'other' }, 0],
  ['signed in again in between', { 0: null, 20: 'u', 40: null }, 1],
])('a queued send whose account is %s', (_, userByDay, left) => {
  let sends = [queued('1', ['alto'])];
  for (const [day, userId] of Object.entries(userByDay))
    sends = withoutAbandoned(sends, userId, day * 86_400_000);
  expect(sends).toHaveLength(left);
});

test('retries slow down to five minutes, or to what the server asks', () => {
  expect([1, 2, 3, 9, 2000].map((n) => retryDelayMs(n) / 1000)).toEqual([2, 4, 8, 300, 300]);
  expect(retryDelayMs(1, 60_000)).toBe(60_000);
});
