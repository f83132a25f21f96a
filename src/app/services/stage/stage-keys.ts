import { computed, inject, Injectable } from '@angular/core';
import {
  AS_THE_SONG,
  type EntryKey,
  entryKeyFor,
  hasOwnKey,
  playedIn,
} from '../../models/chordpro/chords/entry-key';
import { keyLabel, playing, type Tonality } from '../../models/chordpro/chords/playing';
import type { Reading } from '../../models/chordpro/chords/reading';
import { isRequest, type SongSlot } from '../../models/library/running-order';
import type { Song } from '../../models/library/song';
import { ChartIndex } from '../charts/chart-index';
import { PlayerReading } from '../charts/player-reading';
import { Playhead } from './playhead';
import { SongViews } from './song-views';

/** A song with its entry's key and capo, and what this device's player reads. It is never stored. */
export type PlayedSong = Song & { readonly reading: Reading };

/**
 * Decides what a change of key or capo on stage applies to. In a gig it changes the entry, and on a
 * request it lasts for the evening. A song that is played alone is changed itself.
 */
@Injectable()
export class StageKeys {
  private readonly playhead = inject(Playhead);
  private readonly index = inject(ChartIndex);
  private readonly views = inject(SongViews);
  private readonly reading = inject(PlayerReading);

  /** The song on stage. */
  readonly played = computed(() => {
    const slot = this.playhead.slot();
    return slot?.song ? this.playedIn(slot) : null;
  });

  /** Whether the entry on stage has a key or a capo of its own. */
  readonly differsFromSong = computed(() => {
    const slot = this.playhead.slot();
    return !!slot?.song && hasOwnKey(this.entryKey(slot));
  });

  playedIn(slot: SongSlot): PlayedSong {
    const song = playedIn(this.views.of(slot.song), this.entryKey(slot));
    const [now, settled] = [this.reading.value(), this.reading.settled()];
    // After a change of I read, the song on stage is drawn first, and the others just after.
    const waits = now !== settled && slot.id !== this.playhead.slot()?.id;
    return { ...song, reading: waits ? settled : now };
  }

  /** The key that will be heard, and the player's own if it is another: "D (you: E)". */
  keyIn(slot: SongSlot): string {
    const played = this.playedIn(slot);
    const key = this.index.keyOf(played);
    if (!key || played.reading === 'concert') return key;
    return keyLabel(playing(played, this.index.tonalityOf(played)));
  }

  /** Changes the chart on stage. `tonality` is that chart's. */
  change(change: Partial<Pick<Song, 'transposeSteps' | 'capo'>>, tonality?: Tonality): void {
    const played = this.played();
    if (!played) return;
    if (!this.playhead.gigId()) return this.views.adjust(played, change);
    this.setEntryKey(entryKeyFor(this.views.of(played), { ...played, ...change }, tonality));
  }

  makeSongsOwn(): void {
    const played = this.played();
    if (!played) return;
    this.views.adjust(played, { transposeSteps: played.transposeSteps, capo: played.capo });
    this.setEntryKey(AS_THE_SONG);
  }

  private entryKey({ entry }: SongSlot): EntryKey {
    const gigId = this.playhead.gigId();
    return gigId ? this.views.keyOf(gigId, entry) : AS_THE_SONG;
  }

  private setEntryKey(key: EntryKey): void {
    const [slot, gigId] = [this.playhead.slot(), this.playhead.gigId()];
    if (!slot?.song || !gigId) return;
    if (isRequest(slot)) this.playhead.setRequestKey(slot, key);
    else this.views.adjustEntry(gigId, slot.entry, key);
  }
}
