import { computed, inject, Injectable } from '@angular/core';
import type { Song } from '../../models/library/song';
import {
  type Filter,
  filterSongs,
  keyOptions,
  kindOptions,
  tagOptions,
} from '../../models/repertoire/filter';
import { historyOf } from '../../models/repertoire/history';
import { type Sort, sortSongs } from '../../models/repertoire/sorting';
import { ChartIndex } from '../charts/chart-index';
import { Today } from '../device/today';
import { LibraryStore } from '../library/library-store';

/** The library as song lists show it: searched, filtered and sorted. */
@Injectable({ providedIn: 'root' })
export class Repertoire {
  private readonly store = inject(LibraryStore);
  private readonly charts = inject(ChartIndex);
  private readonly today = inject(Today).day;

  private readonly playedKeys = computed(
    () => new Map(this.store.songs().map((song) => [song, this.charts.keyOf(song)])),
  );
  private readonly keyOf = (song: Song) => this.playedKeys().get(song) ?? '';

  readonly history = computed(() => historyOf(this.store.gigs(), this.today()));
  /** What there is to filter by. */
  readonly options = {
    tags: computed(() => tagOptions(this.store.songs())),
    kinds: computed(() => kindOptions(this.store.songs())),
    keys: computed(() => keyOptions(this.store.songs(), this.keyOf)),
  };

  find(query: string, filter: Filter, sort: Sort): readonly Song[] {
    const found = filterSongs(this.charts.search(query), this.stillOffered(filter), this.keyOf);
    return sortSongs(found, sort, this.history());
  }

  /** Drops the choices that no song has any more, such as a tag that was renamed. */
  stillOffered(filter: Filter): Filter {
    const kept = (part: keyof Filter) =>
      filter[part].filter((id) => this.options[part]().some((option) => option.id === id));
    return { tags: kept('tags'), kinds: kept('kinds'), keys: kept('keys') };
  }
}
