import {
  afterRenderEffect,
  Component,
  computed,
  ElementRef,
  inject,
  viewChild,
} from '@angular/core';
import { MAX_TEXT_LENGTH } from '../../../models/ink/mark';
import { OUTLINES } from '../../../models/ink/symbol-outlines';
import { SYMBOL_NAMES, SYMBOLS } from '../../../models/ink/symbols';
import { HeldMark } from '../../../services/stage/held-mark';
import { PenTool, type Tool } from '../../../services/stage/pen-tool';

/** The side of a symbol's picture, in the units of the outlines. */
const PICTURE = 1600;

const HINTS: Partial<Record<Tool, string>> = {
  symbol: 'Tap the music to place it.',
  text: 'Tap where the text goes, or tap a text.',
  move: 'Drag a mark, or tap it to change it.',
};

/** Symbols, typed text, and moving or deleting any mark. Its height never changes, so the music stays put. */
@Component({
  selector: 'app-marks-panel',
  templateUrl: './marks-panel.html',
  styleUrl: './marks-panel.css',
})
export class MarksPanel {
  private readonly field = viewChild<ElementRef<HTMLInputElement>>('field');

  protected readonly pen = inject(PenTool);
  protected readonly held = inject(HeldMark);
  protected readonly maxLength = MAX_TEXT_LENGTH;
  protected readonly hint = computed(
    () => HINTS[this.pen.tool() ?? 'pen'] ?? 'Choose what to add.',
  );
  protected readonly symbols = SYMBOL_NAMES.map((name) => {
    const { width, height, path } = OUTLINES[name];
    const box = [(width - PICTURE) / 2, (height - PICTURE) / 2, PICTURE, PICTURE].join(' ');
    return { name, label: SYMBOLS[name], path, box };
  });

  constructor() {
    afterRenderEffect(() => {
      const [mark, field] = [this.held.held()?.mark, this.field()?.nativeElement];
      if (mark?.kind !== 'text' || !field) return;
      field.value = mark.text;
      field.focus();
    });
  }
}
