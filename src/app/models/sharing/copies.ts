// The recipient's copies of a gig that has been sent more than once.
import type { Gig } from '../library/gig';
import type { SharedGig } from './shared-gig';

export function isInstalled(gigs: readonly Gig[], shareId: string): boolean {
  return gigs.some(({ origin }) => origin?.shareId === shareId);
}

/** Of the copies of the same gig from the same sender, the one that was sent last. */
export function latestCopy(gigs: readonly Gig[], { senderId, gig }: SharedGig): Gig | undefined {
  return gigs
    .filter(({ origin }) => origin?.senderId === senderId && origin.gigId === gig.id)
    .sort((a, b) => (a.origin?.sentAt ?? 0) - (b.origin?.sentAt ?? 0))
    .at(-1);
}

/** Whether the recipient has a copy of this gig that was sent after the share. */
export function isOutdated(gigs: readonly Gig[], share: SharedGig): boolean {
  return (latestCopy(gigs, share)?.origin?.sentAt ?? -Infinity) > share.sentAt;
}

/** The copy that the share can replace. */
export function earlierCopy(gigs: readonly Gig[], share: SharedGig): Gig | undefined {
  return isOutdated(gigs, share) ? undefined : latestCopy(gigs, share);
}
