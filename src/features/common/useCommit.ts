import type { Change } from '../../core/records/change';
import { getRecordKey } from '../../core/records/version';
import { type Action, commit } from '../../data/commit';
import { useStore } from '../../data/hooks';
import type { Store } from '../../data/store';
import { presentToast, showFailure } from '../../ui/toasts';

export function showWriteFailure(error: unknown): void {
  showFailure(
    error,
    'That could not be saved. Check that the device has free space, and try again.',
  );
}

/** Only the latest Undo is on offer. */
let withdrawUndo = (): void => {};

/**
 * Undo writes whole records to `planId`, which need not be the open plan. It is withdrawn when one
 * of those records is written again, because it would revert that write too.
 */
export function showUndoToast(
  store: Store,
  planId: string,
  undoChanges: readonly Change[],
  message: string,
): void {
  withdrawUndo();
  const dismissToast = presentToast({
    message,
    action: {
      label: 'Undo',
      onPress: () => commit(store, undoChanges, planId).catch(showWriteFailure),
    },
  });
  const recordKeys = new Set(undoChanges.map(getRecordKey));
  const stopObserving = store.observeWrites(({ added }) => {
    if (added.some((version) => recordKeys.has(getRecordKey(version)))) withdrawUndo();
  });
  withdrawUndo = () => {
    stopObserving();
    dismissToast();
  };
}

interface CommitOptions {
  /** Shown after the write, in a toast with an Undo button. */
  undoMessage?: string;
}

/** Resolves to false, after showing the failure, if nothing was written. */
export type CommitAction = (action: Action, options?: CommitOptions) => Promise<boolean>;

/** Returns the function that writes one user action as one batch, by default to the open plan. */
export function useCommit(planId?: string): CommitAction {
  const store = useStore();
  return async (action, { undoMessage } = {}) => {
    const undoChanges = await commit(store, action, planId).catch(showWriteFailure);
    if (!undoChanges) return false;
    if (undoMessage)
      showUndoToast(store, planId ?? store.getOpenPlan().id, undoChanges, undoMessage);
    return true;
  };
}
