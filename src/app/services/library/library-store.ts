import { computed, inject, Injectable, linkedSignal, signal } from '@angular/core';
import type { InkSources } from '../../models/bundle/install-rule';
import type { Edit } from '../../models/edit';
import { checkChartSize } from '../../models/import/import-rules';
import type { EntryChange, Gig } from '../../models/library/gig';
import * as rules from '../../models/library/library';
import type { Library } from '../../models/library/library';
import type { Song, SongView } from '../../models/library/song';
import { asProblem, isProblem, messageOf, Problem } from '../../models/problem';
import { sortByTitle } from '../../models/search/search';
import { digestOf, WHOLE_HASH_BYTES } from '../storage/sha256';
import { noteFailure } from '../tasks/best-effort';
import { ChartMarks } from './chart-marks';
import { Digests } from './digests';
import { EntitlementStore } from '../subscription/entitlement-store';
import { InkStore } from './ink-store';
import { type Attachments, type Change, type ChangeKind, LibraryFile } from './library-file';
import { PendingFiles } from './pending-files';
import { withPhotoMarks } from './photo-marks';

/** The SHA-256 of those new files that need not be hashed again, by name. */
type Hashes = ReadonlyMap<string, string | undefined>;

/** The songs and gigs, and what can be done to them. A change is shown only once it is stored. */
@Injectable({ providedIn: 'root' })
export class LibraryStore {
  private readonly file = inject(LibraryFile);
  private readonly inks = inject(InkStore);
  private readonly marks = inject(ChartMarks);
  private readonly digests = inject(Digests);
  private readonly entitlements = inject(EntitlementStore);
  private readonly pending = inject(PendingFiles);
  /** Each `keepDeletedFiles` that has not ended, with the freeing of files that follows its end. */
  private readonly keeping = new Map<AbortController, Promise<void>>();
  private askedToPersist = false;

  readonly status = signal<'loading' | 'ready' | Problem>('loading');
  /** One copy was damaged when the library was opened, and the other was used. */
  readonly recovered = signal(false);
  readonly library = this.file.library;
  readonly gigs = computed(() => this.library().gigs);
  readonly songs = computed(() => this.library().songs);
  readonly songsByTitle = linkedSignal<readonly Song[], readonly Song[]>({
    source: this.songs,
    computation: (songs, before) => sortByTitle(songs, before?.value),
  }).asReadonly();
  readonly songsById = computed(() => new Map(this.songs().map((song) => [song.id, song])));

  async open(): Promise<void> {
    try {
      if (globalThis.isSecureContext === false) {
        throw new Problem('storage', 'A browser keeps it safely only over HTTPS or at localhost.');
      }
      this.recovered.set((await this.file.read()).recovered);
      this.status.set('ready');
      // A damaged copy is left as it is until the user, who has been told, saves something.
      if (!this.recovered()) void this.file.tidy();
    } catch (error) {
      this.status.set(
        asProblem(error, 'storage', `The storage is unreadable: ${messageOf(error)}`),
      );
    }
  }

  addSongs(
    songs: readonly Song[],
    attachments: Attachments,
    ink: InkSources = new Map(),
    hashes?: Hashes,
  ): Promise<void> {
    const add = async (library: Library) => ({
      library: rules.addSongs(library, songs),
      ink: await this.inks.combined(ink),
    });
    return this.attaching(attachments, add, hashes);
  }

  saveSong(edit: Edit<Song>, attachments: Attachments = new Map()): Promise<void> {
    return this.attaching(attachments, (library) => {
      checkChartSize(attachments.get(edit.edited.chart?.file ?? '')?.size ?? 0);
      const after = rules.saveSong(library, edit, Date.now());
      const { id, chart } = edit.edited;
      return chart
        ? this.marks.carried(library, after, id, attachments)
        : withPhotoMarks(library, after, id, this.inks);
    });
  }

  adjustSong(id: string, view: Partial<SongView>): Promise<void> {
    return this.edit((library) => rules.adjustSong(library, id, view));
  }

  adjustEntry(gigId: string, entryId: string, change: EntryChange): Promise<void> {
    return this.edit((library) => rules.adjustEntry(library, gigId, entryId, change));
  }

  /** This cannot be undone. `UndoableChanges` deletes songs and offers Undo. */
  deleteSongs(ids: readonly string[]): Promise<void> {
    return this.apply('deletion', (library) => rules.deleteSongs(library, ids));
  }

  async saveGig(edit: Edit<Gig>): Promise<void> {
    await this.entitlements.loaded;
    return this.edit((library) => rules.saveGig(library, edit, this.entitlements.unlimited()));
  }

  deleteGig(id: string): Promise<void> {
    return this.apply('deletion', (library) => rules.deleteGig(library, id));
  }

  /**
   * Keeps the files of deleted songs on the device until the controller is aborted. An import that
   * finds the device full aborts it, because the songs were probably deleted to make room.
   */
  async keepDeletedFiles(): Promise<AbortController> {
    const life = new AbortController();
    const ended = new Promise((resolve) => life.signal.addEventListener('abort', resolve));
    await new Promise<void>((held, failed) => {
      const freed = this.pending
        .holding(() => (held(), ended))
        .then(() => this.file.tidy(), failed)
        .finally(() => this.keeping.delete(life));
      this.keeping.set(life, freed);
    });
    return life;
  }

  /** Stores the result of a rule that adds no file. */
  edit(rule: (library: Library) => Library): Promise<void> {
    return this.apply('edit', rule);
  }

  async change(
    kind: ChangeKind,
    apply: (library: Library) => Change | Promise<Change>,
  ): Promise<void> {
    await this.file.change(kind, apply);
    this.status.set('ready');
    this.askToPersist();
  }

  private apply(kind: ChangeKind, rule: (library: Library) => Library): Promise<void> {
    return this.change(kind, (library) => ({ library: rule(library) }));
  }

  private async attaching(
    attachments: Attachments,
    apply: (library: Library) => Promise<Change>,
    hashes?: Hashes,
  ): Promise<void> {
    const save = () =>
      this.change('edit', async (library) => ({ ...(await apply(library)), attachments }));
    await save().catch(async (error: unknown) => {
      if (!isProblem(error, 'storage') || this.keeping.size === 0) throw error;
      for (const life of this.keeping.keys()) life.abort();
      await Promise.all(this.keeping.values());
      await save();
    });
    // A digest that is not learnt now is worked out when it is first needed.
    void this.learnDigests(attachments, hashes).catch(noteFailure);
  }

  /** Large files are skipped, because hashing one would block the main thread. */
  private async learnDigests(attachments: Attachments, hashes?: Hashes): Promise<void> {
    for (const [name, data] of attachments) {
      const sha256 = hashes?.get(name);
      if (sha256) await this.digests.learn({ name, sha256, size: data.size });
      else if (data.size <= WHOLE_HASH_BYTES)
        await this.digests.learn({ name, ...(await digestOf(data)) });
    }
  }

  /** WebKitGTK has no storage manager. */
  private askToPersist(): void {
    if (this.askedToPersist) return;
    this.askedToPersist = true;
    (navigator.storage as StorageManager | undefined)?.persist().catch(noteFailure);
  }
}
