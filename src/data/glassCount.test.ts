import { beforeEach, expect, test } from 'vitest';
import { BASE_CHANGES } from '../../test/unit/support/device';
import { openTestStore } from '../../test/unit/support/testStore';
import { put } from '../core/records/change';
import { commit } from './commit';
import { commitGlassStep } from './glassCount';

const PAST_DATE = '2026-12-31';

let store;

beforeEach(async () => {
  store = await openTestStore();
  await commit(store, [...BASE_CHANGES, put('water', { targetGlasses: 8, times: ['09:00'] })]);
});

/** Sends all steps at once, and returns the times of the glasses drunk. An extra glass has none. */
async function stepTogether(date, directions) {
  await Promise.all(directions.map((direction) => commitGlassStep(store, { date, direction })));
  const [log] = await store.fetch(store.getOpenPlan().id, { kinds: ['dayLog'] });
  return Object.values(log.data.marks)
    .filter(({ state }) => state === 'done')
    .map(({ time }) => time);
}

test('the first step marks the glass that is due, and a quick second one adds an extra glass', async () => {
  expect(await stepTogether(PAST_DATE, [1, 1])).toEqual(['09:00', null]);
});

test('a step down clears a glass', async () => {
  expect(await stepTogether(PAST_DATE, [1, -1])).toEqual([]);
});
