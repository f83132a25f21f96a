import { ApplicationRef, inject, Injectable, linkedSignal } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { cutTo } from '../../models/fields';
import { textFont } from '../../models/ink/drawing';
import { type Mark, MAX_TEXT_LENGTH } from '../../models/ink/mark';
import { InkHistory } from './ink-history';
import { OpenPanel } from './open-panel';
import type { Paper } from './paper';
import { PenTool } from './pen-tool';
import { Playhead } from './playhead';

interface Held {
  readonly paper: Paper;
  /** As it was when it was picked. A new text has no words, and is not stored yet. */
  readonly mark: Mark;
}

const MEASURING_PX = 100;

/** The length of a text mark's words, in ems. */
function lengthOf(text: string): number {
  const context = new OffscreenCanvas(1, 1).getContext('2d');
  if (!context) return text.length / 2;
  context.font = textFont(MEASURING_PX);
  return context.measureText(text).width / MEASURING_PX;
}

/** The one mark that the player has picked, to retype or delete. Each key is saved as it is typed. */
@Injectable()
export class HeldMark {
  private readonly app = inject(ApplicationRef);
  private readonly history = inject(InkHistory);
  private readonly panel = inject(OpenPanel);
  private readonly pen = inject(PenTool);
  private readonly picked = linkedSignal<unknown, Held | null>({
    source: () => [this.pen.tool(), this.history.reversals(), this.panel.name()],
    computation: () => null,
  });

  readonly held = this.picked.asReadonly();

  constructor() {
    inject(Playhead)
      .leaving.pipe(takeUntilDestroyed())
      .subscribe(() => this.release());
  }

  /** Rendered at once: a phone shows its keyboard only for a field that is focused during the tap. */
  pick(paper: Paper, mark: Mark): void {
    if (this.panel.name() !== 'marks') this.panel.toggle('marks');
    this.picked.set({ paper, mark });
    this.app.tick();
  }

  release(): void {
    this.picked.set(null);
  }

  /** The held mark as it is stored now. */
  current(): Mark | undefined {
    const held = this.held();
    return held?.paper.sheet.marks().find(({ id }) => id === held.mark.id);
  }

  /** A text without words is removed. */
  type(typed: string): void {
    const held = this.held();
    if (held?.mark.kind !== 'text') return;
    const text = cutTo(typed, MAX_TEXT_LENGTH);
    const mark = text && held.paper.retyped(held.mark, text, lengthOf(text));
    this.replace(held, mark ? [mark] : [], held);
  }

  delete(): void {
    const held = this.held();
    if (held) this.replace(held, []);
    this.release();
  }

  private replace({ paper }: Held, added: Mark[], series?: object): void {
    const current = this.current();
    const removed = current ? [current] : [];
    if (added.length + removed.length === 0) return;
    this.history.make([{ sheet: paper.sheet, added, removed }], series);
  }
}
