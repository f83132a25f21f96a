import { type CdkDragDrop, DragDropModule } from '@angular/cdk/drag-drop';
import {
  afterRenderEffect,
  ApplicationRef,
  Component,
  computed,
  inject,
  input,
  model,
  signal,
} from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { BREAK_LABEL_LIMIT, DEFAULT_BREAK_LABEL } from '../../models/library/gig';
import type { Slot, SongSlot } from '../../models/library/running-order';
import { setTotal, type SongSet } from '../../models/library/sets';
import { type Song, songSummary } from '../../models/library/song';
import { ChartIndex } from '../../services/charts/chart-index';
import type { SetlistDraft } from '../../services/repertoire/setlist-draft';
import { Dialogs } from '../parts/dialogs';
import { pick } from '../parts/pick';
import { EntryEditor } from './entry-editor';
import { RowButtons } from './row-buttons';
import { SongPicker } from './song-picker';

/** A gig's sets, each with its heading and its rows. */
@Component({
  selector: 'app-setlist-editor',
  imports: [DragDropModule, EntryEditor, IonIcon, RowButtons],
  templateUrl: './setlist-editor.html',
  styleUrl: './setlist-editor.css',
})
export class SetlistEditor {
  private readonly charts = inject(ChartIndex);
  private readonly app = inject(ApplicationRef);
  private readonly dialogs = inject(Dialogs);

  readonly draft = input.required<SetlistDraft>();
  /** Whether the picker is open. */
  readonly picking = model(false);

  /** The entry whose panel is open. */
  protected readonly open = signal<string | null>(null);
  protected readonly isEmpty = computed(() =>
    this.draft()
      .slots()
      .every(({ song }) => !song),
  );
  protected readonly setTotal = setTotal;
  protected readonly labelLimit = BREAK_LABEL_LIMIT;
  protected readonly defaultLabel = DEFAULT_BREAK_LABEL;
  protected readonly never = () => false;

  constructor() {
    for (const rowId of [this.open, () => this.draft().latest()]) {
      afterRenderEffect(() =>
        document.getElementById(rowId() ?? '')?.scrollIntoView({ block: 'nearest' }),
      );
    }
  }

  protected summary({ song, entry }: SongSlot): string {
    return songSummary(song, this.charts.keyOf(song, entry));
  }

  /** What has been typed, which may be empty where the stage would show the default. */
  protected labelOf(id: string): string {
    const item = this.draft()
      .items()
      .find((candidate) => candidate.id === id);
    return item && 'breakLabel' in item ? item.breakLabel : '';
  }

  protected async addSongs(set: SongSet): Promise<void> {
    this.draft().addSongs(await this.choose(null), set.end);
  }

  /** It is rendered at once, so that a quick Add songs goes to the new set. */
  protected addBreak(): void {
    this.draft().addBreak();
    this.app.tick();
  }

  protected async replace(slot: SongSlot): Promise<void> {
    const [songId] = await this.choose(slot.song);
    if (songId && songId !== slot.song.id) this.draft().replace(slot, songId);
  }

  /** The song goes to the end of the chosen set. */
  protected async moveToSet(slot: SongSlot, from: SongSet): Promise<void> {
    const others = this.draft()
      .sets()
      .filter((set) => set !== from);
    const set = await pick<SongSet | null>(this.dialogs, 'Move to set', [
      ...others.map((value) => ({ text: value.name, value })),
      { text: 'A new set', value: null },
    ]);
    if (set === undefined) return;
    if (!set) this.draft().addBreak();
    this.draft().move(slot.id, set?.end ?? null);
    this.open.set(null);
  }

  protected drop(drop: CdkDragDrop<unknown, unknown, Slot>, set: SongSet): void {
    const { id } = drop.item.data;
    const others = set.slots.filter((slot) => slot.id !== id);
    this.draft().move(id, others[drop.currentIndex]?.id ?? set.end);
  }

  private async choose(replacing: Song | null): Promise<readonly string[]> {
    this.picking.set(true);
    const props = { draft: this.draft(), replacing };
    const songIds = await this.dialogs.modal<string[]>(SongPicker, 'Choose songs', props);
    this.picking.set(false);
    return songIds ?? [];
  }
}
