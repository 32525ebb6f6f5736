import type { ReactNode } from 'react';
import { setWaterTimes } from '../../core/supplements/editWater';
import type { WaterSchedule } from '../../core/supplements/supplement';
import { distributeTimes } from '../../core/supplements/times';
import { createNumberField, createTimeField } from '../../core/validation/fields';
import { RANGES } from '../../core/validation/limits';
import { FormField } from '../../ui/form/FormField';
import { FormSheet } from '../../ui/form/FormScreen';
import { useForm } from '../../ui/form/useForm';
import { useFormat } from '../../ui/format';
import { closeSheet } from '../../ui/sheet/sheets';
import { Text } from '../../ui/Text';
import { useCommit } from '../common/useCommit';
import { usePermissionPrompt } from '../reminders/usePermissionPrompt';

const COUNT_RANGE = { min: 1, max: RANGES.targetGlasses.max };

export function DistributeTimesSheet({ water }: { water: WaterSchedule }): ReactNode {
  const format = useFormat();
  const commitAction = useCommit();
  const { promptForTopic } = usePermissionPrompt();
  const initialCount = Math.max(water.targetGlasses, COUNT_RANGE.min);
  const form = useForm({
    first: createTimeField('09:00', format),
    last: createTimeField('19:30', format),
    count: createNumberField(initialCount, { range: COUNT_RANGE, isInteger: true, format }),
  });
  const { first, last, count } = form.values;
  const times = first && last && count ? distributeTimes(first, last, count) : [];

  async function saveTimes(): Promise<void> {
    const isSaved = await commitAction((plan) => setWaterTimes(plan.water, times), {
      undoMessage: `Set ${format.count(times.length, 'water time')}`,
    });
    if (!isSaved) return;
    closeSheet();
    promptForTopic('water');
  }

  return (
    <FormSheet
      title="Spread over the day"
      submitLabel={water.times.length > 0 ? 'Replace the times' : 'Set the times'}
      onSubmit={() => form.submit(saveTimes)}
    >
      <FormField form={form} name="first" label="First glass" />
      <FormField form={form} name="last" label="Last glass" />
      <FormField form={form} name="count" label="Glasses" inputMode="numeric" />
      <Text color="quiet">{times.map(format.time).join(', ')}</Text>
    </FormSheet>
  );
}
