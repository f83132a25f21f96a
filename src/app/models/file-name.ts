// Names for the files that the app gives to the user.

/** File systems take 255 bytes. This leaves room for a number and the extension. */
const MOST_STEM_BYTES = 200;

function split(name: string): [stem: string, extension: string] {
  const extension = /\.\w{1,10}$/.exec(name)?.[0] ?? '';
  return [name.slice(0, name.length - extension.length), extension];
}

/** A name that every system takes, and none hides: "AC/DC: Live?.pdf" becomes "AC DC Live.pdf". */
export function portableName(name: string): string {
  const [stem, extension] = split(name);
  const plain = stem.replace(/[\s\p{Cc}\p{Cs}/\\:*?"<>|]+/gu, ' ').replace(/^[ .]+/, '');
  const { read } = new TextEncoder().encodeInto(plain, new Uint8Array(MOST_STEM_BYTES));
  return (plain.slice(0, read).trimEnd() || 'Untitled') + extension;
}

/** "Tune.pdf" and 2 give "Tune (2).pdf". */
export function numberedName(name: string, number: number): string {
  const [stem, extension] = split(name);
  return `${stem} (${number})${extension}`;
}
