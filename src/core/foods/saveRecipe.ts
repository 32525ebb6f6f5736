import { extendFoodIndex, toIngredients } from '../meals/draft';
import type { Food } from '../nutrition/food';
import type { Plan } from '../plan/plan';
import type { FoodAmount } from '../plan/plateText';
import type { Change, Lineage } from '../records/change';
import type { Stamp } from '../records/edit';
import { addMissingFoods, saveFood } from './editFoods';
import { computeRecipeValues } from './recipe';

interface RecipeInput {
  name: string;
  items: readonly FoodAmount[];
  cookedG: number;
  measures: Food['measures'];
  /** The recipe food that is being edited. */
  existingFood?: Food;
  lineage?: Lineage;
}

export function saveRecipe(plan: Plan, input: RecipeInput, { now, newId }: Stamp): Change[] {
  const foodById = extendFoodIndex(plan, input.items);
  const recipe = { items: toIngredients(input.items), cookedG: input.cookedG };
  const food: Food = {
    id: newId(),
    category: 'recipes',
    aisle: 'other',
    source: 'recipe',
    externalId: null,
    barcode: null,
    label: null,
    createdAt: now,
    ...input.existingFood,
    ...computeRecipeValues(recipe, foodById),
    name: input.name,
    measures: input.measures,
    recipe,
  };
  return [
    ...addMissingFoods(plan, input.items),
    ...saveFood({ ...plan, foodById }, food, input.lineage),
  ];
}
