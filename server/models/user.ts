import type { Purchase, Standing } from './entitlement';
import { Refusal } from './refusal';

/** The account that a session belongs to. */
export interface User {
  id: string;
  /**
   * A hash of the Apple ID. Unlike `id`, it is the same after the account is deleted and made again,
   * so suspensions, blocks, reports, rates and reserved handles are stored under it.
   */
  person: string;
  handle?: string;
  suspended: boolean;
  bytesUsed: number;
  grantedUntil: number;
  purchases: Purchase[];
}

export interface Membership extends Standing {
  quota: number;
}

const MAX_HANDLES = 4;

/** `held` is a person's handle and those still reserved for them. They can always go back to one. */
export function checkHandleCount(held: string[], wanted: string): void {
  if (held.length >= MAX_HANDLES && !held.includes(wanted)) throw new Refusal('too_many_handles');
}
