// Tells a file by its content, and names those that cannot be imported.
import { checkFileSize, unreadable, ZIP_START } from '../import/import-rules';

export const HEAD_BYTES = 4096;

export type FileKind = 'pdf' | 'image' | 'chordpro' | 'zip' | 'plist' | 'xml' | 'table';

const FOR_SCORE =
  'In forScore, export the scores as PDFs, with their CSV and your setlists as XML.';
const AS_PDF = 'Export it as a PDF, and import that.';

/** What each is, and what to do instead. */
const REFUSED = {
  forScoreBackup: `It is a forScore backup, which only forScore can open. ${FOR_SCORE}`,
  forScoreFile: `It is in forScore’s own format, which only forScore can open. ${FOR_SCORE}`,
  mobileSheets:
    'It is a MobileSheets backup, which only MobileSheets can open. Export the songs from it as PDFs or ChordPro files.',
  word: 'It is a Word document. Save it as a PDF or as plain text, and import that.',
  office: `It is a document of an office app. ${AS_PDF}`,
  musicXml: `It is a MusicXML score. ${AS_PDF}`,
  iReal: 'It is an iReal Pro chart or playlist. In iReal Pro, export each chart as a PDF.',
  otherTable:
    'It is a table, but not forScore’s list of PDFs. For a book’s index, use Split into songs.',
  unknown: 'It is not a PDF, a photo, a chart or a file of an app that can be imported.',
} as const;
type Refused = keyof typeof REFUSED;

export function refusal(kind: Refused) {
  return unreadable(REFUSED[kind]);
}

const XML_START = String.raw`^(?:\xef\xbb\xbf)?\s*(?:(?:<\?[^>]*>|<!--(?:(?!-->)[^])*-->|<!DOCTYPE[^[>]*(?:\[[^\]]*\]\s*)?>)\s*){0,9}`;
const xmlRoot = (names: string) => new RegExp(`${XML_START}<(?:\\w+:)?(?:${names})[\\s/>]`);

/** How a file starts, with each byte as one character. The first match counts. */
const STARTS: readonly (readonly [RegExp, FileKind | Refused])[] = [
  [ZIP_START, 'zip'],
  [/^<--4SBV0/, 'forScoreBackup'],
  [/^I\x96\p{Cc}/u, 'mobileSheets'],
  [/^bplist/, 'plist'],
  [/^\xd0\xcf\p{Cc}\xe0/u, 'word'],
  [/^[^]{0,1024}%PDF-\d/, 'pdf'],
  [/^(?:\xff\xd8\xff|\x89PNG|GIF8[79]a|RIFF[^]{4}WEBP|BM[^]{4}\0{4}|II\*\0|MM\0\*)/, 'image'],
  [/^[^]{4}ftyp(?:hei[cx]|mif1|avif)/, 'image'],
  [/^(?:\xef\xbb\xbf)?\s*(?:<[^]*)?ireal(?:b|book):\/\//, 'iReal'],
  [xmlRoot('score-partwise|score-timewise'), 'musicXml'],
  [xmlRoot('song|set|forScore'), 'xml'],
  [/\.pdf"? *(?:[,;\t|][^,;\t|\r\n]*){4}|\bkeysf\b/i, 'table'],
];

/** No sample of these has been seen, so they are known by their names alone. */
const EXTENSIONS: readonly (readonly [RegExp, Refused])[] = [
  [/\.4s[bcs]$/i, 'forScoreFile'],
  [/\.ms[bf]$/i, 'mobileSheets'],
  [/\.[ct]sv$/i, 'otherTable'],
];

function kindByStart(head: Uint8Array) {
  const start = String.fromCharCode(...head.subarray(0, HEAD_BYTES));
  return STARTS.find(([pattern]) => pattern.test(start))?.[1];
}

/** Any text that is nothing else is taken for a chart, whose own reader may still refuse it. */
export function kindOf(head: Uint8Array, name: string): FileKind {
  if (head.length === 0) checkFileSize('chordpro', 0);
  const kind = kindByStart(head);
  const named = EXTENSIONS.find(([pattern]) => pattern.test(name))?.[1];
  if (kind === 'plist' && named) throw refusal(named);
  if (kind && isKind(kind)) return kind;
  const utf16 = head[0] === 0xff || head[0] === 0xfe;
  const refused = kind ?? named ?? (head.includes(0) && !utf16 && 'unknown');
  if (refused) throw refusal(refused);
  return 'chordpro';
}

function isKind(kind: FileKind | Refused): kind is FileKind {
  return !(kind in REFUSED);
}

/** Documents that are zips inside, by an entry that each has. */
const ZIPPED: readonly (readonly [RegExp, Refused])[] = [
  [/^word\/document\d*\.xml$/, 'word'],
  [/^META-INF\/container\.xml$/, 'musicXml'],
  [/^(?:\[Content_Types\]\.xml|META-INF\/manifest\.xml|Index\/Document\.iwa)$/, 'office'],
];

export function refuseDocuments(entries: readonly { filename: string }[]): void {
  const document = ZIPPED.find(([name]) => entries.some(({ filename }) => name.test(filename)));
  if (document) throw refusal(document[1]);
}

/** A zip may unpack to this many times its size, or to the fixed amount if that is more. */
const UNPACKED = { times: 100, bytes: 50 * 1024 * 1024 } as const;

/** Counts what one chosen zip unpacks to, with the zips inside it, and refuses a zip bomb. */
export class ZipAllowance {
  private bytes: number;

  constructor(zipSize: number) {
    this.bytes = Math.max(UNPACKED.bytes, UNPACKED.times * zipSize);
  }

  take(entries: readonly { uncompressedSize: number }[]): void {
    const bytes = entries.reduce((sum, { uncompressedSize }) => sum + uncompressedSize, 0);
    if (bytes > this.bytes) {
      throw unreadable(
        `It would unpack to more than ${UNPACKED.times} times its size, as a zip bomb does and no music does.`,
      );
    }
    this.bytes -= bytes;
  }
}
