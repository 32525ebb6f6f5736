import { type ComponentProps, type ReactNode, useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import { Button } from '../Button';
import { Screen } from '../Screen';
import { Sheet } from '../sheet/Sheet';
import { showFailure } from '../toasts';
import { SubmitContext } from './submitContext';

interface SubmitProps {
  submitLabel: string;
  onSubmit: () => Promise<unknown>;
}

/** The button and the Enter key share one pending state, so that a form cannot be submitted twice. */
function useSubmit({ submitLabel, onSubmit }: SubmitProps): {
  submitForm: () => void;
  button: ReactNode;
} {
  const [isSubmitting, setSubmitting] = useState(false);
  const submitForm = useLatestCallback(() => {
    if (isSubmitting) return;
    setSubmitting(true);
    void onSubmit()
      .catch(showFailure)
      .finally(() => setSubmitting(false));
  });
  const button = (
    <Button label={submitLabel} variant="filled" isBusy={isSubmitting} onPress={submitForm} />
  );
  return { submitForm, button };
}

/** A screen whose form is submitted by its footer button, or by Enter in a `FormField`. */
export function FormScreen({
  submitLabel,
  onSubmit,
  ...props
}: SubmitProps & Omit<ComponentProps<typeof Screen>, 'footer'>): ReactNode {
  const { submitForm, button } = useSubmit({ submitLabel, onSubmit });
  return (
    <SubmitContext value={submitForm}>
      <Screen {...props} footer={button} />
    </SubmitContext>
  );
}

export function FormSheet({
  submitLabel,
  onSubmit,
  ...props
}: SubmitProps & Omit<ComponentProps<typeof Sheet>, 'footer'>): ReactNode {
  const { submitForm, button } = useSubmit({ submitLabel, onSubmit });
  return (
    <SubmitContext value={submitForm}>
      <Sheet {...props} footer={button} />
    </SubmitContext>
  );
}
