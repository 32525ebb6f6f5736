import { groupBy, minBy } from 'es-toolkit/array';
import { type LocalTime, minutesOf, type Weekday } from '../time/calendar';
import { DAY_SLOTS, type PlanEntry } from './plan';

export interface GridRow {
  slotTime: LocalTime;
  /** In the order of the days given. */
  cells: { day: Weekday; entries: PlanEntry[] }[];
}

function findNearestSlotTime({ time }: PlanEntry): LocalTime {
  const getDistance = (slot: { time: LocalTime }): number =>
    Math.abs(minutesOf(slot.time) - minutesOf(time));
  return minBy(DAY_SLOTS, getDistance)?.time ?? time;
}

/** One row for each usual meal time that any day uses, so that a gap in a day shifts no other meal. */
export function buildWeekGrid(entries: readonly PlanEntry[], days: readonly Weekday[]): GridRow[] {
  const entriesBySlotTime = groupBy(entries, findNearestSlotTime);
  return DAY_SLOTS.flatMap(({ time: slotTime }) => {
    const rowEntries = entriesBySlotTime[slotTime] ?? [];
    const cells = days.map((day) => ({
      day,
      entries: rowEntries.filter((entry) => entry.day === day),
    }));
    return rowEntries.length > 0 ? { slotTime, cells } : [];
  });
}
