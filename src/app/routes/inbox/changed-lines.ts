import { Component, computed, input, signal } from '@angular/core';
import { countOf } from '../../models/phrases';
import type { LineChange } from '../../models/sharing/corrections/song-report';

const FIRST_LINES = 12;
const MORE_LINES = 500;

/** The lines that leave a chart, and those that come. */
@Component({
  selector: 'app-changed-lines',
  template: `
    @for (line of shown(); track $index) {
      @if (line.added) {
        <ins dir="auto">{{ line.text }}</ins>
      } @else {
        <del dir="auto">{{ line.text }}</del>
      }
    }
    @if (rest(); as rest) {
      <button class="row-action" (click)="showMore()">Show {{ rest }}</button>
    }
  `,
  styles: `
    :host {
      display: block;
    }
    ins,
    del {
      display: block;
      margin-top: 2px;
      padding: 2px 8px 2px 24px;
      background: var(--ground);
      font:
        0.875rem/1.5 ui-monospace,
        monospace;
      text-decoration: none;
      text-indent: -16px;
      white-space: pre-wrap;
    }
    ins::before,
    del::before {
      display: inline-block;
      width: 16px;
      text-indent: 0;
      content: '+';
    }
    ins {
      color: var(--accent);
    }
    del {
      color: var(--danger);
    }
    del::before {
      content: '−';
    }
  `,
})
export class ChangedLines {
  readonly lines = input.required<readonly LineChange[]>();

  private readonly limit = signal(FIRST_LINES);
  protected readonly shown = computed(() => this.lines().slice(0, this.limit()));
  protected readonly rest = computed(() => {
    const count = Math.min(this.lines().length - this.limit(), MORE_LINES);
    return count > 0 ? countOf(count, 'more line') : '';
  });

  protected showMore(): void {
    this.limit.update((limit) => limit + MORE_LINES);
  }
}
