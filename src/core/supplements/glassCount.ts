import type { Change } from '../records/change';
import type { Stamp } from '../records/edit';
import { type LocalDate, localDateOf, localTimeOf } from '../time/calendar';
import type { DayLog } from './dayLog';
import { createExtraGlass } from './markables';
import { markItems } from './markItems';
import { buildTimeline, type TimelinePlan } from './timeline';

export interface GlassStep {
  date: LocalDate;
  direction: 1 | -1;
}

/** Up marks the earliest glass that is due, or else an extra one. Down clears the latest mark. */
export function stepGlassCount(
  plan: TimelinePlan,
  logs: readonly DayLog[],
  { date, direction }: GlassStep,
  { now, newId }: Stamp,
): Change[] {
  const markedAt = new Date(now);
  const [primaryPerson] = plan.persons;
  if (!primaryPerson) return [];
  const { rows, glassesDrunk } = buildTimeline(plan, date, logs);
  if (direction === -1) return markItems(plan, glassesDrunk.slice(-1), 'open', markedAt);
  const isPastDay = date < localDateOf(markedAt);
  const dueGlass = rows
    .filter((row) => row.kind === 'water')
    .find(
      ({ time, item }) => item.state === 'open' && (isPastDay || time <= localTimeOf(markedAt)),
    );
  const glass = dueGlass?.item ?? createExtraGlass(primaryPerson.id, date, newId());
  return markItems(plan, [glass], 'done', markedAt);
}
