import {
  Component,
  computed,
  ElementRef,
  inject,
  input,
  viewChildren,
  ViewEncapsulation,
} from '@angular/core';
import { blocksOf, type Chart, tabColumns } from '../../models/chordpro/chart';
import type { Transposition } from '../../models/chordpro/chords/playing';
import { drawnRows } from '../../models/chordpro/drawing';
import { ChartBlock } from './chart-block';

/** A chart as it is read, on stage and in the editor's preview. */
@Component({
  selector: 'app-chart-sheet',
  imports: [ChartBlock],
  template: `
    @for (block of blocks(); track $index) {
      <app-chart-block
        [block]="block"
        [transposition]="transposition()"
        [current]="current()"
        [eager]="$first || $last"
      />
    }
  `,
  styleUrl: './chart-sheet.css',
  // The blocks build their own elements, which scoped styles would not reach.
  encapsulation: ViewEncapsulation.None,
  host: { '[style.--tab-columns]': 'columns()' },
})
export class ChartSheet {
  readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  readonly blockViews = viewChildren(ChartBlock);
  readonly chart = input.required<Chart>();
  readonly transposition = input.required<Transposition>();
  /** False while it waits off stage. */
  readonly current = input(true);

  protected readonly blocks = computed(() =>
    blocksOf(drawnRows(this.chart(), this.transposition())),
  );
  protected readonly columns = computed(() => tabColumns(this.chart().rows));

  /** The rows that are laid out, by their index in the chart. */
  readonly rowElements = computed(
    () =>
      new Map(
        this.blockViews().flatMap((view) =>
          view.rows().map((row, i) => [view.block().start + i, row] as const),
        ),
      ),
  );
}
