import { afterEach, expect, test, vi } from 'vitest';
import { mapInSteps } from '../core/exchange/steps';
import { runInTimeSlices } from './timeSlices';

afterEach(() => vi.restoreAllMocks());

/** Maps `items` in steps that each take `stepMs` on a fake clock. */
function mapSlowly(items, stepMs, mapItem) {
  let nowMs = 0;
  vi.spyOn(performance, 'now').mockImplementation(() => nowMs);
  return mapInSteps(items, (item) => {
    nowMs += stepMs;
    return mapItem(item);
  });
}

test('a pending timer runs between two slices', async () => {
  const events = [];
  setTimeout(() => events.push('timer'), 0);
  await runInTimeSlices(mapSlowly([1, 2, 3], 10, (item) => events.push(item)));

  expect(events).toEqual([1, 2, 'timer', 3]);
});

test('the result is complete after several slices', async () => {
  expect(await runInTimeSlices(mapSlowly([1, 2, 3], 20, (item) => 2 * item))).toEqual([2, 4, 6]);
});

test('an error in a later slice rejects', async () => {
  const steps = mapSlowly(['{}', '{'], 20, JSON.parse);

  await expect(runInTimeSlices(steps)).rejects.toThrow(SyntaxError);
});
