import { sumBy } from 'es-toolkit/math';
import { expandRecipes } from '../nutrition/foodUse';
import type { Plan } from '../plan/plan';
import { type FoodAmount, scaleItems } from '../plan/plateText';
import { serveDay, type ServedMeal, serveMeal } from '../plan/serve';
import type { Weekday } from '../time/calendar';
import { FLOAT_SLACK } from '../validation/limits';

const ROUNDING_STEP_G = 5;

export type GrocerySelection =
  { mode: 'days'; days: readonly Weekday[] } | { mode: 'meals'; mealIds: readonly string[] };

export interface GroceryQuantities {
  foods: FoodAmount[];
  extraFatG: number;
}

function roundUpToStep(grams: number): number {
  return Math.max(0, Math.ceil(grams / ROUNDING_STEP_G - FLOAT_SLACK)) * ROUNDING_STEP_G;
}

function serveSelection(plan: Plan, selection: GrocerySelection): ServedMeal[] {
  if (selection.mode === 'days')
    return selection.days.flatMap((day) => serveDay(plan, day).entries);
  const mealIds = new Set(selection.mealIds);
  return plan.meals.filter(({ id }) => mealIds.has(id)).map((meal) => serveMeal(plan, meal));
}

/** Sums each food over all plates unrounded, then rounds up once. */
export function computeQuantities(plan: Plan, selection: GrocerySelection): GroceryQuantities {
  const servedMeals = serveSelection(plan, selection);
  const amounts = servedMeals.flatMap(({ meal, pot }) =>
    scaleItems(meal.items, pot.factor, plan.foodById),
  );
  return {
    foods: expandRecipes(amounts, plan.foodById)
      .map(({ food, grams }) => ({ food, grams: roundUpToStep(grams) }))
      .filter(({ grams }) => grams > 0),
    extraFatG: roundUpToStep(sumBy(servedMeals, ({ pot }) => pot.extraFatG)),
  };
}
