import { NgTemplateOutlet } from '@angular/common';
import { Component, computed, inject, output } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { playedPages } from '../../../models/library/page-order';
import { positionLabel } from '../../../models/library/running-order';
import { songSummary } from '../../../models/library/song';
import { pagesCaption } from '../../../models/pages/score/finding-pages';
import { PenTool } from '../../../services/stage/pen-tool';
import { Playhead } from '../../../services/stage/playhead';
import { StageCharts } from '../../../services/stage/stage-charts';
import { StageKeys } from '../../../services/stage/stage-keys';
import { BeatFlash } from '../tools/beat-flash';
import { DrawingTools } from '../tools/drawing-tools';
import { OpenPanel } from '../../../services/stage/open-panel';
import { Fading } from '../tools/fading';

/** Says where the player is. The position, the page number and the title each open a panel. */
@Component({
  selector: 'app-stage-header',
  imports: [BeatFlash, DrawingTools, Fading, IonIcon, NgTemplateOutlet],
  templateUrl: './stage-header.html',
  styleUrl: './stage-header.css',
  host: { role: 'banner', '[class.drawing]': 'pen.tool()' },
})
export class StageHeader {
  private readonly keys = inject(StageKeys);

  readonly exit = output();

  protected readonly playhead = inject(Playhead);
  protected readonly charts = inject(StageCharts);
  protected readonly panel = inject(OpenPanel);
  protected readonly pen = inject(PenTool);

  protected readonly position = computed(() =>
    positionLabel(this.playhead.slots(), this.playhead.slotIndex()),
  );
  /** The key that this player reads, if it is not the band's. */
  protected readonly yours = computed(() => {
    const { yours } = this.charts.playing();
    return yours ? ` (you: ${yours})` : '';
  });
  /** The two small lines beside the key, such as " · capo 3" and " (G shapes)". */
  protected readonly capoLines = computed(() => {
    const { key, capoLabel } = this.charts.playing();
    return ((key && ' · ') + capoLabel).split(/(?= \()/);
  });
  /** Null unless the song has several pages. */
  protected readonly pages = computed(() => {
    const song = this.playhead.song();
    return song && playedPages(song).length > 1
      ? pagesCaption(song, this.playhead.pagesShown())
      : null;
  });
  protected readonly details = computed(() => {
    const song = this.keys.played();
    if (!song) return '';
    const percent = Math.round(song.zoom * 100);
    const tempo = songSummary({ ...song, remarks: '' }, '');
    return [percent !== 100 && `${percent}%`, song.remarks, tempo].filter(Boolean).join(' · ');
  });
}
