import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../ui/Icon';
import { useIsKeyboardVisible } from '../ui/keyboard';
import { useIsWide } from '../ui/layout';
import { Tappable } from '../ui/Tappable';
import { Text } from '../ui/Text';
import { themedStyles } from '../ui/theme';
import { type TabDefinition, TABS } from './screens';

interface TabButtonProps {
  tab: TabDefinition;
  isSelected: boolean;
  navigation: BottomTabBarProps['navigation'];
}

function TabButton({ tab: { name, icon }, isSelected, navigation }: TabButtonProps): ReactNode {
  const styles = useStyles();
  const color = isSelected ? 'accent' : 'quiet';
  return (
    <Tappable
      role="tab"
      aria-selected={isSelected}
      onPress={() => navigation.navigate(name)}
      style={styles.tab}
    >
      <View style={[styles.indicator, isSelected && styles.selectedIndicator]}>
        <Icon of={icon} color={color} size={22} />
      </View>
      <Text variant="caption" color={color} numberOfLines={1} allowFontScaling={false}>
        {name}
      </Text>
    </Tappable>
  );
}

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactNode {
  const styles = useStyles();
  const isWide = useIsWide();
  const isKeyboardVisible = useIsKeyboardVisible();
  if (isWide || isKeyboardVisible) return null;
  return (
    <View
      role="navigation"
      aria-label="Main"
      style={[styles.bar, { paddingBottom: insets.bottom }]}
    >
      <View role="tablist" style={styles.tabs}>
        {TABS.map((tab, index) => (
          <TabButton
            key={tab.name}
            tab={tab}
            isSelected={index === state.index}
            navigation={navigation}
          />
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((theme) => ({
  bar: {
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: theme.line,
    backgroundColor: theme.surface,
  },
  tabs: { flexDirection: 'row' },
  tab: { flexGrow: 1, minHeight: 58, alignItems: 'center', justifyContent: 'center', gap: 2 },
  indicator: { paddingHorizontal: 16, paddingVertical: 3, borderRadius: 14, overflow: 'hidden' },
  selectedIndicator: { backgroundColor: theme.accentSoft },
}));
