import { inject, Injectable, signal } from '@angular/core';
import { LibraryReplySchema } from '../../models/api/library';
import { sameValue } from '../../models/fields';
import { songIdsOf } from '../../models/library/gig';
import { EMPTY_LIBRARY, type Library } from '../../models/library/library';
import { someOf } from '../../models/phrases';
import { cancelled, isProblem, messageOf, Problem } from '../../models/problem';
import { type Difference, isOpen, withTheirs } from '../../models/sync/differences';
import { sendable } from '../../models/sync/sendable';
import {
  descendsFrom,
  filesOfVersion,
  inParts,
  joined,
  type Part,
  type Version,
} from '../../models/sync/shared-library';
import { LEVEL, type Standing } from '../../models/sync/sync-choice';
import {
  type Base,
  baseFor,
  REMOVED_UNASKED,
  type SyncRecord,
  withArrived,
} from '../../models/sync/sync-record';
import { Api } from '../account/api';
import { isRefusal } from '../account/refusal';
import { LibraryFile } from '../library/library-file';
import { LibraryStore } from '../library/library-store';
import { PendingFiles } from '../library/pending-files';
import type { Job } from '../tasks/job';
import { LibraryMerger, type Plan } from './library-merger';
import { LibrarySender } from './library-sender';
import { PlanInstaller } from './plan-installer';
import { type Snapshot, Snapshots } from './snapshots';
import { isOnStageAnywhere } from './stage-lock';
import { SyncStore } from './sync-store';
import { Versions } from './versions';

/** Another device can come first, or the musician can save a change, this often in one sync. */
const ATTEMPTS = 5;
const NO_PARTS: Part[] = inParts(EMPTY_LIBRARY).map((part) => ({ ...part, sizes: {} }));

/** The musician's answer about many songs that would go, and the titles that they were shown. */
export interface Removal {
  readonly answer: 'remove' | 'keep';
  readonly titles: readonly string[];
}

/** Where this device and the server stand. */
interface Position {
  readonly record: SyncRecord;
  readonly base: Base;
  /** Null if the two have no version in common. */
  readonly common: Version | null;
  readonly snapshot: Snapshot;
  readonly theirs: Version | null;
  readonly revision: number;
  readonly lostKeys: readonly string[];
}

function differs(library: Library, version: Version | null): boolean {
  const parts = (version?.parts ?? NO_PARTS).map(({ songs, gigs }) => ({ songs, gigs }));
  return !sameValue(inParts(library), parts);
}

/** The gigs that a plan changes, or whose songs it changes. */
function gigsTouched({ library }: Plan, { shared }: Snapshot): Set<string> {
  const before = new Map([...shared.songs, ...shared.gigs].map((record) => [record.id, record]));
  const changed = [...library.songs, ...library.gigs].filter(
    (one) => !sameValue(one, before.get(one.id)),
  );
  const ids = new Set(changed.map(({ id }) => id));
  const touched = library.gigs.filter((gig) =>
    [gig.id, ...songIdsOf(gig.setlist)].some((id) => ids.has(id)),
  );
  return new Set(touched.map(({ id }) => id));
}

/**
 * Keeps this device and the server's library the same. It merges what the server has into this
 * device, and then sets the result as the server's next revision, if no other device came first.
 */
@Injectable({ providedIn: 'root' })
export class Sync {
  private readonly api = inject(Api);
  private readonly library = inject(LibraryStore);
  private readonly libraryFile = inject(LibraryFile);
  private readonly pending = inject(PendingFiles);
  private readonly store = inject(SyncStore);
  private readonly versions = inject(Versions);
  private readonly snapshots = inject(Snapshots);
  private readonly merger = inject(LibraryMerger);
  private readonly installer = inject(PlanInstaller);
  private readonly sender = inject(LibrarySender);

  readonly standing = signal(LEVEL);
  readonly differences = signal<readonly Difference[]>([]);
  /** The library as the latest sync saw or left it. Any other has changes to send. */
  seen: Library | null = null;

  /** What joining would do. It changes neither this library nor the server's. */
  preview(
    userId: string,
    { signal }: Job,
  ): Promise<{ before: Library; theirs: Library; plan: Plan }> {
    return this.alone(signal, async () => {
      const { common, snapshot, theirs } = await this.look(userId, signal);
      const parts = theirs?.parts ?? NO_PARTS;
      const plan = await this.merger.plan(common, snapshot, parts, { signal });
      return { before: snapshot.shared, theirs: joined(parts), plan };
    });
  }

  async run(userId: string, job: Job, removal?: Removal): Promise<void> {
    try {
      for (let attempt = 1; ; attempt++) {
        try {
          return await this.alone(job.signal, () => this.round(userId, job, removal));
        } catch (error) {
          const overtaken = isProblem(error, 'outdated') || isRefusal(error, 'library_changed');
          if (!overtaken || attempt === ATTEMPTS) throw error;
        }
      }
    } catch (error) {
      if (!isProblem(error, 'cancelled')) this.note({ failure: messageOf(error) });
      throw error;
    } finally {
      void this.libraryFile.tidy();
    }
  }

  /** Takes the other device's value or keeps this one's. Either way it is no longer listed. */
  async settle(userId: string, difference: Difference, take: boolean): Promise<void> {
    if (take)
      await this.library.change('edit', (now) => ({ library: withTheirs(now, difference) }));
    const others = (all: readonly Difference[]) => all.filter((one) => !sameValue(one, difference));
    this.differences.update(others);
    await this.alone(undefined, async () => {
      const record = await this.store.record(userId);
      const bases = record.bases.map((base) => ({
        ...base,
        differences: others(base.differences),
      }));
      await this.store.save({ ...record, bases });
    });
  }

  /** Forgets the base, so that joining again is a union. The library stays as it is. */
  async leave(): Promise<void> {
    await this.alone(undefined, () => this.store.clear());
    this.standing.set(LEVEL);
    this.differences.set([]);
  }

  /** One at a time across all tabs, and no file is deleted meanwhile. */
  private async alone<T>(signal: AbortSignal | undefined, work: () => Promise<T>): Promise<T> {
    return await navigator.locks.request('syncing', { signal }, () => this.pending.holding(work));
  }

  private async round(userId: string, job: Job, removal?: Removal): Promise<void> {
    let at = await this.look(userId, job.signal);
    const behind = (at.theirs?.key ?? null) !== (at.common?.key ?? null);
    this.note({ behind });
    if (behind || at.base.token === '' || at.snapshot.lostInk.size > 0) {
      const merged = await this.pull(at, job, removal);
      if (!merged) return;
      at = merged;
    }
    this.note({ ...LEVEL, waiting: differs(at.snapshot.shared, at.theirs) });
    await this.push(at, job);
  }

  private async look(userId: string, signal: AbortSignal): Promise<Position> {
    const [stored, { library }] = await Promise.all([
      this.store.record(userId),
      this.libraryFile.read(),
    ]);
    const noted = baseFor(stored, library.synced);
    this.differences.set(noted.differences.filter((one) => isOpen(library, one)));
    const known = await this.versions.readBase(noted.key, signal);
    const { record, snapshot } = await this.snap(stored, library, known, signal);
    this.note({ waiting: differs(snapshot.shared, known) });

    const reply = await this.api.call('GET', '/library', {
      userId,
      signal,
      reply: LibraryReplySchema,
    });
    if (known && reply.manifestKey === known.key)
      return { ...reply, record, base: noted, common: known, snapshot, theirs: known };
    const theirs = reply.manifestKey ? await this.versions.read(reply.manifestKey, signal) : null;
    const base = theirs ? withArrived(noted, record.device, theirs.root) : noted;
    const last = base === noted ? known : await this.versions.readBase(base.key, signal);
    const common = last && theirs && descendsFrom(theirs.root, last.root) ? last : null;
    return { ...reply, record, base, common, snapshot, theirs };
  }

  private async snap(
    before: SyncRecord,
    library: Library,
    base: Version | null,
    signal: AbortSignal,
  ) {
    const snapshot = await this.snapshots.take(
      library,
      joined(base?.parts ?? []),
      before.inks,
      signal,
    );
    const record = { ...before, inks: snapshot.inks };
    await this.store.save(record);
    this.seen = library;
    return { record, snapshot };
  }

  /** Null if the musician has to be asked first. */
  private async pull(at: Position, job: Job, removal?: Removal): Promise<Position | null> {
    const { signal } = job;
    const { common, snapshot, theirs } = at;
    const planned = (keepAll: boolean) =>
      this.merger.plan(common, snapshot, theirs?.parts ?? NO_PARTS, { signal, keepAll });
    let plan = await planned(false);
    this.note({ awaitedGigs: gigsTouched(plan, snapshot) });
    if (plan.removed.length > REMOVED_UNASKED) {
      const removing = plan.removed.map(({ title }) => title);
      if (!removal || !sameValue(removal.titles, removing))
        return (this.note({ removing, failure: '' }), null);
      if (removal.answer === 'keep') plan = await planned(true);
    }
    this.note({ removing: [] });

    const open = at.base.differences.filter((one) => isOpen(snapshot.stored, one));
    const differences = [...open, ...plan.differences];
    const base = { token: crypto.randomUUID(), key: theirs?.key ?? null, sent: [], differences };
    await this.store.save({ ...at.record, bases: [at.base, base] });
    await this.installer.install(plan, snapshot, base.token, job, async () => {
      if (await isOnStageAnywhere()) throw cancelled();
    });
    this.differences.set(differences);
    const { library } = await this.libraryFile.read();
    return {
      ...at,
      ...(await this.snap({ ...at.record, bases: [base] }, library, theirs, signal)),
      base,
      common: theirs,
    };
  }

  private async push({ record, base, snapshot, theirs, revision, lostKeys }: Position, job: Job) {
    const { userId, device } = record;
    await this.sender.upload(lostKeys, snapshot, userId, job);
    const onServer = Object.assign(
      {},
      ...(theirs?.parts ?? []).map(({ sizes }) => sizes),
    ) as Part['sizes'];
    const marks = new Set(Object.values(snapshot.inks).map(({ shared }) => shared?.sha256));
    const available = (key: string) => key in onServer || snapshot.files.has(key) || marks.has(key);
    const { library, heldBack } = sendable(snapshot.shared, joined(theirs?.parts ?? []), available);

    let [latest, count] = [theirs, record.count];
    if (differs(library, theirs)) {
      const counts = { ...theirs?.root.counts, [device]: ++count };
      latest = await this.versions.write(
        library,
        { ...onServer, ...snapshot.sizes },
        counts,
        theirs,
      );
      const fileKeys = this.sender.changeFrom(theirs, latest);
      await this.sender.upload([...fileKeys.added, latest.key], snapshot, userId, job);
      const sent = [...base.sent, { count, key: latest.key }];
      await this.store.save({ ...record, count, bases: [{ ...base, sent }] });
      await this.sender.put(
        { parentRevision: revision, manifestKey: latest.key, fileKeys },
        userId,
        job.signal,
      );
    }
    // A version that was sent earlier may still be on its way, until one that was sent later is taken.
    const sent = latest === theirs ? base.sent : [];
    await this.store.save({
      ...record,
      count,
      bases: [{ ...base, key: latest?.key ?? null, sent }],
    });
    if (sent.length === 0) {
      const needed = latest ? [latest.key, ...filesOfVersion(latest)] : [];
      await this.versions.keepOnly(new Set([...needed, ...Object.keys(snapshot.sizes)]));
    }
    this.note({ waiting: heldBack.length > 0 });
    if (heldBack.length === 0) return;
    const titles = someOf(heldBack.map(({ title }) => title));
    throw new Problem(
      'damaged',
      `${titles} could not be sent: the music is damaged on this device. Import it again.`,
    );
  }

  private note(change: Partial<Standing>): void {
    this.standing.update((standing) => ({ ...standing, ...change }));
  }
}
