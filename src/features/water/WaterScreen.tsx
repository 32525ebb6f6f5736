import WandSparkles from 'lucide-react-native/icons/wand-sparkles';
import type { ReactNode } from 'react';
import { setWaterTimes, stepWaterTarget } from '../../core/supplements/editWater';
import { editTimes, type TimesEdit } from '../../core/supplements/times';
import { RANGES } from '../../core/validation/limits';
import { usePlanPart } from '../../data/hooks';
import { useFormat } from '../../ui/format';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Section } from '../../ui/Section';
import { openSheet } from '../../ui/sheet/sheets';
import { Stepper } from '../../ui/Stepper';
import { useToday } from '../common/useClock';
import { useCommit } from '../common/useCommit';
import { usePermissionPrompt } from '../reminders/usePermissionPrompt';
import { TimesSection } from '../supplements/TimesSection';
import { useTimeline } from '../timeline/useTimeline';
import { DistributeTimesSheet } from './DistributeTimesSheet';
import { WaterCounter } from './WaterCounter';

export function WaterScreen(): ReactNode {
  const format = useFormat();
  const today = useToday();
  const water = usePlanPart('water');
  const { glassesDrunk } = useTimeline(today);
  const commitAction = useCommit();
  const { promptForTopic } = usePermissionPrompt();

  const stepTarget = (direction: 1 | -1): Promise<boolean> =>
    commitAction((plan) => stepWaterTarget(plan.water, direction));

  async function saveTimesEdit(edit: TimesEdit): Promise<void> {
    const { added, removed } = edit;
    const isSaved = await commitAction(
      (plan) => setWaterTimes(plan.water, editTimes(plan.water.times, edit)),
      { undoMessage: removed && !added ? `Removed ${format.time(removed)}` : undefined },
    );
    if (isSaved && added) promptForTopic('water');
  }

  return (
    <Screen title="Water">
      <Section title="Today">
        <WaterCounter date={today} glassCount={glassesDrunk.length} />
      </Section>
      <Section title="Target">
        <Row
          title="Glasses a day"
          trailing={
            <Stepper
              label="glasses a day"
              value={water.targetGlasses}
              range={RANGES.targetGlasses}
              onStep={stepTarget}
            />
          }
        />
      </Section>
      <TimesSection
        title="Reminder times"
        note="Each time is one glass, shown between your meals on the Week."
        times={water.times}
        minCount={0}
        onEdit={saveTimesEdit}
      >
        <Row
          title="Spread over the day"
          icon={WandSparkles}
          color="accent"
          onPress={() => openSheet(<DistributeTimesSheet water={water} />)}
        />
      </TimesSection>
    </Screen>
  );
}
