import { type ItemState, type Markable, markItems } from '../../core/supplements/dayLog';
import { commit } from '../../data/commit';
import { useStore } from '../../data/hooks';
import { useServices } from '../../services/context';
import { showWriteFailure } from '../common/useCommit';

/**
 * Returns the function that stores marks in the plan `planId`, by default the open plan.
 * It resolves to false, after showing the failure, if nothing was written.
 */
export function useMarkItems(
  planId?: string,
): (items: readonly Markable[], state: ItemState) => Promise<boolean> {
  const store = useStore();
  const { now } = useServices();
  return async (items, state) => {
    const undoChanges = await commit(store, markItems(items, state, now()), planId).catch(
      showWriteFailure,
    );
    return undoChanges !== undefined;
  };
}
