import { type ReactNode, startTransition, useOptimistic } from 'react';
import { findPortion, type PortionTarget, stepPortion } from '../../core/plan/editPortions';
import { getNextPortion } from '../../core/plan/portions';
import { RANGES } from '../../core/validation/limits';
import { useStoreState } from '../../data/hooks';
import { Stepper } from '../../ui/Stepper';
import { useCommit } from '../common/useCommit';

/** The figure changes at once. The weights follow when the portion is stored. */
export function PortionStepper({ label, ...target }: PortionTarget & { label: string }): ReactNode {
  const commitAction = useCommit();
  // Not a prop: in a deferred plate it would still be old when the optimistic value expires.
  const amount = useStoreState(({ open }) => findPortion(open.plan, target)) ?? 0;
  const [shownAmount, setShownAmount] = useOptimistic(amount);

  function handleStep(direction: 1 | -1): void {
    startTransition(async () => {
      setShownAmount(getNextPortion(shownAmount, direction));
      await commitAction((plan) => stepPortion(plan, { ...target, direction }));
    });
  }

  return (
    <Stepper label={label} value={shownAmount} range={RANGES.portionBlocks} onStep={handleStep} />
  );
}
