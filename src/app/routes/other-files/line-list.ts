import { Component, input, linkedSignal } from '@angular/core';

export interface Line {
  readonly name: string;
  readonly text: string;
}

const MORE = 200;

/** A section of names, each with a line of details. A long one shows its start, and more on request. */
@Component({
  selector: 'app-line-list',
  template: `
    @if (lines().length > 0) {
      <section [attr.aria-label]="heading()" [class.faults]="faults()">
        <div class="section-head">
          <h2>{{ heading() }}</h2>
          <span class="muted">{{ lines().length }}</span>
        </div>
        <ul>
          @for (line of lines().slice(0, shown()); track $index) {
            <li>
              <b>{{ line.name }}</b>
              <span class="muted">{{ line.text }}</span>
            </li>
          }
        </ul>
        @if (lines().length > shown()) {
          <button class="button" (click)="showMore()">Show more</button>
        }
      </section>
    }
  `,
  styles: `
    :host {
      display: contents;
    }
    li {
      display: grid;
      padding: 8px 0;
      border-bottom: 1px solid var(--rule);
      overflow-wrap: anywhere;
    }
    b {
      font-weight: 600;
    }
    button {
      margin-top: 8px;
    }
    .faults h2 {
      color: var(--danger);
    }
  `,
})
export class LineList {
  readonly heading = input.required<string>();
  readonly lines = input.required<readonly Line[]>();
  /** How many are shown at first. */
  readonly first = input(20);
  readonly faults = input(false);

  protected readonly shown = linkedSignal(this.first);

  protected showMore(): void {
    this.shown.update((count) => count + MORE);
  }
}
