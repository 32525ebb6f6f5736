import type { ComponentProps, ReactNode } from 'react';
import { Button } from '../Button';
import { Screen } from '../Screen';
import { Sheet } from '../sheet/Sheet';
import { usePendingAction } from '../usePendingAction';
import { SubmitContext } from './submitContext';

interface SubmitProps {
  submitLabel: string;
  onSubmit: () => Promise<unknown>;
}

interface ProviderProps extends SubmitProps {
  children: (submitButton: ReactNode) => ReactNode;
}

/** The button and the Enter key share one pending state, so that a form cannot be submitted twice. */
function SubmitProvider({ submitLabel, onSubmit, children }: ProviderProps): ReactNode {
  const { runAction, isPending } = usePendingAction(onSubmit);
  return (
    <SubmitContext value={runAction}>
      {children(
        <Button label={submitLabel} variant="filled" isBusy={isPending} onPress={runAction} />,
      )}
    </SubmitContext>
  );
}

/** A screen whose form is submitted by its footer button, or by Enter in a `FormField`. */
export function FormScreen(
  props: SubmitProps & Omit<ComponentProps<typeof Screen>, 'footer'>,
): ReactNode {
  return (
    <SubmitProvider {...props}>{(button) => <Screen {...props} footer={button} />}</SubmitProvider>
  );
}

export function FormSheet(
  props: SubmitProps & Omit<ComponentProps<typeof Sheet>, 'footer'>,
): ReactNode {
  return (
    <SubmitProvider {...props}>{(button) => <Sheet {...props} footer={button} />}</SubmitProvider>
  );
}
