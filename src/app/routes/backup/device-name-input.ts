import { Component, inject, signal } from '@angular/core';
import { form, validateStandardSchema } from '@angular/forms/signals';
import { DeviceNameField } from '../../models/backup/devices';
import { BackupHistory } from '../../services/backup/backup-history';
import { ThisDevice } from '../../services/backup/this-device';
import { noteFailure } from '../../services/tasks/best-effort';
import { Attempt } from '../parts/attempt';
import { TextField } from '../parts/forms/text-field';

/** Like every setting, it is stored when it has changed. */
@Component({
  selector: 'app-device-name-input',
  imports: [TextField],
  template: `
    <app-text-field label="Device name" [field]="field" (change)="save()" />
    @if (attempt.failure(); as failure) {
      <p class="notice error" role="alert"><strong>Couldn't save.</strong> {{ failure }}</p>
    }
  `,
  styles: 'app-text-field { max-width: 24rem }',
  host: { class: 'stack' },
})
export class DeviceNameInput {
  private readonly device = inject(ThisDevice);
  private readonly history = inject(BackupHistory);
  private readonly name = signal('');

  protected readonly attempt = new Attempt();
  protected readonly field = form(this.name, (path) =>
    validateStandardSchema(path, DeviceNameField),
  );

  constructor() {
    void this.device.identity().then(({ name }) => this.name.set(name));
  }

  protected async save(): Promise<void> {
    if (this.field().invalid()) return;
    await this.attempt.run(() => this.device.rename(this.name()));
    // Listing the backups tells the server the name. Offline, the next listing does.
    this.history.list().catch(noteFailure);
  }
}
