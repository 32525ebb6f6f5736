import { mapValues, omit } from 'es-toolkit/object';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { aPlan, aSupplement, NOW } from '../../../test/builders';
import { MARK_KINDS, MARK_STATES, mergeDayLogs } from './dayLog';
import { getDoseItem, getDayLog } from './markables';
import { markItems } from './markItems';

const plan = aPlan({ supplements: [aSupplement()] });
const emptyLog = getDayLog([], 'ann', '2027-01-11');
const getDose = (log) => getDoseItem(log, aSupplement(), '08:00');
const anyInstant = fc.integer({ min: -2, max: 2 }).map((ms) => new Date(Date.parse(NOW) + ms));
const anyLog = fc
  .dictionary(
    fc.constantFrom('a', 'b', 'c'),
    fc.record({
      kind: fc.constantFrom(...MARK_KINDS),
      state: fc.constantFrom(...MARK_STATES),
      time: fc.constantFrom('08:00', null),
      name: fc.constantFrom('Zinc', 'Iron'),
      amount: fc.nat(2),
      unit: fc.constantFrom('g', 'mg'),
      markedAt: anyInstant.map((instant) => instant.toISOString()),
      plannedCount: fc.constantFrom(undefined, 0, 1),
    }),
  )
  .map((marks) => ({ ...emptyLog, marks }));

it('merges to the same log in any order, grouping and number of times', () => {
  fc.assert(
    fc.property(anyLog, anyLog, anyLog, (a, b, c) => {
      expect(mergeDayLogs(a, b)).toEqual(mergeDayLogs(b, a));
      expect(mergeDayLogs(mergeDayLogs(a, b), c)).toEqual(mergeDayLogs(a, mergeDayLogs(b, c)));
      expect(mergeDayLogs(a, a)).toEqual(a);
    }),
    { numRuns: 500 },
  );
});

it('lets every correction win over every older copy, whatever the clock says', () => {
  const anyState = fc.constantFrom('done', 'skipped', 'open');
  fc.assert(
    fc.property(fc.array(fc.tuple(anyState, anyInstant), { minLength: 1 }), (steps) => {
      const copies = [emptyLog];
      for (const [state, now] of steps) {
        const updates = markItems(plan, [getDose(copies[0])], state, now).map(({ data }) => data);
        copies.unshift([...updates, ...copies].reduce(mergeDayLogs));
        expect(getDose(copies[0]).state).toBe(state);
      }
    }),
  );
});

it('writes nothing for an item that already has the state', () => {
  const [{ data: log }] = markItems(plan, [getDose(emptyLog)], 'done', new Date(NOW));
  expect(markItems(plan, [getDose(log)], 'done', new Date(NOW))).toEqual([]);
});

it('counts a dose marked on two devices once', () => {
  const logs = [0, 5000].map(
    (ms) => markItems(plan, [getDose(emptyLog)], 'done', new Date(ms))[0].data,
  );
  expect(Object.keys(logs.reduce(mergeDayLogs).marks)).toEqual(['dose:creatine@08:00']);
});

it('keeps the planned count when the same mark comes back without it', () => {
  const [{ data: log }] = markItems(plan, [getDose(emptyLog)], 'done', new Date(NOW));
  const strippedLog = {
    ...log,
    marks: mapValues(log.marks, (mark) => omit(mark, ['plannedCount'])),
  };
  expect(mergeDayLogs(strippedLog, log).marks['dose:creatine@08:00'].plannedCount).toBe(1);
});
