import {
  Component,
  computed,
  inject,
  linkedSignal,
  resource,
  signal,
  viewChild,
} from '@angular/core';
import { levelsOf, outlinedTunes } from '../../models/books/outline';
import { partsOf, type TuneList } from '../../models/books/tune';
import { countOf, someOf } from '../../models/phrases';
import type { Page } from '../../models/library/page';
import { Books } from '../../services/books/books';
import { PdfTools } from '../../services/pages/pdf/pdf-tools';
import { Attempt } from '../parts/attempt';
import { Dialogs } from '../parts/dialogs';
import { ModalForm } from '../parts/forms/modal-form';
import { ScreenFrame } from '../parts/screen-frame';
import { Thumbnail } from '../parts/thumbnail';
import { HandSource } from './hand-source';
import { IndexSource } from './index-source';
import { PageOffset } from './page-offset';
import { isTicked, PartList } from './part-list';

const SOURCES = ['Index', 'Bookmarks', 'By hand'] as const;
const NO_TUNES: TuneList = { tunes: [], unusable: [] };

/** Split into songs, in a modal over Song edit. It closes with the number of songs it added. */
@Component({
  selector: 'app-split-book',
  imports: [HandSource, IndexSource, PageOffset, PartList, ScreenFrame, Thumbnail],
  templateUrl: './split-book.html',
  styleUrl: './split-book.css',
})
export class SplitBook {
  private readonly pdfs = inject(PdfTools);
  private readonly books = inject(Books);
  private readonly dialogs = inject(Dialogs);
  private readonly index = viewChild(IndexSource);
  private readonly hand = viewChild(HandSource);

  /** Both are set by the modal's opener. */
  pages: readonly Page[] = [];
  storeBook!: () => Promise<void>;

  protected readonly sources = SOURCES;
  protected readonly source = signal<(typeof SOURCES)[number]>('Index');
  protected readonly offset = signal(0);
  protected readonly toggled = signal<ReadonlySet<string>>(new Set());
  protected readonly tapped = linkedSignal({
    source: () => this.hand()?.page(),
    computation: () => '',
  });
  protected readonly adding = new Attempt();
  protected readonly countOf = countOf;
  protected readonly mostNamed = 200;
  protected readonly closing = new ModalForm<number>(
    () =>
      [this.index(), this.hand()].some((source) => source?.list().tunes.length) ||
      !!this.hand()?.started(),
    this.adding.busy,
  );

  protected readonly outline = resource({
    params: () => (this.source() === 'Bookmarks' ? this.pages[0]?.file : undefined),
    loader: ({ params: file }) => this.pdfs.outline(file),
  });
  private readonly entries = computed(() => (this.outline.hasValue() ? this.outline.value() : []));
  protected readonly levels = computed(() => levelsOf(this.entries()));
  protected readonly level = linkedSignal(() => this.levels().fullest);

  protected readonly list = computed(() => {
    if (this.source() === 'Bookmarks')
      return outlinedTunes(this.entries(), this.level(), this.pages);
    return (this.source() === 'Index' ? this.index() : this.hand())?.list() ?? NO_TUNES;
  });
  protected readonly placed = computed(() =>
    partsOf(this.list(), this.source() === 'Index' ? this.offset() : 0, this.pages.length),
  );
  protected readonly unusable = computed(() => this.placed().unusable);
  protected readonly held = computed(() => this.books.held(this.pages, this.placed().parts));
  protected readonly chosen = computed(() =>
    this.placed().parts.filter((part) => isTicked(part, this.held(), this.toggled())),
  );

  /** The tune that was tapped, until another page is typed by hand. */
  protected readonly shown = computed(() => {
    const { parts } = this.placed();
    const tapped = parts.find(({ source }) => source === this.tapped());
    return tapped ?? (this.source() === 'By hand' ? undefined : parts[0]);
  });
  protected readonly preview = computed(() => {
    const part = this.shown();
    const number = part?.first ?? (this.source() === 'By hand' ? (this.hand()?.page() ?? 0) : 0);
    const page = this.pages[number - 1];
    const caption = part ? `“${part.title}” starts on page ${number}:` : `Page ${number}:`;
    return page && { page, number, caption };
  });

  protected async add(): Promise<void> {
    if (!(this.source() === 'By hand' ? this.hand()?.check() : await this.mayDropTyped())) return;
    const parts = this.chosen();
    const split = () => this.storeBook().then(() => this.books.split(this.pages, parts));
    if (await this.adding.succeeds(split)) this.closing.finishNow(parts.length);
  }

  /** A split has one source, and only what was typed by hand cannot be had again. */
  private async mayDropTyped(): Promise<boolean> {
    const titles =
      this.hand()
        ?.list()
        .tunes.map(({ title }) => title) ?? [];
    const header = 'Leave out what you typed?';
    const message = `${someOf(titles)}, under By hand, will not be added.`;
    return titles.length === 0 || this.dialogs.confirm({ header, message, yes: 'Leave out' });
  }
}
