<app-screen-frame
  [heading]="heading"
  [exitLabel]="remove ? 'Close' : 'Cancel'"
  (exit)="modals.dismiss()"
>
  @if (devices().length === 0) {
    <div class="empty">
      <h2>No backups yet</h2>
      <p>On the device that has your library, open Settings and tap Back up now.</p>
    </div>
  } @else {
    <div class="content">
      @if (remove) {
        <p class="muted">
          Backups share their files, so deleting one frees only the files that no other uses.
        </p>
      }
      @for (device of devices(); track device.id) {
        <section [attr.aria-label]="device.name">
          <div class="section-head">
            <h2>
              {{ device.name }}
              @if (device.id === thisDeviceId) {
                <span class="own">This device</span>
              }
            </h2>
            @if (remove && device.backups.length > 1) {
              <button
                class="row-action"
                [attr.aria-label]="'Delete all backups of ' + device.name"
                (click)="remove(device.backups)"
              >
                Delete all
              </button>
            }
          </div>
          <ul>
            @for (backup of device.backups; track backup.id) {
              <ng-template #about>
                <strong>{{ time(backup.createdAt) }}</strong>
                <span class="muted">{{ details(backup) }}</span>
                @if (flaw(backup); as flaw) {
                  <span class="muted flaw">{{ flaw }}</span>
                }
              </ng-template>
              <li>
                @if (remove) {
                  <p class="about"><ng-container [ngTemplateOutlet]="about" /></p>
                  <button
                    class="row-action"
                    [attr.aria-label]="'Delete the backup of ' + time(backup.createdAt)"
                    (click)="remove([backup])"
                  >
                    Delete
                  </button>
                } @else {
                  <button class="about" data-testid="backup" (click)="modals.dismiss(backup)">
                    <ng-container [ngTemplateOutlet]="about" />
                  </button>
                }
              </li>
            }
          </ul>
        </section>
      }
    </div>
  }
</app-screen-frame>
