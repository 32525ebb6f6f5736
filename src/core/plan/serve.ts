import { sumBy } from 'es-toolkit/math';
import { byMacro, energySplitPct, KCAL_PER_G, type Macros } from '../nutrition/blocks';
import type { Meal } from '../nutrition/meal';
import type { Pral } from '../nutrition/pral';
import { type Totals, computeTotals } from '../nutrition/totals';
import type { Person } from '../people/person';
import { recordById } from '../records/recordById';
import type { Weekday } from '../time/calendar';
import type { Plan, PlanEntry } from './plan';
import {
  type Course,
  courseOf,
  extraFatG,
  type PortionUnit,
  portionUnitOf,
  slotBlocks,
} from './portions';

/** The parts of a plan that decide what is on each plate. */
export type Household = Pick<Plan, 'settings' | 'persons' | 'entries' | 'foodById' | 'mealById'>;

export interface Plate {
  person: Person;
  /** It counts in the person's day, and nothing is cooked or bought for it. */
  eatingOut: boolean;
  /** In the meal's portion unit. */
  amount: number;
  /** What the saved weights are multiplied by. */
  factor: number;
  blocks: Macros;
  extraFatG: number;
}

export interface ServedMeal {
  meal: Meal;
  /** As saved. */
  totals: Totals;
  unit: PortionUnit;
  /** One for each person, in the plan's order. */
  plates: Plate[];
  /** The sum of the plates eaten at home. */
  pot: Pick<Plate, 'factor' | 'blocks' | 'extraFatG'>;
}

export interface ServedEntry extends ServedMeal {
  entry: PlanEntry;
}

export interface PersonDay {
  person: Person;
  plannedBlocks: number;
  /** With the extra fat. */
  kcal: number;
  splitPct: Macros | null;
  pral: Pral;
}

export interface ServedDay {
  day: Weekday;
  entries: ServedEntry[];
  persons: PersonDay[];
}

type Portions = Pick<PlanEntry, 'blockOverride' | 'portions' | 'eatingOut'>;
type Dish = Pick<ServedMeal, 'meal' | 'totals' | 'unit'>;

function dishOf(meal: Meal, { foodById }: Household): Dish {
  const totals = computeTotals(meal.items, foodById);
  return { meal, totals, unit: portionUnitOf(totals) };
}

function serve(
  dish: Dish,
  chosen: Portions,
  countThatDay: number,
  { persons, settings }: Household,
): ServedMeal {
  const { meal, totals, unit } = dish;
  const byBlocks = unit === 'blocks';
  const plates = persons.map((person): Plate => {
    const amount =
      chosen.portions[person.id] ??
      (person.isChild ? null : chosen.blockOverride) ??
      (byBlocks ? slotBlocks(person.dailyBlocks, courseOf(meal.type), countThatDay) : 1);
    const factor = byBlocks ? amount / totals.blocks.protein : amount;
    return {
      person,
      eatingOut: chosen.eatingOut.includes(person.id),
      amount,
      factor,
      blocks: byMacro((macro) => totals.blocks[macro] * factor),
      extraFatG:
        byBlocks && settings.extraFat
          ? extraFatG({
              blocks: amount,
              fatG: totals.grams.fat * factor,
              fatBlockShare: settings.fatBlockShare,
              fatMultiple: person.fatMultiple,
            })
          : 0,
    };
  });
  const atHome = plates.filter((plate) => !plate.eatingOut);
  const pot = {
    factor: sumBy(atHome, (plate) => plate.factor),
    blocks: byMacro((macro) => sumBy(atHome, (plate) => plate.blocks[macro])),
    extraFatG: sumBy(atHome, (plate) => plate.extraFatG),
  };
  return { ...dish, plates, pot };
}

/** A meal outside the week, once for each person at their usual portion. */
export function serveMeal(household: Household, meal: Meal): ServedMeal {
  return serve(
    dishOf(meal, household),
    { blockOverride: null, portions: {}, eatingOut: [] },
    1,
    household,
  );
}

function sumPersonDay(
  person: Person,
  personIndex: number,
  entries: readonly ServedEntry[],
): PersonDay {
  const eaten = entries.map(({ totals, plates }) => {
    const { factor, extraFatG } = plates[personIndex] as Plate;
    return { totals, factor, extraFatG };
  });
  const total = (saved: (totals: Totals) => number): number =>
    sumBy(eaten, ({ totals, factor }) => saved(totals) * factor);
  const addedFatG = sumBy(eaten, (plate) => plate.extraFatG);
  const grams = byMacro((macro) => total((totals) => totals.grams[macro]));
  return {
    person,
    plannedBlocks: total((totals) => totals.blocks.protein),
    kcal: total((totals) => totals.kcal) + addedFatG * KCAL_PER_G.fat,
    splitPct: energySplitPct({ ...grams, fat: grams.fat + addedFatG }),
    pral: {
      mEq: total((totals) => totals.pral.mEq),
      partial: eaten.some(({ totals }) => totals.pral.partial),
    },
  };
}

/** The one calculation behind the Week, the scaled view, groceries and the PDF. */
export function serveDay(household: Household, day: Weekday): ServedDay {
  const planned = household.entries
    .filter((entry) => entry.day === day)
    .map((entry) => ({
      entry,
      dish: dishOf(recordById(household.mealById, entry.mealId), household),
    }));
  // A meal counted in servings draws no blocks, so an added apple shrinks no other snack.
  const countOf = (course: Course): number =>
    planned.filter(({ dish }) => dish.unit === 'blocks' && courseOf(dish.meal.type) === course)
      .length;
  const counts = { main: countOf('main'), snack: countOf('snack') };
  const entries = planned.map(({ entry, dish }) => ({
    entry,
    ...serve(dish, entry, counts[courseOf(dish.meal.type)], household),
  }));
  const persons = household.persons.map((person, index) => sumPersonDay(person, index, entries));
  return { day, entries, persons };
}
