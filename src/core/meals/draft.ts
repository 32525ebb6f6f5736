import { clamp } from 'es-toolkit/math';
import { isEqual } from 'es-toolkit/predicate';
import { isFlavouring } from '../balance/foodKinds';
import { type BalanceItem, sumItems } from '../balance/items';
import { getTypicalGrams } from '../balance/servings';
import { isFoodInPlan, type PlanFoods } from '../foods/editFoods';
import type { Food, FoodIndex, Ingredient } from '../nutrition/food';
import type { Meal, MealType } from '../nutrition/meal';
import { MIN_DAILY_BLOCKS } from '../people/person';
import type { Plan } from '../plan/plan';
import { type FoodAmount, scaleItems } from '../plan/plateText';
import { courseOf, portionUnitOf, slotBlocks } from '../plan/portions';
import type { Lineage } from '../records/change';
import { recordById } from '../records/recordById';
import { RANGES } from '../validation/limits';

/** An unsaved meal. Items embed their food, because a table food joins the plan only on save. */
export interface MealDraft {
  /** Null for a new meal. */
  source: { meal: Meal; lineage: Lineage } | null;
  /** If blank, the meal is named after its foods on save. */
  name: string;
  type: MealType;
  method: string;
  /** At most one item per food. */
  items: readonly BalanceItem[];
  /** The size for Balance. Null follows the primary person's slot for `type`. */
  blocks: number | null;
}

export const EMPTY_DRAFT: MealDraft = {
  source: null,
  name: '',
  type: 'lunch',
  method: '',
  items: [],
  blocks: null,
};

const FLAVOURING_WEIGHT_G = 3;

/** An imported meal may list a food more than once. */
function mergeDuplicateFoods(items: readonly Ingredient[]): Ingredient[] {
  const gramsByFoodId = new Map<string, number>();
  for (const { foodId, grams } of items) {
    gramsByFoodId.set(foodId, (gramsByFoodId.get(foodId) ?? 0) + grams);
  }
  return [...gramsByFoodId].map(([foodId, grams]) => ({ foodId, grams }));
}

export function createDraft(meal: Meal, lineage: Lineage, foodById: FoodIndex): MealDraft {
  const { name, type, method } = meal;
  const amounts = scaleItems(mergeDuplicateFoods(meal.items), 1, foodById);
  const items = amounts.map((amount) => ({ ...amount, locked: false }));
  const totals = sumItems(items);
  const nearestHalfBlocks = Math.round(2 * totals.blocks.protein) / 2;
  const blocks = portionUnitOf(totals) === 'blocks' ? nearestHalfBlocks : null;
  return { source: { meal, lineage }, name, type, method, items, blocks };
}

export function getBalanceBlocks(
  { blocks, type }: MealDraft,
  [primaryPerson]: Plan['persons'],
): number {
  const dailyBlocks = primaryPerson?.dailyBlocks ?? MIN_DAILY_BLOCKS;
  const { min, max } = RANGES.portionBlocks;
  return clamp(blocks ?? slotBlocks(dailyBlocks, courseOf(type)), min, max);
}

export function toIngredients(items: readonly FoodAmount[]): Ingredient[] {
  return items.map(({ food, grams }) => ({ foodId: food.id, grams }));
}

/** Locks and the size for Balance are not saved with a meal, so they do not count as changes. */
export function isDraftDirty({ source, name, type, method, items }: MealDraft): boolean {
  const saved = source?.meal ?? EMPTY_DRAFT;
  return !isEqual(
    [name, type, method, toIngredients(items)],
    [saved.name, saved.type, saved.method, mergeDuplicateFoods(source?.meal.items ?? [])],
  );
}

/** About one block of `food`, rounded to 1 g under 20 g and to 5 g above. */
export function getDefaultWeightG(food: Food): number {
  const isSpice = food.category === 'other' && food.aisle === 'spices';
  if (isSpice || isFlavouring(food)) return FLAVOURING_WEIGHT_G;
  const blockG = getTypicalGrams(food);
  return blockG < 20 ? Math.round(blockG) : 5 * Math.round(blockG / 5);
}

export function hasFood(items: readonly FoodAmount[], foodId: string): boolean {
  return items.some(({ food }) => food.id === foodId);
}

/** Returns `draft` itself if it already has the food. */
export function addFoodToDraft(draft: MealDraft, food: Food): MealDraft {
  if (hasFood(draft.items, food.id)) return draft;
  const item = { food, grams: getDefaultWeightG(food), locked: false };
  return { ...draft, items: [...draft.items, item] };
}

export function updateDraftItem(
  draft: MealDraft,
  foodId: string,
  edits: Partial<Omit<BalanceItem, 'food'>>,
): MealDraft {
  const items = draft.items.map((item) => (item.food.id === foodId ? { ...item, ...edits } : item));
  return { ...draft, items };
}

export function removeDraftItem(draft: MealDraft, foodId: string): MealDraft {
  return { ...draft, items: draft.items.filter(({ food }) => food.id !== foodId) };
}

/** Replaces each embedded food with the plan's live record, which may have been edited since. */
export function refreshFoods<Item extends FoodAmount>(
  items: readonly Item[],
  plan: PlanFoods,
): Item[] {
  return items.map((item) =>
    isFoodInPlan(plan, item.food.id)
      ? { ...item, food: recordById(plan.foodById, item.food.id) }
      : item,
  );
}

/** The plan's foods together with those that only `items` hold. */
export function extendFoodIndex(plan: PlanFoods, items: readonly FoodAmount[]): FoodIndex {
  const unsavedFoods = items.map(({ food }) => food).filter(({ id }) => !isFoodInPlan(plan, id));
  if (unsavedFoods.length === 0) return plan.foodById;
  return new Map([...plan.foodById, ...unsavedFoods.map((food) => [food.id, food] as const)]);
}
