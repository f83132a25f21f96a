import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { newGig } from '../../models/library/gig';
import { newPage } from '../../models/library/page';
import { newSong } from '../../models/library/song';
import { services, start } from '../library/tab.fake';
import { current, Disk, FAULTS, idle } from '../storage/disk.fake';
import { UNDO_MS, UndoOffers } from './undo-offers';
import { UndoableChanges } from './undoable-changes';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

const stored = () => current.disk.paths('DATA/files').map((path) => path.at(-5));
const ids = (store) => store.songs().map(({ id }) => id);
/** As `idle`, which would also wait for the end of Undo. */
const tidied = () => navigator.locks.request('library', () => {});
let tab;

function addSong(id) {
  const song = newSong(id, 0, { kind: 'pdf', title: id, pages: [newPage(id, `${id}.pdf`, 1)] });
  return tab.store.addSongs([song], new Map([[`${id}.pdf`, new Blob([id])]]));
}

async function open() {
  current.disk = new Disk();
  const injector = services(UndoOffers, UndoableChanges);
  const [changes, offers] = [injector.get(UndoableChanges), injector.get(UndoOffers)];
  tab = { store: await start(injector), changes, offer: offers.current };
  for (const id of 'ab') await addSong(id);
  const setlist = [...'ab'].map((id) => ({ id, songId: id }));
  await tab.store.saveGig({ base: null, edited: { ...newGig('g', 0), name: 'g', setlist } });
  await idle();
}

const deleteFirst = () => tab.changes.deleteSongs(tab.store.songs().slice(0, 1));

/** The disk takes no write while the first song's file is on it. */
function fillDisk() {
  const write = current.disk.write.bind(current.disk);
  current.disk.write = (path, data) => {
    if (stored().includes('a')) throw new Error('The disk is full.');
    write(path, data);
  };
}

beforeEach(open);
afterEach(async () => {
  tab.offer()?.life.abort();

  await idle();
});

test('the files outlast other saves, and go when the time for Undo is up', async () => {
  const timers = vi.spyOn(globalThis, 'setTimeout');
  await deleteFirst();
  await addSong('c');
  await tidied();
  expect(stored()).toEqual(['a', 'b', 'c']);
  timers.mock.calls.find(([, ms]) => ms === UNDO_MS)[0]();
  timers.mockRestore();
  await vi.waitFor(() => expect([tab.offer(), stored()]).toEqual([null, ['b', 'c']]));
});

test.each(FAULTS)('Undo lands whole or not at all when each write is made to %s', async (fault) => {
  for (let at = 0, happened = true; happened; at++) {
    await open();
    await deleteFirst();
    await addSong('c');
    await tidied();
    current.disk.aim(fault, at);
    const undone = await tab
      .offer()
      .undo()
      .then(
        () => true,
        () => false,
      );
    tab.offer().life.abort();
    await idle();
    happened = current.disk.restart();

    const reopened = await start();
    expect(ids(reopened).sort()).toEqual(undone ? ['a', 'b', 'c'] : ['b', 'c']);
    expect(reopened.gigs()[0].setlist).toHaveLength(undone ? 2 : 1);
    await reopened.deleteGig('none');
    await idle();
    expect(stored()).toEqual(ids(reopened).sort());
  }
});

test('a full device deletes for good, and offers no Undo', async () => {
  fillDisk();
  await deleteFirst();
  expect([ids(tab.store), stored(), tab.offer()]).toEqual([['b'], ['b'], null]);
});

test('an import that needs the room of a deleted song gets it, and Undo ends', async () => {
  await deleteFirst();
  await tidied();
  fillDisk();
  await addSong('c');
  expect([ids(tab.store), stored(), tab.offer()]).toEqual([['b', 'c'], ['b', 'c'], null]);
});
