import { Injectable } from '@angular/core';
import { KeepAwake } from '@capacitor-community/keep-awake';
import { Capacitor } from '@capacitor/core';
import { StatusBar } from '@capacitor/status-bar';
import pLimit from 'p-limit';

/** Keeps the display on and the status bar away. A refusal of either must not stop the show. */
@Injectable({ providedIn: 'root' })
export class StageDisplay {
  /** Calls run in order, so that a quick exit cannot be overtaken by its own entry. */
  private readonly inOrder = pLimit(1);

  take(): void {
    this.queue(
      () => KeepAwake.keepAwake(),
      () => StatusBar.hide(),
    );
  }

  release(): void {
    this.queue(
      () => KeepAwake.allowSleep(),
      () => StatusBar.show(),
    );
  }

  private queue(everywhere: () => Promise<void>, onPhones: () => Promise<void>): void {
    void this.inOrder(() =>
      Promise.allSettled([everywhere(), Capacitor.isNativePlatform() && onPhones()]),
    );
  }
}
