import type { PlanFile } from '../../core/exchange/planFile';
import { CLIENT_PLAN_IDS, OWN_PLAN_ID } from '../deviceValue';
import { replacePlan } from '../replacePlan';
import { BackupError } from './backupError';
import { computeFingerprint } from './fingerprint';
import type { Session } from './session';
import { APPROVED_ACCOUNT, CHECKPOINT, type Checkpoint } from './syncValues';

/** The latest backup, downloaded and validated. */
export interface Backup {
  file: PlanFile;
  fileText: string;
  etag: string;
}

/** Makes a safety copy first. `checkpoint` applies to the resulting plan. */
export async function replaceOwnPlan(
  { store, account }: Session,
  file: PlanFile,
  checkpoint: Checkpoint | null,
): Promise<void> {
  if (file.planId !== null && store.get(CLIENT_PLAN_IDS).includes(file.planId)) {
    throw new BackupError(
      'unusableBackup',
      'Its plan is on this device as a client. Remove that client first.',
    );
  }
  const planId = store.get(OWN_PLAN_ID);
  const newPlanId = await replacePlan(store, file, {
    planId,
    // Another plan may be another person's, who must not get these measurements.
    keepNewer: file.planId === planId,
    isSamePrimary: file.planId !== planId,
    reason: 'restoring the cloud backup',
  });
  await store.write((batch) => {
    batch.set(CHECKPOINT, checkpoint, newPlanId);
    batch.set(APPROVED_ACCOUNT, account);
  });
}

export async function replaceWithBackup(session: Session, { file, etag }: Backup): Promise<void> {
  // A file from another program has no plan id, and has to be uploaded with the one it gets here.
  const fingerprint = file.planId === null ? null : await computeFingerprint(file.versions);
  return replaceOwnPlan(session, file, { etag, fingerprint });
}
