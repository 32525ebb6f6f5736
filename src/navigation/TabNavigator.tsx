import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import type { ReactNode } from 'react';
import type { TabName } from './routes';
import { ScreenFrame } from './ScreenFrame';
import { TABS } from './screens';
import { TabBar } from './TabBar';

const Tab = createBottomTabNavigator<Record<TabName, undefined>>();

export function TabNavigator(): ReactNode {
  return (
    <Tab.Navigator
      backBehavior="history"
      screenOptions={{ headerShown: false, freezeOnBlur: true }}
      screenLayout={({ children }) => <ScreenFrame>{children}</ScreenFrame>}
      tabBar={(props) => <TabBar {...props} />}
    >
      {TABS.map(({ name, getComponent }) => (
        <Tab.Screen key={name} name={name} getComponent={getComponent} />
      ))}
    </Tab.Navigator>
  );
}
