import * as v from 'valibot';

const EventSchema = v.object({
  type: v.string(),
  sub: v.string(),
  event_time: v.optional(v.number()),
});

/** Apple's `event_time` is in seconds or in milliseconds. Any larger value is in milliseconds. */
const MOST_SECONDS = 1e11;

/** Apple documents `events` as an object, and has been seen to send it as a JSON string. */
const ClaimsSchema = v.object({
  iat: v.number(),
  events: v.union([EventSchema, v.pipe(v.string(), v.parseJson(), EventSchema)]),
});

export interface Notice {
  action: 'end-sessions' | 'delete-account' | 'none';
  subject: string;
  /** Only sessions and accounts made before this are affected, as a notice can come late or twice. */
  before: number;
}

const ACTIONS = new Map<string, Notice['action']>([
  ['consent-revoked', 'end-sessions'],
  ['account-deleted', 'delete-account'],
  ['account-delete', 'delete-account'],
]);

export function noticeFrom(claims: unknown): Notice | undefined {
  const { success, output } = v.safeParse(ClaimsSchema, claims);
  if (!success) return undefined;
  const { events, iat } = output;
  const action = ACTIONS.get(events.type) ?? 'none';
  const time = events.event_time ?? iat;
  const seconds = time > MOST_SECONDS ? time / 1000 : time;
  return { action, subject: events.sub, before: (Math.floor(seconds) + 1) * 1000 };
}
