import type { Food } from '../nutrition/food';
import { usesOf } from '../nutrition/foodUse';
import { resetInvalidPortions } from '../plan/editPortions';
import type { Plan } from '../plan/plan';
import { type Change, drop, type Lineage, put } from '../records/change';
import { listOf } from '../text/names';
import { InputError } from '../validation/inputError';
import { computeRecipeValues, isTooConcentrated, type Recipe } from './recipe';

const MAX_LISTED_USES = 12;

type RecipeFood = Food & { recipe: Recipe };

export type PlanFoods = Pick<Plan, 'foodById' | 'deletedIds'>;

export function isFoodInPlan(plan: PlanFoods, foodId: string): boolean {
  return plan.foodById.has(foodId) && !plan.deletedIds.has(foodId);
}

/** Stores the table foods, and restores the deleted foods, that `items` refer to. */
export function addMissingFoods(plan: Plan, items: readonly { food: Food }[]): Change[] {
  return items
    .filter(({ food }) => !isFoodInPlan(plan, food.id))
    .map(({ food }) => put('food', food));
}

/** The recipe foods that contain `foodId` at any depth, each after those that it contains. */
function listDependentRecipes(foods: readonly Food[], foodId: string): RecipeFood[] {
  const recipeFoods = foods.filter((food): food is RecipeFood => food.recipe !== null);
  const visitedIds = new Set([foodId]);
  const postorder: RecipeFood[] = [];

  function visitParents(ingredientId: string): void {
    for (const parent of recipeFoods) {
      if (visitedIds.has(parent.id)) continue;
      if (!parent.recipe.items.some((item) => item.foodId === ingredientId)) continue;
      visitedIds.add(parent.id);
      visitParents(parent.id);
      postorder.push(parent);
    }
  }

  visitParents(foodId);
  return postorder.reverse();
}

function recomputeRecipes(plan: Plan, editedFood: Food): Food[] {
  const foodById = new Map(plan.foodById).set(editedFood.id, editedFood);
  return listDependentRecipes(plan.foods, editedFood.id).map((parent) => {
    const recomputed = { ...parent, ...computeRecipeValues(parent.recipe, foodById) };
    if (isTooConcentrated(recomputed)) {
      throw new InputError(`With these values “${parent.name}” needs a higher cooked weight.`);
    }
    foodById.set(parent.id, recomputed);
    return recomputed;
  });
}

export function saveFood(plan: Plan, food: Food, lineage?: Lineage): Change[] {
  const recipes = recomputeRecipes(plan, food);
  const foodById = new Map(plan.foodById);
  for (const editedFood of [food, ...recipes]) foodById.set(editedFood.id, editedFood);
  return [
    put('food', food, lineage),
    ...recipes.map((recipe) => put('food', recipe)),
    ...resetInvalidPortions(plan, { foodById, mealById: plan.mealById }),
  ];
}

/** Names the meals and recipes that block the deletion of a food. Null if there are none. */
export function describeFoodUses(plan: Plan, foodId: string): string | null {
  const names = usesOf(foodId, plan).map((name) => `“${name}”`);
  if (names.length === 0) return null;
  return `It is used in ${listOf(names, MAX_LISTED_USES)}. Take it out there first.`;
}

export function deleteFood(plan: Plan, foodId: string): Change[] {
  const uses = describeFoodUses(plan, foodId);
  if (uses) throw new InputError(uses);
  return [drop('food', foodId)];
}
