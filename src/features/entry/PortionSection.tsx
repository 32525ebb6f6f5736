import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import type { ReactNode } from 'react';
import { listSharedPortions, USUAL_PORTIONS } from '../../core/plan/editPortions';
import type { ServedEntry } from '../../core/plan/serve';
import type { Format } from '../../core/text/format';
import { WEEKDAY_NAMES } from '../../core/time/calendar';
import { useFormat } from '../../ui/format';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { PortionStepper } from './PortionStepper';
import { useUpdateEntry } from './useUpdateEntry';

function describeMainStepper(served: ServedEntry, format: Format): string {
  const { entry, plates } = served;
  const recurrence = `every ${WEEKDAY_NAMES[entry.day]}`;
  if (plates.length === 1) return `For this meal, ${recurrence}`;
  const amounts = listSharedPortions(served);
  const adultCount = plates.filter(({ person }) => !person.isChild).length;
  const adultsText = amounts.length === adultCount ? 'all adults' : 'adults without their own';
  const [min, max] = [Math.min(...amounts), Math.max(...amounts)];
  const rangeText = min < max ? `Now ${format.number(min)} to ${format.number(max)}. ` : '';
  return `${rangeText}Sets one portion for ${adultsText}, ${recurrence}`;
}

export function PortionSection({ served }: { served: ServedEntry }): ReactNode {
  const { entry, unit, plates } = served;
  const format = useFormat();
  const updateEntry = useUpdateEntry(entry.id);
  const isCustomised =
    entry.blockOverride !== null || plates.some(({ person }) => person.id in entry.portions);
  return (
    <Section>
      {listSharedPortions(served).length > 0 && (
        <Row
          title={unit === 'blocks' ? 'Blocks' : 'Servings'}
          detail={describeMainStepper(served, format)}
          trailing={<PortionStepper entryId={entry.id} personId={null} label={unit} />}
        />
      )}
      {isCustomised && (
        <Row
          title="Back to the usual portions"
          icon={RotateCcw}
          color="accent"
          onPress={() => updateEntry(USUAL_PORTIONS)}
        />
      )}
    </Section>
  );
}
