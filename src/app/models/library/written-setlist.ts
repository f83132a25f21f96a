import type { Gig, GigForm } from './gig';
import { shownDay } from './gig-day';
import { runningOrder, type SongSlot } from './running-order';
import { setsOf, setTotal } from './sets';
import type { Song } from './song';

export function whenAndWhere({ date, time, venue }: GigForm): string {
  return [shownDay(date)?.full, time, venue.trim()].filter(Boolean).join(' · ');
}

/** A setlist as it goes on paper or into a message. */
export function writtenSetlist(
  gig: Gig,
  songs: ReadonlyMap<string, Song>,
  keyOf: (slot: SongSlot) => string,
) {
  return {
    name: gig.name.trim(),
    details: whenAndWhere(gig),
    notes: gig.notes.trim(),
    sets: setsOf(runningOrder(gig.setlist, songs)).map((set) => ({
      breakBefore: set.opener?.label ?? '',
      heading: set.slots.length > 0 ? `${set.name} · ${setTotal(set)}` : '',
      rows: set.slots.map((slot) => ({
        number: slot.number,
        title: slot.song.title,
        key: keyOf(slot),
        note: slot.entry.note?.trim() ?? '',
      })),
    })),
  };
}
export type WrittenSetlist = ReturnType<typeof writtenSetlist>;

export function setlistText({ name, details, notes, sets }: WrittenSetlist): string {
  const blocks = sets.flatMap(({ breakBefore, heading, rows }) => [
    [breakBefore],
    [
      heading,
      ...rows.map(
        ({ number, title, key, note }) =>
          `${number}. ${title}${key && ` (${key})`}${note && ` – ${note}`}`,
      ),
    ],
  ]);
  return [[name, details, notes], ...blocks]
    .map((lines) => lines.filter(Boolean).join('\n'))
    .filter(Boolean)
    .join('\n\n');
}
