import type { MealType } from '../nutrition/meal';
import { type Change, drop, put } from '../records/change';
import type { LocalTime, Weekday } from '../time/calendar';
import { InputError } from '../validation/inputError';
import { DAY_SLOTS, newEntry, type PlanEntry } from './plan';

export interface Schedule {
  days: readonly Weekday[];
  time: LocalTime;
}

export type EntryEdits = Partial<Omit<PlanEntry, 'id'>>;

/** The first usual time for `type` that is free on `day`, or else the first usual time. */
export function suggestTime(
  entries: readonly PlanEntry[],
  day: Weekday,
  type: MealType,
): LocalTime {
  const times = DAY_SLOTS.filter((slot) => slot.type === type).map((slot) => slot.time);
  const usedTimes = entries.filter((entry) => entry.day === day).map((entry) => entry.time);
  return times.find((time) => !usedTimes.includes(time)) ?? (times[0] as LocalTime);
}

export function addEntries(
  mealId: string,
  { days, time }: Schedule,
  newId: () => string,
): Change[] {
  return days.map((day) => put('planEntry', newEntry({ id: newId(), day, time, mealId })));
}

export function findEntriesAtTime(
  entries: readonly PlanEntry[],
  { days, time }: Schedule,
): PlanEntry[] {
  return entries.filter((entry) => days.includes(entry.day) && entry.time === time);
}

export function updateEntry(
  entries: readonly PlanEntry[],
  entryId: string,
  edits: EntryEdits,
): Change[] {
  const entry = entries.find(({ id }) => id === entryId);
  if (!entry) throw new InputError('This meal is no longer in the week.');
  return [put('planEntry', { ...entry, ...edits })];
}

export function clearDays(entries: readonly PlanEntry[], days: readonly Weekday[]): Change[] {
  return entries.filter(({ day }) => days.includes(day)).map(({ id }) => drop('planEntry', id));
}

/**
 * Replaces the entries of each of `targetDays` with copies of those of `sourceDay`. A copy takes
 * the id of the entry that it replaces at the same time, so that today's marks stay on their rows.
 */
export function copyDay(
  entries: readonly PlanEntry[],
  { sourceDay, targetDays }: { sourceDay: Weekday; targetDays: readonly Weekday[] },
  newId: () => string,
): Change[] {
  const sourceEntries = entries.filter(({ day }) => day === sourceDay);
  return targetDays.flatMap((day) => {
    const unmatched = new Set(entries.filter((entry) => entry.day === day));
    const copies = sourceEntries.map((entry) => {
      const replaced = [...unmatched].find(({ time }) => time === entry.time);
      if (replaced) unmatched.delete(replaced);
      return put('planEntry', { ...entry, id: replaced?.id ?? newId(), day });
    });
    return [...clearDays([...unmatched], [day]), ...copies];
  });
}
