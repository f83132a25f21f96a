import * as v from 'valibot';
import { numberIn, storedText } from '../fields';
import type { Format } from '../format';
import { DEFAULT_PEDAL_KEYS } from './pedal';
import { CHART_TEXT } from './view';
import { AccidentalSchema } from '../library/song';
import { SETTINGS_1_TO_2, SETTINGS_2_TO_3 } from '../formats/settings-steps';

const Keys = v.pipe(v.array(storedText(100)), v.maxLength(1000), v.readonly());

export const SettingsSchema = v.object({
  pedalKeys: v.object({ next: Keys, back: Keys, scroll: Keys, metronome: Keys }),
  defaultAccidental: AccidentalSchema,
  /** What this device's player reads. It is applied when a chart is drawn, and is in no song. */
  reading: v.picklist(['concert', 'b-flat', 'e-flat', 'f', 'numbers', 'lyrics']),
  view: v.object({
    upright: v.picklist(['half', 'whole']),
    sideways: v.picklist(['two', 'one']),
    /** Multiplies each chart's own zoom. */
    chartText: numberIn(CHART_TEXT),
    lightCharts: v.boolean(),
  }),
});
export type Settings = v.InferOutput<typeof SettingsSchema>;

export const DEFAULT_SETTINGS: Settings = {
  pedalKeys: DEFAULT_PEDAL_KEYS,
  defaultAccidental: 'key',
  reading: 'concert',
  view: { upright: 'half', sideways: 'two', chartText: 1, lightCharts: false },
};

export const SETTINGS_FORMAT: Format<Settings> = {
  steps: [SETTINGS_1_TO_2, SETTINGS_2_TO_3],
  schema: SettingsSchema,
  empty: DEFAULT_SETTINGS,
};
