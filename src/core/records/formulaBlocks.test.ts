import { describe, expect, test } from 'vitest';
import { idsFrom, NOW } from '../../../test/builders';
import { createSyncedDevices } from '../../../test/unit/support/device';
import { saveMeasurement } from '../people/measurementChanges';
import { drop } from './change';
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

const getLateWeighIn = (device) =>
  device.listRecords('measurement').find(({ date }) => date === '2027-01-09');

/** At 80 kg and 1.54 g/kg, 35 % is 11 blocks and 18 % is 14. The client's weigh-in carries 35 %. */
function createDevices() {
  const { local: client, remote: nutritionist } = createSyncedDevices();
  saveWeighIn(client, { date: '2027-01-04', bodyFatPct: 35, activityFactor: 1.54 });
  applyFile(nutritionist, client.exportFile());
  saveWeighIn(nutritionist, { date: '2027-01-08', bodyFatPct: 18 });
  saveWeighIn(client, { date: '2027-01-09' });
  return { client, nutritionist };
}

describe('body fat that a nutritionist measured before the client’s next weigh-in', () => {
  test('sets the blocks', () => {
    const { client, nutritionist } = createDevices();
    applyFile(client, nutritionist.exportFile());
    expect(client.listRecords('person')[0].dailyBlocks).toBe(14);
  });

  test('leaves nothing to review after both devices have carried it over', () => {
    const { client, nutritionist } = createDevices();
    const clientFile = client.exportFile();
    applyFile(client, nutritionist.exportFile());
    applyFile(nutritionist, clientFile);
    applyFile(client, nutritionist.exportFile());
    expect(client.listReviewItems()).toEqual([]);
  });

  test('does not revert a correction of that weigh-in', () => {
    const { client, nutritionist } = createDevices();
    const clientFile = client.exportFile();
    saveWeighIn(client, { date: '2027-01-09', weightKg: 78 });
    applyFile(nutritionist, clientFile);
    applyFile(client, nutritionist.exportFile());
    expect(getLateWeighIn(client)).toMatchObject({ weightKg: 78, bodyFatPct: 18 });
  });

  test('does not revert the deletion of that weigh-in', () => {
    const { client, nutritionist } = createDevices();
    const clientFile = client.exportFile();
    client.save(drop('measurement', getLateWeighIn(client).id));
    applyFile(nutritionist, clientFile);
    applyFile(client, nutritionist.exportFile());
    expect(getLateWeighIn(client)).toBeUndefined();
  });
});
