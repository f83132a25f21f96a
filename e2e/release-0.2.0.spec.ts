// Release 0.2.0 itself wrote all of fixtures/release-0.2.0: a device's files with a send that is
// still queued, an export, and the requests and uploads of a backup and a share. They never change.
import { hash } from 'node:crypto';
import { readdirSync, readFileSync } from 'node:fs';
import { ok } from '../stand-ins/client.ts';
import { expect, test } from './support/cloud.ts';
import { writeFile } from './support/disk.ts';
import { startOnFixture, storeFixture } from './support/fixture.ts';
import { inked } from './support/ink.ts';

const NAME = 'release-0.2.0';
const FOLDER = `e2e/fixtures/${NAME}`;

/** Makes the calls that 0.2.0 made. */
async function replay(account, path, file, more = {}) {
  for (const key of readdirSync(`${FOLDER}/uploads`))
    await ok(account.call('POST', '/files', readFileSync(`${FOLDER}/uploads/${key}`)));
  const request = JSON.parse(readFileSync(`${FOLDER}/${file}`, 'utf8'));
  await ok(account.call('POST', path, { ...request, ...more }));
}

/** The fixture's queue belongs to an account, which has another id on each test's server. */
async function giveQueueTo(page, { userId }) {
  const [header, body] = readFileSync(`${FOLDER}/DATA/sends.a.jsonl`, 'utf8').split('\n');
  const sends = JSON.stringify(JSON.parse(body).map((send) => ({ ...send, userId })));
  const text = `${JSON.stringify({ ...JSON.parse(header), sha256: hash('sha256', sends) })}\n${sends}`;
  for (const side of 'ab') await writeFile(page, `/DATA/sends.${side}.jsonl`, text);
}

async function accept(cloud) {
  const device = await cloud.device({ handle: 'bass' });
  await device.app.button('Inbox').click();
  await device.app.button('Accept').click();
  await device.app.answer('OK');
  return device;
}

const OPENINGS = {
  async library(cloud) {
    const device = await cloud.device();
    await startOnFixture(device.page, NAME);
    await device.app.atHome();
    return device;
  },
  async 'export file'(cloud) {
    const device = await cloud.device();
    await device.app.choose('Import library', `${FOLDER}/export.zip`);
    await device.app.answer('Replace library');
    await expect(device.app.text('Imported 3 songs and 1 gig')).toBeVisible();
    return device;
  },
  async 'cloud backup'(cloud) {
    await replay(await cloud.account('alto'), '/backups', 'backup.json');
    const device = await cloud.device({ handle: 'alto' });
    await device.app.button('Restore from cloud').click();
    await device.page.getByTestId('backup').click();
    await device.app.answer('Replace library');
    await expect(device.app.text('Restored 3 songs and 1 gig')).toBeVisible();
    return device;
  },
  async 'waiting share'(cloud) {
    await cloud.account('bass');
    await replay(await cloud.account('alto'), '/shares', 'share.json', {
      recipientHandles: ['bass'],
    });
    return accept(cloud);
  },
  async 'queued send'(cloud) {
    const bass = await cloud.account('bass');
    const { page } = await cloud.device({ handle: 'alto' });
    await storeFixture(page, NAME);
    await giveQueueTo(page, await cloud.account('alto'));
    await page.reload();
    await expect
      .poll(async () => (await ok(bass.call('GET', '/shares/inbox'))).shares)
      .toHaveLength(1);
    return accept(cloud);
  },
};

for (const [what, open] of Object.entries(OPENINGS)) {
  test(`the ${what} of 0.2.0 opens whole`, async ({ cloud }) => {
    const { app, page, link } = await open(cloud);
    await page.goto(link.url);
    await app.play('Gigs', 'Spring');
    await expect(page.getByTestId('key')).toHaveText('Cm');
    // A marked page, a clean one, and the first again.
    for (const [colour, marked, presses] of [
      ['blue', true, 2],
      ['green', false, 2],
      ['blue', true, 1],
    ]) {
      await app.shows(colour);
      await expect.poll(async () => inked(page, await app.at(0.5, 0.3))).toEqual([marked]);
      await app.press('ArrowRight', presses);
    }
    await expect(page.getByTestId('chord')).toHaveText(['G', 'D']);
    const { x, y, width, height } = await page.locator('.word').last().boundingBox();
    await expect.poll(() => inked(page, { x: x + width / 2, y: y + height })).toEqual([true]);
    await app.press('ArrowRight');
    await app.shows('yellow');
  });
}
