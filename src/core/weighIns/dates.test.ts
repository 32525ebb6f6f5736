import { expect, test } from 'vitest';
import { readDate } from './dates';

test.each([
  ['mar, 05/01/2027', '2027-01-05'],
  ['mar. 15/12/2026', '2026-12-15'],
])('the Tuesday "%s" is not in March', (text, expectedDate) => {
  expect(readDate(text)).toMatchObject({ dayFirst: expectedDate });
});

test('a month name is read before a time with dots', () => {
  expect(readDate('5 Mar 2027 07.30.15')).toBe('2027-03-05');
});
