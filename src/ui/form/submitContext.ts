import { createContext, useContext } from 'react';
import { useIsWide } from '../layout';
import { showFailure } from '../toasts';

export const SubmitContext = createContext<(() => Promise<unknown>) | null>(null);

/** Undefined on a phone, where the return key only closes the keyboard that covers the form. */
export function useSubmitOnEnter(): (() => void) | undefined {
  const submitForm = useContext(SubmitContext);
  const isWide = useIsWide();
  return isWide && submitForm ? () => void submitForm().catch(showFailure) : undefined;
}
