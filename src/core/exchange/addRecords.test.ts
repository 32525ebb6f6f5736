import { describe, expect, test } from 'vitest';
import starterPack from '../../../assets/starter-pack.json';
import { aMeal, aMeasurement, anEntry, aPerson, MEAL_D_FOODS, NOW } from '../../../test/builders';
import { createCompleteDevice } from '../../../test/unit/support/completeRecords';
import { createDevice, createSyncedDevices } from '../../../test/unit/support/device';
import { drop, put } from '../records/change';
import { addMeals, addMissingMeals, takeWeek } from './addRecords';
import { parsePlanFile, readPlanFile } from './readFile';
import { writeMealFile } from './writeFile';

const listMealNames = (device) => device.getPlan().meals.map(({ name }) => name);

describe('Merge', () => {
  test('keeps a record that differs, and counts it', () => {
    const { local, remote } = createSyncedDevices();
    remote.save(put('meal', aMeal({ name: 'Remote' })));
    expect(local.mergeFile(remote.exportFile())).toEqual({ changes: [], differedCount: 1 });
  });

  test('adds a meal with a taken name under the next free suffix', () => {
    const { local, remote } = createSyncedDevices();
    local.save(put('meal', aMeal({ id: 'local', name: 'Meal D (2)' })));
    remote.save(put('meal', aMeal({ id: 'remote' })));
    local.mergeFile(remote.exportFile());
    expect(listMealNames(local)).toEqual(['Meal D', 'Meal D (2)', 'Meal D (3)']);
  });

  test('keeps a suffixed name within 60 characters', () => {
    const name = 'x'.repeat(60);
    const { local, remote } = createSyncedDevices(put('meal', aMeal({ name })));
    remote.save(put('meal', aMeal({ id: 'remote', name })));
    local.mergeFile(remote.exportFile());
    expect(listMealNames(local)).toContain(`${'x'.repeat(56)} (2)`);
  });

  test('adds nothing the second time', () => {
    const device = createDevice([], 'other-plan');
    const text = createCompleteDevice().exportFile();
    device.mergeFile(text);
    expect(device.mergeFile(text).changes).toEqual([]);
  });

  test('restores a deleted record, also after the next sync', () => {
    const { local, remote } = createSyncedDevices();
    const backup = local.exportFile();
    local.save(drop('meal', 'meal-d'));
    remote.applyFile(local.exportFile());
    local.mergeFile(backup);
    local.applyFile(remote.exportFile());
    expect(listMealNames(local)).toEqual(['Meal D']);
  });

  test('does not import the settings', () => {
    const device = createDevice([], 'other-plan');
    device.mergeFile(createCompleteDevice().exportFile());
    expect(device.getPlan().settings).toMatchObject({ ratioTarget: 0.75, programme: 'zone' });
  });

  test('causes no conflict when the source later edits a merged record', () => {
    const { local, remote } = createSyncedDevices();
    remote.save(put('measurement', aMeasurement()));
    local.mergeFile(remote.exportFile());
    remote.save(put('measurement', aMeasurement({ weightKg: 79 })));
    local.applyFile(remote.exportFile());
    expect(local.listReviewItems()).toEqual([]);
  });

  test('adds a deleted meal that an imported plan entry needs', () => {
    const { remote } = createSyncedDevices();
    remote.save(drop('meal', 'meal-d'));
    const device = createDevice([], 'other-plan');
    device.mergeFile(remote.exportFile());
    expect(listMealNames(device)).toEqual(['Meal D']);
  });

  test('skips the measurement of a removed person', () => {
    const { remote } = createSyncedDevices(
      put('person', aPerson({ id: 'ben' })),
      put('measurement', aMeasurement({ personId: 'ben' })),
    );
    remote.save(drop('person', 'ben'));
    const device = createDevice([], 'other-plan');
    device.mergeFile(remote.exportFile());
    expect(device.listRecords('measurement')).toEqual([]);
  });
});

describe('a meal file whose food has the id of a different local food', () => {
  function importMealFile() {
    const { local, remote } = createSyncedDevices();
    remote.save(put('food', { ...MEAL_D_FOODS[0], protein100: 31 }));
    const file = readPlanFile(writeMealFile(remote.getPlan(), aMeal(), NOW));
    local.save(...addMeals(local.versions, file));
    return { local, file };
  }

  test('is imported as a copy, and the local meal keeps its food', () => {
    const { meals, foodById } = importMealFile().local.getPlan();
    expect(
      meals.map(({ name, items }) => [name, foodById.get(items[0].foodId).protein100]),
    ).toEqual([
      ['Meal D', 22.5],
      ['Meal D (2)', 31],
    ]);
  });

  test('adds nothing the second time', () => {
    const { local, file } = importMealFile();
    expect(addMeals(local.versions, file)).toEqual([]);
  });
});

describe('takeWeek', () => {
  function takeCompleteWeek(device = createDevice([], 'other-plan')) {
    device.save(...takeWeek(device.versions, readPlanFile(createCompleteDevice().exportFile())));
    return device;
  }

  test('replaces the plan entries', () => {
    const { local } = createSyncedDevices(put('planEntry', anEntry({ id: 'local' })));
    expect(
      takeCompleteWeek(local)
        .getPlan()
        .entries.map(({ id }) => id),
    ).toEqual(['entry', 'sunday']);
  });

  test('keeps the local meals', () => {
    const { local } = createSyncedDevices(put('meal', aMeal({ id: 'local', name: 'Mine' })));
    expect(listMealNames(takeCompleteWeek(local))).toContain('Mine');
  });

  test('copies nothing about the persons of the source plan', () => {
    expect(takeCompleteWeek().exportFile()).not.toMatch(/"ann"|"zoe"|Creatine/);
  });

  test('does not restore the deleted meals of the source plan', () => {
    expect(listMealNames(takeCompleteWeek())).not.toContain('Deleted');
  });
});

describe('the starter pack', () => {
  const file = parsePlanFile(starterPack);

  test('loaded on two devices merges with an edit and no conflict', () => {
    const local = createDevice(takeWeek([], file));
    const remote = createDevice(takeWeek([], file));
    const { meals, entries } = remote.getPlan();
    remote.save(put('meal', { ...meals[0], name: 'Edited' }), drop('planEntry', entries[0].id));
    local.applyFile(remote.exportFile());
    expect(local.listReviewItems()).toEqual([]);
  });

  test('loaded again restores a deleted meal', () => {
    const device = createDevice(takeWeek([], file));
    const [meal] = device.getPlan().meals;
    device.save(drop('meal', meal.id));
    device.save(...addMeals(device.versions, file));
    expect(device.getPlan().meals).toContainEqual(meal);
  });
});

test('adding the starter meals again restores a deleted one and copies no edited food', () => {
  const file = parsePlanFile(starterPack);
  const device = createDevice();
  device.save(...addMissingMeals(device.versions, file));
  const { foods, meals } = device.getPlan();
  device.save(put('food', { ...foods[0], name: 'Edited' }), drop('meal', meals[0].id));

  expect(addMissingMeals(device.versions, file)).toMatchObject([{ id: meals[0].id }]);
});
