import { NO_DOSE_LOGS, type StockContext } from '../../core/supplements/stock';
import { usePlanPart } from '../../data/hooks';
import { useDoseLogs } from '../../data/observedQueries';
import { useToday } from './useClock';

/** For the open plan. It has no marks until their query has answered. */
export function useStockContext(): StockContext {
  const today = useToday();
  const doseLogs = useDoseLogs(usePlanPart('supplements'));
  return { today, doseLogs: doseLogs ?? NO_DOSE_LOGS };
}
