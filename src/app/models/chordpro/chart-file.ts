import { unreadable } from '../import/import-rules';
import { Problem } from '../problem';
import { splitLine } from './directive';
import { linesWithEnds } from './reading/source';

const ADVICE = 'If it is a chart, save it again as UTF-8 in a text editor.';
const AS_PLAIN_TEXT = 'Save it as plain text, or copy the song into New ChordPro text.';
const EXPORT = 'Export it as ChordPro, or copy the song into New ChordPro text.';
const OTHER_FILES = 'Import it with Other files.';

const XML_START = String.raw`^(?:<[?!][^<>]*>\s*){0,9}`;
const HTML_STARTS = '!doctype html|html|head|title|meta|style|body|h[1-6]|pre|div|p|table';
const xmlRoot = (names: string) => new RegExp(`${XML_START}<(?:${names})[\\s>]`, 'i');

/** How a file starts, what that makes it, and what to do. The first match counts. */
const OTHER_FORMATS: readonly (readonly [start: RegExp, name: string, advice: string])[] = [
  [/^\{\\rtf/, 'an RTF (rich text) document', AS_PLAIN_TEXT],
  [/^%PDF-/, 'a PDF', 'Import it with PDF file.'],
  [/^PK\p{Cc}{2}[^]*(?:word\/|\[Content_Types\])/u, 'a Word document', AS_PLAIN_TEXT],
  [/^PK\p{Cc}{2}[^]*opendocument/u, 'an OpenDocument file', AS_PLAIN_TEXT],
  [/^PK\p{Cc}{2}/u, 'a zip archive or a word processor’s document', OTHER_FILES],
  [/^\ufffd{2}\p{Cc}\ufffd?\p{Script=Arabic}/u, 'a Word document', AS_PLAIN_TEXT],
  [/^(?:\ufffdPNG|\ufffd{4}\0)/, 'a picture', 'Import it with Photo library.'],
  [/^<\?xml[^]*(?:progid="Word|<w:wordDocument)/, 'a Word document', AS_PLAIN_TEXT],
  [xmlRoot(HTML_STARTS), 'an HTML page', AS_PLAIN_TEXT],
  [/^<span[^]*<br\W|\nContent-Type: multipart\/related/i, 'an HTML page', AS_PLAIN_TEXT],
  [/^<[^]*openlyrics/, 'an OpenLyrics XML file', OTHER_FILES],
  [xmlRoot('song'), 'an OpenSong XML file', OTHER_FILES],
  [/^<[^]*<score-(?:part|time)wise/, 'a MusicXML score', 'Export it as a PDF, and import that.'],
  [/^<\?xml/, 'an XML file', EXPORT],
];
const HEAD_BYTES = 4096;

export function decodeChart(bytes: ArrayBuffer | Uint8Array): string {
  let text: string;
  try {
    text = new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch (cause) {
    throw new Problem('unreadable', `It is not UTF-8 text. ${ADVICE}`, { cause });
  }
  if (text.includes('\0'))
    throw unreadable(`It holds zero bytes, as binary and UTF-16 files do. ${ADVICE}`);
  return text;
}

function refuseOtherFormats(bytes: Uint8Array): void {
  const head = new TextDecoder().decode(bytes.subarray(0, HEAD_BYTES)).trimStart();
  const [, name, advice] = OTHER_FORMATS.find(([start]) => start.test(head)) ?? [];
  if (name) throw unreadable(`It is ${name}, not a chart in plain text. ${advice}`);
}

/** Cuts at each `{new_song}` line. A part with no title and nothing to show is left out. */
function splitSongs(text: string): string[] {
  const songs = [{ text: '', real: false }];
  for (const line of linesWithEnds(text)) {
    const pieces = line.trimStart().startsWith('#') ? [] : splitLine(line);
    const starts = typeof pieces[0] === 'object' && pieces[0].name === 'new_song';
    if (starts) songs.push({ text: '', real: false });
    const song = songs.at(-1);
    if (!song || (starts && pieces.length === 1)) continue;
    song.text += line;
    song.real ||= pieces.some((piece) =>
      typeof piece === 'string' ? piece.trim() !== '' : ['title', 'comment'].includes(piece.name),
    );
  }
  const real = songs.filter((song) => song.real);
  return real.length > 1 ? real.map((song) => song.text) : [text];
}

/** The text of each song in a picked file, as it was typed. Anything but a chart is a Problem. */
export function readChartFile(bytes: ArrayBuffer | Uint8Array): string[] {
  refuseOtherFormats(new Uint8Array(bytes));
  const text = decodeChart(bytes);
  if (text.trim() === '') throw unreadable('The file is empty. Download or export it again.');
  return splitSongs(text);
}
