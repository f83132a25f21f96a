import { expect, test } from 'vitest';
import { numberedName, portableName } from './file-name';

test.each([
  ['Étude in F♯ #2.pdf', 'Étude in F♯ #2.pdf'],
  ['AC/DC: Live?.pdf', 'AC DC Live.pdf'],
  ['...Baby One More Time.cho', 'Baby One More Time.cho'],
  ['Two\nlines.pdf', 'Two lines.pdf'],
  ['???.pdf', 'Untitled.pdf'],
  [`a${'🎷'.repeat(100)}.pdf`, `a${'🎷'.repeat(49)}.pdf`],
])('%j is saved as %j', (name, saved) => {
  expect(portableName(name)).toBe(saved);
});

test('a number goes before the extension', () => {
  expect(numberedName('St. Thomas.pdf', 2)).toBe('St. Thomas (2).pdf');
});
