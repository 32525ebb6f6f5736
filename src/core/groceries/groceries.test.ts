import fc from 'fast-check';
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
  MEAL_D_FOODS,
} from '../../../test/builders';
import { createDayLog, createMark } from '../../../test/unit/support/device';
import { indexDoseLogs } from '../supplements/stock';
import { buildGroceryList, formatGroceryText, isTicked } from './groceryList';
import { computeQuantities } from './quantities';

const MONDAY = { mode: 'days', days: [0] };
const persons = [aPerson(), aPerson({ id: 'ben', name: 'Ben', dailyBlocks: 15 })];

function getGramsByFoodId(plan, selection = MONDAY) {
  return Object.fromEntries(
    computeQuantities(plan, selection).foods.map(({ food, grams }) => [food.id, grams]),
  );
}

function buildList(plan, options = {}) {
  return buildGroceryList(plan, {
    selection: MONDAY,
    grouping: 'category',
    customLines: [],
    today: '2027-01-18',
    doseLogs: new Map(),
    format,
    ...options,
  });
}

describe('computeQuantities', () => {
  it('sums the selected days for all persons', () => {
    const entries = [0, 1, 2].map((day) => anEntry({ id: `entry-${day}`, day }));
    const { foods, extraFatG } = computeQuantities(aPlan({ persons, entries }), {
      mode: 'days',
      days: [0, 1],
    });
    expect([...foods.map(({ grams }) => grams), extraFatG]).toEqual([335, 470, 655, 10, 25]);
  });

  it('does not round floating-point noise up', () => {
    // 105 g is 3 blocks, and the two persons eat 7.
    const plan = aPlan({
      persons,
      foods: [aFood({ protein100: 20 })],
      meals: [aMeal({ items: itemsOf({ food: 105 }) })],
      entries: [anEntry()],
    });
    expect(getGramsByFoodId(plan)).toEqual({ food: 245 });
  });

  it('counts a selected meal once for each person', () => {
    // 100 g × 7/3 blocks, rounded up.
    expect(
      getGramsByFoodId(aPlan({ persons }), { mode: 'meals', mealIds: ['meal-d'] }).broccoli,
    ).toBe(235);
  });

  it('buys nothing for a person who eats out', () => {
    expect(getGramsByFoodId(aPlan({ entries: [anEntry({ eatingOut: ['ann'] })] }))).toEqual({});
  });

  it('buys the ingredients of a recipe food', () => {
    const roast = aFood({
      id: 'roast',
      recipe: { items: itemsOf({ 'sweet-potato': 1000, oil: 20 }), cookedG: 600 },
    });
    const plan = aPlan({
      foods: [...MEAL_D_FOODS, roast],
      meals: [aMeal({ items: itemsOf({ roast: 300 }) })],
      entries: [anEntry()],
    });
    expect(getGramsByFoodId(plan)).toEqual({ 'sweet-potato': 500, oil: 10 });
  });

  it('buys at least the weight needed, and less than 5 g more', () => {
    fc.assert(
      fc.property(fc.integer({ min: 1, max: 60 }), (halfBlocks) => {
        const plan = aPlan({
          meals: [aMeal({ items: itemsOf({ chicken: 50 }) })],
          entries: [anEntry({ blockOverride: halfBlocks / 2 })],
        });
        const surplusG = getGramsByFoodId(plan).chicken - (halfBlocks * 3.5) / 0.225;
        expect(surplusG).toBeGreaterThan(-0.001);
        expect(surplusG).toBeLessThan(5);
      }),
    );
  });
});

describe('buildGroceryList', () => {
  it('groups by category, with extra fat apart', () => {
    expect(buildList(aPlan({ entries: [anEntry()] })).map(({ title }) => title)).toEqual([
      'Protein',
      'Carb',
      'Fat',
      'For the plates',
    ]);
  });

  it('groups by aisle', () => {
    const foods = MEAL_D_FOODS.map((food) => ({ ...food, aisle: 'produce' }));
    expect(buildList(aPlan({ foods, entries: [anEntry()] }), { grouping: 'aisle' })[0].title).toBe(
      'Fruit and vegetables',
    );
  });

  it('lists a supplement that runs out within a week', () => {
    const supplements = [aSupplement({ dose: 2, stock: { amount: 20, countedOn: '2027-01-11' } })];
    expect(buildList(aPlan({ supplements }))).toMatchObject([
      { title: 'Supplements', lines: [{ name: 'Creatine', detail: 'Last dose Fri 22 Jan' }] },
    ]);
  });
});

describe('ticks', () => {
  it.each([
    [100, true],
    [95, true],
    [105, false],
  ])('a tick made at 100 g holds at %i g: %s', (quantity, expected) => {
    expect(isTicked({ id: 'line', name: 'Rice', quantity }, { line: 100 })).toBe(expected);
  });

  it('of a supplement survive a skipped dose', () => {
    const supplements = [aSupplement({ dose: 2, stock: { amount: 20, countedOn: '2027-01-11' } })];
    const getLine = (logs) =>
      buildList(aPlan({ supplements }), { doseLogs: indexDoseLogs(logs) })[0].lines[0];
    const skipLog = createDayLog({
      'dose:creatine@08:00': createMark({ kind: 'dose', state: 'skipped' }),
    });
    const ticks = { [getLine([]).id]: 1 };
    expect(isTicked(getLine([skipLog]), ticks)).toBe(true);
  });

  it('appear in the shared text', () => {
    const customLines = [
      { id: 'soap', name: 'Soap' },
      { id: 'foil', name: 'Foil' },
    ];
    expect(formatGroceryText(buildList(aPlan(), { customLines }), { soap: 1 })).toContain(
      '☑ Soap\n☐ Foil',
    );
  });
});
