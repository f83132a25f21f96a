// Another tab may be on stage, and a merge must not change the music or the ink under it.

const LOCK = 'on stage';

/** Tells every tab that a performance is on, until the promise settles or this tab closes. */
export function announceStage(over: Promise<void>): void {
  void navigator.locks.request(LOCK, { mode: 'shared' }, () => over);
}

export async function isOnStageAnywhere(): Promise<boolean> {
  const { held = [] } = await navigator.locks.query();
  return held.some(({ name }) => name === LOCK);
}
