import type { DayLog } from '../supplements/dayLog';
import type { Timestamp } from '../time/calendar';
import type { Change } from './change';
import { applyDayLogChange, invertDayLogUpdate } from './dayLogVersions';
import { mergeVersions } from './merge';
import { isRecalculation, RECALCULATION_REV_PREFIX } from './recalculation';
import {
  getLineage,
  getLiveData,
  getRecordKey,
  getShownLineage,
  groupHeads,
  type Heads,
  isSameData,
  type Version,
} from './version';

/** The time and the ids that an action takes from outside. */
export interface Stamp {
  now: Timestamp;
  newId: () => string;
}

/** A rev only has to differ from the others of its own record, and every descendant lists it. */
const REV_CHARS = 12;

function createRev(
  replacedHeads: readonly Version[],
  data: Change['data'],
  newId: Stamp['newId'],
): string {
  const rev = newId().slice(-REV_CHARS);
  const isRecalculated =
    replacedHeads.length > 0 &&
    replacedHeads.every((head) => isRecalculation(getLiveData(head), data));
  return isRecalculated ? RECALCULATION_REV_PREFIX + rev : rev;
}

/** Returns the record's heads after the change. */
function applyRecordChange(
  heads: Heads | undefined,
  { kind, id, data, opened, initialRev }: Change,
  { now, newId }: Stamp,
): Version[] {
  // Nothing depends on an entry, and clearing a slot must not reveal another version's meal in it.
  const isEntryDeletion = kind === 'planEntry' && data === null;
  const replaces = opened ?? (isEntryDeletion ? getLineage(heads ?? []) : getShownLineage(heads));
  const replacedHeads = heads?.filter(({ rev }) => replaces.includes(rev)) ?? [];
  const comparedHeads = replacedHeads.length > 0 ? replacedHeads : (heads ?? [undefined]);
  if (comparedHeads.every((head) => isSameData(getLiveData(head), data))) return heads ?? [];
  const keepsData = kind === 'food' || kind === 'meal';
  const version: Version = {
    kind,
    id,
    // A stored head may list `initialRev` as an ancestor, and would replace the new version.
    rev: initialRev && !heads ? initialRev : createRev(replacedHeads, data, newId),
    replaces,
    editedAt: now,
    deleted: data === null,
    data: data ?? (keepsData && heads ? heads[0].data : null),
  };
  return heads ? mergeVersions(heads, [version]) : [version];
}

/**
 * `versions` must hold every version of the changed records. An unchanged save adds nothing.
 * Of several changes to one record the last applies, except that a day log accumulates them.
 */
export function applyChanges(
  versions: readonly Version[],
  changes: readonly Change[],
  stamp: Stamp,
): Version[] {
  const before = groupHeads(versions);
  const after = new Map<string, Version[]>(before);
  for (const change of changes) {
    const key = getRecordKey(change);
    const heads =
      change.kind === 'dayLog'
        ? applyDayLogChange(after.get(key) ?? [], change.data as DayLog | null)
        : applyRecordChange(before.get(key), change, stamp);
    after.set(key, heads);
  }
  return [...after.values()].flat();
}

/** Undo writes new versions: putting the old ones back would be reverted by the next sync. */
export function invertChanges(versions: readonly Version[], changes: readonly Change[]): Change[] {
  const heads = groupHeads(versions);
  return changes.map(({ kind, id, data }) => {
    const previous = getLiveData(heads.get(getRecordKey({ kind, id }))?.[0]);
    return kind === 'dayLog' && data
      ? { kind, id, data: invertDayLogUpdate(previous as DayLog | null, data as DayLog) }
      : { kind, id, data: previous };
  });
}
