import {
  Component,
  computed,
  effect,
  inject,
  input,
  linkedSignal,
  resource,
  signal,
  untracked,
} from '@angular/core';
import type { ShareSummary } from '../../models/api/shares';
import { sizeOf } from '../../models/byte-size';
import { countOf } from '../../models/phrases';
import { isDay } from '../../models/library/gig';
import { shownDay } from '../../models/library/gig-day';
import type { Library } from '../../models/library/library';
import { messageOf } from '../../models/problem';
import { previewOf } from '../../models/sharing/receive';
import { summaryOf } from '../../models/sharing/shared-gig';
import { LibraryStore } from '../../services/library/library-store';
import { ShareReceiver } from '../../services/sharing/share-receiver';
import { NearScreen } from '../parts/near-screen';
import { shownTime } from '../parts/shown-time';
import { TapGuard } from '../parts/tap-guard';
import { ChangeList } from './change-list';
import { ShareAnswers } from './share-answers';
import { SharedSetlist } from './shared-setlist';

/**
 * One share: who sent what, what accepting it would do, and the answers. Only the first few and
 * those near the screen are fetched and compared, so a full Inbox costs no more than a short one.
 */
@Component({
  selector: 'app-incoming-share',
  imports: [ChangeList, SharedSetlist, TapGuard],
  hostDirectives: [NearScreen],
  templateUrl: './incoming-share.html',
  styleUrl: './incoming-share.css',
})
export class IncomingShare {
  private readonly receiver = inject(ShareReceiver);
  private readonly library = inject(LibraryStore);

  private readonly near = inject(NearScreen).near;

  readonly eager = input(false);
  readonly summary = input.required<ShareSummary>();

  protected readonly answers = inject(ShareAnswers);
  protected readonly time = shownTime;
  /** The ids of the ticked offers. */
  protected readonly take = signal<ReadonlySet<string>>(new Set());
  /** Accept has been pressed. It waits for the card to be up to date, and for any other answer. */
  protected readonly accepting = signal(false);
  /** The library as it was when the card was last near the screen, with no answer under way. */
  private readonly seen = linkedSignal<[boolean, Library], Library | undefined>({
    source: () => [
      (this.near() && !this.answers.busy()) || this.accepting(),
      this.library.library(),
    ],
    computation: ([near, library], last) =>
      near ? library : (last?.value ?? (this.eager() ? library : undefined)),
  });
  private readonly opened = resource({
    params: computed(() => this.seen() && this.summary().id),
    loader: ({ params, abortSignal }) => this.receiver.open(params, abortSignal),
  });
  private readonly open = computed(() =>
    this.opened.hasValue() ? this.opened.value() : undefined,
  );
  protected readonly share = computed(() => this.open()?.share);
  private readonly compared = resource({
    params: () => {
      const [open, library] = [this.open(), this.seen()];
      return open && library && { open, library };
    },
    loader: async ({ params, abortSignal }) => ({
      ...params,
      evidence: await this.receiver.compare(params.library, params.open, abortSignal),
    }),
  });
  /** The last comparison stays on screen while the next is made. */
  private readonly comparison = linkedSignal<
    ReturnType<typeof this.compared.value>,
    ReturnType<typeof this.compared.value>
  >({
    source: () => (this.compared.hasValue() ? this.compared.value() : undefined),
    computation: (latest, last) => latest ?? last?.value,
  });
  protected readonly report = computed(() => {
    const { library, open, evidence } = this.comparison() ?? {};
    if (!library || !open || !evidence) return undefined;
    return previewOf(library, { share: open.share, evidence, take: this.take() });
  });
  protected readonly error = computed(() => {
    const error = this.opened.error() ?? this.compared.error();
    return error && messageOf(error);
  });
  /** The list's name and date are only the sender's word for what is inside. */
  protected readonly name = computed(() => (this.share()?.gig ?? this.summary()).name);
  protected readonly when = computed(() => {
    const gig = this.share()?.gig;
    const { date = '' } = gig ?? this.summary();
    const day = isDay(date) ? shownDay(date)?.full : 'No date';
    return [gig?.type === 'rehearsal' && 'Rehearsal', day, gig?.time, gig?.venue]
      .filter(Boolean)
      .join(' · ');
  });
  protected readonly contents = computed(() => {
    const manifest = this.share()?.manifest;
    if (!manifest) return '';
    const { songs, bytes, marked } = summaryOf(manifest);
    const ink =
      marked > 0 ? `handwritten notes on ${countOf(marked, 'song')}` : 'no handwritten notes';
    return [countOf(songs, 'song'), sizeOf(bytes), ink].join(' · ');
  });

  constructor() {
    effect(() => {
      const [open, report] = [this.open(), this.report()];
      if (!this.accepting() || this.answers.busy()) return;
      if (this.opened.isLoading() || this.compared.isLoading()) return;
      this.accepting.set(false);
      if (this.error() || !open || !report) return;
      untracked(
        () =>
          void this.answers.accept(open, this.take(), report).then(() => this.compared.reload()),
      );
    });
  }

  protected retry(): void {
    (this.opened.error() ? this.opened : this.compared).reload();
  }
}
