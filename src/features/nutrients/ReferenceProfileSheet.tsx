import type { ReactNode } from 'react';
import { updateReferenceProfile } from '../../core/intake/referenceProfile';
import { createBirthYearField } from '../../core/people/measurementFields';
import { type Person, type Sex, SEX_LABELS } from '../../core/people/person';
import { createChoiceField, makeOptional } from '../../core/validation/fields';
import { type Option, optionsOf, Segmented } from '../../ui/Choice';
import { FormField } from '../../ui/form/FormField';
import { FormSheet } from '../../ui/form/FormScreen';
import { useForm } from '../../ui/form/useForm';
import { Section } from '../../ui/Section';
import { closeSheet } from '../../ui/sheet/sheets';
import { useToday } from '../common/useClock';
import { useCommit } from '../common/useCommit';

const SEX_OPTIONS: Option<Sex | null>[] = [
  ...optionsOf(SEX_LABELS),
  { value: null, label: 'Not set' },
];

export function ReferenceProfileSheet({ person }: { person: Person }): ReactNode {
  const commitAction = useCommit();
  const today = useToday();
  const form = useForm({
    sex: createChoiceField(person.sex),
    birthYear: makeOptional(createBirthYearField(person.birthYear, today)),
  });

  const saveProfile = (): Promise<void> =>
    form.submit(async (profile) => {
      if (await commitAction(({ persons }) => updateReferenceProfile(persons, person.id, profile)))
        closeSheet();
    });

  return (
    <FormSheet title={person.name} submitLabel="Save" onSubmit={saveProfile}>
      <Section padded note="Reference intakes differ by sex and age. Portions do not change.">
        <Segmented
          label="Sex"
          options={SEX_OPTIONS}
          value={form.inputs.sex}
          onChange={(sex) => form.setInput('sex', sex)}
        />
        <FormField form={form} name="birthYear" label="Year of birth" inputMode="numeric" />
      </Section>
    </FormSheet>
  );
}
