import { expect, test, vi } from 'vitest';
import { Account } from '../account/account';
import { BundleWriter } from '../bundle/bundle-writer';
import { openTab, smallLibrary } from '../bundle/bundles.fake';
import { InkFiles } from '../bundle/ink-files';
import { services, start } from '../library/tab.fake';
import { current, Disk, FAULTS, idle } from '../storage/disk.fake';
import { UNWATCHED } from '../tasks/job';
import { digestOf } from '../storage/sha256';
import { ExcerptFiles } from './excerpts/excerpt-files';
import { SendQueue } from './send-queue';
import { SongContents } from './song-contents';
import { GigPacker } from './gig-packer';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

async function openQueue() {
  const account = { provide: Account, useValue: { userId: () => 'me' } };
  const excerpts = { provide: ExcerptFiles, useValue: { of: async () => null } };
  const injector = services(
    SendQueue,
    GigPacker,
    SongContents,
    BundleWriter,
    InkFiles,
    account,
    excerpts,
  );
  await start(injector);
  await injector.get(SendQueue).load();
  return injector.get(SendQueue);
}

test.each(FAULTS)(
  'a send is queued whole or not at all, whichever write goes wrong: %s',
  async (kind) => {
    const library = smallLibrary('Gala');
    library.gigs[0].setlist = library.songs.map(({ id }) => ({ id, songId: id }));
    const queue = (outbox, includeAnnotations) =>
      outbox.add({ gigId: 'g', includeAnnotations }, ['bass'], UNWATCHED);
    const outcomes = new Set();
    for (let at = 0, happened = true; happened; at++) {
      current.disk = new Disk();
      await (await openTab()).fill(library);
      const before = await openQueue();
      const earlier = await queue(before, false);
      current.disk.aim(kind, at);
      const reported = await queue(before, true).catch(() => null);
      await idle();
      happened = current.disk.restart();

      const outbox = await openQueue();
      const queued = outbox.queued();
      expect(queued).toEqual(reported ? [earlier, reported] : [earlier]);
      const { contents } = queued.at(-1);
      for (const content of contents)
        expect(await digestOf(await outbox.read(content))).toEqual(content);
      expect(current.disk.paths('DATA/outbox')).toHaveLength(contents.length);
      outcomes.add(contents.length);
    }
    expect([...outcomes].sort()).toEqual([2, 4]);
  },
);
