import { type ItemState, type Markable, markItems } from '../../core/supplements/dayLog';
import { useServices } from '../../services/context';
import { useCommit } from '../common/useCommit';

/** Returns the function that commits marks to the plan `planId`, by default the open plan. */
export function useMarkItems(
  planId?: string,
): (items: readonly Markable[], state: ItemState, undoMessage?: string) => Promise<boolean> {
  const commitAction = useCommit(planId);
  const { now } = useServices();
  return (items, state, undoMessage) =>
    commitAction(markItems(items, state, now()), { undoMessage });
}
