import { Component, computed, effect, inject, input, output, untracked } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import type { ShownPage } from '../../../models/library/page-order';
import type { Song } from '../../../models/library/song';
import {
  listedBookmarks,
  withBookmark,
  withoutBookmark,
} from '../../../models/pages/score/finding-pages';
import { LibraryStore } from '../../../services/library/library-store';
import { PdfOutlines } from '../../../services/pages/pdf-outlines';
import { noteFailure } from '../../../services/tasks/best-effort';
import { Attempt } from '../../parts/attempt';
import { TapGuard } from '../../parts/tap-guard';

/** A song's named bookmarks and its PDF's own. It lies under the tiles, so none moves as it fills. */
@Component({
  selector: 'app-bookmark-list',
  imports: [IonIcon, TapGuard],
  template: `
    @if (saving.failure(); as failure) {
      <p class="notice error" role="alert"><strong>Couldn't save.</strong> {{ failure }}</p>
    }
    @if (bookmarks().length > 0) {
      <ul aria-label="Bookmarks">
        @for (bookmark of bookmarks(); track bookmark.id ?? $index) {
          <li>
            <button
              class="jump"
              [disabled]="bookmark.place === undefined"
              (click)="chosen.emit(bookmark.place ?? 0)"
            >
              <b>{{ bookmark.name }}</b>
              <span class="muted">
                {{ bookmark.page.shownNumber
                }}{{ bookmark.place === undefined ? ', left out' : '' }}
              </span>
            </button>
            @if (bookmark.id; as id) {
              <button
                appTapGuard
                class="icon-button"
                [attr.aria-label]="'Delete bookmark ' + bookmark.name"
                [disabled]="saving.busy()"
                (click)="remove(id)"
              >
                <ion-icon name="trash" aria-hidden="true" />
              </button>
            }
          </li>
        }
      </ul>
    }
  `,
  styles: `
    :host {
      display: contents;
    }
    ul {
      flex: none;
      max-height: 36vh;
      border-top: 3px solid var(--text);
      overflow-y: auto;
      overscroll-behavior: contain;
      scrollbar-width: thin;
    }
    li {
      display: flex;
      border-bottom: 1px solid var(--rule);
      content-visibility: auto;
      contain-intrinsic-size: auto 44px;
    }
    .jump {
      display: flex;
      flex: 1;
      gap: 12px;
      align-items: center;
      justify-content: space-between;
      padding: 0 12px;
      text-align: start;
    }
    b {
      font-weight: 600;
      overflow-wrap: anywhere;
    }
    span {
      flex: none;
    }
    .icon-button {
      margin-inline-end: 4px;
      color: var(--muted);
      font-size: 18px;
    }
  `,
})
export class BookmarkList {
  private readonly store = inject(LibraryStore);
  private readonly outlines = inject(PdfOutlines);

  /** As it is being played. Its bookmarks are taken from the library, where they change. */
  readonly song = input.required<Song>();
  /** A place in the play order, from 0. */
  readonly chosen = output<number>();

  private readonly stored = computed(
    () => this.store.songsById().get(this.song().id) ?? this.song(),
  );
  protected readonly saving = new Attempt();
  protected readonly bookmarks = computed(() => {
    const [song, { bookmarks }] = [this.song(), this.stored()];
    return listedBookmarks({ ...song, bookmarks }, this.outlines.of(song));
  });

  constructor() {
    effect(() => {
      const song = this.song();
      // If the file cannot be read, its pages say so.
      untracked(() => this.outlines.read(song)).catch(noteFailure);
    });
  }

  /** Says whether it was stored. */
  add(name: string, page: ShownPage): Promise<boolean> {
    return this.save(withBookmark(this.stored(), crypto.randomUUID(), name, page));
  }

  protected remove(id: string): void {
    void this.save(withoutBookmark(this.stored(), id));
  }

  private save(edited: Song): Promise<boolean> {
    return this.saving.succeeds(() => this.store.saveSong({ base: this.stored(), edited }));
  }
}
