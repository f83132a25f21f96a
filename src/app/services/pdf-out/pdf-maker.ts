import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import { carryMarks } from '../../models/chart-ink/carry';
import { playedIn } from '../../models/chordpro/chords/entry-key';
import { keyLabel, playing } from '../../models/chordpro/chords/playing';
import type { Reading } from '../../models/chordpro/chords/reading';
import { parseChart } from '../../models/chordpro/parse';
import type { Gig } from '../../models/library/gig';
import { playedPages, type ShownPage } from '../../models/library/page-order';
import { runningOrder, type SongSlot } from '../../models/library/running-order';
import { inkOf } from '../../models/library/sheet';
import type { Song } from '../../models/library/song';
import { type WrittenSetlist, writtenSetlist } from '../../models/library/written-setlist';
import { damageWarning } from '../../models/pages/damage';
import { numbersWhere } from '../../models/pages/readiness';
import { markedPages, type MarkedChart } from '../../models/pdf-out/chart-marks';
import type { ChartSong } from '../../models/pdf-out/chart-pages';
import { chordProText } from '../../models/pdf-out/chordpro-text';
import { lostPage } from '../../models/pdf-out/lost-page';
import { PAPERS, type PdfChoice } from '../../models/pdf-out/paper';
import { setlistPages } from '../../models/pdf-out/setlist-pages';
import { isProblem, Problem } from '../../models/problem';
import { InkStore } from '../library/ink-store';
import { LibraryStore } from '../library/library-store';
import { SongFiles } from '../library/song-files';
import { DamageSearch } from '../pages/damage-search';
import { DraftMarks } from '../pages/draft-marks';
import { PdfTools } from '../pages/pdf/pdf-tools';
import { EntitlementStore } from '../subscription/entitlement-store';
import type { Job } from '../tasks/job';
import { inSlices } from '../tasks/slices';
import { MusicSources } from './music-sources';
import { PdfBook } from './pdf-book';

/** A song as it stands in Song edit, saved or not. */
export interface SongDraft {
  readonly song: ChartSong;
  /** A chart's text, if it has been changed. */
  readonly editedText?: string | null;
}

export interface MadePdf {
  readonly file: Blob;
  /** Names its damaged pages, a line for each song. Empty if it has none. */
  readonly damage: string;
}

/** One song of a PDF. */
interface Part {
  readonly song: ChartSong;
  readonly pages: readonly ShownPage[];
  readonly chart?: MarkedChart;
  readonly bookmark?: string;
}

/** With "text/plain", some browsers would add ".txt" to the name. */
const CHORDPRO_TYPE = 'application/octet-stream';

const INKS_AT_ONCE = 8;

/** Says which song a failure is about, since a gig has many. */
async function about<T>({ title }: Song, work: () => Promise<T>): Promise<T> {
  try {
    return await work();
  } catch (cause) {
    if (isProblem(cause, 'cancelled') || isProblem(cause, 'offline')) throw cause;
    const why = cause instanceof Problem ? cause.message : 'Its file is damaged.';
    throw new Problem('unreadable', `“${title}” could not be copied. ${why}`, { cause });
  }
}

/** Writes songs and gigs as PDFs. It is loaded on demand, with pdf-lib. */
@Injectable({ providedIn: 'root' })
export class PdfMaker {
  private readonly library = inject(LibraryStore);
  private readonly files = inject(SongFiles);
  private readonly inks = inject(InkStore);
  private readonly pageMarks = inject(DraftMarks);
  private readonly tools = inject(PdfTools);
  private readonly search = inject(DamageSearch);
  private readonly entitlements = inject(EntitlementStore);

  /** `pages` are those of a score that are wanted, in their order. */
  async song(
    draft: SongDraft,
    pages: readonly ShownPage[],
    choice: PdfChoice,
    job: Job,
  ): Promise<MadePdf> {
    const book = await PdfBook.create(draft.song.title, PAPERS[choice.paper]);
    return this.write(book, [{ ...(await this.partOf(draft, choice)), pages }], choice, job);
  }

  async chordPro(draft: SongDraft, reading: Reading): Promise<Blob> {
    const { chart } = await this.chartOf(draft, false);
    return new Blob([chordProText({ ...draft.song, reading }, chart)], { type: CHORDPRO_TYPE });
  }

  /** The setlist, and then each song in its entry's key. It is for subscribers. */
  async gig(gig: Gig, choice: PdfChoice, job: Job): Promise<MadePdf> {
    await this.entitlements.loaded;
    if (!this.entitlements.unlimited()) {
      throw new Problem('unpaid', 'Saving a whole gig as a PDF needs a subscription.');
    }
    const songs = this.library.songsById();
    const slots = runningOrder(gig.setlist, songs).filter((slot): slot is SongSlot => !!slot.song);
    const parts = await inSlices(slots, job.signal, async ({ song, entry, number }) => {
      const played = { ...playedIn(song, entry), note: entry.note };
      return {
        ...(await this.partOf({ song: played }, choice)),
        bookmark: `${number}. ${song.title}`,
      };
    });
    const setlist = writtenSetlist(gig, songs, ({ number }) => {
      const part = parts[(number ?? 0) - 1];
      return part ? keyLabel(playing(part.song, part.chart?.chart.tonality)) : '';
    });

    const book = await PdfBook.create(setlist.name, PAPERS[choice.paper]);
    return this.write(book, parts, choice, job, setlist);
  }

  private async partOf(draft: SongDraft, { reading, marks }: PdfChoice): Promise<Part> {
    const song = { ...draft.song, reading };
    if (song.kind !== 'chordpro') return { song, pages: playedPages(song) };
    return { song, pages: [], chart: await about(song, () => this.chartOf(draft, marks)) };
  }

  private async chartOf({ song, editedText }: SongDraft, withMarks: boolean): Promise<MarkedChart> {
    const storedText = async () => (song.chart ? this.files.chartText(song.chart.file) : '');
    const text = editedText ?? (await storedText());
    let marks = song.chart && withMarks ? await this.inks.marks(inkOf(song.chart)) : [];
    if (editedText && marks.length > 0) marks = carryMarks(marks, await storedText(), text);
    return { text, chart: parseChart(text), marks };
  }

  private async write(
    book: PdfBook,
    parts: readonly Part[],
    choice: PdfChoice,
    job: Job,
    setlist?: WrittenSetlist,
  ) {
    const { signal } = job;
    const all = parts.flatMap(({ pages }) => pages);
    const sources = new MusicSources(all, book, this.files, this.tools, signal);
    const total = all.length + parts.length;
    const warnings = new Set<string>();
    let done = 0;

    if (setlist) {
      book.bookmark('Setlist');
      for (const page of setlistPages(setlist, await book.press())) await book.addPrint(page);
    }
    await inSlices(parts, signal, ({ song, pages, chart, bookmark }) =>
      about(song, async () => {
        if (bookmark) book.bookmark(bookmark);
        const damaged = new Set<ShownPage>();
        const marks = await pLimit(INKS_AT_ONCE).map(choice.marks ? pages : [], (page) => {
          signal.throwIfAborted();
          return this.pageMarks.of(page);
        });
        await inSlices(pages, signal, async (page, index) => {
          const [music, flaw] = await Promise.all([
            sources.of(page),
            this.search.damageOf(page, signal),
          ]);
          if (!music || flaw) damaged.add(page);
          if (music && flaw !== 'lost') await book.addScorePage(music, page, marks[index] ?? []);
          else await book.addPrint(lostPage(song.title, page.shownNumber, await book.press()));
          job.progress(++done, total);
        });
        const warning = damageWarning(numbersWhere(pages, (page) => damaged.has(page)));
        if (warning) warnings.add(`“${song.title}”: ${warning}.`);
        if (chart) {
          const marked = markedPages(song, chart, await book.press());
          await inSlices(marked, signal, ({ print, drawings }) => book.addPrint(print, drawings));
        }
        job.progress(++done, total);
      }),
    );
    const bytes = await book.finish();
    signal.throwIfAborted();
    const file = new Blob([bytes], { type: 'application/pdf' });
    return { file, damage: [...warnings].join('\n') };
  }
}
