import { sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { addDays, type LocalDate } from '../time/calendar';
import { FLOAT_SLACK } from '../validation/limits';
import { doseDayFrom, doseDaysBefore } from './cycle';
import { type DayLog, type Markable, parseSupplementId } from './dayLog';
import type { Supplement } from './supplement';
import { listDoseItems } from './timeline';

const RESTOCK_WITHIN_DAYS = 7;

/** By supplement id, oldest first. Each log holds the marks of that supplement only. */
export type DoseLogs = ReadonlyMap<string, readonly DayLog[]>;

export const NO_DOSE_LOGS: DoseLogs = new Map();

export interface StockContext {
  today: LocalDate;
  /** At least those since the stock was counted. */
  doseLogs: DoseLogs;
}

export interface Restock {
  supplement: Supplement;
  runOutDate: LocalDate;
}

export function indexDoseLogs(logs: readonly DayLog[]): DoseLogs {
  const doseLogs = new Map<string, DayLog[]>();
  for (const log of sortBy(logs, ['date'])) {
    for (const [key, mark] of Object.entries(log.marks)) {
      if (mark.kind !== 'dose') continue;
      const supplementId = parseSupplementId(key);
      const supplementLogs = doseLogs.get(supplementId) ?? [];
      doseLogs.set(supplementId, supplementLogs);
      const lastLog = supplementLogs.at(-1);
      if (lastLog?.date === log.date) lastLog.marks[key] = mark;
      else supplementLogs.push({ ...log, marks: { [key]: mark } });
    }
  }
  return doseLogs;
}

/** What the schedule uses from `from` up to the day before `to`. */
function computePlannedAmount(supplement: Supplement, from: LocalDate, to: LocalDate): number {
  const dayCount = doseDaysBefore(supplement, to) - doseDaysBefore(supplement, from);
  return Math.max(0, dayCount) * supplement.times.length * supplement.dose;
}

/** How much less than planned was used on the day of `log`. A dose without a mark counts as taken. */
function computeSavedAmount(supplement: Supplement, log: DayLog): number {
  const { personId, dose, unit } = supplement;
  const getUsedAmount = (item: Markable): number => {
    if (item.state === 'skipped') return 0;
    return item.unit === unit ? item.amount : dose;
  };
  const items = listDoseItems({ supplements: [supplement] }, { ...log, personId });
  return (
    computePlannedAmount(supplement, log.date, addDays(log.date, 1)) - sumBy(items, getUsedAmount)
  );
}

function listLogsSince(doseLogs: DoseLogs, supplementId: string, from: LocalDate): DayLog[] {
  return (doseLogs.get(supplementId) ?? []).filter(({ date }) => date >= from);
}

/** In the dose's unit, before today's first dose. Null if the stock is not counted. */
export function computeStockAmount(
  supplement: Supplement,
  { today, doseLogs }: StockContext,
): number | null {
  if (supplement.stock === null) return null;
  const { amount, countedOn } = supplement.stock;
  const pastLogs = listLogsSince(doseLogs, supplement.id, countedOn).filter(
    ({ date }) => date < today,
  );
  const savedAmount = sumBy(pastLogs, (log) => computeSavedAmount(supplement, log));
  return Math.max(0, amount - computePlannedAmount(supplement, countedOn, today) + savedAmount);
}

/** The day of the last whole dose that `amount` gives from `from` on. Null if it outlasts the schedule. */
function findLastDoseDate(
  supplement: Supplement,
  amount: number,
  from: LocalDate,
): LocalDate | null {
  const doseCount = Math.max(0, Math.floor(amount / supplement.dose + FLOAT_SLACK));
  const getDoseDate = (index: number): LocalDate | null =>
    doseDayFrom(supplement, from, Math.floor(index / supplement.times.length));
  if (getDoseDate(doseCount) === null) return null;
  return doseCount > 0 ? getDoseDate(doseCount - 1) : from;
}

/**
 * The day of the last whole dose, or of the count if there was not even one. Null if the stock is
 * not counted, or lasts until the supplement ends or is paused by hand.
 */
export function findRunOutDate(supplement: Supplement, doseLogs: DoseLogs): LocalDate | null {
  const { id, stock, times, dose } = supplement;
  if (stock === null || times.length === 0) return null;
  const { countedOn } = stock;
  let amount = stock.amount;
  for (const log of listLogsSince(doseLogs, id, countedOn)) {
    // A dose that is skipped because none is left saves nothing.
    if (amount - computePlannedAmount(supplement, countedOn, log.date) + FLOAT_SLACK < dose) break;
    amount += computeSavedAmount(supplement, log);
  }
  return findLastDoseDate(supplement, amount, countedOn);
}

/** For the grocery list: those that have run out, or will within a week, and are still needed. */
export function listRestocks(
  supplements: readonly Supplement[],
  { today, doseLogs }: StockContext,
): Restock[] {
  const limit = addDays(today, RESTOCK_WITHIN_DAYS);
  return supplements.flatMap((supplement) => {
    const runOutDate = findRunOutDate(supplement, doseLogs);
    const isStillNeeded = doseDayFrom(supplement, today) !== null;
    return runOutDate && runOutDate <= limit && isStillNeeded ? [{ supplement, runOutDate }] : [];
  });
}
