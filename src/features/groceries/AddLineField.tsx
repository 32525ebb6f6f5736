import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { createNameField } from '../../core/validation/fields';
import { useServices } from '../../services/context';
import { IconButton } from '../../ui/Button';
import { FormField } from '../../ui/form/FormField';
import { useForm } from '../../ui/form/useForm';
import { useDeviceSetter } from '../common/useDeviceState';
import { GROCERY_CUSTOM_LINES } from './groceryState';

export function AddLineField(): ReactNode {
  const { newId } = useServices();
  const setCustomLines = useDeviceSetter(GROCERY_CUSTOM_LINES);
  const form = useForm({ name: createNameField() });

  const addLine = (): void =>
    void form.submit(({ name }) => {
      setCustomLines((lines) => [{ id: newId(), name }, ...lines]);
      form.reset();
    });

  return (
    <FormField
      form={form}
      name="name"
      label="Your own item"
      hideLabel
      placeholder="Add your own item"
      submitBehavior="submit"
      onSubmitEditing={addLine}
      trailing={<IconButton icon={Plus} label="Add item" onPress={addLine} />}
    />
  );
}
