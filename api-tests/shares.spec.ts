import { expect, test } from 'vitest';
import { backendForFile, backUp, eventually, fetchFile, inbox, ok } from './support/api.ts';
import { outcome, send, sent, setLibrary, shareBody, times, upload } from './support/api.ts';

const backend = backendForFile();
const users = (count) => times(count, () => backend.account());
const answer = (user, id, action) => outcome(user.call('POST', `/shares/${id}/${action}`));
const statuses = async (user) =>
  Object.fromEntries((await sent(user)).map(({ handle, status }) => [handle, status]));

test('deleting an account removes all that it has, and the shares that it sent', async () => {
  const [leaver, friend] = await users(2);
  const key = await upload(leaver);
  await backUp(leaver, [key]);
  await ok(setLibrary(leaver, 0, key, [key]));
  const id = await send(leaver, friend, { fileKeys: [key], gigJson: { name: 'Farewell' } });
  await send(friend, leaver, { fileKeys: [await upload(friend)] });
  await ok(leaver.call('PUT', `/me/blocks/${friend.handle}`));
  await ok(friend.call('POST', `/shares/${id}/report`));

  await ok(leaver.call('DELETE', '/me'));
  expect(backend.apple.revoked).toEqual([leaver.sub]);
  expect([await inbox(friend), await fetchFile(friend, key)]).toEqual([[], '404 not_found']);
  expect(await outcome(friend.call('GET', `/shares/${id}`))).toBe('404 not_found');
  await eventually(backend.blobs).toHaveLength(1);
  const dump = await backend.dump();
  for (const trace of [leaver.userId, leaver.sub, leaver.purchase.id, key, id, 'Farewell']) {
    expect(dump).not.toContain(trace);
  }
});

test('each recipient gets the gig as it was sent, and answers for themselves', async () => {
  const [sender, yes, no] = await users(3);
  const [key, unshared] = await times(2, () => upload(sender));
  const gigJson = {
    name: '<b>Noël</b> \0 🎷',
    date: '2027-12-24',
    songs: [{ any: ['thing', null] }],
  };
  const to = [yes, no, yes.handle.toUpperCase()];
  await send(sender, to, { gigJson, fileKeys: [key, key], includeAnnotations: false });
  const [[first, ...doubles], [second]] = [await inbox(yes), await inbox(no)];
  expect(doubles).toEqual([]);
  expect(first).toMatchObject({ handle: sender.handle, name: gigJson.name, date: gigJson.date });
  expect(await ok(yes.call('GET', `/shares/${first.id}`))).toEqual({
    ...first,
    senderId: sender.userId,
    gigJson,
    fileKeys: [key],
    includeAnnotations: false,
  });
  expect([await fetchFile(no, key), await fetchFile(no, unshared)]).toEqual([200, '404 not_found']);
  expect(await answer(sender, first.id, 'accept')).toBe('404 not_found');

  for (let i = 0; i < 2; i++) {
    expect(await answer(yes, first.id, 'accept')).toBe(204);
    expect(await answer(no, second.id, 'decline')).toBe(204);
  }
  expect(await answer(no, second.id, 'accept')).toBe('409 share_answered');
  expect(await statuses(sender)).toEqual({ [yes.handle]: 'accepted', [no.handle]: 'declined' });
  expect([await inbox(yes), await inbox(no)]).toEqual([[], []]);
  expect([await fetchFile(yes, key), await fetchFile(no, key)]).toEqual([200, '404 not_found']);
  const passedOn = yes.call('POST', '/shares', shareBody(no, { fileKeys: [key] }));
  expect(await outcome(passedOn)).toBe('422 files_missing');
});

test('every unknown handle and missing file is named, and then nobody gets the share', async () => {
  const [sender, friend] = await users(2);
  const post = (body, user = sender) =>
    user.call('POST', '/shares', body, { 'idempotency-key': 'k' });
  const handles = ['nobody_here', 'not a handle\0'];
  expect(await post(shareBody([friend, ...handles, handles[0]]))).toMatchObject({
    status: 404,
    body: { handle: handles[0], handles },
  });
  const keys = ['0'.repeat(64)];
  const incomplete = shareBody(friend, { fileKeys: [await upload(sender), ...keys] });
  expect(await post(incomplete)).toMatchObject({ status: 422, body: { keys } });
  const nameless = await backend.account({ handle: null });
  expect(await outcome(post(shareBody(friend), nameless))).toBe('409 handle_needed');
  expect([await inbox(friend), await sent(sender)]).toEqual([[], []]);
  expect(await outcome(post(shareBody(friend)))).toBe(200);
});

test('a send that is repeated arrives once', async () => {
  const [sender, other, friend] = await users(3);
  const post = (user, body) => user.call('POST', '/shares', body, { 'idempotency-key': 'once' });
  const replies = await times(6, () => ok(post(sender, shareBody(friend))));
  expect(replies).toEqual(Array(6).fill(replies[0]));
  expect(await inbox(friend)).toHaveLength(1);
  expect(await outcome(post(sender, shareBody(other)))).toBe('422 key_reused');
  await ok(post(other, shareBody(friend)));
  expect(await inbox(friend)).toHaveLength(2);

  await ok(friend.call('PUT', '/me/handle', { handle: 'renamed' }));
  const { shares } = await ok(post(sender, shareBody(friend)));
  expect(shares).toMatchObject([{ id: replies[0].shares[0].id }]);
});

test('a newer version of a gig takes the place of the one that is waiting', async () => {
  const [sender, other, slow, quick, left] = await users(5);
  const version = (name, gigId = 'friday') => ({ gigId, gigJson: { name } });
  const names = async (user) => (await inbox(user)).map(({ name }) => name).sort();
  await send(sender, [slow, quick, left], version('First'));
  const [[old], [taken]] = [await inbox(slow), await inbox(quick)];
  await answer(quick, taken.id, 'accept');
  await send(other, slow, version("Another's"));
  await send(sender, slow, version('Saturday', 'saturday'));

  await send(sender, [slow, quick], version('Second'));
  expect(await names(slow)).toEqual(["Another's", 'Saturday', 'Second']);
  expect([await names(quick), await names(left)]).toEqual([['Second'], ['First']]);
  expect(await answer(slow, old.id, 'accept')).toBe('410 share_expired');
  const firsts = (await sent(sender)).filter(({ name }) => name === 'First');
  expect(firsts.map(({ status }) => status).sort()).toEqual(['accepted', 'pending']);
});

test('one sender can have 20 gigs waiting in an Inbox, and can still correct them', async () => {
  const [sender, other, full, free] = await users(4);
  const post = (to, gigId) => sender.call('POST', '/shares', shareBody(to, { gigId }));
  const replies = await times(22, (i) => post(full, `gig ${i}`));
  expect(replies.filter(({ status }) => status === 200)).toHaveLength(20);
  expect(await post([free, full])).toMatchObject({
    status: 409,
    body: { error: 'too_many_waiting', handles: [full.handle] },
  });
  expect(await inbox(free)).toEqual([]);
  await ok(post(full, `gig ${replies.findIndex(({ status }) => status === 200)}`));
  await answer(full, (await inbox(full))[0].id, 'decline');
  await ok(post(full));
  await send(other, full);
});

test('two who send to each other at once both get through', async () => {
  const pair = await users(2);
  await times(20, (i) => send(pair[i % 2], pair[1 - (i % 2)]));
  for (const user of pair) expect(await inbox(user)).toHaveLength(10);
});

test('a blocked sender is dropped, and cannot tell', async () => {
  const [pest, victim, other] = await users(3);
  const key = await upload(pest);
  const before = await send(pest, victim, { fileKeys: [key] });
  await ok(victim.call('PUT', `/me/blocks/${pest.handle}`));
  await ok(pest.call('PUT', '/me/handle', { handle: 'disguise' }));
  await send(pest, [victim, other], { fileKeys: [key] });

  expect([await inbox(victim), await fetchFile(victim, key)]).toEqual([[], '404 not_found']);
  expect(await inbox(other)).toHaveLength(1);
  for (const { id } of await sent(pest)) {
    expect((await ok(pest.call('GET', `/shares/${id}`))).status).toBe('pending');
  }
  expect(await answer(victim, before, 'report')).toBe(204);
  expect(await ok(victim.call('GET', '/me/blocks'))).toEqual({ handles: [pest.handle] });

  await ok(victim.call('DELETE', `/me/blocks/${pest.handle.toUpperCase()}`));
  const after = await send(pest, victim);
  expect(await inbox(victim)).toMatchObject([{ id: after }]);
});

test('a share waits for a non-subscriber, and keeps its files for 30 days', async () => {
  const [sender, keen] = await users(2);
  const guest = await backend.account({ subscribed: false });
  const key = await upload(sender);
  const gig = { fileKeys: [key], gigJson: { name: 'Soon over', notes: 'private words' } };
  const [accepted, waiting] = [await send(sender, keen, gig), await send(sender, guest, gig)];
  await answer(keen, accepted, 'accept');
  await ok(sender.call('DELETE', `/backups/${await backUp(sender, [key])}`));
  await backend.lapse(sender);

  await backend.advance(29.9);
  await backend.cleanUp();
  expect(await ok(guest.call('GET', '/me/waiting'))).toEqual({ handles: [sender.handle] });
  await backend.grant(guest.handle);
  expect(await inbox(guest)).toMatchObject([{ id: waiting }]);
  expect([await fetchFile(keen, key), await fetchFile(guest, key)]).toEqual([200, 200]);

  await backend.advance(0.2);
  expect(await inbox(guest)).toEqual([]);
  for (const user of [keen, guest]) expect(await fetchFile(user, key)).toBe('404 not_found');
  expect(await outcome(guest.call('GET', `/shares/${waiting}`))).toBe('410 share_expired');
  expect(await answer(guest, waiting, 'accept')).toBe('410 share_expired');
  expect(await answer(keen, accepted, 'accept')).toBe(204);

  await backend.cleanUp();
  await backend.grant(sender.handle);
  expect(await statuses(sender)).toEqual({ [keen.handle]: 'accepted', [guest.handle]: 'expired' });
  expect(await backend.dump()).not.toContain('private words');
});
