import { type Database, Model, Q } from '@nozbe/watermelondb';
import type { Kind } from '../../core/records/change';
import { getPersonId, type Version } from '../../core/records/version';
import type { LocalDate } from '../../core/time/calendar';

export class VersionRow extends Model {
  static override table = 'versions';
  /** The parsed `body`, once it has been read. */
  version?: Version;
}

export interface VersionFilter {
  kinds?: readonly Kind[];
  ids?: readonly string[];
  personId?: string;
  from?: LocalDate;
  to?: LocalDate;
  /** Only this many, with the latest dates. */
  latest?: number;
}

/** The net effect of a batch on one plan. */
export interface PendingVersions {
  added: Set<Version>;
  removed: Set<Version>;
}

interface PreparedVersions {
  rows: Model[];
  added: Version[];
  removed: Version[];
}

export interface VersionTable {
  /** A stored version is always the same object, so lists of them can be compared by identity. */
  fetch(planId: string, filter?: VersionFilter): Promise<Version[]>;
  /** Every version of each record that has several, or that belongs to none of these persons. */
  fetchDisputed(planId: string, personIds: readonly string[]): Promise<Version[]>;
  prepareWrite(planId: string, pending: PendingVersions): PreparedVersions;
}

const DISPUTED_SQL = `
  select * from versions where plan_id = ?1 and (kind, record_id) in (
    select kind, record_id from versions where plan_id = ?1
      group by kind, record_id having count(*) > 1
    union all
    select kind, record_id from versions indexed by versions_by_person
      where plan_id = ?1 and kind in ('supplement', 'measurement', 'dayLog')
      and person_id not in (select value from json_each(?2)))`;

function buildClauses(
  planId: string,
  { kinds, ids, personId, from, to, latest }: VersionFilter,
): Q.Clause[] {
  const clauses: Q.Clause[] = [Q.where('plan_id', planId)];
  if (kinds) clauses.push(Q.where('kind', Q.oneOf([...kinds])));
  if (ids) clauses.push(Q.where('record_id', Q.oneOf([...ids])));
  if (personId) clauses.push(Q.where('person_id', personId));
  if (from) clauses.push(Q.where('date', Q.gte(from)));
  if (to) clauses.push(Q.where('date', Q.lte(to)));
  if (latest) clauses.push(Q.sortBy('date', Q.desc), Q.take(latest));
  return clauses;
}

export function createVersionTable(database: Database, newRowId: () => string): VersionTable {
  const table = database.get<VersionRow>(VersionRow.table);
  const rowByVersion = new WeakMap<Version, VersionRow>();

  function linkRow(row: VersionRow, version: Version): Version {
    row.version = version;
    rowByVersion.set(version, row);
    return version;
  }

  const getVersion = (row: VersionRow): Version =>
    row.version ?? linkRow(row, JSON.parse(row._getRaw('body') as string) as Version);

  const fetchWhere = async (clauses: Q.Clause[]): Promise<Version[]> =>
    (await table.query(clauses).fetch()).map(getVersion);

  function prepareCreate(planId: string, version: Version): VersionRow {
    const row = table.prepareCreateFromDirtyRaw({
      id: newRowId(),
      plan_id: planId,
      kind: version.kind,
      record_id: version.id,
      person_id: getPersonId(version),
      date: version.data && 'date' in version.data ? version.data.date : null,
      body: JSON.stringify(version),
    });
    // A copy, because one version may be stored in several plans.
    linkRow(row, { ...version });
    return row;
  }

  return {
    fetch: (planId, filter = {}) => fetchWhere(buildClauses(planId, filter)),
    fetchDisputed: (planId, personIds) =>
      fetchWhere([Q.unsafeSqlQuery(DISPUTED_SQL, [planId, JSON.stringify(personIds)])]),
    prepareWrite(planId, pending) {
      const created = Array.from(pending.added, (version) => prepareCreate(planId, version));
      const removed = [...pending.removed];
      const destroyed = removed.flatMap(
        (version) => rowByVersion.get(version)?.prepareDestroyPermanently() ?? [],
      );
      return { rows: [...destroyed, ...created], added: created.map(getVersion), removed };
    },
  };
}
