import { range } from 'es-toolkit/math';
import { expect, it } from 'vitest';
import { anEntry, aPlan, aSupplement } from '../../../test/builders';
import { getRowName, groupDoseRows } from './doseGroups';
import { buildTimeline, listRowItems } from './timeline';

const createSupplements = (count, times) =>
  range(count).map((index) => aSupplement({ id: `s${index}`, name: `Pill ${index + 1}`, times }));
const listRows = (supplements) =>
  groupDoseRows(
    buildTimeline(aPlan({ entries: [anEntry({ time: '08:00' })], supplements }), '2027-01-11', [])
      .rows,
  );
const describeRow = (row) => `${row.time} ${row.kind} × ${listRowItems(row).length}`;

it('gives each of eight doses at one time a row', () => {
  expect(listRows(createSupplements(8, ['08:00'])).map(describeRow)).toEqual([
    ...Array(8).fill('08:00 dose × 1'),
    '08:00 meal × 1',
  ]);
});

it('groups nine doses at one time, and leaves the other rows', () => {
  const supplements = [
    ...createSupplements(8, ['08:00']),
    aSupplement({ times: ['08:00', '20:00'] }),
  ];
  expect(listRows(supplements).map(describeRow)).toEqual([
    '08:00 dose × 9',
    '08:00 meal × 1',
    '20:00 dose × 1',
  ]);
});

it('names a group by its first three supplements', () => {
  const [groupRow] = listRows(createSupplements(9, ['08:00']));
  expect(getRowName(groupRow)).toBe('Pill 1, Pill 2, Pill 3 and 6 more');
});
