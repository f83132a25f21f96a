import { type KeyChoice, playedKey, type Tonality } from '../chordpro/chords/playing';

/** The twelve keys that a chart can be written in, from low to high. One is the song's own. */
export function keyOptions(song: KeyChoice, tonality?: Tonality) {
  return Array.from({ length: 12 }, (_, index) => {
    const nearest = index - 5;
    const value = (nearest - song.transposeSteps) % 12 === 0 ? song.transposeSteps : nearest;
    const key = playedKey({ ...song, transposeSteps: value }, tonality);
    const written = key ? `${key} (as written)` : 'As written';
    return { value, label: value === 0 ? written : key };
  });
}
