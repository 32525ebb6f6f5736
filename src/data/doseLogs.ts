import { listLiveRecords } from '../core/records/version';
import { type DoseLogs, indexDoseLogs, NO_DOSE_LOGS } from '../core/supplements/stock';
import type { Supplement } from '../core/supplements/supplement';
import type { LocalDate } from '../core/time/calendar';
import type { Store } from './store';

/** Undefined if no stock is counted. */
export function findEarliestCountDate(supplements: readonly Supplement[]): LocalDate | undefined {
  return supplements.flatMap(({ stock }) => stock?.countedOn ?? []).sort()[0];
}

/** Without `from`, no query runs. */
export async function fetchDoseLogs(
  store: Store,
  planId: string,
  from: LocalDate | undefined,
): Promise<DoseLogs> {
  if (!from) return NO_DOSE_LOGS;
  const versions = await store.fetch(planId, { kinds: ['dayLog'], from });
  return indexDoseLogs(listLiveRecords(versions, 'dayLog'));
}
