// Takes a library from release 0.1.0 to format 2. Like every step it imports nothing of the app,
// so that no later change can alter what it makes of stored data. The limits are format 2's.
import * as v from 'valibot';

const Id = v.pipe(v.string(), v.regex(/^[\w-]{1,64}$/));
const TIME_SIGNATURE = /^(?:[1-9]\d?(?:\+[1-9]\d?){0,5} ?\/ ?(?:1|2|4|8|16|32|64)|C\|?|¢)$/i;
const TIME_OF_DAY = /^(?:[01]\d|2[0-3]):[0-5]\d$/;
const FileName = v.pipe(v.string(), v.regex(/^[\w-]+\.(?:pdf|jpg|txt)$/));

const Song1 = v.object({
  id: Id,
  kind: v.picklist(['pdf', 'image', 'chordpro']),
  title: v.string(),
  key: v.string(),
  tempoBpm: v.nullable(v.number()),
  timeSig: v.string(),
  remarks: v.string(),
  pages: v.array(v.object({ file: FileName, number: v.number() })),
  chart: v.nullable(FileName),
  transposeSteps: v.number(),
  accidentalPref: v.picklist(['sharp', 'flat']),
  autoScrollSpeed: v.number(),
  zoom: v.number(),
  createdAt: v.number(),
  updatedAt: v.number(),
});

const Gig1 = v.object({
  id: Id,
  name: v.string(),
  type: v.picklist(['gig', 'rehearsal']),
  date: v.string(),
  time: v.string(),
  venue: v.string(),
  notes: v.string(),
  setlist: v.array(
    v.union([v.object({ id: Id, songId: Id }), v.object({ id: Id, breakLabel: v.string() })]),
  ),
  createdAt: v.number(),
});

/** Text that fits is unchanged. Longer text is cut, without splitting a character in two. */
function within(text: string, limit: number): string {
  if (text.length <= limit) return text;
  return text
    .trim()
    .slice(0, limit)
    .replace(/[\ud800-\udbff]$/, '')
    .trim();
}

function clamp(value: number, min: number, max: number): number {
  return Math.min(Math.max(value, min), max);
}

function isTempo(bpm: number): boolean {
  return Number.isInteger(bpm) && bpm >= 30 && bpm <= 300;
}

function isDay(text: string): boolean {
  const day = new Date(`${text}T00:00Z`);
  return /^\d{4}-\d\d-\d\d$/.test(text) && day.getUTCDate() === Number(text.slice(8));
}

/** Each sheet takes as its id the name under which format 1 kept its ink, so no ink moves. */
function upgradeSong(song: v.InferOutput<typeof Song1>) {
  return {
    ...song,
    title: within(song.title, 120) || 'Untitled',
    key: within(song.key, 20),
    tempoBpm: song.tempoBpm !== null && isTempo(song.tempoBpm) ? song.tempoBpm : null,
    timeSig: TIME_SIGNATURE.test(song.timeSig) ? song.timeSig : '',
    durationSeconds: null,
    remarks: within(song.remarks, 2000),
    pages: song.pages.map(({ file, number }) => ({
      id: `${file.slice(0, -4)}_${number}`,
      file,
      number: clamp(Math.round(number), 1, 2000),
      rotation: 0,
    })),
    chart: song.chart ? { id: song.id, file: song.chart } : null,
    transposeSteps: clamp(Math.round(song.transposeSteps), -11, 11),
    capo: null,
    autoScrollSpeed: clamp(song.autoScrollSpeed, 0.25, 4),
    zoom: clamp(song.zoom, 0.5, 4),
    origin: null,
  };
}

function upgradeGig(gig: v.InferOutput<typeof Gig1>) {
  return {
    ...gig,
    name: within(gig.name, 120) || 'Untitled',
    date: isDay(gig.date) ? gig.date : '',
    time: TIME_OF_DAY.test(gig.time) ? gig.time : '',
    venue: within(gig.venue, 120),
    notes: within(gig.notes, 2000),
    setlist: gig.setlist.map((item) =>
      'songId' in item ? item : { ...item, breakLabel: within(item.breakLabel, 60) },
    ),
    origin: null,
  };
}

/** Format 1 checked no limits, so each value is brought within those that format 2 checks. */
export const LIBRARY_1_TO_2 = v.pipe(
  v.object({ songs: v.array(Song1), gigs: v.array(Gig1) }),
  v.transform(({ songs, gigs }) => ({ songs: songs.map(upgradeSong), gigs: gigs.map(upgradeGig) })),
);
