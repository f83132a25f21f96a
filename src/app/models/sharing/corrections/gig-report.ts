// Puts a gig's correction into words. It reads only the gig before and after, so it says what happens.
import { stepsLabel } from '../../chordpro/chords/note';
import { sameValue } from '../../fields';
import { DEFAULT_BREAK_LABEL, type Gig } from '../../library/gig';
import type { Song } from '../../library/song';
import type { SharedGig } from '../shared-gig';
import { GIG_DETAILS } from './gig';
import { type GigClash, type Item, itemOf } from './setlist';
import { changeOf, type Offer, offerOf } from './song-report';

type Songs = ReadonlyMap<string, Song>;

const FIELDS = { transposeSteps: 'Key', key: 'Key', note: 'Note', breakLabel: 'Name' } as const;

function nameOf({ songId, breakLabel }: Item, songs: Songs): string {
  return songId ? (songs.get(songId)?.title ?? '') : breakLabel?.trim() || DEFAULT_BREAK_LABEL;
}

function valueOf(item: Item, field: keyof Item, songs: Songs): string {
  if (field === 'songId') return nameOf(item, songs);
  const value = item[field] ?? '';
  return typeof value === 'string' ? value : value === 0 ? 'as written' : stepsLabel(value);
}

const capitalised = (word: string) => word.charAt(0).toUpperCase() + word.slice(1);

export function gigChanges(before: Gig, after: Gig, songs: Songs, share: SharedGig): string[] {
  const index = ({ setlist }: Gig) =>
    new Map(setlist.map((item) => [item.id, itemOf(item, songs)]));
  const [old, now] = [index(before), index(after)];
  const received = new Map(before.origin?.version?.setlist.map((item) => [item.id, item]));
  const sentIds = new Map(after.origin?.version?.setlist.map(({ id, sentId }) => [id, sentId]));
  const removed = before.setlist
    .filter(({ id }) => !now.has(id))
    .map((entry) => {
      const item = itemOf(entry, songs);
      const own = [
        item.note && item.note !== received.get(item.id)?.note && 'note',
        'capo' in entry && entry.capo !== undefined && 'capo',
      ].filter(Boolean);
      return nameOf(item, songs) + (own.length > 0 ? ` (with your ${own.join(' and ')})` : '');
    });
  const added = [...now.values()]
    .filter(({ id }) => !old.has(id))
    .map((item) => nameOf(item, songs));
  const altered = [...now.values()].flatMap((item) => {
    const was = old.get(item.id) ?? item;
    const line = (name: string, field: keyof Item) =>
      changeOf(name, valueOf(was, field, songs), valueOf(item, field, songs));
    const heard = share.keys.get(sentIds.get(item.id) ?? '');
    const fields = (Object.keys(FIELDS) as (keyof typeof FIELDS)[]).filter(
      (field) => was[field] !== item[field],
    );
    return [
      ...(was.songId === item.songId ? [] : [line('Other music', 'songId')]),
      ...fields.map((field) => {
        const text = line(`${FIELDS[field]} for ${nameOf(item, songs)}`, field);
        return field === 'transposeSteps' && heard && !text.endsWith(heard)
          ? `${text} (${heard})`
          : text;
      }),
    ];
  });
  const order = (of: typeof old, other: typeof old) => [...of.keys()].filter((id) => other.has(id));
  return [
    ...GIG_DETAILS.filter((field) => before[field] !== after[field]).map((field) =>
      changeOf(capitalised(field), before[field], after[field]),
    ),
    added.length > 0 && `Added: ${added.join(', ')}`,
    removed.length > 0 && `Removed: ${removed.join(', ')}`,
    !sameValue(order(old, now), order(now, old)) && 'The order of the setlist changes',
    ...altered,
  ].filter((line) => line !== false);
}

export function gigOffer(
  clash: GigClash,
  before: Gig,
  songs: Songs,
  { gig, handle }: SharedGig,
): Offer {
  const { id } = clash;
  if (clash.kind === 'detail') {
    return { id, text: offerOf(handle, clash.field, gig[clash.field], before[clash.field]) };
  }
  if (clash.kind === 'entry') {
    const { mine, theirs, field } = clash;
    const name = field === 'id' || field === 'songId' ? 'music' : FIELDS[field];
    const offer = offerOf(handle, name, valueOf(theirs, field, songs), valueOf(mine, field, songs));
    return { id, text: `${nameOf(mine, songs)}: ${offer}` };
  }
  const name = nameOf(clash.item, songs);
  const text =
    clash.kind === 'only mine'
      ? `Remove ${name}, which is not in ${handle}'s setlist`
      : `Put back ${name}, which you removed`;
  return { id, text };
}
