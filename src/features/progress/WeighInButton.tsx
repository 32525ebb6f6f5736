import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import type { Person } from '../../core/people/person';
import { createWeightField } from '../../core/people/measurementFields';
import { createDateField } from '../../core/validation/fields';
import { usePlanPart } from '../../data/hooks';
import { Button } from '../../ui/Button';
import { FormField } from '../../ui/form/FormField';
import { useForm } from '../../ui/form/useForm';
import { useFormat } from '../../ui/format';
import { Sheet } from '../../ui/sheet/Sheet';
import { closeSheet, openSheet } from '../../ui/sheet/sheets';
import { useToday } from '../common/useClock';
import { useSaveMeasurement } from './useSaveMeasurement';

function WeighInSheet({ person }: { person: Person }): ReactNode {
  const format = useFormat();
  const today = useToday();
  const hasFamily = usePlanPart('persons').length > 1;
  const form = useForm({
    weightKg: createWeightField(null, format),
    date: createDateField(today, format),
  });
  const saveWeighIn = useSaveMeasurement(person, (message) => form.setError('date', message));

  function submitForm(): Promise<void> {
    return form.submit(async (weighIn) => {
      if (await saveWeighIn(weighIn)) closeSheet();
    });
  }

  return (
    <Sheet
      title={hasFamily ? `Weigh in: ${person.name}` : 'Weigh in'}
      footer={<Button label="Save" variant="filled" onPress={submitForm} />}
    >
      <FormField
        form={form}
        name="weightKg"
        label="Weight"
        autoFocus
        onSubmitEditing={() => void submitForm()}
      />
      <FormField form={form} name="date" label="Date" />
    </Sheet>
  );
}

export function WeighInButton({ person }: { person: Person }): ReactNode {
  return (
    <Button
      label="Weigh in"
      icon={Plus}
      variant="filled"
      onPress={() => openSheet(<WeighInSheet person={person} />)}
    />
  );
}
