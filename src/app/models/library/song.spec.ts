import * as v from 'valibot';
import { expect, test } from 'vitest';
import { formatDuration } from './duration';
import { SongFormSchema, titleFromFileName } from './song';

const blank = {
  title: 'Tune',
  artist: '',
  tags: '',
  key: '',
  tempoBpm: '',
  timeSig: '',
  durationSeconds: '',
  remarks: '',
};

test.each([
  [{ title: '  Tune ' }, { title: 'Tune', tempoBpm: null }],
  [{ tempoBpm: ' 96 ' }, { tempoBpm: 96 }],
  [{ tags: ' Jazz,, first  dance, jazz ' }, { tags: ['Jazz', 'first dance'] }],
  [{ timeSig: '12/8' }, { timeSig: '12/8' }],
  [{ timeSig: '3+2/8' }, { timeSig: '3+2/8' }],
  [{ timeSig: 'C' }, { timeSig: 'C' }],
  [{}, { durationSeconds: null }],
  [{ durationSeconds: '3:48' }, { durationSeconds: 228 }],
  [{ durationSeconds: '3.48' }, { durationSeconds: 228 }],
  [{ durationSeconds: '75:00' }, { durationSeconds: 4500 }],
  [{ durationSeconds: '1:02:30' }, { durationSeconds: 3750 }],
])('%j is accepted', (typed, stored) => {
  expect(v.parse(SongFormSchema, { ...blank, ...typed })).toMatchObject(stored);
});

test.each([
  [{ title: ' ' }, 'title'],
  [{ title: 'x'.repeat(121) }, '120'],
  [{ tags: 'x'.repeat(61) }, '60 characters'],
  [{ tags: [...Array(101).keys()].join() }, '100 tags'],
  [{ tempoBpm: '29' }, '30 to 300'],
  [{ tempoBpm: '301' }, '30 to 300'],
  [{ tempoBpm: '1e2' }, 'whole number'],
  [{ timeSig: '4/5' }, '4/4'],
  ...['4', '3:5', '3:60', '0:00', '11:00:00', 'long'].map((d) => [{ durationSeconds: d }, '3:48']),
])('%j is refused', (typed, message) => {
  expect(() => v.parse(SongFormSchema, { ...blank, ...typed })).toThrow(message);
});

test.each([
  ['Night_Bus.PDF', 'Night Bus'],
  ['Op. 18 No. 1.pdf', 'Op. 18 No. 1'],
  ['Sonata Op.27', 'Sonata Op.27'],
  ['Cafe\u0301.pdf', 'Café'],
  ['.pdf', 'Untitled'],
  [`${'x'.repeat(119)}🎷.pdf`, 'x'.repeat(119)],
])('the file %j gives a title', (name, title) => expect(titleFromFileName(name)).toBe(title));

test.each([
  [5, '0:05'],
  [228, '3:48'],
  [3750, '1:02:30'],
])('%i seconds read as %s', (seconds, text) => expect(formatDuration(seconds)).toBe(text));
