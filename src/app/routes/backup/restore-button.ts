import { Component, inject } from '@angular/core';
import { BackupsOpener } from './backups-opener';

@Component({
  selector: 'app-restore-button',
  template: `<button
    class="button"
    [disabled]="backups.attempt.busy()"
    (click)="backups.open('restore')"
  >
    Restore from cloud
  </button>`,
  styles: ':host { display: contents }',
})
export class RestoreButton {
  protected readonly backups = inject(BackupsOpener);
}
