import { Component, computed, inject, signal } from '@angular/core';
import type { Song } from '../../models/library/song';
import { splitTags } from '../../models/library/tags';
import { countOf } from '../../models/phrases';
import { type Option, tagOptions } from '../../models/repertoire/filter';
import { tagSongs } from '../../models/repertoire/tagging';
import { LibraryStore } from '../../services/library/library-store';
import { Repertoire } from '../../services/repertoire/repertoire';
import { Attempt } from '../parts/attempt';
import { ModalForm } from '../parts/forms/modal-form';
import { ScreenFrame } from '../parts/screen-frame';

/** Gives tags to the selected songs, or takes tags off them. It closes with true once saved. */
@Component({
  selector: 'app-tag-songs',
  imports: [ScreenFrame],
  template: `
    <app-screen-frame
      exitLabel="Cancel"
      [heading]="'Tag ' + countOf(songs.length, 'song')"
      [problem]="attempt.problem()"
      (exit)="closing.cancel()"
    >
      <button action class="button main" [disabled]="attempt.busy() || !changed()" (click)="save()">
        Save
      </button>
      <div class="content stack">
        <label class="labelled">
          <span>New tag</span>
          <input
            #box
            class="field"
            autocomplete="off"
            enterkeyhint="done"
            placeholder="Wedding, jazz"
            (input)="typed.set(box.value)"
            (keydown.enter)="save()"
          />
        </label>
        <div>
          @for (tag of tags; track tag.id) {
            @let count = countWith(tag);
            @let some = count > 0 && count < songs.length;
            <label class="check">
              <input
                #tick
                type="checkbox"
                [checked]="count === songs.length"
                [indeterminate]="some"
                (change)="set(tag, tick.checked)"
              />
              <span>{{ tag.name }}</span>
              @if (some) {
                <span class="muted">on {{ count }} of them</span>
              }
            </label>
          }
        </div>
      </div>
    </app-screen-frame>
  `,
  styles: '.check { overflow-wrap: anywhere }',
})
export class TagSongs {
  private readonly store = inject(LibraryStore);
  /** The tags that were ticked or unticked here. The others stay on the songs that have them. */
  private readonly ticks = signal<ReadonlyMap<Option, boolean>>(new Map());
  private readonly counts = computed(
    () => new Map(tagOptions(this.songs).map(({ id, count }) => [id, count])),
  );

  protected readonly tags = inject(Repertoire).options.tags();
  protected readonly typed = signal('');
  protected readonly changed = computed(() => this.ticks().size > 0 || this.typed().trim() !== '');
  protected readonly attempt = new Attempt();
  protected readonly closing = new ModalForm<true>(this.changed, this.attempt.busy);
  protected readonly countOf = countOf;

  /** Set by the modal's opener. */
  songs: readonly Song[] = [];

  protected countWith(tag: Option): number {
    const ticked = this.ticks().get(tag);
    if (ticked === undefined) return this.counts().get(tag.id) ?? 0;
    return ticked ? this.songs.length : 0;
  }

  protected set(tag: Option, ticked: boolean): void {
    this.ticks.update((ticks) => new Map(ticks).set(tag, ticked));
  }

  protected async save(): Promise<void> {
    if (!this.changed()) return;
    const names = (ticked: boolean) =>
      this.tags.filter((tag) => this.ticks().get(tag) === ticked).map(({ name }) => name);
    const change = { add: [...names(true), ...splitTags(this.typed())], remove: names(false) };
    const ids = new Set(this.songs.map(({ id }) => id));
    const tag = () => this.store.edit((library) => tagSongs(library, ids, change));
    if (await this.attempt.succeeds(tag)) this.closing.finish(true);
  }
}
