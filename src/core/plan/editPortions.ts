import type { FoodIndex } from '../nutrition/food';
import type { Meal } from '../nutrition/meal';
import { computeTotals } from '../nutrition/totals';
import { type Change, put } from '../records/change';
import { recordById } from '../records/recordById';
import {
  addEntries,
  type EntryEdits,
  clearDays,
  findEntriesAtTime,
  type Schedule,
  updateEntry,
} from './editWeek';
import { type Course, courseOf, getNextPortion, type PortionUnit, portionUnitOf } from './portions';
import { type Household, serveDay, type ServedEntry } from './serve';

export const USUAL_PORTIONS: EntryEdits = { blockOverride: null, portions: {} };

export function findServedEntry(household: Household, entryId: string): ServedEntry | undefined {
  const entry = household.entries.find(({ id }) => id === entryId);
  return entry && serveDay(household, entry.day).entries.find((served) => served.entry === entry);
}

/** The portions that the main stepper sets: those of the adults without one of their own. */
export function listSharedPortions({ entry, plates }: ServedEntry): number[] {
  return plates
    .filter(({ person }) => !person.isChild && !(person.id in entry.portions))
    .map(({ amount }) => amount);
}

export interface PortionTarget {
  entryId: string;
  /** Null stands for `blockOverride`, which applies to every adult without a portion of their own. */
  personId: string | null;
}

/** Undefined if the entry or the person is gone, or every adult has a portion of their own. */
export function findPortion(
  household: Household,
  { entryId, personId }: PortionTarget,
): number | undefined {
  const served = findServedEntry(household, entryId);
  if (personId === null) return served && listSharedPortions(served)[0];
  return served?.plates.find(({ person }) => person.id === personId)?.amount;
}

export function stepPortion(
  household: Household,
  step: PortionTarget & { direction: 1 | -1 },
): Change[] {
  const { entryId, personId, direction } = step;
  const entry = household.entries.find(({ id }) => id === entryId);
  const currentAmount = findPortion(household, step);
  if (!entry || currentAmount === undefined) return [];
  const amount = getNextPortion(currentAmount, direction);
  const edits =
    personId === null
      ? { blockOverride: amount }
      : { portions: { ...entry.portions, [personId]: amount } };
  return updateEntry(household.entries, entryId, edits);
}

/** Custom portions are valid for one kind only: a 5-block main must not become 5 servings of fruit. */
function getPortionKind(meal: Meal, foodById: FoodIndex): `${Course}/${PortionUnit}` {
  return `${courseOf(meal.type)}/${portionUnitOf(computeTotals(meal.items, foodById))}`;
}

export function replaceEntryMeal(household: Household, entryId: string, meal: Meal): Change[] {
  const { entries, foodById, mealById } = household;
  const entry = entries.find(({ id }) => id === entryId);
  const previousMeal = entry && recordById(mealById, entry.mealId);
  const keepsPortions =
    previousMeal && getPortionKind(previousMeal, foodById) === getPortionKind(meal, foodById);
  const portionEdits = keepsPortions ? {} : USUAL_PORTIONS;
  return updateEntry(entries, entryId, { ...portionEdits, mealId: meal.id });
}

/** Like `addEntries`, but where the time is taken `meal` replaces the meals that are there. */
export function replaceOrAddEntries(
  household: Household,
  meal: Meal,
  schedule: Schedule,
  newId: () => string,
): Change[] {
  return schedule.days.flatMap((day) => {
    const daySchedule = { days: [day], time: schedule.time };
    const [first, ...others] = findEntriesAtTime(household.entries, daySchedule);
    if (!first) return addEntries(meal.id, daySchedule, newId);
    return [...replaceEntryMeal(household, first.id, meal), ...clearDays(others, [day])];
  });
}

type MealLibrary = Pick<Household, 'foodById' | 'mealById'>;

/** Resets the custom portions of each entry whose meal has another portion kind in `edited`. */
export function resetInvalidPortions(household: Household, edited: MealLibrary): Change[] {
  const getKind = ({ foodById, mealById }: MealLibrary, mealId: string): string =>
    getPortionKind(recordById(mealById, mealId), foodById);
  return household.entries
    .filter((entry) => entry.blockOverride !== null || Object.keys(entry.portions).length > 0)
    .filter(({ mealId }) => getKind(household, mealId) !== getKind(edited, mealId))
    .map((entry) => put('planEntry', { ...entry, ...USUAL_PORTIONS }));
}
