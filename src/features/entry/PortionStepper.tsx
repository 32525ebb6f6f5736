import { type ReactNode, startTransition, useOptimistic } from 'react';
import { stepPortion } from '../../core/plan/editPortions';
import { getNextPortion } from '../../core/plan/portions';
import { RANGES } from '../../core/validation/limits';
import { Stepper } from '../../ui/Stepper';
import { useCommit } from '../common/useCommit';

interface Props {
  entryId: string;
  /** Null for the stepper that applies to every adult. */
  personId: string | null;
  label: string;
  amount: number;
}

/** The figure changes at once. The weights follow when the portion is stored. */
export function PortionStepper({ entryId, personId, label, amount }: Props): ReactNode {
  const commitAction = useCommit();
  const [shownAmount, setShownAmount] = useOptimistic(amount);

  function handleStep(direction: 1 | -1): void {
    startTransition(async () => {
      setShownAmount(getNextPortion(shownAmount, direction));
      await commitAction((plan) => stepPortion(plan, { entryId, personId, direction }));
    });
  }

  return (
    <Stepper label={label} value={shownAmount} range={RANGES.portionBlocks} onStep={handleStep} />
  );
}
