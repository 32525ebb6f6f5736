import { isEqual } from 'es-toolkit/predicate';
import { listLiveRecords, type Version } from '../core/records/version';
import { type DoseLogs, indexDoseLogs, NO_DOSE_LOGS } from '../core/supplements/stock';
import type { Supplement } from '../core/supplements/supplement';
import type { LocalDate } from '../core/time/calendar';
import type { PlanWrite } from './loadedPlan';
import type { Store } from './store';

function readDoseLogs(versions: readonly Version[]): DoseLogs {
  return indexDoseLogs(listLiveRecords(versions, 'dayLog'));
}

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
  return readDoseLogs(await store.fetch(planId, { kinds: ['dayLog'], from }));
}

/** False for the mark of a meal or a glass, which rewrites a log with the same doses. */
export function changesDoseLogs({ added, removed }: PlanWrite): boolean {
  return !isEqual(readDoseLogs(added), readDoseLogs(removed));
}
