// What a person cannot escape by changing their handle, or by deleting their account.
import { describe, expect, test } from 'vitest';
import { backendForFile, inbox, me, ok, outcome, send, sent, times } from './support/api.ts';

const backend = backendForFile();
const newHandle = ({ handle }) => `new_${handle}`;

const ESCAPES = {
  async 'a new handle'(pest) {
    await ok(pest.call('PUT', '/me/handle', { handle: newHandle(pest) }));
    return pest;
  },
  async 'a new account'(pest) {
    await ok(pest.call('DELETE', '/me'));
    return backend.account({ sub: pest.sub, handle: newHandle(pest) });
  },
};

describe.each(Object.entries(ESCAPES))('%s', (_, escape) => {
  test.each(['before', 'after'])('does not undo a block made %s it', async (when) => {
    const [pest, victim] = await times(2, () => backend.account());
    await send(pest, victim);
    const block = () => ok(victim.call('PUT', `/me/blocks/${pest.handle}`));
    if (when === 'before') await block();
    const disguised = await escape(pest);
    if (when === 'after') await block();
    await send(disguised, victim);
    expect(await inbox(victim)).toEqual([]);
    expect(await ok(victim.call('GET', '/me/blocks'))).toEqual({ handles: [pest.handle] });
  });

  test('does not undo a report, nor escape a suspension by the old handle', async () => {
    const [pest, victim] = await times(2, () => backend.account());
    await ok(victim.call('POST', `/shares/${await send(pest, victim)}/report`));
    const disguised = await escape(pest);
    expect((await backend.admin('suspend', pest.handle)).status).toBe(0);
    expect(await outcome(disguised.call('GET', '/backups'))).toBe('403 suspended');
    const { stdout } = await backend.admin('reports');
    expect(stdout).toContain(`reported ${newHandle(pest)} (suspended)`);
  });
});

test('a suspension outlasts the account', async () => {
  const pest = await backend.account();
  await backend.admin('suspend', pest.handle);
  await ok(pest.call('DELETE', '/me'));
  expect(await backend.dump()).not.toContain(pest.sub);
  await backend.advance(400);
  await backend.cleanUp();
  const again = await backend.account({ sub: pest.sub, handle: null });
  expect(await outcome(again.call('GET', '/backups'))).toBe('403 suspended');
});

test('the other side of a share does not learn a new handle', async () => {
  const [sender, recipient] = await times(2, () => backend.account());
  const id = await send(sender, recipient);
  for (const user of [sender, recipient]) await ESCAPES['a new handle'](user);
  expect((await me(sender)).handle).toBe(newHandle(sender));
  expect(await inbox(recipient)).toMatchObject([{ handle: sender.handle }]);
  expect((await ok(recipient.call('GET', `/shares/${id}`))).handle).toBe(sender.handle);
  expect(await sent(sender)).toMatchObject([{ handle: recipient.handle }]);
});
