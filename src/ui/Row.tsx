import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Circle from 'lucide-react-native/icons/circle';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactNode } from 'react';
import { type AccessibilityProps, Pressable, StyleSheet, Switch, View } from 'react-native';
import { type Glyph, Icon } from './Icon';
import { Tappable } from './Tappable';
import { Text } from './Text';
import { type Color, THEMES, useTheme } from './theme';
import { space, TOUCH_SIZE } from './tokens';

interface Content {
  title: string;
  detail?: string;
  /** At the right, inside the pressable part. */
  value?: string;
  icon?: Glyph;
  /** In place of an icon. */
  leading?: ReactNode;
  color?: Color;
  struck?: boolean;
  /** Under the title. */
  children?: ReactNode;
}

interface RowProps extends Content, Pick<AccessibilityProps, 'role' | 'aria-checked'> {
  onPress?: () => unknown;
  /** Shows that a press leads to another screen. */
  opens?: boolean;
  /** Controls of their own, beside the pressable part. */
  trailing?: ReactNode;
}

function RowContent({
  title,
  detail,
  value,
  icon,
  leading,
  color,
  struck,
  children,
}: Content): ReactNode {
  return (
    <>
      {icon ? <Icon of={icon} color={color ?? 'accent'} size={22} /> : leading}
      <View style={styles.words}>
        <Text color={color} struck={struck}>
          {title}
        </Text>
        {detail ? (
          <Text variant="detail" color="quiet">
            {detail}
          </Text>
        ) : null}
        {children}
      </View>
      {value ? (
        <Text variant="strong" color={color} align="right">
          {value}
        </Text>
      ) : null}
    </>
  );
}

export function Row({
  onPress,
  opens,
  trailing,
  role = 'button',
  'aria-checked': checked,
  ...content
}: RowProps): ReactNode {
  const style = [styles.main, trailing ? styles.beforeControls : null];
  return (
    <View style={styles.row}>
      {onPress ? (
        <Tappable
          role={role}
          aria-checked={checked}
          onPress={onPress}
          feedback="darken"
          style={style}
        >
          <RowContent {...content} />
          {opens && <Icon of={ChevronRight} color="outline" size={18} />}
        </Tappable>
      ) : (
        <View style={style}>
          <RowContent {...content} />
        </View>
      )}
      {trailing ? <View style={styles.controls}>{trailing}</View> : null}
    </View>
  );
}

interface ToggleProps extends Content {
  checked: boolean;
  onChange: (checked: boolean) => unknown;
}

export function CheckRow({
  checked,
  onChange,
  role = 'checkbox',
  ...rest
}: ToggleProps & { role?: 'checkbox' | 'radio'; trailing?: ReactNode }): ReactNode {
  const mark = (
    <Icon of={checked ? CircleCheck : Circle} color={checked ? 'accent' : 'outline'} size={24} />
  );
  return (
    <Row
      {...rest}
      role={role}
      aria-checked={checked}
      leading={mark}
      onPress={() => onChange(!checked)}
    />
  );
}

export function SwitchRow({ checked, onChange, ...content }: ToggleProps): ReactNode {
  const theme = useTheme();
  // The browser's switch names its second thumb colour apart.
  const thumb = { thumbColor: THEMES.light.surface, activeThumbColor: THEMES.light.surface };
  return (
    <View style={[styles.row, styles.withSwitch]}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        onPress={() => onChange(!checked)}
        style={styles.main}
      >
        <RowContent {...content} />
      </Pressable>
      <Switch
        {...thumb}
        // The native Switch does not convert `aria-label`.
        accessibilityLabel={content.title}
        style={styles.switch}
        value={checked}
        onValueChange={(next) => void onChange(next)}
        trackColor={{ true: theme.accent, false: theme.outline }}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  main: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: TOUCH_SIZE + space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: 10,
  },
  beforeControls: { paddingRight: space.xs },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: '40%', gap: 2 },
  controls: { flexDirection: 'row', alignItems: 'center', paddingRight: space.sm },
  switch: { alignSelf: 'center' },
  withSwitch: { paddingRight: space.lg },
});
