import { describe, expect, it } from 'vitest';
import { aFood, aMeal, aPerson, aPlan, itemsOf, MEAL_D_FOODS } from '../../../test/builders';
import {
  addFoodToDraft,
  createDraft,
  EMPTY_DRAFT,
  extendFoodIndex,
  getBalanceBlocks,
  getDefaultWeightG,
  isDraftDirty,
  refreshFoods,
  removeDraftItem,
  toIngredients,
  updateDraftItem,
} from './draft';

const [chicken, broccoli, sweetPotato, oil] = MEAL_D_FOODS;
const openMeal = (meal = aMeal()) => createDraft(meal, ['rev-1'], aPlan().foodById);
const DUPLICATE_FOOD_MEAL = aMeal({
  items: [...itemsOf({ oil: 2, chicken: 90 }), ...itemsOf({ oil: 3 })],
});

describe('draft items', () => {
  it('merges a food that the meal lists twice', () => {
    expect(toIngredients(openMeal(DUPLICATE_FOOD_MEAL).items)).toEqual(
      itemsOf({ oil: 5, chicken: 90 }),
    );
  });

  it('ignores a food that is added again', () => {
    const draft = openMeal();
    expect(addFoodToDraft(draft, chicken)).toBe(draft);
  });

  it('changes the weight of the named food only', () => {
    const { items } = updateDraftItem(openMeal(), 'broccoli', { grams: 80.5 });
    expect(items.map(({ grams }) => grams)).toEqual([71, 80.5, 140, 2]);
  });

  it('ignores an update of a removed food', () => {
    const { items } = updateDraftItem(removeDraftItem(openMeal(), 'chicken'), 'chicken', {
      grams: 5,
    });
    expect(items.map(({ grams }) => grams)).toEqual([100, 140, 2]);
  });

  it('reads a food that was edited in the plan', () => {
    const editedFood = { ...chicken, protein100: 30 };
    expect(
      refreshFoods(openMeal().items, {
        foodById: new Map([['chicken', editedFood]]),
        deletedIds: new Set(),
      })[0].food,
    ).toBe(editedFood);
  });

  describe('with a table food whose edited copy was deleted', () => {
    const foodById = new Map([['chicken', { ...chicken, protein100: 2.25 }]]);
    const planFoods = { foodById, deletedIds: new Set(['chicken']) };
    const items = [{ food: chicken, grams: 100 }];

    it('keeps the table’s values', () => {
      expect(refreshFoods(items, planFoods)[0].food).toBe(chicken);
    });

    it('indexes the table’s values', () => {
      expect(extendFoodIndex(planFoods, items).get('chicken')).toBe(chicken);
    });
  });

  it('indexes a food that the plan does not have yet', () => {
    expect(
      extendFoodIndex({ foodById: new Map(), deletedIds: new Set() }, [
        { food: oil, grams: 2 },
      ]).get('oil'),
    ).toBe(oil);
  });
});

describe('getDefaultWeightG', () => {
  it.each([
    ['one block, to 5 g', sweetPotato, 55],
    ['one small block, to 1 g', oil, 2],
    ['at most 100 g', broccoli, 100],
    ['3 g of a spice', aFood({ aisle: 'spices' }), 3],
  ])('is %s', (_title, food, expectedG) => {
    expect(getDefaultWeightG(food)).toBe(expectedG);
  });
});

describe('isDraftDirty', () => {
  it.each([
    ['an empty draft', EMPTY_DRAFT, false],
    ['an unedited meal', openMeal(), false],
    ['an unedited meal with merged foods', openMeal(DUPLICATE_FOOD_MEAL), false],
    ['a lock', updateDraftItem(openMeal(), 'oil', { locked: true }), false],
    ['a new weight', updateDraftItem(openMeal(), 'oil', { grams: 3 }), true],
    ['a new name', { ...EMPTY_DRAFT, name: 'Soup' }, true],
  ])('for %s', (_title, draft, expected) => {
    expect(isDraftDirty(draft)).toBe(expected);
  });
});

describe('getBalanceBlocks', () => {
  const persons = [aPerson({ dailyBlocks: 15 }), aPerson({ id: 'ben', dailyBlocks: 19 })];

  it.each([
    ['the primary person’s main', EMPTY_DRAFT, 4],
    ['the primary person’s snack', { ...EMPTY_DRAFT, type: 'snack' as const }, 1.5],
    ['a saved meal’s own size', openMeal(), 3],
    [
      'the slot for a saved meal without protein',
      openMeal(aMeal({ items: itemsOf({ oil: 5 }) })),
      4,
    ],
    ['the chosen size', { ...openMeal(), blocks: 5.5 }, 5.5],
    ['at most 30', openMeal(aMeal({ items: itemsOf({ chicken: 1000 }) })), 30],
  ])('is %s', (_title, draft, expected) => {
    expect(getBalanceBlocks(draft, persons)).toBe(expected);
  });
});
