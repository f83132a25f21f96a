import { Injectable, signal } from '@angular/core';

/** A change that has been made, and how to take it back. */
export interface UndoOffer {
  /** Such as "Deleted 3 songs". */
  readonly message: string;
  readonly undo: () => void | Promise<void>;
  /** A second thing to do with the change, shown beside Undo. */
  readonly also?: { readonly label: string; readonly run: () => Promise<void> };
}

export const UNDO_MS = 60_000;

/** The latest change that can be undone. Its offer ends after a minute, or when another is made. */
@Injectable({ providedIn: 'root' })
export class UndoOffers {
  private readonly latest = signal<(UndoOffer & { readonly life: AbortController }) | null>(null);

  readonly current = this.latest.asReadonly();

  /** Aborting `life` ends the offer, and it is aborted whenever the offer ends. */
  offer(offer: UndoOffer, life = new AbortController()): AbortController {
    this.latest()?.life.abort();
    if (life.signal.aborted) return life;
    const timer = setTimeout(() => life.abort(), UNDO_MS);
    life.signal.addEventListener('abort', () => {
      clearTimeout(timer);
      this.latest.set(null);
    });
    this.latest.set({ ...offer, life });
    return life;
  }
}
