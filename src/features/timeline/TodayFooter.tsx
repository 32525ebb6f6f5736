import { useNavigation } from '@react-navigation/native';
import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import type { ReactNode } from 'react';
import type { Timeline } from '../../core/supplements/timeline';
import { usePlan } from '../../data/hooks';
import { Row } from '../../ui/Row';
import { Card } from '../../ui/Section';
import { WaterCounter } from '../water/WaterCounter';

export function TodayFooter(timeline: Timeline): ReactNode {
  const navigation = useNavigation();
  const { entries, supplements, water } = usePlan();
  const isEmpty = [entries, supplements, water.times, timeline.glassesDrunk].every(
    ({ length }) => length === 0,
  );
  if (isEmpty) return null;
  return (
    <Card>
      {water.targetGlasses > 0 && <WaterCounter {...timeline} />}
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
