import { Injectable } from '@angular/core';
import { App } from '@capacitor/app';
import { Capacitor } from '@capacitor/core';

/**
 * The files and links with which a phone opens the app. Capacitor gives the one that started it to
 * its first listener alone, so this is the only one, and keeps each URL until it is asked for.
 */
@Injectable({ providedIn: 'root' })
export class OpenedUrls {
  private readonly listeners = new Map<RegExp, (url: string) => void>();
  private readonly waiting: string[] = [];

  constructor() {
    if (!Capacitor.isNativePlatform()) return;
    // A cold start raises this event too, so `getLaunchUrl` would bring the URL a second time.
    void App.addListener('appUrlOpen', ({ url }) => this.pass(url));
  }

  listen(pattern: RegExp, listener: (url: string) => void): void {
    this.listeners.set(pattern, listener);
    for (const url of this.waiting.splice(0)) this.pass(url);
  }

  private pass(url: string): void {
    const [, listener] = [...this.listeners].find(([pattern]) => pattern.test(url)) ?? [];
    if (listener) listener(url);
    else this.waiting.push(url);
  }
}
