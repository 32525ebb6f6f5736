import type { PlanFile } from '../../core/exchange/planFile';
import { readPlanFileInSteps } from '../../core/exchange/readFile';
import { runInTimeSlices } from '../timeSlices';
import { computeFingerprint } from './fingerprint';

/** The latest backup, downloaded and validated. */
export interface Backup {
  file: PlanFile;
  fileText: string;
  etag: string;
  fingerprint: string;
}

/** Does all the slow work on a download, so that none is left between a check and its write. */
export async function readBackup({
  fileText,
  etag,
}: {
  fileText: string;
  etag: string;
}): Promise<Backup> {
  const file = await runInTimeSlices(readPlanFileInSteps(fileText));
  return { file, fileText, etag, fingerprint: await computeFingerprint(file.versions) };
}
