import { range } from 'es-toolkit/math';
import { expect, test } from 'vitest';
import { aFood } from '../../../test/builders';
import { expandRecipes } from './foodUse';

test('100 g of ten nested recipes, each of twenty parts of the one below, is 100 g of the base', () => {
  const foods = range(11).map((level) => {
    const items = range(20).map(() => ({ foodId: `level-${level - 1}`, grams: 5 }));
    return aFood({ id: `level-${level}`, recipe: level > 0 ? { items, cookedG: 100 } : null });
  });
  const foodById = new Map(foods.map((food) => [food.id, food]));

  expect(expandRecipes([{ food: foods[10], grams: 100 }], foodById)).toEqual([
    { food: foods[0], grams: 100 },
  ]);
});
