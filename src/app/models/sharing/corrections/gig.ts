import { sameValue } from '../../fields';
import type { Gig, SetlistItem } from '../../library/gig';
import type { GigVersion } from '../../library/origin';
import { withoutSenders } from '../names';
import { mergeField } from './edition';
import {
  entryOf,
  type GigSources,
  type Item,
  itemOf,
  mergeSetlist,
  receivedItems,
  withoutSentId,
} from './setlist';

export const GIG_DETAILS = ['name', 'type', 'date', 'time', 'venue', 'notes'] as const;
export type GigDetails = Pick<Gig, (typeof GIG_DETAILS)[number]>;

/**
 * Release 0.2.0 recorded no version. The sender's details, order and keys then win, as they did in
 * that release. The recipient's notes stay, and so do the songs that they added from elsewhere.
 */
function assumedBase(
  mine: GigDetails,
  items: Item[],
  theirs: Item[],
  { songs, share }: GigSources,
) {
  const sent = new Map(theirs.map((item) => [item.id, item]));
  const isSenders = ({ id, songId = '' }: Item) =>
    sent.has(id) || songs.get(songId)?.origin?.senderId === share.senderId;
  const setlist = items
    .filter(isSenders)
    .map((item) => (sent.has(item.id) ? { ...item, note: undefined } : item));
  return { details: { ...mine, notes: '' }, setlist };
}

/** Whether an entry has a key of its own, and does not follow its song's. */
const isPinned = (item: SetlistItem | undefined) =>
  !!item && 'songId' in item && item.transposeSteps !== undefined;

const detailsOf = ({ name, type, date, time, venue, notes }: Gig): GigDetails => ({
  name,
  type,
  date,
  time,
  venue,
  notes,
});

/** Merges a share's details and setlist into the earlier copy. With none, they come as they are. */
export function correctGig(sources: GigSources) {
  const { share, earlier, songs, take } = sources;
  const known = earlier?.origin?.version;
  const own = new Map(earlier?.setlist.map((item) => [item.id, item]));
  const ownItems = Array.from(own.values(), (item) => itemOf(item, songs));
  const version: GigVersion = {
    details: detailsOf(share.gig),
    setlist: receivedItems(known?.setlist ?? ownItems, sources),
  };
  const theirs = version.setlist.map(withoutSentId);
  const stored = earlier ? detailsOf(earlier) : version.details;
  const mine = { ...stored, name: withoutSenders(stored.name, [earlier?.origin?.handle ?? '']) };
  const base = known
    ? { details: known.details, setlist: known.setlist.map(withoutSentId) }
    : assumedBase(mine, ownItems, theirs, sources);

  const fields = GIG_DETAILS.map((field) => ({
    field,
    ...mergeField(field, [base.details, mine, version.details]),
  }));
  const values = fields.map(({ field, value, clashed }) => [
    field,
    clashed && take.has(field) ? version.details[field] : value,
  ]);
  const details = Object.fromEntries(values) as GigDetails;
  // Transposing a song is no change to its entry, so it does not keep one that the sender dropped.
  const dropped = new Map(base.setlist.map((item) => [item.id, item]));
  for (const { id } of theirs) dropped.delete(id);
  const ours = ownItems.map((item) => {
    const was = isPinned(own.get(item.id)) ? undefined : dropped.get(item.id);
    return was && sameValue({ ...item, transposeSteps: was.transposeSteps }, was) ? was : item;
  });
  const { items, clashes } = mergeSetlist(base.setlist, ours, theirs, sources);
  const pinned = new Set(
    version.setlist.filter((_, i) => isPinned(share.gig.setlist[i])).map(({ id }) => id),
  );
  const clashing = fields.filter(({ clashed }) => clashed);
  return {
    details,
    // A new handle renews the name's suffix, which is known by the origin's handle.
    renamed: details.name !== mine.name || earlier?.origin?.handle !== share.handle,
    setlist: items.map((item) => entryOf(item, own.get(item.id), pinned.has(item.id), sources)),
    version,
    clashes: [
      ...clashing.map(({ field }) => ({ kind: 'detail' as const, id: field, field })),
      ...clashes,
    ],
  };
}
