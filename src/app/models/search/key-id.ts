import { readKey } from '../chordpro/chords/key';
import { pitchOf } from '../chordpro/chords/note';

/** A library has few different keys, and reading one for each of its songs would slow a search. */
const known = new Map<string, string>();

/**
 * The same text for every way to write one key: "F#m", "F# minor", "Gbm" and the guess "F#m?". Ids
 * sort from C upwards, major before minor. A text that is not a key is its own id.
 */
export function keyId(written: string): string {
  let id = known.get(written);
  if (id === undefined) {
    const key = readKey(written.replace(/\?$/, ''));
    id = key ? `${String(pitchOf(key)).padStart(2, '0')}${key.minor ? 'm' : ''}` : written;
    known.set(written, id);
  }
  return id;
}

const SYMBOL = /^([a-g])([#♯b♭])?(m)?$/i;
const IN_WORDS =
  /(?<=^|\s)([a-g])(?=[#♯b♭]?[ -]?(?:sharp|flat|min|maj))([#♯b♭]|[ -]?(?:sharp|flat))?(?:[ -]?(min|maj)(?:or)?)?(?=\s|$)/i;

/** The key that a search names, as "F#m" and "B flat blues" do, and the search's other words. */
export function keyInQuery(query: string): { id: string; rest: string } | null {
  const text = query.trim();
  const [whole, letter = '', sign = '', mode = ''] = SYMBOL.exec(text) ?? IN_WORDS.exec(text) ?? [];
  if (!whole) return null;
  const accidental = sign && (/[#♯s]/i.test(sign) ? '#' : 'b');
  const minor = /^m(?:in)?$/i.test(mode) ? 'm' : '';
  return { id: keyId(letter.toUpperCase() + accidental + minor), rest: text.replace(whole, '') };
}
