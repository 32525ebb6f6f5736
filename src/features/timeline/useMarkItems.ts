import type { ItemState, Markable } from '../../core/supplements/dayLog';
import { markItems } from '../../core/supplements/markItems';
import { useStore } from '../../data/hooks';
import { useServices } from '../../services/context';
import { useCommit } from '../common/useCommit';

/** Returns the function that commits marks. `planId` is the own plan or, by default, the open one. */
export function useMarkItems(
  planId?: string,
): (items: readonly Markable[], state: ItemState, undoMessage?: string) => Promise<boolean> {
  const store = useStore();
  const commitAction = useCommit(planId);
  const { now } = useServices();
  return (items, state, undoMessage) => {
    const ownPlan = store.getOwnPlan();
    const plan = planId === ownPlan.id ? ownPlan : store.getOpenPlan();
    return commitAction(markItems(plan, items, state, now()), { undoMessage });
  };
}
