import { partition } from 'es-toolkit/array';
import { isEqual } from 'es-toolkit/predicate';
import type { Ingredient } from '../nutrition/food';
import type { Meal } from '../nutrition/meal';
import type { BalanceTarget } from '../nutrition/verdict';
import { resetInvalidPortions } from '../plan/editPortions';
import type { Plan } from '../plan/plan';
import { type Change, put } from '../records/change';
import { recordById } from '../records/recordById';
import type { Timestamp } from '../time/calendar';
import { convertMeal, type MealConversion } from './convertMeal';

type ConversionPreview = Record<MealConversion['outcome'], MealConversion[]>;

/** The input of `undoConversion`. It is plain JSON, so it can be stored across a restart. */
export interface ConversionSnapshot {
  targetBefore: BalanceTarget;
  targetAfter: BalanceTarget;
  meals: { id: string; before: Ingredient[]; after: Ingredient[] }[];
}

interface AppliedConversion {
  /** The new target and the converted meals, to be written as one batch. */
  changes: Change[];
  snapshot: ConversionSnapshot;
}

export interface ConversionUndo {
  /** Restores the target and the meals that are still as converted. */
  changes: Change[];
  /** The target, if another was saved after the conversion. */
  editedTarget: BalanceTarget | null;
  /** The meals whose ingredients were edited after the conversion. */
  editedMeals: Meal[];
  /** Restores `editedTarget` and `editedMeals`. Write these only if the user confirms. */
  overwriteChanges: Change[];
}

export function pickTarget({ ratioTarget, fatBlockShare }: BalanceTarget): BalanceTarget {
  return { ratioTarget, fatBlockShare };
}

export function putTarget({ settings }: Pick<Plan, 'settings'>, target: BalanceTarget): Change {
  return put('settings', { ...settings, ...pickTarget(target) });
}

/** Stores `meals`, and resets the custom portions of those that change between blocks and servings. */
function putMeals(plan: Plan, meals: readonly Meal[], now: Timestamp): Change[] {
  const mealById = new Map(plan.mealById);
  for (const meal of meals) mealById.set(meal.id, meal);
  return [
    ...meals.map((meal) => put('meal', { ...meal, updatedAt: now })),
    ...resetInvalidPortions(plan, { foodById: plan.foodById, mealById }),
  ];
}

export function previewConversion(
  { meals, foodById }: Pick<Plan, 'meals' | 'foodById'>,
  target: BalanceTarget,
): ConversionPreview {
  const preview: ConversionPreview = { converted: [], unchanged: [], skipped: [] };
  for (const meal of meals) {
    const conversion = convertMeal(meal, foodById, target);
    preview[conversion.outcome].push(conversion);
  }
  return preview;
}

/**
 * Converts the meals of `plan`, not those of an earlier preview, so no later edit is overwritten.
 * Returns null if nothing would change, so that a repeated run keeps the stored snapshot.
 */
export function applyConversion(
  plan: Plan,
  target: BalanceTarget,
  now: Timestamp,
): AppliedConversion | null {
  const { converted } = previewConversion(plan, target);
  const targetBefore = pickTarget(plan.settings);
  const targetAfter = pickTarget(target);
  if (converted.length === 0 && isEqual(targetBefore, targetAfter)) return null;
  const convertedMeals = converted.map(({ meal, items }) => ({ ...meal, items }));
  const meals = converted.map(({ meal, items }) => ({
    id: meal.id,
    before: meal.items,
    after: items,
  }));
  return {
    changes: [putTarget(plan, target), ...putMeals(plan, convertedMeals, now)],
    snapshot: { targetBefore, targetAfter, meals },
  };
}

/** Restores only the target and the ingredients: a meal renamed or deleted since then stays so. */
export function undoConversion(
  plan: Plan,
  snapshot: ConversionSnapshot,
  now: Timestamp,
): ConversionUndo {
  const savedById = new Map(snapshot.meals.map((saved) => [saved.id, saved]));
  const target = pickTarget(plan.settings);
  const isTargetEdited =
    !isEqual(target, snapshot.targetAfter) && !isEqual(target, snapshot.targetBefore);
  const targetChange = putTarget(plan, snapshot.targetBefore);
  const changedMeals = plan.meals.filter(
    ({ id, items }) => savedById.has(id) && !isEqual(items, recordById(savedById, id).before),
  );
  const [uneditedMeals, editedMeals] = partition(changedMeals, ({ id, items }) =>
    isEqual(items, recordById(savedById, id).after),
  );
  const restoreMeals = (meals: readonly Meal[]): Change[] =>
    putMeals(
      plan,
      meals.map((meal) => ({ ...meal, items: recordById(savedById, meal.id).before })),
      now,
    );
  return {
    changes: [...(isTargetEdited ? [] : [targetChange]), ...restoreMeals(uneditedMeals)],
    editedTarget: isTargetEdited ? target : null,
    editedMeals,
    overwriteChanges: [...(isTargetEdited ? [targetChange] : []), ...restoreMeals(editedMeals)],
  };
}
