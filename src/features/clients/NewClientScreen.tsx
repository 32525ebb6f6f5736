import { isEqual } from 'es-toolkit/predicate';
import { type ReactNode, useState } from 'react';
import type { Programme } from '../../core/nutrition/meal';
import { createNameField } from '../../core/validation/fields';
import { createClient } from '../../data/clients';
import { useIsNutritionist, useStore } from '../../data/hooks';
import { openTab } from '../../navigation/navigationRef';
import type { Option } from '../../ui/Choice';
import { FormField } from '../../ui/form/FormField';
import { FormScreen } from '../../ui/form/FormScreen';
import { useForm } from '../../ui/form/useForm';
import { useLeaveGuard } from '../../ui/form/useLeaveGuard';
import { CheckRow } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { openSheet } from '../../ui/sheet/sheets';
import { Stack } from '../../ui/Stack';
import { showWriteFailure } from '../common/useCommit';
import { type SourcePlan, SourcePlanSheet } from './SourcePlanSheet';
import { TierRequiredScreen } from './TierRequiredScreen';

interface StarterPack {
  starterProgramme: Programme;
}

const STARTER_OPTIONS: Option<StarterPack>[] = [
  { label: 'The Zone starter pack', value: { starterProgramme: 'zone' } },
  { label: 'The paleo starter pack', value: { starterProgramme: 'paleo' } },
];

export function NewClientScreen(): ReactNode {
  const store = useStore();
  const isNutritionist = useIsNutritionist();
  const form = useForm({ name: createNameField() });
  const [template, setTemplate] = useState<StarterPack | SourcePlan>({ starterProgramme: 'zone' });
  const markSaved = useLeaveGuard(form.isDirty);
  if (!isNutritionist) return <TierRequiredScreen title="New client" />;

  const isCopy = 'sourcePlanId' in template;

  async function saveClient(name: string): Promise<void> {
    await createClient(store, name, template);
    markSaved();
    openTab('Week');
  }

  const submitForm = (): Promise<void> =>
    form.submit(({ name }) => saveClient(name).catch(showWriteFailure));

  return (
    <FormScreen title="New client" submitLabel="Create client" onSubmit={submitForm}>
      <Section padded>
        <FormField form={form} name="name" label="Client’s name" autoCapitalize="words" />
      </Section>
      <Stack role="radiogroup" aria-label="Start from">
        <Section
          title="Start from"
          note="A copy takes the meals, foods, week and ratio, and nothing about the people."
        >
          {STARTER_OPTIONS.map(({ label, value }) => (
            <CheckRow
              key={label}
              role="radio"
              title={label}
              checked={isEqual(value, template)}
              onChange={() => setTemplate(value)}
            />
          ))}
          <CheckRow
            role="radio"
            title="A copy of a plan"
            detail={isCopy ? template.name : 'Choose your own or a client’s'}
            checked={isCopy}
            onChange={() => openSheet(<SourcePlanSheet onSelect={setTemplate} />)}
          />
        </Section>
      </Stack>
    </FormScreen>
  );
}
