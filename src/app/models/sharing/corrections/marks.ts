import * as v from 'valibot';
import { carryMarks } from '../../chart-ink/carry';
import { sameValue } from '../../fields';
import { distinctMarks, type Mark, MarkSchema } from '../../ink/mark';
import { byId, merge, quiet } from '../../merge/merge';

/** Editing a chart's text moves its marks' anchors, and that is no change to the marks. */
const differs = (before: Mark, after: Mark) =>
  !sameValue({ ...before, anchor: null }, { ...after, anchor: null });

const MARKS = byId<Mark>(({ id }) => id, quiet, differs);

const indexOf = (marks: readonly Mark[]) => new Map(marks.map((mark) => [mark.id, mark]));

/** A chart's marks, anchored in another version of its text. Those whose words are gone drop out. */
export function carried(marks: readonly Mark[], from: string, to: string): Mark[] {
  if (from === to) return [...marks];
  // Parsing puts the fields in their stored order, so that equal marks compare as equal.
  return carryMarks(marks, from, to).map((mark) => v.parse(MarkSchema, mark));
}

/** The marks that the recipient made or changed, as opposed to those that came from the sender. */
export function ownMarks(received: readonly Mark[], mine: readonly Mark[]): Mark[] {
  const sent = indexOf(received);
  return mine.filter((mark) => {
    const before = sent.get(mark.id);
    return !before || differs(before, mark);
  });
}

/** The three sides must be anchored in the same text. */
export function mergeMarks(base: Mark[], mine: Mark[], theirs: Mark[]) {
  const marks = distinctMarks(merge(MARKS, base, mine, theirs).merged);
  const [before, after] = [indexOf(mine), indexOf(marks)];
  const kept = marks.filter(({ id }) => before.has(id));
  return {
    marks,
    added: marks.length - kept.length,
    changed: kept.filter((mark) => !sameValue(mark, before.get(mark.id))).length,
    erased: mine.filter(({ id }) => !after.has(id)).length,
  };
}

/**
 * The sender's marks, less any that the recipient had of their own. Only these are recorded as
 * received, so a sender cannot erase a player's mark by sending its id first.
 */
export function receivedMarks(
  base: readonly Mark[],
  mine: readonly Mark[],
  theirs: readonly Mark[],
): Mark[] {
  const [received, held] = [indexOf(base), indexOf(mine)];
  return theirs.filter(({ id }) => received.has(id) || !held.has(id));
}
