// Puts a correction into words. It reads only the song before and after, so it says what happens.
import { diffArrays } from 'diff';
import { sameValue } from '../../fields';
import { formatDuration } from '../../library/duration';
import { kindOfPages, type Page } from '../../library/page';
import { playedPages } from '../../library/page-order';
import { countOf } from '../../phrases';
import { numbersOf, orderOf, type Pages, playedIds } from './page-numbers';
import { type Edition, type Part, partsChanged } from './edition';
import type { Correction, MarkTally } from './song';

/** Past this many changed lines, a text is shown as all removed and all added. */
const MAX_CHANGED_LINES = 1000;

export interface LineChange {
  readonly added: boolean;
  readonly text: string;
}

/** Something of the sender's that comes only if the recipient ticks it. */
export interface Offer {
  readonly id: string;
  readonly text: string;
  /** For a screen reader, where the text alone does not say which song it is about. */
  readonly label?: string;
  readonly lines?: readonly LineChange[];
}

const NAMES: Readonly<Record<Part, string>> = {
  title: 'Title',
  artist: 'Artist',
  key: 'Key',
  tempoBpm: 'Tempo',
  timeSig: 'Time signature',
  durationSeconds: 'Duration',
  remarks: 'Remarks',
  trim: 'Trimmed margins',
  text: 'Text',
  score: 'Pages and play order',
};

export const changeOf = (name: string, before: string, after: string) =>
  `${name}: ${before || 'none'} → ${after || 'none'}`;

export const offerOf = (handle: string, name: string, theirs: string, mine: string) =>
  `Take ${handle}'s ${name.toLowerCase()}: ${theirs || 'none'} (yours is ${mine || 'none'})`;

/** Nothing for a part that has no short form. */
function valueOf(edition: Edition, part: Part): string | undefined {
  if (part === 'text' || part === 'score' || part === 'trim') return undefined;
  const value = edition[part];
  if (typeof value !== 'number') return value ?? '';
  return part === 'tempoBpm' ? `${value} BPM` : formatDuration(value);
}

export function linesChanged(before: string, after: string): LineChange[] {
  const [old, now] = [before.split(/\r\n|\r|\n/), after.split(/\r\n|\r|\n/)];
  const parts = diffArrays(old, now, { maxEditLength: MAX_CHANGED_LINES }) ?? [
    { added: false, removed: true, value: old },
    { added: true, removed: false, value: now },
  ];
  return parts
    .filter(({ added, removed }) => added || removed)
    .flatMap(({ added, value }) => value.map((text) => ({ added, text })));
}

/** Such as "1-3, 2, 7". */
function spans(numbers: readonly number[]): string {
  return numbers
    .flatMap((number, i) => {
      const [starts, ends] = [numbers[i - 1] !== number - 1, numbers[i + 1] !== number + 1];
      return starts ? [`${i > 0 ? ', ' : ''}${number}`] : ends ? [`-${number}`] : [];
    })
    .join('');
}

function wordsForNewFile(before: Pages, after: Pages): string {
  const kind = kindOfPages(after.pages);
  if (kind !== kindOfPages(before.pages)) return `Now from ${kind === 'pdf' ? 'a PDF' : 'photos'}`;
  // A share holds only a PDF's played pages, so playing others gives each of them a new file too.
  const [played, plays] = [playedIds(before), playedIds(after)];
  const samePages = played.size === plays.size && [...played].every((id) => plays.has(id));
  return samePages || kind === 'image' ? 'From a new file' : 'Sent afresh, perhaps unchanged';
}

function pageChanges(before: Pages, after: Pages): string[] {
  const old = new Map(before.pages.map((page) => [page.id, page]));
  const now = new Set(after.pages.map(({ id }) => id));
  const [played, plays] = [playedIds(before), playedIds(after)];
  const line = (what: string, { pages }: Pages, test: (page: Page) => boolean) => {
    const numbered = numbersOf(pages);
    const numbers = pages.filter(test).flatMap(({ id }) => numbered.get(id) ?? []);
    return numbers.length > 0 && `${what}: page${numbers.length > 1 ? 's' : ''} ${spans(numbers)}`;
  };
  const differing = (aspect: (page: Page) => unknown) => (page: Page) =>
    !sameValue(aspect(old.get(page.id) ?? page), aspect(page));
  const order = (score: Pages) => spans(playedPages(score).map((page) => page.shownNumber));
  const reordered = !sameValue(orderOf(before), orderOf(after));
  const [was, is] = [order(before), order(after)];
  const lines = [
    line('Added', after, ({ id }) => !old.has(id)),
    line('Removed', before, ({ id }) => !now.has(id)),
    line('No longer played, but kept', after, ({ id }) => played.has(id) && !plays.has(id)),
    line(
      wordsForNewFile(before, after),
      after,
      differing(({ file, number }) => [file, number]),
    ),
    line(
      'Turned',
      after,
      differing(({ rotation }) => rotation),
    ),
    line(
      'Cut differently',
      after,
      differing(({ gutter }) => gutter),
    ),
    was !== is ? changeOf('Play order', was, is) : reordered && 'The pages play in a new order',
  ].filter((text) => text !== false);
  return lines.length > 0 ? lines : ['The pages are numbered or listed differently'];
}

function markChanges({ added, changed, erased, lost }: MarkTally, handle: string): string[] {
  const counts = Object.entries({ added, changed, erased }).filter(([, count]) => count > 0);
  const tally = counts.map(([what, count]) => `${count} ${what}`).join(', ');
  return [
    tally && `Markings from ${handle}: ${tally}`,
    lost > 0 ? `You lose ${countOf(lost, 'marking')} of your own, on words that are gone` : '',
  ].filter(Boolean);
}

export function songChanges(before: Edition, { edition, tally }: Correction, handle: string) {
  const changes = partsChanged(before, edition).flatMap((part) => {
    if (part === 'score') return pageChanges(before.score, edition.score);
    const [old, now] = [valueOf(before, part), valueOf(edition, part)];
    return old === undefined ? `${NAMES[part]} changed` : changeOf(NAMES[part], old, now ?? '');
  });
  return [...changes, ...markChanges(tally, handle)];
}

/** For a part that both sides changed. */
export function songOffer(
  id: string,
  part: Part,
  [mine, theirs]: [Edition, Edition],
  handle: string,
): Offer {
  const [own, sent] = [valueOf(mine, part), valueOf(theirs, part)];
  const text =
    own === undefined
      ? `Take ${handle}'s ${NAMES[part].toLowerCase()} in place of yours`
      : offerOf(handle, NAMES[part], sent ?? '', own);
  const lines = part === 'text' ? linesChanged(mine.text, theirs.text) : undefined;
  return { id, text, label: `${text}, in ${mine.title}`, lines };
}
