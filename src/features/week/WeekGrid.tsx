import { useNavigation } from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import type { PlanEntry } from '../../core/plan/plan';
import { listDaysFrom } from '../../core/plan/weekDays';
import { buildWeekGrid } from '../../core/plan/weekGrid';
import { recordById } from '../../core/records/recordById';
import { type Weekday, WEEKDAY_NAMES } from '../../core/time/calendar';
import { usePlanPart } from '../../data/hooks';
import { useFormat } from '../../ui/format';
import { Icon } from '../../ui/Icon';
import { Stack } from '../../ui/Stack';
import { Tappable } from '../../ui/Tappable';
import { Text } from '../../ui/Text';
import { themedStyles } from '../../ui/theme';
import { radius, space, TOUCH_SIZE } from '../../ui/tokens';
import { useToday } from '../common/useClock';

function EntryButton({ entry }: { entry: PlanEntry }): ReactNode {
  const navigation = useNavigation();
  const styles = useStyles();
  const timeText = useFormat().time(entry.time);
  const { name } = recordById(usePlanPart('mealById'), entry.mealId);
  return (
    <Tappable
      aria-label={`${WEEKDAY_NAMES[entry.day]} ${timeText} ${name}`}
      feedback="darken"
      onPress={() => navigation.navigate('Entry', { entryId: entry.id })}
      style={styles.button}
    >
      <Text variant="caption" color="quiet">
        {timeText}
      </Text>
      <Text variant="caption">{name}</Text>
    </Tappable>
  );
}

function AddButton({ day, time }: Pick<PlanEntry, 'day' | 'time'>): ReactNode {
  const navigation = useNavigation();
  const styles = useStyles();
  const timeText = useFormat().time(time);
  return (
    <Tappable
      aria-label={`Add to ${WEEKDAY_NAMES[day]} at ${timeText}`}
      feedback="darken"
      onPress={() => navigation.navigate('PickMeal', { day, time })}
      style={[styles.button, styles.centred]}
    >
      <Icon of={Plus} color="accent" />
    </Tappable>
  );
}

/** All seven days side by side, each column under its day's tab. */
export function WeekGrid({ selectedDay }: { selectedDay: Weekday }): ReactNode {
  const styles = useStyles();
  const days = listDaysFrom(useToday()).map(({ day }) => day);
  const rows = buildWeekGrid(usePlanPart('entries'), days);
  if (rows.length === 0) return null;
  return (
    <Stack role="group" aria-label="Whole week" gap="xs">
      {rows.map(({ slotTime, cells }) => (
        <Stack key={slotTime} row gap="xs" align="stretch">
          {cells.map(({ day, entries }) => (
            <View key={day} style={[styles.cell, day === selectedDay && styles.selectedCell]}>
              {entries.map((entry) => (
                <EntryButton key={entry.id} entry={entry} />
              ))}
              {entries.length === 0 && <AddButton day={day} time={slotTime} />}
            </View>
          ))}
        </Stack>
      ))}
    </Stack>
  );
}

const useStyles = themedStyles((theme) => ({
  cell: {
    flex: 1,
    borderRadius: radius.control,
    backgroundColor: theme.surface,
    overflow: 'hidden',
  },
  selectedCell: { backgroundColor: theme.accentSoft },
  button: { flexGrow: 1, minHeight: TOUCH_SIZE, padding: space.sm },
  centred: { alignItems: 'center', justifyContent: 'center' },
}));
