import { xor } from 'es-toolkit/array';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { type DatedDay, listDaysFrom } from '../../core/plan/weekDays';
import { type Weekday, WEEKDAY_NAMES } from '../../core/time/calendar';
import { useFormat } from '../../ui/format';
import { Tappable } from '../../ui/Tappable';
import { Text } from '../../ui/Text';
import { themedStyles } from '../../ui/theme';
import { radius, space } from '../../ui/tokens';
import { useToday } from '../common/useClock';

interface DayStripProps {
  label: string;
  role: 'tab' | 'radio' | 'checkbox';
  selectedDays: readonly Weekday[];
  disabledDay?: Weekday;
  onPress: (day: Weekday) => void;
}

const GROUP_ROLES = { tab: 'tablist', radio: 'radiogroup', checkbox: 'group' } as const;

interface DayButtonProps extends DatedDay, Pick<DayStripProps, 'role'> {
  isToday: boolean;
  isSelected: boolean;
  isDisabled: boolean;
  onPress: (day: Weekday) => void;
}

function DayButton({
  day,
  date,
  role,
  isToday,
  isSelected,
  isDisabled,
  onPress,
}: DayButtonProps): ReactNode {
  const styles = useStyles();
  const format = useFormat();
  const unselectedColor = isToday ? 'accent' : 'text';
  const color = isSelected ? 'onAccent' : unselectedColor;
  return (
    <Tappable
      role={role}
      aria-label={`${WEEKDAY_NAMES[day]} ${format.date(date, 'dayMonth')}${isToday ? ', today' : ''}`}
      {...(role === 'tab' ? { 'aria-selected': isSelected } : { 'aria-checked': isSelected })}
      disabled={isDisabled}
      onPress={() => onPress(day)}
      style={[styles.day, isSelected && styles.selectedDay]}
    >
      <Text variant="caption" color={color} maxFontSizeMultiplier={1.3}>
        {WEEKDAY_NAMES[day].slice(0, 3)}
      </Text>
      <Text variant="strong" color={color} maxFontSizeMultiplier={1.3}>
        {Number(date.slice(-2))}
      </Text>
      {isToday && <View style={[styles.todayDot, isSelected && styles.selectedDot]} />}
    </Tappable>
  );
}

/** The seven days from today on, each with its date. */
export function DayStrip({
  label,
  role,
  selectedDays,
  disabledDay,
  onPress,
}: DayStripProps): ReactNode {
  const styles = useStyles();
  const today = useToday();
  const handlePress = useLatestCallback(onPress);
  return (
    <View role={GROUP_ROLES[role]} aria-label={label} style={styles.strip}>
      {listDaysFrom(today).map(({ day, date }) => (
        <DayButton
          key={day}
          day={day}
          date={date}
          role={role}
          isToday={date === today}
          isSelected={selectedDays.includes(day)}
          isDisabled={day === disabledDay}
          onPress={handlePress}
        />
      ))}
    </View>
  );
}

interface DaysPickerProps extends Pick<DayStripProps, 'label' | 'disabledDay'> {
  days: readonly Weekday[];
  onChange: (days: Weekday[]) => void;
}

export function DaysPicker({ days, onChange, ...stripProps }: DaysPickerProps): ReactNode {
  return (
    <DayStrip
      {...stripProps}
      role="checkbox"
      selectedDays={days}
      onPress={(day) => onChange(xor(days, [day]))}
    />
  );
}

const useStyles = themedStyles((theme) => ({
  strip: { flexDirection: 'row', gap: space.xs },
  day: {
    flex: 1,
    minHeight: 52,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.control,
    backgroundColor: theme.surface,
  },
  todayDot: {
    position: 'absolute',
    bottom: 3,
    width: 4,
    height: 4,
    borderRadius: radius.pill,
    backgroundColor: theme.accent,
  },
  selectedDot: { backgroundColor: theme.onAccent },
  selectedDay: { backgroundColor: theme.accent },
}));
