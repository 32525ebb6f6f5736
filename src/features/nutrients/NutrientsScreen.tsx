import { useNavigation } from '@react-navigation/native';
import Leaf from 'lucide-react-native/icons/leaf';
import WandSparkles from 'lucide-react-native/icons/wand-sparkles';
import { type ReactNode, useState } from 'react';
import { computeIntake } from '../../core/intake/intake';
import { describeAverage } from '../../core/intake/wording';
import { listAdults } from '../../core/people/person';
import { WEEKDAY_NAMES, WEEKDAYS } from '../../core/time/calendar';
import { usePlan } from '../../data/hooks';
import type { ScreenProps } from '../../navigation/routes';
import { Button } from '../../ui/Button';
import { optionsOf, Segmented } from '../../ui/Choice';
import { EmptyState } from '../../ui/EmptyState';
import { useFormat } from '../../ui/format';
import { Screen } from '../../ui/Screen';
import { AdultPicker } from '../common/AdultPicker';
import { NotFoundScreen } from '../common/NotFoundScreen';
import { useToday } from '../common/useClock';
import { DayStrip } from '../week/DayStrip';
import { useSelectedDay } from '../week/useSelectedDay';
import { IntakeReport } from './IntakeReport';

const PERIOD_OPTIONS = optionsOf({ day: 'Day', week: 'Week' });

export function NutrientsScreen({ route }: ScreenProps<'Nutrients'>): ReactNode {
  const navigation = useNavigation();
  const format = useFormat();
  const plan = usePlan();
  const today = useToday();
  const [day, selectDay] = useSelectedDay();
  const [period, setPeriod] = useState<'day' | 'week'>('day');
  const adults = listAdults(plan.persons);
  const personId = route.params?.personId ?? adults[0]?.id;
  const person = adults.find(({ id }) => id === personId);
  if (!person) return <NotFoundScreen recordLabel="adult" />;

  const isWeek = period === 'week';
  const intake = computeIntake(plan, person, isWeek ? WEEKDAYS : [day], today);
  const isEmpty = intake.coverage === 'none' && intake.rows.every(({ total }) => total === 0);
  return (
    <Screen
      title="Nutrients"
      subtitle={`${person.name} · ${isWeek ? describeAverage(intake, format) : WEEKDAY_NAMES[day]}`}
      actions={
        <AdultPicker
          personId={person.id}
          onChange={(id) => navigation.navigate('Nutrients', { personId: id })}
        />
      }
      pinned={
        <>
          <Segmented
            label="Period"
            hideLabel
            options={PERIOD_OPTIONS}
            value={period}
            onChange={setPeriod}
          />
          {!isWeek && (
            <DayStrip label="Days" role="radio" selectedDays={[day]} onPress={selectDay} />
          )}
        </>
      }
    >
      {isEmpty ? (
        <EmptyState
          icon={Leaf}
          title={isWeek ? 'No meals this week' : `No meals on ${WEEKDAY_NAMES[day]}`}
          text="Plan some meals to see their fibre, minerals and vitamins."
        >
          <Button
            label="Plan my week"
            icon={WandSparkles}
            onPress={() => navigation.navigate('PlanWeek')}
          />
        </EmptyState>
      ) : (
        <IntakeReport intake={intake} person={person} />
      )}
    </Screen>
  );
}
