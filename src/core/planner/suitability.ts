import {
  type Allergen,
  ALLERGEN_LABELS,
  type Food,
  type FoodIndex,
  type Ingredient,
} from '../nutrition/food';
import { foodsBehind } from '../nutrition/foodUse';
import type { Person } from '../people/person';
import type { Plan } from '../plan/plan';
import { listOf } from '../text/names';

export interface Exclusion {
  person: Person;
  /** Those that the person has excluded by name. */
  foods: Food[];
  allergens: { allergen: Allergen; foods: Food[] }[];
}

export interface Suitability {
  /** Only the persons who exclude something in the meal. */
  exclusions: Exclusion[];
  /** Foods whose allergens are unknown. Empty when nobody avoids an allergen. */
  unknownFoods: Food[];
}

export interface PaleoStatus {
  status: 'paleo' | 'notPaleo' | 'unknown';
  /** The foods that are not paleo, or else those that are unknown. */
  foods: Food[];
}

/** An import can add a copy of a food under a new id. The copy keeps its `externalId`. */
function isExcludedBy({ excludedFoodIds }: Person, food: Food, foodById: FoodIndex): boolean {
  return excludedFoodIds.some(
    (id) => id === food.id || (foodById.get(id)?.externalId ?? id) === food.externalId,
  );
}

export function computeSuitability(
  items: readonly Ingredient[],
  { persons, foodById }: Pick<Plan, 'persons' | 'foodById'>,
): Suitability {
  const foods = foodsBehind(items, foodById);
  const exclusionOf = (person: Person): Exclusion => ({
    person,
    foods: foods.filter((food) => isExcludedBy(person, food, foodById)),
    allergens: person.excludedAllergens
      .map((allergen) => ({
        allergen,
        foods: foods.filter((food) => food.allergens?.includes(allergen)),
      }))
      .filter((found) => found.foods.length > 0),
  });
  return {
    exclusions: persons
      .filter((person) => person.excludedFoodIds.length + person.excludedAllergens.length > 0)
      .map(exclusionOf)
      .filter((found) => found.foods.length + found.allergens.length > 0),
    unknownFoods: persons.some((person) => person.excludedAllergens.length > 0)
      ? foods.filter((food) => !food.recipe && food.allergens === null)
      : [],
  };
}

/** What the app proposes by itself has to be known to be safe. */
export function suitsEveryone({ exclusions, unknownFoods }: Suitability): boolean {
  return exclusions.length + unknownFoods.length === 0;
}

/** One sentence for each person, then one for the unknown foods. */
export function suitabilityWarnings({ exclusions, unknownFoods }: Suitability): string[] {
  const namesOf = (foods: Food[]): string[] => foods.map((food) => food.name);
  const warnings = exclusions.map(({ person, foods, allergens }) => {
    const groups = allergens.map(
      (found) =>
        `${ALLERGEN_LABELS[found.allergen].toLowerCase()} (in ${listOf(namesOf(found.foods))})`,
    );
    return `${person.name} avoids ${listOf([...groups, ...namesOf(foods)])}.`;
  });
  return unknownFoods.length > 0
    ? [...warnings, `The allergens in ${listOf(namesOf(unknownFoods))} are unknown.`]
    : warnings;
}

/** A recipe food is judged by its ingredients as they are now. */
export function paleoStatusOf(items: readonly Ingredient[], foodById: FoodIndex): PaleoStatus {
  const foods = foodsBehind(items, foodById).filter((food) => !food.recipe);
  const notPaleo = foods.filter((food) => food.paleo === false);
  if (notPaleo.length > 0) return { status: 'notPaleo', foods: notPaleo };
  const unknown = foods.filter((food) => food.paleo === null);
  return { status: unknown.length > 0 ? 'unknown' : 'paleo', foods: unknown };
}
