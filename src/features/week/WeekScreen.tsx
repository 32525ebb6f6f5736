import { useNavigation } from '@react-navigation/native';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import type { ReactNode } from 'react';
import { nextDateOf } from '../../core/time/calendar';
import { usePlanPart } from '../../data/hooks';
import { IconButton } from '../../ui/Button';
import { useIsWide } from '../../ui/layout';
import { Screen } from '../../ui/Screen';
import { BackupNotice } from '../backup/BackupNotice';
import { PlanNote } from '../clients/PlanNote';
import { useToday } from '../common/useClock';
import { ShareWeekButton } from '../files/ShareWeekButton';
import { ReminderBanner } from '../reminders/ReminderBanner';
import { ReviewNotice } from '../review/ReviewNotice';
import { DayStrip } from './DayStrip';
import { DayView } from './DayView';
import { PdfButton } from './PdfButton';
import { useSelectedDay } from './useSelectedDay';
import { WeekGrid } from './WeekGrid';

export function WeekScreen(): ReactNode {
  const navigation = useNavigation();
  const isWide = useIsWide();
  const today = useToday();
  const planId = usePlanPart('id');
  const [day, selectDay] = useSelectedDay();
  return (
    <Screen
      title="Week"
      level="tab"
      fullWidth={isWide}
      actions={
        <>
          <IconButton
            icon={ShoppingBasket}
            label="Grocery list"
            onPress={() => navigation.navigate('Groceries')}
          />
          <PdfButton />
          <ShareWeekButton />
        </>
      }
      pinned={<DayStrip label="Days" role="tab" selectedDays={[day]} onPress={selectDay} />}
    >
      <ReviewNotice />
      <BackupNotice />
      <ReminderBanner />
      <PlanNote />
      {isWide && <WeekGrid selectedDay={day} />}
      {/* Deferred rows must not outlive their plan: another plan may lack their foods. */}
      <DayView key={planId} day={day} date={nextDateOf(day, today)} />
    </Screen>
  );
}
