import { describe, expect, test } from 'vitest';
import { aFood, aMeal, aPerson } from '../../test/builders';
import { openNodeSql } from '../../test/fakes/nodeSql';
import { openTestStore, rejectInserts } from '../../test/unit/support/testStore';
import { put } from '../core/records/change';
import { commit, prepareChanges } from './commit';
import { deviceValue } from './deviceValue';

const THEME = deviceValue('theme', 'light');

describe('opening', () => {
  test('a new database has an empty plan with an id', async () => {
    expect((await openTestStore()).getOpenPlan()).toMatchObject({
      id: expect.stringMatching(/.+/),
      persons: [],
      meals: [],
    });
  });

  test('a committed record is loaded after a restart', async () => {
    const sql = openNodeSql();
    await commit(await openTestStore(sql), [put('person', aPerson())]);
    expect((await openTestStore(sql)).getOpenPlan().persons).toEqual([aPerson()]);
  });

  test('an unknown schema version is an error and erases nothing', async () => {
    const sql = openNodeSql();
    await commit(await openTestStore(sql), [put('person', aPerson())]);
    await sql.exec('pragma user_version = 99');
    await expect(openTestStore(sql)).rejects.toThrow('Update the app');
    expect(await sql.all('select record_id from versions', [])).toEqual([{ record_id: 'ann' }]);
  });
});

describe('a failed batch', () => {
  async function failRename() {
    const sql = openNodeSql();
    const store = await openTestStore(sql);
    await commit(store, [put('food', aFood({ name: 'Original' }))]);
    await store.set(THEME, 'dark');
    const allowInserts = await rejectInserts(sql, 'device_values');
    const write = store.write(async (batch) => {
      batch.set(THEME, 'sepia');
      await prepareChanges(store, batch, store.getOpenPlan().id, [
        put('food', aFood({ name: 'Lost' })),
      ]);
    });
    await expect(write).rejects.toThrow('disk is full');
    await allowInserts();
    return { sql, store };
  }

  test('is rolled back in the database', async () => {
    const reopened = await openTestStore((await failRename()).sql);
    expect(reopened.getOpenPlan().foods).toMatchObject([{ name: 'Original' }]);
    expect(reopened.get(THEME)).toBe('dark');
  });

  test('leaves the state in memory unchanged', async () => {
    const { store } = await failRename();
    expect(store.getOpenPlan().foods).toMatchObject([{ name: 'Original' }]);
    expect(store.get(THEME)).toBe('dark');
  });

  test('does not block the next write of the same record', async () => {
    const { sql, store } = await failRename();
    await commit(store, [put('food', aFood({ name: 'Retried' }))]);
    const reopened = await openTestStore(sql);
    expect(await reopened.fetch(store.getOpenPlan().id)).toMatchObject([
      { data: { name: 'Retried' } },
    ]);
  });
});

test('meals with line breaks in their methods load unchanged after a restart', async () => {
  const sql = openNodeSql();
  const meals = ['Chop.\nFry 🍳\r\n', '\n"Boil"'].map((method, index) =>
    aMeal({ id: `meal-${index}`, name: `Meal ${index}`, items: [], method }),
  );
  await commit(
    await openTestStore(sql),
    meals.map((meal) => put('meal', meal)),
  );
  expect((await openTestStore(sql)).getOpenPlan().meals).toEqual(meals);
});
