import { computed, effect, inject, Injectable, Injector, signal, untracked } from '@angular/core';
import { cancelled } from '../../models/problem';
import { type Difference, isOpen } from '../../models/sync/differences';
import {
  describeStanding,
  LEVEL,
  otherDeviceIn,
  SYNC_CHOICE_FORMAT,
} from '../../models/sync/sync-choice';
import { Account } from '../account/account';
import { deviceName } from '../device/device-name';
import { Lifecycle } from '../device/lifecycle';
import { StageScreen } from '../device/stage-screen';
import { LibraryStore } from '../library/library-store';
import { StoredPreference } from '../storage/stored-preference';
import { noteFailure } from '../tasks/best-effort';
import { type Job, UNWATCHED } from '../tasks/job';
import { announceStage } from './stage-lock';
import type { Removal, Sync } from './sync';

/** Changes that follow each other closely go together. */
const AFTER_CHANGE_MS = 2000;
const AFTER_FAILURE_MS = 60_000;

/**
 * Holds the choice Keep my devices the same, and syncs at the start, on waking, after a change and
 * after a performance. While the choice is off it loads and sends nothing.
 */
@Injectable({ providedIn: 'root' })
export class SyncWatch {
  private readonly account = inject(Account);
  private readonly library = inject(LibraryStore);
  private readonly stage = inject(StageScreen);
  private readonly injector = inject(Injector);
  private readonly choice = new StoredPreference('sync', SYNC_CHOICE_FORMAT);
  private readonly sync = signal<Sync | null>(null);
  private readonly known = signal(false);
  /** How much of its files the running sync has moved, as "42%". */
  private readonly moved = signal('');
  private stopped = new AbortController();
  private timer?: number;

  readonly loaded = this.choice.load();
  /** It stays chosen through a sign-out, and goes on when that account signs in again. */
  readonly chosen = computed(() => this.choice.value().userId !== null);
  readonly on = computed(
    () => this.chosen() && this.choice.value().userId === this.account.userId(),
  );
  /** As the checkbox shows it. For another account it is off. */
  readonly ticked = computed(() => this.on() || (this.chosen() && !this.account.signedIn()));
  readonly checkedAt = computed(() => this.choice.value().checkedAt);
  readonly standing = computed(() => (this.on() && this.sync()?.standing()) || LEVEL);
  /** Nothing while it is off, or the devices are the same as far as this one can tell. */
  readonly summary = computed(() => {
    if (!this.known() || !this.ticked()) return '';
    if (!this.account.signedIn()) return 'Syncing is paused until you sign in.';
    if (!this.account.subscribed()) return 'Syncing is paused until you subscribe again.';
    const words = describeStanding(this.standing(), this.checkedAt(), Date.now());
    const detail = this.moved() ? `Syncing, ${this.moved()}` : this.standing().failure;
    return words && `${words} ${detail}`.trim();
  });
  readonly differences = computed(() => {
    const found = (this.on() && this.sync()?.differences()) || [];
    return found.filter((difference) => isOpen(this.library.library(), difference));
  });
  readonly mayOffer = computed(
    () =>
      this.account.subscribed() &&
      !this.choice.value().offered.includes(this.account.userId() ?? ''),
  );

  private readonly due = computed(
    () => this.on() && this.library.status() === 'ready' && !this.stage.performing(),
  );

  constructor() {
    void Promise.all([this.loaded, this.account.loaded]).then(() => this.known.set(true));
    effect(() => {
      const deleted = this.account.deleted();
      if (deleted && deleted === this.choice.value().userId)
        untracked(() => void this.choose(false).catch(noteFailure));
    });
    // The account is read again at each waking. Only another answer calls for another sync.
    const subscribed = computed(() => this.account.subscribed());
    effect(() => {
      subscribed();
      if (this.due()) untracked(() => this.syncAfter(0));
    });
    effect(() => {
      const [library, sync] = [this.library.library(), untracked(this.sync)];
      if (sync && library !== sync.seen) untracked(() => this.syncAfterChange());
    });
    effect(() => {
      if (this.chosen() && this.stage.performing()) announceStage(this.stage.whenOff());
    });
    inject(Lifecycle).onWake(() => this.syncAfter(0));
    addEventListener('storage', () => void this.choice.load());
  }

  async preview(job: Job) {
    const sync = await this.load();
    // Leaving may have been cut short, and joining must be a union.
    if (!this.chosen()) await sync.leave();
    return sync.preview(this.account.userId() ?? '', job);
  }

  /** With false, nothing is removed here or elsewhere. */
  async choose(on: boolean): Promise<void> {
    const userId = this.account.userId();
    const wasChosen = this.chosen();
    await this.choice.change(({ offered }) => ({
      userId: on ? userId : null,
      offered: userId ? [...new Set([...offered, userId])] : offered,
      checkedAt: null,
    }));
    if (on || !wasChosen) return;
    this.stop();
    await (await this.load()).leave();
  }

  /**
   * Turns syncing off before the library is replaced, so that no other device ever gets the
   * replacement. If that fails or gives false, syncing goes on from where it was.
   */
  async leaveFor(replace: () => Promise<boolean>): Promise<boolean> {
    const [sync, before] = [await this.load(), this.choice.value()];
    await this.choice.change((choice) => ({ ...choice, userId: null }));
    this.stop();
    let replaced = false;
    try {
      await sync.leave(async () => (replaced = await replace()));
      return replaced;
    } finally {
      if (!replaced) await this.choice.change(() => before);
    }
  }

  /** The name of another device that has backed up to this account, if there is one. */
  async otherDevice(): Promise<string | undefined> {
    const [{ BackupHistory }, { ThisDevice }] = await Promise.all([
      import('../backup/backup-history'),
      import('../backup/this-device'),
    ]);
    const { id } = await this.injector.get(ThisDevice).identity();
    const backups = await this.injector.get(BackupHistory).list();
    return otherDeviceIn(backups, { id, kind: deviceName() });
  }

  async noteOffered(): Promise<void> {
    const userId = this.account.userId() ?? '';
    await this.choice.change((choice) => ({ ...choice, offered: [...choice.offered, userId] }));
  }

  async settle(difference: Difference, take: boolean): Promise<void> {
    await (await this.load()).settle(this.account.userId() ?? '', difference, take);
  }

  /** A failure is in `standing` too, and is tried again by itself. */
  async syncNow(job: Job = UNWATCHED, removal?: Removal): Promise<void> {
    clearTimeout(this.timer);
    const userId = this.account.userId();
    if (!userId || !this.due()) return;
    const stop = AbortSignal.any([job.signal, this.stopped.signal]);
    try {
      const sync = await this.load();
      const progress = (done: number, total: number) => {
        job.progress(done, total);
        this.moved.set(done < total ? `${Math.floor((100 * done) / total)}%` : '');
      };
      await this.stage.offStage(stop, (signal) => sync.run(userId, { signal, progress }, removal));
      if (!sync.standing().behind)
        await this.choice.change((now) => ({ ...now, checkedAt: Date.now() }));
    } catch (error) {
      if (this.account.subscribed()) this.syncAfter(AFTER_FAILURE_MS);
      throw error;
    } finally {
      this.moved.set('');
    }
  }

  private stop(): void {
    this.stopped.abort(cancelled());
    this.stopped = new AbortController();
  }

  /** A sync's own change to the library calls for no other. */
  private syncAfterChange(): void {
    this.syncAfter(AFTER_CHANGE_MS, () => this.library.library() !== this.sync()?.seen);
  }

  private syncAfter(ms: number, needed = () => true): void {
    clearTimeout(this.timer);
    if (this.due())
      this.timer = setTimeout(() => needed() && void this.syncNow().catch(noteFailure), ms);
  }

  private async load(): Promise<Sync> {
    const sync = this.injector.get((await import('./sync')).Sync);
    this.sync.set(sync);
    return sync;
  }
}
