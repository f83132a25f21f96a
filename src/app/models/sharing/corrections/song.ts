import * as v from 'valibot';
import { sameValue } from '../../fields';
import { distinctMarks, type Mark } from '../../ink/mark';
import { byLine } from '../../merge/lines';
import { marksBetween } from '../../scan/straightening';
import { isLeftOut, loneHalves } from '../lone-halves';
import {
  DETAILS,
  type Edition,
  EditionSchema,
  type Marked,
  mergeField,
  type Part,
  type SheetMarks,
} from './edition';
import { carried, mergeMarks, ownMarks, receivedMarks } from './marks';
import { mergeScore } from './score';

/** The three versions of a song. The sender's has no marks if they were left out of the share. */
export interface Sides {
  readonly base: Marked<Partial<Edition>>;
  readonly mine: Marked;
  readonly theirs: { readonly edition: Edition; readonly marks: SheetMarks | null };
}

/** What a correction does to the marks that the recipient has. */
export interface MarkTally {
  added: number;
  changed: number;
  erased: number;
  /** Their own, which go because the words under them do. */
  lost: number;
}

export interface Correction {
  readonly edition: Edition;
  /** The parts that both sides changed. They hold the recipient's, unless theirs was taken. */
  readonly clashes: readonly Part[];
  /** All the marks of each sheet whose marks change. */
  readonly marks: SheetMarks;
  readonly tally: MarkTally;
  /** The marks to record as received. */
  readonly received: SheetMarks;
}

const on = ({ marks }: Pick<Sides['theirs'], 'marks'>, sheet: string) => marks?.get(sheet) ?? [];

/** Takes a sheet's marks from one edition's words or photo to another's. */
function carrier(from: Pick<Edition, 'text' | 'score'>, to: Edition) {
  const pagesOf = ({ score }: typeof from) => new Map(score.pages.map((page) => [page.id, page]));
  const [before, after] = [pagesOf(from), pagesOf(to)];
  return (marks: readonly Mark[], sheet: string) =>
    carried(marksBetween(marks, before.get(sheet), after.get(sheet)), from.text, to.text);
}

function correctMarks({ base, mine, theirs }: Sides, result: Edition, sheets: readonly string[]) {
  const { text = mine.edition.text, score = mine.edition.score } = base.edition;
  const fromBase = carrier({ text, score }, result);
  const fromMine = carrier(mine.edition, result);
  const fromTheirs = carrier(theirs.edition, result);
  const asSent = carrier({ text, score }, theirs.edition);
  const marks = new Map<string, readonly Mark[]>();
  const received = new Map<string, readonly Mark[]>();
  const tally = { added: 0, changed: 0, erased: 0, lost: 0 };
  const sentPages = new Set(theirs.edition.score.pages.map(({ id }) => id));
  const lone = loneHalves(theirs.edition.score);
  for (const sheet of sheets) {
    const [was, held] = [on(base, sheet), on(mine, sheet)];
    // A share says nothing of the marks on a page or a half that it leaves out.
    const isSent = !!theirs.marks && (sentPages.size === 0 || sentPages.has(sheet));
    const unsent = lone.has(sheet)
      ? asSent(was, sheet).filter((mark) => isLeftOut(mark, lone.get(sheet)))
      : [];
    const sent = distinctMarks([...on(theirs, sheet), ...unsent]);
    const before = fromBase(was, sheet);
    const ours = fromMine(held, sheet);
    const others = isSent ? fromTheirs(sent, sheet) : before;
    const merged = mergeMarks(before, ours, others);

    const left = new Set(ours.map(({ id }) => id));
    const dropped = held.filter(({ id }) => !left.has(id));
    const lost = ownMarks(was, dropped).length;
    tally.added += merged.added;
    tally.changed += merged.changed;
    tally.erased += merged.erased + dropped.length - lost;
    tally.lost += lost;
    const moved = held.length > 0 && (mine.edition.text !== result.text || !sameValue(held, ours));
    if (moved || merged.added + merged.changed + merged.erased > 0) marks.set(sheet, merged.marks);
    received.set(sheet, isSent ? receivedMarks(was, held, sent) : asSent(was, sheet));
  }
  return { marks, received, tally };
}

/** Merges a sender's version of a song into the recipient's. `chartId` is a chart's one sheet. */
export function correctSong(
  sides: Sides,
  chartId: string | undefined,
  take: (part: Part) => boolean,
): Correction {
  const editions = [sides.base.edition, sides.mine.edition, sides.theirs.edition] as const;
  const [base, mine, theirs] = editions;
  const fields = [
    ...[...DETAILS, 'trim' as const].map((part) => ({ part, ...mergeField(part, editions) })),
    { part: 'text' as const, ...mergeField<Edition, 'text'>('text', editions, byLine) },
  ];
  const { score, clashed } = mergeScore(base.score, mine.score, theirs.score, {
    take: take('score'),
    ownMarks: (id) => ownMarks(on(sides.base, id), on(sides.mine, id)),
  });
  const values = fields.map(({ part, value, clashed }) => [
    part,
    clashed && take(part) ? theirs[part] : value,
  ]);
  const edition = v.parse(EditionSchema, { ...Object.fromEntries(values), score });
  const parts = [...fields, { part: 'score' as const, clashed }];
  return {
    edition,
    clashes: parts.filter(({ clashed }) => clashed).map(({ part }) => part),
    ...correctMarks(sides, edition, chartId ? [chartId] : score.pages.map(({ id }) => id)),
  };
}
