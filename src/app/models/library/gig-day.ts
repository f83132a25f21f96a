// A gig's day has no time zone, so it is read and written in one that never changes.
const MONTH = new Intl.DateTimeFormat(undefined, { month: 'short', timeZone: 'UTC' });
const DAY = { day: 'numeric', month: 'short', timeZone: 'UTC' } as const;
const DATE = new Intl.DateTimeFormat(undefined, {
  weekday: 'short',
  year: 'numeric',
  ...DAY,
});

const SHORT = new Intl.DateTimeFormat(undefined, DAY);
const SHORT_WITH_YEAR = new Intl.DateTimeFormat(undefined, { ...DAY, year: 'numeric' });
const YEAR_MS = 365 * 86_400_000;

function momentOf(date: string): Date {
  return new Date(`${date}T00:00Z`);
}

/** Such as "5 Dec". It has its year if it is a year or more from today. */
export function shortDay(date: string, today: string): string {
  const distance = Math.abs(momentOf(date).getTime() - momentOf(today).getTime());
  return (distance < YEAR_MS ? SHORT : SHORT_WITH_YEAR).format(momentOf(date));
}

/** "YYYY-MM-DD" in the device's language, or null for a gig without a date. */
export function shownDay(date: string): { day: number; month: string; full: string } | null {
  const moment = momentOf(date);
  if (Number.isNaN(moment.getTime())) return null;
  return { day: moment.getUTCDate(), month: MONTH.format(moment), full: DATE.format(moment) };
}
