import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { surplusBackups } from './retention';
import { DAY } from './time';

const NOW = Date.parse('2027-06-15T12:00Z');
const aged = (days) => days.map((age) => ({ createdAt: NOW - age * DAY }));
const dateOf = ({ createdAt }) => new Date(createdAt).toISOString().slice(0, 10);

function kept(backups) {
  const surplus = new Set(surplusBackups(backups, NOW));
  return backups.filter((backup) => !surplus.has(backup));
}

test('two years of daily backups leave the last ten and the last of twelve months', () => {
  const dates = kept(aged([...Array(730).keys()])).map(dateOf);
  expect([dates[0], dates[9], dates[10], dates.at(-1), dates.length]).toEqual([
    '2027-06-15',
    '2027-06-06',
    '2027-05-31',
    '2026-06-30',
    22,
  ]);
});

test('the last ten stay whatever their age, and no month of the year loses its only backup', async () => {
  const months = (backups) =>
    new Set(
      backups
        .filter(({ createdAt }) => NOW - createdAt <= 365 * DAY)
        .map((backup) => dateOf(backup).slice(0, 7)),
    );
  const property = fc.property(fc.uniqueArray(fc.nat(900), { size: 'medium' }), (ages) => {
    const all = aged(ages);
    const lastTen = aged(ages.toSorted((a, b) => a - b).slice(0, 10));
    expect(kept(all)).toEqual(expect.arrayContaining(lastTen));
    expect(months(kept(all))).toEqual(months(all));
    expect(kept(all).length).toBeLessThanOrEqual(22);
  });
  await fc.assert(property, { seed: 1 });
});

test("one device's backups never push out another's", async () => {
  const history = fc.uniqueArray(fc.nat(900), { size: 'medium' });
  const property = fc.property(history, history, (phoneAges, tabletAges) => {
    const of = (deviceId, ages) => aged(ages).map((backup) => ({ ...backup, deviceId }));
    const [phone, tablet] = [of('phone', phoneAges), of('tablet', tabletAges)];
    expect(kept([...phone, ...tablet])).toEqual([...kept(phone), ...kept(tablet)]);
  });
  await fc.assert(property, { seed: 1 });
});

test('backups with damaged songs never push out the last whole one', () => {
  const damaged = aged([...Array(500).keys()]).map((b) => ({ ...b, summary: { incomplete: 1 } }));
  const [whole, older] = aged([500, 501]);
  expect(kept([...damaged, whole, older])).toEqual([...kept(damaged), whole]);
});
