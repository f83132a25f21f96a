// Writes the ChordPro text of a song that another app keeps as XML.
import { checkChartSize } from '../import/import-rules';

export interface Section {
  /** As those apps name it, such as "V1" or "c". */
  readonly name: string;
  readonly lines: readonly string[];
}

const SECTION_NAMES: Readonly<Record<string, string>> = {
  v: 'Verse',
  c: 'Chorus',
  b: 'Bridge',
  p: 'Pre-chorus',
  i: 'Intro',
  e: 'Ending',
  t: 'Tag',
  o: 'Other',
};

/** Words as they can stand in a chart, where brackets would be chords and braces directives. */
export function asWords(text: string): string {
  return text.replace(/[[{]/g, '(').replace(/[\]}]/g, ')');
}

export function directive(name: string, value: string): string {
  return `{${name}: ${asWords(value).replace(/\s+/g, ' ').trim()}}`;
}

function sectionText({ name, lines }: Section): string {
  const [, letter = '', number = ''] = /^([a-z])(\d+[a-z]?)?$/i.exec(name) ?? [];
  const kind = SECTION_NAMES[letter.toLowerCase()];
  const label = kind ? `${kind} ${number}` : name;
  // A line that starts with # would be hidden as a comment.
  const text = lines.map((line) => line.replace(/^#/, '♯')).join('\n');
  if (label === '') return text;
  const block = /^chorus/i.test(label) ? 'chorus' : 'verse';
  return `${directive(`start_of_${block}`, label)}\n${text}\n{end_of_${block}}`;
}

/** "C" and "c1" are the same section. */
function plainName(name: string): string {
  return name.toLowerCase().replace(/^[a-z]$/, (letter) => `${letter}1`);
}

const MOST_WORDS_IN_A_NAME = 3;

/** The names in an order, which spaces part. A section's own name may have some too, as "Verse 1" has. */
function namesIn(order: string, sections: ReadonlyMap<string, unknown>): string[] {
  const words = order.split(/\s+/).filter(Boolean);
  const nameAt = (at: number, length: number) => plainName(words.slice(at, at + length).join(' '));
  const names: string[] = [];
  for (let at = 0, length; at < words.length; at += length) {
    length = MOST_WORDS_IN_A_NAME;
    while (length > 1 && !sections.has(nameAt(at, length))) length--;
    names.push(nameAt(at, length));
  }
  return names;
}

/**
 * Each detail becomes a directive. Sections are written out in the order in which they are sung, such as "V1 C V2 C", where "V1" also
 * stands for "V1a" and "V1b". Any that the order leaves out follow it.
 */
export function chartText(
  details: Readonly<Record<string, string | undefined>>,
  sections: readonly Section[],
  order: string,
): string {
  const written = sections
    .filter(({ lines }) => lines.some((line) => line.trim() !== ''))
    .map((section) => ({ name: plainName(section.name), text: sectionText(section) }));
  const byName = Map.groupBy(written, ({ name }) => name);
  const byStem = Map.groupBy(written, ({ name }) => name.replace(/(?<=\d)[a-z]$/, ''));
  const sung: typeof written = [];
  let size = 0;
  for (const name of namesIn(order, byName)) {
    for (const section of byName.get(name) ?? byStem.get(name) ?? []) {
      checkChartSize((size += section.text.length));
      sung.push(section);
    }
  }
  const named = new Set(sung);
  const header = Object.entries(details).flatMap(([name, value]) =>
    value ? directive(name, value) : [],
  );
  const opening = byName.get('') ?? [];
  const rest = written.filter((section) => section.name !== '' && !named.has(section));
  const texts = [...opening, ...sung, ...rest].map(({ text }) => text);
  return `${[header.join('\n'), ...texts].join('\n\n').trim()}\n`;
}
