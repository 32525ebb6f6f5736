import { expect, test } from 'vitest';
import { createDayLog, createMark } from '../../test/unit/support/device';
import { createDayLogVersion } from '../core/records/dayLogVersions';
import { changesDoseLogs } from './doseLogs';

const DOSE_KEY = 'dose:creatine@08:00';
const storedMarks = { [DOSE_KEY]: createMark({ kind: 'dose', state: 'done' }) };

test.each([
  ['a corrected dose', { [DOSE_KEY]: createMark({ kind: 'dose', state: 'skipped' }) }, true],
  ['a glass', { 'water@10:00': createMark({ kind: 'water' }) }, false],
])('changesDoseLogs for %s', (_, marks, expected) => {
  const removed = [createDayLogVersion(createDayLog(storedMarks))];
  const added = [createDayLogVersion(createDayLog({ ...storedMarks, ...marks }))];
  expect(changesDoseLogs({ planId: 'plan', kinds: ['dayLog'], added, removed })).toBe(expected);
});
