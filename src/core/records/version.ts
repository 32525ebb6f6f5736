import { uniq } from 'es-toolkit/array';
import type { Timestamp } from '../time/calendar';
import type { Kind, Lineage, RecordByKind, RecordRef } from './change';
import { hashJson, isEqualJson } from './json';

/** One immutable state of a record. */
export interface Version<K extends Kind = Kind> {
  kind: K;
  id: string;
  rev: string;
  /** The revs of all its ancestors. */
  replaces: readonly string[];
  editedAt: Timestamp;
  deleted: boolean;
  /** A deleted food or meal keeps its data; other tombstones drop it. */
  data: RecordByKind[K] | null;
}

/** The versions of one record that no other replaces. The first is the one shown. */
export type Heads<K extends Kind = Kind> = [Version<K>, ...Version<K>[]];

export function getRecordKey({ kind, id }: RecordRef): string {
  return `${kind}/${id}`;
}

export function getLiveData<K extends Kind>(
  version: Version<K> | undefined,
): RecordByKind[K] | null {
  return version && !version.deleted ? version.data : null;
}

/** Null for a tombstone and for a record that belongs to no person. */
export function getPersonId(version: Version): string | null {
  const data = getLiveData(version);
  return data && 'personId' in data ? data.personId : null;
}

/** `createdAt` and `updatedAt` are not differences that anyone needs to review. */
export function clearTimestamps(data: object | null): object | null {
  return data && { ...data, createdAt: null, updatedAt: null };
}

export function isSameData(a: object | null, b: object | null): boolean {
  return a === b || isEqualJson(clearTimestamps(a), clearTimestamps(b));
}

export function hasSameContent(a: Version, b: Version): boolean {
  return isSameData(getLiveData(a), getLiveData(b));
}

export function getLineage(versions: readonly Version[]): Lineage {
  return uniq(versions.flatMap(({ rev, replaces }) => [rev, ...replaces]));
}

/** Covers the shown head and the heads with equal content, but no conflicting head. */
export function getShownLineage(heads: Heads | undefined): Lineage {
  return getLineage(heads?.filter((head) => hasSameContent(head, heads[0])) ?? []);
}

function compareText(a: string, b: string): number {
  return a < b ? -1 : Number(a > b);
}

function hasManualBlocks({ data }: Version): boolean {
  return data !== null && 'blocksSource' in data && data.blocksSource === 'hand';
}

/** Live first, then manual blocks, then the latest, then by rev: every device shows the same head. */
function comparePrecedence(a: Version, b: Version): number {
  return (
    Number(a.deleted) - Number(b.deleted) ||
    Number(hasManualBlocks(b)) - Number(hasManualBlocks(a)) ||
    compareText(b.editedAt, a.editedAt) ||
    compareText(a.rev, b.rev) ||
    compareText(hashJson(a), hashJson(b))
  );
}

/** By record key, each group in input order. */
export function groupByRecord<K extends Kind>(
  versions: readonly Version<K>[],
): Map<string, Heads<K>> {
  const groups = new Map<string, Heads<K>>();
  for (const version of versions) {
    const key = getRecordKey(version);
    const group = groups.get(key);
    if (group) group.push(version);
    else groups.set(key, [version]);
  }
  return groups;
}

/** By record key, each group with the shown head first. */
export function groupHeads<K extends Kind>(versions: readonly Version<K>[]): Map<string, Heads<K>> {
  const groups = groupByRecord(versions);
  for (const group of groups.values()) if (group.length > 1) group.sort(comparePrecedence);
  return groups;
}

/** One version for each record of `kind`, deleted ones included. */
export function getShownVersions<K extends Kind>(
  versions: readonly Version[],
  kind: K,
): Version<K>[] {
  const shownById = new Map<string, Version>();
  for (const version of versions) {
    if (version.kind !== kind) continue;
    const shown = shownById.get(version.id);
    if (!shown || comparePrecedence(version, shown) < 0) shownById.set(version.id, version);
  }
  return [...shownById.values()] as Version<K>[];
}

export function listLiveRecords<K extends Kind>(
  versions: readonly Version[],
  kind: K,
): RecordByKind[K][] {
  return getShownVersions(versions, kind)
    .map(getLiveData)
    .filter((data) => data !== null);
}
