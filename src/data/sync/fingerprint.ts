import { mapInSteps } from '../../core/exchange/steps';
import { hashJson } from '../../core/records/json';
import type { Version } from '../../core/records/version';
import { runInTimeSlices } from '../timeSlices';

/** A stored version is immutable and always the same object, so it is hashed once. */
const hashByVersion = new WeakMap<Version, string>();

function hashVersion({ kind, id, rev, replaces, editedAt, data }: Version): string {
  // A rev identifies a version's data, except that every live day log has the same rev.
  const marks = data && 'marks' in data ? Object.entries(data.marks) : [];
  const markStates = marks.map(([key, { state, markedAt }]) => key + state + markedAt);
  return hashJson([kind, id, rev, replaces.length, editedAt, markStates.sort().join()]);
}

function getVersionHash(version: Version): string {
  const hash = hashByVersion.get(version) ?? hashVersion(version);
  hashByVersion.set(version, hash);
  return hash;
}

/**
 * Changes with every write to a plan, and ignores the order of `versions`. It is derived from the
 * data because a separately stored dirty flag would be lost if the app were killed after an edit.
 */
export async function computeFingerprint(versions: readonly Version[]): Promise<string> {
  const versionHashes = await runInTimeSlices(mapInSteps(versions, getVersionHash));
  return hashJson(versionHashes.sort());
}
