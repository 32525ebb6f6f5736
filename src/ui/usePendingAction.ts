import { useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import { showFailure } from './toasts';

/**
 * While a promise returned by `action` is pending, `runAction` does nothing. A rejection is shown.
 * `runAction` is stable, so a new `action` renders nothing that receives it.
 */
export function usePendingAction(action: () => unknown): {
  runAction: () => void;
  isPending: boolean;
} {
  const [isPending, setPending] = useState(false);
  const runAction = useLatestCallback(() => {
    const work = isPending ? null : action();
    if (!(work instanceof Promise)) return;
    setPending(true);
    void work.catch(showFailure).finally(() => setPending(false));
  });
  return { runAction, isPending };
}
