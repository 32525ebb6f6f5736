import type { StockContext } from '../../core/supplements/stock';
import { usePlanPart } from '../../data/hooks';
import { useSkippedDoses } from '../../data/observedQueries';
import { useToday } from './useClock';

/** For the open plan. It has no skipped doses until their query has answered. */
export function useStockContext(): StockContext {
  const today = useToday();
  const skippedDoses = useSkippedDoses(usePlanPart('supplements'));
  return { today, skippedDoses: skippedDoses ?? [] };
}
