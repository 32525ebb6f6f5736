import { partition, union } from 'es-toolkit/array';
import type { Food, Ingredient } from '../nutrition/food';
import type { Meal } from '../nutrition/meal';
import { buildPlan } from '../records/assemble';
import { type Change, drop, put } from '../records/change';
import { hashJson } from '../records/json';
import { recordById } from '../records/recordById';
import {
  getLineage,
  getLiveData,
  getPersonId,
  getRecordKey,
  groupHeads,
  isSameData,
  listLiveRecords,
  type Version,
} from '../records/version';
import { clipped, createNameClaimer } from '../text/names';
import type { PlanFile } from './planFile';
import { listReferences } from './references';

export interface Additions {
  changes: Change[];
  /** Records that exist locally with other values, and stay as they are. */
  differedCount: number;
}

const COPY_ID_PREFIX_CHARS = 60;

/** Devices that load the starter pack, or import the same file, then store the same versions. */
function addContentRev(change: Change): Change {
  const { kind, data } = change;
  return data && kind !== 'dayLog' ? { ...change, initialRev: hashJson(data) } : change;
}

/** The file's live records, and the deleted foods and meals that they need and `ours` lacks. */
function listImportable(ours: readonly Version[], file: PlanFile): Version[] {
  const localKeys = new Set(ours.map(getRecordKey));
  const fileHeads = groupHeads(file.versions);
  const shownVersions = Array.from(fileHeads.values(), ([shown]) => shown);
  const importable = new Set(shownVersions.filter(({ deleted }) => !deleted));
  // A set's iterator also visits the elements that are added during the loop.
  for (const { data } of importable) {
    for (const key of listReferences(data).map(getRecordKey)) {
      const target = fileHeads.get(key)?.[0];
      if (target?.data && !localKeys.has(key)) importable.add(target);
    }
  }
  return Array.from(importable, (version) => ({ ...version, deleted: false }));
}

/** Keeps the candidates that are not live in `ours`, and gives each such meal a free name. */
function addMissing(ours: readonly Version[], candidates: readonly Change[]): Additions {
  const localHeads = groupHeads(ours);
  const claimName = createNameClaimer(listLiveRecords(ours, 'meal').map(({ name }) => name));
  const additions: Additions = { changes: [], differedCount: 0 };
  for (const { kind, id, data } of candidates) {
    const heads = localHeads.get(getRecordKey({ kind, id })) ?? [];
    const localData = getLiveData(heads[0]);
    if (localData) {
      if (!isSameData(localData, data)) additions.differedCount++;
      continue;
    }
    const meal = kind === 'meal' && (data as Meal);
    const renamed = meal ? { ...meal, name: claimName(meal.name) } : data;
    additions.changes.push({ kind, id, data: renamed, opened: getLineage(heads) });
  }
  return additions;
}

/** Keeps the history of `source`, so that a later edit of it merges without a conflict. */
function inheritHistory(change: Change, source: Version): Change {
  const { opened = [], data } = change;
  const isExactCopy = opened.length === 0 && isSameData(data, getLiveData(source));
  return isExactCopy
    ? { ...change, initialRev: source.rev, opened: source.replaces }
    : { ...change, opened: union(opened, getLineage([source])) };
}

/** The import that users know as Merge. It skips the settings and the records of removed persons. */
export function mergeFile(ours: readonly Version[], file: PlanFile, planId: string): Additions {
  const persons = [...listLiveRecords(ours, 'person'), ...listLiveRecords(file.versions, 'person')];
  const personIds = new Set(persons.map(({ id }) => id));
  const candidates = listImportable(ours, file).filter((version) => {
    const personId = getPersonId(version);
    return version.kind !== 'settings' && (personId === null || personIds.has(personId));
  });
  const { changes, differedCount } = addMissing(ours, candidates);
  if (file.planId !== planId) return { changes: changes.map(addContentRev), differedCount };
  const fileHeads = groupHeads(file.versions);
  return {
    changes: changes.map((change) =>
      inheritHistory(change, recordById(fileHeads, getRecordKey(change))[0]),
    ),
    differedCount,
  };
}

/**
 * A new id for each imported record whose id belongs to a different local record.
 * It is derived from the content, so that a second import finds the copy.
 */
function assignCopyIds<T extends Food | Meal>(
  imported: readonly T[],
  local: readonly T[],
): Map<string, string> {
  const localById = new Map(local.map((record) => [record.id, record]));
  const copyIds = new Map<string, string>();
  for (const record of imported) {
    const existing = localById.get(record.id);
    // Names are not compared, since an earlier import may have added a suffix.
    if (existing && !isSameData(existing, { ...record, name: existing.name }))
      copyIds.set(record.id, `${clipped(record.id, COPY_ID_PREFIX_CHARS)}~${hashJson(record)}`);
  }
  return copyIds;
}

/** The file's foods, meals and plan entries, without anything that refers to its persons. */
function listSharedRecords(ours: readonly Version[], file: PlanFile): Change[] {
  const shared = buildPlan(listImportable(ours, file));
  const foodIds = assignCopyIds(shared.foods, listLiveRecords(ours, 'food'));
  const relinkItems = (items: readonly Ingredient[]): Ingredient[] =>
    items.map(({ foodId, grams }) => ({ foodId: foodIds.get(foodId) ?? foodId, grams }));
  const foods = shared.foods.map((food) => ({
    ...food,
    id: foodIds.get(food.id) ?? food.id,
    recipe: food.recipe && { ...food.recipe, items: relinkItems(food.recipe.items) },
  }));
  const meals = shared.meals.map((meal) => ({ ...meal, items: relinkItems(meal.items) }));
  const mealIds = assignCopyIds(meals, listLiveRecords(ours, 'meal'));
  const entries = shared.entries.map((entry) => ({
    ...entry,
    mealId: mealIds.get(entry.mealId) ?? entry.mealId,
    portions: {},
    eatingOut: [],
  }));
  return [
    ...foods.map((food) => put('food', food)),
    ...meals.map((meal) => put('meal', { ...meal, id: mealIds.get(meal.id) ?? meal.id })),
    ...entries.map((entry) => put('planEntry', entry)),
  ];
}

const isEntry = ({ kind }: Change): boolean => kind === 'planEntry';

/** Adds a file's meals and foods, and leaves the week alone. */
export function addMeals(ours: readonly Version[], file: PlanFile): Change[] {
  return takeWeek(ours, file).filter((change) => !isEntry(change));
}

/** Adds the meals and foods whose ids are not live in `ours`, and copies none that was edited. */
export function addMissingMeals(ours: readonly Version[], file: PlanFile): Change[] {
  const candidates = listImportable(ours, file).filter(
    ({ kind }) => kind === 'food' || kind === 'meal',
  );
  return addMissing(ours, candidates).changes.map(addContentRev);
}

/** Adds a file's meals and foods, and replaces our week with its week. */
export function takeWeek(ours: readonly Version[], file: PlanFile): Change[] {
  const [entries, mealsAndFoods] = partition(listSharedRecords(ours, file), isEntry);
  return [
    ...addMissing(ours, mealsAndFoods).changes,
    ...listLiveRecords(ours, 'planEntry').map(({ id }) => drop('planEntry', id)),
    ...entries,
  ].map(addContentRev);
}
