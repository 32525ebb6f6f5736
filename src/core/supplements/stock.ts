import { uniq } from 'es-toolkit/array';
import { addDays, type LocalDate } from '../time/calendar';
import { FLOAT_SLACK } from '../validation/limits';
import { doseDayFrom, doseDaysBefore, isDoseDay } from './cycle';
import { type DayLog, type Markable, markKeys } from './dayLog';
import type { Supplement } from './supplement';

const RESTOCK_WITHIN_DAYS = 7;

export type SkippedDose = Pick<Markable, 'date' | 'key'>;

export interface StockContext {
  today: LocalDate;
  /** At least those since the stock was counted. */
  skippedDoses: readonly SkippedDose[];
}

export interface Restock {
  supplement: Supplement;
  runOutDate: LocalDate;
}

export function listSkippedDoses(logs: readonly DayLog[]): SkippedDose[] {
  return logs.flatMap(({ date, marks }) =>
    Object.entries(marks)
      .filter(([, { kind, state }]) => kind === 'dose' && state === 'skipped')
      .map(([key]) => ({ date, key })),
  );
}

/** The planned doses from `from` up to the day before `to`. */
function countDoses(supplement: Supplement, from: LocalDate, to: LocalDate): number {
  const dayCount = doseDaysBefore(supplement, to) - doseDaysBefore(supplement, from);
  return Math.max(0, dayCount) * supplement.times.length;
}

/** The skipped doses' indexes among the doses that are planned from `countedOn`, ascending. */
function listSkippedIndexes(
  supplement: Supplement,
  countedOn: LocalDate,
  skippedDoses: readonly SkippedDose[],
): number[] {
  const keys = supplement.times.map((time) => markKeys.dose(supplement.id, time));
  const indexes = skippedDoses
    .filter(
      ({ date, key }) => keys.includes(key) && date >= countedOn && isDoseDay(supplement, date),
    )
    .map(({ date, key }) => countDoses(supplement, countedOn, date) + keys.indexOf(key));
  return uniq(indexes).sort((a, b) => a - b);
}

/**
 * In the dose's unit, before today's first dose. A dose without a mark counts as taken.
 * Null if the stock is not counted.
 */
export function computeStockAmount(
  supplement: Supplement,
  { today, skippedDoses }: StockContext,
): number | null {
  if (supplement.stock === null) return null;
  const { amount, countedOn } = supplement.stock;
  const plannedCount = countDoses(supplement, countedOn, today);
  const skippedCount = listSkippedIndexes(supplement, countedOn, skippedDoses).filter(
    (index) => index < plannedCount,
  ).length;
  return Math.max(0, amount - (plannedCount - skippedCount) * supplement.dose);
}

/**
 * The day of the last whole dose, or of the count if there was not even one. Null if the stock is
 * not counted, or lasts until the supplement ends or is paused by hand.
 */
export function findRunOutDate(
  supplement: Supplement,
  skippedDoses: readonly SkippedDose[],
): LocalDate | null {
  const { stock, dose, times } = supplement;
  if (stock === null || times.length === 0) return null;
  const { amount, countedOn } = stock;
  let coveredCount = Math.floor(amount / dose + FLOAT_SLACK);
  for (const index of listSkippedIndexes(supplement, countedOn, skippedDoses)) {
    // A dose that is skipped because none is left saves nothing.
    if (index < coveredCount) coveredCount++;
  }
  const getDoseDate = (index: number): LocalDate | null =>
    doseDayFrom(supplement, countedOn, Math.floor(index / times.length));
  if (getDoseDate(coveredCount) === null) return null;
  return coveredCount > 0 ? getDoseDate(coveredCount - 1) : countedOn;
}

/** For the grocery list: those that have run out, or will within a week, and are still needed. */
export function listRestocks(
  supplements: readonly Supplement[],
  { today, skippedDoses }: StockContext,
): Restock[] {
  const limit = addDays(today, RESTOCK_WITHIN_DAYS);
  return supplements.flatMap((supplement) => {
    const runOutDate = findRunOutDate(supplement, skippedDoses);
    const isStillNeeded = doseDayFrom(supplement, today) !== null;
    return runOutDate && runOutDate <= limit && isStillNeeded ? [{ supplement, runOutDate }] : [];
  });
}
