import { isSubset } from 'es-toolkit/array';
import type { Measurement } from '../people/measurement';
import type { Person } from '../people/person';
import { getLineage, isSameData, type Version } from './version';

// A recalculation is a version of a person that changes only the blocks that the formula gives,
// or of a measurement that changes only its carried body fat. Nobody chose it and any device can
// repeat it, so it causes no conflict.

/** Part of the rev, so that `replaces` also tells which ancestors were recalculations. */
export const RECALCULATION_REV_PREFIX = 'formula-';

function hasComputedBlocks(data: Version['data']): data is Person {
  return data !== null && 'blocksSource' in data && data.blocksSource !== 'hand';
}

function hasCarriedBodyFat(data: Version['data']): data is Measurement {
  return data !== null && 'bodyFatCarried' in data && data.bodyFatCarried;
}

export function isRecalculation(before: Version['data'], after: Version['data']): boolean {
  if (hasCarriedBodyFat(before) && hasCarriedBodyFat(after)) {
    return isSameData({ ...before, bodyFatPct: after.bodyFatPct }, after);
  }
  if (!hasComputedBlocks(before) || !hasComputedBlocks(after)) return false;
  const { dailyBlocks, blocksSource } = after;
  return isSameData({ ...before, dailyBlocks, blocksSource }, after);
}

function isEditRev(rev: string): boolean {
  return !rev.startsWith(RECALCULATION_REV_PREFIX);
}

function listEditRevs(version: Version): string[] {
  return getLineage([version]).filter(isEditRev);
}

function isSupersededBy(recalculation: Version, other: Version): boolean {
  const editRevs = listEditRevs(recalculation);
  const otherEditRevs = listEditRevs(other);
  if (!isSubset(otherEditRevs, editRevs)) return false;
  if (otherEditRevs.length > editRevs.length) return true;
  // Both recalculate the same edits. Either will do, but the order has to agree with ancestry.
  const extraAncestorCount = other.replaces.length - recalculation.replaces.length;
  return extraAncestorCount === 0 ? other.rev > recalculation.rev : extraAncestorCount > 0;
}

/** Whether `version` is a recalculation that one of `heads` supersedes without the loss of an edit. */
export function isObsoleteRecalculation(version: Version, heads: readonly Version[]): boolean {
  return !isEditRev(version.rev) && heads.some((head) => isSupersededBy(version, head));
}
