import type { Meal, MealType } from '../nutrition/meal';
import { pralVerdict } from '../nutrition/pral';
import { computeTotals } from '../nutrition/totals';
import { verdictOf } from '../nutrition/verdict';
import type { Plan } from '../plan/plan';
import { paleoStatusOf } from '../planner/suitability';

export const MEAL_TRAIT_LABELS = { balanced: 'Balanced', alkaline: 'Alkaline', paleo: 'Paleo' };
export type MealTrait = keyof typeof MEAL_TRAIT_LABELS;

export interface MealFilter {
  /** A meal needs one of these; empty allows all. */
  types: readonly MealType[];
  /** A meal needs all of these. */
  traits: readonly MealTrait[];
}

type FilterContext = Pick<Plan, 'foodById' | 'settings'>;

function hasTrait(
  { items }: Meal,
  trait: MealTrait,
  { foodById, settings }: FilterContext,
): boolean {
  switch (trait) {
    case 'balanced':
      return verdictOf(computeTotals(items, foodById), settings).balanced;
    case 'alkaline':
      return pralVerdict(computeTotals(items, foodById).pral) === 'alkaline';
    case 'paleo':
      return paleoStatusOf(items, foodById).status === 'paleo';
  }
}

export function filterMeals(
  meals: readonly Meal[],
  { types, traits }: MealFilter,
  context: FilterContext,
): Meal[] {
  return meals.filter(
    (meal) =>
      (types.length === 0 || types.includes(meal.type)) &&
      traits.every((trait) => hasTrait(meal, trait, context)),
  );
}
