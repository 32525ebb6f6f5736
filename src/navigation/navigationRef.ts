import { createNavigationContainerRef, type NavigationState } from '@react-navigation/native';
import type { RouteParams, TabName } from './routes';

export const navigationRef = createNavigationContainerRef<RouteParams>();

/** Pops every pushed screen and shows the tab `name`. */
export function openTab(name: TabName): void {
  navigationRef.navigate('Tabs', { screen: name }, { pop: true });
}

/**
 * Like `openTab`, but pops first and switches tabs in `openPendingTab`. As one change, it would
 * replace the previous tab's entry in a browser's history. `name` travels as a route parameter,
 * so that it is dropped if a form refuses to close.
 */
export function openTabAfterPop(name: TabName): void {
  if (navigationRef.getRootState()?.routes.length === 1) return openTab(name);
  // The parameter type requires a `screen` or a `state`.
  navigationRef.navigate('Tabs', { state: undefined, pendingTab: name }, { pop: true });
}

export function openPendingTab(state: NavigationState | undefined): void {
  const params = state?.routes[0]?.params as RouteParams['Tabs'];
  const name = params?.pendingTab;
  if (!name) return;
  // The history records the state in an earlier microtask, and must not record the parameter.
  navigationRef.navigate('Tabs');
  queueMicrotask(() => openTab(name));
}

/**
 * Opens `name` above the tabs. Of the open screens, only those in `historyNames` stay in the stack,
 * once each, as targets for Back.
 */
export function openAboveTabs(name: keyof RouteParams, historyNames: readonly string[] = []): void {
  const state = navigationRef.getRootState();
  if (!state) return;
  // Without its key a route is created anew, so a form is left, with its question, and not covered.
  const historyRoutes = state.routes
    .filter((route) => route.name !== name && historyNames.includes(route.name))
    .map((route) => ({ name: route.name, params: route.params }));
  const routes = [state.routes[0], ...historyRoutes, { name }];
  navigationRef.resetRoot({ ...state, index: routes.length - 1, routes } as typeof state);
}
