import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Clock from 'lucide-react-native/icons/clock';
import { type ReactNode, useEffect, useState } from 'react';
import { useController } from 'react-hook-form';
import { Keyboard, Platform, type TextInputProps } from 'react-native';
import type { Field } from '../../core/validation/fields';
import { IconButton } from '../Button';
import { Stack } from '../Stack';
import { DateTimePicker } from './DateTimePicker';
import { useSubmitOnEnter } from './submitContext';
import { TextField, type TextFieldProps } from './TextField';
import { type Fields, type Form, SENTENCE_ERROR_TYPE } from './useForm';

/** Android opens no keyboard for a field whose dialog does not have the window focus yet. */
const AUTO_FOCUS_DELAY_MS = Platform.OS === 'android' ? 150 : 0;

const INPUT_PROPS_BY_KIND: Partial<Record<Field<unknown, unknown>['kind'], TextInputProps>> = {
  multiline: { multiline: true },
  number: { inputMode: 'decimal', returnKeyType: 'done' },
  date: { keyboardType: 'numbers-and-punctuation', autoCorrect: false },
  time: { keyboardType: 'numbers-and-punctuation', autoCorrect: false },
};

interface Props<F extends Fields> extends Omit<TextFieldProps, 'value' | 'error' | 'ref'> {
  form: Form<F>;
  name: keyof F & string;
}

/** A text input bound to `form.fields[name]`, whose kind selects the keyboard and the picker. */
export function FormField<F extends Fields>({
  form,
  name,
  autoFocus,
  ...props
}: Props<F>): ReactNode {
  const { field, fieldState } = useController({ control: form.control, name });
  const { ref, value, onChange, onBlur } = field;
  const { error } = fieldState;
  const { kind, unitSymbol } = form.fields[name] as Fields[string];
  const submitOnEnter = useSubmitOnEnter();
  const [isPickerOpen, setPickerOpen] = useState(false);
  const hasPicker = kind === 'date' || kind === 'time';
  const errorPrefix = error?.type === SENTENCE_ERROR_TYPE ? '' : `${props.label} `;

  const { focusField } = form;
  useEffect(() => {
    if (!autoFocus) return;
    const timer = setTimeout(() => focusField(name), AUTO_FOCUS_DELAY_MS);
    return () => clearTimeout(timer);
  }, [autoFocus, focusField, name]);

  function togglePicker(): void {
    Keyboard.dismiss();
    setPickerOpen(!isPickerOpen);
  }

  return (
    <Stack gap="none">
      <TextField
        {...INPUT_PROPS_BY_KIND[kind]}
        ref={ref}
        value={value as string}
        onChangeText={onChange}
        onBlur={onBlur}
        onSubmitEditing={submitOnEnter}
        unitSymbol={unitSymbol}
        error={error && `${errorPrefix}${error.message}`}
        trailing={
          hasPicker && (
            <IconButton
              icon={kind === 'date' ? CalendarDays : Clock}
              label={`Choose ${props.label.toLowerCase()}`}
              onPress={togglePicker}
            />
          )
        }
        {...props}
      />
      {hasPicker && isPickerOpen && (
        <DateTimePicker
          mode={kind}
          value={form.values[name] as string | null | undefined}
          onPick={onChange}
          onClose={() => setPickerOpen(false)}
        />
      )}
    </Stack>
  );
}
