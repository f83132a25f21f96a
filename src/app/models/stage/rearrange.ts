import { isRequest, type Slot, type SongSlot } from '../library/running-order';
import { START } from '../pages/page-turn';
import { type Evening, gapLeftBy, idsOf, movedTo, renumbered, slotPositionOf } from './evening';

// Changes to tonight's order. None of them changes the saved setlist.

/** The player stays in the same song, wherever that is now. */
function inOrder(evening: Evening, slots: readonly Slot[]): Evening {
  const ids = idsOf(slots);
  return {
    ...evening,
    slots: renumbered(slots),
    skipped: evening.skipped.filter(({ id }) => !ids.includes(id)),
    at: { ...evening.at, slot: ids.indexOf(slotPositionOf(evening).slotId) },
    offered: false,
  };
}

function unqueued(evening: Evening, id: string): Evening {
  return { ...evening, queued: evening.queued.filter((other) => other !== id) };
}

/** The request goes in before the song on stage, so that playing on leads back to that song. */
export function playNow(evening: Evening, request: SongSlot): Evening {
  const { slots, at, interrupted } = evening;
  return {
    ...inOrder(evening, slots.toSpliced(at.slot, 0, request)),
    at: { ...START, slot: at.slot },
    interrupted: [...interrupted, slotPositionOf(evening)],
  };
}

/** The song's own slot if it is still to come or was skipped, so that it is not played twice. */
export function slotToCome({ slots, skipped, at }: Evening, songId: string): SongSlot | undefined {
  const toCome = [...slots.slice(at.slot + 1), ...skipped];
  return toCome.find((slot): slot is SongSlot => slot.song?.id === songId);
}

/** Puts a slot after the song on stage, and after any that were chosen with Play next before it. */
export function playNext(evening: Evening, slot: SongSlot): Evening {
  const { slotId } = slotPositionOf(evening);
  if (slot.id === slotId) return evening;
  const { queued, interrupted } = unqueued(evening, slot.id);
  const others = evening.slots.filter(({ id }) => id !== slot.id);
  const ids = idsOf(others);
  let after = slotId;
  // An interrupted song may stand between the song on stage and the queue.
  for (const id of ids.slice(ids.indexOf(slotId) + 1)) {
    if (queued.includes(id)) after = id;
    else if (!interrupted.some((left) => left.slotId === id)) break;
  }
  const slots = others.toSpliced(ids.indexOf(after) + 1, 0, slot);
  return { ...inOrder(evening, slots), queued: [...queued, slot.id] };
}

/** Moves a slot one place later (1) or earlier (-1). */
export function shift(evening: Evening, slot: SongSlot, by: 1 | -1): Evening {
  const index = idsOf(evening.slots).indexOf(slot.id);
  const neighbour = index < 0 ? undefined : evening.slots[index + by];
  if (!neighbour) return evening;
  const slots = evening.slots.with(index, neighbour).with(index + by, slot);
  return unqueued(inOrder(evening, slots), slot.id);
}

/** Skipping the song on stage opens the one after it. The only slot that is left cannot be skipped. */
export function skip(evening: Evening, slot: SongSlot): Evening {
  const { slots, at } = evening;
  const index = idsOf(slots).indexOf(slot.id);
  if (index < 0 || slots.length === 1) return evening;
  const instead = index + 1 < slots.length ? index + 1 : index - 1;
  const away = index === at.slot ? movedTo(evening, { ...START, slot: instead }) : evening;
  const skipped = isRequest(slot) ? evening.skipped : [...evening.skipped, slot];
  return unqueued(inOrder({ ...away, skipped }, slots.toSpliced(index, 1)), slot.id);
}

/** Returns a skipped song to its place in the saved setlist. */
export function putBack(evening: Evening, slot: SongSlot): Evening {
  const { planned, slots } = evening;
  if (idsOf(slots).includes(slot.id)) return evening;
  return inOrder(evening, slots.toSpliced(gapLeftBy(slot.id, planned, slots), 0, slot));
}
