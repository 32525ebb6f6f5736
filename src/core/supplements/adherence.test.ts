import { expect, it } from 'vitest';
import { anEntry, aPerson, aPlan, aSupplement, NOW } from '../../../test/builders';
import { adherenceByWeek, computeRecentAdherence } from './adherence';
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
  expect(computeRecentAdherence(plan, firstWeek, 'ann', '2027-01-31')).toEqual({
    pct: 60,
    done: 3,
    planned: 5,
    lastDate: '2027-01-14',
  });
});

it('gives no figure for marks that span fewer than three days', () => {
  expect(computeRecentAdherence(plan, firstWeek.slice(0, 2), 'ann', '2027-01-31')).toBeNull();
});

it('gives no figure without a mark in the past four weeks', () => {
  expect(computeRecentAdherence(plan, firstWeek, 'ann', '2027-02-11')).toBeNull();
  expect(computeRecentAdherence(plan, firstWeek, 'ben', '2027-01-31')).toBeNull();
});
