import { useCallback, useEffect, useMemo, useState } from 'react';
import { useShallow } from 'zustand/react/shallow';
import type { ClientSummary } from '../core/clients/clientSummary';
import type { Kind, RecordByKind } from '../core/records/change';
import { listReviewItems, type ReviewItem } from '../core/records/review';
import { listLiveRecords, type Version } from '../core/records/version';
import { type DoseLogs, NO_DOSE_LOGS } from '../core/supplements/stock';
import type { Supplement } from '../core/supplements/supplement';
import type { LocalDate } from '../core/time/calendar';
import { type Client, fetchClients, fetchClientSummary } from './clients';
import type { VersionFilter } from './database/versionTable';
import { CLIENT_PLAN_IDS } from './deviceValue';
import { mayChangeDisputes } from './disputes';
import { changesDoseLogs, fetchDoseLogs, findEarliestCountDate } from './doseLogs';
import { useDeviceValue, usePlanPart, useStore, useStoreState } from './hooks';
import type { PlanWrite } from './loadedPlan';

type DatedKind = Extract<Kind, 'measurement' | 'dayLog'>;
type DatedFilter = Omit<VersionFilter, 'kinds' | 'ids'> & { planId?: string };

/** Null until `fetch` first answers. It runs again after each write that `affects` it. */
function useObserved<T>(
  fetch: () => Promise<T>,
  affects: (write: PlanWrite, last: T) => boolean,
): T | null {
  const store = useStore();
  const [answer, setAnswer] = useState<{ to: typeof fetch; value?: T; error?: Error }>();
  useEffect(() => {
    let isCurrent = true;
    let last: T | undefined;
    const run = (): void => {
      fetch().then(
        (value) => {
          last = value;
          if (isCurrent) setAnswer({ to: fetch, value });
        },
        (error: Error) => isCurrent && setAnswer({ to: fetch, error }),
      );
    };
    run();
    const stop = store.observeWrites(
      (write) => (last === undefined || affects(write, last)) && run(),
    );
    return () => {
      isCurrent = false;
      stop();
    };
  }, [store, fetch, affects]);
  if (answer?.to !== fetch) return null;
  if (answer.error) throw answer.error;
  return answer.value ?? null;
}

/** For an editor, which needs `getOpenedLineage`. Other screens call `useDatedRecords`. */
export function useDatedVersions(kind: DatedKind, filter: DatedFilter): Version[] | null {
  const store = useStore();
  const openPlanId = usePlanPart('id');
  const { planId = openPlanId, personId, from, to, latest } = filter;
  return useObserved(
    useCallback(
      () => store.fetch(planId, { kinds: [kind], personId, from, to, latest }),
      [store, planId, kind, personId, from, to, latest],
    ),
    useCallback(
      (write: PlanWrite) => write.planId === planId && write.kinds.includes(kind),
      [planId, kind],
    ),
  );
}

/** Oldest first; null while they load. */
export function useDatedRecords<K extends DatedKind>(
  kind: K,
  filter: DatedFilter,
): RecordByKind[K][] | null {
  const versions = useDatedVersions(kind, filter);
  return useMemo(
    () => versions && listLiveRecords(versions, kind).sort((a, b) => (a.date < b.date ? -1 : 1)),
    [versions, kind],
  );
}

/** The marks that the stock of `supplements` depends on; null while they load. */
export function useDoseLogs(supplements: readonly Supplement[]): DoseLogs | null {
  const store = useStore();
  const planId = usePlanPart('id');
  const from = findEarliestCountDate(supplements);
  const doseLogs = useObserved(
    useCallback(() => fetchDoseLogs(store, planId, from), [store, planId, from]),
    useCallback((write: PlanWrite) => write.planId === planId && changesDoseLogs(write), [planId]),
  );
  return from ? doseLogs : NO_DOSE_LOGS;
}

/** What the user has to decide in the open plan; null while it loads. */
export function useReviewItems(): ReviewItem[] | null {
  const store = useStore();
  const planId = usePlanPart('id');
  const personIds = useStoreState(useShallow(({ open }) => open.plan.persons.map(({ id }) => id)));
  const disputed = useObserved(
    useCallback(() => store.fetchDisputed(planId, personIds), [store, planId, personIds]),
    useCallback(
      (write: PlanWrite, last: Version[]) =>
        write.planId === planId && mayChangeDisputes(write, last, personIds),
      [planId, personIds],
    ),
  );
  return disputed && listReviewItems(disputed, personIds);
}

/** By name; null while they load. */
export function useClients(): Client[] | null {
  const store = useStore();
  const planIds = useDeviceValue(CLIENT_PLAN_IDS);
  return useObserved(
    useCallback(() => fetchClients(store, planIds), [store, planIds]),
    mayRenamePlan,
  );
}

function mayRenamePlan({ kinds }: PlanWrite): boolean {
  return kinds.includes('person') || kinds.includes('settings');
}

/** Null while it loads. */
export function useClientSummary(planId: string, today: LocalDate): ClientSummary | null {
  const store = useStore();
  return useObserved(
    useCallback(() => fetchClientSummary(store, planId, today), [store, planId, today]),
    useCallback((write: PlanWrite) => write.planId === planId, [planId]),
  );
}
