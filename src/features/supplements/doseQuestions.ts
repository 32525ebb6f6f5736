import {
  convertStockAmount,
  getUnitFactor,
  scaleNutrientsToDose,
} from '../../core/supplements/doseChange';
import { computeStockAmount, type StockContext } from '../../core/supplements/stock';
import type { Supplement } from '../../core/supplements/supplement';
import { formatAmount } from '../../core/supplements/wording';
import type { Format } from '../../core/text/format';
import { askQuestion } from '../../ui/sheet/dialogs';

// Each function resolves to the supplement to save, or to null if the user goes on editing.

interface DoseEdit {
  before: Supplement;
  edited: Supplement;
  stockContext: StockContext;
  format: Format;
}

/** Asks when the dose has changed and its nutrients have not. */
export async function askAboutNutrients({
  before,
  edited,
  format,
}: DoseEdit): Promise<Supplement | null> {
  const nutrientsPerDose = scaleNutrientsToDose(before, edited);
  if (!nutrientsPerDose) return edited;
  const oldDose = formatAmount(before.dose, before.unit, format);
  const newDose = formatAmount(edited.dose, edited.unit, format);
  return askQuestion(
    {
      title: 'Adjust the nutrients too?',
      text: `The nutrients that you entered were for ${oldDose}.`,
    },
    [
      {
        label: `Adjust them to ${newDose}`,
        value: { ...edited, nutrientsPerDose },
        variant: 'filled',
      },
      { label: 'Leave them', value: edited },
    ],
  );
}

/** Asks when the unit has changed and the stock's figure has not. */
export async function askAboutStock({
  before,
  edited,
  stockContext,
  format,
}: DoseEdit): Promise<Supplement | null> {
  const amount = computeStockAmount(before, stockContext);
  const isRelabelled = getUnitFactor(before.unit, edited.unit) !== 1;
  if (!amount || !isRelabelled || amount !== computeStockAmount(edited, stockContext))
    return edited;
  const convertedAmount = convertStockAmount(amount, before.unit, edited.unit);
  const conversion = convertedAmount !== null && {
    label: formatAmount(convertedAmount, edited.unit, format),
    value: { ...edited, stock: { amount: convertedAmount, countedOn: stockContext.today } },
    variant: 'filled' as const,
  };
  return askQuestion<Supplement | null>(
    {
      title: 'How much is left?',
      text: `The unit has changed, and the stock was ${formatAmount(amount, before.unit, format)}.`,
    },
    [
      ...(conversion ? [conversion] : []),
      { label: formatAmount(amount, edited.unit, format), value: edited },
      { label: 'Keep editing', value: null, variant: 'plain' },
    ],
  );
}
