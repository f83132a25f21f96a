import type { ShownPage } from '../../models/library/page-order';
import { isPdfPage } from '../../models/library/page';
import { isProblem } from '../../models/problem';
import type { SongFiles } from '../library/song-files';
import type { PdfTools } from '../pages/pdf/pdf-tools';
import { inSlices } from '../tasks/slices';
import { type Music, PdfPages, photoMusic } from './music';
import type { PdfBook } from './pdf-book';

type Finder = (page: ShownPage) => Music | undefined;

/**
 * Brings the music of a book's pages into it. Each file is opened once, for all the songs that use
 * it, and only the pages that are wanted are read.
 */
export class MusicSources {
  private readonly wanted: Map<string, ShownPage[]>;
  private readonly finders = new Map<string, Finder>();

  constructor(
    pages: readonly ShownPage[],
    private readonly book: PdfBook,
    private readonly files: SongFiles,
    private readonly tools: PdfTools,
    private readonly signal: AbortSignal,
  ) {
    this.wanted = Map.groupBy(pages, ({ file }) => file);
  }

  /** Undefined for a page that is too damaged to copy. */
  async of(page: ShownPage): Promise<Music | undefined> {
    const { file } = page;
    const finder =
      this.finders.get(file) ?? (await (isPdfPage(page) ? this.pdf(file) : this.photo(file)));
    this.finders.set(file, finder);
    return finder(page);
  }

  private async photo(file: string): Promise<Finder> {
    const jpeg = new Uint8Array(await (await this.files.read(file)).arrayBuffer());
    return photoMusic(jpeg, this.book.paper, this.book.pdf.context);
  }

  private async pdf(file: string): Promise<Finder> {
    const numbers = [...new Set(this.wanted.get(file)?.map(({ number }) => number))];
    numbers.sort((a, b) => a - b);
    const copies = await this.copies(file, numbers);
    return ({ number }) => copies[numbers.indexOf(number)];
  }

  /** One bad page fails a whole extract, so such a list is halved until that page is alone. */
  private async copies(file: string, numbers: readonly number[]): Promise<(Music | undefined)[]> {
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
