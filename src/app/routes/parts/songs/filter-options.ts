import { Component, computed, inject, input, output } from '@angular/core';
import { chosenCount, type Filter, NO_FILTER } from '../../../models/repertoire/filter';
import { toggled } from '../../../models/repertoire/selection';
import { Repertoire } from '../../../services/repertoire/repertoire';
import { Dialogs } from '../dialogs';
import { TagNames } from './tag-names';

/** Tags come last, because there may be any number of them. */
const PARTS = [
  { part: 'kinds', name: 'Kind' },
  { part: 'keys', name: 'Key' },
  { part: 'tags', name: 'Tags' },
] as const;

/** The kinds, tags and keys that a song list can be narrowed to. */
@Component({
  selector: 'app-filter-options',
  template: `
    @for (group of groups(); track group.part) {
      <span class="muted" aria-hidden="true">{{ group.name }}</span>
      <div class="chips" role="group" [attr.aria-label]="'Filter by ' + group.name.toLowerCase()">
        @for (option of group.options; track option.id) {
          <button
            class="chip"
            [attr.aria-pressed]="chosen()[group.part].includes(option.id)"
            (click)="toggle(group.part, option.id)"
          >
            {{ option.name }}
          </button>
        }
      </div>
    }
    <div class="foot">
      @if (chosenCount(chosen()) > 0) {
        <button class="text-button" (click)="changed.emit(noFilter)">Clear filter</button>
      }
      @if (repertoire.options.tags().length > 0) {
        <button class="text-button" (click)="editTags()">Edit tags</button>
      }
    </div>
  `,
  styles: `
    :host {
      display: grid;
      grid-template-columns: auto minmax(0, 1fr);
      gap: 12px 8px;
    }
    span {
      font-weight: 600;
      line-height: 44px;
    }
    .foot {
      grid-column: span 2;
      margin-block: -8px -12px;
      background: var(--ground);
      text-align: end;
    }
    /* It stays at the very foot of the scrolling panel, whose padding is 12px. */
    @media (height > 500px) {
      .foot {
        position: sticky;
        bottom: -12px;
      }
    }
  `,
})
export class FilterOptions {
  protected readonly repertoire = inject(Repertoire);
  private readonly dialogs = inject(Dialogs);

  readonly filter = input.required<Filter>();
  readonly changed = output<Filter>();

  protected readonly noFilter = NO_FILTER;
  protected readonly chosenCount = chosenCount;
  protected readonly chosen = computed(() => this.repertoire.stillOffered(this.filter()));
  protected readonly groups = computed(() =>
    PARTS.map((group) => ({ ...group, options: this.repertoire.options[group.part]() })).filter(
      ({ options }) => options.length > 0,
    ),
  );

  protected toggle(part: keyof Filter, id: string): void {
    this.changed.emit({ ...this.chosen(), [part]: [...toggled(this.chosen()[part], id)] });
  }

  protected editTags(): void {
    void this.dialogs.modal(TagNames, 'Edit tags');
  }
}
