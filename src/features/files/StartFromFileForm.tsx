import type { ReactNode } from 'react';
import { describeContents } from '../../core/exchange/describeContents';
import type { PlanFile } from '../../core/exchange/planFile';
import type { Programme } from '../../core/nutrition/meal';
import { startPlan } from '../../core/plan/startPlan';
import { createChoiceField, createNameField } from '../../core/validation/fields';
import { FormField } from '../../ui/form/FormField';
import { FormScreen } from '../../ui/form/FormScreen';
import { useForm } from '../../ui/form/useForm';
import { useFormat } from '../../ui/format';
import { Section } from '../../ui/Section';
import { useCommit } from '../common/useCommit';
import { ProgrammePicker } from '../settings/ProgrammePicker';
import { FileSummary } from './FileSummary';

/** Onboarding from a shared week or meal, which holds no person. */
export function StartFromFileForm({
  file,
  fileName,
}: {
  file: PlanFile;
  fileName: string;
}): ReactNode {
  const format = useFormat();
  const commitAction = useCommit();
  const form = useForm({
    personName: createNameField(),
    programme: createChoiceField<Programme>('zone'),
  });

  const createPlan = (): Promise<void> =>
    form.submit((setup) =>
      commitAction((_plan, { newId }) => startPlan({ ...setup, template: file }, newId)),
    );

  return (
    <FormScreen title="Import" submitLabel="Start planning" onSubmit={createPlan}>
      <FileSummary file={file} fileName={fileName} />
      <Section
        padded
        note={`Your plan starts with ${describeContents(file.versions, format) || 'no meals'}.`}
      >
        <FormField form={form} name="personName" label="Your name" autoComplete="given-name" />
        <ProgrammePicker
          value={form.inputs.programme}
          onChange={(programme) => form.setInput('programme', programme)}
        />
      </Section>
    </FormScreen>
  );
}
