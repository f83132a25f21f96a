import { computed, effect, inject, Injectable, Injector, signal, untracked } from '@angular/core';
import { Account } from '../account/account';
import { LibraryStore } from '../library/library-store';
import { StageScreen } from '../device/stage-screen';
import type { PostOffice } from './post-office';
import { Lifecycle } from '../device/lifecycle';

/**
 * Sends and checks the Inbox at start, on resume, on reconnecting and after a performance. Until
 * someone signs in, it loads nothing.
 */
@Injectable({ providedIn: 'root' })
export class SharingWatch {
  private readonly account = inject(Account);
  private readonly library = inject(LibraryStore);
  private readonly stage = inject(StageScreen);
  private readonly injector = inject(Injector);
  private readonly office = signal<PostOffice | null>(null);

  readonly waiting = computed(() => this.office()?.waiting() ?? 0);
  readonly unsent = computed(() => this.office()?.unsent() ?? []);

  private readonly atLiberty = computed(
    () => this.account.signedIn() && this.library.status() === 'ready' && !this.stage.performing(),
  );

  constructor() {
    const standing = computed(() => [this.account.userId(), this.account.subscribed()].join());
    effect(() => {
      if (this.atLiberty() && standing()) untracked(() => void this.catchUp());
    });
    inject(Lifecycle).onWake(() => void this.catchUp());
  }

  private async catchUp(): Promise<void> {
    if (!this.atLiberty()) return;
    try {
      const office = this.injector.get((await import('./post-office')).PostOffice);
      this.office.set(office);
      await office.catchUp();
    } catch (error) {
      console.debug('Sharing did not start.', error);
    }
  }
}
