import { sumBy } from 'es-toolkit/math';
import type { Plan } from '../plan/plan';
import { type Change, put } from '../records/change';
import { type LocalDate, weekdayOf } from '../time/calendar';
import { isDoseDay } from './cycle';
import { dayLogId, type ItemState, type Mark, type Markable } from './dayLog';

export type Schedule = Pick<Plan, 'entries' | 'supplements'>;

/** The number of meals and doses that `schedule` gives the person on `date`. */
export function countPlannedItems(schedule: Schedule, personId: string, date: LocalDate): number {
  const weekday = weekdayOf(date);
  const meals = schedule.entries.filter(({ day }) => day === weekday);
  const supplements = schedule.supplements.filter(
    (supplement) => supplement.personId === personId && isDoseDay(supplement, date),
  );
  return meals.length + sumBy(supplements, ({ times }) => times.length);
}

function changeMark(
  schedule: Schedule,
  item: Markable,
  state: Mark['state'],
  now: Date,
): Change<'dayLog'> {
  const { personId, date, key, kind, time, name, amount, unit } = item;
  // A correction has to win the merge even if this clock is behind the one that made the mark.
  const earliestMs = item.markedAt === null ? 0 : Date.parse(item.markedAt) + 1;
  const markedAt = new Date(Math.max(now.getTime(), earliestMs)).toISOString();
  const mark: Mark = { kind, state, time, name, amount, unit, markedAt };
  if (kind !== 'water') mark.plannedCount = countPlannedItems(schedule, personId, date);
  return put('dayLog', { id: dayLogId(personId, date), personId, date, marks: { [key]: mark } });
}

/** An item that already has `state` is left unchanged. The state `open` clears a mark. */
export function markItems(
  schedule: Schedule,
  items: readonly Markable[],
  state: ItemState,
  now: Date,
): Change<'dayLog'>[] {
  return items
    .filter((item) => item.state !== state)
    .map((item) => changeMark(schedule, item, state === 'open' ? 'cleared' : state, now));
}
