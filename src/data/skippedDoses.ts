import { listLiveRecords, type Version } from '../core/records/version';
import { listSkippedDoses, type SkippedDose } from '../core/supplements/stock';
import type { Supplement } from '../core/supplements/supplement';
import type { LocalDate } from '../core/time/calendar';
import type { PlanWrite } from './loadedPlan';
import type { Store } from './store';

function readSkippedDoses(versions: readonly Version[]): SkippedDose[] {
  return listSkippedDoses(listLiveRecords(versions, 'dayLog'));
}

/** Undefined if no stock is counted. */
export function findEarliestCountDate(supplements: readonly Supplement[]): LocalDate | undefined {
  return supplements.flatMap(({ stock }) => stock?.countedOn ?? []).sort()[0];
}

/** Without `from`, no query runs. */
export async function fetchSkippedDoses(
  store: Store,
  planId: string,
  from: LocalDate | undefined,
): Promise<SkippedDose[]> {
  if (!from) return [];
  return readSkippedDoses(
    await store.fetch(planId, { kinds: ['dayLog'], from, containing: '"skipped"' }),
  );
}

export function mayChangeSkippedDoses({ added, removed }: PlanWrite): boolean {
  return [added, removed].some((versions) => readSkippedDoses(versions).length > 0);
}
