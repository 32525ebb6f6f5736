import { uniq } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import type { Food, FoodIndex, Ingredient } from '../nutrition/food';
import { foodsBehind } from '../nutrition/foodUse';
import { macrosExceed100 } from '../nutrition/macroLimits';
import { NUTRIENT_KEYS, type Nutrients } from '../nutrition/nutrients';
import { type FoodAmount, scaleItems } from '../plan/plateText';
import { paleoStatusOf } from '../planner/suitability';
import { RANGES } from '../validation/limits';
import { roundStoredValue } from './label';
import { findNutrientOverLimit } from './validateLabel';

export type Recipe = NonNullable<Food['recipe']>;

type RecipeValues = Pick<
  Food,
  | 'protein100'
  | 'carbs100'
  | 'fat100'
  | 'fibre100'
  | 'kcal100'
  | 'nutrients100'
  | 'paleo'
  | 'allergens'
>;

const PALEO_BY_STATUS = { paleo: true, notPaleo: false, unknown: null };

/** Each value is the ingredients' total × 100 / `cookedG`. One unknown ingredient makes it unknown. */
export function computeRecipeValues({ items, cookedG }: Recipe, foodById: FoodIndex): RecipeValues {
  const amounts = scaleItems(items, 1, foodById);
  const foods = amounts.map(({ food }) => food);
  const computePer100 = (getValue100: (food: Food) => number): number =>
    roundStoredValue(sumBy(amounts, ({ food, grams }) => getValue100(food) * grams) / cookedG);

  const nutrients100: Nutrients = {};
  for (const key of NUTRIENT_KEYS) {
    if (foods.some((food) => food.nutrients100[key] === undefined)) continue;
    nutrients100[key] = computePer100((food) => food.nutrients100[key] ?? 0);
  }
  // Known fibre is kept even beside unknown fibre, so that the carbohydrate blocks are preserved.
  const hasFibre = foods.some((food) => food.fibre100 !== null);
  const hasAllergens = foods.every((food) => food.allergens !== null);
  return {
    protein100: computePer100((food) => food.protein100),
    carbs100: computePer100((food) => food.carbs100),
    fat100: computePer100((food) => food.fat100),
    fibre100: hasFibre ? computePer100((food) => food.fibre100 ?? 0) : null,
    kcal100: computePer100((food) => food.kcal100),
    nutrients100,
    paleo: PALEO_BY_STATUS[paleoStatusOf(items, foodById).status],
    allergens: hasAllergens ? uniq(foods.flatMap((food) => food.allergens ?? [])) : null,
  };
}

/** True when the cooked weight is so low that a per-100 g value exceeds its limit. */
export function isTooConcentrated(values: RecipeValues): boolean {
  return (
    macrosExceed100(values) ||
    values.kcal100 > RANGES.kcal100.max ||
    findNutrientOverLimit(values.nutrients100) !== undefined
  );
}

/** Whether `ingredient` is the recipe `recipeId` or contains it at any depth. */
export function containsRecipe(ingredient: Food, recipeId: string, foodById: FoodIndex): boolean {
  const nestedFoods = foodsBehind(ingredient.recipe?.items ?? [], foodById);
  return [ingredient, ...nestedFoods].some(({ id }) => id === recipeId);
}

/** A meal may hold 0 g of a food and a recipe may not, so those items are left out. */
export function toRecipeItems(items: readonly Ingredient[], foodById: FoodIndex): FoodAmount[] {
  return scaleItems(items, 1, foodById)
    .filter(({ grams }) => grams > 0)
    .map(({ food, grams }) => ({ food, grams: Math.max(grams, RANGES.recipeG.min) }));
}
