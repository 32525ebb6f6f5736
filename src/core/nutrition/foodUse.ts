import type { Plan } from '../plan/plan';
import { type FoodAmount, scaleItems } from '../plan/plateText';
import { recordById } from '../records/recordById';
import type { Food, FoodIndex, Ingredient } from './food';

/** The foods of these items, and the foods of the recipes among them, each once. */
export function foodsBehind(items: readonly Ingredient[], foodById: FoodIndex): Food[] {
  const foods = new Set(items.map(({ foodId }) => recordById(foodById, foodId)));
  // A set's iterator also visits what is added along the way.
  for (const food of foods) {
    for (const { foodId } of food.recipe?.items ?? []) foods.add(recordById(foodById, foodId));
  }
  return [...foods];
}

function sumByFood(amounts: readonly FoodAmount[]): FoodAmount[] {
  const gramsByFood = new Map<Food, number>();
  for (const { food, grams } of amounts)
    gramsByFood.set(food, (gramsByFood.get(food) ?? 0) + grams);
  return Array.from(gramsByFood, ([food, grams]) => ({ food, grams }));
}

/**
 * One amount for each plain food, with recipes replaced by their ingredients. Each level is summed
 * before the next, or recipes that share recipes would take exponential time.
 */
export function expandRecipes(amounts: readonly FoodAmount[], foodById: FoodIndex): FoodAmount[] {
  const sums = sumByFood(amounts);
  if (sums.every(({ food }) => !food.recipe)) return sums;
  const nextLevel = sums.flatMap((amount) => {
    const { recipe } = amount.food;
    return recipe ? scaleItems(recipe.items, amount.grams / recipe.cookedG, foodById) : amount;
  });
  return expandRecipes(nextLevel, foodById);
}

/** The names of the meals and recipes that hold a food, and so block its deletion. */
export function usesOf(foodId: string, { meals, foods }: Pick<Plan, 'meals' | 'foods'>): string[] {
  const holdsIt = (items: readonly Ingredient[] = []): boolean =>
    items.some((item) => item.foodId === foodId);
  return [
    ...meals.filter(({ items }) => holdsIt(items)),
    ...foods.filter(({ recipe }) => holdsIt(recipe?.items)),
  ].map(({ name }) => name);
}
