import { useNavigation } from '@react-navigation/native';
import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import type { ReactNode } from 'react';
import { usePlan } from '../../data/hooks';
import { Row } from '../../ui/Row';
import { Card } from '../../ui/Section';
import { WaterCounter, type WaterCounterProps } from '../water/WaterCounter';

export function TodayFooter({ date, glassCount }: WaterCounterProps): ReactNode {
  const navigation = useNavigation();
  const { entries, supplements, water } = usePlan();
  const isEmpty = entries.length + supplements.length + water.times.length + glassCount === 0;
  if (isEmpty) return null;
  return (
    <Card>
      {water.targetGlasses > 0 && <WaterCounter date={date} glassCount={glassCount} />}
      <Row
        title="Yesterday"
        detail="Add or correct its marks"
        icon={CalendarCheck}
        opens
        onPress={() => navigation.navigate('Yesterday')}
      />
    </Card>
  );
}
