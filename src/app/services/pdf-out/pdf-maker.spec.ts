import '@angular/compiler';
import { Injector } from '@angular/core';
import { expect, test } from 'vitest';
import { newGig } from '../../models/library/gig';
import { InkStore } from '../library/ink-store';
import { LibraryStore } from '../library/library-store';
import { SongFiles } from '../library/song-files';
import { DamageSearch } from '../pages/damage-search';
import { DraftMarks } from '../pages/draft-marks';
import { PdfTools } from '../pages/pdf/pdf-tools';
import { EntitlementStore } from '../subscription/entitlement-store';
import { UNWATCHED } from '../tasks/job';
import { PdfMaker } from './pdf-maker';
import { textRuns } from './text-runs';

test('a whole gig is refused without a subscription, before anything is read', async () => {
  const unused = [LibraryStore, SongFiles, InkStore, DraftMarks, PdfTools, DamageSearch];
  const providers = [
    ...[PdfMaker, EntitlementStore],
    ...unused.map((provide) => ({ provide, useValue: null })),
  ];
  const choice = { marks: true, paper: 'A4', reading: 'concert' };
  const making = Injector.create({ providers })
    .get(PdfMaker)
    .gig(newGig('g', 0), choice, UNWATCHED);
  await expect(making).rejects.toMatchObject({ kind: 'unpaid' });
});

test.each([
  ['la 歌 la', 'auto', ['la ', '歌', ' la']],
  ['שלום 12 עולם', 'auto', [' עולם', '12', 'שלום ']],
  ['(שלום) x', 'rtl', ['x', ')שלום( ']],
  ['x שלום!', 'ltr', ['x ', 'שלום', '!']],
])('%s is cut into runs from the left', (text, direction, expected) => {
  const runs = textRuns(text, direction, (letter) => letter === '歌');
  expect(runs.map((run) => run.text)).toEqual(expected);
});
