import type { PlanFile } from '../../core/exchange/planFile';
import { CLIENT_PLAN_IDS, OWN_PLAN_ID } from '../deviceValue';
import { replacePlan } from '../replacePlan';
import { BackupError } from './backupError';
import type { Backup } from './readBackup';
import type { Session } from './session';
import { APPROVED_ACCOUNT, CHECKPOINT, type Checkpoint } from './syncValues';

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

export function replaceWithBackup(
  session: Session,
  { file, etag, fingerprint }: Backup,
): Promise<void> {
  // A file from another program has no plan id, and has to be uploaded with the one it gets here.
  return replaceOwnPlan(session, file, {
    etag,
    fingerprint: file.planId === null ? null : fingerprint,
  });
}
