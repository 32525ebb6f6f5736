import { uniq } from 'es-toolkit/array';
import { type ReactNode, useState } from 'react';
import type { Meal } from '../../core/nutrition/meal';
import { replaceOrAddEntries } from '../../core/plan/editPortions';
import {
  addEntries,
  findEntriesAtTime,
  type Schedule,
  suggestTime,
} from '../../core/plan/editWeek';
import { listMealWarnings } from '../../core/plan/mealWarnings';
import { formatDays } from '../../core/plan/weekDays';
import { recordById } from '../../core/records/recordById';
import type { LocalTime, Weekday } from '../../core/time/calendar';
import { createChoiceField, createTimeField } from '../../core/validation/fields';
import { usePlan } from '../../data/hooks';
import { Button } from '../../ui/Button';
import { FormField } from '../../ui/form/FormField';
import { useForm } from '../../ui/form/useForm';
import { useFormat } from '../../ui/format';
import { SwitchRow } from '../../ui/Row';
import { Card } from '../../ui/Section';
import { Sheet } from '../../ui/sheet/Sheet';
import { closeSheet } from '../../ui/sheet/sheets';
import { WarningsNotice } from '../../ui/WarningsNotice';
import { useCommit } from '../common/useCommit';
import { DaysPicker } from '../week/DayStrip';
import { useSelectedDay } from '../week/useSelectedDay';

interface Props {
  meal: Meal;
  /** Defaults to the day shown on the Week. */
  day?: Weekday;
  /** Defaults to a free usual time for the meal's type. */
  time?: LocalTime;
  onAdded?: () => void;
}

export function AddToWeekSheet({ meal, day, time: givenTime, onAdded }: Props): ReactNode {
  const format = useFormat();
  const plan = usePlan();
  const commitAction = useCommit();
  const [selectedDay] = useSelectedDay();
  const initialDay = day ?? selectedDay;
  const [initialTime] = useState(
    () => givenTime ?? suggestTime(plan.entries, initialDay, meal.type),
  );
  const form = useForm({
    days: createChoiceField([initialDay]),
    time: createTimeField(initialTime, format),
    shouldReplace: createChoiceField(false),
  });
  const { days, shouldReplace } = form.inputs;
  const { time } = form.values;
  const conflictingNames = uniq(
    (time ? findEntriesAtTime(plan.entries, { days, time }) : []).map(
      ({ mealId }) => recordById(plan.mealById, mealId).name,
    ),
  );
  const warnings = listMealWarnings(meal.items, plan);

  async function addMeal(schedule: Schedule): Promise<void> {
    const isAdded = await commitAction(
      (currentPlan, { newId }) =>
        shouldReplace
          ? replaceOrAddEntries(currentPlan, meal, schedule, newId)
          : addEntries(meal.id, schedule, newId),
      {
        undoMessage: `${shouldReplace ? 'Planned for' : 'Added to'} ${formatDays(schedule.days)}`,
      },
    );
    if (!isAdded) return;
    closeSheet();
    onAdded?.();
  }

  return (
    <Sheet
      title={meal.name}
      footer={
        <Button
          label={days.length > 0 ? `Add to ${formatDays(days)}` : 'Choose a day'}
          variant="filled"
          disabled={days.length === 0}
          onPress={() => form.submit(addMeal)}
        />
      }
    >
      <DaysPicker
        label="Days"
        days={days}
        onChange={(nextDays) => form.setInput('days', nextDays)}
      />
      <FormField
        form={form}
        name="time"
        label="Time"
        onSubmitEditing={() => days.length > 0 && void form.submit(addMeal)}
      />
      {conflictingNames.length > 0 && (
        <Card>
          <SwitchRow
            title={`Replace ${conflictingNames.length === 1 ? `“${conflictingNames.join()}”` : 'the meals at that time'}`}
            detail={
              shouldReplace ? undefined : 'Otherwise both stay, and the day’s portions may shrink'
            }
            checked={shouldReplace}
            onChange={(checked) => form.setInput('shouldReplace', checked)}
          />
        </Card>
      )}
      <WarningsNotice warnings={warnings} />
    </Sheet>
  );
}
