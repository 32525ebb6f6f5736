import type { LocalDate, LocalTime, Timestamp } from '../time/calendar';

export const MARK_KINDS = ['meal', 'dose', 'water'] as const;

/** An undone mark stays as `cleared`, so that merging with an older copy cannot bring it back. */
export const MARK_STATES = ['done', 'skipped', 'cleared'] as const;

/** It keeps the name and amount it was made with, so editing the plan never rewrites the past. */
export interface Mark {
  kind: (typeof MARK_KINDS)[number];
  state: (typeof MARK_STATES)[number];
  /** When it was planned for; null for a glass drunk outside the schedule. */
  time: LocalTime | null;
  name: string;
  amount: number;
  unit: string;
  markedAt: Timestamp;
  /** The meals and doses that the person's day had when it was marked. Water marks have none. */
  plannedCount?: number;
}

/** One person's marks for one day, keyed by what was marked. Copies merge mark by mark. */
export interface DayLog {
  id: string;
  personId: string;
  date: LocalDate;
  marks: Record<string, Mark>;
}

export function dayLogId(personId: string, date: LocalDate): string {
  return `${personId}@${date}`;
}

/** Every device derives the same key, so a dose ticked on two of them counts once. */
export const markKeys = {
  meal: (entryId: string): string => `meal:${entryId}`,
  dose: (supplementId: string, time: LocalTime): string => `dose:${supplementId}@${time}`,
  water: (time: LocalTime): string => `water@${time}`,
  extraGlass: (id: string): string => `glass:${id}`,
};

export function parseSupplementId(doseKey: string): string {
  return doseKey.slice('dose:'.length, doseKey.lastIndexOf('@'));
}

export type ItemState = 'open' | 'done' | 'skipped';

/** Something in one person's day that can be marked, with the mark that it has so far. */
export interface Markable extends Omit<Mark, 'state' | 'markedAt' | 'plannedCount'> {
  personId: string;
  /** The day it was planned for, whenever it is marked. */
  date: LocalDate;
  key: string;
  state: ItemState;
  /** Of its last mark, also an undone one. */
  markedAt: Timestamp | null;
}

/** Marks of one instant are ordered by their content, so that every device keeps the same one. */
function pickLaterMark(a: Mark, b: Mark): Mark {
  if (a.markedAt !== b.markedAt) return a.markedAt > b.markedAt ? a : b;
  // An app that does not know `plannedCount` writes the same mark back without it.
  const countDifference = (a.plannedCount ?? -1) - (b.plannedCount ?? -1);
  if (countDifference !== 0) return countDifference > 0 ? a : b;
  const serializeMark = ({ state, kind, time, name, amount, unit }: Mark): string =>
    JSON.stringify([state, kind, time, name, amount, unit]);
  return serializeMark(a) <= serializeMark(b) ? a : b;
}

/** Two copies of one log. The order and the number of merges make no difference. */
export function mergeDayLogs(a: DayLog, b: DayLog): DayLog {
  const marks = new Map(Object.entries(a.marks));
  for (const [key, mark] of Object.entries(b.marks)) {
    const existing = marks.get(key);
    marks.set(key, existing ? pickLaterMark(existing, mark) : mark);
  }
  return { ...a, marks: Object.fromEntries(marks) };
}
