import { addMissingFoods } from '../foods/editFoods';
import type { Meal } from '../nutrition/meal';
import { resetInvalidPortions } from '../plan/editPortions';
import type { Plan, PlanEntry } from '../plan/plan';
import { type Change, drop, put } from '../records/change';
import { createNameClaimer } from '../text/names';
import type { Timestamp } from '../time/calendar';
import { InputError } from '../validation/inputError';
import { RANGES } from '../validation/limits';
import { extendFoodIndex, type MealDraft, refreshFoods, toIngredients } from './draft';
import { suggestMealName } from './mealName';

export function listEntriesOfMeal(entries: readonly PlanEntry[], mealId: string): PlanEntry[] {
  return entries.filter((entry) => entry.mealId === mealId);
}

interface SaveTarget {
  mealId: string;
  now: Timestamp;
}

/** Stores `meal` as the new record `mealId`, with a numbered name if its own is taken. */
export function insertMeal(plan: Plan, meal: Meal, { mealId, now }: SaveTarget): Change {
  const claimName = createNameClaimer(plan.meals.map(({ name }) => name));
  return put('meal', { ...meal, id: mealId, name: claimName(meal.name), updatedAt: now });
}

/** Updates the draft's source meal if `target` names it, and inserts a new meal otherwise. */
export function saveDraft(plan: Plan, draft: MealDraft, target: SaveTarget): Change[] {
  const { source } = draft;
  const items = refreshFoods(draft.items, plan);
  if (items.every(({ grams }) => grams === 0)) {
    throw new InputError('A meal needs at least one food with a weight.');
  }
  // The weight field refuses this, but merging an imported meal's duplicate foods can produce it.
  const overweightItem = items.find(({ grams }) => grams > RANGES.itemG.max);
  if (overweightItem) {
    throw new InputError(`“${overweightItem.food.name}” can weigh at most ${RANGES.itemG.max} g.`);
  }
  const meal: Meal = {
    id: target.mealId,
    name: draft.name.trim() || suggestMealName(items),
    type: draft.type,
    programme: source?.meal.programme ?? plan.settings.programme,
    items: toIngredients(items),
    method: draft.method.trim(),
    updatedAt: target.now,
  };
  const isUpdate = source?.meal.id === target.mealId;
  return [
    ...addMissingFoods(plan, items),
    isUpdate ? put('meal', meal, source.lineage) : insertMeal(plan, meal, target),
    ...resetInvalidPortions(plan, {
      foodById: extendFoodIndex(plan, items),
      mealById: new Map(plan.mealById).set(meal.id, meal),
    }),
  ];
}

export function deleteMeal(plan: Plan, mealId: string): Change[] {
  const entries = listEntriesOfMeal(plan.entries, mealId);
  return [drop('meal', mealId), ...entries.map(({ id }) => drop('planEntry', id))];
}
