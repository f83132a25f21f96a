import { beforeAll, expect, test } from 'vitest';
import { backendForFile, backUp, backups, inbox, me, ok } from './support/api.ts';
import { outcome, send, upload } from './support/api.ts';
import { routesOf } from './support/routes.ts';

const backend = backendForFile();
const OPEN = ['POST /auth/nonce', 'POST /auth/apple', 'POST /auth/apple/notices', 'GET /health'];
const isPaid = ({ name }) =>
  /^\w+ \/(files|shares|backups|library)/.test(name) && !name.endsWith('report');
let owner, recipient, key, routes;

beforeAll(async () => {
  [owner, recipient] = [await backend.account(), await backend.account()];
  key = await upload(owner);
  const share = await send(owner, recipient, { fileKeys: [key] });
  const backup = await backUp(owner, [key]);
  const all = await routesOf(backend, { owner, recipient, key, share, backup });
  routes = all.filter(({ name }) => !OPEN.includes(name));
});

async function outcomes(token, some = routes) {
  const all = {};
  for (const { name, call } of some) all[name] = await outcome(call(token));
  return all;
}
const each = (some, result) => Object.fromEntries(some.map(({ name }) => [name, result]));

test('every route refuses no session, a made-up one, an ended one and a deleted account', async () => {
  const [left, deleted] = [await backend.account(), await backend.account()];
  await ok(left.call('POST', '/auth/signout'));
  await ok(deleted.call('DELETE', '/me'));
  expect(routes).toHaveLength(28);
  for (const token of ['', 'made-up', left.sessionToken, deleted.sessionToken]) {
    expect(await outcomes(token)).toEqual(each(routes, '401 signed_out'));
  }
});

test('files, shares, backups and the library need an entitlement, and nothing else does', async () => {
  const guest = await backend.account({ subscribed: false });
  const paid = routes.filter(isPaid);
  expect(await outcomes(guest.sessionToken, paid)).toEqual(each(paid, '402 not_subscribed'));
  const free = routes.filter((route) => !isPaid(route) && !/signout|DELETE \/me$/.test(route.name));
  expect(await outcomes(guest.sessionToken, free)).toEqual({
    'GET /me': 200,
    'PUT /me/handle': '409 handle_taken',
    'PUT /me/purchase': '400 bad_proof',
    'GET /me/waiting': 200,
    'GET /me/blocks': 200,
    'PUT /me/blocks/{handle}': 204,
    'DELETE /me/blocks/{handle}': 204,
    'POST /shares/{id}/report': '404 not_found',
  });
  expect(await outcome(guest.call('DELETE', '/me'))).toBe(204);
});

test("another user's session reaches and changes nothing", async () => {
  const stranger = await backend.account();
  const byId = routes.filter(({ name }) => /\{(id|key)\}/.test(name));
  expect(await outcomes(stranger.sessionToken, byId)).toEqual(each(byId, '404 not_found'));
  const naming = routes.filter(({ name }) => /^(POST|PUT) \/(shares|backups|library)$/.test(name));
  expect(await outcomes(stranger.sessionToken, naming)).toEqual(each(naming, '422 files_missing'));

  for (const { call } of routes.filter(({ name }) => /freeable|delete/.test(name))) {
    expect(await ok(call(stranger.sessionToken))).toEqual({ bytes: 0 });
  }

  const keys = [key];
  expect(await ok(stranger.call('POST', '/files/missing', { keys }))).toEqual({ keys });
  expect([await inbox(stranger), await backups(stranger)]).toEqual([[], []]);
  expect(await inbox(recipient)).toMatchObject([{ status: 'pending' }]);
  expect(await backups(owner)).toHaveLength(1);
});

test('a suspended account can only look at itself and leave', async () => {
  const [pest, victim] = [await backend.account(), await backend.account()];
  const id = await send(pest, victim, { gigJson: { name: 'Spam\u001b[2J\u009b' } });
  for (let i = 0; i < 2; i++) await ok(victim.call('POST', `/shares/${id}/report`));
  const { stdout } = await backend.admin('reports');
  expect(stdout.trim().split('\n')).toEqual([
    expect.stringContaining(`${victim.handle} reported ${pest.handle}  share ${id}`),
  ]);
  expect(stdout.trim()).not.toMatch(/\p{Cc}/u);

  await backend.admin('suspend', pest.handle);
  const paid = routes.filter(isPaid);
  expect(await outcomes(pest.sessionToken, paid)).toEqual(each(paid, '403 suspended'));
  expect(await inbox(victim)).toEqual([]);
  expect((await me(pest)).handle).toBe(pest.handle);

  await backend.admin('unsuspend', pest.handle);
  expect(await inbox(pest)).toEqual([]);
});

test('the operator grants an entitlement, and ends it, while the server runs', async () => {
  const guest = await backend.account({ subscribed: false });
  await backend.grant(guest.handle.toUpperCase(), 2);
  expect(await inbox(guest)).toEqual([]);
  await backend.grant(guest.handle, 0);
  expect((await me(guest)).entitlement.active).toBe(false);
  expect(await backend.admin('grant', 'nobody', 1)).toMatchObject({
    status: 1,
    stderr: 'No user has the handle "nobody".\n',
  });
  expect((await backend.admin('grant', guest.handle, 'soon')).stderr).toMatch(/^Usage/);
});

test("only the phone apps' origins may call from elsewhere", async () => {
  const asks = { 'access-control-request-headers': 'authorization' };
  const allowed = async (origin, method, path) => {
    const { headers } = await owner.call(method, path, undefined, { origin, ...asks });
    return headers.get('access-control-allow-origin');
  };
  for (const call of [
    ['OPTIONS', '/files'],
    ['GET', `/files/${key}`],
    ['GET', '/shares/none'],
  ]) {
    expect(await allowed('capacitor://localhost', ...call)).toBe('capacitor://localhost');
    expect(await allowed('https://localhost', ...call)).toBe('https://localhost');
    expect(await allowed('https://elsewhere.invalid', ...call)).toBeNull();
  }
});
