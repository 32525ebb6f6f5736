import { expect, test } from 'vitest';
import { format } from '../../../test/builders';
import { describeAdherencePeriod, formatTrend } from './clientSummary';

test.each([
  [0.42, '+0.4 kg'],
  [-0.42, '−0.4 kg'],
  [0.04, '0 kg'],
  [-0.04, '0 kg'],
])('formatTrend prints %d as %s', (kgPerWeek, expected) => {
  expect(formatTrend(kgPerWeek, format)).toBe(expected);
});

test.each([
  [0, 'Adherence to 14 Jan'],
  [2, 'Adherence to 14 Jan · 2 days without ticks'],
])('describeAdherencePeriod with %i unmarked days is "%s"', (unmarkedDayCount, expected) => {
  const adherence = { pct: 80, unmarkedDayCount, lastDate: '2027-01-14' };
  expect(describeAdherencePeriod(adherence, format)).toBe(expected);
});
