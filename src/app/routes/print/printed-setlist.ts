import {
  Component,
  ElementRef,
  inject,
  input,
  type OnDestroy,
  ViewEncapsulation,
  afterNextRender,
} from '@angular/core';
import type { WrittenSetlist } from '../../models/library/written-setlist';

/** What is printed: a page for each set, in type large enough to read on the floor. */
@Component({
  selector: 'app-printed-setlist',
  template: `
    @let list = setlist();
    <h1>{{ list.name }}</h1>
    <p>{{ list.details }}</p>
    <p>{{ list.notes }}</p>
    @for (set of list.sets; track $index) {
      <section [class.songs]="set.rows.length > 0">
        <p>{{ set.breakBefore }}</p>
        @if (set.heading) {
          <h2>{{ set.heading }}</h2>
        }
        @for (row of set.rows; track $index) {
          <div>
            <small>{{ row.number }}</small>
            <span>
              {{ row.title }}
              <small>{{ row.note }}</small>
            </span>
            <span>{{ row.key }}</span>
          </div>
        }
      </section>
    }
  `,
  styleUrl: './printed-setlist.css',
  encapsulation: ViewEncapsulation.None,
})
export class PrintedSetlist implements OnDestroy {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;

  readonly setlist = input.required<WrittenSetlist>();

  constructor() {
    // It moves to the body, because inside Ionic's frame it would be cut off after one page.
    afterNextRender(() => document.body.append(this.host));
  }

  ngOnDestroy(): void {
    this.host.remove();
  }
}
