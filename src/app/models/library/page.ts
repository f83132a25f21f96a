import * as v from 'valibot';
import { Id, integerIn, numberIn, storedText } from '../fields';
import { SheetSchema } from './sheet';

export const MAX_PDF_PAGES = 2000;
export const MAX_SONG_PAGES = 10_000;
export const BOOKMARK_NAME_LIMIT = 60;

const Fraction = numberIn({ min: 0, max: 1 });

/** A photo is page 1 of its own file. */
export const PageSchema = v.object({
  ...SheetSchema.entries,
  number: integerIn(1, MAX_PDF_PAGES),
  /** Clockwise. Ink is stored as on the page before it was turned. */
  rotation: v.picklist([0, 90, 180, 270]),
  /** Where a spread is cut in two, as a part of its width. */
  gutter: v.optional(Fraction),
  /** The number that it goes by, where pages before it were not sent. */
  label: v.optional(integerIn(1, 2 * MAX_SONG_PAGES)),
});
export type Page = v.InferOutput<typeof PageSchema>;

/** What a score has beside its details. A chart has no pages. */
export const ScoreSchema = v.object({
  /** Each page once. */
  pages: v.pipe(v.array(PageSchema), v.maxLength(MAX_SONG_PAGES)),
  /** Pages' ids, with repeats and without what is left out. Null plays them all, in order. */
  playOrder: v.nullable(v.pipe(v.array(Id), v.maxLength(MAX_SONG_PAGES))),
  bookmarks: v.pipe(
    v.array(v.object({ id: Id, name: storedText(BOOKMARK_NAME_LIMIT), page: Id })),
    v.maxLength(MAX_SONG_PAGES),
  ),
  /** The part of each page that is shown, from 0 to 1. Null shows all of it. */
  trim: v.nullable(v.object({ x: Fraction, y: Fraction, width: Fraction, height: Fraction })),
});
export type Score = v.InferOutput<typeof ScoreSchema>;
export type Bookmark = Score['bookmarks'][number];

export function newPage(id: string, file: string, number: number): Page {
  return { id, file, number, rotation: 0 };
}

/** Names what a page draws. Songs that show the same page of a file share its image. */
export function imageId({ file, number, rotation }: Page): string {
  return `${file.slice(0, file.lastIndexOf('.'))}_${number}${rotation ? `r${rotation}` : ''}`;
}

export function isPdfPage(page: Page): boolean {
  return page.file.endsWith('.pdf');
}
