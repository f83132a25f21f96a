import { Component, inject, signal } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { TAG_LIMIT } from '../../../models/library/tags';
import { countOf } from '../../../models/phrases';
import type { Option } from '../../../models/repertoire/filter';
import { renameTags } from '../../../models/repertoire/tagging';
import { LibraryStore } from '../../../services/library/library-store';
import { Repertoire } from '../../../services/repertoire/repertoire';
import { Attempt } from '../attempt';
import { ModalForm } from '../forms/modal-form';
import { ScreenFrame } from '../screen-frame';

/** Renames and removes the library's tags. Nothing changes until Save. */
@Component({
  selector: 'app-tag-names',
  imports: [IonIcon, ScreenFrame],
  template: `
    <app-screen-frame
      heading="Edit tags"
      exitLabel="Cancel"
      [problem]="attempt.problem()"
      (exit)="closing.cancel()"
    >
      <button action class="button main" [disabled]="attempt.busy()" (click)="save()">Save</button>
      <div class="content stack">
        <p class="muted">
          A change applies to every song with the tag. Give two tags one name to join them.
        </p>
        <ul class="stack">
          @for (tag of tags; track tag.id) {
            @let gone = names().get(tag.id) === null;
            <li>
              <input
                #box
                class="field"
                autocomplete="off"
                [attr.aria-label]="'Name of ' + tag.name"
                [maxLength]="limit"
                [value]="tag.name"
                [disabled]="gone"
                (input)="rename(tag, box.value)"
              />
              <span class="muted">{{ countOf(tag.count, 'song') }}</span>
              <button
                class="icon-button"
                [attr.aria-label]="(gone ? 'Keep ' : 'Remove ') + tag.name"
                (click)="rename(tag, gone ? box.value : null)"
              >
                <ion-icon aria-hidden="true" [name]="gone ? 'add' : 'trash'" />
              </button>
            </li>
          }
        </ul>
      </div>
    </app-screen-frame>
  `,
  styles: `
    li {
      display: grid;
      grid-template-columns: minmax(0, 1fr) 4.5rem auto;
      gap: 8px;
      align-items: center;
    }
    input:disabled {
      border-color: transparent;
      background: none;
      color: var(--muted);
      text-decoration: line-through;
    }
  `,
})
export class TagNames {
  private readonly store = inject(LibraryStore);

  protected readonly tags = inject(Repertoire).options.tags();
  /** The new names by tag id, and null for a tag that is removed. */
  protected readonly names = signal<ReadonlyMap<string, string | null>>(new Map());
  protected readonly attempt = new Attempt();
  protected readonly closing = new ModalForm<void>(() => this.names().size > 0, this.attempt.busy);
  protected readonly limit = TAG_LIMIT;
  protected readonly countOf = countOf;

  protected rename(tag: Option, name: string | null): void {
    const names = new Map(this.names()).set(tag.id, name);
    if (name === tag.name) names.delete(tag.id);
    this.names.set(names);
  }

  protected async save(): Promise<void> {
    const rename = () => this.store.edit((library) => renameTags(library, this.names()));
    if (await this.attempt.succeeds(rename)) this.closing.finish();
  }
}
