import { computed, inject, Injectable, signal } from '@angular/core';
import { bytesOf, contentsOf } from '../../models/bundle/manifest';
import { sameValue } from '../../models/fields';
import type { Digest } from '../../models/library/digest';
import { Problem } from '../../models/problem';
import {
  cancel,
  isQueued,
  type QueuedSend,
  type Send,
  SENDS_FORMAT,
  withoutAbandoned,
} from '../../models/sharing/sends';
import { Account } from '../account/account';
import type { WrittenBundle } from '../bundle/bundle-writer';
import { DataFiles } from '../storage/file-store';
import { PageCache } from '../storage/page-cache';
import { TwinFile } from '../storage/twin-file';
import { noteFailure } from '../tasks/best-effort';
import { type Job, UNWATCHED } from '../tasks/job';
import { GigPacker, type Parcel } from './gig-packer';
import { partOf, unlessStalled } from './job-parts';

const NAME = 'sends';
const FOLDER = 'outbox';

const pathOf = (sha256: string) => `${FOLDER}/${sha256}.bin`;
const pathsIn = (sends: readonly Send[]) =>
  new Set(sends.filter(isQueued).flatMap(({ contents }) => contents.map((c) => pathOf(c.sha256))));

/**
 * What is waiting to be sent, and what has been. A queued send has its own copy of each file, so
 * nothing that is edited or deleted afterwards changes it.
 */
@Injectable({ providedIn: 'root' })
export class SendQueue {
  private readonly files = inject(DataFiles);
  private readonly cache = inject(PageCache);
  private readonly account = inject(Account);
  private readonly packer = inject(GigPacker);
  private readonly twin = new TwinFile(this.files, NAME, SENDS_FORMAT);
  private readonly otherTabs = new BroadcastChannel(NAME);
  private readonly state = signal<readonly Send[]>([]);

  /** Of every account that has used this device. */
  readonly queued = computed(() => this.state().filter(isQueued));
  readonly own = computed(() => this.state().filter((s) => s.userId === this.account.userId()));

  constructor() {
    // A failed refresh leaves what is on screen. The next change reports the cause.
    this.otherTabs.onmessage = () => void this.change((sends) => sends).catch(noteFailure);
  }

  /** Also frees the files of a send that was cut short before it was queued. */
  async load(): Promise<void> {
    await this.account.loaded;
    await this.change((sends) => withoutAbandoned(sends, this.account.userId(), Date.now()));
  }

  /** The first half of its progress is packing the gig, and the second is copying its files. */
  async add(parcel: Parcel, handles: string[], job: Job): Promise<QueuedSend> {
    const userId = this.account.userId();
    if (!userId) throw new Problem('signed-out', 'Sign in first.');
    const id = crypto.randomUUID();
    return unlessStalled(job, (whole) => {
      // The record may be on its way to the disk just as the wait for it ends.
      whole.signal.onabort = () => void this.change((s) => cancel(s, id)).catch(noteFailure);
      return this.packer.pack(parcel, partOf(whole, 0, 0.5), async (bundle) => {
        const send: QueuedSend = {
          ...parcel,
          id,
          userId,
          handles,
          gigJson: await this.packer.gigJsonOf(bundle),
          contents: contentsOf(bundle.manifest),
          queuedAt: Date.now(),
          posted: false,
          refusal: null,
        };
        await this.store(send, bundle, partOf(whole, 0.5, 1));
        whole.signal.onabort = null;
        return send;
      });
    });
  }

  /** Drops everything of an account that has been deleted. */
  forget(userId: string): Promise<void> {
    return this.change((sends) => sends.filter((send) => send.userId !== userId));
  }

  async read({ sha256 }: Digest): Promise<Blob> {
    const file = await this.files.readIntact(pathOf(sha256));
    if (file) return file;
    throw new Problem('gone', 'One of its files is no longer on this device. Share the gig again.');
  }

  /** It fails if another tab keeps the queue locked for too long. */
  change(apply: (sends: Send[]) => Send[]): Promise<void> {
    return unlessStalled(UNWATCHED, ({ signal }) => this.locked(signal, apply));
  }

  /** Its files are written first, and the record that names them last. */
  private store(send: QueuedSend, bundle: WrittenBundle, job: Job): Promise<void> {
    return this.locked(job.signal, async (sends) => {
      const held = pathsIn(sends);
      const lacking = send.contents.filter(({ sha256 }) => !held.has(pathOf(sha256)));
      const total = bytesOf(lacking);
      let done = 0;
      for (const content of lacking) {
        const data = await bundle.read(content);
        await this.cache.makingRoom(() => this.files.write(pathOf(content.sha256), data));
        job.signal.throwIfAborted();
        job.progress((done += content.size), total);
      }
      return [...sends, send];
    });
  }

  /** Takes the same lock as `twin.locked`, but stops waiting for it when the signal says so. */
  private async locked(signal: AbortSignal, apply: (sends: Send[]) => Send[] | Promise<Send[]>) {
    await navigator.locks.request(NAME, { signal }, async () => {
      const before = await this.twin.loadOrEmpty();
      this.state.set(before);
      try {
        const after = await apply(before);
        if (sameValue(after, before)) return;
        await this.cache.makingRoom(() => this.twin.save(after));
        this.state.set(after);
        this.otherTabs.postMessage('changed');
      } finally {
        // What cannot be freed now is freed after a later change.
        await this.tidy().catch(noteFailure);
      }
    });
  }

  private async tidy(): Promise<void> {
    const named = pathsIn(await this.twin.loadOrEmpty());
    await this.twin.mirror();
    const stored = (await this.files.list(FOLDER)).map(({ name }) => `${FOLDER}/${name}`);
    await this.files.removeAll(stored.filter((path) => !named.has(path)));
  }
}
