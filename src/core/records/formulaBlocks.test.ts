import { describe, expect, test } from 'vitest';
import { idsFrom, NOW } from '../../../test/builders';
import { createSyncedDevices } from '../../../test/unit/support/device';
import { saveMeasurement } from '../people/measurementChanges';
import { refreshFormulaBlocks } from './formulaBlocks';

const stamp = { now: NOW, newId: idsFrom('refresh') };
const options = { today: '2027-01-31', newId: idsFrom('measurement') };

function saveWeighIn(device, weighIn) {
  const [person] = device.listRecords('person');
  const history = { person, measurements: device.listRecords('measurement') };
  device.save(...saveMeasurement(history, { weightKg: 80, ...weighIn }, options).changes);
}

function applyFile(device, file) {
  device.applyFile(file);
  device.versions = refreshFormulaBlocks(device.versions, stamp);
}

/** 80 kg at 35 % and 1.54 g/kg is 11 blocks. The client weighs in a day after the edit. */
function exchangeEdit(edit) {
  const { local: client, remote: nutritionist } = createSyncedDevices();
  saveWeighIn(client, { date: '2027-01-04', bodyFatPct: 35, activityFactor: 1.54 });
  applyFile(nutritionist, client.exportFile());
  saveWeighIn(nutritionist, { date: '2027-01-08', ...edit });
  saveWeighIn(client, { date: '2027-01-09' });
  const clientFile = client.exportFile();
  applyFile(client, nutritionist.exportFile());
  applyFile(nutritionist, clientFile);
  applyFile(client, nutritionist.exportFile());
  return client;
}

describe.each([
  ['body fat', { bodyFatPct: 18 }, 14],
  ['activity factor', { activityFactor: 2.2 }, 16],
])('a nutritionist’s new %s', (_, edit, expectedBlocks) => {
  test('sets the blocks despite a later weigh-in on the other device', () => {
    expect(exchangeEdit(edit).listRecords('person')[0].dailyBlocks).toBe(expectedBlocks);
  });

  test('leaves nothing to review', () => {
    expect(exchangeEdit(edit).listReviewItems()).toEqual([]);
  });
});
