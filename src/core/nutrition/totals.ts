import { recordById } from '../records/recordById';
import { blocksOf, type Macros } from './blocks';
import { type FoodIndex, type Ingredient, netCarbs100 } from './food';
import { computeFoodPral100, type Pral } from './pral';

export interface Totals {
  grams: Macros;
  blocks: Macros;
  /** Protein over net carbohydrate; null with no carbohydrate. */
  ratio: number | null;
  kcal: number;
  pral: Pral;
}

/** Less than this prints as 0.0 g, and dividing by it would give a meaningless ratio. */
const TRACE_CARB_G = 0.05;

/** `ingredientById` resolves the ingredients of the recipes among `items`. */
export function computeTotals(
  items: readonly Ingredient[],
  foodById: FoodIndex,
  ingredientById = foodById,
): Totals {
  const grams: Macros = { protein: 0, carb: 0, fat: 0 };
  const pral: Pral = { mEq: 0, partial: false };
  let kcal = 0;
  for (const item of items) {
    const food = recordById(foodById, item.foodId);
    const hundreds = item.grams / 100;
    const foodPral = computeFoodPral100(food, ingredientById);
    grams.protein += hundreds * food.protein100;
    grams.carb += hundreds * netCarbs100(food);
    grams.fat += hundreds * food.fat100;
    kcal += hundreds * food.kcal100;
    pral.mEq += hundreds * foodPral.mEq;
    pral.partial ||= foodPral.partial && item.grams > 0;
  }
  const ratio = grams.carb < TRACE_CARB_G ? null : grams.protein / grams.carb;
  return { grams, blocks: blocksOf(grams), ratio, kcal, pral };
}
