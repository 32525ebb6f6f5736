import { isEqual } from 'es-toolkit/predicate';
import type { FoodCategory, FoodIndex, Ingredient } from '../nutrition/food';
import type { Meal } from '../nutrition/meal';
import { type Totals, computeTotals } from '../nutrition/totals';
import { type BalanceTarget, verdictOf } from '../nutrition/verdict';
import { recordById } from '../records/recordById';
import { RANGES } from '../validation/limits';
import { solveConversionWeights } from './conversionWeights';
import { roundGrams, roundToTenths } from './servings';

const REASON_MESSAGES = {
  noCarbItem: 'It has no carb food to adjust',
  unreachableRatio: 'No amount of its carb foods gives this ratio',
  itemTooHeavy: `It would need more than ${RANGES.itemG.max} g of one food`,
  proteinDoubled: 'Its protein would more than double',
  excessFat: 'The ratio is right, but it holds too much fat',
  insufficientFat: 'The ratio is right, but it holds too little fat',
};

type ConversionReason = keyof typeof REASON_MESSAGES;

export interface MealConversion {
  meal: Meal;
  outcome: 'converted' | 'unchanged' | 'skipped';
  /** The same as `meal.items` unless `outcome` is `converted`. */
  items: Ingredient[];
  before: Totals;
  after: Totals;
  /** Why the meal is skipped, or how its fat misses the target. Null if it ends up balanced. */
  reason: ConversionReason | null;
}

/** Every converted meal is within this, and such a meal is left alone: conversion is idempotent. */
const CONVERTED_RATIO_TOLERANCE = 0.02;

function isAtTargetRatio({ ratio }: Totals, { ratioTarget }: BalanceTarget): boolean {
  return ratio !== null && Math.abs(ratio - ratioTarget) <= CONVERTED_RATIO_TOLERANCE;
}

function getFatReason(totals: Totals, target: BalanceTarget): ConversionReason | null {
  const { fatOnTarget, fatOffBlocks } = verdictOf(totals, target);
  if (fatOnTarget) return null;
  return fatOffBlocks > 0 ? 'excessFat' : 'insufficientFat';
}

function filterByCategory(
  items: readonly Ingredient[],
  foodById: FoodIndex,
  category: FoodCategory,
): Ingredient[] {
  return items.filter(
    ({ foodId, grams }) => grams > 0 && recordById(foodById, foodId).category === category,
  );
}

/** Rounds the scaled weights as they are displayed, or to 0.1 g if that would miss the target. */
function solveRoundedWeights(
  meal: Meal,
  foodById: FoodIndex,
  target: BalanceTarget,
): Ingredient[] | null {
  const exactItems = solveConversionWeights(meal.items, foodById, target);
  if (!exactItems) return null;
  const roundItems = (roundWeight: (grams: number) => number): Ingredient[] =>
    exactItems.map(({ foodId, grams }, index) => {
      const isScaled = grams !== meal.items[index]?.grams;
      return { foodId, grams: isScaled ? roundWeight(grams) : grams };
    });
  const items = roundItems(roundGrams);
  const totals = computeTotals(items, foodById);
  const isAccurate =
    isAtTargetRatio(totals, target) &&
    getFatReason(totals, target) === getFatReason(computeTotals(exactItems, foodById), target);
  return isAccurate ? items : roundItems(roundToTenths);
}

/** Scales the meal's carb foods and fat foods to `target`. Its other foods keep their weights. */
export function convertMeal(
  meal: Meal,
  foodById: FoodIndex,
  target: BalanceTarget,
): MealConversion {
  const before = computeTotals(meal.items, foodById);
  const keepMeal = (
    outcome: 'unchanged' | 'skipped',
    reason: ConversionReason | null,
  ): MealConversion => ({ meal, outcome, items: meal.items, before, after: before, reason });

  const hasCarbItem = filterByCategory(meal.items, foodById, 'carb').length > 0;
  if (!hasCarbItem) return keepMeal('skipped', 'noCarbItem');
  const wasAtTargetRatio = isAtTargetRatio(before, target);
  const fatReasonBefore = getFatReason(before, target);
  if (wasAtTargetRatio && !fatReasonBefore) return keepMeal('unchanged', null);

  const items = solveRoundedWeights(meal, foodById, target);
  if (!items) return keepMeal('skipped', 'unreachableRatio');
  const hasSameFatItems = isEqual(
    filterByCategory(items, foodById, 'fat'),
    filterByCategory(meal.items, foodById, 'fat'),
  );
  if (wasAtTargetRatio && hasSameFatItems) return keepMeal('unchanged', fatReasonBefore);

  const after = computeTotals(items, foodById);
  if (items.some(({ grams }) => grams > RANGES.itemG.max))
    return keepMeal('skipped', 'itemTooHeavy');
  if (after.grams.protein > 2 * before.grams.protein) return keepMeal('skipped', 'proteinDoubled');
  if (!isAtTargetRatio(after, target)) return keepMeal('skipped', 'unreachableRatio');
  return { meal, outcome: 'converted', items, before, after, reason: getFatReason(after, target) };
}

/** The user's message for `conversion.reason`, or null if there is no reason. */
export function describeConversion({ reason }: MealConversion): string | null {
  return reason && REASON_MESSAGES[reason];
}
