import { expect, test } from 'vitest';
import { BACKUP_RECORD_FORMAT } from './backup-record';
import { overdueCopies } from './reminder';

const ago = (days, more = {}) => ({ createdAt: -days * 86_400_000, ...more });

test.each([
  ['19 old songs and no copy', 19, 400, {}, undefined],
  ['20 songs from this month', 20, 29, {}, undefined],
  ['20 older songs', 20, 30, {}, 0],
  ['a recent export', 20, 400, { exported: ago(29), last: ago(90) }, undefined],
  ['a recent backup', 20, 400, { exported: ago(90), last: ago(1) }, undefined],
  ['a recent backup that the server has lost', 20, 400, { last: ago(1, { lost: true }) }, 0],
  ['only old copies', 20, 400, { exported: ago(30), last: ago(90) }, 2],
])('with %s', (_, count, age, record, copies) => {
  const songs = Array(count).fill(ago(age));
  expect(overdueCopies({ ...BACKUP_RECORD_FORMAT.empty, ...record }, songs, 0)?.length).toBe(
    copies,
  );
});
