import * as v from 'valibot';
import { Id, numberIn } from '../fields';
import { isRequest, requestSlot, type Slot, type SongSlot } from '../library/running-order';
import { type Song, Steps } from '../library/song';
import { type Position, START } from '../pages/page-turn';
import { playedPages } from '../library/page-order';

/** A position that names its slot by id, so it outlasts a change to the running order. */
const SpotSchema = v.object({
  slotId: Id,
  page: v.pipe(v.number(), v.integer(), v.minValue(0)),
  half: v.boolean(),
  scroll: numberIn({ min: 0, max: 1 }),
});
export type Spot = v.InferOutput<typeof SpotSchema>;

/** A performance as it is going: the order with tonight's requests, and the player's place. */
export interface Evening {
  readonly slots: readonly Slot[];
  readonly at: Position;
  /** Where each song that a request broke into goes on. */
  readonly interrupted: readonly Spot[];
}

export const KeptEveningSchema = v.object({
  at: SpotSchema,
  interrupted: v.array(SpotSchema),
  /** In playing order. `before` is the slot that follows, or null at the end. */
  requests: v.array(
    v.object({
      entry: v.object({ id: Id, songId: Id, transposeSteps: v.optional(Steps) }),
      before: v.nullable(Id),
    }),
  ),
});
export type KeptEvening = v.InferOutput<typeof KeptEveningSchema>;

export function newEvening(slots: readonly Slot[]): Evening {
  return { slots, at: START, interrupted: [] };
}

export function spotOf({ slots, at: { slot, page, half, scroll } }: Evening): Spot {
  return { slotId: slots[slot]?.id ?? '', page, half, scroll };
}

/** A song that has lost the page since is taken from the top. */
export function positionOf({ slotId, ...within }: Spot, slots: readonly Slot[]): Position | null {
  const slot = slots.findIndex(({ id }) => id === slotId);
  if (slot < 0) return null;
  const song = slots[slot]?.song;
  const pages = (song && playedPages(song).length) || 1;
  return within.page + Number(within.half) < pages ? { ...within, slot } : { ...START, slot };
}

/** The first arrival at the head of an interrupted song goes on where it was broken off. */
export function movedTo(evening: Evening, at: Position): Evening {
  const { slots, interrupted } = evening;
  const spot = interrupted.find(({ slotId }) => slotId === slots[at.slot]?.id);
  if (!spot) return { ...evening, at };
  const atHead = at.page === 0 && at.scroll === 0;
  return {
    slots,
    at: (atHead && positionOf(spot, slots)) || at,
    interrupted: interrupted.filter((other) => other !== spot),
  };
}

/** A request for now goes in before the song on stage, so that playing on leads back to it. */
export function withRequest(evening: Evening, request: SongSlot, when: 'now' | 'next'): Evening {
  const { slots, at, interrupted } = evening;
  if (when === 'next') return { ...evening, slots: slots.toSpliced(at.slot + 1, 0, request) };
  return {
    slots: slots.toSpliced(at.slot, 0, request),
    at: { ...START, slot: at.slot },
    interrupted: [...interrupted, spotOf(evening)],
  };
}

export function keptEvening(evening: Evening): KeptEvening {
  const { slots, interrupted } = evening;
  return {
    at: spotOf(evening),
    interrupted: [...interrupted],
    requests: slots.flatMap((slot, index) =>
      slot.song && isRequest(slot)
        ? [{ entry: slot.entry, before: slots[index + 1]?.id ?? null }]
        : [],
    ),
  };
}

/** Takes an evening up again, though its setlist may have been edited and its songs deleted. */
export function resumedEvening(
  planned: readonly Slot[],
  kept: KeptEvening,
  songs: ReadonlyMap<string, Song>,
): Evening {
  const slots = kept.requests.reduceRight((order, { entry, before }) => {
    const song = songs.get(entry.songId);
    const index = order.findIndex(({ id }) => id === before);
    return song
      ? order.toSpliced(index < 0 ? Infinity : index, 0, requestSlot(entry, song))
      : order;
  }, planned);
  const at = positionOf(kept.at, slots);
  return at ? { slots, at, interrupted: kept.interrupted } : newEvening(slots);
}

/** Whether anything would be lost by starting again. */
export function isUnderWay({ slots, at }: Evening): boolean {
  return at.slot > 0 || at.page > 0 || at.half || at.scroll > 0 || slots.some(isRequest);
}
