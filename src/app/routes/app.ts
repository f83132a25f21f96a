import { Component, computed, inject } from '@angular/core';
import { RouterOutlet } from '@angular/router';
import { IonApp } from '@ionic/angular/ion-app';
import { AccountWatch } from '../services/account/account-watch';
import { BackupWatch } from '../services/backup/backup-watch';
import { BackButton } from '../services/device/back-button';
import { Billing } from '../services/billing/billing';
import { PagePreparer } from '../services/pages/page-preparer';
import { KeptEvenings } from '../services/stage/kept-evenings';
import { SharingWatch } from '../services/sharing/sharing-watch';
import { StageScreen } from '../services/device/stage-screen';
import { LibraryStore } from '../services/library/library-store';
import { SettingsStore } from '../services/library/settings-store';
import { clearLeftovers } from '../services/storage/leftovers';
import { SignInReturn } from './account/sign-in-return';
import { RestoreButton } from './backup/restore-button';
import { registerIcons } from './icons';
import { OtherFiles } from './other-files/other-files';
import { Dialogs } from './parts/dialogs';
import { Drafts } from './parts/forms/drafts';
import { Navigation } from './parts/navigation';
import { UnsavedInk } from './parts/unsaved-ink';
import { ImportLibrary } from './transfer/import-library';
import { SyncWatch } from '../services/sync/sync-watch';

/** No screen opens until the library has, so that an unreadable one is never shown as empty. */
@Component({
  selector: 'app-root',
  imports: [ImportLibrary, IonApp, RestoreButton, RouterOutlet, UnsavedInk],
  template: `
    <ion-app>
      @if (store.status() === 'ready') {
        <div class="screen"><router-outlet /></div>
        <!-- The stage shows this itself, where it moves no music. -->
        @if (!stage.performing()) {
          <app-unsaved-ink />
        }
      } @else if (problem(); as problem) {
        <main class="empty">
          <h1>Couldn't open your library</h1>
          <p role="alert">{{ problem.message }} Nothing has been changed or deleted.</p>
          <button class="button main" (click)="store.open()">Try again</button>
          @defer (when problem.kind === 'damaged') {
            <p>Or replace it, from an export file or a cloud backup.</p>
            <div class="button-row"><app-import-library /><app-restore-button /></div>
          }
        </main>
      }
    </ion-app>
  `,
  styles: `
    .screen {
      position: relative;
      flex: 1;
    }
    main {
      overflow-y: auto;
    }
    app-unsaved-ink:has(*) {
      padding-bottom: var(--ion-safe-area-bottom, 0px);
      background: var(--raised);
    }
  `,
})
export class App {
  private readonly dialogs = inject(Dialogs);
  private readonly navigation = inject(Navigation);

  protected readonly stage = inject(StageScreen);
  protected readonly store = inject(LibraryStore);
  protected readonly problem = computed(() => {
    const status = this.store.status();
    return typeof status === 'string' ? null : status;
  });

  constructor() {
    void this.store.open();
    void inject(SettingsStore).load();
    clearLeftovers();
    registerIcons();
    inject(KeptEvenings);
    inject(PagePreparer);
    inject(Billing).watch();
    inject(AccountWatch);
    inject(SignInReturn);
    inject(SharingWatch);
    inject(BackupWatch);
    inject(OtherFiles);
    inject(SyncWatch);
    inject(BackButton).listen(
      async () => (await this.dialogs.closeTop()) || this.navigation.leave(),
    );
    void inject(Drafts).resume();
  }
}
