import { Brackets, chordTestFor, memoized, type Scope } from './reading/brackets';
import type { Chart, RowKind, Word } from './chart';
import { readChords, readPlainChords } from './chords/chord';
import { guessKey } from './chords/guess';
import { mayBeChords } from './chords/naming';
import { chordsAmong, partsAlone, partsOver } from './reading/chord-line';
import { bareKey, DETAILS, detailsFrom, fretOf, TAGS } from './details';
import { type Directive, labelOf } from './directive';
import { inChordPro } from './reading/dialects';
import { LATER_KEY, withHeader } from './reading/header';
import { type Item, itemsOf, modeOf } from './reading/items';
import { withoutMarkup } from './reading/markup';
import { readAnyChordLine } from './reading/loose-line';
import { readPlainText } from './reading/plain-text';
import { type Chorus, Rows, type Source } from './reading/rows';
import { withUnmovedMarked } from './reading/unmoved';
import { cutAtBrackets, gridWords, lyricWords, plainWords, verbatimWords } from './reading/words';

/** Bar lines, slashes and "x2" between chords are not lyrics. */
const SUNG = /[^\s\p{P}\p{S}\dx]/u;
const STEPS = /^([+\-−–]?) ?(\d{1,2})(?!\d)/;

/** Turns a chart's items into rows, and follows what its directives set. */
class Parser {
  private readonly rows = new Rows();
  private readonly details = new Map<string, string>();
  private readonly tags: string[] = [];
  /** By label. The latest is also under ''. */
  private readonly choruses = new Map<string, Chorus>();
  /** The chorus that has started, until it has a line of music. */
  private silentChorus: Chorus | null = null;
  private scope: Scope = { steps: 0, key: '' };
  /** The steps before each `{transpose}` that is still in force. */
  private earlierSteps: number[] = [];
  private capo: number | null = null;
  private inTabOrGrid = false;
  /** Only the first song in a text gives the details. */
  private laterSong = false;

  private readonly shown = (text: string) => this.brackets.get(text, this.scope);
  private readonly bracket = (text: string) => this.brackets.played(text, this.scope);

  constructor(
    private readonly brackets: Brackets,
    private readonly strict: boolean,
  ) {}

  read(item: Item): void {
    this.add(item);
    this.rows.steps = this.scope.steps;
    const chorus = this.silentChorus;
    if (!chorus?.linesOfMusic) return;
    chorus.steps = this.scope.steps;
    this.choruses.set('', chorus).set(chorus.label, chorus);
    this.silentChorus = null;
  }

  finish(): Chart {
    const details = detailsFrom(this.details, this.tags);
    const read = this.brackets.read(details.key);
    const mayBeChord = chordTestFor(read.naming);
    const rows = this.rows.finish().map((row) => withUnmovedMarked(row, mayBeChord));
    const guess = details.key ? '' : guessKey(rows);
    const tonality = { ...read, guess, capo: this.capo ?? 0 };
    return { details, tonality, rows, linesOfMusic: this.rows.linesOfMusic };
  }

  private add(item: Item): void {
    const { line } = item;
    switch (item.kind) {
      case 'gap':
        return this.rows.gap(line);
      case 'directive':
        return this.directive(item.directive, line);
      case 'label':
        return this.show('label', item.text, line);
      case 'text':
        return this.music(lyricWords(cutAtBrackets(item.text), this.bracket), { line });
      case 'chords over text': {
        const words = lyricWords(partsOver(item.chords, item.text), this.bracket);
        return this.rows.add('lyrics', words, { line, chordLine: item.chordLine }, true);
      }
      case 'chords': {
        const words = lyricWords(partsAlone(item.chords), this.bracket);
        return this.rows.add(item.overTab ? 'grid' : 'chords', words, { line }, !item.overTab);
      }
      case 'grid': {
        const chord = (text: string) =>
          this.brackets.mayBeChords(text) ? this.bracket(text) : null;
        return this.music(gridWords(item.text, chord), { line }, 'grid');
      }
      case 'tab':
        // The strings of one staff are one line of music.
        return this.rows.add(
          'tab',
          verbatimWords(item.text),
          { line },
          this.rows.lastKind !== 'tab',
        );
    }
  }

  private get started(): boolean {
    return this.rows.linesOfMusic > 0;
  }

  private music(words: readonly Word[], source: Source, kind?: RowKind): void {
    const sung = words.some((word) => word.some(({ text }) => SUNG.test(text)));
    const played = (word: Word) =>
      word.some(({ bracket }) => bracket && this.brackets.mayBeChords(bracket.text));
    this.rows.add(kind ?? (sung ? 'lyrics' : 'chords'), words, source, sung || words.some(played));
  }

  private show(kind: RowKind, text: string, line: number): void {
    for (const part of text.split('\\n').map((part) => part.trim())) {
      const bare = this.strict ? null : readAnyChordLine(part, this.brackets.mayBeChords);
      // "Intro: G C" has chords without brackets. One alone, such as "B2", may be a name.
      const hasChords = bare?.certainty === 'sure' && chordsAmong(bare.tokens).length > 1;
      const parts = hasChords ? partsAlone(bare) : cutAtBrackets(part);
      this.rows.add(kind, lyricWords(parts, this.shown), { line });
    }
  }

  private directive({ name, value, voice }: Directive, line: number): void {
    const forVoice = (text: string) => (voice ? `${voice}: ${text}`.replace(/: $/, '') : text);
    if (name === 'comment') {
      this.show('comment', value && forVoice(value), line);
    } else if (name.startsWith('start_of_')) {
      const section = name.slice('start_of_'.length);
      // A grid's value may be just its shape, such as "1+4x2+4".
      const label = section === 'grid' && /^[\d+x]*$/.test(value) ? '' : labelOf(value);
      this.startSection(section, label, line);
      this.show('label', forVoice(label || (section === 'bridge' ? 'Bridge' : '')), line);
    } else if (name.startsWith('end_of_')) {
      if (!this.inTabOrGrid || name === 'end_of_chorus') this.rows.startSection(line, null, false);
      this.inTabOrGrid = false;
    } else if (name === 'chorus') {
      this.recall(labelOf(value), line);
    } else if (voice) {
      // A key or a capo for one instrument is not the song's.
      if (name === 'capo') this.show('comment', forVoice(`Capo ${value}`), line);
    } else if (TAGS.has(name)) {
      if (!this.laterSong) this.tags.push(value);
    } else if (DETAILS.has(name)) {
      this.detail(name, value, line);
    } else if (name === LATER_KEY) {
      if (this.brackets.hasChords) this.changeKey(value, line);
      else this.detail('key', value, line);
    } else if (name === 'capo') {
      this.setCapo(value, line);
    } else if (name === 'transpose') {
      this.transpose(value);
    } else if (name === 'new_song' && this.started) {
      this.laterSong = true;
      this.scope = { steps: 0, key: '' };
      this.earlierSteps = [];
      this.choruses.clear();
      this.rows.startSection(line, null, false);
    }
  }

  /** Tabs and grids may stand inside a chorus. Any other section ends one that was left open. */
  private startSection(section: string, label: string, line: number): void {
    this.inTabOrGrid = modeOf(section) !== 'text';
    if (this.inTabOrGrid) return;
    this.silentChorus = section === 'chorus' ? this.newChorus(label) : null;
    this.rows.startSection(line, this.silentChorus, true);
  }

  private newChorus(label = ''): Chorus {
    return { rows: [], label: label.toLowerCase(), steps: this.scope.steps, linesOfMusic: 0 };
  }

  /** Shows the chorus of that name again, or else the latest, moved by any `{transpose}` since. */
  private recall(label: string, line: number): void {
    const named = label === '' ? undefined : this.choruses.get(label.toLowerCase());
    const chorus =
      named ?? this.choruses.get(`chorus ${label.toLowerCase()}`) ?? this.choruses.get('');
    const heading = named || /chorus/i.test(label) ? label : `Chorus ${label}`;
    if (!chorus) return this.show('label', heading, line);
    this.rows.startSection(line, this.newChorus(), true);
    this.show('label', heading, line);
    const by = this.scope.steps - chorus.steps;
    this.rows.recall(chorus, line, (bracket) => this.brackets.raised(bracket, by));
    this.rows.startSection(line, null, false);
  }

  private transpose(value: string): void {
    const [, sign, size] = STEPS.exec(value) ?? [];
    if (size) {
      this.earlierSteps.push(this.scope.steps);
      const by = sign && sign !== '+' ? -Number(size) : Number(size);
      this.scope = { ...this.scope, steps: (this.scope.steps + by) % 12 || 0 };
    } else if (value === '') {
      this.scope = { ...this.scope, steps: this.earlierSteps.pop() ?? 0 };
    }
  }

  /** The capo that the song starts with follows the player's. A later one is only shown. */
  private setCapo(value: string, line: number): void {
    const fret = fretOf(value);
    const starts = fret !== null && this.capo === null && !this.brackets.hasChords;
    if (starts) this.capo = fret;
    if (fret === 0 || value === '') return;
    if (!starts) return this.show('label', `Capo ${value}`, line);
    const bracket = {
      text: `Capo ${value.slice(0, 100)}`,
      chords: null,
      steps: 0,
      key: null,
      capo: fret,
    };
    this.rows.add('label', [[{ bracket, text: '' }]], { line });
  }

  private detail(name: string, value: string, line: number): void {
    if (value === '') return;
    if (!this.laterSong && !this.details.has(name)) {
      this.details.set(name, value);
    } else if (name === 'title') {
      this.laterSong ||= this.started;
      this.rows.add('title', plainWords(withoutMarkup(value)), { line });
    } else if (name === 'key' && this.started) {
      this.changeKey(value, line);
    }
  }

  private changeKey(value: string, line: number): void {
    this.scope = { ...this.scope, key: bareKey(value) };
    const name = () => this.brackets.keyName(this.scope);
    this.rows.add('label', lyricWords(['Key ', this.scope.key, ''], name), { line });
  }
}

/**
 * Reads any text, in time that grows with its length alone. It never throws.
 *
 * `strict` reads only the forms that 0.2.0 did. Marks from that version count the letters and
 * brackets of that reading, so a new form must not change it.
 */
export function parseChart(text: string, { strict = false } = {}): Chart {
  return startParsing(text, strict)();
}

/** The same in two steps, for a caller that pauses between: it reads the lines, and its result builds the rows. */
export function startParsing(text: string, strict = false): () => Chart {
  const mayBeChord = memoized((word) => mayBeChords(word, strict ? readPlainChords : readChords));
  const source = itemsOf(strict ? text : inChordPro(text, mayBeChord));
  const items = withHeader(readPlainText(source, mayBeChord, strict));
  return () => {
    const parser = new Parser(new Brackets(mayBeChord), strict);
    for (const item of items) parser.read(item);
    return parser.finish();
  };
}
