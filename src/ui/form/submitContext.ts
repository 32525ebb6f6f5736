import { createContext, useContext } from 'react';
import { Keyboard } from 'react-native';
import { useIsWide } from '../layout';

export const SubmitContext = createContext<(() => void) | null>(null);

/**
 * The handler for Enter in a field. It submits only in the wide layout with no on-screen keyboard,
 * whose return key users press to uncover the rest of the form.
 */
export function useSubmitOnEnter(): () => void {
  const submitForm = useContext(SubmitContext);
  const isWide = useIsWide();
  return () => {
    if (isWide && !Keyboard.isVisible()) submitForm?.();
  };
}
