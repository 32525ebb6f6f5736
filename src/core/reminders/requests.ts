import { sortBy } from 'es-toolkit/array';
import { MEAL_TYPE_LABELS } from '../nutrition/meal';
import type { Plan } from '../plan/plan';
import { recordById } from '../records/recordById';
import { doseDayFrom, stopDateOf } from '../supplements/cycle';
import { markKeys } from '../supplements/dayLog';
import type { Supplement } from '../supplements/supplement';
import type { Format } from '../text/format';
import {
  instantOf,
  localDateOf,
  type LocalTime,
  localTimeOf,
  minutesOf,
  modulo,
  timeOfMinutes,
  type Weekday,
} from '../time/calendar';
import { LEAD_MINUTES, type ReminderTopic, type Subject } from './reminder';
import { getNextFiring, MINUTE_MS, type Trigger, createDatedTrigger } from './trigger';
import { formatDoseLabel } from './wording';

export interface RemindedPlan extends Pick<
  Plan,
  'persons' | 'entries' | 'mealById' | 'supplements' | 'water'
> {
  /** The mark keys of today's doses that are already taken or skipped. */
  markedDoseKeys?: readonly string[];
}

/** One subject with its trigger. Requests with equal triggers become one reminder. */
export interface ReminderRequest {
  trigger: Trigger;
  topic: ReminderTopic;
  subject: Subject;
  heading: string;
  label: string;
}

interface PlanningWindow {
  now: Date;
  horizon: Date;
}

export function listMealRequests({ entries, mealById }: RemindedPlan): ReminderRequest[] {
  return entries
    .filter(({ notify }) => notify)
    .map(({ id, day, time, mealId }) => {
      const meal = recordById(mealById, mealId);
      const minutes = minutesOf(time) - LEAD_MINUTES.meal;
      return {
        trigger: {
          repeat: 'weekly',
          day: minutes < 0 ? (modulo(day - 1, 7) as Weekday) : day,
          time: timeOfMinutes(minutes),
        },
        topic: 'meals',
        subject: { kind: 'meal', entryId: id, time },
        heading: MEAL_TYPE_LABELS[meal.type],
        label: meal.name,
      };
    });
}

/** Dated triggers include the first one after `horizon`, which becomes the closing notice. */
function listDoseTriggers(
  supplement: Supplement,
  time: LocalTime,
  isMarkedToday: boolean,
  { now, horizon }: PlanningWindow,
): Trigger[] {
  const today = localDateOf(now);
  const firingMinutes = minutesOf(time) - LEAD_MINUTES.dose;
  const isContinuous =
    supplement.offDays === 0 && supplement.startDate <= today && !stopDateOf(supplement);
  // A repeating trigger cannot omit one firing, so a dose that is marked early gets dated triggers.
  const isMarkedEarly = isMarkedToday && minutesOf(localTimeOf(now)) < firingMinutes;
  if (isContinuous && !isMarkedEarly) {
    return [{ repeat: 'daily', time: timeOfMinutes(firingMinutes) }];
  }
  const triggers: Trigger[] = [];
  for (let skip = 0, firing = now; firing <= horizon; skip++) {
    const date = doseDayFrom(supplement, today, skip);
    if (date === null) break;
    if (date === today && isMarkedToday) continue;
    // By way of the instant, a time that a clock change skips becomes one that exists.
    const doseMs = instantOf(date, time).getTime();
    const trigger = createDatedTrigger(new Date(doseMs - LEAD_MINUTES.dose * MINUTE_MS));
    firing = getNextFiring(trigger, now);
    if (firing > now) triggers.push(trigger);
  }
  return triggers;
}

export function listDoseRequests(
  { supplements, persons, markedDoseKeys }: RemindedPlan,
  planningWindow: PlanningWindow,
  format: Format,
): ReminderRequest[] {
  const markedKeys = new Set(markedDoseKeys);
  // A reminder lists each person's doses together, the primary person's first.
  return sortBy(supplements, [({ personId }) => persons.findIndex(({ id }) => id === personId)])
    .filter(({ notify }) => notify)
    .flatMap((supplement) => {
      const label = formatDoseLabel(supplement, persons, format);
      return supplement.times.flatMap((time) => {
        const isMarkedToday = markedKeys.has(markKeys.dose(supplement.id, time));
        const triggers = listDoseTriggers(supplement, time, isMarkedToday, planningWindow);
        return triggers.map((trigger): ReminderRequest => ({
          trigger,
          topic: 'supplements',
          subject: { kind: 'dose', supplementId: supplement.id, time },
          heading: 'Supplements',
          label,
        }));
      });
    });
}

export function listWaterRequests({ water }: RemindedPlan): ReminderRequest[] {
  return water.times.map((time) => ({
    trigger: { repeat: 'daily', time },
    topic: 'water',
    subject: { kind: 'water', time },
    heading: 'Water',
    label: '1 glass of water',
  }));
}
