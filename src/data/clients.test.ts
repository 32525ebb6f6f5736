import { beforeEach, describe, expect, test } from 'vitest';
import { aMeal, aMeasurement, anEntry, aSupplement, NOW } from '../../test/builders';
import { openNodeSql } from '../../test/fakes/nodeSql';
import { BASE_CHANGES, createDayLog, createMark } from '../../test/unit/support/device';
import { openTestStore } from '../../test/unit/support/testStore';
import { put } from '../core/records/change';
import { dayLogId } from '../core/supplements/dayLog';
import { createClient, deleteClient, fetchClients, fetchClientSummary } from './clients';
import { commit } from './commit';
import { CLIENT_PLAN_IDS, OWN_PLAN_ID } from './deviceValue';
import { exportPlan } from './exportPlan';
import { saveSafetyCopy } from './safetyCopies';

let sql;
let store;
let ownId;
const copyOwnPlan = (name = 'Cara') => createClient(store, name, { sourcePlanId: ownId });

beforeEach(async () => {
  sql = openNodeSql();
  store = await openTestStore(sql);
  ownId = store.get(OWN_PLAN_ID);
  await commit(store, BASE_CHANGES);
});

test('a client from the starter pack has its 50 meals and the chosen programme', async () => {
  await createClient(store, 'Cara', { starterProgramme: 'paleo' });
  expect(store.getOpenPlan().meals).toHaveLength(50);
  expect(store.getOpenPlan().settings.programme).toBe('paleo');
});

test('fetchClients sorts by name', async () => {
  await copyOwnPlan('Zoe');
  await copyOwnPlan('Émile');
  expect(await fetchClients(store, store.get(CLIENT_PLAN_IDS))).toMatchObject([
    { name: 'Émile' },
    { name: 'Zoe' },
  ]);
});

describe('a client copied from a plan', () => {
  let clientId;

  beforeEach(async () => {
    await commit(store, ({ settings }) => [
      put('settings', { ...settings, ratioTarget: 0.5, note: 'Private' }),
      put('planEntry', anEntry({ blockOverride: 6, portions: { ann: 2 }, eatingOut: ['ann'] })),
      put('supplement', aSupplement()),
      put('measurement', aMeasurement()),
    ]);
    clientId = await copyOwnPlan();
  });

  test('has its meals, week and ratio', () => {
    expect(store.getOpenPlan()).toMatchObject({
      id: clientId,
      meals: [aMeal()],
      entries: [anEntry()],
      settings: { ratioTarget: 0.5 },
    });
  });

  test('has nothing about its persons', async () => {
    const { text } = await exportPlan(store, clientId, new Date(NOW));
    expect(text).not.toMatch(/"ann"|Ann|Private|Creatine|weigh-in/);
  });
});

describe('deleteClient', () => {
  let clientId;

  beforeEach(async () => {
    clientId = await copyOwnPlan();
    await saveSafetyCopy(store, clientId, 'test');
    await deleteClient(store, clientId);
  });

  test.each(['versions', 'device_values', 'local_storage'])(
    'erases the client from %s',
    async (table) => {
      expect(JSON.stringify(await sql.all(`select * from ${table}`, []))).not.toContain(clientId);
    },
  );

  test('opens the own plan, whose records with the same ids remain', async () => {
    store = await openTestStore(sql);
    expect(store.getOpenPlan()).toMatchObject({ id: ownId, meals: [aMeal()] });
  });
});

describe('fetchClientSummary', () => {
  const fetchSummary = () => fetchClientSummary(store, ownId, '2027-01-12');

  test('has no figure for a plan without measurements or marks', async () => {
    expect(await fetchSummary()).toEqual({
      lastWeighIn: null,
      trendKgPerWeek: null,
      adherence: null,
      decisionCount: 0,
    });
  });

  test('counts an open conflict', async () => {
    await commit(store, [put('meal', aMeal({ name: 'Concurrent edit' }), [])]);
    expect((await fetchSummary()).decisionCount).toBe(1);
  });

  test('reports the last weight and a loss of 1 kg in 14 days as 0.5 kg a week', async () => {
    await commit(store, [
      put('measurement', aMeasurement({ id: 'earlier', date: '2026-12-28', weightKg: 81 })),
      put('measurement', aMeasurement({ date: '2027-01-11', weightKg: 80 })),
    ]);
    expect(await fetchSummary()).toMatchObject({
      lastWeighIn: { date: '2027-01-11', value: 80 },
      trendKgPerWeek: -0.5,
    });
  });

  test('reports a meal eaten on two Mondays and skipped on a third as 67 % adherence', async () => {
    const createMealLog = (date, state) => ({
      ...createDayLog({ 'meal:entry': createMark({ kind: 'meal', time: '12:30', state }) }),
      id: dayLogId('ann', date),
      date,
    });
    await commit(store, [
      put('dayLog', createMealLog('2026-12-28', 'done')),
      put('dayLog', createMealLog('2027-01-04', 'done')),
      put('dayLog', createMealLog('2027-01-11', 'skipped')),
    ]);
    expect((await fetchSummary()).adherence.pct).toBe(67);
  });
});
