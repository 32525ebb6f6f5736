import { groupBy, sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { addDays, daysBetween, type LocalDate } from '../time/calendar';
import { mondayOf } from './cycle';
import type { DayLog, Mark } from './dayLog';
import { countPlannedItems, type Schedule } from './markItems';

const RECENT_DAYS = 28;

/** The first and the last day may be incomplete, so at least one other is needed. */
const MIN_MARKED_DAYS = 3;

export interface WeekAdherence {
  monday: LocalDate;
  mealsEaten: number;
  dosesTaken: number;
  dosesSkipped: number;
  glassesDrunk: number;
}

export interface RecentAdherence {
  /** Meals eaten and doses taken out of those planned, rounded. */
  pct: number;
  /** The days of the period that have no mark. They are not part of `pct`. */
  unmarkedDayCount: number;
  /** The day of the last mark, where the period ends. */
  lastDate: LocalDate;
}

interface DayCounts {
  date: LocalDate;
  doneCount: number;
  /** Done or skipped. */
  markedCount: number;
  plannedCount: number;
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

function countDay(schedule: Schedule, { personId, date, marks }: DayLog): DayCounts {
  const itemMarks = Object.values(marks).filter(({ kind }) => kind !== 'water');
  const markedCount = itemMarks.filter(({ state }) => state !== 'cleared').length;
  const storedCounts = itemMarks.flatMap(({ plannedCount }) => plannedCount ?? []);
  // The lowest, because a correction on the next day stores the count of that day's plan.
  const plannedCount =
    storedCounts.length > 0
      ? Math.min(...storedCounts)
      : countPlannedItems(schedule, personId, date);
  return {
    date,
    doneCount: itemMarks.filter(({ state }) => state === 'done').length,
    markedCount,
    // A marked item may have left the day since.
    plannedCount: Math.max(plannedCount, markedCount),
  };
}

/**
 * Covers the days of the past four weeks on which one person marked a meal or a dose. Each day is
 * compared with the count in its marks, so that a later edit of `schedule` does not change it.
 */
export function computeRecentAdherence(
  schedule: Schedule,
  logs: readonly DayLog[],
  today: LocalDate,
): RecentAdherence | null {
  const recentLogs = logs.filter(({ date }) => date >= recentAdherenceFrom(today) && date <= today);
  const days = sortBy(recentLogs, ['date'])
    .map((log) => countDay(schedule, log))
    .filter(({ markedCount }) => markedCount > 0);
  const firstDay = days[0];
  const lastDay = days.at(-1);
  if (!firstDay || !lastDay || days.length < MIN_MARKED_DAYS) return null;
  const spanDays = daysBetween(firstDay.date, lastDay.date) + 1;
  // A client starts marking, and sends the file, in the middle of a day.
  const dueCount = sumBy(days, (day) =>
    day === firstDay || day === lastDay ? day.markedCount : day.plannedCount,
  );
  return {
    pct: Math.round((100 * sumBy(days, ({ doneCount }) => doneCount)) / dueCount),
    unmarkedDayCount: spanDays - days.length,
    lastDate: lastDay.date,
  };
}
