import { Problem } from '../../models/problem';

const CLOSED_POLL_MS = 300;

/**
 * Apple's sign-in page in a window of its own, so that the app, and whatever was typed into it,
 * stays. Apple sends that window on to `public/signed-in.html`, which hands back its fragment.
 */
export class AppleWindow {
  private readonly popup: Window;

  /** Browsers allow a new window only during the tap, so it opens before its address is known. */
  constructor() {
    const popup = window.open('about:blank', 'apple-sign-in', 'popup,width=520,height=700');
    if (!popup) {
      throw new Problem('permission', 'Allow this site to open pop-up windows, and try again.');
    }
    this.popup = popup;
  }

  /** Gives the fields of Apple's answer, or null if the window is closed without one. */
  ask(url: string): Promise<URLSearchParams | null> {
    if (!this.popup.closed) this.popup.location.replace(url);
    return this.answer();
  }

  close(): void {
    this.popup.close();
  }

  private answer(): Promise<URLSearchParams | null> {
    return new Promise((resolve) => {
      const finish = (answer: URLSearchParams | null) => {
        clearInterval(poll);
        removeEventListener('message', hear);
        resolve(answer);
      };
      const hear = ({ source, origin, data }: MessageEvent<unknown>) => {
        // The source is null if the window has closed by now.
        const ours = origin === location.origin && (source ?? this.popup) === this.popup;
        if (ours && typeof data === 'string') finish(new URLSearchParams(data));
      };
      // Its last message may still be on the way when it is first seen closed.
      let seenClosed = false;
      const poll = setInterval(() => {
        if (seenClosed) finish(null);
        seenClosed = this.popup.closed;
      }, CLOSED_POLL_MS);
      addEventListener('message', hear);
    });
  }
}
