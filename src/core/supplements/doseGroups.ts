import { groupBy, uniq } from 'es-toolkit/array';
import { listOf } from '../text/names';
import { type DoseRow, listRowItems, type MarkableRow, type TimelineRow } from './timeline';

/** More rows than this at one time would fill a phone's screen. */
const MAX_UNGROUPED_DOSE_COUNT = 8;

const MAX_LISTED_NAME_COUNT = 3;

/** Replaces the doses of a crowded time with one row, at the position of the first. */
export function groupDoseRows(rows: readonly TimelineRow[]): TimelineRow[] {
  const doseRows = rows.filter((row): row is DoseRow => row.kind === 'dose');
  const doseRowsByTime = groupBy(doseRows, ({ time }) => time);
  return rows.flatMap((row) => {
    const group = doseRowsByTime[row.time] ?? [];
    if (row.kind !== 'dose' || group.length <= MAX_UNGROUPED_DOSE_COUNT) return row;
    if (row !== group[0]) return [];
    const groupedItems = group.map(({ item }) => item);
    return { ...row, id: `doses/${row.time}`, supplement: null, groupedItems };
  });
}

/** "Creatine", or for a group "Creatine, Iron, Zinc and 2 more". */
export function getRowName(row: MarkableRow): string {
  if (row.kind !== 'dose') return row.item.name;
  return listOf(uniq(listRowItems(row).map(({ name }) => name)), MAX_LISTED_NAME_COUNT);
}
