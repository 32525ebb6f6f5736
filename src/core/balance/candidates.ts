import { compact } from 'es-toolkit/array';
import type { Macro } from '../nutrition/blocks';
import type { Food } from '../nutrition/food';
import type { Plan } from '../plan/plan';
import { paleoStatusOf, computeSuitability, suitsEveryone } from '../planner/suitability';
import { getSwapRole, getTraits, isSuggestible } from './foodKinds';
import type { BalanceItem } from './items';
import { isSeasoning } from './servings';

/** The foods that may be suggested, by role. Within a role, the more familiar come first. */
export type Candidates = Record<Macro, readonly Food[]>;

/** Equal for a table food and the plan's copy of it. */
function getSourceId(food: Food): string {
  return food.externalId ?? food.id;
}

/** The user's own foods, then `tableFoods` in order, each replaced by the plan's copy if any. */
function mergeFoods(planFoods: readonly Food[], tableFoods: readonly Food[]): Food[] {
  const tableIds = new Set(tableFoods.map(getSourceId));
  const planFoodBySourceId = new Map(planFoods.map((food) => [getSourceId(food), food]));
  return [
    ...planFoods.filter((food) => !tableIds.has(getSourceId(food))),
    ...tableFoods.map((food) => planFoodBySourceId.get(getSourceId(food)) ?? food),
  ];
}

/** The plan's and the table's foods that are known to suit the programme and every person. */
export function createCandidates(
  plan: Pick<Plan, 'foods' | 'foodById' | 'persons' | 'settings'>,
  tableFoods: readonly Food[],
): Candidates {
  const foods = mergeFoods(plan.foods, tableFoods);
  const foodById = new Map(plan.foodById);
  for (const food of foods) foodById.set(food.id, food);

  const isAllowed = (food: Food): boolean => {
    const items = [{ foodId: food.id, grams: 100 }];
    const suitsProgramme =
      plan.settings.programme !== 'paleo' || paleoStatusOf(items, foodById).status === 'paleo';
    return (
      suitsProgramme &&
      suitsEveryone(computeSuitability(items, { persons: plan.persons, foodById }))
    );
  };

  const candidates: Record<Macro, Food[]> = { protein: [], carb: [], fat: [] };
  for (const food of foods) {
    if (food.category !== 'other' && isSuggestible(food) && isAllowed(food)) {
      candidates[getSwapRole(food)].push(food);
    }
  }
  return candidates;
}

/** True if the meal's carb foods (or, with none, all its foods) are fruit, cereal and the like. */
export function isSweetDish(items: readonly BalanceItem[]): boolean {
  const foods = items.filter((item) => !isSeasoning(item)).map(({ food }) => food);
  const carbFoods = foods.filter((food) => food.category === 'carb');
  const decidingFoods = carbFoods.length > 0 ? carbFoods : foods;
  return decidingFoods.length > 0 && decidingFoods.every((food) => getTraits(food).kind?.isSweet);
}

/** Removes the foods that the meal already has, and new savoury kinds if the meal is sweet. */
export function filterForMeal(foods: readonly Food[], items: readonly BalanceItem[]): Food[] {
  const usedIds = new Set(items.map(({ food }) => getSourceId(food)));
  const usedNames = new Set(items.map(({ food }) => food.name));
  const unusedFoods = foods.filter(
    (food) => !usedIds.has(getSourceId(food)) && !usedNames.has(food.name),
  );
  if (!isSweetDish(items)) return unusedFoods;

  const usedKinds = compact(items.map(({ food }) => getTraits(food).kind));
  return unusedFoods.filter((food) => {
    const { kind } = getTraits(food);
    return !kind || kind.isSweet || usedKinds.includes(kind);
  });
}
