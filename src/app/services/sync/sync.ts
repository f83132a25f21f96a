import { inject, Injectable, signal } from '@angular/core';
import { sameValue } from '../../models/fields';
import type { Library } from '../../models/library/library';
import { someOf } from '../../models/phrases';
import { cancelled, isProblem, messageOf, Problem } from '../../models/problem';
import { type Difference, isOpen, withTheirs } from '../../models/sync/differences';
import { differs, joined, partsOf } from '../../models/sync/shared-library';
import { LEVEL, type Standing } from '../../models/sync/sync-choice';
import { REMOVED_UNASKED } from '../../models/sync/sync-record';
import { touchedGigs } from '../../models/sync/touched-gigs';
import { isRefusal } from '../account/refusal';
import { LibraryFile } from '../library/library-file';
import { LibraryStore } from '../library/library-store';
import { PendingFiles } from '../library/pending-files';
import type { Job } from '../tasks/job';
import { LibraryMerger, type Plan } from './library-merger';
import { LibrarySender } from './library-sender';
import { PlanInstaller } from './plan-installer';
import { type Position, Positions } from './positions';
import { isOnStageAnywhere } from './stage-lock';
import { SyncStore } from './sync-store';

/** Another device can come first, or the musician can save a change, this often in one sync. */
const ATTEMPTS = 5;

/** The musician's answer about many songs that would go, and the titles that they were shown. */
export interface Removal {
  readonly answer: 'remove' | 'keep';
  readonly titles: readonly string[];
}

/**
 * Keeps this device and the server's library the same. It merges what the server has into this
 * device, and then sets the result as the server's next revision, if no other device came first.
 */
@Injectable({ providedIn: 'root' })
export class Sync {
  private readonly library = inject(LibraryStore);
  private readonly libraryFile = inject(LibraryFile);
  private readonly pending = inject(PendingFiles);
  private readonly store = inject(SyncStore);
  private readonly positions = inject(Positions);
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
      const at = await this.look(userId, signal);
      const plan = await this.merger.plan(at, { signal });
      return { before: at.snapshot.shared, theirs: joined(partsOf(at.theirs)), plan };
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

  /**
   * Forgets the base, so that joining again is a union. No tab syncs while `first` runs, and if that
   * fails or gives false, nothing is forgotten.
   */
  async leave(first = () => Promise.resolve(true)): Promise<void> {
    await this.alone(undefined, async () => {
      if (!(await first())) return;
      await this.store.clear();
      this.standing.set(LEVEL);
      this.differences.set([]);
    }).finally(() => void this.libraryFile.tidy());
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
    const own = await this.positions.own(userId, signal);
    const { stored, shared } = own.snapshot;
    this.seen = stored;
    this.differences.set(own.base.differences.filter((one) => isOpen(stored, one)));
    this.note({ waiting: differs(shared, own.common) });
    return this.positions.withServer(own, signal);
  }

  /** Null if the musician has to be asked first. */
  private async pull(at: Position, job: Job, removal?: Removal): Promise<Position | null> {
    const { signal } = job;
    const { snapshot, theirs } = at;
    const planned = (keepAll: boolean) => this.merger.plan(at, { signal, keepAll });
    let plan = await planned(false);
    this.note({ awaitedGigs: touchedGigs(snapshot.shared, plan.library) });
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
    const merged = await this.positions.afterMerge(at, base, signal);
    this.seen = merged.snapshot.stored;
    return merged;
  }

  private async push(at: Position, job: Job): Promise<void> {
    const heldBack = await this.sender.send(at, job);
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
