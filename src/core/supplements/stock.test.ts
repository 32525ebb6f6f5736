import { describe, expect, it } from 'vitest';
import { aSupplement } from '../../../test/builders';
import { createMark } from '../../../test/unit/support/device';
import { pauseSupplement, rebaseStock, resumeSupplement } from './editSupplement';
import {
  computeStockAmount,
  findRunOutDate,
  indexDoseLogs,
  listRestocks,
  NO_DOSE_LOGS,
} from './stock';

const createContext = (today, logs = []) => ({ today, doseLogs: indexDoseLogs(logs) });
const createStock = (amount: number, countedOn = '2027-01-11') => ({
  stock: { amount, countedOn },
});
const createCapsules = (fields = {}) =>
  aSupplement({
    dose: 1,
    unit: 'capsule',
    times: ['08:00', '20:00'],
    ...createStock(20),
    ...fields,
  });

it.each([
  ['20 capsules, 2 a day, 5 on and 2 off', {}, '2027-01-22'],
  ['an odd one left for Monday morning', createStock(21), '2027-01-25'],
  ['a count on a day off', createStock(2, '2027-01-16'), '2027-01-18'],
  ['a count before the start', createStock(2, '2026-12-01'), '2027-01-11'],
  ['less than a dose', createStock(0.5), '2027-01-11'],
  ['0.3 g in doses of 0.1 g', { dose: 0.1, times: ['08:00'], ...createStock(0.3) }, '2027-01-13'],
  ['just enough for the course', { endDate: '2027-01-24' }, null],
  ['no times', { times: [] }, null],
  ['more than any calendar holds', { dose: 0.001, ...createStock(1e9) }, null],
])('runs out by the cycle: %s', (_, fields, runOutDate) => {
  expect(findRunOutDate(createCapsules(fields), NO_DOSE_LOGS)).toBe(runOutDate);
});

it.each([
  ['2027-01-04', 20],
  ['2027-01-11', 20],
  ['2027-01-16', 10],
  ['2027-01-18', 10],
  ['2027-03-01', 0],
])('on the morning of %s has %i left', (date, left) => {
  expect(computeStockAmount(createCapsules(), createContext(date))).toBe(left);
});

it('lists a restock from a week before the last dose', () => {
  const supplements = [createCapsules(), aSupplement({ id: 'uncounted' })];
  const listed = [{ supplement: createCapsules(), runOutDate: '2027-01-22' }];
  expect(listRestocks(supplements, createContext('2027-01-14'))).toEqual([]);
  expect(listRestocks(supplements, createContext('2027-01-15'))).toEqual(listed);
  expect(listRestocks(supplements, createContext('2027-03-01'))).toEqual(listed);
});

it('lists no restock after the end date', () => {
  expect(
    listRestocks([createCapsules({ endDate: '2027-02-01' })], createContext('2027-03-01')),
  ).toEqual([]);
});

it('uses nothing up during a pause by hand', () => {
  const paused = pauseSupplement(createCapsules(), '2027-01-13').data;
  const resumed = resumeSupplement(paused, createContext('2027-02-01')).data;
  expect(computeStockAmount(resumed, createContext('2027-02-01'))).toBe(16);
  expect(findRunOutDate(resumed, NO_DOSE_LOGS)).toBe('2027-02-10');
});

const applyEdit = (fields) =>
  rebaseStock(createCapsules(), createCapsules(fields), createContext('2027-01-13'));

it('applies a new dose from today on', () => {
  expect(applyEdit({ dose: 2 })).toMatchObject(createStock(16, '2027-01-13'));
});

it('stores a new count unchanged', () => {
  expect(applyEdit({ dose: 2, ...createStock(90) })).toMatchObject(createStock(90));
});

it('keeps the count after an edit that does not affect consumption', () => {
  expect(applyEdit({ name: 'Zinc' })).toMatchObject(createStock(20));
});

/** Marks one capsule at each of `times`. */
function createLog(state, date, times = ['08:00', '20:00'], id = 'creatine') {
  const marks = times.map((time) => [
    `dose:${id}@${time}`,
    createMark({ kind: 'dose', state, time, amount: 1, unit: 'capsule' }),
  ]);
  return { id: `ann@${date}`, personId: 'ann', date, marks: Object.fromEntries(marks) };
}

describe('skipped doses', () => {
  const logs = [createLog('skipped', '2027-01-12')];

  it('stay in the stock', () => {
    expect(computeStockAmount(createCapsules(), createContext('2027-01-13', logs))).toBe(18);
  });

  it('postpone the last dose from Friday to the next dose day', () => {
    expect(findRunOutDate(createCapsules(), indexDoseLogs(logs))).toBe('2027-01-25');
  });

  it('of today do not add to the amount before the first dose', () => {
    expect(computeStockAmount(createCapsules(), createContext('2027-01-12', logs))).toBe(18);
  });

  it.each([
    ['before the count', createLog('skipped', '2027-01-11')],
    ['of another supplement', createLog('skipped', '2027-01-12', ['08:00'], 'zinc')],
    ['at a time that is no longer planned', createLog('skipped', '2027-01-12', ['09:00'])],
    ['on a day off', createLog('skipped', '2027-01-16')],
    ['after the stock ran out', createLog('skipped', '2027-01-25')],
  ])('%s do not postpone the last dose', (_, log) => {
    const supplement = createCapsules(createStock(18, '2027-01-12'));
    expect(findRunOutDate(supplement, indexDoseLogs([log]))).toBe('2027-01-22');
  });

  it('stay in the stock when their time is changed', () => {
    const edited = createCapsules({ times: ['09:00', '21:00'] });
    expect(rebaseStock(createCapsules(), edited, createContext('2027-01-13', logs))).toMatchObject(
      createStock(18, '2027-01-13'),
    );
  });
});

describe('two capsules taken on Tuesday leave 16 on Wednesday', () => {
  const logs = [createLog('done', '2027-01-12')];

  it.each([
    ['a pause', { pausedFrom: '2027-01-12' }],
    ['a larger dose', { dose: 2 }],
    ['other times', { times: ['09:00', '21:00'] }],
  ])('after %s from Tuesday evening', (_, fields) => {
    const edited = rebaseStock(
      createCapsules(),
      createCapsules(fields),
      createContext('2027-01-12', logs),
    );
    expect(computeStockAmount(edited, createContext('2027-01-13', logs))).toBe(16);
  });
});
