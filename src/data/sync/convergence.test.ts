import { difference, sortBy } from 'es-toolkit/array';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { aFood, aMeal } from '../../../test/builders';
import { createDayLog, createMark } from '../../../test/unit/support/device';
import { listEditIds } from '../../../test/unit/support/history';
import {
  downloadBackup,
  openSyncDevice,
  openSyncedDevices,
} from '../../../test/unit/support/syncDevice';
import { drop, put } from '../../core/records/change';
import { findConflictedDeletion } from '../../core/records/review';
import { getRecordKey, groupHeads } from '../../core/records/version';

const TIMEOUT = { ok: false, failure: { reason: 'timeout' } };

// Each edit writes a unique id into its record, so that the test can trace it.
const CHANGE_BUILDERS = [
  (editId) => put('meal', aMeal({ name: editId })),
  (editId) => put('food', aFood({ id: 'extra', name: editId })),
  (editId) => put('dayLog', createDayLog({ [editId]: createMark() })),
  () => drop('food', 'extra'),
];

const anySteps = fc.array(
  fc.record({
    action: fc.oneof(
      { weight: 3, arbitrary: fc.constantFrom('edit', 'sync') },
      { weight: 2, arbitrary: fc.constantFrom('editDuringSync', 'syncAll', 'restart') },
      { weight: 1, arbitrary: fc.constantFrom('loseRequest', 'loseResponse') },
    ),
    deviceIndex: fc.nat(2),
    builderIndex: fc.nat(CHANGE_BUILDERS.length - 1),
  }),
  { maxLength: 30, size: 'max' },
);

/** Returns the ids of the edits that no user overwrote. */
async function runSteps(server, devices, steps) {
  const editIds = [];
  const overwrittenIds = [];

  async function saveChange(device, change) {
    const versions = await device.listVersions();
    // The app refuses this change.
    if (findConflictedDeletion(versions, [change])) return;
    const heads = groupHeads(versions).get(getRecordKey(change)) ?? [];
    // A day log accumulates its marks.
    if (change.kind !== 'dayLog') overwrittenIds.push(...listEditIds(heads.slice(0, 1)));
    editIds.push(...listEditIds([change]));
    await device.save(change);
  }

  for (const [stepIndex, { action, deviceIndex, builderIndex }] of steps.entries()) {
    const device = devices[deviceIndex];
    const change = CHANGE_BUILDERS[builderIndex](`edit-${stepIndex}`);
    switch (action) {
      case 'edit':
        await saveChange(device, change);
        break;
      case 'sync':
        await device.engine.runSync();
        break;
      case 'syncAll':
        await Promise.all(devices.map(({ engine }) => engine.runSync()));
        break;
      case 'restart':
        devices[deviceIndex] = await device.restartApp();
        break;
      case 'editDuringSync':
        device.api.put.mockImplementationOnce((...args) =>
          saveChange(device, change).then(() => server.put(...args)),
        );
        break;
      case 'loseRequest':
        device.api.put.mockResolvedValueOnce(TIMEOUT);
        break;
      case 'loseResponse':
        device.api.put.mockImplementationOnce((...args) => server.put(...args).then(() => TIMEOUT));
    }
  }
  for (const { api } of devices) api.put.mockReset();
  return difference(editIds, overwrittenIds);
}

test('three devices and the backup converge on every edit that was not overwritten', async () => {
  await fc.assert(
    fc.asyncProperty(anySteps, async (steps) => {
      const { server, phone, tablet } = await openSyncedDevices();
      const devices = [phone, tablet, await openSyncDevice(server)];
      await devices[2].signIn();
      const expectedEditIds = await runSteps(server, devices, steps);
      for (const { engine } of [...devices, ...devices]) await engine.runSync();

      const versions = sortBy((await downloadBackup(server)).versions, ['kind', 'id', 'rev']);
      expect(listEditIds(versions).sort()).toEqual(expectedEditIds.sort());
      for (const device of devices) expect(await device.listVersions()).toEqual(versions);
    }),
    { numRuns: 40 },
  );
});
