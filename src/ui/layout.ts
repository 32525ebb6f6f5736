import { createContext, useContext } from 'react';

export const WideContext = createContext(false);
export const ShortContext = createContext(false);

/** Whether there is room for a sidebar and for things side by side. */
export function useIsWide(): boolean {
  return useContext(WideContext);
}

/** Whether a pinned summary would leave no room for a field, as above an open keyboard. */
export function useIsShort(): boolean {
  return useContext(ShortContext);
}
