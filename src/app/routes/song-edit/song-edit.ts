import { CdkScrollable } from '@angular/cdk/scrolling';
import { Component, computed, DestroyRef, inject, signal, viewChild } from '@angular/core';
import { form, validateStandardSchema } from '@angular/forms/signals';
import { ActivatedRoute } from '@angular/router';
import { IonIcon } from '@ionic/angular/ion-icon';
import { cutSharp } from 'ionicons/icons';
import pLimit from 'p-limit';
import * as v from 'valibot';
import { droppedWarning } from '../../models/chart-ink/dropped';
import { sameValue } from '../../models/fields';
import { countOf } from '../../models/phrases';
import { numberedPages } from '../../models/library/page-order';
import { newSong, type Song, songForm, SongFormSchema } from '../../models/library/song';
import { scoreOf, withAddedPages } from '../../models/pages/score/score-edits';
import { checkSources, type ChosenFile } from '../../services/import/chosen-file';
import { DraftFiles } from '../../services/import/draft-files';
import { FileSources } from '../../services/import/file-sources';
import { Importer } from '../../services/import/importer';
import { ParkedDraft } from '../../services/import/parked-draft';
import { LibraryStore } from '../../services/library/library-store';
import { OpenedChart } from '../../services/library/opened-chart';
import { chartFile } from '../../services/library/song-files';
import { UndoableChanges } from '../../services/repertoire/undoable-changes';
import { KeyHint } from '../chart-sheet/key-hint';
import { afterPaint } from '../parts/after-paint';
import { Dialogs } from '../parts/dialogs';
import { Drafts } from '../parts/forms/drafts';
import { checkForm, EditSession } from '../parts/forms/edit-session';
import { ImportFlow } from '../parts/forms/import-flow';
import { ImportProgress } from '../parts/forms/import-progress';
import { Navigation } from '../parts/navigation';
import { ScreenFrame } from '../parts/screen-frame';
import { deleteSongsQuestion } from '../parts/songs/delete-question';
import { TextField } from '../parts/forms/text-field';
import { PdfFlow } from '../pdf-out/pdf-flow';
import { ChartEditor } from './chart-editor';
import { ReplaceFlow } from './score/replace-flow';
import { ScoreEditor } from './score/score-editor';

const BLANK = newSong('', 0, { kind: 'pdf' });

@Component({
  selector: 'app-song-edit',
  imports: [
    CdkScrollable,
    ChartEditor,
    ImportProgress,
    IonIcon,
    KeyHint,
    ScoreEditor,
    ScreenFrame,
    TextField,
  ],
  providers: [DraftFiles],
  templateUrl: './song-edit.html',
  styleUrl: './song-edit.css',
  host: { class: 'ion-page' },
})
export class SongEdit {
  private readonly store = inject(LibraryStore);
  private readonly changes = inject(UndoableChanges);
  private readonly files = inject(DraftFiles);
  private readonly parked = inject(ParkedDraft);
  private readonly sources = inject(FileSources);
  private readonly importer = inject(Importer);
  private readonly flow = inject(ImportFlow);
  private readonly dialogs = inject(Dialogs);
  private readonly replacing = inject(ReplaceFlow);
  private readonly pdfs = inject(PdfFlow);
  private readonly scoreEditor = viewChild(ScoreEditor);
  private readonly lifetime = inject(DestroyRef);
  private readonly id = inject(ActivatedRoute).snapshot.paramMap.get('id') ?? '';
  private readonly draft = inject(Drafts).takeSong(this.id);
  /** How many pickers are open, or their photos being read. */
  private adding = 0;
  /** The next photo can be taken while one is read. It then waits, so that pages keep their order. */
  private readonly inTurn = pLimit(1);
  /** A page can arrive while the form is being set aside, and the later state must be written last. */
  private readonly parking = pLimit(1);

  protected readonly navigation = inject(Navigation);
  protected readonly icons = { split: cutSharp };
  protected readonly importing = this.importer.progress;
  /** The stored song, or null for one that has just been imported. */
  protected base = this.store.songsById().get(this.id) ?? null;
  protected readonly song = this.base ?? this.draft?.song ?? BLANK;
  private readonly opened = new OpenedChart(this.base);
  protected readonly score = signal(scoreOf(this.draft?.song ?? this.song));
  /** A camera scan has no page until its first shot is cleaned. */
  protected readonly isEmpty = computed(
    () => this.song.kind === 'image' && this.score().pages.length === 0,
  );
  protected readonly chartEditor = viewChild(ChartEditor);
  /** Null while the chart's text is as it was. */
  protected readonly editedText = signal<string | null>(null);
  protected readonly fields = signal({ ...songForm(this.song), ...this.draft?.fields });
  protected readonly form = form(this.fields, (path) =>
    validateStandardSchema(path, () => SongFormSchema),
  );

  readonly session = new EditSession(
    () =>
      this.adding > 0 ||
      !sameValue(this.fields(), songForm(this.base ?? this.song)) ||
      this.editedText() !== null ||
      this.song.chart !== (this.base?.chart ?? null) ||
      !sameValue(this.score(), scoreOf(this.base ?? BLANK)) ||
      !!this.scoreEditor()?.wrong(),
  );
  /** For a dialog that saves the form as a part of its own work, and shows any failure itself. */
  private readonly storeFromDialog = () =>
    this.session.store((overwrite) => this.storeForm(overwrite));

  constructor() {
    if (!this.base && !this.draft) this.navigation.replace('/');
    if (this.draft?.files) this.files.attach(this.draft.files);
    const shots = this.draft?.shots;
    if (shots) void this.add(() => Promise.resolve(shots));
  }

  protected addPages(source: 'camera' | 'photos'): Promise<void> {
    return this.add(async () => {
      // A browser opens a picker only in the tap's own handler, so there nothing is awaited first.
      if (this.parked.needed) await this.park();
      return this.flow.picked(this.sources[source]());
    });
  }

  protected async save(): Promise<void> {
    if (!this.valid()) return;
    await this.session.attempt(async (overwrite) => {
      if (!(await this.mayDropMarks())) return;
      await this.storeForm(overwrite);
      this.session.finish('songs', this.id);
    });
  }

  /** Adding the songs saves the book too: they are made of its pages as they stand here. */
  protected async split(): Promise<void> {
    if (!this.valid()) return;
    const { SplitBook } = await import('../split/split-book');
    const props = { pages: numberedPages(this.score()), storeBook: this.storeFromDialog };
    const added = await this.dialogs.modal<number>(SplitBook, 'Split into songs', props);
    if (!added) return;
    this.navigation.showAllSongs();
    this.session.finish('songs', this.id);
    await this.navigation.arrived();
    await this.dialogs.toast(`Added ${countOf(added, 'song')}`);
  }

  protected async replaceMusic(): Promise<void> {
    if (this.valid() && (await this.replacing.run(this.id, this.score(), this.storeFromDialog))) {
      this.session.finish('songs', this.id);
    }
  }

  protected async saveAsPdf(): Promise<void> {
    if (!this.valid()) return;
    const tonality = this.chartEditor()?.tonality();
    await this.pdfs.open({ song: this.edited(), editedText: this.editedText(), tonality });
  }

  protected delete(): Promise<void> {
    const songs = [this.base ?? this.song];
    return this.session.delete(deleteSongsQuestion(songs, this.store.library()), () =>
      this.changes.deleteSongs(songs),
    );
  }

  private async add(pick: () => Promise<readonly ChosenFile[]>): Promise<void> {
    this.adding++;
    const photos = await pick();
    const result = await this.inTurn(() => this.importer.pages(photos));
    this.adding--;
    if (this.lifetime.destroyed) return;
    const { draft } = result;
    if (draft) {
      // The first page must not scroll the title away from someone who is typing it.
      if (!this.isEmpty()) afterPaint(() => this.scoreEditor()?.showLastPage());
      this.files.attach(draft.files);
      this.score.update((score) => withAddedPages(score, draft.song.pages));
      // The camera may be open again, and what was set aside for that lacks these pages.
      if (this.adding > 0) await this.park();
    }
    await this.flow.report(result);
  }

  private park(): Promise<void> {
    return this.parking(() => {
      const song = { ...this.song, ...this.score() };
      return this.parked.park({ song, fields: this.fields(), files: this.files.of(song) });
    });
  }

  private valid(): boolean {
    return checkForm(this.form) && (this.scoreEditor()?.check() ?? true);
  }

  private async mayDropMarks(): Promise<boolean> {
    const text = this.editedText();
    const count = text === null ? 0 : await this.opened.marksDropped(this.base, text);
    if (count === 0) return true;
    return this.dialogs.confirm({
      header: 'Save this edit?',
      message: droppedWarning(count),
      yes: 'Save anyway',
      no: 'Keep editing',
      destructive: true,
    });
  }

  private edited(): Song {
    return { ...this.song, ...v.parse(SongFormSchema, this.fields()), ...this.score() };
  }

  private async storeForm(overwrite: boolean): Promise<void> {
    const edited = this.edited();
    let base = this.base;
    if (edited.kind === 'chordpro' && (this.editedText() !== null || !edited.chart)) {
      const merged = await this.opened.merged(base, this.editedText() ?? '');
      const [name, data] = chartFile(merged.text);
      base = merged.base;
      this.files.attach(new Map([[name, data]]));
      edited.chart = { id: crypto.randomUUID(), ...edited.chart, file: name };
    }
    const files = this.files.of(edited);
    await checkSources(files);
    await this.store.saveSong({ base, edited, overwrite }, files);
    this.base = edited;
    this.files.release();
  }
}
