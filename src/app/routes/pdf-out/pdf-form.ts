import {
  Component,
  computed,
  DestroyRef,
  inject,
  Input,
  linkedSignal,
  signal,
} from '@angular/core';
import { form, FormField, validate } from '@angular/forms/signals';
import type { Tonality } from '../../models/chordpro/chords/playing';
import { READINGS } from '../../models/chordpro/chords/reading';
import { type Gig, songIdsOf } from '../../models/library/gig';
import type { Song } from '../../models/library/song';
import { fileName, PAPERS, type Paper, usualPaper } from '../../models/pdf-out/paper';
import { pagesInRange } from '../../models/pdf-out/score-pages';
import { countOf } from '../../models/phrases';
import { messageOf } from '../../models/problem';
import { PlayerReading } from '../../services/charts/player-reading';
import { FileHandover, type SavedFile } from '../../services/device/file-handover';
import { Printing } from '../../services/device/printing';
import { LibraryStore } from '../../services/library/library-store';
import { type MadePdf, PdfMaker, type SongDraft } from '../../services/pdf-out/pdf-maker';
import { type Job, WatchedJob } from '../../services/tasks/job';
import { Attempt } from '../parts/attempt';
import { checkForm } from '../parts/forms/edit-session';
import { ModalForm } from '../parts/forms/modal-form';
import { TextField } from '../parts/forms/text-field';
import { ProgressBar } from '../parts/progress-bar';
import { ScreenFrame } from '../parts/screen-frame';
import { KeyFields } from './key-fields';
import { OptionField } from './option-field';

/** A song or a gig, as it stands in its editor. */
export type PdfSubject =
  | (SongDraft & { readonly tonality?: Tonality; readonly gig?: undefined })
  | { readonly gig: Gig; readonly song?: undefined; readonly tonality?: undefined };

export interface Handed {
  readonly done: string;
  readonly saved: SavedFile | null;
  readonly damage: string;
}

async function* asParts(file: Blob): AsyncIterable<BlobPart[]> {
  yield [await Promise.resolve(file)];
}

@Component({
  selector: 'app-pdf-form',
  imports: [FormField, KeyFields, OptionField, ProgressBar, ScreenFrame, TextField],
  templateUrl: './pdf-form.html',
  styles: `
    app-progress-bar {
      padding: 12px var(--gutter);
      border-bottom: 1px solid var(--rule);
    }
    .notice {
      white-space: pre-line;
    }
    h2 {
      font-size: 1.5rem;
      overflow-wrap: anywhere;
    }
  `,
  host: { class: 'ion-page' },
})
export class PdfForm {
  private readonly maker = inject(PdfMaker);
  private readonly handover = inject(FileHandover);
  private readonly songs = inject(LibraryStore).songsById;

  /** Ionic assigns it, so it cannot be a signal. */
  @Input({ required: true }) subject!: PdfSubject;

  protected readonly printing = inject(Printing);
  protected readonly dialog = new ModalForm<Handed>(() => false);
  protected readonly attempt = new Attempt();
  protected readonly job = signal(new WatchedJob());
  /** Names the damaged pages of what was last sent to the printer. */
  protected readonly damage = signal('');
  protected readonly readings = READINGS;
  protected readonly papers = (Object.keys(PAPERS) as Paper[]).map((value) => ({
    value,
    label: value,
  }));

  protected readonly song = linkedSignal((): Song | undefined => this.subject.song);
  protected readonly reading = signal(inject(PlayerReading).value());
  protected readonly paper = signal(usualPaper(navigator.language));
  private readonly fields = signal({ range: '', marks: true });
  /** Undefined for a gig and for a chart. */
  private readonly range = computed(() => {
    const [{ range }, song] = [this.fields(), this.song()];
    return song && song.kind !== 'chordpro' ? pagesInRange(song, range) : undefined;
  });
  protected readonly form = form(this.fields, (path) =>
    validate(path.range, ({ value }) => {
      const message = value() && this.range()?.wrong;
      return message ? { kind: 'pages', message } : null;
    }),
  );

  protected readonly title = computed(() =>
    this.subject.gig ? this.subject.gig.name : this.subject.song.title,
  );
  protected readonly kinds = computed(() => {
    const { gig, song } = this.subject;
    const songs = gig ? songIdsOf(gig.setlist).map((id) => this.songs().get(id)) : [song];
    return new Set(songs.map((song) => song?.kind));
  });
  /** A PDF's pages keep their own size. */
  protected readonly hasPaper = computed(() => this.song()?.kind !== 'pdf');
  private readonly pages = computed(() => {
    const range = this.range();
    return range && 'pages' in range ? range.pages : [];
  });
  protected readonly pageCount = computed(() =>
    this.pages().length > 0 ? `${countOf(this.pages().length, 'page')}, in play order` : '',
  );
  protected readonly failure = computed(() =>
    this.attempt.problem()?.kind === 'cancelled' ? '' : this.attempt.failure(),
  );

  constructor() {
    inject(DestroyRef).onDestroy(() => this.job().cancel());
  }

  protected savePdf(): Promise<void> {
    return this.run(async (job) => this.hand('Saved the PDF', 'pdf', await this.pdf(job)));
  }

  protected saveText(): Promise<void> {
    return this.run(async () => {
      const [{ subject }, song] = [this, this.song()];
      if (!song) return;
      const text = await this.maker.chordPro({ ...subject, song }, this.reading());
      await this.hand('Saved the ChordPro text', 'cho', { file: text, damage: '' });
    });
  }

  /** The form stays open, and can be used again without waiting for the print dialog's answer. */
  protected print(): Promise<void> {
    return this.run(async (job) => {
      const { file, damage } = await this.pdf(job);
      this.damage.set(damage);
      this.printing
        .printPdf(this.title(), file)
        .catch((error: unknown) => this.attempt.failure.set(messageOf(error)));
    });
  }

  private async run(work: (job: Job) => Promise<void>): Promise<void> {
    if (!checkForm(this.form)) return;
    await this.attempt.run(() => {
      this.damage.set('');
      this.job.set(new WatchedJob());
      return work(this.job());
    });
  }

  private pdf(job: Job): Promise<MadePdf> {
    const { subject } = this;
    const choice = { marks: this.fields().marks, paper: this.paper(), reading: this.reading() };
    if (subject.gig) return this.maker.gig(subject.gig, choice, job);
    const song = this.song() ?? subject.song;
    return this.maker.song({ ...subject, song }, this.pages(), choice, job);
  }

  private async hand(done: string, extension: string, { file, damage }: MadePdf): Promise<void> {
    const reading = this.kinds().has('chordpro') ? this.reading() : 'concert';
    const name = fileName(this.title(), reading, extension);
    const handOver = await this.handover.prepare(name, file.type, asParts(file));
    this.dialog.finish({ done, saved: await handOver(), damage });
  }
}
