import { expect, test } from 'vitest';
import { backendForFile, me, ok, outcome, shareBody, times } from './support/api.ts';

const backend = backendForFile();
const newUser = () => backend.account({ handle: null, subscribed: false });
const choose = (user, handle) => outcome(user.call('PUT', '/me/handle', { handle }));

test('a handle is 3 to 20 letters, digits and underscores, and is taken in any case', async () => {
  const [first, second] = await times(2, newUser);
  for (const bad of [
    '',
    'ab',
    'a'.repeat(21),
    'a b c',
    'zoë',
    'abc\n',
    'abc\0',
    '\u212aelvin',
    7,
  ]) {
    expect(await choose(first, bad)).toBe('400 bad_request');
  }
  expect(await choose(first, 'Sax_4')).toBe(200);
  expect(await choose(second, 'sAX_4')).toBe('409 handle_taken');
  expect(await choose(first, 'SAX_4')).toBe(200);
  expect((await me(first)).handle).toBe('SAX_4');
});

test('of many who want a handle at once, one gets it, and the others keep their own', async () => {
  const users = await times(10, () => backend.account({ subscribed: false }));
  const results = await times(10, (i) => choose(users[i], i % 2 ? 'wanted' : 'WANTED'));
  expect(results.toSorted()).toEqual([200, ...Array(9).fill('409 handle_taken')]);
  for (const loser of users.filter((_, i) => results[i] !== 200)) {
    expect((await me(loser)).handle).toBe(loser.handle);
    await ok(users[0].call('PUT', `/me/blocks/${loser.handle}`));
  }
});

test('a handle given up, or deleted, gets no shares and is not free for 30 days', async () => {
  const [mover, leaver, sender] = await times(3, () => backend.account());
  const stranger = await newUser();
  await choose(mover, 'moved');
  expect(await choose(mover, mover.handle)).toBe(200);
  await choose(mover, 'moved');
  await ok(leaver.call('DELETE', '/me'));

  await backend.advance(29.9);
  await backend.cleanUp();
  for (const { handle } of [mover, leaver]) {
    expect(await choose(stranger, handle)).toBe('409 handle_taken');
    expect(await outcome(sender.call('POST', '/shares', shareBody(handle)))).toBe(
      '404 unknown_handle',
    );
  }
  await backend.advance(0.2);
  for (const { handle } of [mover, leaver]) expect(await choose(stranger, handle)).toBe(200);
});

test('one person holds at most four handles, and can go back to any of them', async () => {
  const user = await newUser();
  for (const n of [1, 2, 3, 4]) expect(await choose(user, `hoard${n}`)).toBe(200);
  expect(await choose(user, 'hoard5')).toBe('409 too_many_handles');
  await ok(user.call('DELETE', '/me'));
  const again = await backend.account({ sub: user.sub, handle: null, subscribed: false });
  expect(await choose(again, 'hoard5')).toBe('409 too_many_handles');
  expect(await choose(again, 'Hoard2')).toBe(200);
  await backend.advance(30.1);
  expect(await choose(again, 'hoard5')).toBe(200);
});
