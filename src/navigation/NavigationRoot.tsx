import { DefaultTheme, NavigationContainer, type NavigationState } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { joinDetails } from '../core/text/details';
import { blockDoubleTap } from '../ui/DoubleTapGuard';
import { closeAllSheets } from '../ui/sheet/sheets';
import { useTheme } from '../ui/theme';
import { LINKING } from './linking';
import { navigationRef, openPendingTab } from './navigationRef';

function formatDocumentTitle(options: { title?: string } | undefined): string {
  return joinDetails([options?.title, 'Meal Supplement Planner']);
}

function handleRouteChange(state: NavigationState | undefined): void {
  openPendingTab(state);
  // The browser's Back button works under an open sheet.
  closeAllSheets();
  blockDoubleTap();
}

/** Holds the navigation state, and keeps it in step with the URL. */
export function NavigationRoot({ children }: { children: ReactNode }): ReactNode {
  const theme = useTheme();
  return (
    <NavigationContainer
      ref={navigationRef}
      linking={LINKING}
      documentTitle={{ formatter: formatDocumentTitle }}
      theme={{ ...DefaultTheme, colors: { ...DefaultTheme.colors, background: theme.ground } }}
      onStateChange={handleRouteChange}
    >
      {children}
    </NavigationContainer>
  );
}
