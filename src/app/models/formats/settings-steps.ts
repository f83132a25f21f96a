// The steps from the settings of earlier releases. They import nothing of the app, and never change.
import * as v from 'valibot';

/** Format 2 added the choice By key, and changed nothing that was stored. */
export const SETTINGS_1_TO_2 = v.unknown();

export const SETTINGS_2_TO_3 = v.pipe(
  v.looseObject({ pedalKeys: v.looseObject({}) }),
  v.transform((settings) => ({
    ...settings,
    pedalKeys: { ...settings.pedalKeys, scroll: [], metronome: [] },
    reading: 'concert',
    view: { upright: 'half', sideways: 'two', chartText: 1, lightCharts: false },
  })),
);
