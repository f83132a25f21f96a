// Release 0.2.0 recorded no version of a received song. These work out what they can of it.
import { isPdfPage, type Page } from '../../library/page';
import type { Song } from '../../library/song';
import type { Edition, Marked } from './edition';

const shown = ({ file, number }: Page) => `${file} ${number}`;

/**
 * The recipient's id for each of the sender's pages. Pages with the same content belong together.
 * An excerpt's bytes differ between releases, so the rest of a PDF's pair up in the order of their
 * files, if there are as many on each side.
 */
export function pairPages(mine: readonly Page[], theirs: readonly Page[]): Map<string, string> {
  const byContent = Map.groupBy(mine, shown);
  const pairs = new Map<string, string>();
  for (const page of theirs) {
    const own = byContent.get(shown(page))?.shift();
    if (own) pairs.set(page.id, own.id);
  }
  const inFileOrder = (pages: Page[]) =>
    pages.filter(isPdfPage).sort((a, b) => a.number - b.number);
  const ownLeft = inFileOrder([...byContent.values()].flat());
  const sentLeft = inFileOrder(theirs.filter(({ id }) => !pairs.has(id)));
  if (ownLeft.length !== sentLeft.length) return pairs;
  sentLeft.forEach(({ id }, index) => pairs.set(id, ownLeft[index]?.id ?? id));
  return pairs;
}

/** Each side's pages as `arrangementOf` spells them. */
interface Arrangements {
  readonly mine: string;
  readonly theirs: string;
}

function assumedScore(own: Song, mine: Edition, theirs: Edition, arranged: Arrangements) {
  const received = own.origin?.arrangement;
  if (own.updatedAt === own.createdAt || arranged.mine === received) return { score: mine.score };
  if (arranged.theirs !== received) return {};
  const held = new Map(mine.score.pages.map((page) => [page.id, page]));
  const pages = theirs.score.pages.map((page) => {
    const { file, number } = held.get(page.id) ?? page;
    return { ...page, file, number };
  });
  return { score: { ...theirs.score, pages } };
}

/** A part that it lacks has no base: where the two sides differ, the recipient's stays. */
export function assumedVersion(
  own: Song,
  [mine, theirs]: readonly [Marked, Marked],
  arranged: Arrangements,
): Marked<Partial<Edition>> {
  const edition = {
    ...(own.updatedAt === own.createdAt && mine.edition),
    ...own.origin?.details,
    ...assumedScore(own, mine.edition, theirs.edition, arranged),
    title: own.origin?.title ?? own.title,
    trim: null,
  };
  // A mark keeps its id, so one that both sides have came from the sender.
  const marks = new Map(
    Array.from(mine.marks, ([sheet, held]) => {
      const sent = new Set(theirs.marks.get(sheet)?.map(({ id }) => id));
      return [sheet, held.filter(({ id }) => sent.has(id))];
    }),
  );
  return { edition, marks };
}
