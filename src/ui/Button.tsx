import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { type Glyph, Icon } from './Icon';
import { Tappable } from './Tappable';
import { Text } from './Text';
import { type Color, useTheme } from './theme';
import { radius, space, TOUCH_SIZE } from './tokens';
import { usePendingAction } from './usePendingAction';

const VARIANTS = {
  filled: { ground: 'accent', ink: 'onAccent' },
  tinted: { ground: 'accentSoft', ink: 'accent' },
  plain: { ground: null, ink: 'accent' },
  quiet: { ground: null, ink: 'quiet' },
  danger: { ground: 'dangerSoft', ink: 'danger' },
} as const satisfies Record<string, { ground: Color | null; ink: Color }>;

interface Props {
  label: string;
  /** Read aloud in place of the label, where that alone does not say what it acts on. */
  spokenLabel?: string;
  /** While a returned promise is pending, the button shows it and ignores presses. */
  onPress: () => unknown;
  variant?: keyof typeof VARIANTS;
  icon?: Glyph;
  disabled?: boolean;
  /** For pending work that is not a promise, such as a transition. */
  isBusy?: boolean;
}

export function Button({
  label,
  spokenLabel,
  onPress,
  variant = 'tinted',
  icon,
  disabled,
  isBusy: isCallerBusy = false,
  iconOnly,
}: Props & { iconOnly?: boolean }): ReactNode {
  const theme = useTheme();
  const { runAction, isPending } = usePendingAction(() => !isCallerBusy && onPress());
  const isBusy = isCallerBusy || isPending;
  const { ground, ink } = VARIANTS[variant];

  return (
    <Tappable
      aria-label={spokenLabel ?? label}
      aria-busy={isBusy}
      disabled={disabled}
      onPress={runAction}
      style={[
        styles.button,
        iconOnly ? styles.round : styles.labelled,
        ground && { backgroundColor: theme[ground] },
      ]}
    >
      {isBusy ? (
        <ActivityIndicator aria-hidden color={theme[ink]} />
      ) : (
        icon && <Icon of={icon} color={ink} size={iconOnly ? 22 : 20} />
      )}
      {!iconOnly && (
        <Text variant="strong" color={ink} align="center">
          {label}
        </Text>
      )}
    </Tappable>
  );
}

export function IconButton({ variant = 'plain', ...rest }: Props & { icon: Glyph }): ReactNode {
  return <Button {...rest} variant={variant} iconOnly />;
}

const styles = StyleSheet.create({
  button: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.sm },
  labelled: {
    minHeight: TOUCH_SIZE + space.xs,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.control,
    flexShrink: 1,
  },
  round: { width: TOUCH_SIZE, height: TOUCH_SIZE, borderRadius: radius.pill },
});
