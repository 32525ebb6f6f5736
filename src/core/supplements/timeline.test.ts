import { expect, it } from 'vitest';
import { aMeal, anEntry, aPerson, aPlan, aSupplement, NOW } from '../../../test/builders';
import { inEachZone } from '../../../test/inEachZone';
import { instantOf } from '../time/calendar';
import { mergeDayLogs } from './dayLog';
import { createExtraGlass, refreshItem } from './markables';
import { markItems } from './markItems';
import {
  buildTimeline,
  listClosedDoseKeys,
  findNextRow,
  getRowState,
  hasChangedSinceMark,
} from './timeline';

const MONDAY = '2027-01-11';
const now = new Date(NOW);
const creatine = aSupplement({ times: ['20:00', '08:00'] });
const createPlan = (parts = {}) =>
  aPlan({
    entries: [anEntry()],
    supplements: [creatine],
    water: { targetGlasses: 8, times: ['10:00'] },
    ...parts,
  });
const plan = createPlan();
const listItems = (logs = []) => buildTimeline(plan, MONDAY, logs).rows.map(({ item }) => item);
const mergeChanges = (...changes) => [changes.map(({ data }) => data).reduce(mergeDayLogs)];
const describeRows = (...args) =>
  buildTimeline(...args).rows.map(({ time, item, supplement }) =>
    item
      ? `${time} ${item.name} ${item.amount} ${item.unit} ${item.state}`
      : `${time} ${supplement.name} paused`,
  );
const [morningDose, glass, lunch] = listItems();
const morningDone = mergeChanges(...markItems(plan, [morningDose, glass, lunch], 'done', now));
const MORNING = [
  '08:00 Creatine 5 g done',
  '10:00 Water 1 glass done',
  '12:30 Meal D 3 blocks done',
];

it('puts doses and water between the meals', () => {
  expect(describeRows(plan, MONDAY, morningDone)).toEqual([...MORNING, '20:00 Creatine 5 g open']);
  expect(describeRows(plan, '2027-01-18', morningDone).join()).not.toContain('done');
});

it('does not call a supplement paused on a day on which a dose of it was marked', () => {
  const pausedPlan = createPlan({ supplements: [{ ...creatine, pausedFrom: MONDAY }] });
  expect(describeRows(pausedPlan, MONDAY, morningDone)).toEqual(MORNING);
});

it('shows a paused supplement once, and one outside its dates not at all', () => {
  expect(describeRows(plan, '2027-01-16', [])).toEqual([
    '08:00 Creatine paused',
    '10:00 Water 1 glass open',
  ]);
  expect(describeRows(plan, '2027-01-10', [])).toEqual(['10:00 Water 1 glass open']);
});

it('keeps marks as they were made after renaming and retiming, and asks for nothing twice', () => {
  const edited = createPlan({
    meals: [aMeal({ name: 'Bowl' })],
    entries: [anEntry({ time: '14:00', blockOverride: 5 })],
    supplements: [{ ...creatine, name: 'Creapure', dose: 3, times: ['09:00', '21:00'] }],
    water: { targetGlasses: 8, times: ['11:00'] },
  });
  expect(describeRows(edited, MONDAY, morningDone)).toEqual([
    ...MORNING,
    '21:00 Creapure 3 g open',
  ]);
});

it.each([
  ['as it is planned now', false, '14:00 Bowl 3 blocks skipped'],
  ['of a past day as it was marked', true, '12:30 Meal D 3 blocks skipped'],
])('shows a skipped meal %s', (_, isPast, expected) => {
  const edited = aPlan({ meals: [aMeal({ name: 'Bowl' })], entries: [anEntry({ time: '14:00' })] });
  const logs = mergeChanges(...markItems(plan, [lunch], 'skipped', now));
  expect(describeRows(edited, MONDAY, logs, { isPast })).toEqual([expected]);
});

it('keeps the new meal’s name when a skipped and replaced meal is refreshed', () => {
  const logs = mergeChanges(...markItems(plan, [lunch], 'skipped', now));
  expect(refreshItem({ ...lunch, name: 'Bowl' }, logs)).toMatchObject({
    name: 'Bowl',
    state: 'skipped',
  });
});

it('asks again for a skipped dose that is moved', () => {
  const edited = aPlan({ supplements: [{ ...creatine, times: ['18:00'] }] });
  const logs = mergeChanges(...markItems(plan, [morningDose], 'skipped', now));
  expect(describeRows(edited, MONDAY, logs)).toEqual([
    '08:00 Creatine 5 g skipped',
    '18:00 Creatine 5 g open',
  ]);
});

it('keeps the marks of what has been deleted, until they are undone', () => {
  expect(describeRows(aPlan(), MONDAY, morningDone)).toEqual(MORNING);
  const { rows } = buildTimeline(aPlan(), MONDAY, morningDone);
  expect(rows).toMatchObject([{ supplement: null }, { kind: 'water' }, { served: null }]);
  const undone = mergeChanges(
    { data: morningDone[0] },
    ...rows.flatMap(({ item }) => markItems(plan, [item], 'open', now)),
  );
  expect(describeRows(aPlan(), MONDAY, undone)).toEqual([]);
});

it('gives a dose to its person, water to the primary person and a meal to everyone', () => {
  const family = createPlan({
    persons: [aPerson(), aPerson({ id: 'ben', name: 'Ben', dailyBlocks: 15 })],
    supplements: [aSupplement({ personId: 'ben' })],
  });
  const { rows } = buildTimeline(family, MONDAY, []);
  expect(rows.map(({ item }) => item.personId)).toEqual(['ben', 'ann', 'ann']);
  expect(rows[2].eaters).toMatchObject([
    { personId: 'ann', amount: 3 },
    { personId: 'ben', amount: 4 },
  ]);
});

it('counts glasses outside the schedule without giving them rows', () => {
  const extras = ['a', 'b'].map((id) => createExtraGlass('ann', MONDAY, id));
  const timeline = buildTimeline(
    plan,
    MONDAY,
    mergeChanges(...markItems(plan, [glass, ...extras], 'done', now)),
  );
  expect(timeline.glassesDrunk).toHaveLength(3);
  expect(timeline.rows).toHaveLength(4);
});

it.each([
  ['08:00', '08:00'],
  ['08:01', '12:30'],
  ['20:01', undefined],
])('at %s finds the next open row at %s, past a skipped glass', (time, expectedTime) => {
  const { rows } = buildTimeline(
    plan,
    MONDAY,
    mergeChanges(...markItems(plan, [glass], 'skipped', now)),
  );
  expect(findNextRow(rows, time)?.time).toBe(expectedTime);
});

it.each([
  [['done', 'open'], 'open'],
  [['skipped', 'done'], 'done'],
  [['skipped', 'skipped'], 'skipped'],
])('gives a family meal marked %j the state %s', (states, expectedState) => {
  const eaters = states.map((state) => ({ ...lunch, state }));
  expect(getRowState({ kind: 'meal', eaters })).toBe(expectedState);
});

it.each([
  ['nothing', {}, false],
  ['its name', { meals: [aMeal({ name: 'Bowl' })] }, true],
  ['its portion', { entries: [anEntry({ blockOverride: 5 })] }, true],
])('compares a marked meal with the plan after editing %s', (_, parts, expected) => {
  const { rows } = buildTimeline(createPlan(parts), MONDAY, morningDone);
  expect(hasChangedSinceMark(rows.find(({ kind }) => kind === 'meal'))).toBe(expected);
});

inEachZone(() => {
  it("files Monday's 23:00 dose under Monday when it is ticked on Tuesday at 00:20", () => {
    const late = aPlan({ supplements: [aSupplement({ times: ['23:00'] })] });
    const [{ item }] = buildTimeline(late, MONDAY, []).rows;
    expect(markItems(plan, [item], 'done', instantOf('2027-01-12', '00:20'))[0].data.date).toBe(
      MONDAY,
    );
  });
});

it.each([
  ['done', ['dose:creatine@09:00']],
  ['skipped', []],
])('a dose that is marked %s and then moved closes these times: %j', (state, expectedKeys) => {
  const [log] = mergeChanges(...markItems(plan, [morningDose], state, now));
  const supplements = [aSupplement({ times: ['09:00', '20:00'] })];
  expect(listClosedDoseKeys({ supplements }, log)).toEqual(expectedKeys);
});
