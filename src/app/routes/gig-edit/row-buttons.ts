import { CdkDragHandle } from '@angular/cdk/drag-drop';
import { ApplicationRef, Component, computed, inject, input } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import type { Slot } from '../../models/library/running-order';
import { nameOf, type SetlistDraft } from '../../services/repertoire/setlist-draft';
import { TapGuard } from '../parts/tap-guard';

/** Remove and the drag handle, at the end of a song's or a break's row. */
@Component({
  selector: 'app-row-buttons',
  imports: [CdkDragHandle, IonIcon, TapGuard],
  template: `
    <button
      appTapGuard
      class="icon-button"
      [attr.aria-label]="'Remove ' + name()"
      (click)="draft().remove(slot())"
    >
      <ion-icon name="close" aria-hidden="true" />
    </button>
    <button
      cdkDragHandle
      class="icon-button handle"
      aria-description="Drag, or press the up and down arrows"
      [attr.aria-label]="'Reorder ' + name()"
      (keydown.arrowup)="step($event, -1)"
      (keydown.arrowdown)="step($event, 1)"
    >
      <ion-icon name="handle" aria-hidden="true" />
    </button>
  `,
  styles: `
    :host {
      display: flex;
      align-items: center;
      align-self: stretch;
      color: var(--muted);
    }
    .handle {
      align-self: stretch;
      cursor: grab;
      touch-action: none;
    }
  `,
})
export class RowButtons {
  private readonly app = inject(ApplicationRef);

  readonly slot = input.required<Slot>();
  readonly draft = input.required<SetlistDraft>();

  protected readonly name = computed(() => nameOf(this.slot()));

  protected step(event: Event, by: 1 | -1): void {
    event.preventDefault();
    const { id } = this.slot();
    const others = this.draft()
      .slots()
      .filter((slot) => slot.id !== id);
    const to =
      this.draft()
        .slots()
        .findIndex((slot) => slot.id === id) + by;
    this.draft().move(id, others[Math.max(0, to)]?.id ?? null);
    // A row that moves to another set is made anew, so its handle is looked up again.
    this.app.tick();
    document.getElementById(id)?.querySelector<HTMLElement>('.handle')?.focus();
  }
}
