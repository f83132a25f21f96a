import { sameValue } from '../../fields';
import type { Gig, SetlistItem } from '../../library/gig';
import type { GigVersion, ReceivedItem } from '../../library/origin';
import type { Song } from '../../library/song';
import { byField, byId, merge } from '../../merge/merge';
import { sameTitle, withoutSenders } from '../names';
import type { SharedGig } from '../shared-gig';

/** What the band shares of an entry or a break. An entry always names the steps that it is played at. */
export type Item = Omit<ReceivedItem, 'sentId'>;

/** Something in which the recipient's gig stays unlike the sender's, unless it is taken. */
export type GigClash = { readonly id: string } & (
  | { readonly kind: 'detail'; readonly field: keyof GigVersion['details'] }
  | {
      readonly kind: 'entry';
      readonly mine: Item;
      readonly theirs: Item;
      readonly field: keyof Item;
    }
  | { readonly kind: 'only mine' | 'only theirs'; readonly item: Item }
);

export interface GigSources {
  readonly share: SharedGig;
  readonly earlier: Gig | undefined;
  /** The recipient's songs, those of the share included, by id. */
  readonly songs: ReadonlyMap<string, Song>;
  /** The recipient's id for each of the share's songs. */
  readonly songIds: ReadonlyMap<string, string>;
  readonly take: ReadonlySet<string>;
  readonly newId: () => string;
}

export function itemOf(item: SetlistItem, songs: ReadonlyMap<string, Song>): Item {
  if (!('songId' in item)) return { id: item.id, breakLabel: item.breakLabel };
  const { id, songId, key, note } = item;
  const transposeSteps = item.transposeSteps ?? songs.get(songId)?.transposeSteps ?? 0;
  return { id, songId, transposeSteps, key: key || undefined, note: note || undefined };
}

/** A song that the recipient deleted comes under a new id, and that must not bring its entry back. */
const differs = (before: Item, after: Item) =>
  !sameValue({ ...before, songId: '' }, { ...after, songId: '' });

const SETLIST = byId<Item>(({ id }) => id, byField(), differs);

export const withoutSentId = (item: ReceivedItem): Item => ({ ...item, sentId: undefined }) as Item;

/** The share's setlist under the recipient's ids. A new entry of a song that left takes its place. */
export function receivedItems(
  known: readonly Partial<ReceivedItem>[],
  sources: GigSources,
): ReceivedItem[] {
  const { share, songs, songIds, newId } = sources;
  const sentSongs = new Map(share.manifest.songs.map((song) => [song.id, song]));
  const sentIds = new Set(share.gig.setlist.map(({ id }) => id));
  const bySentId = new Map(known.map((item) => [item.sentId, item.id]));
  const free = known.filter(({ sentId }) => !sentIds.has(sentId ?? ''));
  const titleOf = (id = '') => withoutSenders(songs.get(id)?.title ?? '', [share.handle]);
  const claim = (test: (item: Partial<Item>) => boolean) => {
    const index = free.findIndex(test);
    return index < 0 ? undefined : free.splice(index, 1)[0]?.id;
  };
  return share.gig.setlist.map((sent) => {
    const item = itemOf(sent, sentSongs);
    const songId = songIds.get(item.songId ?? '');
    const id =
      bySentId.get(sent.id) ??
      claim((other) => other.songId === songId) ??
      claim((other) => !!songId && sameTitle(titleOf(other.songId), titleOf(songId))) ??
      newId();
    return { ...item, id, songId, sentId: sent.id };
  });
}

export function mergeSetlist(
  base: Item[],
  mine: Item[],
  theirs: Item[],
  { take, earlier }: GigSources,
) {
  const index = (items: Item[]) => new Map(items.map((item) => [item.id, item]));
  const [was, ours, others] = [index(base), index(mine), index(theirs)];
  const { merged, clashes } = merge(SETLIST, base, mine, theirs);
  const kept = index(merged);
  const wasSent = (id: string) => was.has(id) || !earlier?.origin?.version;
  const onlyMine = merged.filter(({ id }) => !others.has(id) && wasSent(id));
  const onlyTheirs = theirs.filter(({ id }) => !kept.has(id));
  const fields = clashes.flatMap(({ path: [id = '', name] }) => {
    const [own, sent, field] = [ours.get(id), others.get(id), name as keyof Item];
    return own && sent
      ? { kind: 'entry' as const, id: `${id} ${field}`, mine: own, theirs: sent, field }
      : [];
  });

  // A taken entry merges as one that the sender has just added, which finds it its place.
  const returning = new Set(onlyTheirs.map(({ id }) => id).filter((id) => take.has(id)));
  const rebased = base.filter(({ id }) => !returning.has(id));
  const result = index(merge(SETLIST, rebased, mine, theirs).merged);
  for (const { id } of onlyMine) if (take.has(id)) result.delete(id);
  for (const { id, theirs: sent, field } of fields) {
    if (take.has(id))
      result.set(sent.id, { ...sent, ...result.get(sent.id), [field]: sent[field] });
  }
  const all: GigClash[] = [
    ...fields,
    ...onlyMine.map((item) => ({ kind: 'only mine' as const, id: item.id, item })),
    ...onlyTheirs.map((item) => ({ kind: 'only theirs' as const, id: item.id, item })),
  ];
  return { items: [...result.values()], clashes: all };
}

/** An entry gets steps of its own where its song is kept in another key. Its capo stays. */
export function entryOf(
  item: Item,
  own: SetlistItem | undefined,
  pinned: boolean,
  { songs }: GigSources,
): SetlistItem {
  if (own && sameValue(itemOf(own, songs), item)) return own;
  const { id, songId, key, note, breakLabel = '' } = item;
  if (!songId) return { id, breakLabel };
  const follows = !pinned && item.transposeSteps === songs.get(songId)?.transposeSteps;
  return {
    ...own,
    id,
    songId,
    transposeSteps: follows ? undefined : item.transposeSteps,
    key,
    note,
  };
}
