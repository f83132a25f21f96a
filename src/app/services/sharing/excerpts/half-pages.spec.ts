import { Injector } from '@angular/core';
import { expect, test, vi } from 'vitest';
import { excerptsOf } from '../../../models/sharing/excerpt';
import { SongFiles } from '../../library/song-files';
import { ImageTools } from '../../pages/image-tools';
import { PdfReader } from '../../pages/pdf/pdf-reader';
import { PdfTools } from '../../pages/pdf/pdf-tools';
import { HalfPages } from './half-pages';

test('half of a damaged page is refused, since its picture would pass for sound', async () => {
  const bitmap = { close: vi.fn() };
  const pdf = { original: async () => ({}), render: async () => ({ bitmap, damaged: true }) };
  const reader = { inTurn: (_, job) => job((_, use) => use(pdf)) };
  const providers = [
    [HalfPages, PdfTools, { provide: PdfReader, useValue: reader }],
    [SongFiles, ImageTools].map((provide) => ({ provide, useValue: {} })),
  ];
  const page = { id: 'p', file: 'book.pdf', number: 4, rotation: 0, gutter: 0.5, label: 7 };
  const [{ file, only }] = excerptsOf({ pages: [page], playOrder: ['p/right'] });

  const halves = Injector.create({ providers }).get(HalfPages);
  await expect(halves.of(file, 4, only)).rejects.toThrow(/^Page 8 is damaged.*put page 7 back/);
  expect(bitmap.close).toHaveBeenCalled();
});
