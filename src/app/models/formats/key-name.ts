// Part of the step from format 2 to 3. Like the step, it imports nothing and never changes.

/** Each naming's notes, in fifths from F flat. */
const NAMINGS = {
  english: 'Fb Cb Gb Db Ab Eb Bb F C G D A E B F# C# G# D# A# E# B#',
  withH: 'Fb Cb Gb Db Ab Eb B F C G D A E H F# C# G# D# A# E# H#',
  german: 'Fes Ces Ges Des As Es B F C G D A E H Fis Cis Gis Dis Ais Eis His',
  dutch: 'Fes Ces Ges Des As Es Bes F C G D A E B Fis Cis Gis Dis Ais Eis Bis',
  solfege: 'Fab Dob Solb Reb Lab Mib Sib Fa Do Sol Re La Mi Si Fa# Do# Sol# Re# La# Mi# Si#',
};
/** Where each choice of twelve names starts among those. */
const LOWEST = { flat: 2, major: 3, minor: 5, sharp: 7 };
const KEY =
  /^((?:do|re|mi|fa|sol|la|si)[#b]?|[a-h](?:[#b]|[ie]?s(?!us))?)(m?(?!\p{L}).*|m(?:i|aj).*)$/iu;
const MINOR = /\b(?:min(?:or|ore|eur)?|menor|moll|dorian|phrygian|aeolian)\b/i;
const MAJOR = /\b(?:maj(?:or|eur)?|maggiore|ma[iy]or|dur|(?:mixo)?lydian)\b/i;
const MAX_LENGTH = 20;

/** The name that 0.2.0 showed for a key that was moved by some semitones: "Cm" and 2 give "Dm". */
export function movedKeyName(key: string, steps: number, accidental: string): string {
  if (steps === 0) return key;
  // A song that changes key may name both: "G-A".
  const [first = '', second] = key.split(/(?<=[A-Hb#m] ?[/-] ?)(?=[A-H][#b]?m?$)/);
  if (second)
    return [first, second]
      .map((one) => movedKeyName(one, steps, accidental))
      .join('')
      .slice(0, MAX_LENGTH);
  const plain = key
    .replace(/♭|[ -](?:flat|b[eé]mol(?:le)?)\b/i, 'b')
    .replace(/♯|[ -](?:sharp|di[eè]s(?:e|is)|sostenido)\b/i, '#')
    .replace(/^(r)é/i, '$1e');
  const [, note = '', rest = ''] = KEY.exec(plain) ?? [];
  const placeIn = (names: string) => names.toLowerCase().split(' ').indexOf(note.toLowerCase());
  const names = Object.values(NAMINGS).find((names) => placeIn(names) >= 0);
  if (!names)
    return `${key.slice(0, MAX_LENGTH - 4)} ${steps > 0 ? '+' : '−'}${Math.abs(steps)}`.trim();

  const small = note === note.toLowerCase();
  const minor =
    /^m(?!aj)/.test(rest) ||
    MINOR.test(rest) ||
    (small && names !== NAMINGS.solfege && !MAJOR.test(rest));
  const usual = minor ? LOWEST.minor : LOWEST.major;
  const lowest = accidental === 'sharp' || accidental === 'flat' ? LOWEST[accidental] : usual;
  const name = names.split(' ')[lowest + ((placeIn(names) + 7 * steps - lowest + 120) % 12)] ?? '';
  return ((small && !/^ ?m/.test(rest) ? name.toLowerCase() : name) + rest).slice(0, MAX_LENGTH);
}
