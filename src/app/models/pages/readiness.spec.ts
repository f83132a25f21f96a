import { expect, test } from 'vitest';
import { readinessOf } from './readiness';

const STATES = { '.': 'prepared', '?': 'waiting', x: 'flawed', '-': 'no-room' };

test.each([
  [[], undefined],
  [['', '..'], 'Ready'],
  [['..', '.?'], 'Preparing pages…'],
  [['?.', '.xx'], 'Not ready: B, pages 2–3'],
  [['x', '.', '.x'], 'Not ready: A, page 1; also C'],
  [['..', '.-'], 'Not ready: no room to prepare B'],
])('a gig whose pages are %j', (songs, text) => {
  const gig = songs.map((states, index) => ({
    title: 'ABC'[index],
    pages: [...states].map((state, id) => ({ id: `${id}`, state })),
    playOrder: null,
  }));
  expect(readinessOf(gig, ({ state }) => STATES[state], new Set())?.text).toBe(text);
});

test('a damaged page keeps its number, and counts only if it is played', () => {
  const pages = ['a', 'b', 'c'].map((id) => ({ id }));
  const stateOf = ({ id }) => (id === 'c' ? 'flawed' : 'prepared');
  const textOf = (playOrder) => readinessOf([{ title: 'A', pages, playOrder }], stateOf).text;
  expect([['c', 'a', 'c'], ['a']].map(textOf)).toEqual(['Not ready: A, page 3', 'Ready']);
});
