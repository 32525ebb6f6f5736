import {
  createContext,
  type ReactNode,
  startTransition,
  useContext,
  useEffect,
  useState,
} from 'react';

const FirstFrameContext = createContext(false);

interface Props {
  /** False at start-up, when no transition is waiting for the screen. */
  isEnabled: boolean;
  /** A screen that is created under another stays at its first frame until it is uncovered. */
  isFocused: boolean;
  children: ReactNode;
}

/** Lets a screen render only its header at first, so that its transition starts at once. */
export function FirstFrameProvider({ isEnabled, isFocused, children }: Props): ReactNode {
  const [isFirstFrame, setFirstFrame] = useState(isEnabled);
  useEffect(() => {
    // Not useDeferredValue: inside its render, a nested `Deferred` would no longer defer.
    if (isFocused) startTransition(() => setFirstFrame(false));
  }, [isFocused]);
  return <FirstFrameContext value={isFirstFrame}>{children}</FirstFrameContext>;
}

export function useIsFirstFrame(): boolean {
  return useContext(FirstFrameContext);
}
