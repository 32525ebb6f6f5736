import fc from 'fast-check';
import { expect, test } from 'vitest';
import { aPerson, format, idsFrom } from '../../../test/builders';
import { addDays } from '../time/calendar';
import { currentFigures, sortOldestFirst } from './history';
import { deleteMeasurement, importMeasurements, saveMeasurement } from './measurementChanges';
import { describeBlocksChange, setManualBlocks } from './personUpdate';

const options = { today: '2027-01-31', newId: idsFrom() };
const full = { date: '2027-01-10', weightKg: 80, bodyFatPct: 20, activityFactor: 1.6 };
const quick = { date: '2027-01-20', weightKg: 80.5 };

function applyUpdate({ person, measurements }, { changes }) {
  const byId = new Map([person, ...measurements].map((record) => [record.id, record]));
  for (const { id, data } of changes) byId.set(id, data);
  const [nextPerson, ...rest] = [...byId.values()].filter(Boolean);
  return { person: nextPerson, measurements: sortOldestFirst(rest) };
}

const buildHistory = (weighIns, person = aPerson()) =>
  weighIns.reduce(
    (history, weighIn) => applyUpdate(history, saveMeasurement(history, weighIn, options)),
    { person, measurements: [] },
  );

test('the first full measurement sets the blocks and says so', () => {
  const update = saveMeasurement(buildHistory([]), full, options);
  expect(applyUpdate(buildHistory([]), update).person).toMatchObject({
    dailyBlocks: 15,
    blocksSource: 'formula',
    activityFactor: 1.6,
  });
  expect(describeBlocksChange(update.blocksChange, format)).toBe(
    'Ann now has 15 blocks a day, up from 11.',
  );
});

test('a weight alone leaves provisional blocks as they are', () => {
  expect(buildHistory([quick]).person).toEqual(aPerson());
});

test('a quick weigh-in carries body fat over and does not write an unchanged person', () => {
  expect(saveMeasurement(buildHistory([full]), quick, options)).toMatchObject({
    changes: [{ data: { bodyFatPct: 20, bodyFatCarried: true, activityFactor: 1.6 } }],
    blocksChange: null,
  });
});

test('a later change of factor leaves old measurements alone', () => {
  const { person, measurements } = buildHistory([full, { ...quick, activityFactor: 2.2 }]);
  expect(measurements.map(({ activityFactor }) => activityFactor)).toEqual([1.6, 2.2]);
  expect(person).toMatchObject({ activityFactor: 2.2, dailyBlocks: 20 });
});

test('a back-dated weigh-in takes the factor of its time and leaves the person alone', () => {
  const history = buildHistory([full, { ...quick, activityFactor: 2.2 }]);
  const { changes } = saveMeasurement(history, { date: '2027-01-15', weightKg: 120 }, options);
  expect(changes).toMatchObject([{ kind: 'measurement', data: { activityFactor: 1.6 } }]);
});

test('manual blocks take precedence over the formula', () => {
  expect(buildHistory([full], aPerson(setManualBlocks(18))).person.dailyBlocks).toBe(18);
});

test('a back-dated height is kept for a person who has none', () => {
  expect(buildHistory([quick, { ...full, heightCm: 180 }]).person.heightCm).toBe(180);
});

test('deleting the only measurement restores 11 provisional blocks', () => {
  const history = buildHistory([full]);
  const { person } = applyUpdate(history, deleteMeasurement(history, history.measurements[0].id));
  expect(person).toMatchObject({ dailyBlocks: 11, blocksSource: 'provisional' });
});

test('deleting the only measured body fat resets the blocks that came from it', () => {
  const history = buildHistory([full, quick]);
  const { person } = applyUpdate(history, deleteMeasurement(history, history.measurements[0].id));
  expect(person).toMatchObject({ dailyBlocks: 11, blocksSource: 'provisional' });
});

test('correcting body fat corrects what was carried from it, and replaces the opened version', () => {
  const history = buildHistory([{ ...full, bodyFatPct: 50 }, quick]);
  const editing = { id: history.measurements[0].id, opened: ['rev'] };
  expect(saveMeasurement(history, full, { ...options, editing }).changes).toMatchObject([
    { id: editing.id, opened: ['rev'], data: { bodyFatPct: 20, bodyFatCarried: false } },
    { opened: undefined, data: { bodyFatPct: 20, bodyFatCarried: true } },
    { data: { dailyBlocks: 15 } },
  ]);
});

test('deleting the latest measurement brings back the figures before it', () => {
  const history = buildHistory([full, { ...quick, weightKg: 100, activityFactor: 2.2 }]);
  const after = applyUpdate(history, deleteMeasurement(history, history.measurements[1].id));
  expect(after.person).toMatchObject({ dailyBlocks: 15, activityFactor: 1.6 });
  expect(currentFigures(after.measurements)).toMatchObject({ weightKg: 80, blocks: 15 });
});

test('a second weight on one day overwrites the first and keeps its body fat', () => {
  const history = buildHistory([full]);
  const [first] = history.measurements;
  const update = saveMeasurement(history, { date: full.date, weightKg: 81 }, options);
  expect(update.isOverwrite).toBe(true);
  expect(applyUpdate(history, update).measurements).toEqual([{ ...first, weightKg: 81 }]);
});

test('a future date is refused', () => {
  expect(() => buildHistory([{ ...quick, date: '2027-02-01' }])).toThrow(/today or an earlier/);
});

test('moving a measurement to the date of another is refused', () => {
  const history = buildHistory([full, quick]);
  const editing = { id: history.measurements[0].id };
  expect(() => saveMeasurement(history, quick, { ...options, editing })).toThrow(/already has/);
});

test('a child’s weight is refused', () => {
  expect(() => buildHistory([quick], aPerson({ isChild: true }))).toThrow(/adults only/);
});

test('weigh-ins give the same history in any order or in one import, and only once', () => {
  const weighIn = fc.record({
    date: fc.nat(30).map((days) => addDays('2027-01-01', days)),
    weightKg: fc.integer({ min: 30, max: 300 }),
    bodyFatPct: fc.option(fc.integer({ min: 3, max: 60 }), { freq: 2 }),
  });
  const omitIds = ({ person, measurements }) => [
    person,
    measurements.map((measurement) => ({ ...measurement, id: '' })),
  ];
  fc.assert(
    fc.property(fc.uniqueArray(weighIn, { selector: ({ date }) => date }), (weighIns) => {
      const empty = buildHistory([], aPerson({ heightCm: 170, activityFactor: 1.54 }));
      const imported = applyUpdate(empty, importMeasurements(empty, weighIns, options.newId));
      expect(omitIds(imported)).toEqual(omitIds(buildHistory(weighIns, empty.person)));
      expect(importMeasurements(imported, weighIns, options.newId).changes).toEqual([]);
    }),
  );
});
