import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { LEAD_MINUTES } from '../../core/reminders/reminder';
import type { DoseLogs } from '../../core/supplements/stock';
import type { Supplement } from '../../core/supplements/supplement';
import { editTimes } from '../../core/supplements/times';
import { useDeviceValue, usePlanPart } from '../../data/hooks';
import { Button } from '../../ui/Button';
import { ChooseOne } from '../../ui/Choice';
import { FieldGrid } from '../../ui/form/FieldGrid';
import { FormField } from '../../ui/form/FormField';
import { FormScreen } from '../../ui/form/FormScreen';
import { useLeaveGuard } from '../../ui/form/useLeaveGuard';
import { SwitchRow } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { REMINDER_SWITCHES } from '../reminders/reminderState';
import { usePermissionPrompt } from '../reminders/usePermissionPrompt';
import { CycleSection } from './CycleSection';
import { DoseNutrientsSection } from './DoseNutrientsSection';
import { TimesSection } from './TimesSection';
import { useDeleteSupplement } from './useSupplementActions';
import { useSupplementForm } from './useSupplementForm';

const UNIT_OPTIONS = ['capsule', 'tablet', 'scoop', 'g', 'mg', 'µg', 'IU', 'ml'].map((unit) => ({
  value: unit,
  label: unit,
}));

interface Props {
  supplement: Supplement;
  doseLogs: DoseLogs;
  isNew: boolean;
}

export function SupplementForm({ supplement, doseLogs, isNew }: Props): ReactNode {
  const navigation = useNavigation();
  const persons = usePlanPart('persons');
  const switches = useDeviceValue(REMINDER_SWITCHES);
  const { promptForTopic } = usePermissionPrompt();
  const deleteSupplement = useDeleteSupplement(supplement);
  const { form, preview, stockText, setUnit, extractDoseUnit, saveSupplement } = useSupplementForm(
    supplement,
    doseLogs,
  );
  const markSaved = useLeaveGuard(form.isDirty);
  const { inputs, setInput } = form;

  function closeForm(): void {
    markSaved();
    navigation.goBack();
  }

  function handleSaved({ notify }: Supplement): void {
    closeForm();
    if (notify) promptForTopic('supplements');
  }

  async function deleteAndClose(): Promise<void> {
    if (await deleteSupplement()) closeForm();
  }

  return (
    <FormScreen
      title={isNew ? 'New supplement' : supplement.name}
      submitLabel="Save"
      onSubmit={() => saveSupplement(handleSaved)}
    >
      <Section padded>
        <FormField form={form} name="name" label="Name" />
        <FieldGrid>
          <FormField
            form={form}
            name="dose"
            label="Dose"
            onBlur={extractDoseUnit}
            selectTextOnFocus
          />
          <FormField
            form={form}
            name="unit"
            label="Unit"
            autoCapitalize="none"
            autoCorrect={false}
            onChangeText={setUnit}
          />
        </FieldGrid>
        <ChooseOne
          label="Common units"
          hideLabel
          options={UNIT_OPTIONS}
          value={inputs.unit}
          onChange={setUnit}
        />
        {persons.length > 1 && (
          <ChooseOne
            label="Taken by"
            options={persons.map(({ id, name }) => ({ value: id, label: name }))}
            value={inputs.personId}
            onChange={(personId) => setInput('personId', personId)}
          />
        )}
      </Section>
      <TimesSection
        title="Times of day"
        times={inputs.times}
        minCount={1}
        onEdit={(edit) => setInput('times', editTimes(inputs.times, edit))}
      />
      <CycleSection form={form} preview={preview} />
      <Section>
        <SwitchRow
          title="Reminder"
          detail={
            switches.supplements
              ? `${LEAD_MINUTES.dose} minutes before each dose`
              : 'Supplement reminders are off in Settings'
          }
          checked={inputs.notify}
          onChange={(notify) => setInput('notify', notify)}
        />
        {!isNew && (
          <SwitchRow
            title="Pause"
            detail="No doses until you resume. The cycle keeps counting."
            checked={inputs.isPaused}
            onChange={(isPaused) => setInput('isPaused', isPaused)}
          />
        )}
      </Section>
      <Section
        padded
        note="Include today’s doses. It goes on the grocery list a week before it runs out."
      >
        <FormField
          form={form}
          name="stockAmount"
          label="Stock"
          placeholder="Not counted"
          hint={stockText}
        />
      </Section>
      <DoseNutrientsSection form={form} />
      {!isNew && <Button label="Delete supplement" variant="danger" onPress={deleteAndClose} />}
    </FormScreen>
  );
}
