import { NavigationContainerRefContext, useIsFocused } from '@react-navigation/native';
import { type ReactNode, useContext } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { DebouncedStateProvider } from '../data/DebouncedStateProvider';
import { CrashNotice } from '../shell/CrashNotice';
import { FirstFrameProvider } from '../ui/firstFrame';

/** Confines a render error to one screen, and keeps a covered screen from slowing the top one. */
export function ScreenFrame({ children }: { children: ReactNode }): ReactNode {
  const isFocused = useIsFocused();
  const isStartUp = !useContext(NavigationContainerRefContext)?.isReady();
  return (
    <ErrorBoundary FallbackComponent={CrashNotice}>
      <DebouncedStateProvider isDebounced={!isFocused}>
        <FirstFrameProvider isEnabled={!isStartUp} isFocused={isFocused}>
          {children}
        </FirstFrameProvider>
      </DebouncedStateProvider>
    </ErrorBoundary>
  );
}
