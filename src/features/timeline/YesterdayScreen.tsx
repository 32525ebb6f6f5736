import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import type { ReactNode } from 'react';
import { addDays } from '../../core/time/calendar';
import { EmptyState } from '../../ui/EmptyState';
import { useFormat } from '../../ui/format';
import { Screen } from '../../ui/Screen';
import { Card, Section } from '../../ui/Section';
import { useToday } from '../common/useClock';
import { WaterCounter } from '../water/WaterCounter';
import { CompactRow } from './CompactRow';
import { useTimeline } from './useTimeline';

export function YesterdayScreen(): ReactNode {
  const format = useFormat();
  const date = addDays(useToday(), -1);
  const { rows, glassesDrunk, isLoaded } = useTimeline(date);
  const markableRows = rows.filter((row) => row.kind !== 'paused');
  return (
    <Screen title="Yesterday" subtitle={format.date(date, 'weekday')}>
      {markableRows.length > 0 && (
        <Section title="Timeline" note="Rows without a mark show the plan as it is now.">
          {markableRows.map((row) => (
            <CompactRow key={row.id} row={row} isMarkable={isLoaded} isNext={false} />
          ))}
        </Section>
      )}
      {isLoaded && markableRows.length === 0 && (
        <EmptyState
          icon={CalendarCheck}
          title="Nothing was planned"
          text="You can still add the water that you drank."
        />
      )}
      {isLoaded && (
        <Card>
          <WaterCounter date={date} glassCount={glassesDrunk.length} />
        </Card>
      )}
    </Screen>
  );
}
