import { expect, test } from 'vitest';
import { anEntry } from '../../../test/builders';
import { buildWeekGrid } from './weekGrid';

function listCellTimes(...dayTimePairs) {
  const entries = dayTimePairs.map(([day, time]) => anEntry({ day, time }));
  return buildWeekGrid(entries, [0, 1]).map(({ cells }) =>
    cells.map((cell) => cell.entries.map(({ time }) => time)),
  );
}

test('a day without lunch keeps its dinner in the dinner row', () => {
  expect(listCellTimes([0, '19:00'], [1, '12:30'], [1, '19:00'])).toEqual([
    [[], ['12:30']],
    [['19:00'], ['19:00']],
  ]);
});

test('meals at unusual times share the row of the nearest usual time', () => {
  expect(listCellTimes([0, '06:00'], [0, '09:00'], [1, '08:15'])).toEqual([
    [['06:00', '09:00'], ['08:15']],
  ]);
});
