import type { Dialogs } from './dialogs';

/** Asks for one of a few things in a sheet, and gives its value, or undefined on Cancel. */
export async function pick<T>(
  dialogs: Dialogs,
  header: string,
  options: readonly { text: string; value: T }[],
): Promise<T | undefined> {
  let picked: T | undefined;
  const buttons = options.map(({ text, value }) => ({
    text,
    handler: () => void (picked = value),
  }));
  await dialogs.sheet(header, [...buttons, { text: 'Cancel', role: 'cancel' }]);
  return picked;
}
