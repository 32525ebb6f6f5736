import { beforeEach, describe, expect, test, vi } from 'vitest';
import { aFood, aMeal, aMeasurement, anEntry, aPerson, itemsOf } from '../../test/builders';
import { BASE_CHANGES, createDayLog, createMark } from '../../test/unit/support/device';
import { openTestStore } from '../../test/unit/support/testStore';
import { writeDatabaseFile } from '../core/exchange/writeFile';
import { drop, put } from '../core/records/change';
import { commit, getOpenedLineage, prepareChanges } from './commit';
import { OPEN_CLIENT_ID, planValue } from './deviceValue';

let store;

beforeEach(async () => {
  store = await openTestStore();
  await commit(store, BASE_CHANGES);
});

describe('commit', () => {
  test('writes nothing for an unchanged save', async () => {
    const listener = vi.fn();
    store.observeWrites(listener);
    await commit(store, [put('meal', aMeal({ updatedAt: '2028-01-01T00:00:00.000Z' }))]);
    expect(listener).not.toHaveBeenCalled();
  });

  test('keeps an edit that arrived while the editor was open', async () => {
    const opened = getOpenedLineage(store.state.getState().open.versions, 'meal', 'meal-d');
    await commit(store, [put('meal', aMeal({ name: 'Synced' }))]);
    await commit(store, [put('meal', aMeal({ name: 'Typed' }), opened)]);
    const disputed = await store.fetchDisputed(store.getOpenPlan().id, ['ann']);
    expect(disputed.map(({ data }) => data.name).sort()).toEqual(['Synced', 'Typed']);
  });

  test('refuses to delete a record with two live versions', async () => {
    await commit(store, [put('meal', aMeal({ name: 'Concurrent edit' }), [])]);
    await expect(commit(store, [drop('meal', 'meal-d')])).rejects.toThrow(
      /^“.+” was changed in two places/,
    );
  });

  test('deletes a record whose only other version is a deletion', async () => {
    await commit(store, [drop('meal', 'meal-d')]);
    await commit(store, [put('meal', aMeal({ name: 'Concurrent edit' }), [])]);
    await commit(store, [drop('meal', 'meal-d')]);
    expect(store.getOpenPlan().meals).toEqual([]);
  });

  test('deletes every version of a plan entry', async () => {
    await commit(store, [put('planEntry', anEntry({ time: '13:00' }), [])]);
    await commit(store, [drop('planEntry', anEntry().id)]);
    expect(store.getOpenPlan().entries).toEqual([]);
  });

  test('returns the changes that undo it', async () => {
    await commit(
      store,
      await commit(store, [drop('meal', 'meal-d'), put('meal', aMeal({ id: 'new' }))]),
    );
    expect(store.getOpenPlan().meals).toEqual([aMeal()]);
  });

  test('passes each queued action the result of the previous one', async () => {
    const addBlock = ({ persons: [ann] }) => [
      put('person', { ...ann, dailyBlocks: ann.dailyBlocks + 1 }),
    ];
    await Promise.all([commit(store, addBlock), commit(store, addBlock)]);
    expect(store.getOpenPlan().persons[0].dailyBlocks).toBe(13);
  });

  test('stores none of the changes if one is invalid', async () => {
    const changes = [put('meal', aMeal({ name: 'Valid' })), put('food', aFood({ fat100: NaN }))];
    await expect(commit(store, changes)).rejects.toThrow('fat100 must be a number');
    expect(store.getOpenPlan().meals).toEqual([aMeal()]);
  });

  test('refuses a dangling reference', async () => {
    const meal = aMeal({ items: itemsOf({ missing: 100 }) });
    await expect(commit(store, [put('meal', meal)])).rejects.toThrow(
      'needs a food that the plan does not hold',
    );
  });

  test('keeps the identity of the parts of the plan that it did not change', async () => {
    const { foods } = store.getOpenPlan();
    await commit(store, [put('meal', aMeal({ name: 'Edited' }))]);
    expect(store.getOpenPlan().foods).toBe(foods);
  });

  test('finds a record whose id holds SQL syntax', async () => {
    const id = `'); drop table versions; -- "?1" \\ 🥦`;
    await commit(store, [put('measurement', aMeasurement({ id }))]);
    await commit(store, [put('measurement', aMeasurement({ id, weightKg: 79 }))]);
    expect(await store.fetch(store.getOpenPlan().id, { kinds: ['measurement'] })).toMatchObject([
      { id, data: { weightKg: 79 } },
    ]);
  });
});

describe('a second prepareChanges in one batch', () => {
  const writeTwice = (first, second) =>
    store.write(async (batch) => {
      await prepareChanges(store, batch, store.getOpenPlan().id, [first]);
      await prepareChanges(store, batch, store.getOpenPlan().id, [second]);
    });

  test('replaces the version that the first one added', async () => {
    await writeTwice(put('meal', aMeal({ name: 'First' })), put('meal', aMeal({ name: 'Second' })));
    expect(await store.fetch(store.getOpenPlan().id, { kinds: ['meal'] })).toMatchObject([
      { data: { name: 'Second' } },
    ]);
  });

  test('can refer to a record that the first one added', async () => {
    const meal = aMeal({ items: itemsOf({ food: 100 }) });
    await writeTwice(put('food', aFood()), put('meal', meal));
    expect(store.getOpenPlan().meals).toEqual([meal]);
  });
});

describe('queries', () => {
  beforeEach(async () => {
    await commit(store, [
      put('person', aPerson({ id: 'ben' })),
      put('dayLog', createDayLog({ glass: createMark() }, 'ben')),
      put('measurement', aMeasurement({ id: 'second', date: '2027-01-02' })),
      put('measurement', aMeasurement({ id: 'third', date: '2027-01-03', personId: 'ben' })),
      put('measurement', aMeasurement({ id: 'first', date: '2027-01-01' })),
    ]);
  });

  test.each([
    [{ personId: 'ben' }, ['third']],
    [{ from: '2027-01-02', to: '2027-01-02' }, ['second']],
    [{ latest: 2 }, ['third', 'second']],
  ])('filter by %j', async (filter, expectedIds) => {
    const versions = await store.fetch(store.getOpenPlan().id, {
      kinds: ['measurement'],
      ...filter,
    });
    expect(versions.map(({ id }) => id)).toEqual(expectedIds);
  });

  test('find the records of a removed person', async () => {
    const disputed = await store.fetchDisputed(store.getOpenPlan().id, ['ann']);
    expect(disputed.map(({ id }) => id).sort()).toEqual(['ben@2027-01-11', 'third']);
  });
});

describe('the plan of a client', () => {
  const DRAFT = planValue('draft', '');

  beforeEach(async () => {
    await commit(store, [...BASE_CHANGES, put('person', aPerson({ name: 'Client' }))], 'client');
  });

  test('is absent from the export of a plan with the same record ids', async () => {
    const { id } = store.getOpenPlan();
    expect(writeDatabaseFile(id, await store.fetch(id), '')).not.toContain('Client');
  });

  test('is opened by setting OPEN_CLIENT_ID', async () => {
    await store.set(OPEN_CLIENT_ID, 'client');
    expect(store.getOpenPlan().persons).toMatchObject([{ name: 'Client' }]);
  });

  test('loses only its own values in forgetValues', async () => {
    await store.set(DRAFT, 'own');
    await store.write((batch) => batch.set(DRAFT, 'theirs', 'client'));
    await store.write((batch) => batch.forgetValues('client'));
    expect([store.get(DRAFT), store.get(DRAFT, 'client')]).toEqual(['own', '']);
  });
});
