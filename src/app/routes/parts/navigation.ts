import { Location } from '@angular/common';
import { ApplicationRef, inject, Injectable, signal } from '@angular/core';
import { NavigationEnd, Router } from '@angular/router';
import { filter, firstValueFrom } from 'rxjs';
import { NO_FILTER } from '../../models/repertoire/filter';
import type { Sort } from '../../models/repertoire/sorting';

/** Every screen is one step from Home. This keeps Home's tab, search and scroll for the way back. */
@Injectable({ providedIn: 'root' })
export class Navigation {
  private readonly router = inject(Router);
  private readonly location = inject(Location);
  private homeIsBehind = false;

  readonly homeTab = signal<'gigs' | 'songs'>('gigs');
  readonly homeQuery = signal('');
  readonly homeFilter = signal(NO_FILTER);
  readonly homeSort = signal<Sort>('title');
  readonly homeScroll = { gigs: 0, songs: 0 };
  /** The song or gig that has just been saved, which Home brings into view. */
  readonly justSaved = signal<string | null>(null);

  constructor() {
    const app = inject(ApplicationRef);
    let atHome = false;
    this.router.events.subscribe((event) => {
      if (!(event instanceof NavigationEnd)) return;
      const wasAtHome = atHome;
      atHome = event.urlAfterRedirects === '/';
      this.homeIsBehind = !atHome && (wasAtHome || this.homeIsBehind);
      // Render now: the new screen is already in the document, but ignores taps until rendered.
      app.tick();
    });
  }

  /** Whether Home is on screen, and no other screen is on its way. */
  atHome(): boolean {
    return this.router.url === '/' && !this.router.currentNavigation();
  }

  /** Settles when the next screen has opened. */
  async arrived(): Promise<void> {
    await firstValueFrom(this.router.events.pipe(filter((e) => e instanceof NavigationEnd)));
  }

  /** Goes to Home's list with this song or gig in view. */
  showSaved(tab: 'gigs' | 'songs', id: string): void {
    this.homeTab.set(tab);
    this.justSaved.set(id);
    this.home();
  }

  /** Sets Home to its songs, with no search or filter that could hide a new one. */
  showAllSongs(): void {
    this.homeTab.set('songs');
    this.homeQuery.set('');
    this.homeFilter.set(NO_FILTER);
  }

  open(...path: string[]): void {
    this.justSaved.set(null);
    void this.router.navigate(path);
  }

  /** Opens Settings with the heading that has this id at the top. */
  async openSettings(section: 'library' | 'backup' | 'devices'): Promise<void> {
    this.justSaved.set(null);
    await this.router.navigate(['settings']);
    document.getElementById(section)?.scrollIntoView();
  }

  replace(...path: string[]): void {
    void this.router.navigate(path, { replaceUrl: true });
  }

  /** Goes to Home. Gives false if Home was already showing. */
  leave(): boolean {
    const away = this.router.url !== '/';
    if (away) this.home();
    return away;
  }

  home(): void {
    if (this.homeIsBehind) this.location.back();
    else this.replace('/');
    // A second tap must not step back again, out of the app.
    this.homeIsBehind = false;
  }
}
