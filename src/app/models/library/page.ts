import * as v from 'valibot';
import { Id, integerIn, numberIn, storedText } from '../fields';
import type { Rect } from '../geometry';
import { SheetSchema } from './sheet';

export const MAX_PDF_PAGES = 2000;
export const MAX_SONG_PAGES = 10_000;
export const BOOKMARK_NAME_LIMIT = 60;

/** A trim or a half keeps at least this much of a page's width and height. */
export const LEAST_PART = 0.1;

const Start = numberIn({ min: 0, max: 1 - LEAST_PART });
const Length = numberIn({ min: LEAST_PART, max: 1 });

/** A page's id, or for one half of a page that is cut in two, such as "p1/left". */
const PageRef = v.pipe(v.string(), v.regex(/^[\w-]{1,64}(?:\/(?:left|right))?$/));

const Rotation = v.picklist([0, 90, 180, 270]);
const Gutter = numberIn({ min: LEAST_PART, max: 1 - LEAST_PART });

const Place = numberIn({ min: -1e3, max: 1e3 });
const Corner = v.object({ x: Place, y: Place });

/** A photo is page 1 of its own file. */
export const PageSchema = v.object({
  ...SheetSchema.entries,
  /** Its place in its file, from 1. */
  number: integerIn(1, MAX_PDF_PAGES),
  /** Clockwise. Ink is stored as on the page before it was turned. */
  rotation: Rotation,
  /** Where it is cut in two, from 0 to 1 across the rotated page. The halves share its ink. */
  gutter: v.optional(Gutter),
  /** The half that a share left blank in the file, and how the page was turned and cut then. */
  unsent: v.optional(
    v.object({ half: v.picklist(['left', 'right']), rotation: Rotation, gutter: Gutter }),
  ),
  /**
   * Where a straightened photo's corners lay on the photo as it was taken, from 0 to 1. That photo
   * is not kept. They take marks from one version of the page to another. A photo that replaces
   * the page inherits them.
   */
  corners: v.optional(v.tuple([Corner, Corner, Corner, Corner])),
  /** The number that it keeps, where pages before it were deleted or not sent. */
  label: v.optional(integerIn(1, 2 * MAX_SONG_PAGES)),
});
export type Page = v.InferOutput<typeof PageSchema>;

/** What a score has beside its details. A chart has no pages. */
export const ScoreSchema = v.object({
  /** Each page once. */
  pages: v.pipe(v.array(PageSchema), v.maxLength(MAX_SONG_PAGES)),
  /** With repeats, and without what is left out. Null plays all the pages in order. */
  playOrder: v.nullable(v.pipe(v.array(PageRef), v.maxLength(MAX_SONG_PAGES))),
  bookmarks: v.pipe(
    v.array(v.object({ id: Id, name: storedText(BOOKMARK_NAME_LIMIT), page: PageRef })),
    v.maxLength(MAX_SONG_PAGES),
  ),
  /** The part of each rotated page, or half, that is shown, from 0 to 1. Null shows all of it. */
  trim: v.nullable(v.object({ x: Start, y: Start, width: Length, height: Length })),
});
export type Score = v.InferOutput<typeof ScoreSchema>;
export type Bookmark = Score['bookmarks'][number];

export function newPage(id: string, file: string, number: number): Page {
  return { id, file, number, rotation: 0 };
}

/** What to draw of a file. */
export interface PagePicture extends Pick<Page, 'file' | 'number' | 'rotation'> {
  /** From 0 to 1 across and down the rotated page. Without it, the whole page. */
  readonly part?: Rect;
}

export const WHOLE_PAGE: Rect = { x: 0, y: 0, width: 1, height: 1 };

/** Names a picture. Songs that show the same part of a page of a file share its image. */
export function imageId({ file, number, rotation, part = WHOLE_PAGE }: PagePicture): string {
  const edges = [part.x, part.y, part.width, part.height].map((edge) => Math.round(edge * 1e4));
  const crop = part.width * part.height < 1 ? `p${edges.join('-')}` : '';
  return `${file.slice(0, file.lastIndexOf('.'))}_${number}${rotation ? `r${rotation}` : ''}${crop}`;
}

/** The kind of a song with these pages. Null if they are of both kinds, which no song's are. */
export function kindOfPages(pages: readonly Page[]): 'pdf' | 'image' | null {
  if (pages.every(isPdfPage)) return 'pdf';
  return pages.some(isPdfPage) ? null : 'image';
}

export function isPdfPage(page: Pick<Page, 'file'>): boolean {
  return page.file.endsWith('.pdf');
}
