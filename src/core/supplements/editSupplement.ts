import { isEqual } from 'es-toolkit/predicate';
import { type Change, put } from '../records/change';
import type { LocalDate } from '../time/calendar';
import { computeStockAmount, type StockContext } from './stock';
import type { Supplement } from './supplement';

/**
 * Stock is derived from its last count and the current schedule. If `edited` would change the
 * amount consumed before today, the count is moved to today.
 */
export function rebaseStock(
  before: Supplement,
  edited: Supplement,
  context: StockContext,
): Supplement {
  const amount = computeStockAmount(before, context);
  const isRecounted = !isEqual(before.stock, edited.stock);
  if (isRecounted || amount === null || amount === computeStockAmount(edited, context))
    return edited;
  return { ...edited, stock: { amount, countedOn: context.today } };
}

export function pauseSupplement(supplement: Supplement, today: LocalDate): Change<'supplement'> {
  return put('supplement', { ...supplement, pausedFrom: today });
}

export function resumeSupplement(
  supplement: Supplement,
  context: StockContext,
): Change<'supplement'> {
  return put('supplement', rebaseStock(supplement, { ...supplement, pausedFrom: null }, context));
}
