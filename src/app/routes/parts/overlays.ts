import { inject, Injectable } from '@angular/core';
import { StageScreen } from '../../services/device/stage-screen';

/** How an overlay was closed. Both are missing if the app closed it. */
export interface Answer<T = unknown> {
  readonly data?: T;
  readonly role?: string;
}

/** What Ionic's alerts, sheets, modals and toasts have in common. */
interface Overlay<T> extends HTMLElement {
  present(): Promise<void>;
  dismiss(): Promise<boolean>;
  onWillDismiss(): Promise<Answer<T>>;
  onDidDismiss(): Promise<Answer<T>>;
}

interface Showing {
  /** Closes it. If it is still waiting for the stage, it is never shown. */
  readonly signal?: AbortSignal;
  /** Whether the answer comes as it begins to close, or once it has gone. */
  readonly until?: 'closing' | 'gone';
  /** Called once it is on the screen. */
  readonly shown?: (overlay: HTMLElement) => void;
}

/**
 * The only way to open anything over a screen, and it never does so on stage. What is asked for
 * during a performance waits for its end. What is open when one starts is put away until then.
 */
@Injectable({ providedIn: 'root' })
export class Overlays {
  private readonly stage = inject(StageScreen);

  async show<T>(create: () => Promise<Overlay<T>>, showing: Showing = {}): Promise<Answer<T>> {
    const { signal = new AbortController().signal, until = 'gone', shown } = showing;
    try {
      return await this.stage.offStage(signal, async (stop) => {
        const overlay = await create();
        if (stop.aborted) overlay.remove();
        stop.throwIfAborted();
        const closed = until === 'gone' ? overlay.onDidDismiss() : overlay.onWillDismiss();
        const opening = overlay.present();
        const putAway = () => {
          // Ionic closes an overlay only once it has finished opening, so it is hidden first.
          overlay.style.visibility = 'hidden';
          Object.assign(overlay, { animated: false, canDismiss: true });
          void opening.then(() => overlay.dismiss());
        };
        stop.addEventListener('abort', putAway);
        await opening;
        shown?.(overlay);
        const answer = await closed;
        stop.removeEventListener('abort', putAway);
        stop.throwIfAborted();
        return answer;
      });
    } catch (error) {
      if (signal.aborted) return {};
      throw error;
    }
  }
}
