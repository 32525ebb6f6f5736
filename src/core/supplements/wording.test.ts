import { expect, it } from 'vitest';
import { aSupplement, format } from '../../../test/builders';
import { describeCycle, describeRowState, describeStock, formatAmount } from './wording';

it.each([
  [2, 'capsule', '2 capsules'],
  [1, 'Tablets', '1 Tablet'],
  [0.025, 'mg', '0.025 mg'],
  [2, 'compresse', '2 compresse'],
])('formats %d %s as %s', (amount, unit, expected) => {
  expect(formatAmount(amount, unit, format)).toBe(expected);
});

// ICU versions differ on the comma after a weekday.
it.each([
  [{}, '2027-01-11', /^Day 1 of 7 · Pauses Sat,? 16 Jan$/],
  [{}, '2027-01-16', /^Day 6 of 7 · Restarts Mon,? 18 Jan$/],
  [{}, '2026-12-30', /^Starts 11 Jan 2027$/],
  [{ offDays: 0 }, '2027-01-16', /^Every day$/],
  [{ offDays: 0, endDate: '2027-01-20' }, '2027-01-16', /^Last day Wed,? 20 Jan$/],
  [{ pausedFrom: '2027-01-12' }, '2027-01-13', /^Until you resume it$/],
])('describes the cycle with %j on %s', (fields, today, expected) => {
  expect(describeCycle(aSupplement(fields), today, format)).toMatch(expected);
});

it.each([
  ['2027-01-11', /^About 50 g left · Last dose Fri,? 22 Jan$/],
  ['2027-01-23', /^Out of stock$/],
])('describes 50 g of stock at 5 g a dose on %s', (today, expected) => {
  const supplement = aSupplement({ stock: { amount: 50, countedOn: '2027-01-11' } });
  expect(describeStock(supplement, { today, doseLogs: new Map() }, format)).toMatch(expected);
});

it.each([
  [['open', 'open'], undefined],
  [['done', 'done'], 'Eaten'],
  [['done', 'open'], '1 of 2 eaten'],
  [['skipped', 'done', 'skipped'], '1 of 3 eaten'],
  [['skipped', 'open'], '1 of 2 skipped'],
])('describes a family meal marked %j as %s', (states, expected) => {
  expect(describeRowState({ kind: 'meal', eaters: states.map((state) => ({ state })) })).toBe(
    expected,
  );
});
