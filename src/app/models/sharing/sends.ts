import * as v from 'valibot';
import { ShareRequestSchema, ShareStatusSchema, type ShareSummary } from '../api/shares';
import { Id } from '../fields';
import type { Format } from '../format';
import { DigestSchema } from '../library/digest';
import { distinctHandles } from './handles';

const REMEMBERED_SENDS = 300;
const REMEMBERED_HANDLES = 20;
const ABANDONED_AFTER_MS = 30 * 24 * 60 * 60_000;
const RETRY = { firstMs: 2000, longestMs: 5 * 60_000 } as const;

const common = {
  /** Also its idempotency key, so that it arrives once however often it is posted. */
  id: Id,
  /** It is sent, and shown, only under this account. */
  userId: v.string(),
  gigId: Id,
  handles: v.array(v.string()),
};

const QueuedSendSchema = v.object({
  ...common,
  gigJson: ShareRequestSchema.entries.gigJson,
  includeAnnotations: v.boolean(),
  contents: v.array(DigestSchema),
  /** Missing from a send that 0.2.0 queued. */
  queuedAt: v.optional(v.number()),
  /** When it was first found with its account signed out, if that is still so. */
  signedOutAt: v.optional(v.number()),
  /** It has been posted and no refusal has been heard, so it may have arrived. */
  posted: v.boolean(),
  /** Why the server will not take it. It then waits for the sender. `handle` is a refused recipient. */
  refusal: v.nullable(v.object({ message: v.string(), handle: v.optional(v.string()) })),
});
export type QueuedSend = v.InferOutput<typeof QueuedSendSchema>;

const DeliveredSendSchema = v.object({
  ...common,
  /** 0.2.0 did not record this, so its sends count as the more private choice. */
  includeAnnotations: v.optional(v.boolean(), false),
  shares: v.array(
    v.object({
      id: v.string(),
      handle: v.string(),
      status: ShareStatusSchema,
      expiresAt: v.number(),
    }),
  ),
});
type DeliveredSend = v.InferOutput<typeof DeliveredSendSchema>;

export type Send = QueuedSend | DeliveredSend;

/** Oldest first. */
export const SENDS_FORMAT: Format<Send[]> = {
  schema: v.array(v.union([DeliveredSendSchema, QueuedSendSchema])),
  empty: [],
};

export function isQueued(send: Send): send is QueuedSend {
  return 'gigJson' in send;
}

/** A send that has been cancelled or delivered meanwhile stays so. */
export function amend(sends: readonly Send[], id: string, change: Partial<QueuedSend>): Send[] {
  return sends.map((send) => (send.id === id && isQueued(send) ? { ...send, ...change } : send));
}

export function cancel(sends: readonly Send[], id: string): Send[] {
  return sends.filter((send) => send.id !== id || !isQueued(send));
}

/** It is recorded even if it was cancelled too late, because it has arrived. */
export function deliver(
  sends: readonly Send[],
  { id, userId, gigId, includeAnnotations }: QueuedSend,
  summaries: readonly ShareSummary[],
): Send[] {
  const shares = summaries.map(({ id, handle, status, expiresAt }) => ({
    id,
    handle,
    status,
    expiresAt,
  }));
  const handles = shares.map(({ handle }) => handle);
  const delivered = { id, userId, gigId, includeAnnotations, shares, handles };
  const index = sends.findIndex((send) => send.id === id);
  const all = index < 0 ? [...sends, delivered] : sends.with(index, delivered);
  return all.filter((send, at) => isQueued(send) || at >= all.length - REMEMBERED_SENDS);
}

/**
 * Drops the queued sends whose account has been signed out for 30 days. It may have been deleted
 * on another device, and this one cannot find that out.
 */
export function withoutAbandoned(
  sends: readonly Send[],
  userId: string | null,
  now: number,
): Send[] {
  return sends.flatMap((send): Send[] => {
    if (!isQueued(send)) return [send];
    const signedOutAt = send.userId === userId ? undefined : (send.signedOutAt ?? now);
    return now - (signedOutAt ?? now) > ABANDONED_AFTER_MS ? [] : [{ ...send, signedOutAt }];
  });
}

export function withStatuses(sends: readonly Send[], summaries: readonly ShareSummary[]): Send[] {
  const statuses = new Map(summaries.map(({ id, status }) => [id, status]));
  return sends.map((send) => {
    if (isQueued(send)) return send;
    const shares = send.shares.map((s) => ({ ...s, status: statuses.get(s.id) ?? s.status }));
    return { ...send, shares };
  });
}

export function awaitsAnswer(send: Send): boolean {
  return !isQueued(send) && send.shares.some(({ status }) => status === 'pending');
}

export interface Recipient {
  readonly handle: string;
  readonly state: 'waiting' | 'sent' | 'accepted' | 'declined' | 'expired';
}

function recipientsOfOne(send: Send, now: number): Recipient[] {
  if (isQueued(send)) return send.handles.map((handle) => ({ handle, state: 'waiting' }));
  return send.shares.map(({ handle, status, expiresAt }) => ({
    handle,
    state: status !== 'pending' ? status : expiresAt > now ? 'sent' : 'expired',
  }));
}

/** How the latest of these sends to each person stands. */
export function recipientsOf(sends: readonly Send[], now: number): Recipient[] {
  const all = sends.flatMap((send) => recipientsOfOne(send, now));
  return [...new Map(all.map((each) => [each.handle.toLowerCase(), each])).values()];
}

const unrefused = (sends: readonly Send[]) => sends.filter((s) => !isQueued(s) || !s.refusal);

/** Everyone who was sent a gig lately, the latest first. */
export function earlierHandles(sends: readonly Send[]): string[] {
  const latestFirst = unrefused(sends).toReversed();
  return distinctHandles(latestFirst.flatMap(({ handles }) => handles)).slice(
    0,
    REMEMBERED_HANDLES,
  );
}

/** Who this gig was last sent to, and whether with its markings. Other gigs do not count. */
export function lastChoices(
  sends: readonly Send[],
  gigId: string,
): Pick<Send, 'handles' | 'includeAnnotations'> | undefined {
  return unrefused(sends).findLast((send) => send.gigId === gigId);
}

/** After this many failures in a row. `askedMs` is what the server asked for, if it did. */
export function retryDelayMs(failures: number, askedMs = 0): number {
  return Math.max(askedMs, Math.min(RETRY.firstMs * 2 ** (failures - 1), RETRY.longestMs));
}
