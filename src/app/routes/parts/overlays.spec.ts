import { Injector } from '@angular/core';
import { expect, test, vi } from 'vitest';
import { StageDisplay } from '../../services/device/stage-display';
import { StageScreen } from '../../services/device/stage-screen';
import { Overlays } from './overlays';

function setUp() {
  const display = { provide: StageDisplay, useValue: { take() {}, release() {} } };
  const injector = Injector.create({ providers: [Overlays, StageScreen, display] });
  const open = new Set();
  const create = async () => {
    const closed = Promise.withResolvers();
    const overlay = {
      style: {},
      remove() {},
      present: async () => void open.add(overlay),
      dismiss: async (role) => (open.delete(overlay), closed.resolve({ role })),
      onDidDismiss: () => closed.promise,
    };
    return overlay;
  };
  return {
    stage: injector.get(StageScreen),
    show: (showing) => injector.get(Overlays).show(create, showing),
    visible: () => [...open].filter(({ style }) => style.visibility !== 'hidden'),
  };
}

test.each([0, 1, 2, 3, 4, 5, 6, 20])(
  'a dialog asked for %i steps before a performance is seen only after it',
  async (steps) => {
    const { stage, show, visible } = setUp();
    const answer = show();
    for (let step = 0; step < steps; step++) await null;
    stage.enter();
    for (let step = 0; step < 30; step++) expect(await visible()).toEqual([]);
    stage.leave();
    await vi.waitFor(() => expect(visible()).toHaveLength(1));
    visible()[0].dismiss('confirm');
    expect(await answer).toEqual({ role: 'confirm' });
  },
);

test('one that is withdrawn during the performance is never seen', async () => {
  const { stage, show } = setUp();
  const [withdrawal, shown] = [new AbortController(), vi.fn()];
  stage.enter();
  const answer = show({ signal: withdrawal.signal, shown });
  withdrawal.abort();
  stage.leave();
  expect(await answer).toEqual({});
  expect(shown).not.toHaveBeenCalled();
});
