import { meanBy } from 'es-toolkit/math';
import type { Food } from '../nutrition/food';
import { foodsBehind } from '../nutrition/foodUse';
import type { Meal } from '../nutrition/meal';
import { computeTotals } from '../nutrition/totals';
import { verdictOf } from '../nutrition/verdict';
import { courseOf, portionUnitOf, slotBlocks } from '../plan/portions';
import type { Household } from '../plan/serve';
import { paleoStatusOf, computeSuitability } from './suitability';

/** Why the planner may not select a meal. */
export type Rejection = 'excluded' | 'unknownAllergens' | 'notPaleo' | 'noBlocks';

/** The properties of a meal that the search reads, computed once. */
export interface Candidate {
  meal: Meal;
  rejection: Rejection | null;
  isBalanced: boolean;
  /** For the household's mean portion. */
  pralMEq: number;
  /** The foods that the meal adds to the grocery list. */
  foods: Food[];
}

function getDietRejection(meal: Meal, household: Household): Rejection | null {
  const { exclusions, unknownFoods } = computeSuitability(meal.items, household);
  if (exclusions.length > 0) return 'excluded';
  if (unknownFoods.length > 0) return 'unknownAllergens';
  if (household.settings.programme !== 'paleo') return null;
  const { status } = paleoStatusOf(meal.items, household.foodById);
  const isPaleo = status === 'unknown' ? meal.programme === 'paleo' : status === 'paleo';
  return isPaleo ? null : 'notPaleo';
}

export function createCandidate(meal: Meal, household: Household): Candidate {
  const totals = computeTotals(meal.items, household.foodById);
  const isScaled = portionUnitOf(totals) === 'blocks';
  const meanBlocks = meanBy(household.persons, (person) =>
    slotBlocks(person.dailyBlocks, courseOf(meal.type)),
  );
  const mEq = totals.pral.mEq * (isScaled ? meanBlocks / totals.blocks.protein : 1);
  return {
    meal,
    rejection: isScaled ? getDietRejection(meal, household) : 'noBlocks',
    isBalanced: verdictOf(totals, household.settings).balanced,
    // A partial PRAL never counts as alkaline.
    pralMEq: totals.pral.partial ? Math.max(0, mEq) : mEq,
    foods: foodsBehind(meal.items, household.foodById).filter((food) => !food.recipe),
  };
}
