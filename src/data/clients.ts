import { union, without } from 'es-toolkit/array';
import { type ClientSummary, summarizeClient } from '../core/clients/clientSummary';
import { copyPlan } from '../core/clients/copyPlan';
import type { Programme } from '../core/nutrition/meal';
import { startPlan } from '../core/plan/startPlan';
import { getPlanOwnerName, PLAN_KINDS } from '../core/records/assemble';
import type { Change } from '../core/records/change';
import { countDecisions, listReviewItems } from '../core/records/review';
import { listLiveRecords } from '../core/records/version';
import { recentAdherenceFrom } from '../core/supplements/adherence';
import { sortByName } from '../core/text/names';
import type { LocalDate } from '../core/time/calendar';
import { prepareChanges } from './commit';
import { CLIENT_PLAN_IDS, OPEN_CLIENT_ID } from './deviceValue';
import { loadPlan } from './loadedPlan';
import { deleteSafetyCopies } from './safetyCopies';
import { readStarterPack } from './starterPack';
import type { Batch, Store } from './store';

/** Covers the four weeks of the trend, even if two devices each recorded every day. */
const TREND_MEASUREMENT_COUNT = 60;

export interface Client {
  /** The id of the client's plan. */
  id: string;
  name: string;
}

export type ClientTemplate = { starterProgramme: Programme } | { sourcePlanId: string };

export async function fetchClients(store: Store, planIds: readonly string[]): Promise<Client[]> {
  const clients = planIds.map(async (id) => ({
    id,
    name: getPlanOwnerName(await store.fetch(id, { kinds: ['settings', 'person'] })),
  }));
  return sortByName(await Promise.all(clients));
}

export async function fetchClientSummary(
  store: Store,
  planId: string,
  today: LocalDate,
): Promise<ClientSummary> {
  const { plan } = await loadPlan(store, planId);
  const personIds = plan.persons.map(({ id }) => id);
  const [personId = ''] = personIds;
  const [measurementVersions, dayLogVersions, disputedVersions] = await Promise.all([
    store.fetch(planId, { kinds: ['measurement'], personId, latest: TREND_MEASUREMENT_COUNT }),
    store.fetch(planId, { kinds: ['dayLog'], personId, from: recentAdherenceFrom(today) }),
    store.fetchDisputed(planId, personIds),
  ]);
  const measurements = listLiveRecords(measurementVersions, 'measurement');
  const dayLogs = listLiveRecords(dayLogVersions, 'dayLog');
  return {
    ...summarizeClient(plan, { measurements, dayLogs }, today),
    decisionCount: countDecisions(listReviewItems(disputedVersions, personIds)),
  };
}

export function registerClients(store: Store, batch: Batch, planIds: readonly string[]): void {
  batch.set(CLIENT_PLAN_IDS, union(store.get(CLIENT_PLAN_IDS), planIds));
}

/** Creates a client's plan, opens it, and returns its id. */
export function createClient(
  store: Store,
  personName: string,
  template: ClientTemplate,
): Promise<string> {
  async function listFirstChanges(batch: Batch): Promise<Change[]> {
    if ('sourcePlanId' in template) {
      const source = await store.fetch(template.sourcePlanId, { kinds: PLAN_KINDS });
      return copyPlan(source, personName, batch);
    }
    const programme = template.starterProgramme;
    return startPlan({ personName, programme, template: readStarterPack(programme) }, batch.newId);
  }

  return store.write(async (batch) => {
    const planId = batch.newId();
    await prepareChanges(store, batch, planId, await listFirstChanges(batch));
    registerClients(store, batch, [planId]);
    batch.set(OPEN_CLIENT_ID, planId);
    return planId;
  });
}

/** Null opens the user's own plan. A batch, so that the id and the loaded plan change together. */
export function openClient(store: Store, planId: string | null): Promise<void> {
  return store.write((batch) => batch.set(OPEN_CLIENT_ID, planId));
}

/** Erases the plan, its safety copies and its device values. */
export async function deleteClient(store: Store, planId: string): Promise<void> {
  await deleteSafetyCopies(store, planId);
  await store.write(async (batch) => {
    batch.replace(planId, await store.fetch(planId), []);
    batch.forgetValues(planId);
    batch.set(CLIENT_PLAN_IDS, without(store.get(CLIENT_PLAN_IDS), planId));
    if (store.get(OPEN_CLIENT_ID) === planId) batch.set(OPEN_CLIENT_ID, null);
  });
}
