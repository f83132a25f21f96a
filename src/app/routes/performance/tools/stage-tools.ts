import { Component, computed, effect, inject, untracked } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { eyeSharp } from 'ionicons/icons';
import { INK_COLOURS } from '../../../models/ink/colours';
import { OUTLINES } from '../../../models/ink/symbol-outlines';
import { AutoScroll } from '../../../services/stage/auto-scroll';
import { Metronome } from '../../../services/stage/metronome';
import { PenTool } from '../../../services/stage/pen-tool';
import { Playhead } from '../../../services/stage/playhead';
import { OpenPanel } from '../../../services/stage/open-panel';
import { ToolButton } from './tool-button';
import { ToolbarFade } from '../../../services/stage/toolbar-fade';
import { Fading } from './fading';

@Component({
  selector: 'app-stage-tools',
  imports: [Fading, IonIcon, ToolButton],
  templateUrl: './stage-tools.html',
  styleUrl: './stage-tools.css',
  host: { '[class.faded]': 'fade.faded()' },
})
export class StageTools {
  protected readonly playhead = inject(Playhead);
  protected readonly fade = inject(ToolbarFade);
  protected readonly panel = inject(OpenPanel);
  protected readonly autoScroll = inject(AutoScroll);
  protected readonly metronome = inject(Metronome);
  protected readonly pen = inject(PenTool);
  protected readonly adding = computed(() =>
    ['symbol', 'text', 'move'].includes(this.pen.tool() ?? ''),
  );
  protected readonly viewIcon = eyeSharp;
  protected readonly colours = INK_COLOURS;
  protected readonly fermata = OUTLINES.fermata;

  constructor() {
    effect(() => {
      // Not at once: closing a panel renders, which an effect may not do.
      if (!this.pen.tool() && untracked(this.panel.name) === 'marks')
        queueMicrotask(() => this.panel.close());
    });
  }

  /** The last symbol is ready as soon as the panel opens. */
  protected toggleMarks(): void {
    if (this.panel.name() !== 'marks' && !this.adding()) this.pen.tool.set('symbol');
    this.panel.toggle('marks');
  }
}
