import { Component, computed, inject, input, model } from '@angular/core';
import { type FieldTree, FormField } from '@angular/forms/signals';
import type { GigForm } from '../../models/library/gig';
import { whenAndWhere } from '../../models/library/written-setlist';
import { venuesLike } from '../../models/repertoire/history';
import { LibraryStore } from '../../services/library/library-store';
import { TextField } from '../parts/forms/text-field';

/** A gig's fields. Where they are `foldable`, all but the name can fold into one line. */
@Component({
  selector: 'app-gig-details',
  imports: [FormField, TextField],
  template: `
    @let fields = form();
    <div class="name">
      <app-text-field label="Name" [field]="fields.name" />
      @if (foldable()) {
        <button class="button" [attr.aria-expanded]="!folded()" (click)="folded.set(!folded())">
          {{ folded() ? 'Show details' : 'Hide details' }}
        </button>
      }
    </div>
    @if (foldable() && folded()) {
      @if (summary()) {
        <p class="muted">{{ summary() }}</p>
      }
    } @else {
      <div class="choice" role="radiogroup" aria-label="Type">
        <label><input type="radio" value="gig" [formField]="fields.type" /> Gig</label>
        <label><input type="radio" value="rehearsal" [formField]="fields.type" /> Rehearsal</label>
      </div>
      <div class="field-row">
        <app-text-field label="Date" type="date" [field]="fields.date" />
        <app-text-field label="Time" type="time" [field]="fields.time" />
        <app-text-field label="Venue" style="--field-width: 16rem" [field]="fields.venue">
          @if (venues().length > 0) {
            <div class="chips" role="group" aria-label="Earlier places">
              @for (venue of venues(); track venue) {
                <button class="chip" (click)="fields.venue().value.set(venue)">{{ venue }}</button>
              }
            </div>
          }
        </app-text-field>
      </div>
      <app-text-field label="Notes" type="multiline" [field]="fields.notes" />
    }
  `,
  styles: `
    .name {
      display: flex;
      gap: 8px;
      align-items: end;
    }
    .name > app-text-field {
      flex: 1;
    }
    .name > button {
      min-height: 48px;
    }
    p {
      overflow-wrap: anywhere;
    }
  `,
  host: { class: 'stack' },
})
export class GigDetails {
  private readonly store = inject(LibraryStore);

  readonly form = input.required<FieldTree<GigForm>>();
  readonly foldable = input.required<boolean>();
  readonly folded = model.required<boolean>();

  protected readonly summary = computed(() => whenAndWhere(this.form()().value()));
  protected readonly venues = computed(() => {
    const venue = this.form().venue();
    return venue.dirty() ? venuesLike(this.store.gigs(), venue.value()) : [];
  });
}
