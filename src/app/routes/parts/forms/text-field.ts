import { Component, computed, input } from '@angular/core';
import { type FieldTree, FormField } from '@angular/forms/signals';

let count = 0;

/** A label, its field, and its error once the field has been visited. Content goes below those. */
@Component({
  selector: 'app-text-field',
  imports: [FormField],
  template: `
    <label [for]="id">{{ label() }}</label>
    @if (type() === 'multiline') {
      <textarea
        class="field"
        rows="2"
        [id]="id"
        [formField]="field()"
        [attr.aria-invalid]="!!error()"
        [attr.aria-describedby]="error() ? id + '-error' : null"
      ></textarea>
    } @else {
      <input
        #box
        class="field"
        autocomplete="off"
        [id]="id"
        [type]="type()"
        [formField]="field()"
        [placeholder]="placeholder()"
        [attr.inputmode]="keypad()"
        [attr.aria-invalid]="!!error()"
        [attr.aria-describedby]="error() ? id + '-error' : null"
        (keyup)="reread(box)"
        (blur)="reread(box)"
      />
    }
    @if (error()) {
      <p role="alert" [id]="id + '-error'">{{ error() }}</p>
    }
    <ng-content />
  `,
  styles: `
    p {
      color: var(--danger);
      font-size: 0.875rem;
      font-weight: 600;
    }
    [aria-invalid='true'] {
      border-color: var(--danger);
      outline-color: var(--danger);
    }
  `,
  host: { class: 'labelled' },
})
export class TextField {
  readonly label = input.required<string>();
  readonly field = input.required<FieldTree<string>>();
  readonly type = input<'text' | 'date' | 'time' | 'multiline'>('text');
  readonly keypad = input<'numeric' | null>(null);
  readonly placeholder = input('');

  protected readonly id = `field-${++count}`;
  protected readonly error = computed(() => {
    const state = this.field()();
    const [first] = state.touched() ? state.errors() : [];
    // The browser's own complaint, about a half-typed date or time, comes without a message.
    return first ? (first.message ?? 'Complete it or clear it.') : '';
  });

  /** An empty date or time that is half typed, or cleared again, changes without an input event. */
  protected reread(box: HTMLInputElement): void {
    if (box.type !== 'text') box.dispatchEvent(new Event('input'));
  }
}
