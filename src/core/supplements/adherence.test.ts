import { mapValues, omit } from 'es-toolkit/object';
import { describe, expect, it } from 'vitest';
import { anEntry, aPerson, aPlan, aSupplement, NOW } from '../../../test/builders';
import { adherenceByWeek, computeRecentAdherence } from './adherence';
import { mergeDayLogs } from './dayLog';
import { markItems } from './markItems';
import { buildTimeline } from './timeline';

const plan = aPlan({
  persons: [aPerson(), aPerson({ id: 'ben', name: 'Ben' })],
  entries: [anEntry()],
  supplements: [aSupplement(), aSupplement({ id: 'zinc', personId: 'ben', times: ['22:00'] })],
  water: { targetGlasses: 8, times: ['10:00'] },
});

/** Marks Ann's dose, glass and, on a Monday, meal. */
function markDay(date, ...states) {
  const { rows } = buildTimeline(plan, date, []);
  return states
    .flatMap((state, index) => {
      const previousState = state === 'open' ? 'done' : 'open';
      return markItems(plan, [{ ...rows[index].item, state: previousState }], state, new Date(NOW));
    })
    .map(({ data }) => data)
    .reduce(mergeDayLogs);
}

const firstWeek = [
  markDay('2027-01-11', 'done', 'done', 'done'),
  markDay('2027-01-12', 'skipped', 'open'),
  markDay('2027-01-14', 'done', 'done'),
];

it('counts marks week by week, with the empty weeks between', () => {
  const logs = [markDay('2027-01-25', 'done'), ...firstWeek, markDay('2027-01-05', 'open')];
  expect(adherenceByWeek(logs, 'ann', '2027-01-31')).toEqual([
    { monday: '2027-01-11', mealsEaten: 1, dosesTaken: 2, dosesSkipped: 1, glassesDrunk: 2 },
    { monday: '2027-01-18', mealsEaten: 0, dosesTaken: 0, dosesSkipped: 0, glassesDrunk: 0 },
    { monday: '2027-01-25', mealsEaten: 0, dosesTaken: 1, dosesSkipped: 0, glassesDrunk: 0 },
  ]);
  expect(adherenceByWeek(logs, 'ben', '2027-01-31')).toEqual([]);
});

describe('computeRecentAdherence', () => {
  const TODAY = '2027-01-31';
  // Tuesday has a dose at 08:00 and meals at 12:30 and 19:00. Monday and Wednesday have the dose.
  const lunch = anEntry({ id: 'lunch', day: 1 });
  const dinner = anEntry({ id: 'dinner', day: 1, time: '19:00' });
  const clientPlan = aPlan({ entries: [lunch, dinner], supplements: [aSupplement()] });

  /** Marks the first rows of that day. */
  function markRows(markedPlan, date, ...states) {
    const { rows } = buildTimeline(markedPlan, date, []);
    const items = rows.filter(({ kind }) => kind !== 'paused').map(({ item }) => item);
    return states
      .flatMap((state, index) => markItems(markedPlan, [items[index]], state, new Date(NOW)))
      .map(({ data }) => data)
      .reduce(mergeDayLogs);
  }

  const monday = markRows(clientPlan, '2027-01-11', 'done');
  const tuesday = markRows(clientPlan, '2027-01-12', 'done', 'skipped');
  const wednesday = markRows(clientPlan, '2027-01-13', 'done');
  const logs = [monday, tuesday, wednesday];

  it('counts a skipped and an unmarked meal as missed: 3 of 5', () => {
    expect(computeRecentAdherence(clientPlan, logs, TODAY)).toEqual({
      pct: 60,
      unmarkedDayCount: 0,
      lastDate: '2027-01-13',
    });
  });

  it.each([
    ['a meal is added', { entries: [lunch, dinner, anEntry({ id: 'snack', day: 1 })] }],
    ['the meals are removed', { entries: [] }],
    ['a dose time is added', { supplements: [aSupplement({ times: ['08:00', '20:00'] })] }],
    ['the supplement is deleted', { supplements: [] }],
  ])('does not change when %s afterwards', (_, fields) => {
    expect(computeRecentAdherence({ ...clientPlan, ...fields }, logs, TODAY).pct).toBe(60);
  });

  it('does not count the doses of a pause that has ended', () => {
    const pausedPlan = { ...clientPlan, supplements: [aSupplement({ pausedFrom: '2027-01-12' })] };
    const pausedTuesday = markRows(pausedPlan, '2027-01-12', 'done', 'done');
    expect(computeRecentAdherence(clientPlan, [monday, pausedTuesday, wednesday], TODAY).pct).toBe(
      100,
    );
  });

  it('does not count a paused dose after a correction made once it was resumed', () => {
    const pausedPlan = { ...clientPlan, supplements: [aSupplement({ pausedFrom: '2027-01-12' })] };
    const dinnerItem = buildTimeline(clientPlan, '2027-01-12', []).rows[2].item;
    const [correction] = markItems(clientPlan, [dinnerItem], 'done', new Date('2027-01-13T09:00Z'));
    const correctedTuesday = mergeDayLogs(
      markRows(pausedPlan, '2027-01-12', 'done'),
      correction.data,
    );
    expect(
      computeRecentAdherence(clientPlan, [monday, correctedTuesday, wednesday], TODAY).pct,
    ).toBe(100);
  });

  it('reports the days without a mark apart from the percentage', () => {
    const friday = markRows(clientPlan, '2027-01-15', 'done');
    expect(computeRecentAdherence(clientPlan, [...logs, friday], TODAY)).toMatchObject({
      pct: 67,
      unmarkedDayCount: 1,
    });
  });

  it('does not count the rest of the last marked day as missed', () => {
    const nextTuesday = markRows(clientPlan, '2027-01-19', 'done');
    expect(computeRecentAdherence(clientPlan, [monday, wednesday, nextTuesday], TODAY).pct).toBe(
      100,
    );
  });

  it('compares marks that hold no count with the current plan', () => {
    const marks = mapValues(tuesday.marks, (mark) => omit(mark, ['plannedCount']));
    const logsWithoutCount = [monday, { ...tuesday, marks }, wednesday];
    expect(computeRecentAdherence(clientPlan, logsWithoutCount, TODAY).pct).toBe(60);
  });

  it('gives no figure for fewer than three marked days', () => {
    expect(computeRecentAdherence(clientPlan, [monday, wednesday], TODAY)).toBeNull();
  });

  it('gives no figure without a mark in the past four weeks', () => {
    expect(computeRecentAdherence(clientPlan, logs, '2027-02-11')).toBeNull();
  });
});
