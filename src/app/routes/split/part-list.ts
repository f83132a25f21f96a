import { ScrollingModule } from '@angular/cdk/scrolling';
import { Component, input, model, output } from '@angular/core';
import type { HeldTune } from '../../models/books/held-tunes';
import type { Part } from '../../models/books/tune';

const ROW_REM = 3;

/** The songs that a split would make. A tick leaves one in, and a tap previews it. */
@Component({
  selector: 'app-part-list',
  imports: [ScrollingModule],
  template: `
    <cdk-virtual-scroll-viewport [itemSize]="rowHeight">
      <ul aria-label="Songs to add">
        <li *cdkVirtualFor="let part of parts(); trackBy: bySource" [style.height.px]="rowHeight">
          <label>
            <input
              type="checkbox"
              [attr.aria-label]="'Include ' + part.title"
              [checked]="isTicked(part, held(), toggled())"
              [disabled]="held().get(part)?.certain"
              (change)="toggle(part)"
            />
          </label>
          <button [attr.aria-current]="part === shown()" (click)="show.emit(part)">
            <b>{{ part.title }}</b>
            <span class="muted">{{ noteOn(part) }}</span>
          </button>
        </li>
      </ul>
    </cdk-virtual-scroll-viewport>
  `,
  styles: `
    cdk-virtual-scroll-viewport {
      height: 100%;
    }
    ul {
      contain: inline-size;
    }
    li {
      display: flex;
      border-bottom: 1px solid var(--rule);
    }
    li:has([aria-current='true']) {
      background: var(--raised);
    }
    label {
      display: grid;
      flex: 0 0 44px;
      place-items: center;
    }
    input {
      width: 24px;
      height: 24px;
    }
    button {
      display: flex;
      flex: 1;
      gap: 8px;
      align-items: center;
      justify-content: space-between;
      padding-inline-end: 8px;
      white-space: nowrap;
    }
    b,
    span {
      overflow: hidden;
      text-overflow: ellipsis;
    }
    b {
      font-weight: 600;
    }
    span {
      flex: none;
      max-width: 55%;
    }
  `,
})
export class PartList {
  readonly parts = input.required<readonly Part[]>();
  readonly shown = input<Part>();
  readonly show = output<Part>();
  readonly held = input.required<ReadonlyMap<Part, HeldTune>>();
  /** The parts whose tick the user has changed, by `keyOf`. */
  readonly toggled = model.required<ReadonlySet<string>>();

  protected readonly rowHeight =
    ROW_REM * parseFloat(getComputedStyle(document.documentElement).fontSize);
  protected readonly isTicked = isTicked;
  protected readonly bySource = (_: number, { source }: Part) => source;

  protected noteOn(part: Part): string {
    const held = this.held().get(part);
    if (held) return held.certain ? 'In your library' : `You have “${held.title}”`;
    const { first, last } = part;
    return first === last ? `p. ${first}` : `pp. ${first}–${last}`;
  }

  protected toggle(part: Part): void {
    const keys = new Set(this.toggled());
    if (!keys.delete(keyOf(part))) keys.add(keyOf(part));
    this.toggled.set(keys);
  }
}

/** A part starts ticked unless the library has its pages. One that it surely has stays unticked. */
export function isTicked(
  part: Part,
  held: ReadonlyMap<Part, HeldTune>,
  toggled: ReadonlySet<string>,
): boolean {
  return !held.get(part)?.certain && held.has(part) === toggled.has(keyOf(part));
}

/** A tick outlasts a change of the offset, but not another tune on the same line of the index. */
function keyOf({ source, title }: Part): string {
  return `${source} ${title}`;
}
