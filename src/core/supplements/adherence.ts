import {
  difference,
  dropRightWhile,
  dropWhile,
  groupBy,
  sortBy,
  takeRightWhile,
} from 'es-toolkit/array';
import { range } from 'es-toolkit/math';
import { getShownVersions, type Version } from '../records/version';
import { addDays, daysBetween, type LocalDate, localDateOf } from '../time/calendar';
import { mondayOf } from './cycle';
import { type DayLog, type Mark, type Markable, parseSupplementId } from './dayLog';
import {
  buildTimeline,
  type MealRow,
  omitReplacedItems,
  type TimelinePlan,
  type TimelineRow,
} from './timeline';

const RECENT_DAYS = 28;

/** Over fewer days, a single tick would read as 100 %. */
const MIN_SPAN_DAYS = 3;

/** A meal further than this from a removed one is not its replacement. */
const MAX_REPLACEMENT_MINUTES = 120;

export interface WeekAdherence {
  monday: LocalDate;
  mealsEaten: number;
  dosesTaken: number;
  dosesSkipped: number;
  glassesDrunk: number;
}

export interface RecentAdherence {
  /** `done` out of `planned`, rounded. */
  pct: number;
  done: number;
  planned: number;
  /** The day of the last mark, where the period ends. */
  lastDate: LocalDate;
}

export interface PersonMarks {
  personId: string;
  dayLogs: readonly DayLog[];
  /** From `indexSupplementEditDates`. */
  editDateBySupplementId: ReadonlyMap<string, LocalDate>;
}

/** Oldest first, from the first week with a mark to this one, empty weeks between included. */
export function adherenceByWeek(
  logs: readonly DayLog[],
  personId: string,
  today: LocalDate,
): WeekAdherence[] {
  const own = logs.filter((log) => log.personId === personId && log.date <= today);
  const logsByMonday = groupBy(own, ({ date }) => mondayOf(date));
  const [firstMonday] = Object.keys(logsByMonday).sort();
  const weeks: WeekAdherence[] = [];
  for (let monday = firstMonday; monday && monday <= today; monday = addDays(monday, 7)) {
    const marks = (logsByMonday[monday] ?? []).flatMap((log) => Object.values(log.marks));
    if (weeks.length === 0 && marks.every(({ state }) => state === 'cleared')) continue;
    const count = (kind: Mark['kind'], state: Mark['state']): number =>
      marks.filter((mark) => mark.kind === kind && mark.state === state).length;
    weeks.push({
      monday,
      mealsEaten: count('meal', 'done'),
      dosesTaken: count('dose', 'done'),
      dosesSkipped: count('dose', 'skipped'),
      glassesDrunk: count('water', 'done'),
    });
  }
  return weeks;
}

/** The first date whose logs `computeRecentAdherence` reads. */
export function recentAdherenceFrom(today: LocalDate): LocalDate {
  return addDays(today, 1 - RECENT_DAYS);
}

function isOpen({ state }: Markable): boolean {
  return state === 'open';
}

/** Meals are as planned now. A mark of a meal that has left the day stands for one of them. */
function listMealItems(rows: readonly TimelineRow[], personId: string): Markable[] {
  const mealRows = rows.filter((row) => row.kind === 'meal');
  const listOwnItems = (selectedRows: readonly MealRow[]): Markable[] =>
    selectedRows.flatMap(({ eaters }) => eaters.filter((item) => item.personId === personId));
  const plannedItems = listOwnItems(mealRows.filter(({ served }) => served !== null));
  const removedItems = listOwnItems(mealRows.filter(({ served }) => served === null));
  return [
    ...removedItems,
    ...omitReplacedItems(plannedItems, removedItems, MAX_REPLACEMENT_MINUTES),
  ];
}

function listDoseItems(rows: readonly TimelineRow[], personId: string): Markable[] {
  return rows
    .filter((row) => row.kind === 'dose')
    .map(({ item }) => item)
    .filter((item) => item.personId === personId);
}

/**
 * No record says when a pause that has ended began. So the open doses from a supplement's last
 * mark up to its last edit, which may have resumed it, are left out. `items` are oldest first.
 */
function omitPausedDoses(
  items: readonly Markable[],
  editDateBySupplementId: PersonMarks['editDateBySupplementId'],
): Markable[] {
  const pausedItems = [...editDateBySupplementId].flatMap(([supplementId, editDate]) => {
    const earlierDoses = items.filter(
      ({ kind, key, date }) =>
        kind === 'dose' && parseSupplementId(key) === supplementId && date < editDate,
    );
    return takeRightWhile(earlierDoses, isOpen);
  });
  return difference(items, pausedItems);
}

/** The date of the last edit, for each supplement that has changed since it was created. */
export function indexSupplementEditDates(versions: readonly Version[]): Map<string, LocalDate> {
  return new Map(
    getShownVersions(versions, 'supplement')
      .filter(({ replaces }) => replaces.length > 0)
      .map(({ id, editedAt }) => [id, localDateOf(new Date(editedAt))]),
  );
}

/**
 * Meals eaten and doses taken out of those planned, between a person's first and last mark of the
 * past four weeks. A client's file ends where it was sent, so the days since are not misses.
 */
export function computeRecentAdherence(
  plan: TimelinePlan,
  { personId, dayLogs, editDateBySupplementId }: PersonMarks,
  today: LocalDate,
): RecentAdherence | null {
  const from = recentAdherenceFrom(today);
  const recent = dayLogs.filter((log) => log.personId === personId && log.date >= from);
  const items = range(recent.length === 0 ? 0 : RECENT_DAYS).flatMap((day) => {
    const { rows } = buildTimeline(plan, addDays(from, day), recent, { isPast: true });
    return sortBy([...listDoseItems(rows, personId), ...listMealItems(rows, personId)], ['time']);
  });
  const dueItems = omitPausedDoses(items, editDateBySupplementId);
  const counted = dropRightWhile(dropWhile(dueItems, isOpen), isOpen);
  const firstDate = counted[0]?.date;
  const lastDate = counted.at(-1)?.date;
  if (!firstDate || !lastDate || daysBetween(firstDate, lastDate) + 1 < MIN_SPAN_DAYS) return null;
  const planned = counted.length;
  const done = counted.filter(({ state }) => state === 'done').length;
  return { pct: Math.round((100 * done) / planned), done, planned, lastDate };
}
