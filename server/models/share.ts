import type { ShareRequest, ShareStatus, ShareSummary } from '../../src/app/models/api/shares';
import { Refusal } from './refusal';

export type StoredStatus = Exclude<ShareStatus, 'expired'>;

export interface StoredShare {
  id: string;
  handle: string;
  heading: string;
  status: StoredStatus;
  created_at: number;
  expires_at: number;
}

export interface Recipient {
  id: string;
  handle: string;
}

/** Refuses a send if a recipient has `most` of the sender's shares `waiting` already. */
export function checkWaiting(
  recipients: Recipient[],
  waiting: { recipient_id: string }[],
  most: number,
): void {
  const handles = recipients
    .filter(({ id }) => waiting.filter(({ recipient_id }) => recipient_id === id).length >= most)
    .map(({ handle }) => handle);
  if (handles.length === 0) return;
  const message = `${most} of your gigs are waiting for ${handles.join(', ')}. Send this one when they have accepted or declined some`;
  throw new Refusal('too_many_waiting', { message, handles });
}

/** A gig's name and date. They are stored as JSON, because PostgreSQL's text cannot hold a NUL. */
export function headingOf({ name, date }: ShareRequest['gigJson']): string {
  return JSON.stringify({ name, date: date ?? undefined });
}

export function summaryOf(share: StoredShare, now: number): ShareSummary {
  const { name, date } = JSON.parse(share.heading) as Pick<ShareSummary, 'name' | 'date'>;
  return {
    id: share.id,
    handle: share.handle,
    name,
    date,
    status: share.status === 'pending' && share.expires_at <= now ? 'expired' : share.status,
    createdAt: share.created_at,
    expiresAt: share.expires_at,
  };
}
