import * as v from 'valibot';
import { cutTo, Id, Imported, integerIn, optionalText, requiredText, storedText } from '../fields';
import { GigOriginSchema } from './origin';
import { MAX_CAPO, Steps, TEXT_LIMITS } from './song';

export const GIG_LIMITS = { name: 120, venue: 120, notes: 2000 } as const;
export const BREAK_LABEL_LIMIT = 60;
export const ENTRY_NOTE_LIMIT = 80;
export const MAX_SETLIST_ITEMS = 10_000;
export const DEFAULT_BREAK_LABEL = 'Set break';

const SongEntrySchema = v.object({
  id: Id,
  songId: Id,
  /** This entry's own key, in semitones from the written one. Without it, the song's key is used. */
  transposeSteps: v.optional(Steps),
  /** On a PDF or a photo, which cannot be transposed, this entry's own key is a name. */
  key: v.optional(storedText(TEXT_LIMITS.key)),
  capo: v.optional(integerIn(0, MAX_CAPO)),
  note: v.optional(storedText(ENTRY_NOTE_LIMIT)),
});
export type SongEntry = v.InferOutput<typeof SongEntrySchema>;

const SetlistItemSchema = v.union([
  SongEntrySchema,
  v.object({ id: Id, breakLabel: storedText(BREAK_LABEL_LIMIT) }),
]);
export type SetlistItem = v.InferOutput<typeof SetlistItemSchema>;

const GigType = v.picklist(['gig', 'rehearsal']);

/** Whether the text is "YYYY-MM-DD", and that day exists. */
export function isDay(text: string): boolean {
  const day = new Date(`${text}T00:00Z`);
  return /^\d{4}-\d\d-\d\d$/.test(text) && day.getUTCDate() === Number(text.slice(8));
}

export function isTimeOfDay(text: string): boolean {
  return /^(?:[01]\d|2[0-3]):[0-5]\d$/.test(text);
}

function emptyOr(isValid: (text: string) => boolean, message?: string) {
  return v.pipe(
    v.string(),
    v.check((text) => text === '' || isValid(text), message),
  );
}

/** What an entry can set for one gig only. */
export type EntryChange = Partial<Omit<SongEntry, 'id' | 'songId'>>;

export const GigSchema = v.object({
  id: Id,
  name: v.pipe(v.string(), v.nonEmpty(), v.maxLength(GIG_LIMITS.name)),
  type: GigType,
  /** It stays text, because a Date would shift with the time zone. */
  date: emptyOr(isDay),
  time: emptyOr(isTimeOfDay),
  venue: storedText(GIG_LIMITS.venue),
  notes: storedText(GIG_LIMITS.notes),
  setlist: v.pipe(v.array(SetlistItemSchema), v.maxLength(MAX_SETLIST_ITEMS)),
  origin: v.nullable(GigOriginSchema),
  imported: Imported,
  createdAt: v.number(),
});
export type Gig = v.InferOutput<typeof GigSchema>;

/** The rules of Gig edit. */
export const GigFormSchema = v.object({
  name: requiredText(GIG_LIMITS.name, 'Give the gig a name.'),
  type: GigType,
  date: emptyOr((day) => isDay(day) && day >= '1900', 'Write the year in full, like 2027.'),
  time: emptyOr(isTimeOfDay, 'Give hours and minutes.'),
  venue: optionalText(GIG_LIMITS.venue),
  notes: optionalText(GIG_LIMITS.notes),
});
export type GigForm = v.InferInput<typeof GigFormSchema>;

export function gigForm({ name, type, date, time, venue, notes }: Gig): GigForm {
  return { name, type, date, time, venue, notes };
}

export function newGig(id: string, now: number): Gig {
  const details = { name: '', type: 'gig', date: '', time: '', venue: '', notes: '' } as const;
  return { id, ...details, setlist: [], origin: null, createdAt: now };
}

/** The calendar day of a moment, where the device is. */
export function localDay(moment: Date): string {
  const two = (value: number) => String(value).padStart(2, '0');
  return `${moment.getFullYear()}-${two(moment.getMonth() + 1)}-${two(moment.getDate())}`;
}

/** A copy of the gig as typed. An unchanged name gains "(copy)", and an unchanged date is today. */
export function duplicateGig(original: Gig, gig: Gig, newId: () => string, now: Date): Gig {
  const suffix = ' (copy)';
  const copyName = cutTo(gig.name, GIG_LIMITS.name - suffix.length) + suffix;
  return {
    ...gig,
    id: newId(),
    name: gig.name === original.name ? copyName : gig.name,
    date: gig.date === original.date ? localDay(now) : gig.date,
    setlist: gig.setlist.map((item) => ({ ...item, id: newId() })),
    origin: null,
    imported: undefined,
    createdAt: now.getTime(),
  };
}

export function songIdsOf(setlist: readonly SetlistItem[]): string[] {
  return setlist.flatMap((item) => ('songId' in item ? [item.songId] : []));
}

/** Upcoming gigs soonest first, today's included and undated ones last; past gigs latest first. */
export function orderGigs(gigs: readonly Gig[], today: string): { upcoming: Gig[]; past: Gig[] } {
  const when = (gig: Gig) => (gig.date ? `${gig.date} ${gig.time}` : 'undated');
  const inOrder = gigs.toSorted((a, b) =>
    when(a) === when(b) ? a.createdAt - b.createdAt : when(a) < when(b) ? -1 : 1,
  );
  const isPast = (gig: Gig) => gig.date !== '' && gig.date < today;
  return {
    upcoming: inOrder.filter((gig) => !isPast(gig)),
    past: inOrder.filter(isPast).reverse(),
  };
}
