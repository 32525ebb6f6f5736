import { xor } from 'es-toolkit/array';
import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { Icon } from './Icon';
import { Stack } from './Stack';
import { Tappable } from './Tappable';
import { Text } from './Text';
import { themedStyles } from './theme';
import { radius, space, TOUCH_SIZE } from './tokens';

export interface Option<T> {
  value: T;
  label: string;
}

export function optionsOf<T extends string>(labels: Record<T, string>): Option<T>[] {
  return (Object.keys(labels) as T[]).map((value) => ({ value, label: labels[value] }));
}

interface ChipProps {
  label: string;
  checked: boolean;
  role?: 'radio' | 'checkbox';
  onPress: () => unknown;
}

export function Chip({ label, checked, role = 'checkbox', onPress }: ChipProps): ReactNode {
  const styles = useStyles();
  return (
    <Tappable role={role} aria-checked={checked} onPress={onPress} style={styles.target}>
      <View style={[styles.chip, checked && styles.chipOn]}>
        {checked && role === 'checkbox' && <Icon of={Check} color="onAccent" size={14} />}
        <Text variant="label" color={checked ? 'onAccent' : 'text'}>
          {label}
        </Text>
      </View>
    </Tappable>
  );
}

/** One line of chips that scrolls sideways, for the filters above a list. */
export function ChipBar({ label, children }: { label: string; children: ReactNode }): ReactNode {
  const styles = useStyles();
  return (
    <View role="group" aria-label={label} style={styles.bar}>
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.barContent}
      >
        {children}
      </ScrollView>
    </View>
  );
}

interface GroupProps<T> {
  label: string;
  /** For when the options explain themselves; it is still read aloud. */
  hideLabel?: boolean;
  options: readonly Option<T>[];
}

function Group({
  label,
  hideLabel,
  role,
  children,
}: Omit<GroupProps<never>, 'options'> & {
  role: 'radiogroup' | 'group';
  children: ReactNode;
}): ReactNode {
  return (
    <Stack gap="xs" role={role} aria-label={label}>
      {!hideLabel && <Text variant="label">{label}</Text>}
      {children}
    </Stack>
  );
}

interface OneProps<T> extends GroupProps<T> {
  value: T | null;
  onChange: (value: T) => unknown;
}

function Segment({ label, checked, onPress }: Omit<ChipProps, 'role'>): ReactNode {
  const styles = useStyles();
  return (
    <Tappable
      role="radio"
      aria-checked={checked}
      onPress={onPress}
      style={[styles.segment, checked && styles.segmentOn]}
    >
      <Text variant="label" color={checked ? 'onAccent' : 'text'} align="center">
        {label}
      </Text>
    </Tappable>
  );
}

/** One of a few short options, side by side. */
export function Segmented<T>({ options, value, onChange, ...group }: OneProps<T>): ReactNode {
  const styles = useStyles();
  return (
    <Group {...group} role="radiogroup">
      <View style={styles.track}>
        {options.map((option) => (
          <Segment
            key={option.label}
            label={option.label}
            checked={option.value === value}
            onPress={() => onChange(option.value)}
          />
        ))}
      </View>
    </Group>
  );
}

/** One of many options, as chips that wrap. */
export function ChooseOne<T>({ options, value, onChange, ...group }: OneProps<T>): ReactNode {
  return (
    <Group {...group} role="radiogroup">
      <Stack row wrap>
        {options.map((option, index) => (
          <Chip
            key={index}
            role="radio"
            label={option.label}
            checked={option.value === value}
            onPress={() => onChange(option.value)}
          />
        ))}
      </Stack>
    </Group>
  );
}

export function ChooseMany<T>({
  options,
  values,
  onChange,
  ...group
}: GroupProps<T> & { values: readonly T[]; onChange: (values: T[]) => unknown }): ReactNode {
  return (
    <Group {...group} role="group">
      <Stack row wrap>
        {options.map(({ value, label }, index) => (
          <Chip
            key={index}
            label={label}
            checked={values.includes(value)}
            onPress={() => onChange(xor(values, [value]))}
          />
        ))}
      </Stack>
    </Group>
  );
}

const useStyles = themedStyles((theme) => ({
  target: {
    minHeight: TOUCH_SIZE,
    minWidth: TOUCH_SIZE,
    maxWidth: '100%',
    justifyContent: 'center',
  },
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    paddingHorizontal: 14,
    paddingVertical: space.sm,
    borderRadius: radius.pill,
    backgroundColor: theme.fill,
  },
  chipOn: { backgroundColor: theme.accent },
  bar: { marginHorizontal: -space.lg },
  barContent: { gap: space.sm, paddingHorizontal: space.lg },
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    borderRadius: radius.control,
    backgroundColor: theme.fill,
  },
  segment: {
    flexGrow: 1,
    minHeight: TOUCH_SIZE,
    justifyContent: 'center',
    paddingHorizontal: space.sm,
    borderRadius: radius.control,
    borderWidth: 3,
    borderColor: theme.fill,
  },
  segmentOn: { backgroundColor: theme.accent },
}));
