import * as v from 'valibot';
import type { Mark } from '../../ink/mark';
import { byLine } from '../../merge/lines';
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

function correctMarks({ base, mine, theirs }: Sides, result: Edition, sheets: readonly string[]) {
  const [ownText, sentText] = [mine.edition.text, theirs.edition.text];
  const baseText = base.edition.text ?? ownText;
  const marks = new Map<string, readonly Mark[]>();
  const received = new Map<string, readonly Mark[]>();
  const tally = { added: 0, changed: 0, erased: 0, lost: 0 };
  const sentPages = new Set(theirs.edition.score.pages.map(({ id }) => id));
  for (const sheet of sheets) {
    const [was, held] = [on(base, sheet), on(mine, sheet)];
    // A share says nothing of the marks on a page that it leaves out.
    const isSent = !!theirs.marks && (sentPages.size === 0 || sentPages.has(sheet));
    const before = carried(was, baseText, result.text);
    const ours = carried(held, ownText, result.text);
    const others = isSent ? carried(on(theirs, sheet), sentText, result.text) : before;
    const merged = mergeMarks(before, ours, others);

    const left = new Set(ours.map(({ id }) => id));
    const dropped = held.filter(({ id }) => !left.has(id));
    const lost = ownMarks(was, dropped).length;
    tally.added += merged.added;
    tally.changed += merged.changed;
    tally.erased += merged.erased + dropped.length - lost;
    tally.lost += lost;
    const moved = held.length > 0 && ownText !== result.text;
    if (moved || merged.added + merged.changed + merged.erased > 0) marks.set(sheet, merged.marks);
    received.set(
      sheet,
      isSent ? receivedMarks(was, held, on(theirs, sheet)) : carried(was, baseText, sentText),
    );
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
    isMarked: (id) => ownMarks(on(sides.base, id), on(sides.mine, id)).length > 0,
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
