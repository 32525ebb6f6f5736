import { difference, differenceBy, groupBy, minBy, sortBy } from 'es-toolkit/array';
import type { Plan } from '../plan/plan';
import { type Household, serveDay, type ServedEntry } from '../plan/serve';
import { type LocalDate, type LocalTime, minutesOf, weekdayOf } from '../time/calendar';
import { isDoseDay, stateOn } from './cycle';
import {
  type DayLog,
  type ItemState,
  type Mark,
  type Markable,
  markKeys,
  parseSupplementId,
} from './dayLog';
import {
  getDayLog,
  getDoseItem,
  getGlassItem,
  getPlateAmount,
  getPlateItem,
  listMarkedItems,
} from './markables';
import type { Supplement } from './supplement';

export type TimelinePlan = Household & Pick<Plan, 'supplements' | 'water'>;

interface Row {
  /** Unique in the day. */
  id: string;
  time: LocalTime;
}

export interface MealRow extends Row {
  kind: 'meal';
  /** The first of `eaters`: the primary person's, as long as the meal is planned. */
  item: Markable;
  eaters: Markable[];
  /** Null if the meal was marked and has since left this day. */
  served: ServedEntry | null;
}

export interface DoseRow extends Row {
  kind: 'dose';
  item: Markable;
  /** Null if it has been deleted since the dose was marked, and in a row of several doses. */
  supplement: Supplement | null;
  /** Set by `groupDoseRows`. `item` is then the first of them. */
  groupedItems?: Markable[];
}

export interface WaterRow extends Row {
  kind: 'water';
  item: Markable;
}

export interface PausedRow extends Row {
  kind: 'paused';
  supplement: Supplement;
}

export type MarkableRow = MealRow | DoseRow | WaterRow;
export type TimelineRow = MarkableRow | PausedRow;

export interface Timeline {
  date: LocalDate;
  /** By time. At one time, doses come before water and water before meals. */
  rows: TimelineRow[];
  /** On the schedule or outside it, in the order in which they were marked. */
  glassesDrunk: Markable[];
}

const START_OF_DAY = '00:00';

function createRow(item: Markable): Row & { item: Markable } {
  return { id: `${item.personId}/${item.key}`, time: item.time ?? START_OF_DAY, item };
}

function listMarkedByKind(log: DayLog, kind: Mark['kind']): Markable[] {
  return listMarkedItems(log).filter((item) => item.kind === kind);
}

/** `planned` without the open item that is nearest in time to each of `replacements`. */
function omitReplacedItems(
  planned: readonly Markable[],
  replacements: readonly Markable[],
): Markable[] {
  const getMinutes = ({ time }: Markable): number => minutesOf(time ?? START_OF_DAY);
  const remaining = new Set(planned);
  for (const replacement of replacements) {
    const openItems = [...remaining].filter(({ state }) => state === 'open');
    const nearest = minBy(openItems, (item) =>
      Math.abs(getMinutes(item) - getMinutes(replacement)),
    );
    if (nearest) remaining.delete(nearest);
  }
  return [...remaining];
}

/**
 * Adds the marks whose time has left the schedule. Moving a dose that was taken does not ask for
 * it again, and moving one that was skipped does.
 */
function mergeWithMarks(planned: readonly Markable[], marked: readonly Markable[]): Markable[] {
  const moved = differenceBy(marked, planned, ({ key }) => key);
  const movedDone = moved.filter(({ state }) => state === 'done');
  return [...moved, ...omitReplacedItems(planned, movedDone)];
}

function listSupplementRows(plan: Pick<Plan, 'supplements'>, log: DayLog): TimelineRow[] {
  const own = plan.supplements.filter(({ personId }) => personId === log.personId);
  const marked = new Map<string, Markable[]>();
  for (const item of listMarkedByKind(log, 'dose')) {
    const id = parseSupplementId(item.key);
    marked.set(id, [...(marked.get(id) ?? []), item]);
  }

  const rows: TimelineRow[] = [];
  for (const supplement of own) {
    const { id, times } = supplement;
    const state = stateOn(supplement, log.date);
    const due = state === 'active' ? times.map((time) => getDoseItem(log, supplement, time)) : [];
    for (const item of mergeWithMarks(due, marked.get(id) ?? [])) {
      rows.push({ kind: 'dose', ...createRow(item), supplement });
    }
    if ((state === 'pausedByCycle' || state === 'pausedByHand') && !marked.has(id)) {
      const time = minBy(times, minutesOf) ?? START_OF_DAY;
      rows.push({ kind: 'paused', id: `paused/${id}`, time, supplement });
    }
    marked.delete(id);
  }
  for (const item of [...marked.values()].flat()) {
    rows.push({ kind: 'dose', ...createRow(item), supplement: null });
  }
  return rows;
}

/** The doses of one day: those that are due, and those that were marked and have left the schedule. */
export function listDoseItems(plan: Pick<Plan, 'supplements'>, log: DayLog): Markable[] {
  return listSupplementRows(plan, log).flatMap(listRowItems);
}

/** The keys of the dose times that have no open row in `log`: marked, or taken before a move. */
export function listClosedDoseKeys(plan: Pick<Plan, 'supplements'>, log: DayLog): string[] {
  const keys = plan.supplements
    .filter((supplement) => supplement.personId === log.personId && isDoseDay(supplement, log.date))
    .flatMap(({ id, times }) => times.map((time) => markKeys.dose(id, time)));
  const openItems = listDoseItems(plan, log).filter(({ state }) => state === 'open');
  return difference(
    keys,
    openItems.map(({ key }) => key),
  );
}

function listWaterRows({ water }: TimelinePlan, log: DayLog): WaterRow[] {
  return mergeWithMarks(
    water.times.map((time) => getGlassItem(log, time)),
    listMarkedByKind(log, 'water').filter(({ time }) => time !== null),
  ).map((item) => ({ kind: 'water', ...createRow(item) }));
}

function listMealRows(
  plan: TimelinePlan,
  date: LocalDate,
  logs: readonly DayLog[],
  isPast: boolean,
): MealRow[] {
  const { entries } = serveDay(plan, weekdayOf(date));
  const plannedKeys = new Set(entries.map(({ entry }) => markKeys.meal(entry.id)));
  const unplanned = logs
    .flatMap((log) => listMarkedByKind(log, 'meal'))
    .filter(({ key }) => !plannedKeys.has(key));
  return [
    ...Object.values(groupBy(unplanned, ({ key }) => key)).map((eaters) => ({
      served: null,
      eaters,
    })),
    ...entries.map((served) => ({
      served,
      eaters: served.plates.map((plate) =>
        getPlateItem(getDayLog(logs, plate.person.id, date), served, plate, isPast),
      ),
    })),
  ].flatMap(({ served, eaters }) =>
    eaters[0] ? [{ kind: 'meal', ...createRow(eaters[0]), served, eaters }] : [],
  );
}

/** `logs` has to hold everyone's logs of that date; those of other dates are ignored. */
export function buildTimeline(
  plan: TimelinePlan,
  date: LocalDate,
  logs: readonly DayLog[],
  { isPast = false } = {},
): Timeline {
  const dayLogs = plan.persons.map(({ id }) => getDayLog(logs, id, date));
  // The water schedule is the plan's, and its marks are the primary person's, who is listed first.
  const [primaryLog] = dayLogs;
  const rows = [
    ...dayLogs.flatMap((log) => listSupplementRows(plan, log)),
    ...(primaryLog ? listWaterRows(plan, primaryLog) : []),
    ...listMealRows(plan, date, dayLogs, isPast),
  ];
  const glasses = primaryLog ? listMarkedByKind(primaryLog, 'water') : [];
  return {
    date,
    rows: sortBy(rows, ['time']),
    glassesDrunk: sortBy(glasses, ['markedAt']).filter(({ state }) => state === 'done'),
  };
}

/** A meal has one item for each person, and a paused row has none. */
export function listRowItems(row: TimelineRow): Markable[] {
  if (row.kind === 'paused') return [];
  if (row.kind === 'dose' && row.groupedItems) return row.groupedItems;
  return row.kind === 'meal' ? row.eaters : [row.item];
}

/** A row stays open until each of its items is marked, and is done if any of them is. */
export function getRowState(row: MarkableRow): ItemState {
  const states = listRowItems(row).map(({ state }) => state);
  if (states.includes('open')) return 'open';
  return states.includes('done') ? 'done' : 'skipped';
}

export function hasMixedStates(row: MarkableRow): boolean {
  return new Set(listRowItems(row).map(({ state }) => state)).size > 1;
}

/** Whether the plan no longer has the name or an amount that `row` was marked with. */
export function hasChangedSinceMark({ served, eaters }: MealRow): boolean {
  if (served === null) return true;
  return served.plates.some(
    (plate, index) =>
      eaters[index]?.name !== served.meal.name || eaters[index].amount !== getPlateAmount(plate),
  );
}

/** The first open row at or after `time`. */
export function findNextRow(
  rows: readonly TimelineRow[],
  time: LocalTime,
): MarkableRow | undefined {
  return rows
    .filter((row) => row.kind !== 'paused')
    .find((row) => row.time >= time && getRowState(row) === 'open');
}
