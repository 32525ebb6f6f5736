import { pick } from 'es-toolkit/object';
import { useShallow } from 'zustand/react/shallow';
import { WARNING_CONTEXT_KEYS, type WarningContext } from '../../core/plan/mealWarnings';
import { useStoreState } from '../../data/hooks';

/** Unlike `usePlan`, it does not render the caller when an entry or a supplement changes. */
export function useWarningContext(): WarningContext {
  return useStoreState(useShallow(({ open }) => pick(open.plan, WARNING_CONTEXT_KEYS)));
}
