import { Component, inject } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { eyeSharp } from 'ionicons/icons';
import { INK_COLOURS } from '../../../models/ink/stroke';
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
  protected readonly viewIcon = eyeSharp;
  protected readonly colours = INK_COLOURS;
}
