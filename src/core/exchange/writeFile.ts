import { uniq } from 'es-toolkit/array';
import { round } from 'es-toolkit/math';
import { foodsBehind } from '../nutrition/foodUse';
import type { Meal } from '../nutrition/meal';
import { computeFoodPral100 } from '../nutrition/pral';
import { computeTotals } from '../nutrition/totals';
import { sortOldestFirst } from '../people/history';
import type { Measurement } from '../people/measurement';
import { requirementsOf } from '../people/requirements';
import { newEntry, type Plan } from '../plan/plan';
import { buildPlan } from '../records/assemble';
import type { Kind, RecordByKind } from '../records/change';
import { hashJson } from '../records/json';
import { recordById } from '../records/recordById';
import { getRecordKey, groupHeads, listLiveRecords, type Version } from '../records/version';
import type { Timestamp } from '../time/calendar';
import {
  FORMAT_VERSION,
  isSingle,
  KINDS,
  type PlanFile,
  type Revision,
  SECTIONS,
} from './planFile';
import { runAllSteps, type Steps } from './steps';

type Derivations = { [K in Kind]?: (record: RecordByKind[K]) => object };

const roundToHundredths = (value: number | null): number | null =>
  value === null ? null : round(value, 2);

/** Figures that the app works out itself, written for people and other programs to read. */
function createDerivations(
  plan: Plan,
  sortedMeasurements: readonly Measurement[] = [],
): Derivations {
  const latestByPersonId = new Map(
    sortedMeasurements.map((measurement) => [measurement.personId, measurement]),
  );
  return {
    person: ({ id }) => {
      const latest = latestByPersonId.get(id);
      return {
        weightKg: latest?.weightKg ?? null,
        bodyFatPct: latest?.bodyFatPct ?? null,
        isPrimary: id === plan.settings.primaryPersonId,
      };
    },
    food: (food) => ({ pral100: roundToHundredths(computeFoodPral100(food, plan.foodById).mEq) }),
    meal: ({ items }) => {
      const { blocks, ratio, pral } = computeTotals(items, plan.foodById);
      return {
        proteinBlocks: roundToHundredths(blocks.protein),
        carbBlocks: roundToHundredths(blocks.carb),
        fatBlocks: roundToHundredths(blocks.fat),
        ratio: roundToHundredths(ratio),
        pral: roundToHundredths(pral.mEq),
      };
    },
    measurement: (measurement) => {
      const { bmi, proteinG, blocks } = requirementsOf(measurement);
      return { bmi: roundToHundredths(bmi), proteinG: roundToHundredths(proteinG), blocks };
    },
  };
}

function addDerivedFields<K extends Kind>(
  kind: K,
  record: RecordByKind[K],
  derivations: Derivations,
): object {
  return { ...record, ...derivations[kind]?.(record) };
}

function serializeFile(kind: PlanFile['kind'], exportedAt: Timestamp, body: object): string {
  return JSON.stringify({ formatVersion: FORMAT_VERSION, kind, exportedAt, ...body });
}

/** The whole plan, with the history that lets another copy of it merge without losing an edit. */
export function* writeDatabaseFileInSteps(
  planId: string,
  versions: readonly Version[],
  exportedAt: Timestamp,
): Steps<string> {
  const measurements = sortOldestFirst(listLiveRecords(versions, 'measurement'));
  const derivations = createDerivations(buildPlan(versions), measurements);
  const records = new Map(KINDS.map((kind) => [kind, [] as object[]]));
  const revisions: Revision[] = [];
  const headsByKey = groupHeads(versions);
  const measurementHeads = measurements.map(({ id }) =>
    recordById(headsByKey, getRecordKey({ kind: 'measurement', id })),
  );
  // `uniq` keeps first occurrences, so the measurements are written in their sorted order.
  const allHeads = uniq([...measurementHeads, ...headsByKey.values()]);
  for (const [{ kind, id, rev, replaces, editedAt, deleted, data }] of allHeads) {
    if (deleted || !data) continue;
    const record = addDerivedFields(kind, data, derivations);
    records.get(kind)?.push(record);
    if (kind !== 'dayLog')
      revisions.push({ kind, id, rev, replaces, editedAt, sum: hashJson(record) });
    yield;
  }
  const hidden = allHeads.flatMap((heads) => (heads[0].deleted ? heads : heads.slice(1)));
  const sections = [...records].map(
    ([kind, list]) => [SECTIONS[kind], isSingle(kind) ? list[0] : list] as const,
  );
  return serializeFile('database', exportedAt, {
    planId,
    ...Object.fromEntries(sections),
    history: { revisions, hidden },
  });
}

export function writeDatabaseFile(...args: Parameters<typeof writeDatabaseFileInSteps>): string {
  return runAllSteps(writeDatabaseFileInSteps(...args));
}

function buildMealSections(plan: Plan, meals: readonly Meal[]): object {
  const derivations = createDerivations(plan);
  const foods = foodsBehind(
    meals.flatMap(({ items }) => items),
    plan.foodById,
  );
  return {
    foods: foods.map((food) => addDerivedFields('food', food, derivations)),
    meals: meals.map((meal) => addDerivedFields('meal', meal, derivations)),
  };
}

export function writeMealFile(plan: Plan, meal: Meal, exportedAt: Timestamp): string {
  return serializeFile('meal', exportedAt, buildMealSections(plan, [meal]));
}

/** The week for someone else: its meals and times, and nothing about the people who eat it. */
export function writeWeekFile(plan: Plan, exportedAt: Timestamp): string {
  const meals = uniq(plan.entries.map(({ mealId }) => recordById(plan.mealById, mealId)));
  const planEntries = plan.entries.map(({ id, day, time, mealId }) =>
    newEntry({ id, day, time, mealId }),
  );
  return serializeFile('database', exportedAt, { ...buildMealSections(plan, meals), planEntries });
}
