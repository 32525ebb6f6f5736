import type { ComponentProps, ReactNode } from 'react';
import { Button } from '../Button';
import { Screen } from '../Screen';
import { Sheet } from '../sheet/Sheet';
import { SubmitContext } from './submitContext';

interface SubmitProps {
  submitLabel: string;
  onSubmit: () => Promise<unknown>;
}

/** A screen whose footer button submits its form. At a desk, so does Enter in any `FormField`. */
export function FormScreen({
  submitLabel,
  onSubmit,
  ...props
}: SubmitProps & Omit<ComponentProps<typeof Screen>, 'footer'>): ReactNode {
  return (
    <SubmitContext value={onSubmit}>
      <Screen
        {...props}
        footer={<Button label={submitLabel} variant="filled" onPress={onSubmit} />}
      />
    </SubmitContext>
  );
}

export function FormSheet({
  submitLabel,
  onSubmit,
  ...props
}: SubmitProps & Omit<ComponentProps<typeof Sheet>, 'footer'>): ReactNode {
  return (
    <SubmitContext value={onSubmit}>
      <Sheet
        {...props}
        footer={<Button label={submitLabel} variant="filled" onPress={onSubmit} />}
      />
    </SubmitContext>
  );
}
