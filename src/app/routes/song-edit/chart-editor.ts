import {
  Component,
  computed,
  inject,
  input,
  linkedSignal,
  model,
  type OnInit,
  output,
  signal,
} from '@angular/core';
import { isInColumns } from '../../models/chordpro/chart';
import { DetailsFollower } from '../../models/chordpro/details';
import { parseChart } from '../../models/chordpro/parse';
import { playing } from '../../models/chordpro/chords/playing';
import { sameValue } from '../../models/fields';
import { type Song, type SongForm, songForm } from '../../models/library/song';
import { SongFiles } from '../../services/library/song-files';
import { ChartSheet } from '../chart-sheet/chart-sheet';
import { orElse } from '../../services/tasks/best-effort';

const AS_WRITTEN = { transposeSteps: 0, accidentalPref: 'key', capo: null } as const;

/** A chart's text beside its preview. */
@Component({
  selector: 'app-chart-editor',
  imports: [ChartSheet],
  templateUrl: './chart-editor.html',
  styleUrl: './chart-editor.css',
})
export class ChartEditor implements OnInit {
  private readonly files = inject(SongFiles);
  private follower?: DetailsFollower;

  readonly file = input.required<string | null>();
  /** The preview is in the key that this song is played in. */
  readonly song = input<Pick<Song, 'transposeSteps' | 'accidentalPref' | 'capo'>>(AS_WRITTEN);
  /** The whole text, or null when it is as it was. */
  readonly edited = output<string | null>();
  /** Song edit's fields, which follow the text's directives. */
  readonly fields = model.required<SongForm>();

  /** The text as it was opened, with a text area's line ends. Null until it has been read. */
  protected readonly original = signal<string | null>(null);
  protected readonly unreadable = signal(false);
  private readonly text = linkedSignal(() => this.original() ?? '');
  protected readonly preview = computed(() => parseChart(this.text()));
  readonly tonality = computed(() => this.preview().tonality);
  protected readonly transposition = computed(
    () => playing({ ...this.song(), key: this.fields().key }, this.tonality()).transposition,
    { equal: sameValue },
  );
  protected readonly inColumns = computed(() => isInColumns(this.preview()));
  protected readonly example =
    '{title: Amazing Grace}\n{key: G}\n\nA[G]mazing grace, how [C]sweet the [G]sound';

  ngOnInit(): void {
    void this.open(this.file());
  }

  protected type(text: string): void {
    this.follower ??= new DetailsFollower(songForm(this.preview().details));
    this.text.set(text);
    this.edited.emit(text === this.original() ? null : text);
    const followed = this.follower.follow(this.fields(), songForm(this.preview().details));
    if (!sameValue(followed, this.fields())) this.fields.set(followed);
  }

  private async open(file: string | null): Promise<void> {
    const text = file ? await this.files.chartText(file).catch(orElse(null)) : '';
    this.unreadable.set(text === null);
    this.original.set(text?.replace(/\r\n?/g, '\n') ?? '');
  }
}
