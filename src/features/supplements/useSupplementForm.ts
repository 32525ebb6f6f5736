import { omitBy } from 'es-toolkit/object';
import { isUndefined } from 'es-toolkit/predicate';
import { useState } from 'react';
import { listSupplementExcesses, describeExcess } from '../../core/intake/upperLimits';
import { put } from '../../core/records/change';
import { rebaseStock } from '../../core/supplements/editSupplement';
import type { DoseLogs } from '../../core/supplements/stock';
import type { Supplement } from '../../core/supplements/supplement';
import {
  applySupplementValues,
  createSupplementFields,
  splitDoseInput,
  type SupplementFields,
  type SupplementValues,
} from '../../core/supplements/supplementFields';
import { describeStock } from '../../core/supplements/wording';
import { useOpenedLineage, usePlan } from '../../data/hooks';
import { type Form, useForm } from '../../ui/form/useForm';
import { useFormat } from '../../ui/format';
import { confirmAction } from '../../ui/sheet/dialogs';
import { useToday } from '../common/useClock';
import { useCommit } from '../common/useCommit';
import { askAboutNutrients, askAboutStock } from './doseQuestions';

interface SupplementFormState {
  form: Form<SupplementFields>;
  /** The supplement as the current input would save it. Null while its schedule or stock is invalid. */
  preview: Supplement | null;
  /** Describes the stock of `preview`. */
  stockText: string | undefined;
  setUnit: (unit: string) => void;
  /** Moves a unit that was typed after the dose, as in "500 mg", to the unit field. */
  extractDoseUnit: () => void;
  saveSupplement: (onSaved: (saved: Supplement) => void) => Promise<void>;
}

const PREVIEW_FIELD_NAMES = ['onDays', 'offDays', 'startDate', 'endDate', 'stockAmount'] as const;

export function useSupplementForm(supplement: Supplement, doseLogs: DoseLogs): SupplementFormState {
  const format = useFormat();
  const plan = usePlan();
  const commitAction = useCommit();
  const lineage = useOpenedLineage('supplement', supplement.id);
  // Fixed at mount, because the stock field's initial text is derived from it.
  const [stockContext] = useState({ today: useToday(), doseLogs });
  // Held outside the form too, because the definition of the stock field depends on it.
  const [stockUnit, setStockUnit] = useState(supplement.unit);
  const form = useForm(
    createSupplementFields({ ...supplement, unit: stockUnit }, stockContext, format),
  );

  function buildSupplement(values: SupplementValues): Supplement {
    return rebaseStock(
      supplement,
      applySupplementValues(supplement, values, stockContext),
      stockContext,
    );
  }

  function setUnit(unit: string): void {
    form.setInput('unit', unit);
    setStockUnit(unit.trim());
  }

  function extractDoseUnit(): void {
    const inputs = splitDoseInput(form.inputs.dose);
    if (!inputs) return;
    form.setInput('dose', inputs.dose);
    setUnit(inputs.unit);
  }

  async function askAboutDoseChange(edited: Supplement): Promise<Supplement | null> {
    const context = { before: supplement, stockContext, format };
    const withNutrients = await askAboutNutrients({ ...context, edited });
    return withNutrients && askAboutStock({ ...context, edited: withNutrients });
  }

  async function confirmUpperLimits(edited: Supplement): Promise<boolean> {
    const warnings = listSupplementExcesses(plan, edited, stockContext.today).map((excess) =>
      describeExcess(excess, format),
    );
    if (warnings.length === 0) return true;
    return confirmAction({
      title: 'Over the upper limit',
      text: [...warnings, 'Check the label, or ask a doctor or pharmacist.'].join('\n\n'),
      confirmLabel: 'Save anyway',
      cancelLabel: 'Keep editing',
      danger: true,
    });
  }

  const hasPreview = PREVIEW_FIELD_NAMES.every((name) => form.values[name] !== undefined);
  const preview = hasPreview
    ? buildSupplement(omitBy(form.values, isUndefined) as SupplementValues)
    : null;
  return {
    form,
    preview,
    stockText: preview ? describeStock(preview, stockContext, format) : undefined,
    setUnit,
    extractDoseUnit,
    saveSupplement(onSaved) {
      // On a phone, pressing Save does not blur the dose field.
      extractDoseUnit();
      return form.submit(async (values) => {
        if (values.endDate !== null && values.endDate < values.startDate) {
          return form.setError('endDate', 'End date must not be before the start date');
        }
        const edited = await askAboutDoseChange(buildSupplement(values));
        if (!edited || !(await confirmUpperLimits(edited))) return;
        if (await commitAction([put('supplement', edited, lineage)])) onSaved(edited);
      });
    },
  };
}
