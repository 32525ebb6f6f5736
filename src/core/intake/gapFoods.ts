import { groupBy, intersection, orderBy, uniqBy } from 'es-toolkit/array';
import { isSuggestible } from '../balance/foodKinds';
import type { Aisle, Food } from '../nutrition/food';
import type { Programme } from '../nutrition/meal';
import type { Person } from '../people/person';
import type { FoodAmount } from '../plan/plateText';
import { computeSuitability, suitsEveryone } from '../planner/suitability';
import type { LocalDate } from '../time/calendar';
import { roundAmount, sumFromFoods } from './amounts';
import type { IntakeRow } from './intake';
import { getTargets } from './references';
import { findExcess } from './upperLimits';

interface FoodSuggestion extends FoodAmount {
  /** In `grams` of the food, in the nutrient's unit. */
  amount: number;
}

interface SuggestionContext {
  everyday: readonly Food[];
  person: Person;
  programme: Programme;
  today: LocalDate;
}

const MAX_SUGGESTION_COUNT = 5;
const MAX_COUNT_PER_AISLE = 2;
const SERVING_STEP_G = 5;
const MAX_SERVING_KCAL = 180;

/** Foods of other aisles are never suggested. */
const MAX_SERVING_G: Partial<Record<Aisle, number>> = {
  produce: 120,
  frozen: 120,
  meat: 120,
  fish: 120,
  tins: 100,
  dairy: 200,
  bakery: 70,
  pantry: 120,
  spices: 10,
};

function getServingG({ aisle, kcal100 }: Food): number {
  const grams = Math.min(MAX_SERVING_G[aisle] ?? 0, (100 * MAX_SERVING_KCAL) / kcal100);
  return Math.floor(grams / SERVING_STEP_G) * SERVING_STEP_G;
}

/**
 * The foods of which one serving covers the most of `gap`, with ties broken by lowest energy.
 * Excludes a serving that exceeds an upper limit by itself, such as liver or Brazil nuts.
 */
export function suggestFoods(
  { key, gap }: Pick<IntakeRow, 'key' | 'gap'>,
  { everyday, person, programme, today }: SuggestionContext,
): FoodSuggestion[] {
  const household = {
    persons: [person],
    foodById: new Map(everyday.map((food) => [food.id, food])),
  };
  const targets = getTargets(person, today);
  const isSuitable = ({ food, grams }: FoodAmount): boolean =>
    food.category !== 'other' &&
    isSuggestible(food) &&
    (programme !== 'paleo' || food.paleo === true) &&
    suitsEveryone(computeSuitability([{ foodId: food.id, grams }], household));
  const isWithinLimits = (serving: FoodAmount): boolean =>
    !targets.some((target) => findExcess(target, [{ foodAmounts: [serving], supplements: [] }]));

  const suggestions = everyday
    .map((food) => ({ food, grams: getServingG(food) }))
    .map((serving) => ({ ...serving, amount: sumFromFoods([serving], key) }))
    .filter(
      (serving) =>
        roundAmount(serving.amount) > 0 && isSuitable(serving) && isWithinLimits(serving),
    );
  const ranked = orderBy(
    suggestions,
    [({ amount }) => Math.min(amount, gap), ({ food, grams }) => food.kcal100 * grams],
    ['desc', 'asc'],
  );
  // Keeps one of "Spinach, raw" and "Spinach, cooked".
  const distinct = uniqBy(ranked, ({ food }) => food.name.split(',')[0]);
  const bestPerAisle = Object.values(groupBy(distinct, ({ food }) => food.aisle)).flatMap((group) =>
    group.slice(0, MAX_COUNT_PER_AISLE),
  );
  return intersection(distinct, bestPerAisle).slice(0, MAX_SUGGESTION_COUNT);
}
