import { BLOCK_G, type Macros } from '../nutrition/blocks';
import { type Food, type FoodIndex, netCarbs100 } from '../nutrition/food';
import { type Totals, computeTotals } from '../nutrition/totals';
import type { BalanceTarget } from '../nutrition/verdict';

export interface BalanceItem {
  food: Food;
  grams: number;
  locked: boolean;
}

export interface BalanceRequest {
  /** At most one item per food. */
  items: readonly BalanceItem[];
  /** The protein blocks of the result. */
  blocks: number;
  target: BalanceTarget;
}

export function getBlocksPerGram(food: Food): Macros {
  return {
    protein: food.protein100 / 100 / BLOCK_G.protein,
    carb: netCarbs100(food) / 100 / BLOCK_G.carb,
    fat: food.fat100 / 100 / BLOCK_G.fat,
  };
}

const NO_FOODS: FoodIndex = new Map();

/** Pass `ingredientById` where the PRAL is shown: that of a recipe can depend on its ingredients. */
export function sumItems(items: readonly BalanceItem[], ingredientById = NO_FOODS): Totals {
  return computeTotals(
    items.map(({ food, grams }) => ({ foodId: food.id, grams })),
    new Map(items.map(({ food }) => [food.id, food])),
    ingredientById,
  );
}
