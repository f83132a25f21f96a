import { computed, inject, Injectable, signal } from '@angular/core';
import { contentsOf } from '../../models/bundle/manifest';
import type { Tonality } from '../../models/chordpro/chords/playing';
import { parseChart } from '../../models/chordpro/parse';
import { sameValue } from '../../models/fields';
import type { Digest } from '../../models/library/digest';
import { Problem } from '../../models/problem';
import { isQueued, type QueuedSend, type Send, SENDS_FORMAT } from '../../models/sharing/sends';
import { gigJsonOf } from '../../models/sharing/shared-gig';
import { Account } from '../account/account';
import type { WrittenBundle } from '../bundle/bundle-writer';
import { DataFiles } from '../storage/file-store';
import { PageCache } from '../storage/page-cache';
import { TwinFile } from '../storage/twin-file';
import { noteFailure } from '../tasks/best-effort';
import { Packer, type Parcel } from './packer';

const NAME = 'sends';
const FOLDER = 'outbox';

const pathOf = (sha256: string) => `${FOLDER}/${sha256}.bin`;
const pathsIn = (sends: readonly Send[]) =>
  new Set(sends.filter(isQueued).flatMap(({ contents }) => contents.map((c) => pathOf(c.sha256))));

async function tonalitiesIn(bundle: WrittenBundle) {
  const tonalities = new Map<string, Tonality>();
  for (const file of bundle.manifest.files.filter(({ name }) => name.endsWith('.txt'))) {
    const text = await (await bundle.read(file)).text();
    tonalities.set(file.name, parseChart(text).tonality);
  }
  return tonalities;
}

/**
 * What is waiting to be sent, and what has been. A queued send has its own copy of each file, so
 * nothing that is edited or deleted afterwards changes it.
 */
@Injectable({ providedIn: 'root' })
export class Outbox {
  private readonly files = inject(DataFiles);
  private readonly cache = inject(PageCache);
  private readonly account = inject(Account);
  private readonly packer = inject(Packer);
  private readonly twin = new TwinFile(this.files, NAME, SENDS_FORMAT);
  private readonly otherTabs = new BroadcastChannel(NAME);
  private readonly state = signal<readonly Send[]>([]);

  /** Of every account that has used this device. */
  readonly queued = computed(() => this.state().filter(isQueued));
  readonly own = computed(() => this.state().filter((s) => s.userId === this.account.userId()));

  constructor() {
    // A failed refresh leaves what is on screen. The next change reports the cause.
    this.otherTabs.onmessage = () => void this.load().catch(noteFailure);
  }

  /** Also frees the files of a send that was cut short before it was queued. */
  load(): Promise<void> {
    return this.change((sends) => sends);
  }

  /** Its files are written first, and the record that names them last. */
  queue(parcel: Parcel, handles: string[], signal: AbortSignal): Promise<QueuedSend> {
    const userId = this.account.userId();
    if (!userId) return Promise.reject(new Problem('signed-out', 'Sign in first.'));
    return this.packer.pack(parcel, signal, async (bundle) => {
      const send: QueuedSend = {
        ...parcel,
        id: crypto.randomUUID(),
        userId,
        handles,
        gigJson: gigJsonOf(bundle.manifest, await tonalitiesIn(bundle)),
        contents: contentsOf(bundle.manifest),
        posted: false,
        refusal: null,
      };
      await this.change(async (sends) => {
        const held = pathsIn(sends);
        for (const content of send.contents.filter(({ sha256 }) => !held.has(pathOf(sha256)))) {
          const data = await bundle.read(content);
          await this.cache.makingRoom(() => this.files.write(pathOf(content.sha256), data));
          signal.throwIfAborted();
        }
        return [...sends, send];
      });
      return send;
    });
  }

  async read({ sha256 }: Digest): Promise<Blob> {
    const file = await this.files.readIntact(pathOf(sha256));
    if (file) return file;
    throw new Problem('gone', 'One of its files is no longer on this device. Share the gig again.');
  }

  async change(apply: (sends: Send[]) => Send[] | Promise<Send[]>): Promise<void> {
    await this.twin.locked(async () => {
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
