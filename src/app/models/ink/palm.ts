/** No finger is this wide, even laid flat. */
const PALM_PX = 60;

/** Once a stylus has been seen, every touch is a resting hand. */
export function mayDraw(
  pointer: { pointerType: string; width: number; height: number },
  stylusSeen: boolean,
  /** How many times too wide the device reports a touch. */
  exaggeration = 1,
): boolean {
  if (pointer.pointerType !== 'touch') return true;
  return !stylusSeen && Math.max(pointer.width, pointer.height) < PALM_PX * exaggeration;
}
