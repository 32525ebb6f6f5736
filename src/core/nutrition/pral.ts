import { sumBy } from 'es-toolkit/math';
import { scaleItems } from '../plan/plateText';
import type { Food, FoodIndex } from './food';
import { expandRecipes } from './foodUse';

/** Potential renal acid load. It is partial when a mineral behind it is unknown. */
export interface Pral {
  mEq: number;
  partial: boolean;
}

/** Remer and Manz's formula. */
export function pral100(food: Pick<Food, 'protein100' | 'nutrients100'>): Pral {
  const { phosphorusMg, potassiumMg, magnesiumMg, calciumMg } = food.nutrients100;
  return {
    mEq:
      0.49 * food.protein100 +
      0.037 * (phosphorusMg ?? 0) -
      0.021 * (potassiumMg ?? 0) -
      0.026 * (magnesiumMg ?? 0) -
      0.013 * (calciumMg ?? 0),
    partial: [phosphorusMg, potassiumMg, magnesiumMg, calciumMg].includes(undefined),
  };
}

/**
 * One ingredient with an unknown mineral leaves a recipe without that mineral, so its partial PRAL
 * is summed from the ingredients. `foodById` is the plan's index, or empty where it is not at hand.
 */
export function computeFoodPral100(
  food: Pick<Food, 'protein100' | 'nutrients100'> & Partial<Pick<Food, 'recipe'>>,
  foodById: FoodIndex,
): Pral {
  const ownPral = pral100(food);
  const { recipe } = food;
  if (!ownPral.partial || !recipe?.items.every(({ foodId }) => foodById.has(foodId)))
    return ownPral;
  const amounts = expandRecipes(scaleItems(recipe.items, 1, foodById), foodById);
  const total = sumBy(amounts, (amount) => amount.grams * pral100(amount.food).mEq);
  return { mEq: total / recipe.cookedG, partial: true };
}

/** A partial PRAL gets no verdict: without its minerals even spinach comes out acid. */
export function pralVerdict({ mEq, partial }: Pral): 'alkaline' | 'neutral' | 'acid' | null {
  if (partial) return null;
  // In tenths, so that the word agrees with the printed number.
  if (Math.round(Math.abs(mEq) * 10) === 0) return 'neutral';
  return mEq < 0 ? 'alkaline' : 'acid';
}
