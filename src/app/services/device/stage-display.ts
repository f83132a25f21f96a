import { Injectable } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import { StatusBar } from '@capacitor/status-bar';
import pLimit from 'p-limit';
import { noteFailure } from '../tasks/best-effort';
import { holdScreenOn } from './screen-awake';

/** Keeps the display on and the status bar away. A refusal of either must not stop the show. */
@Injectable({ providedIn: 'root' })
export class StageDisplay {
  /** Calls run in order, so that a quick exit cannot be overtaken by its own entry. */
  private readonly inOrder = pLimit(1);
  private letSleep?: () => void;

  take(): void {
    this.letSleep ??= holdScreenOn();
    this.onPhones(() => StatusBar.hide());
  }

  release(): void {
    this.letSleep?.();
    this.letSleep = undefined;
    this.onPhones(() => StatusBar.show());
  }

  private onPhones(call: () => Promise<void>): void {
    if (Capacitor.isNativePlatform()) this.inOrder(call).catch(noteFailure);
  }
}
