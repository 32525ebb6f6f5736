import { getFocusedRouteNameFromRoute } from '@react-navigation/native';
import { type ReactNode, useSyncExternalStore } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useMenuSections } from '../features/more/menu';
import { type Glyph, Icon } from '../ui/Icon';
import { Logo } from '../ui/nutrition/Logo';
import { Stack } from '../ui/Stack';
import { Tappable } from '../ui/Tappable';
import { Text } from '../ui/Text';
import { themedStyles } from '../ui/theme';
import { radius, space, TOUCH_SIZE } from '../ui/tokens';
import { navigationRef, openAboveTabs, openTabAfterPop } from './navigationRef';
import { TABS } from './screens';

function subscribeToRoute(listener: () => void): () => void {
  return navigationRef.addListener('state', listener);
}

/** The uppermost screen that has a link, so that a form keeps its list's link highlighted. */
function findLinkedRouteName(menuRouteNames: readonly string[]): string | undefined {
  if (!navigationRef.isReady()) return undefined;
  const routes = navigationRef.getRootState()?.routes ?? [];
  const menuRoute = routes.filter(({ name }) => menuRouteNames.includes(name)).at(-1);
  return menuRoute?.name ?? (routes[0] && getFocusedRouteNameFromRoute(routes[0])) ?? 'Week';
}

interface LinkProps {
  routeName: string;
  title: string;
  icon: Glyph;
  isCurrent: boolean;
  onPress: () => void;
}

function SidebarLink({ routeName, title, icon, isCurrent, onPress }: LinkProps): ReactNode {
  const styles = useStyles();
  return (
    <Tappable
      aria-current={isCurrent && 'page'}
      feedback="darken"
      onPress={() => {
        if (navigationRef.getCurrentRoute()?.name !== routeName) onPress();
      }}
      style={[styles.link, isCurrent && styles.currentLink]}
    >
      <Icon of={icon} color={isCurrent ? 'accent' : 'quiet'} />
      <Text variant={isCurrent ? 'strong' : 'body'} color={isCurrent ? 'accent' : 'text'}>
        {title}
      </Text>
    </Tappable>
  );
}

/** Replaces both the tab bar and the More tab in a wide window. */
export function Sidebar(): ReactNode {
  const styles = useStyles();
  const menuSections = useMenuSections();
  const menuRouteNames = menuSections.flatMap(({ items }) => items.map((item) => item.routeName));
  const currentName = useSyncExternalStore(subscribeToRoute, () =>
    findLinkedRouteName(menuRouteNames),
  );
  return (
    <View role="navigation" aria-label="Main" style={styles.sidebar}>
      <ScrollView contentContainerStyle={styles.content}>
        <View style={styles.link}>
          <Logo />
          <Text variant="strong">Planner</Text>
        </View>
        <Stack gap="none">
          {TABS.filter(({ name }) => name !== 'More').map(({ name, icon }) => (
            <SidebarLink
              key={name}
              routeName={name}
              title={name}
              icon={icon}
              isCurrent={name === currentName}
              onPress={() => openTabAfterPop(name)}
            />
          ))}
        </Stack>
        {menuSections.map(({ title, items }) => (
          <View key={title} style={styles.section}>
            {items.map((item) => (
              <SidebarLink
                key={item.title}
                {...item}
                isCurrent={item.routeName === currentName}
                onPress={() => openAboveTabs(item.routeName, menuRouteNames)}
              />
            ))}
          </View>
        ))}
      </ScrollView>
    </View>
  );
}

const useStyles = themedStyles((theme) => ({
  sidebar: {
    width: 216,
    borderRightWidth: StyleSheet.hairlineWidth,
    borderColor: theme.line,
    backgroundColor: theme.surface,
  },
  content: { padding: space.sm, gap: space.sm },
  section: {
    paddingTop: space.sm,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: theme.line,
  },
  link: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: TOUCH_SIZE,
    paddingHorizontal: space.md,
    borderRadius: radius.control,
  },
  currentLink: { backgroundColor: theme.accentSoft },
}));
