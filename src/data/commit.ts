import { uniq } from 'es-toolkit/array';
import { checkReferences, listReferences } from '../core/exchange/references';
import { validateRecord } from '../core/exchange/validateRecord';
import type { Plan } from '../core/plan/plan';
import { PLAN_KINDS } from '../core/records/assemble';
import type { Change, Kind, Lineage, RecordRef } from '../core/records/change';
import { applyChanges, invertChanges, type Stamp } from '../core/records/edit';
import { findConflictedDeletion } from '../core/records/review';
import { getRecordKey, getShownLineage, groupHeads, type Version } from '../core/records/version';
import { InputError } from '../core/validation/inputError';
import type { Batch, Store } from './store';

/** As a function it sees the plan as it is when its turn comes, as after a quick second tap. */
export type Action = readonly Change[] | ((plan: Plan, stamp: Stamp) => readonly Change[]);

/** Every version of `records`, including the effect of the batch's earlier changes. */
async function fetchVersions(
  store: Store,
  batch: Batch,
  planId: string,
  records: readonly RecordRef[],
): Promise<Version[]> {
  const { open } = store.state.getState();
  const isOpen = planId === open.plan.id;
  const unloaded = isOpen ? records.filter(({ kind }) => !PLAN_KINDS.includes(kind)) : records;
  const kinds = uniq(unloaded.map(({ kind }) => kind));
  const ids = uniq(unloaded.map(({ id }) => id));
  const fetched = ids.length > 0 ? await store.fetch(planId, { kinds, ids }) : [];
  const keys = new Set(records.map(getRecordKey));
  // Checked first, because building a key for every version of a large plan is slow.
  const recordIds = new Set(records.map(({ id }) => id));
  return batch
    .applyPending(planId, isOpen ? [...open.versions, ...fetched] : fetched)
    .filter((version) => recordIds.has(version.id) && keys.has(getRecordKey(version)));
}

/** A record's other version would be shown next, without the records that were deleted with it. */
function checkDeletions(versions: readonly Version[], changes: readonly Change[]): void {
  const record = findConflictedDeletion(versions, changes)?.data;
  if (!record) return;
  const subject = 'name' in record ? `“${record.name}”` : 'A measurement';
  throw new InputError(
    `${subject} was changed in two places. Choose a version first, with Review on the Week.`,
  );
}

/**
 * Adds changes to a batch, and returns the changes that would undo them. Fields and references are
 * validated as the file reader does, so that whatever is stored can be exported and imported.
 */
export async function prepareChanges(
  store: Store,
  batch: Batch,
  planId: string,
  changes: readonly Change[],
): Promise<Change[]> {
  const validChanges = changes.map((change) => ({
    ...change,
    data: change.data && validateRecord(change.kind, change.data, 'This'),
  }));
  const references = validChanges.flatMap(({ data }) => listReferences(data));
  const before = await fetchVersions(store, batch, planId, [...validChanges, ...references]);
  checkDeletions(before, validChanges);
  const after = applyChanges(before, validChanges, batch);
  checkReferences(validChanges, after, 'plan');
  batch.replace(planId, before, after);
  return invertChanges(before, validChanges);
}

/** Writes one action to the open plan, or changes to the plan named, and returns the undo. */
export function commit(store: Store, action: Action, planId?: string): Promise<Change[]> {
  return store.write((batch) => {
    const plan = store.getOpenPlan();
    const changes = typeof action === 'function' ? action(plan, batch) : action;
    return prepareChanges(store, batch, planId ?? plan.id, changes);
  });
}

/** An editor reads this when it opens a record, and passes it to `put` when it saves. */
export function getOpenedLineage(versions: readonly Version[], kind: Kind, id: string): Lineage {
  const recordVersions = versions.filter((version) => version.id === id);
  return getShownLineage(groupHeads(recordVersions).get(getRecordKey({ kind, id })));
}
