import { PDFContext } from '@cantoo/pdf-lib';
import { constants, deflateSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { unpacked } from './pdf-resources';

const text = '0 0 m 9 9 l S\n'.repeat(1000);
const read = (bytes, dict = { Filter: 'FlateDecode' }) => {
  const result = unpacked(PDFContext.create().stream(bytes, dict));
  return [Buffer.from(result.bytes).toString(), result.whole];
};

test('a stream is unpacked whole', () => {
  expect(read(deflateSync(text))).toEqual([text, true]);
  expect(read(text, {})).toEqual([text, true]);
});

test('a damaged stream gives what comes before the damage', () => {
  const start = deflateSync(text, { finishFlush: constants.Z_SYNC_FLUSH });
  const [rest, whole] = read(Buffer.concat([start, Buffer.alloc(9, 255)]));
  expect([whole, text.startsWith(rest), rest.length > 10_000]).toEqual([false, true, true]);
  expect(read('not packed')).toEqual(['', false]);
});
