/** Cyrillic and Greek letters that are typed for the Latin ones that they look like. */
const FOREIGN = 'АВСЕНмΑΒΕΗ';
const LATIN = 'ABCEHmABEH';
/** Those, and raised, lowered and full-width characters. */
const ODD = new RegExp(String.raw`[${FOREIGN}¹²³ʲˢ\u1d43-\u1d5b\u2070-\u208e\uff01-\uff5e]`, 'g');

/** "Ｅm⁷" becomes "Em7". Every character stays at its index. */
export function inPlainLetters(text: string): string {
  return text.replace(ODD, (odd) => LATIN[FOREIGN.indexOf(odd)] ?? odd.normalize('NFKC'));
}
