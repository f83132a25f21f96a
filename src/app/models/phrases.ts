/** Such as "5,000". It avoids `toLocaleString`, whose first call delays Home by half a frame. */
export function grouped(count: number): string {
  return String(count).replace(/\B(?=(?:\d{3})+$)/g, ',');
}

export function countOf(count: number, noun: string): string {
  return `${grouped(count)} ${noun}${count === 1 ? '' : 's'}`;
}

/** One song by its title, and several by their number. */
export function nameSongs(songs: readonly { title: string }[]): string {
  return songs.length === 1 ? `“${songs[0]?.title}”` : countOf(songs.length, 'song');
}

const NAMES_SHOWN = 5;

/** For example “A”, “B”, “C”, “D”, “E” and 2 more. */
export function someOf(names: readonly string[]): string {
  const shown = names.slice(0, NAMES_SHOWN).map((name) => `“${name}”`);
  const rest = names.length - shown.length;
  return new Intl.ListFormat('en-GB').format(rest > 0 ? [...shown, `${rest} more`] : shown);
}

/** These scripts put no spaces between words. */
export const UNSPACED = /[\p{Script=Han}\p{Script=Hiragana}\p{Script=Katakana}\p{Script=Thai}]/u;
