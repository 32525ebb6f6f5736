import type { Measurement } from '../../core/people/measurement';
import type { WeighIn } from '../../core/people/measurementChanges';
import type { Format } from '../../core/text/format';
import { askQuestion } from '../../ui/sheet/dialogs';

/**
 * The form opens with the weight of `source` and today's date, which together are a weigh-in that may
 * never have happened. Resolves to the weigh-in to save, or to null if the question is dismissed.
 */
export async function confirmPrefilledWeight(
  weighIn: WeighIn,
  source: Measurement,
  format: Format,
): Promise<WeighIn | null> {
  const { date, weightKg } = source;
  if (date >= weighIn.date) return weighIn;
  const dateText = format.date(date, 'dayMonth');
  return askQuestion(
    {
      title: `Is ${format.quantity(weightKg, format.units.body)} today’s weight?`,
      text: `It is the weight of ${dateText}, filled in for you.`,
    },
    [
      { label: 'Yes, weighed today', value: weighIn, variant: 'filled' },
      { label: `No, update ${dateText}`, value: { ...weighIn, date, weightKg } },
    ],
  );
}
