import { asWords, chartText, directive } from './chart-text';
import { fileRef } from './file-names';
import type { FoundSong } from './found';
import { numberOf } from './records';
import { childrenOf, elementsAt, textIn, textsAt, type XmlElement } from './xml';

/** The structures that a chart writes differently, by name and then by their intervals. */
const SUFFIXES = new Map(
  `power=5 min=m dom7=7 min7=m7 halfdim7=m7b5 minmaj7=m(maj7) augmaj7=maj7#5 aug7=7#5 maj6=6
  maj6b=(b6) min6=m6 min6b=m(b6) dom9=9 dom9b=7b9 min9=m9 minmaj9=m(maj9) aug9=9#5 halfdim9=m9b5
  3-5= m3-5=m 3-a5=aug m3-d5=dim 3-5-m7=7 3-5-7=maj7 m3-5-m7=m7 m3-d5-d7=dim7 m3-d5-m7=m7b5
  m3-5-7=m(maj7) 3-a5-7=maj7#5 3-a5-m7=7#5 3-5-6=6 3-5-m6=(b6) m3-5-6=m6 m3-5-m6=m(b6) 3-5-m7-9=9
  3-5-m7-m9=7b9 3-5-7-9=maj9 m3-5-m7-9=m9 m3-5-7-9=m(maj9) 3-a5-m7-9=9#5 m3-d5-m7-9=m9b5
  4-5=sus4 2-5=sus2 3-5-9=add9 m3-5-9=m(add9)
  3-d5-m7=7b5 3-d5-7=maj7b5 3-5-m7-m10=7#9 3-5-m7-9-11=11 3-5-7-9-11=maj11 m3-5-m7-9-11=m11
  3-5-m7-9-a11=9#11 3-5-7-9-a11=maj9#11 3-5-m7-9-11-13=13 3-5-7-9-11-13=maj13 m3-5-m7-9-11-13=m13
  3-5-m7-13=7add13 3-5-6-9=6/9 4-5-m7=7sus4 2-5-m7=7sus2 4-5-7=maj7sus4 2-5-7=maj7sus2
  4-5-m7-9=9sus4 4-5-m7-m9=7b9sus4 4-5-7-9=maj9sus4`
    .split(/\s+/)
    .map((pair) => pair.split('=') as [string, string]),
);

/**
 * Version 0.8 names a chord, and 0.9 gives its parts. Rare intervals are shown in parentheses,
 * after an "m" if the third is minor.
 */
function chordText({ name, root, structure = '', bass }: XmlElement['attributes']): string {
  const intervals = structure.startsWith('m3-') ? `m(${structure.slice(3)})` : `(${structure})`;
  const suffix = SUFFIXES.get(structure) ?? (structure.includes('-') ? intervals : structure);
  const chord = root ? `${root}${suffix}${bass ? `/${bass}` : ''}` : name;
  return chord ? `[${asWords(chord).replace(/\s+/g, ' ')}]` : '';
}

/** A line ends at `br`, or with its `line`. The file's own line ends are only spaces. */
function lyricsIn(node: XmlElement | string): string {
  if (typeof node === 'string') return asWords(node).replace(/\s+/g, ' ');
  if (node.name === 'br') return '\n';
  if (node.name === 'comment') return `\n${directive('comment', textIn(node))}\n`;
  const inner = node.children.map(lyricsIn).join('');
  if (node.name === 'chord') return chordText(node.attributes) + inner;
  if (node.name === 'beat') return `${inner} `;
  if (node.name !== 'line' && node.name !== 'lines') return inner;
  const { part, repeat } = node.attributes;
  const remark = [part, repeat && `x${repeat}`].filter(Boolean).join(' ');
  return `${remark && directive('comment', remark)}\n${inner}\n`;
}

/** A verse's name comes again for each language, and those follow one another on the chart. */
export function readOpenLyrics(song: XmlElement, fileName: string): FoundSong {
  const all = (...path: string[]) => textsAt(song, 'properties', ...path);
  const [title = fileName, ...otherTitles] = all('titles', 'title');
  const details = { title, artist: all('authors', 'author').join(', '), key: all('key')[0] };
  const sections = elementsAt(song, 'lyrics')
    .flatMap(childrenOf)
    .map((verse) => ({
      name: verse.attributes['name'] ?? '',
      lines: lyricsIn(verse)
        .split('\n')
        .flatMap((line) => line.trim() || []),
    }));
  return {
    ref: fileRef(fileName),
    ...details,
    text: chartText(
      { ...details, copyright: all('copyright')[0] },
      sections,
      all('verseOrder').join(' '),
    ),
    played: numberOf(all('transposition')[0]),
    tempo: numberOf(all('tempo')[0]),
    time: all('timeSignature')[0],
    notes: [...otherTitles, ...all('comments', 'comment')].join('\n'),
    tags: all('themes', 'theme'),
  };
}
