import * as v from 'valibot';
import { Id, numberIn, sameValue } from '../fields';
import type { Slot, SongSlot } from '../library/running-order';
import { type Position, START } from '../pages/page-turn';
import { playedPages } from '../library/page-order';

/** A position that names its slot by id, so it stays true when the running order changes. */
export const SlotPositionSchema = v.object({
  slotId: Id,
  page: v.pipe(v.number(), v.integer(), v.minValue(0)),
  half: v.boolean(),
  scroll: numberIn({ min: 0, max: 1 }),
});
export type SlotPosition = v.InferOutput<typeof SlotPositionSchema>;

/** A performance in progress: tonight's order, and the player's place in it. */
export interface Evening {
  /** The ids of the saved setlist's slots, in the saved order. */
  readonly planned: readonly string[];
  /** What is played tonight, after requests, moves and skips. */
  readonly slots: readonly Slot[];
  readonly skipped: readonly SongSlot[];
  readonly at: Position;
  /** For each song that a request interrupted, where to go on from. */
  readonly interrupted: readonly SlotPosition[];
  /** The slots that were chosen with Play next and have not been reached yet. */
  readonly queued: readonly string[];
  /** Whether the player has been asked to keep this order. A change of order clears it. */
  readonly offered: boolean;
}

export function idsOf(slots: readonly Slot[]): string[] {
  return slots.map(({ id }) => id);
}

export function newEvening(slots: readonly Slot[]): Evening {
  const planned = idsOf(slots);
  return { planned, slots, skipped: [], at: START, interrupted: [], queued: [], offered: false };
}

export function slotPositionOf({ slots, at: { slot, page, half, scroll } }: Evening): SlotPosition {
  return { slotId: slots[slot]?.id ?? '', page, half, scroll };
}

/** Null if the slot has gone. If only the page has gone, the song starts from the top. */
export function positionOf(
  { slotId, ...within }: SlotPosition,
  slots: readonly Slot[],
): Position | null {
  const slot = slots.findIndex(({ id }) => id === slotId);
  if (slot < 0) return null;
  const song = slots[slot]?.song;
  const pages = (song && playedPages(song).length) || 1;
  return within.page + Number(within.half) < pages ? { ...within, slot } : { ...START, slot };
}

/** The first time that the player comes to the top of an interrupted song, it goes on where it was. */
export function movedTo(evening: Evening, at: Position): Evening {
  const { slots, interrupted, queued } = evening;
  const id = slots[at.slot]?.id;
  const left = interrupted.find(({ slotId }) => slotId === id);
  const atTop = at.page === 0 && at.scroll === 0;
  return {
    ...evening,
    at: (left && atTop && positionOf(left, slots)) || at,
    interrupted: interrupted.filter((other) => other !== left),
    queued: queued.filter((other) => other !== id),
  };
}

/** Numbers the setlist's songs in the order given. A request has no number. */
export function renumbered(slots: readonly Slot[]): Slot[] {
  let number = 0;
  return slots.map((slot) =>
    slot.song && slot.number && slot.number !== ++number ? { ...slot, number } : slot,
  );
}

/**
 * The index in `slots` at which a missing slot belongs: just after the nearest slot that came before
 * it in `order`. With the order A B C and the slots A C, B belongs at 1.
 */
export function gapLeftBy(id: string, order: readonly string[], slots: readonly Slot[]): number {
  const ids = idsOf(slots);
  const before = order.slice(0, Math.max(0, order.indexOf(id))).findLast((o) => ids.includes(o));
  return before === undefined ? 0 : ids.indexOf(before) + 1;
}

export function orderChanged({ planned, slots }: Evening): boolean {
  return !sameValue(planned, idsOf(slots));
}

/** Whether starting again would lose anything. */
export function isUnderWay(evening: Evening): boolean {
  const { slot, page, half, scroll } = evening.at;
  return slot > 0 || page > 0 || half || scroll > 0 || orderChanged(evening);
}
