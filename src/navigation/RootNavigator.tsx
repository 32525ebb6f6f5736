import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ComponentType, ReactNode } from 'react';
import { useIsOnboarded } from '../data/hooks';
import { ClientBanner } from '../features/clients/ClientBanner';
import { OnboardingScreen } from '../features/onboarding/OnboardingScreen';
import { useIsWide } from '../ui/layout';
import { Stack } from '../ui/Stack';
import type { RouteParams } from './routes';
import { ScreenFrame } from './ScreenFrame';
import { PUSHED_SCREENS, type PushedRouteName } from './screens';
import { Sidebar } from './Sidebar';
import { TabNavigator } from './TabNavigator';

const RootStack = createNativeStackNavigator<RouteParams>();

const PUSHED_ROUTE_NAMES = Object.keys(PUSHED_SCREENS) as PushedRouteName[];

export function RootNavigator(): ReactNode {
  const isWide = useIsWide();
  const isOnboarded = useIsOnboarded();
  const pushedRouteNames = PUSHED_ROUTE_NAMES.filter(
    (name) => isOnboarded || PUSHED_SCREENS[name].allowsEmptyPlan,
  );
  return (
    <Stack row grow gap="none" align="stretch">
      {isWide && isOnboarded && <Sidebar />}
      <Stack grow gap="none">
        <ClientBanner />
        <RootStack.Navigator
          // A full-screen back gesture would compete with rows that swipe right.
          screenOptions={{ headerShown: false, fullScreenGestureEnabled: false }}
          screenLayout={({ children }) => <ScreenFrame>{children}</ScreenFrame>}
        >
          {isOnboarded ? (
            <RootStack.Screen name="Tabs" component={TabNavigator} />
          ) : (
            <RootStack.Screen name="Onboarding" getComponent={() => OnboardingScreen} />
          )}
          {/* The key closes a restore screen as soon as it has completed onboarding. */}
          <RootStack.Group navigationKey={String(isOnboarded)}>
            {pushedRouteNames.map((name) => (
              <RootStack.Screen
                key={name}
                name={name}
                getComponent={PUSHED_SCREENS[name].getComponent as () => ComponentType}
              />
            ))}
          </RootStack.Group>
        </RootStack.Navigator>
      </Stack>
    </Stack>
  );
}
