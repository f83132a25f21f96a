import { Injectable } from '@angular/core';
import { App } from '@capacitor/app';

export type Waking = 'resumed' | 'reconnected';

/** Tells when work that depends on the outside world is worth trying again. */
@Injectable({ providedIn: 'root' })
export class Lifecycle {
  /** Calls the listener when the app returns to the front, and when the network comes back. */
  onWake(listener: (why: Waking) => void): void {
    addEventListener('online', () => listener('reconnected'));
    void App.addListener('resume', () => listener('resumed'));
  }
}
