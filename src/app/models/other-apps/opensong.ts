import { checkChartSize } from '../import/import-rules';
import { asWords, chartText, directive, type Section } from './chart-text';
import { fileRef } from './file-names';
import type { FoundSet, FoundSong } from './found';
import { numberOf } from './records';
import { elementsAt, textIn, textsAt, type XmlElement } from './xml';

/** A page or a column break. */
const BREAK = /^-(?:--|!!)/;

/** Puts each chord before the letter in its column. Only then do padding (_) and slide breaks (|) go. */
function withChords(chords: string, words: string): string {
  const letters = [...asWords(words).padEnd(chords.length)];
  for (const { 0: chord, index } of chords.matchAll(/\S+/g)) {
    letters[index] = `[${chord.replace(/[[\]{}]/g, '')}]${letters[index] ?? ''}`;
  }
  return letters
    .join('')
    .replace(/\[[^\]]*\]|[_|]/g, (found) => (found === '_' ? '' : found === '|' ? ' ' : found))
    .replace(/\s+/g, ' ')
    .trim();
}

/**
 * A line's first character says what it is. Lines that start with 1, 2 and 3 belong to those verses,
 * and share the line of chords above them.
 */
function sectionsOf(lyrics: string): Section[] {
  const blocks: { name: string; lines: { verse: string; text: string }[] }[] = [];
  let block: (typeof blocks)[number] = { name: '', lines: [] };
  let [chords, used] = ['', true];
  let size = 0;
  const add = (text: string, verse = '') => {
    checkChartSize((size += text.length + chords.length));
    block.lines.push({ verse, text });
  };
  const endChords = () => {
    if (!used) add(withChords(chords, ''));
    [chords, used] = ['', true];
  };
  for (const line of [...lyrics.split(/\r\n?|\n/), '[']) {
    const [mark, rest] = [line.charAt(0), line.slice(1)];
    const verse = /\d/.test(mark) ? mark : '';
    if (/[.;[]/.test(mark) || line.trim() === '' || BREAK.test(line)) endChords();
    else add(withChords(verse || !used ? chords : '', verse || mark === ' ' ? rest : line), verse);
    used = mark !== '.';
    if (mark === '.') chords = rest;
    if (mark === ';') add(directive('comment', rest));
    if (mark === '[') {
      blocks.push(block);
      block = { name: rest.split(']', 1).join().trim(), lines: [] };
    }
  }
  return blocks.flatMap(({ name, lines }) => {
    const verses = [...new Set(lines.flatMap(({ verse }) => verse || []))].sort();
    return (verses.length > 0 ? verses : ['']).map((number) => ({
      name: (name || (number && 'V')) + number,
      lines: lines.filter(({ verse }) => verse === '' || verse === number).map(({ text }) => text),
    }));
  });
}

/** Its chords are those that are heard, so its capo changes only the shapes, as ours does. */
export function readOpenSong(song: XmlElement, fileName: string): FoundSong {
  const text = (name: string) => textsAt(song, name)[0] ?? '';
  const details = { title: text('title') || fileName, artist: text('author'), key: text('key') };
  const sections = sectionsOf(textIn(elementsAt(song, 'lyrics')[0]));
  return {
    ref: fileRef(fileName),
    ...details,
    text: chartText({ ...details, copyright: text('copyright') }, sections, text('presentation')),
    capo: numberOf(text('capo')),
    tempo: numberOf(text('tempo')),
    time: text('timesig') || text('time_sig'),
    tags: `${text('theme')};${text('alttheme')}`.split(';'),
  };
}

/** A set names each song's file. Its other groups are slides for a projector. */
export function readOpenSongSet(set: XmlElement, fileName: string): FoundSet {
  const entries = elementsAt(set, 'slide_groups', 'slide_group')
    .filter(({ attributes }) => attributes['type'] === 'song')
    .map(({ attributes: { name = '', path = '', key } }) => ({
      refs: [fileRef(`${path}/${name}`), fileRef(name)],
      title: name,
      played: key,
    }));
  const name = set.attributes['name'] || fileName;
  return { name, date: /\d{4}-\d\d-\d\d/.exec(name)?.[0], entries };
}
