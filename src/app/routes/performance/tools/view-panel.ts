import { Component, computed, inject, signal } from '@angular/core';
import { type Problem, problemOf } from '../../../models/problem';
import type { Settings } from '../../../models/settings/settings';
import { steppedTextSize } from '../../../models/settings/view';
import { SettingsStore } from '../../../services/library/settings-store';
import { OpenPanel } from '../../../services/stage/open-panel';
import { Playhead } from '../../../services/stage/playhead';
import { StageCharts } from '../../../services/stage/stage-charts';
import { Stepper } from './stepper';

type View = Settings['view'];

interface Choice {
  readonly name: string;
  readonly setting: keyof View;
  readonly options: readonly { readonly label: string; readonly value: View[keyof View] }[];
}

const FOR_PAGES: readonly Choice[] = [
  {
    name: 'Upright',
    setting: 'upright',
    options: [
      { label: 'Half turns', value: 'half' },
      { label: 'Whole turns', value: 'whole' },
    ],
  },
  {
    name: 'Sideways',
    setting: 'sideways',
    options: [
      { label: 'Two pages', value: 'two' },
      { label: 'One page', value: 'one' },
    ],
  },
];

const FOR_CHARTS: readonly Choice[] = [
  {
    name: 'Charts',
    setting: 'lightCharts',
    options: [
      { label: 'Dark', value: false },
      { label: 'Light', value: true },
    ],
  },
];

/** How this device shows music. It offers only the choices that apply to the song on stage. */
@Component({
  selector: 'app-view-panel',
  imports: [Stepper],
  template: `
    @if (isChart()) {
      <app-stepper
        less="Smaller text"
        more="Larger text"
        caption="text size"
        (stepped)="resize($event)"
      >
        <output aria-label="Text size">{{ percent() }}%</output>
      </app-stepper>
    }
    @for (choice of choices(); track choice) {
      <div class="options" role="group" [attr.aria-label]="choice.name">
        <span class="muted" aria-hidden="true">{{ choice.name }}</span>
        @for (option of choice.options; track option) {
          <button
            class="button"
            [attr.aria-pressed]="view()[choice.setting] === option.value"
            (click)="choose(choice.setting, option.value)"
          >
            {{ option.label }}
          </button>
        }
      </div>
    }
    @if (charts.chart()) {
      <button class="button" (click)="panel.toggle('correction')">Correct a chord</button>
    }
    @if (problem(); as problem) {
      <p class="notice error" role="alert"><strong>Couldn't save.</strong> {{ problem.message }}</p>
    }
  `,
  styles: `
    .options {
      display: grid;
      grid-template-columns: 4.25rem 1fr 1fr;
      gap: 2px;
      align-items: center;
    }
    :host > .button {
      flex-basis: 10rem;
    }
    .options .button {
      height: 100%;
      padding-inline: 4px;
      line-height: 1.1;
    }
  `,
})
export class ViewPanel {
  private readonly settings = inject(SettingsStore);
  private readonly playhead = inject(Playhead);

  protected readonly panel = inject(OpenPanel);
  protected readonly charts = inject(StageCharts);
  protected readonly problem = signal<Problem | null>(null);
  protected readonly view = computed(() => this.settings.value().view);
  protected readonly percent = computed(() => Math.round(this.view().chartText * 100));
  protected readonly isChart = computed(() => !!this.playhead.song()?.chart);
  protected readonly choices = computed(() => (this.isChart() ? FOR_CHARTS : FOR_PAGES));

  protected choose(setting: keyof View, value: View[keyof View]): Promise<void> {
    return this.change((view) => ({ ...view, [setting]: value }));
  }

  protected resize(by: 1 | -1): Promise<void> {
    return this.change((view) => ({ ...view, chartText: steppedTextSize(view.chartText, by) }));
  }

  private async change(apply: (view: View) => View): Promise<void> {
    const saving = this.settings.change((all) => ({ ...all, view: apply(all.view) }));
    this.problem.set(await problemOf(saving));
  }
}
