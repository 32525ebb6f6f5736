import type { Plate, ServedEntry } from '../plan/serve';
import type { LocalDate, LocalTime } from '../time/calendar';
import { round } from 'es-toolkit/math';
import { type DayLog, dayLogId, type Mark, type Markable, markKeys } from './dayLog';
import type { Supplement } from './supplement';

type Planned = Omit<Mark, 'state' | 'markedAt'>;

const GLASS = { kind: 'water', name: 'Water', amount: 1, unit: 'glass' } as const;

/** An empty log if that person has marked nothing that day. */
export function getDayLog(logs: readonly DayLog[], personId: string, date: LocalDate): DayLog {
  const id = dayLogId(personId, date);
  return logs.find((log) => log.id === id) ?? { id, personId, date, marks: {} };
}

/** A stored mark overrides `planned`, so that a plan edit does not change the past. */
function resolveItem({ personId, date, marks }: DayLog, key: string, planned: Planned): Markable {
  const mark = marks[key];
  return mark && mark.state !== 'cleared'
    ? { ...mark, state: mark.state, personId, date, key }
    : { ...planned, state: 'open', markedAt: mark?.markedAt ?? null, personId, date, key };
}

/** Everything done or skipped that day. */
export function listMarkedItems(log: DayLog): Markable[] {
  return Object.entries(log.marks)
    .map(([key, mark]) => resolveItem(log, key, mark))
    .filter(({ state }) => state !== 'open');
}

export function getPlateAmount({ amount }: Plate): number {
  return round(amount, 2);
}

/** Until its day `isPast`, a skipped meal can still be replaced or moved, so it follows the plan. */
export function getPlateItem(
  log: DayLog,
  { entry, meal, unit }: ServedEntry,
  plate: Plate,
  isPast: boolean,
): Markable {
  const planned: Planned = {
    kind: 'meal',
    time: entry.time,
    name: meal.name,
    amount: getPlateAmount(plate),
    unit,
  };
  const item = resolveItem(log, markKeys.meal(entry.id), planned);
  return item.state === 'skipped' && !isPast ? { ...item, ...planned } : item;
}

export function getDoseItem(log: DayLog, supplement: Supplement, time: LocalTime): Markable {
  const { id, name, dose, unit } = supplement;
  return resolveItem(log, markKeys.dose(id, time), {
    kind: 'dose',
    time,
    name,
    amount: dose,
    unit,
  });
}

export function getGlassItem(log: DayLog, time: LocalTime): Markable {
  return resolveItem(log, markKeys.water(time), { ...GLASS, time });
}

/** A glass outside the schedule. `id` must be unique, so that each one counts. */
export function createExtraGlass(personId: string, date: LocalDate, id: string): Markable {
  return resolveItem(getDayLog([], personId, date), markKeys.extraGlass(id), {
    ...GLASS,
    time: null,
  });
}

/** `item` with the mark that it has in `logs`. */
export function refreshItem(item: Markable, logs: readonly DayLog[]): Markable {
  const marked = resolveItem(getDayLog(logs, item.personId, item.date), item.key, item);
  // A skipped meal may have been replaced since, and `item` describes the new one.
  return marked.state === 'skipped'
    ? { ...item, state: 'skipped', markedAt: marked.markedAt }
    : marked;
}
