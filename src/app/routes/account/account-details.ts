import { Component, effect, inject, linkedSignal, resource, untracked } from '@angular/core';
import { CONTACT_URL } from '../../models/api/store-listing';
import { sizeOf } from '../../models/byte-size';
import { isProblem } from '../../models/problem';
import { Account } from '../../services/account/account';
import { Profile } from '../../services/account/profile';
import { Uploads } from '../../services/account/uploads';
import { BackupHistory } from '../../services/backup/backup-history';
import { BackupRecords } from '../../services/backup/backup-records';
import { TextClipboard } from '../../services/device/clipboard';
import { Dialogs } from '../parts/dialogs';
import { Attempt } from '../parts/attempt';

/** The signed-in account in Settings. */
@Component({
  selector: 'app-account-details',
  templateUrl: './account-details.html',
  styles: `
    .row {
      display: flex;
      align-items: center;
      justify-content: space-between;
      min-height: 48px;
    }
    li {
      border-bottom: 1px solid var(--rule);
    }
    .handle {
      overflow-wrap: anywhere;
      white-space: normal;
      user-select: all;
    }
    h3 {
      margin: 0;
      font-size: 1rem;
    }
  `,
  host: { class: 'stack', '(window:online)': 'stale.set(true)' },
})
export class AccountDetails {
  private readonly backups = inject(BackupRecords);
  private readonly clipboard = inject(TextClipboard);
  private readonly dialogs = inject(Dialogs);
  private readonly profile = inject(Profile);
  private readonly uploads = inject(Uploads);
  private readonly history = inject(BackupHistory);

  protected readonly account = inject(Account);
  protected readonly attempt = new Attempt();
  protected readonly contactUrl = CONTACT_URL;
  protected readonly sizeOf = sizeOf;
  protected readonly details = resource({
    params: this.account.userId,
    loader: async () => {
      const [me, blocked] = await Promise.all([this.profile.refresh(), this.profile.blocked()]);
      return { ...me, blocked };
    },
  });
  /** Whether the account may have changed since its details were asked for. */
  protected readonly stale = linkedSignal<unknown, boolean>({
    source: () => [this.uploads.finished(), this.history.deletions()],
    computation: (_, last) => !!last,
  });

  constructor() {
    effect(() => {
      // A resource ignores a reload while it is loading.
      if (!this.stale() || this.details.isLoading()) return;
      this.stale.set(false);
      untracked(() => this.details.reload());
    });
  }

  protected async copy(handle: string): Promise<void> {
    const copied = await this.clipboard.copy(handle);
    await this.dialogs.toast(
      copied ? 'Handle copied' : "Couldn't copy. Select the handle instead.",
    );
  }

  protected unblock(handle: string): Promise<void> {
    return this.attempt.run(async () => {
      await this.profile.unblock(handle);
      this.stale.set(true);
    });
  }

  protected signOut(): Promise<void> {
    return this.profile.signOut();
  }

  protected async deleteAccount(): Promise<void> {
    const sure = await this.dialogs.confirm({
      header: 'Delete your account?',
      message:
        'Your handle, backups and shares are deleted from the server for good. The songs and gigs ' +
        'on this device stay. A subscription goes on until you cancel it in the store.',
      yes: 'Delete',
      destructive: true,
    });
    if (!sure) return;
    await this.attempt.run(async () => {
      try {
        const userId = this.account.userId();
        await this.profile.deleteAccount();
        await this.backups.forget(userId);
        await this.dialogs.toast('Your account has been deleted.');
      } catch (error) {
        if (!isProblem(error, 'signed-out')) throw error;
        // This section has gone with the session, which would look like success.
        await this.dialogs.tell('You were signed out', 'Sign in again to delete your account.');
      }
    });
  }
}
