import { expect, it } from 'vitest';
import { anEntry, aPerson, aPlan, aSupplement, NOW } from '../../../test/builders';
import { adherenceByWeek, computeRecentAdherence, indexSupplementEditDates } from './adherence';
import { markItems, mergeDayLogs } from './dayLog';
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
      return markItems([{ ...rows[index].item, state: previousState }], state, new Date(NOW));
    })
    .map(({ data }) => data)
    .reduce(mergeDayLogs);
}

const firstWeek = [
  markDay('2027-01-11', 'done', 'done', 'done'),
  markDay('2027-01-12', 'skipped', 'open'),
  markDay('2027-01-14', 'done', 'done'),
];

const createMarks = (dayLogs, personId = 'ann', versions = []) => ({
  personId,
  dayLogs,
  editDateBySupplementId: indexSupplementEditDates(versions),
});

it('counts marks week by week, with the empty weeks between', () => {
  const logs = [markDay('2027-01-25', 'done'), ...firstWeek, markDay('2027-01-05', 'open')];
  expect(adherenceByWeek(logs, 'ann', '2027-01-31')).toEqual([
    { monday: '2027-01-11', mealsEaten: 1, dosesTaken: 2, dosesSkipped: 1, glassesDrunk: 2 },
    { monday: '2027-01-18', mealsEaten: 0, dosesTaken: 0, dosesSkipped: 0, glassesDrunk: 0 },
    { monday: '2027-01-25', mealsEaten: 0, dosesTaken: 1, dosesSkipped: 0, glassesDrunk: 0 },
  ]);
  expect(adherenceByWeek(logs, 'ben', '2027-01-31')).toEqual([]);
});

it('holds skipped and unmarked doses against a client, but not the days since their last mark', () => {
  expect(computeRecentAdherence(plan, createMarks(firstWeek), '2027-01-31')).toEqual({
    pct: 60,
    done: 3,
    planned: 5,
    lastDate: '2027-01-14',
  });
});

it('gives no figure for marks that span fewer than three days', () => {
  expect(computeRecentAdherence(plan, createMarks(firstWeek.slice(0, 2)), '2027-01-31')).toBeNull();
});

it('gives no figure without a mark in the past four weeks', () => {
  expect(computeRecentAdherence(plan, createMarks(firstWeek), '2027-02-11')).toBeNull();
  expect(computeRecentAdherence(plan, createMarks(firstWeek, 'ben'), '2027-01-31')).toBeNull();
});

it('does not count a meal as missed on a day when the one that it replaced was eaten', () => {
  const replannedPlan = { ...plan, entries: [anEntry({ id: 'new-entry' })] };
  expect(computeRecentAdherence(replannedPlan, createMarks(firstWeek), '2027-01-31')).toMatchObject(
    { done: 3, planned: 5 },
  );
});

const createEditedVersion = (date) => ({
  kind: 'supplement',
  id: 'creatine',
  replaces: ['created'],
  editedAt: `${date}T12:00:00.000Z`,
});

it('does not count the days of a pause that has ended as missed', () => {
  const logs = [markDay('2027-01-11', 'done', 'done', 'done'), markDay('2027-01-14', 'done')];
  const marks = createMarks(logs, 'ann', [createEditedVersion('2027-01-14')]);
  // Monday's dose and meal, and Thursday's dose.
  expect(computeRecentAdherence(plan, marks, '2027-01-31')).toMatchObject({ done: 3, planned: 3 });
});

it('keeps the misses between two marks when the supplement is edited later', () => {
  const marks = createMarks(firstWeek, 'ann', [createEditedVersion('2027-01-20')]);
  expect(computeRecentAdherence(plan, marks, '2027-01-31')).toMatchObject({ done: 3, planned: 5 });
});

it('does not let a removed lunch stand for a missed dinner', () => {
  const dinnerPlan = { ...plan, entries: [anEntry({ id: 'dinner', time: '19:00' })] };
  expect(computeRecentAdherence(dinnerPlan, createMarks(firstWeek), '2027-01-31')).toMatchObject({
    done: 3,
    planned: 6,
  });
});
