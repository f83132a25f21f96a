import {
  Component,
  computed,
  effect,
  ElementRef,
  inject,
  input,
  linkedSignal,
} from '@angular/core';
import type { Block } from '../../models/chordpro/chart';
import type { Transposition } from '../../models/chordpro/chords/playing';
import { bracketText, type DrawnRow } from '../../models/chordpro/drawing';
import { NearScreen } from '../parts/near-screen';
import { buildRow, emOf, type RowElement } from './row-element';

function look({ kind, chorus, words, cue, warning }: DrawnRow): string {
  return JSON.stringify([kind, chorus, words, cue, warning]);
}

/** A transposition or an edit leaves most rows as they were, and those keep their elements. */
function buildRows(rows: readonly DrawnRow[], before: readonly RowElement[]): RowElement[] {
  if (before.length === 0 || before.length === rows.length) {
    return rows.map((row, index) => {
      const built = before[index];
      return built && (built.row === row || look(built.row) === look(row)) ? built : buildRow(row);
    });
  }
  const unused = Map.groupBy(before, ({ row }) => look(row));
  return rows.map((row) => unused.get(look(row))?.shift() ?? buildRow(row));
}

/** Like `replaceChildren`, but a child that stays is not laid out again. */
function updateChildren(parent: Element, children: readonly Element[]): void {
  const staying = new Set(children);
  for (const child of [...parent.children]) if (!staying.has(child)) child.remove();
  let next = parent.firstElementChild;
  for (const child of children) {
    if (child === next) next = child.nextElementSibling;
    else parent.insertBefore(child, next);
  }
}

/** One block of a chart. A transposition rewrites only the chords' text. */
@Component({
  selector: 'app-chart-block',
  template: '',
  hostDirectives: [NearScreen],
})
export class ChartBlock {
  private readonly near = inject(NearScreen).near;

  readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  readonly block = input.required<Block<DrawnRow>>();
  readonly transposition = input.required<Transposition>();
  /** Only the chords of the chart that is being read can be found by their test id. */
  readonly current = input.required<boolean>();
  /** Whether it is laid out even when far from the screen. */
  readonly eager = input.required<boolean>();

  private readonly wanted = computed(() => this.eager() || this.near());

  /** None while it is far from the screen. */
  readonly rows = linkedSignal<readonly DrawnRow[], RowElement[]>({
    source: () => (this.wanted() ? this.block().rows : []),
    computation: (rows, before) => buildRows(rows, before?.value ?? []),
    equal: (a, b) => a.length === b.length && a.every((row, index) => row === b[index]),
  }).asReadonly();

  constructor() {
    effect(() => {
      const transposition = this.transposition();
      for (const { name } of this.rows().flatMap(({ segments }) => segments)) {
        if (!name) continue;
        const text = bracketText(name.bracket, transposition);
        if (name.node.data !== text) name.node.data = text;
      }
    });
    effect(() => {
      const rows = this.rows().map(({ element }) => element);
      this.host.style.height = rows.length > 0 ? '' : this.heightWhileEmpty();
      updateChildren(this.host, rows);
    });
    effect(() => {
      const current = this.current();
      for (const { name } of this.rows().flatMap(({ segments }) => segments)) {
        const chord = name?.bracket.chords && name.node.parentElement;
        if (chord && current) chord.setAttribute('data-testid', 'chord');
        else if (chord) chord.removeAttribute('data-testid');
      }
    });
  }

  /** The height that it had, or else a guess, in ems so that it follows the zoom. */
  private heightWhileEmpty(): string {
    // Measuring lays the page out, which a long chart cannot afford for each of its empty blocks.
    if (!this.host.hasChildNodes() || this.host.offsetHeight === 0)
      return `${Math.max(100, this.block().rows.length * 2.5)}em`;
    return `${this.host.offsetHeight / emOf(this.host)}em`;
  }
}
