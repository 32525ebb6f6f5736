import { sortBy } from 'es-toolkit/array';
import type { Person } from '../people/person';
import { DEFAULT_PLAN_SETTINGS, type Plan } from '../plan/plan';
import { DEFAULT_WATER } from '../supplements/supplement';
import { sortByName } from '../text/names';
import type { Kind, RecordByKind } from './change';
import { breakRecipeCycles } from './recipeCycles';
import { getShownVersions, listLiveRecords, type Version } from './version';

/** The kinds that make up a `Plan`; the others are dated and read on demand. */
export const PLAN_KINDS: readonly Kind[] = [
  'settings',
  'water',
  'person',
  'food',
  'meal',
  'planEntry',
  'supplement',
];

function createEmptyPlan(id: string): Plan {
  return {
    id,
    settings: DEFAULT_PLAN_SETTINGS,
    water: DEFAULT_WATER,
    persons: [],
    foods: [],
    meals: [],
    entries: [],
    supplements: [],
    foodById: new Map(),
    mealById: new Map(),
    deletedIds: new Set(),
  };
}

function buildCatalog<K extends 'food' | 'meal'>(
  shownVersions: readonly Version<K>[],
): [live: RecordByKind[K][], byId: Map<string, RecordByKind[K]>] {
  const live: RecordByKind[K][] = [];
  const byId = new Map<string, RecordByKind[K]>();
  for (const { id, data, deleted } of shownVersions) {
    if (data) byId.set(id, data);
    if (data && !deleted) live.push(data);
  }
  return [sortByName(live), byId];
}

/** Starts from the tombstones, which are few. A live rival version keeps a record alive. */
function findDeletedIds(versions: readonly Version[]): Set<string> {
  const catalogVersions = versions.filter(({ kind }) => kind === 'food' || kind === 'meal');
  const deletedIds = new Set(
    catalogVersions.filter(({ deleted, data }) => deleted && data).map(({ id }) => id),
  );
  for (const { id, deleted } of catalogVersions) if (!deleted) deletedIds.delete(id);
  return deletedIds;
}

/** Rebuilds only the parts that the changed kinds feed, so that the rest keep their identity. */
export function assemblePlan(
  previous: Plan,
  versions: readonly Version[],
  changedKinds: readonly Kind[] = PLAN_KINDS,
): Plan {
  const hasChanged = (...kinds: Kind[]): boolean =>
    kinds.some((kind) => changedKinds.includes(kind));
  const plan = { ...previous };
  if (hasChanged('settings'))
    plan.settings = listLiveRecords(versions, 'settings')[0] ?? DEFAULT_PLAN_SETTINGS;
  if (hasChanged('water')) plan.water = listLiveRecords(versions, 'water')[0] ?? DEFAULT_WATER;
  if (hasChanged('food'))
    [plan.foods, plan.foodById] = buildCatalog(
      breakRecipeCycles(getShownVersions(versions, 'food')),
    );
  if (hasChanged('meal'))
    [plan.meals, plan.mealById] = buildCatalog(getShownVersions(versions, 'meal'));
  if (hasChanged('food', 'meal')) plan.deletedIds = findDeletedIds(versions);
  if (hasChanged('planEntry'))
    plan.entries = sortBy(listLiveRecords(versions, 'planEntry'), ['day', 'time', 'id']);
  if (hasChanged('person', 'settings')) {
    plan.persons = sortBy(sortByName(listLiveRecords(versions, 'person')), [
      'isChild',
      ({ id }) => id !== plan.settings.primaryPersonId,
    ]);
  }
  if (hasChanged('supplement', 'person')) {
    const personIds = new Set(plan.persons.map(({ id }) => id));
    plan.supplements = sortByName(listLiveRecords(versions, 'supplement')).filter(({ personId }) =>
      personIds.has(personId),
    );
  }
  return plan;
}

export function buildPlan(versions: readonly Version[], id = ''): Plan {
  return assemblePlan(createEmptyPlan(id), versions);
}

/** Undefined if the plan has no person. */
export function findPrimaryPerson(versions: readonly Version[]): Person | undefined {
  return assemblePlan(createEmptyPlan(''), versions, ['settings', 'person']).persons[0];
}

/** The name that users know a plan by. */
export function getPlanOwnerName(versions: readonly Version[]): string {
  return findPrimaryPerson(versions)?.name ?? 'Unnamed';
}
