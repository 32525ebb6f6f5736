import { uniqBy } from 'es-toolkit/array';
import type { Macros } from '../nutrition/blocks';
import type { Allergen, Food, FoodIndex, Ingredient } from '../nutrition/food';
import { describeAmount } from '../nutrition/measures';
import type { Person } from '../people/person';
import { recordById } from '../records/recordById';
import type { Format } from '../text/format';
import { listOf } from '../text/names';
import type { PortionUnit } from './portions';
import type { Plate } from './serve';

/** In order of preference, with USDA SR28's fat content. */
const EXTRA_FAT_FOODS: readonly {
  id: string;
  name: string;
  fat100: number;
  allergen?: Allergen;
}[] = [
  { id: 'usda-04053', name: 'olive oil', fat100: 100 },
  { id: 'usda-12061', name: 'almonds', fat100: 49.93, allergen: 'treeNut' },
  { id: 'usda-09037', name: 'avocado', fat100: 14.66 },
];
const EXTRA_FAT_EXAMPLE_COUNT = 2;

export interface FoodAmount {
  food: Food;
  grams: number;
}

export function scaleItems(
  items: readonly Ingredient[],
  factor: number,
  foodById: FoodIndex,
): FoodAmount[] {
  return items.map(({ foodId, grams }) => ({
    food: recordById(foodById, foodId),
    grams: grams * factor,
  }));
}

/** "100 g (2 eggs)", or the weight alone where no measure fits. */
export function formatFoodAmount({ food, grams }: FoodAmount, format: Format): string {
  const measureText = describeAmount(grams, food.measures);
  return measureText ? `${format.foodWeight(grams)} (${measureText})` : format.foodWeight(grams);
}

/** "71 g Chicken breast, raw · 2 g Olive oil". No-break spaces keep each weight with its food. */
export function formatWeightList(amounts: readonly FoodAmount[], format: Format): string {
  return amounts
    .map(({ food, grams }) => `${format.foodWeight(grams)} `.replaceAll(' ', '\u00a0') + food.name)
    .join('\u00a0· ');
}

/** Up to this many plates have a line each. */
const MAX_UNGROUPED_PLATE_COUNT = 4;

const MAX_LISTED_NAME_COUNT = 3;

export interface PlateLine {
  /** "Ann", "Ann and Bob, each" or "6 people, each". */
  label: string;
  /** Of one plate. */
  blocks: Macros;
}

function formatNames(names: readonly string[]): string {
  if (names.length > MAX_LISTED_NAME_COUNT) return `${names.length} people, each`;
  return names.length > 1 ? `${listOf(names)}, each` : listOf(names);
}

/** In a large household, persons with equal portions share a line, so that a day stays short. */
export function listPlateLines(plates: readonly Plate[]): PlateLine[] {
  const isGrouped = plates.length > MAX_UNGROUPED_PLATE_COUNT;
  const getKey = ({ person, amount, eatingOut }: Plate): string =>
    isGrouped ? `${amount}/${eatingOut}` : person.id;
  return uniqBy(plates, getKey).map((plate) => {
    const names = plates
      .filter((other) => getKey(other) === getKey(plate))
      .map(({ person }) => person.name);
    const label = formatNames(names);
    return { label: plate.eatingOut ? `${label} (eating out)` : label, blocks: plate.blocks };
  });
}

export function formatPortion(amount: number, unit: PortionUnit, format: Format): string {
  return format.count(amount, unit === 'blocks' ? 'block' : 'serving');
}

/** "8 g olive oil or 16 g almonds", from the foods that none of `persons` avoids. */
export function formatExtraFatExample(
  fatG: number,
  persons: readonly Person[],
  format: Format,
): string {
  const excludedFoodIds = persons.flatMap((person) => person.excludedFoodIds);
  const excludedAllergens = persons.flatMap((person) => person.excludedAllergens);
  return EXTRA_FAT_FOODS.filter(({ id }) => !excludedFoodIds.includes(id))
    .filter(({ allergen }) => !allergen || !excludedAllergens.includes(allergen))
    .slice(0, EXTRA_FAT_EXAMPLE_COUNT)
    .map(({ name, fat100 }) => `${format.foodWeight(Math.round((fatG * 100) / fat100))} ${name}`)
    .join(' or ');
}
