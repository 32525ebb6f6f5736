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
  children: ReactNode;
}

/** Lets a screen render only its header at first, so that its transition starts at once. */
export function FirstFrameProvider({ isEnabled, children }: Props): ReactNode {
  const [isFirstFrame, setFirstFrame] = useState(isEnabled);
  // Not useDeferredValue: inside its render, a nested `Deferred` would no longer defer.
  useEffect(() => startTransition(() => setFirstFrame(false)), []);
  return <FirstFrameContext value={isFirstFrame}>{children}</FirstFrameContext>;
}

export function useIsFirstFrame(): boolean {
  return useContext(FirstFrameContext);
}
