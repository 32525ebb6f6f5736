import { writeDatabaseFileInSteps } from '../../core/exchange/writeFile';
import { isPlanEmpty } from '../../core/plan/plan';
import { refreshFormulaBlocks } from '../../core/records/formulaBlocks';
import { hasNewVersions, mergeVersions } from '../../core/records/merge';
import { OWN_PLAN_ID } from '../deviceValue';
import type { Store } from '../store';
import { runInTimeSlices } from '../timeSlices';
import { BackupError, unwrapResult } from './backupError';
import { computeFingerprint } from './fingerprint';
import { type Backup, readBackup } from './readBackup';
import { replaceWithBackup } from './replaceOwnPlan';
import type { Session } from './session';
import {
  type Account,
  APPROVED_ACCOUNT,
  CHECKPOINT,
  isSameAccount,
  LAST_BACKUP_AT,
} from './syncValues';

const MAX_ATTEMPT_COUNT = 5;

export type SyncOutcome =
  | { state: 'synced' }
  /** The local plan was empty, and is now the backup's. */
  | { state: 'restored' }
  /** The local plan is empty, and there was nothing to restore. */
  | { state: 'empty' }
  | { state: 'differentPlan'; backup: Backup }
  | { state: 'differentAccount'; previousAccount: Account };

function isOwnPlanEmpty(store: Store): boolean {
  return isPlanEmpty(store.getOwnPlan());
}

/** False if Replace has given the own plan another id while a request was in flight. */
function isOwnPlan(store: Store, planId: string): boolean {
  return store.get(OWN_PLAN_ID) === planId;
}

function mergeBackup(store: Store, planId: string, backup: Backup): Promise<void> {
  const { file, etag } = backup;
  return store.write(async (batch) => {
    if (!isOwnPlan(store, planId)) return;
    // Read inside the batch, so that edits made during the download are part of the merge.
    const local = await store.fetch(planId);
    const merged = refreshFormulaBlocks(mergeVersions(local, file.versions), batch);
    const fingerprint = hasNewVersions(merged, file.versions) ? null : backup.fingerprint;
    batch.replace(planId, local, merged);
    batch.set(CHECKPOINT, { etag, fingerprint }, planId);
  });
}

/** Throws `stale` if the backup or the own plan's id has changed since the download. */
async function uploadChanges(
  session: Session,
  planId: string,
  baseEtag: string | null,
): Promise<void> {
  const { store, api, token } = session;
  const startedAt = session.now().toISOString();
  const versions = await store.fetch(planId);
  if (versions.length === 0 || !isOwnPlan(store, planId)) throw new BackupError('stale');
  // An edit during the upload changes the fingerprint, so the next sync sends it.
  const fingerprint = await computeFingerprint(versions);
  const isUnchanged =
    baseEtag !== null && fingerprint === store.get(CHECKPOINT, planId)?.fingerprint;

  async function uploadFile(): Promise<{ etag: string }> {
    const fileText = await runInTimeSlices(writeDatabaseFileInSteps(planId, versions, startedAt));
    return unwrapResult(session, api.put(token, fileText, baseEtag));
  }

  const { etag } = isUnchanged ? { etag: baseEtag } : await uploadFile();
  await store.write((batch) => {
    if (isOwnPlan(store, planId)) batch.set(CHECKPOINT, { etag, fingerprint }, planId);
    batch.set(LAST_BACKUP_AT, startedAt);
  });
}

async function attemptSync(session: Session): Promise<SyncOutcome> {
  const { store, api, token, account } = session;
  const planId = store.get(OWN_PLAN_ID);
  const knownEtag = store.get(CHECKPOINT, planId)?.etag ?? null;
  const latest = await unwrapResult(session, api.fetchLatest(token, knownEtag));
  const backup = latest.state === 'found' ? await readBackup(latest) : null;

  if (backup && backup.file.planId !== planId) {
    if (!isOwnPlanEmpty(store)) return { state: 'differentPlan', backup };
    await replaceWithBackup(session, backup);
    return { state: isOwnPlanEmpty(store) ? 'empty' : 'restored' };
  }
  if (!backup && isOwnPlanEmpty(store)) return { state: 'empty' };

  const previousAccount = store.get(APPROVED_ACCOUNT);
  if (previousAccount && !isSameAccount(previousAccount, account)) {
    return { state: 'differentAccount', previousAccount };
  }
  if (!previousAccount) await store.set(APPROVED_ACCOUNT, account);

  if (backup) await mergeBackup(store, planId, backup);
  const baseEtag = latest.state === 'unchanged' ? knownEtag : (backup?.etag ?? null);
  await uploadChanges(session, planId, baseEtag);
  return { state: 'synced' };
}

/** Fetches, merges and uploads the own plan, and starts again if another device uploaded first. */
export async function syncPlan(session: Session): Promise<SyncOutcome> {
  // No delay between attempts: Android pauses timers while the app is in the background.
  for (let attemptCount = 1; ; attemptCount++) {
    try {
      return await attemptSync(session);
    } catch (error) {
      const isStale = error instanceof BackupError && error.reason === 'stale';
      if (!isStale || attemptCount === MAX_ATTEMPT_COUNT) throw error;
    }
  }
}
