import { Component, inject, output } from '@angular/core';
import { INK_COLOURS, type InkColour } from '../../../models/ink/stroke';
import { PenTool } from '../../../services/stage/pen-tool';

@Component({
  selector: 'app-colour-panel',
  template: `
    <div class="button-row even">
      @for (name of names; track name) {
        <button
          [attr.aria-pressed]="pen.colour() === name"
          [style.background-color]="colours[name]"
          (click)="choose(name)"
        >
          {{ name.charAt(0).toUpperCase() + name.slice(1) }}
        </button>
      }
    </div>
  `,
  styles: `
    button {
      border: 3px solid var(--rule);
      color: white;
      font-weight: 700;
      white-space: nowrap;
    }
    [aria-pressed='true'] {
      border-color: var(--text);
    }
  `,
})
export class ColourPanel {
  readonly chosen = output();

  protected readonly pen = inject(PenTool);
  protected readonly colours = INK_COLOURS;
  protected readonly names = Object.keys(INK_COLOURS) as InkColour[];

  protected choose(colour: InkColour): void {
    this.pen.colour.set(colour);
    this.pen.tool.set('pen');
    this.chosen.emit();
  }
}
