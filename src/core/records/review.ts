import { uniqBy } from 'es-toolkit/array';
import { stringify } from 'safe-stable-stringify';
import { dayLogId } from '../supplements/dayLog';
import { type Change, drop, put } from './change';
import {
  clearTimestamps,
  getLineage,
  getLiveData,
  getPersonId,
  getRecordKey,
  groupHeads,
  hasSameContent,
  type Heads,
  type Version,
} from './version';

/** Two devices changed the record in different ways, or its person was removed on another. */
export interface ReviewItem {
  reason: 'conflict' | 'orphan';
  heads: Heads;
}

/** One head for each distinct content: the options of a conflict, the shown one first. */
export function listDistinctHeads(heads: Heads): Version[] {
  return uniqBy(heads, (head) => stringify(clearTimestamps(getLiveData(head))));
}

function isConflict(heads: Heads): boolean {
  return heads.length > 1 && heads[0].kind !== 'dayLog' && listDistinctHeads(heads).length > 1;
}

export function listReviewItems(
  versions: readonly Version[],
  personIds: readonly string[],
): ReviewItem[] {
  const livePersonIds = new Set(personIds);
  return [...groupHeads(versions).values()].flatMap((heads): ReviewItem[] => {
    if (isConflict(heads)) return [{ reason: 'conflict', heads }];
    const personId = getPersonId(heads[0]);
    return personId !== null && !livePersonIds.has(personId) ? [{ reason: 'orphan', heads }] : [];
  });
}

/** The shown version of the first record that `changes` delete although it has another live version. */
export function findConflictedDeletion(
  versions: readonly Version[],
  changes: readonly Change[],
): Version | undefined {
  const headsByKey = groupHeads(versions);
  return changes
    .filter(
      ({ kind, data, opened }) =>
        data === null && !opened && kind !== 'planEntry' && kind !== 'dayLog',
    )
    .map((change) => headsByKey.get(getRecordKey(change)))
    .find((heads) => heads?.some((head) => !head.deleted && !hasSameContent(head, heads[0])))?.[0];
}

/** Resolves a conflict with a version that replaces all of `heads`. */
export function chooseVersion(chosen: Version, heads: Heads): Change {
  return { kind: chosen.kind, id: chosen.id, data: getLiveData(chosen), opened: getLineage(heads) };
}

/** Moves a supplement, measurement or day log to `personId`. A day log's id changes with it. */
export function assignToPerson(version: Version, personId: string): Change[] {
  const data = getLiveData(version);
  if (!data || !('personId' in data)) return [];
  if (!('marks' in data)) return [put(version.kind, { ...data, personId })];
  const moved = put('dayLog', { ...data, personId, id: dayLogId(personId, data.date) });
  return moved.id === data.id ? [moved] : [drop('dayLog', data.id), moved];
}

/** The records of one removed person. */
export interface OrphanGroup {
  personId: string;
  versions: Version[];
}

export function groupOrphans(items: readonly ReviewItem[]): OrphanGroup[] {
  const groups = new Map<string, OrphanGroup>();
  for (const { reason, heads } of items) {
    const personId = getPersonId(heads[0]);
    if (reason !== 'orphan' || personId === null) continue;
    const group = groups.get(personId) ?? { personId, versions: [] };
    group.versions.push(heads[0]);
    groups.set(personId, group);
  }
  return [...groups.values()];
}

export function listConflicts(items: readonly ReviewItem[]): Heads[] {
  return items.filter(({ reason }) => reason === 'conflict').map(({ heads }) => heads);
}

/** One for each conflict and each removed person. */
export function countDecisions(items: readonly ReviewItem[]): number {
  return listConflicts(items).length + groupOrphans(items).length;
}
