import type { Ingredient } from '../nutrition/food';
import { foodsBehind } from '../nutrition/foodUse';
import type { Meal } from '../nutrition/meal';
import { paleoStatusOf, computeSuitability, suitabilityWarnings } from '../planner/suitability';
import { listOf } from '../text/names';
import type { Plan } from './plan';

export const WARNING_CONTEXT_KEYS = ['persons', 'settings', 'foodById', 'deletedIds'] as const;

/** The parts of a plan that a meal's warnings depend on. */
export type WarningContext = Pick<Plan, (typeof WARNING_CONTEXT_KEYS)[number]>;

/** One sentence for each exclusion, non-paleo food or deleted food among `items`. */
export function listMealWarnings(items: readonly Ingredient[], plan: WarningContext): string[] {
  const warnings = suitabilityWarnings(computeSuitability(items, plan));
  const paleo = paleoStatusOf(items, plan.foodById);
  if (plan.settings.programme === 'paleo' && paleo.status === 'notPaleo') {
    warnings.push(`Not paleo: ${listOf(paleo.foods.map(({ name }) => `“${name}”`))}.`);
  }
  const deletedFoods = foodsBehind(items, plan.foodById).filter(({ id }) =>
    plan.deletedIds.has(id),
  );
  if (deletedFoods.length > 0) {
    warnings.push(`Deleted from Foods: ${listOf(deletedFoods.map(({ name }) => `“${name}”`))}.`);
  }
  return warnings;
}

/** Also flags a meal that was deleted on one device while it was planned on another. */
export function listEntryWarnings(meal: Meal, plan: WarningContext): string[] {
  const warnings = listMealWarnings(meal.items, plan);
  return plan.deletedIds.has(meal.id)
    ? ['This meal was deleted from Meals.', ...warnings]
    : warnings;
}
