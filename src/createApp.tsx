import type { ComponentType, ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { openStore } from './data/store';
import { NavigationRoot } from './navigation/NavigationRoot';
import { RootNavigator } from './navigation/RootNavigator';
import { ServicesContext } from './services/context';
import type { Services } from './services/services';
import { BackgroundTasks } from './shell/BackgroundTasks';
import { CrashNotice } from './shell/CrashNotice';
import { FormatProvider } from './shell/FormatProvider';
import { StoreProvider } from './shell/StoreProvider';
import { Deferred } from './ui/Deferred';
import { Overlays } from './ui/sheet/Overlays';
import { WindowFrame } from './ui/WindowFrame';

/** Builds the root component on one platform's services, and starts opening the database. */
export function createApp(services: Services): ComponentType {
  const storePromise = openStore(services);
  return function App(): ReactNode {
    return (
      <ServicesContext value={services}>
        {/* A deferred render yields often, so that the database's first calls can proceed. */}
        <Deferred>
          <WindowFrame>
            <ErrorBoundary FallbackComponent={CrashNotice}>
              {/* What needs no store is outside its provider, and mounts while the database opens. */}
              <NavigationRoot>
                <StoreProvider storePromise={storePromise}>
                  <FormatProvider>
                    <RootNavigator />
                    <Deferred>
                      <Overlays />
                      <BackgroundTasks />
                    </Deferred>
                  </FormatProvider>
                </StoreProvider>
              </NavigationRoot>
            </ErrorBoundary>
          </WindowFrame>
        </Deferred>
      </ServicesContext>
    );
  };
}
