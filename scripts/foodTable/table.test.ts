import { readFileSync } from 'node:fs';
import { describe, expect, it } from 'vitest';
import table from '../../assets/food-table.json';
import { validateRecord } from '../../src/core/exchange/validateRecord';
import { pral100 } from '../../src/core/nutrition/pral';
import { computeTotals } from '../../src/core/nutrition/totals';
import { createFoodCatalog } from '../../src/core/search/foodCatalog';
import { getRowId } from '../../src/core/search/tableRow';
import { itemsOf } from '../../test/builders';
import { parseEverydayFoods } from './everyday';

const catalog = createFoodCatalog(table);
const foods = table.foods.map((row) => catalog.foodById(getRowId(row)));
const getFood = (usdaNumber: string) => catalog.foodById(`usda-${usdaNumber}`);
const findNames = (predicate) => foods.filter(predicate).map(({ name }) => name);

describe('assets/food-table.json', () => {
  it('has at least 5,000 foods', () => {
    expect(foods.length).toBeGreaterThanOrEqual(5000);
  });

  it.each(['id', 'name'])('has a unique %s for each food', (key) => {
    expect(new Set(foods.map((food) => food[key].toLowerCase())).size).toBe(foods.length);
  });

  it('has no name over 60 characters', () => {
    expect(findNames(({ name }) => name.length > 60)).toEqual([]);
  });

  it('has no name with stray punctuation', () => {
    expect(findNames(({ name }) => /,\S|,$|\s[\s,]|\([^)]*$/.test(name))).toEqual([]);
  });

  it('has no baby, brand, restaurant or fast food', () => {
    const pattern = /babyfood|infant|restaurant|fast food|mcdonald|kellogg|campbell|kraft/i;
    expect(findNames(({ name }) => pattern.test(name))).toEqual([]);
  });

  it('has only valid Food records', () => {
    for (const food of foods) expect(validateRecord('food', food, 'The table’s')).toEqual(food);
  });

  it('has no food with more fibre than carbohydrate', () => {
    expect(findNames(({ fibre100, carbs100 }) => fibre100 > carbs100)).toEqual([]);
  });

  it('starts with the foods of everyday.csv', () => {
    const expected = parseEverydayFoods(readFileSync('scripts/foodTable/everyday.csv', 'utf8'));
    expect(catalog.everyday.map(({ name }) => name)).toEqual(expected.map(({ name }) => name));
  });

  it('reproduces the totals of Meal D', () => {
    const items = itemsOf({
      'usda-05062': 71,
      'usda-11090': 100,
      'usda-11507': 140,
      'usda-04053': 2,
    });
    expect(computeTotals(items, new Map(foods.map((food) => [food.id, food])))).toMatchObject({
      grams: {
        protein: expect.closeTo(20.99),
        carb: expect.closeTo(28.01),
        fat: expect.closeTo(4.3),
      },
      ratio: expect.closeTo(0.75),
      kcal: expect.closeTo(257, 0),
      pral: { mEq: expect.closeTo(-3.9, 1), partial: false },
    });
  });

  it('gives spinach a complete PRAL of -11.8', () => {
    expect(pral100(getFood('11457'))).toEqual({ mEq: expect.closeTo(-11.8, 1), partial: false });
  });

  it('gives wild salmon over 1 g of EPA + DHA', () => {
    expect(getFood('15076').nutrients100.epaDhaMg).toBeGreaterThan(1000);
  });

  it.each([
    ['egg', '01123', 'protein', true, ['egg'], 'dairy'],
    ['spinach', '11457', 'carb', true, [], 'produce'],
    ['almonds', '12061', 'fat', true, ['treeNut'], 'pantry'],
    ['peanuts', '16087', 'fat', false, ['peanut'], 'pantry'],
    ['pasta', '20120', 'carb', false, ['gluten'], 'pantry'],
    ['milk', '01077', 'mixed', false, ['milk'], 'dairy'],
    ['sunflower oil', '04506', 'fat', false, [], 'spices'],
    ['sliced ham', '07028', 'protein', null, null, 'meat'],
  ])('classifies %s', (_, usdaNumber, category, paleo, allergens, aisle) => {
    expect(getFood(usdaNumber)).toMatchObject({ category, paleo, allergens, aisle });
  });
});
