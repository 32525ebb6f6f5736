import { describe, expect, it } from 'vitest';
import {
  aFood,
  aMeal,
  anEntry,
  aPerson,
  aPlan,
  aSupplement,
  format,
  itemsOf,
} from '../../../test/builders';
import { WEEKDAYS } from '../time/calendar';
import { formatAmount } from './amounts';
import { computeIntake, listTopSources } from './intake';
import { listSupplementExcesses, describeExcess } from './upperLimits';

const MONDAY = '2027-01-11';
const ann = aPerson({ sex: 'female', birthYear: 1987 });
const ben = aPerson({ id: 'ben', name: 'Ben', dailyBlocks: 19 });

/** 100 g is 3 blocks, so Ann's three mains hold three times these figures. */
const stew = aFood({
  id: 'stew',
  protein100: 21,
  carbs100: 32,
  fibre100: 5,
  nutrients100: {
    ironMg: 2,
    magnesiumMg: 200,
    zincMg: 4,
    vitaminAUg: 2000,
    retinolUg: 100,
    folateUg: 500,
    folicAcidUg: 50,
    epaDhaMg: 100,
  },
});
const unknownFood = aFood({ id: 'unknownFood' });
const createMains = (day, times = ['07:30', '12:30', '19:00']) =>
  times.map((time) => anEntry({ id: `${day}-${time}`, day, time }));
const createPlan = (parts = {}, items = {}) =>
  aPlan({
    persons: [ann, ben],
    foods: [stew, unknownFood],
    meals: [aMeal({ items: itemsOf({ stew: 100, ...items }) })],
    entries: createMains(0),
    ...parts,
  });
const createSupplement = (nutrientsPerDose, rest = {}) =>
  aSupplement({ offDays: 0, nutrientsPerDose, ...rest });
const getRow = (plan, key, days = [0], person = ann) =>
  computeIntake(plan, person, days, MONDAY).rows.find((row) => row.key === key);

describe('a planned day', () => {
  it("adds each of the person's own doses to their own plates", () => {
    const plan = createPlan({
      supplements: [createSupplement({ ironMg: 4 }, { times: ['08:00', '20:00'] })],
    });
    expect(getRow(plan, 'ironMg')).toMatchObject({
      food: 6,
      supplements: 8,
      total: 14,
      reference: 18,
      status: 'short',
      gap: 4,
    });
    expect(getRow(plan, 'ironMg', [0], ben).total).toBeCloseTo(10);
    expect(getRow(plan, 'fibreG')).toMatchObject({ total: 15, gap: 10 });
  });

  it('is not short of a reference that its displayed total equals', () => {
    const plan = createPlan({ supplements: [createSupplement({ ironMg: 11.97 })] });
    expect(getRow(plan, 'ironMg').status).toBe('met');
  });

  it('lists each source once, largest first', () => {
    const plan = createPlan({ supplements: [createSupplement({ ironMg: 14 }, { name: 'Iron' })] });
    expect(listTopSources(computeIntake(plan, ann, [0], MONDAY), 'ironMg')).toEqual([
      { name: 'Iron (supplement)', amount: 14 },
      { name: stew.name, amount: 6 },
    ]);
  });

  it('gives no verdict that depends on an unknown sex', () => {
    // Ben's 10 mg of iron lies between the references for men (8 mg) and women (18 mg).
    expect(getRow(createPlan(), 'ironMg', [0], ben).status).toBe('unknown');
  });

  it('gives EPA + DHA as a plain total', () => {
    expect(getRow(createPlan(), 'epaDhaMg')).toMatchObject({ total: 300, status: 'total' });
  });

  it('is "at least", and never short, where a value is unknown', () => {
    const plan = createPlan({}, { unknownFood: 10 });
    expect(getRow(plan, 'ironMg')).toMatchObject({
      total: 6,
      unknownFoods: [unknownFood],
      status: 'unknown',
      gap: 0,
    });
    expect(getRow(plan, 'zincMg')).toMatchObject({ unknownFoods: [unknownFood], status: 'met' });
    expect(getRow(createPlan({}, { unknownFood: 0 }), 'ironMg').status).toBe('short');
  });

  it.each([
    ['none', []],
    ['part', createMains(0, ['12:30'])],
  ])('is short of nothing when its coverage is %s', (coverage, entries) => {
    const intake = computeIntake(createPlan({ entries }), ann, [0], MONDAY);
    expect(intake.coverage).toBe(coverage);
    expect(intake.rows.filter((row) => row.status === 'short' || Number.isNaN(row.total))).toEqual(
      [],
    );
  });

  it('counts folic acid as 1.7 times as much folate, and retinol as vitamin A', () => {
    const plan = createPlan({
      supplements: [createSupplement({ folicAcidUg: 400, retinolUg: 800 })],
    });
    expect(getRow(plan, 'folateUg').supplements).toBe(680);
    expect(getRow(plan, 'vitaminAUg').supplements).toBe(800);
  });
});

describe('a planned week', () => {
  it('is the mean of its fully planned days', () => {
    const plan = createPlan({
      entries: [...createMains(0), ...createMains(2), ...createMains(3, ['12:30'])],
    });
    expect(computeIntake(plan, ann, WEEKDAYS, MONDAY)).toMatchObject({
      days: [{ day: 0 }, { day: 2 }],
      coverage: 'full',
    });
    expect(getRow(plan, 'zincMg', WEEKDAYS)).toMatchObject({ total: 12, status: 'met' });
  });

  it('averages a cycle, but holds its highest day against the limit', () => {
    const plan = createPlan({
      entries: WEEKDAYS.flatMap((day) => createMains(day)),
      supplements: [createSupplement({ zincMg: 35 }, { onDays: 5, offDays: 2 })],
    });
    expect(getRow(plan, 'zincMg', WEEKDAYS)).toMatchObject({
      total: 37,
      excess: { amount: 47, limit: 40 },
    });
    expect(getRow(plan, 'zincMg', [5])).toMatchObject({ supplements: 0, excess: null });
  });
});

describe('saving a supplement', () => {
  const getExcessAmounts = (supplement, plan = createPlan()) =>
    Object.fromEntries(
      listSupplementExcesses(plan, supplement, MONDAY).map(({ key, amount }) => [key, amount]),
    );

  it.each([
    [{ zincMg: 28 }, {}],
    [{ zincMg: 30 }, { zincMg: 42 }],
    [{ magnesiumMg: 350 }, {}],
    [{ magnesiumMg: 400 }, { magnesiumMg: 400 }],
    [{ vitaminAUg: 800 }, {}],
    [{ vitaminAUg: 2800 }, { vitaminAUg: 3100 }],
    [{ vitaminAUg: 2800, retinolUg: 0 }, {}],
    [{ folicAcidUg: 800 }, {}],
    [{ folateUg: 900 }, { folateUg: 1050 }],
  ])("holds %o against each limit by the limit's own scope", (dose, expected) => {
    expect(getExcessAmounts(createSupplement(dose))).toEqual(expected);
  });

  it('counts an edited supplement once, and is not blamed for what it does not hold', () => {
    const plan = createPlan({
      supplements: [
        createSupplement({ magnesiumMg: 300 }),
        createSupplement({ zincMg: 50 }, { id: 'zinc' }),
      ],
    });
    expect(getExcessAmounts(createSupplement({ magnesiumMg: 200 }), plan)).toEqual({});
  });

  it('adds other supplements only where their days meet, however far ahead', () => {
    const createOtherSupplement = (rest) =>
      createPlan({
        supplements: [createSupplement({ magnesiumMg: 200 }, { id: 'other', ...rest })],
      });
    const alternate = { onDays: 1, offDays: 1 };
    const saved = createSupplement({ magnesiumMg: 200 }, alternate);
    expect(
      getExcessAmounts(saved, createOtherSupplement({ ...alternate, startDate: '2027-01-12' })),
    ).toEqual({});
    expect(getExcessAmounts(saved, createOtherSupplement({ personId: 'ben' }))).toEqual({});
    expect(getExcessAmounts(saved, createOtherSupplement({ startDate: '2027-09-01' }))).toEqual({
      magnesiumMg: 400,
    });
  });

  it('says so in words, with vitamin D in IU too', () => {
    const [excess] = listSupplementExcesses(
      createPlan(),
      createSupplement({ vitaminDUg: 125 }),
      MONDAY,
    );
    expect(describeExcess(excess, format)).toBe(
      'Vitamin D from food and supplements reaches 125 µg (5,000 IU) in a day, over the upper limit of 100 µg (4,000 IU).',
    );
    expect(formatAmount(0.9, { key: 'copperMg', unit: 'mg' }, format)).toBe('0.9 mg');
  });
});

it('counts the known ingredients of a recipe that also holds a food without minerals', () => {
  const macros = { protein100: 21, carbs100: 27 };
  const foods = [
    aFood({ id: 'base', ...macros, nutrients100: { calciumMg: 100 } }),
    aFood({ id: 'spice' }),
    aFood({
      id: 'dish',
      ...macros,
      recipe: { items: itemsOf({ base: 100, spice: 1 }), cookedG: 100 },
    }),
  ];
  const meals = [aMeal({ items: itemsOf({ dish: 100 }) })];
  const recipePlan = aPlan({ persons: [ann], foods, meals, entries: [anEntry()] });

  expect(
    computeIntake(recipePlan, ann, [0], MONDAY).rows.find(({ key }) => key === 'calciumMg'),
  ).toMatchObject({
    total: 100,
    unknownFoods: [{ id: 'spice' }],
  });
});
