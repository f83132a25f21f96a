// Names inside a zip or a dropped folder. They are only ever compared and shown, never used as paths.

/** What Windows, a Mac or an editor leaves in a folder. "...And Justice.pdf" is a song. */
const HIDDEN =
  /^(?:\.[_a-z~].*|__MACOSX|~\$.*|thumbs\.db|desktop\.ini|\$recycle\.bin|system volume information|icon\r)$/is;

export function partsOf(path: string): string[] {
  return path.split(/[\\/]/).filter((part) => !/^\.{0,2}$/.test(part));
}

export function baseName(path: string): string {
  return partsOf(path).at(-1) ?? '';
}

export function isHidden(path: string): boolean {
  return partsOf(path).some((part) => HIDDEN.test(part));
}

/** How a set or a table names a file. Systems differ in case, accents and apostrophes. */
export function fileRef(path: string): string {
  const name = partsOf(path).join('/');
  return `file ${name
    .normalize()
    .toLowerCase()
    .replace(/['’‘`´]/g, '')}`;
}
