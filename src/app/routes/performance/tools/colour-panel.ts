import { TitleCasePipe } from '@angular/common';
import { Component, inject, output } from '@angular/core';
import { INK_COLOURS, type InkColour } from '../../../models/ink/colours';
import { type Width, WIDTHS } from '../../../models/ink/nib';
import { PenTool } from '../../../services/stage/pen-tool';

@Component({
  selector: 'app-colour-panel',
  imports: [TitleCasePipe],
  template: `
    <div class="button-row even" role="group" aria-label="Width">
      @for (name of widthNames; track name) {
        <button
          class="chip"
          [attr.aria-pressed]="pen.width() === name"
          (click)="pen.width.set(name)"
        >
          <i [style.height.px]="widths[name].pen"></i>{{ name | titlecase }}
        </button>
      }
    </div>
    <div class="button-row even colours">
      @for (name of colourNames; track name) {
        <button
          [class]="name"
          [attr.aria-pressed]="pen.colour() === name"
          [style.background-color]="colours[name]"
          (click)="choose(name)"
        >
          {{ name | titlecase }}
        </button>
      }
    </div>
  `,
  styles: `
    .button-row {
      flex-wrap: nowrap;
    }
    .chip {
      display: flex;
      gap: 6px;
      align-items: center;
      justify-content: center;
      white-space: nowrap;
    }
    i {
      width: 16px;
      background: currentcolor;
    }
    .colours {
      gap: 4px;

      button {
        border: 3px solid var(--rule);
        color: white;
        font-size: 0.875rem;
        font-weight: 700;
        white-space: nowrap;
      }
      .white {
        color: var(--on-hot);
      }
      [aria-pressed='true'] {
        border-color: var(--hot);
      }
    }
  `,
})
export class ColourPanel {
  readonly chosen = output();

  protected readonly pen = inject(PenTool);
  protected readonly colours = INK_COLOURS;
  protected readonly colourNames = Object.keys(INK_COLOURS) as InkColour[];
  protected readonly widths = WIDTHS;
  protected readonly widthNames = Object.keys(WIDTHS) as Width[];

  protected choose(colour: InkColour): void {
    this.pen.chooseColour(colour);
    this.chosen.emit();
  }
}
