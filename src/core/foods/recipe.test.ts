import { describe, expect, test } from 'vitest';
import { aFood, aMeal, aPlan, idsFrom, itemsOf, MEAL_D_FOODS, NOW } from '../../../test/builders';
import { computeQuantities } from '../groceries/quantities';
import { computeTotals } from '../nutrition/totals';
import { deleteFood, saveFood } from './editFoods';
import { computeRecipeValues, containsRecipe, isTooConcentrated, toRecipeItems } from './recipe';
import { saveRecipe } from './saveRecipe';

const potato = aFood({
  id: 'potato',
  protein100: 2,
  carbs100: 15,
  kcal100: 68,
  nutrients100: { potassiumMg: 420, ironMg: 1 },
  paleo: true,
});
const oil = aFood({
  id: 'oil',
  fat100: 100,
  kcal100: 884,
  nutrients100: { potassiumMg: 0 },
  paleo: true,
});
const ROAST_GRAMS = { potato: 1000, oil: 20 };

function createRecipeFood(id, gramsByFoodId, cookedG, foods = [potato, oil]) {
  const recipe = { items: itemsOf(gramsByFoodId), cookedG };
  return aFood({ id, name: id, recipe, ...computeRecipeValues(recipe, aPlan({ foods }).foodById) });
}

const roast = createRecipeFood('roast', ROAST_GRAMS, 600);
const salad = createRecipeFood('salad', { roast: 300, oil: 20 }, 320, [potato, oil, roast]);
const plan = aPlan({ foods: [salad, roast, potato, oil], meals: [] });

describe('recipe values', () => {
  test('1,000 g potato and 20 g oil cooked to 600 g give 3.3 / 25.0 / 3.3', () => {
    expect(roast).toMatchObject({
      protein100: expect.closeTo(3.3, 1),
      carbs100: 25,
      fat100: expect.closeTo(3.3, 1),
    });
  });

  test.each([
    [600, false],
    [190, false],
    [150, true],
    [0, true],
  ])('a cooked weight of %d g is refused: %s', (cookedG, expected) => {
    expect(isTooConcentrated(createRecipeFood('roast', ROAST_GRAMS, cookedG))).toBe(expected);
  });

  test('a mineral is known only if every ingredient has it', () => {
    expect(roast.nutrients100).toEqual({ potassiumMg: 700 });
  });

  test.each([true, false, null])('one ingredient with paleo %s decides for the recipe', (paleo) => {
    expect(createRecipeFood('roast', ROAST_GRAMS, 600, [potato, { ...oil, paleo }]).paleo).toBe(
      paleo,
    );
  });
});

describe('saving a recipe', () => {
  const input = {
    name: 'Roast',
    items: toRecipeItems(itemsOf(ROAST_GRAMS), plan.foodById),
    cookedG: 600,
    measures: [],
  };
  const saveRoast = (foods) =>
    saveRecipe(aPlan({ foods, meals: [] }), input, { now: NOW, newId: idsFrom() });

  test('stores it under Recipes with its ingredient list', () => {
    expect(saveRoast([potato, oil])).toMatchObject([
      {
        data: {
          category: 'recipes',
          source: 'recipe',
          recipe: { items: itemsOf(ROAST_GRAMS), cookedG: 600 },
        },
      },
    ]);
  });

  test('also stores an ingredient that the plan lacks', () => {
    expect(saveRoast([potato]).map(({ id }) => id)).toEqual(['oil', 'id-1']);
  });
});

describe('editing an ingredient', () => {
  test('recomputes nested recipes', () => {
    expect(saveFood(plan, { ...potato, carbs100: 19.2 }).slice(1)).toMatchObject([
      { id: 'roast', data: { carbs100: 32 } },
      { id: 'salad', data: { carbs100: 30 } },
    ]);
  });

  test('is refused if a recipe would exceed 100 g per 100 g', () => {
    expect(() => saveFood(plan, { ...potato, carbs100: 80 })).toThrow('“roast” needs a higher');
  });

  test('validates an outer recipe only after its inner recipe is recomputed', () => {
    const syrup = aFood({ id: 'syrup', carbs100: 10 });
    // A sync can leave a recipe with values from an earlier version of its ingredient.
    const glaze = { ...createRecipeFood('glaze', { syrup: 100 }, 100, [syrup]), carbs100: 90 };
    const toffee = createRecipeFood('toffee', { syrup: 100, glaze: 100 }, 100, [syrup, glaze]);
    const changes = saveFood(aPlan({ foods: [toffee, glaze, syrup] }), { ...syrup, carbs100: 40 });
    expect(changes.at(-1)).toMatchObject({ id: 'toffee', data: { carbs100: 80 } });
  });
});

test('a recipe blocks the deletion of its ingredient', () => {
  expect(() => deleteFood(plan, 'potato')).toThrow('It is used in “roast”');
});

test('containsRecipe finds a nested recipe', () => {
  expect(containsRecipe(salad, 'roast', plan.foodById)).toBe(true);
  expect(containsRecipe(roast, 'salad', plan.foodById)).toBe(false);
});

test('a meal item of 0 g is left out of a recipe', () => {
  expect(toRecipeItems(itemsOf({ potato: 200, oil: 0 }), plan.foodById)).toEqual([
    { food: potato, grams: 200 },
  ]);
});

test('the grocery list buys the ingredients of a recipe', () => {
  const meals = [aMeal({ id: 'side', items: itemsOf({ roast: 300 }) })];
  const { foods } = computeQuantities(aPlan({ foods: plan.foods, meals }), {
    mode: 'meals',
    mealIds: ['side'],
  });
  expect(foods).toEqual([
    { food: potato, grams: 500 },
    { food: oil, grams: 10 },
  ]);
});

test('Meal D as a recipe keeps its PRAL of −3.9 beside a spice without minerals', () => {
  const foods = [...MEAL_D_FOODS, aFood({ id: 'spice' })];
  const recipe = { items: [...aMeal().items, ...itemsOf({ spice: 1 })], cookedG: 250 };
  const dish = aFood({
    id: 'dish',
    recipe,
    ...computeRecipeValues(recipe, aPlan({ foods }).foodById),
  });
  const { foodById } = aPlan({ foods: [...foods, dish] });

  expect(computeTotals(itemsOf({ dish: 250 }), foodById).pral).toEqual({
    mEq: expect.closeTo(-3.9, 1),
    partial: true,
  });
});
