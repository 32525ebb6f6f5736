import type { Format } from '../text/format';
import type { LocalDate } from '../time/calendar';
import { FLOAT_SLACK } from '../validation/limits';
import { type Cycle, type CycleState, statusOn } from './cycle';
import type { ItemState, Mark } from './dayLog';
import { computeStockAmount, findRunOutDate, type StockContext } from './stock';
import type { Supplement } from './supplement';
import { getRowState, hasMixedStates, listRowItems, type MarkableRow } from './timeline';

const AMOUNT_DECIMALS = 3;

const COUNT_UNIT_PATTERN = /^(block|capsule|drop|pill|sachet|scoop|serving|softgel|tablet)s?$/i;

/** What people type for µg. */
export const MICROGRAM_SPELLINGS = ['mcg', 'ug'];

export const CYCLE_STATE_LABELS: Record<CycleState, string> = {
  notStarted: 'Not started',
  active: 'Active',
  pausedByCycle: 'Paused',
  pausedByHand: 'Paused',
  ended: 'Ended',
};

const DONE_LABELS: Record<Mark['kind'], string> = { meal: 'Eaten', dose: 'Taken', water: 'Drunk' };

export function getStateLabel(kind: Mark['kind'], state: ItemState): string {
  return { done: DONE_LABELS[kind], skipped: 'Skipped', open: 'Not yet' }[state];
}

/** "Eaten", or "1 of 2 eaten" where the items differ. Undefined while none is marked. */
export function describeRowState(row: MarkableRow): string | undefined {
  const items = listRowItems(row);
  const state = getRowState(row);
  if (!hasMixedStates(row)) return state === 'open' ? undefined : getStateLabel(row.kind, state);
  const shownState = items.some((item) => item.state === 'done') ? 'done' : 'skipped';
  const count = items.filter((item) => item.state === shownState).length;
  return `${count} of ${items.length} ${getStateLabel(row.kind, shownState).toLowerCase()}`;
}

/** The singular or plural of a known count unit. Any other `unit` is returned as typed. */
export function inflectUnit(unit: string, form: 'singular' | 'plural'): string {
  return unit.replace(COUNT_UNIT_PATTERN, form === 'singular' ? '$1' : '$1s');
}

/** "5 g", "1 capsule", "2 capsules". */
export function formatAmount(amount: number, unit: string, format: Format): string {
  const inflectedUnit = inflectUnit(unit, amount === 1 ? 'singular' : 'plural');
  return `${format.number(amount, AMOUNT_DECIMALS)} ${inflectedUnit}`;
}

/** Includes the year only if it differs from that of `today`. */
function formatDate(date: LocalDate, today: LocalDate, format: Format): string {
  return format.date(date, date.slice(0, 4) === today.slice(0, 4) ? 'weekday' : 'full');
}

function describeNextChange(cycle: Cycle, today: LocalDate, format: Format): string {
  const { state, nextChange } = statusOn(cycle, today);
  if (state === 'pausedByHand') return 'Until you resume it';
  if (!nextChange || nextChange.state === 'ended') {
    return cycle.endDate ? `Last day ${formatDate(cycle.endDate, today, format)}` : 'Every day';
  }
  const dateText = formatDate(nextChange.date, today, format);
  if (nextChange.state !== 'active') return `Pauses ${dateText}`;
  return `${state === 'notStarted' ? 'Starts' : 'Restarts'} ${dateText}`;
}

/** "Day 6 of 7 · Restarts Mon 18 Jan". */
export function describeCycle(cycle: Cycle, today: LocalDate, format: Format): string {
  const { position } = statusOn(cycle, today);
  const changeText = describeNextChange(cycle, today, format);
  return position ? `Day ${position.day} of ${position.of} · ${changeText}` : changeText;
}

/** "About 20 capsules left · Last dose Fri 22 Jan". Undefined if the stock is not counted. */
export function describeStock(
  supplement: Supplement,
  context: StockContext,
  format: Format,
): string | undefined {
  const amount = computeStockAmount(supplement, context);
  if (amount === null) return undefined;
  if (amount + FLOAT_SLACK < supplement.dose) return 'Out of stock';
  const amountText = `About ${formatAmount(amount, supplement.unit, format)} left`;
  const runOutDate = findRunOutDate(supplement, context.doseLogs);
  if (!runOutDate) return amountText;
  return `${amountText} · Last dose ${formatDate(runOutDate, context.today, format)}`;
}
