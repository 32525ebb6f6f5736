import { describe, expect, it } from 'vitest';
import { aFood, aPerson, aPlan, itemsOf } from '../../../test/builders';
import { paleoStatusOf, computeSuitability, suitabilityWarnings } from './suitability';

const recipe = (id, grams) =>
  aFood({ id, name: id, recipe: { items: itemsOf(grams), cookedG: 100 } });
const foods = [
  aFood({ id: 'basil', name: 'Basil', paleo: true, allergens: [] }),
  aFood({ id: 'parmesan', name: 'Parmesan', paleo: false, allergens: ['milk'] }),
  aFood({ id: 'stock', name: 'Stock cube' }),
  aFood({ id: 'salmon', name: 'Salmon', externalId: 'usda-15076' }),
  aFood({ id: 'salmon~copy', name: 'Imported salmon', externalId: 'usda-15076' }),
  recipe('pesto', { basil: 50, parmesan: 50 }),
  recipe('sauce', { pesto: 50, basil: 50 }),
  recipe('starter', { starter: 50, basil: 50 }),
];
const warnings = (grams, ...persons) =>
  suitabilityWarnings(
    computeSuitability(itemsOf(grams), aPlan({ foods, persons: persons.map(aPerson) })),
  );

describe('a meal planned by hand', () => {
  it('names who avoids what, inside recipes within recipes too', () => {
    expect(
      warnings(
        { sauce: 100 },
        { name: 'Ann', excludedAllergens: ['milk', 'egg'], excludedFoodIds: ['basil'] },
        { name: 'Ben' },
        { name: 'Cy', excludedFoodIds: ['pesto'] },
      ),
    ).toEqual(['Ann avoids milk (in Parmesan) and Basil.', 'Cy avoids pesto.']);
  });

  it('names an imported copy of an excluded food', () => {
    expect(warnings({ 'salmon~copy': 100 }, { excludedFoodIds: ['salmon'] })).toEqual([
      'Ann avoids Imported salmon.',
    ]);
  });

  it('says which allergens are unknown, if someone avoids any', () => {
    expect(warnings({ stock: 5, pesto: 20 }, { excludedAllergens: ['soy'] })).toEqual([
      'The allergens in Stock cube are unknown.',
    ]);
    expect(warnings({ stock: 5 }, {})).toEqual([]);
  });

  it.each([
    [{ basil: 5 }, 'paleo', []],
    [{ starter: 5 }, 'paleo', []],
    [{ basil: 5, stock: 5 }, 'unknown', ['Stock cube']],
    [{ sauce: 5, stock: 5 }, 'notPaleo', ['Parmesan']],
  ])('with %o is %s', (grams, status, names) => {
    const found = paleoStatusOf(itemsOf(grams), aPlan({ foods }).foodById);
    expect([found.status, found.foods.map((food) => food.name)]).toEqual([status, names]);
  });
});
