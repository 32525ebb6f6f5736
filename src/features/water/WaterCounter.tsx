import GlassWater from 'lucide-react-native/icons/glass-water';
import type { ReactNode } from 'react';
import { createExtraGlass } from '../../core/supplements/markables';
import { findDueGlass, type Timeline } from '../../core/supplements/timeline';
import { localDateOf, localTimeOf } from '../../core/time/calendar';
import { usePlanPart } from '../../data/hooks';
import { useServices } from '../../services/context';
import { useFormat } from '../../ui/format';
import { Row } from '../../ui/Row';
import { Stepper } from '../../ui/Stepper';
import { useMarkItems } from '../timeline/useMarkItems';

const GLASS_COUNT_RANGE = { min: 0, max: 99 };
const END_OF_DAY = '23:59';

/** The day's glass count. Plus marks a glass that is due, or adds one; minus clears the latest one. */
export function WaterCounter({ date, rows, glassesDrunk }: Timeline): ReactNode {
  const { newId, now } = useServices();
  const format = useFormat();
  const setMarks = useMarkItems();
  const [primaryPerson] = usePlanPart('persons');
  const { targetGlasses } = usePlanPart('water');
  const glassCount = glassesDrunk.length;
  const progressText = `${format.number(glassCount)} of ${format.count(targetGlasses, 'glass', 'glasses')}`;

  function stepCount(direction: 1 | -1): void {
    if (direction === -1) return setMarks(glassesDrunk.slice(-1), 'open');
    const dueGlass = findDueGlass(
      rows,
      date < localDateOf(now()) ? END_OF_DAY : localTimeOf(now()),
    );
    if (dueGlass) setMarks([dueGlass], 'done');
    else if (primaryPerson) setMarks([createExtraGlass(primaryPerson.id, date, newId())], 'done');
  }

  return (
    <Row
      title="Water"
      detail={targetGlasses > 0 ? progressText : 'No target'}
      icon={GlassWater}
      trailing={
        <Stepper
          label="glasses drunk"
          value={glassCount}
          range={GLASS_COUNT_RANGE}
          onStep={stepCount}
        />
      }
    />
  );
}
