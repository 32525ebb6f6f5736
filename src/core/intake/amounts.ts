import { round, sumBy } from 'es-toolkit/math';
import type { Food, FoodIndex } from '../nutrition/food';
import { expandRecipes } from '../nutrition/foodUse';
import type { NutrientKey } from '../nutrition/nutrients';
import { type FoodAmount, scaleItems } from '../plan/plateText';
import type { ServedDay } from '../plan/serve';
import type { Supplement } from '../supplements/supplement';
import type { Format } from '../text/format';
import type { Target } from './references';

type AmountKey = NutrientKey | 'fibreG';

/** What one person eats and takes in a day. */
export interface DayConsumption {
  foodAmounts: readonly FoodAmount[];
  supplements: readonly Supplement[];
}

export const VITAMIN_D_IU_PER_UG = 40;

/** Folate is counted in dietary folate equivalents, and folic acid is absorbed better. */
const FOLATE_UG_PER_FOLIC_ACID_UG = 1.7;

/**
 * Without the extra fat, whose food is the person's choice. A recipe counts as its ingredients,
 * because one ingredient without a nutrient's value leaves the recipe's own value unknown.
 */
export function listFoodAmounts(
  { entries }: ServedDay,
  personId: string,
  foodById: FoodIndex,
): FoodAmount[] {
  const amounts = entries.flatMap(({ meal, plates }) => {
    const factor = plates.find(({ person }) => person.id === personId)?.factor ?? 0;
    return scaleItems(meal.items, factor, foodById);
  });
  return expandRecipes(amounts, foodById).filter(({ grams }) => grams > 0);
}

/** Null is unknown. */
export function getAmount100(food: Food, key: AmountKey): number | null {
  return key === 'fibreG' ? food.fibre100 : (food.nutrients100[key] ?? null);
}

export function sumFromFoods(foodAmounts: readonly FoodAmount[], key: AmountKey): number {
  return sumBy(foodAmounts, ({ food, grams }) => ((getAmount100(food, key) ?? 0) * grams) / 100);
}

/** Where a label gives no form, its vitamin A or folate is taken to be the form that has a limit. */
function getAmountPerDose({ nutrientsPerDose: dose }: Supplement, key: AmountKey): number {
  switch (key) {
    case 'fibreG':
      return 0;
    case 'vitaminAUg':
    case 'retinolUg':
      return dose[key] ?? dose.vitaminAUg ?? dose.retinolUg ?? 0;
    case 'folateUg':
      return dose.folateUg ?? FOLATE_UG_PER_FOLIC_ACID_UG * (dose.folicAcidUg ?? 0);
    case 'folicAcidUg':
      return dose.folicAcidUg ?? dose.folateUg ?? 0;
    default:
      return dose[key] ?? 0;
  }
}

export function sumFromSupplements(supplements: readonly Supplement[], key: AmountKey): number {
  return sumBy(
    supplements,
    (supplement) => supplement.times.length * getAmountPerDose(supplement, key),
  );
}

const MAX_DECIMALS = 2;

/** Rounds as displayed. Verdicts compare rounded amounts, so that they agree with the text. */
export function roundAmount(amount: number): number {
  if (amount < 2) return round(amount, MAX_DECIMALS);
  return round(amount, amount < 100 ? 1 : 0);
}

/** "420 mg", "1.25 mg", "25 µg (1,000 IU)". */
export function formatAmount(
  amount: number,
  { key, unit }: Pick<Target, 'key' | 'unit'>,
  format: Format,
): string {
  const text = `${format.number(roundAmount(amount), MAX_DECIMALS)} ${unit}`;
  return key === 'vitaminDUg'
    ? `${text} (${format.number(amount * VITAMIN_D_IU_PER_UG, 0)} IU)`
    : text;
}
