import { useNavigation } from '@react-navigation/native';
import CalendarPlus from 'lucide-react-native/icons/calendar-plus';
import WandSparkles from 'lucide-react-native/icons/wand-sparkles';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { serveDay } from '../../core/plan/serve';
import type { DatedDay } from '../../core/plan/weekDays';
import { findNextRow } from '../../core/supplements/timeline';
import { WEEKDAY_NAMES } from '../../core/time/calendar';
import { usePlan } from '../../data/hooks';
import { Button } from '../../ui/Button';
import { Deferred } from '../../ui/Deferred';
import { EmptyState } from '../../ui/EmptyState';
import { useIsWide } from '../../ui/layout';
import { Stack } from '../../ui/Stack';
import { space } from '../../ui/tokens';
import { useCurrentTime, useToday } from '../common/useClock';
import { NextIndicatorsContext } from '../timeline/NextIndicator';
import { useTimeline } from '../timeline/useTimeline';
import { DayHeader } from './DayHeader';
import { DayTimeline, VIEWPORT_ROW_COUNT } from './DayTimeline';
import { DayTotals } from './DayTotals';
import { UpNextCard } from './UpNextCard';

export function DayView({ day, date }: DatedDay): ReactNode {
  const navigation = useNavigation();
  const isWide = useIsWide();
  const { entries, persons } = serveDay(usePlan(), day);
  const hasMeals = entries.length > 0;
  const { isLoaded, ...timeline } = useTimeline(date);
  const isToday = useToday() === date;
  const currentTime = useCurrentTime();
  const nextRow = isToday ? findNextRow(timeline.rows, currentTime) : undefined;
  const [nextIndicators] = useState(() => new Set<View>());
  const needsShortcut = isToday && timeline.rows.length > VIEWPORT_ROW_COUNT;
  // A family's totals would push every meal off a phone's first screen.
  const isTotalsLast = !isWide && persons.length > 1;
  const totals = hasMeals && (
    <View style={isWide && styles.sideColumn}>
      <DayTotals persons={persons} />
    </View>
  );
  return (
    <Stack role="tabpanel" aria-label={WEEKDAY_NAMES[day]}>
      <DayHeader day={day} date={date} hasMeals={hasMeals} />
      {needsShortcut && <UpNextCard nextRow={nextRow} indicators={nextIndicators} />}
      <View style={isWide ? styles.sideBySide : styles.stacked}>
        {!isTotalsLast && totals}
        <View style={[styles.stacked, isWide && styles.mainColumn]}>
          {!hasMeals && (
            <EmptyState
              icon={CalendarPlus}
              title={`No meals on ${WEEKDAY_NAMES[day]}`}
              text="Add a meal, and everyone’s plate is worked out for you."
            >
              <Button
                label="Plan my week"
                icon={WandSparkles}
                onPress={() => navigation.navigate('PlanWeek')}
              />
              <Button
                variant="plain"
                label="Choose a meal"
                onPress={() => navigation.navigate('PickMeal', { day })}
              />
            </EmptyState>
          )}
          <NextIndicatorsContext value={nextIndicators}>
            <DayTimeline {...timeline} isMarkable={isToday && isLoaded} nextRow={nextRow} />
          </NextIndicatorsContext>
        </View>
        {isTotalsLast && <Deferred>{totals}</Deferred>}
      </View>
    </Stack>
  );
}

const styles = StyleSheet.create({
  stacked: { gap: space.md },
  sideBySide: { flexDirection: 'row-reverse', gap: space.lg },
  mainColumn: { flex: 3 },
  sideColumn: { flex: 2 },
});
