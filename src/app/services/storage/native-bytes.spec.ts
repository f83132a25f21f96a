import { expect, test, vi } from 'vitest';
import { nativeRanges } from './native-bytes';
import { rangedFile } from './ranged-file';

const SIZE = 3 * 2 ** 30;

// A 3 GB file on Android 14, in which any read gives the number of its gigabyte.
vi.mock('@capacitor/core', () => ({ Capacitor: { getPlatform: () => 'android' } }));
vi.mock('@capacitor/filesystem', () => ({
  Filesystem: {
    stat: async () => ({ size: SIZE, uri: 'content://large' }),
    // The plugin takes an offset that is no 32-bit integer for 0.
    readFile: async ({ offset }) => ({
      data: btoa(String(offset < 2 ** 31 ? Math.floor(offset / 2 ** 30) : 0)),
    }),
  },
}));

test('on Android a file is read through once, and only for a part that lies past 2 GB', async () => {
  const readThrough = vi.fn(async () =>
    rangedFile(SIZE, async (begin) => new Blob([String(Math.floor(begin / 2 ** 30))])),
  );
  const file = await nativeRanges({ path: 'content://large' }, readThrough);
  const at = async (offset) => (await file.slice(offset, offset + 1)).text();
  expect(await at(2 ** 30)).toBe('1');
  expect(readThrough).not.toHaveBeenCalled();
  expect([await at(2 ** 31), await at(SIZE - 1), await at(0)]).toEqual(['2', '2', '0']);
  expect(readThrough).toHaveBeenCalledOnce();
});
