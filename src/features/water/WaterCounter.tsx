import GlassWater from 'lucide-react-native/icons/glass-water';
import type { ReactNode } from 'react';
import type { LocalDate } from '../../core/time/calendar';
import { commitGlassStep } from '../../data/glassCount';
import { usePlanPart, useStore } from '../../data/hooks';
import { useFormat } from '../../ui/format';
import { Row } from '../../ui/Row';
import { Stepper } from '../../ui/Stepper';
import { showWriteFailure } from '../common/useCommit';

const GLASS_COUNT_RANGE = { min: 0, max: 99 };

export interface WaterCounterProps {
  date: LocalDate;
  glassCount: number;
}

export function WaterCounter({ date, glassCount }: WaterCounterProps): ReactNode {
  const store = useStore();
  const format = useFormat();
  const { targetGlasses } = usePlanPart('water');
  const progressText = `${format.number(glassCount)} of ${format.count(targetGlasses, 'glass', 'glasses')}`;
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
          onStep={(direction) =>
            commitGlassStep(store, { date, direction }).catch(showWriteFailure)
          }
        />
      }
    />
  );
}
