import { type ReactNode, type Ref, useEffect, useState } from 'react';
import { AccessibilityInfo, TextInput, type TextInputProps, View } from 'react-native';
import { Stack } from '../Stack';
import { Text } from '../Text';
import { themedStyles, useTheme } from '../theme';
import { radius, space, TOUCH_SIZE, type } from '../tokens';

export interface TextFieldProps extends Omit<TextInputProps, 'style'> {
  ref?: Ref<TextInput>;
  label: string;
  /** The label is still exposed to screen readers. */
  hideLabel?: boolean;
  hint?: string;
  error?: string;
  /** Marks the field when its error message is rendered elsewhere. */
  isInvalid?: boolean;
  unitSymbol?: string;
  leading?: ReactNode;
  trailing?: ReactNode;
}

export function FieldError({ message }: { message: string }): ReactNode {
  // On a phone, the alert role alone is not announced.
  useEffect(() => AccessibilityInfo.announceForAccessibility(message), [message]);
  return (
    <Text role="alert" variant="detail" color="danger">
      {message}
    </Text>
  );
}

export function TextField({
  label,
  hideLabel,
  hint,
  error,
  isInvalid = false,
  unitSymbol,
  leading,
  trailing,
  onFocus,
  onBlur,
  ...inputProps
}: TextFieldProps): ReactNode {
  const styles = useStyles();
  const theme = useTheme();
  const [isFocused, setFocused] = useState(false);
  const hasError = isInvalid || error !== undefined;
  return (
    <Stack gap="xs">
      {!hideLabel && <Text variant="label">{label}</Text>}
      <View style={[styles.box, isFocused && styles.focused, hasError && styles.invalid]}>
        {leading}
        <TextInput
          aria-label={unitSymbol ? `${label} (${unitSymbol})` : label}
          aria-invalid={hasError}
          placeholderTextColor={theme.quiet}
          {...inputProps}
          // react-native-web reads only this older form of `submitBehavior`.
          blurOnSubmit={inputProps.submitBehavior === 'submit' ? false : undefined}
          onFocus={(event) => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          style={[styles.input, inputProps.multiline && styles.multiline]}
        />
        {unitSymbol ? (
          <View aria-hidden style={styles.unit}>
            <Text color="quiet">{unitSymbol}</Text>
          </View>
        ) : null}
        {trailing}
      </View>
      {error ? <FieldError message={error} /> : null}
      {hint ? (
        <Text variant="detail" color="quiet">
          {hint}
        </Text>
      ) : null}
    </Stack>
  );
}

const useStyles = themedStyles((theme) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.sm,
    borderWidth: 1,
    borderColor: theme.outline,
    borderRadius: radius.control,
    backgroundColor: theme.surface,
  },
  focused: { borderColor: theme.accent, boxShadow: `inset 0 0 0 1px ${theme.accent}` },
  invalid: { borderColor: theme.danger, boxShadow: `inset 0 0 0 1px ${theme.danger}` },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_SIZE,
    paddingHorizontal: space.xs,
    fontSize: type.body.fontSize,
    fontVariant: ['tabular-nums'],
    color: theme.text,
    // The box draws the focus ring.
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
  multiline: { minHeight: 3 * TOUCH_SIZE, paddingVertical: space.sm, verticalAlign: 'top' },
  unit: { paddingRight: space.md },
}));
