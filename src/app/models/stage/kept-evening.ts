import * as v from 'valibot';
import { Id, integerIn } from '../fields';
import type { SetlistItem } from '../library/gig';
import { isRequest, requestSlot, type Slot, type SongSlot } from '../library/running-order';
import { MAX_CAPO, type Song, Steps } from '../library/song';
import { mergeOrder } from '../merge/order';
import { START } from '../pages/page-turn';
import {
  type Evening,
  gapLeftBy,
  idsOf,
  positionOf,
  renumbered,
  slotPositionOf,
  SlotPositionSchema,
} from './evening';

const Ids = v.optional(v.array(Id), []);

/** An evening as it is stored, with ids in place of slots. 0.2.0 stored none of the optional parts. */
export const KeptEveningSchema = v.object({
  at: SlotPositionSchema,
  interrupted: v.array(SlotPositionSchema),
  requests: v.array(
    v.object({
      entry: v.object({
        id: Id,
        songId: Id,
        transposeSteps: v.optional(Steps),
        capo: v.optional(integerIn(0, MAX_CAPO)),
      }),
      /** Only from 0.2.0: the slot that follows it. */
      before: v.nullish(Id),
    }),
  ),
  planned: Ids,
  order: Ids,
  queued: Ids,
  offered: v.optional(v.boolean(), false),
});
export type KeptEvening = v.InferOutput<typeof KeptEveningSchema>;

export function keptEvening(evening: Evening): KeptEvening {
  const { planned, slots, interrupted, queued, offered } = evening;
  return {
    at: slotPositionOf(evening),
    interrupted: [...interrupted],
    requests: slots.flatMap((slot) => (slot.song && isRequest(slot) ? { entry: slot.entry } : [])),
    planned: [...planned],
    order: idsOf(slots),
    queued: [...queued],
    offered,
  };
}

/** 0.2.0 stored no order. Its evening is the saved setlist, with each request before its slot. */
function withOrder(kept: KeptEvening, planned: string[]): KeptEvening {
  if (kept.order.length > 0) return kept;
  const order = kept.requests.reduceRight((ids, { entry, before }) => {
    const index = ids.indexOf(before ?? '');
    return ids.toSpliced(index < 0 ? Infinity : index, 0, entry.id);
  }, planned);
  return { ...kept, planned, order };
}

/**
 * Takes an evening up again. Its setlist may have been edited meanwhile, so those edits are merged
 * with tonight's changes. If the song that was on stage has gone, the one now in its place opens.
 */
export function resumedEvening(
  saved: readonly Slot[],
  stored: KeptEvening,
  songs: ReadonlyMap<string, Song>,
): Evening {
  const planned = idsOf(saved);
  const kept = withOrder(stored, planned);
  const requests = kept.requests.flatMap(({ entry }) => {
    const song = songs.get(entry.songId);
    return song ? requestSlot(entry, song) : [];
  });
  const [wasPlanned, tonight] = [new Set(kept.planned), new Set(kept.order)];
  const skipped = saved.filter(
    (slot): slot is SongSlot => wasPlanned.has(slot.id) && !tonight.has(slot.id),
  );
  // A request that has since been saved in the setlist gives way to its entry there.
  const playing = new Map([...requests, ...saved].map((slot) => [slot.id, slot]));
  // If only skipped songs are left, they are played after all.
  if (skipped.length < playing.size) for (const { id } of skipped) playing.delete(id);

  const order = mergeOrder(kept.planned, kept.order, planned, new Set(playing.keys()));
  const slots = renumbered(order.flatMap((id) => playing.get(id) ?? []));
  const instead = Math.min(gapLeftBy(kept.at.slotId, kept.order, slots), slots.length - 1);
  return {
    planned,
    slots,
    skipped: skipped.filter(({ id }) => !playing.has(id)),
    at: positionOf(kept.at, slots) ?? { ...START, slot: Math.max(0, instead) },
    interrupted: kept.interrupted,
    queued: kept.queued,
    offered: kept.offered,
  };
}

/** Tonight's order as a setlist. Saved entries keep their key and note, and requests become entries. */
export function playedSetlist({ slots }: Evening, saved: readonly SetlistItem[]): SetlistItem[] {
  const items = new Map(saved.map((item) => [item.id, item]));
  return slots.flatMap((slot) => items.get(slot.id) ?? (slot.song ? slot.entry : []));
}
