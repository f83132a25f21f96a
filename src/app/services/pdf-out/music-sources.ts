import type { ShownPage } from '../../models/library/page-order';
import { isPdfPage } from '../../models/library/page';
import { asProblem, isProblem } from '../../models/problem';
import type { SongFiles } from '../library/song-files';
import type { PdfSource } from '../pages/pdf/pdf-reader';
import { PDF_NOT_READ, type PdfTools } from '../pages/pdf/pdf-tools';
import { inSlices } from '../tasks/slices';
import { type Music, PdfPages, photoMusic } from './music';
import type { PdfBook } from './pdf-book';

type Finder = (page: ShownPage) => Music | undefined;

/** Up to this size, one read of a whole PDF is quicker than the many small ones that PDF.js makes. */
const READ_WHOLE_BYTES = 4 * 1024 * 1024;

/**
 * Brings the music of a book's pages into it. Each file is opened once, for all the songs that use
 * it, and of a large one only the pages that are wanted are read. PDF.js works one file ahead, and
 * starts on the first at once.
 */
export class MusicSources {
  private readonly wanted: Map<string, ShownPage[]>;
  private readonly unopened: Iterator<string, undefined>;
  private readonly finders = new Map<string, Promise<Finder>>();

  constructor(
    pages: readonly ShownPage[],
    private readonly book: PdfBook,
    private readonly files: SongFiles,
    private readonly tools: PdfTools,
    private readonly signal: AbortSignal,
  ) {
    this.wanted = Map.groupBy(pages, ({ file }) => file);
    this.unopened = this.wanted.keys();
    this.openNext();
  }

  /** Undefined for a page that is too damaged to copy. */
  async of(page: ShownPage): Promise<Music | undefined> {
    if (this.wanted.get(page.file)?.[0] === page) this.openNext();
    return (await this.finder(page.file))(page);
  }

  private openNext(): void {
    const file = this.unopened.next().value;
    // A failure is thrown when one of the file's pages is asked for, so that its song is named.
    if (file) this.finder(file).catch(() => null);
  }

  private finder(file: string): Promise<Finder> {
    const finder =
      this.finders.get(file) ?? (isPdfPage({ file }) ? this.pdf(file) : this.photo(file));
    this.finders.set(file, finder);
    return finder;
  }

  private async photo(file: string): Promise<Finder> {
    const jpeg = new Uint8Array(await (await this.files.read(file)).arrayBuffer());
    return photoMusic(jpeg, this.book.paper, this.book.pdf.context);
  }

  private async pdf(file: string): Promise<Finder> {
    const numbers = [...new Set(this.wanted.get(file)?.map(({ number }) => number))];
    numbers.sort((a, b) => a - b);
    const copies = await this.copies(await this.source(file), numbers);
    return ({ number }) => copies[numbers.indexOf(number)];
  }

  private async source(file: string): Promise<PdfSource> {
    try {
      const ranges = await this.files.ranges(file);
      return ranges.size > READ_WHOLE_BYTES ? file : await ranges.read(0, ranges.size);
    } catch (error) {
      throw asProblem(error, 'unreadable', PDF_NOT_READ);
    }
  }

  /** One bad page fails a whole extract, so such a list is halved until that page is alone. */
  private async copies(
    file: PdfSource,
    numbers: readonly number[],
  ): Promise<(Music | undefined)[]> {
    this.signal.throwIfAborted();
    try {
      const { extract, originals } = await this.tools.extractAsShown(file, numbers);
      const pages = await PdfPages.open(extract, this.book.pdf);
      return await inSlices(originals, this.signal, (original, i) => pages.music(i, original));
    } catch (error) {
      if (!isProblem(error, 'damaged')) throw error;
      if (numbers.length === 1) return [undefined];
      const middle = numbers.length >> 1;
      const first = await this.copies(file, numbers.slice(0, middle));
      return [...first, ...(await this.copies(file, numbers.slice(middle)))];
    }
  }
}
