import { readPlanFileInSteps } from '../../core/exchange/readFile';
import type { KeptVersion } from '../../services/backup';
import { OWN_PLAN_ID } from '../deviceValue';
import { saveSafetyCopy } from '../safetyCopies';
import { runInTimeSlices } from '../timeSlices';
import { BackupError, unwrapResult } from './backupError';
import { computeFingerprint } from './fingerprint';
import { type Backup, readBackup } from './readBackup';
import { replaceOwnPlan, replaceWithBackup } from './replaceOwnPlan';
import type { Session } from './session';
import { syncPlan } from './syncPlan';
import { APPROVED_ACCOUNT, CHECKPOINT } from './syncValues';

// These actions write to the device. The sync that follows each of them uploads the result.

export async function restoreLatest(session: Session): Promise<void> {
  const { store, api, token } = session;
  const latest = await unwrapResult(session, api.fetchLatest(token, null));
  if (latest.state !== 'found') throw new BackupError('noBackup');
  const backup = await readBackup(latest);
  const planId = store.get(OWN_PLAN_ID);
  const isIdentical =
    backup.file.planId === planId &&
    backup.fingerprint === (await computeFingerprint(await store.fetch(planId)));
  // A needless safety copy would evict an older one.
  if (isIdentical) throw new BackupError('nothingToRestore');
  await replaceWithBackup(session, backup);
}

export function listVersions(session: Session): Promise<KeptVersion[]> {
  return unwrapResult(session, session.api.listVersions(session.token));
}

export async function restoreVersion(session: Session, versionId: string): Promise<void> {
  const { store, api, token } = session;
  // Downloaded before the sync, whose upload can evict this version.
  const { fileText } = await unwrapResult(session, api.fetchVersion(token, versionId));
  const file = await runInTimeSlices(readPlanFileInSteps(fileText));
  // Replace overrides, and its safety copy holds, only the edits that this device has seen.
  await syncPlan(session);
  const checkpoint = store.get(CHECKPOINT, store.get(OWN_PLAN_ID));
  await replaceOwnPlan(session, file, checkpoint && { ...checkpoint, fingerprint: null });
}

export function approveAccount({ store, account }: Session): Promise<void> {
  return store.set(APPROVED_ACCOUNT, account);
}

/** Permits overwriting `backup`. It becomes a safety copy, as the server keeps one version a day. */
export async function keepLocalPlan({ store, account }: Session, backup: Backup): Promise<void> {
  const planId = store.get(OWN_PLAN_ID);
  await saveSafetyCopy(store, planId, 'overwriting the cloud backup', backup.fileText);
  await store.write((batch) => {
    batch.set(CHECKPOINT, { etag: backup.etag, fingerprint: null }, planId);
    batch.set(APPROVED_ACCOUNT, account);
  });
}
