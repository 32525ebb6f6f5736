import { groupBy } from 'es-toolkit/array';
import { isEqual } from 'es-toolkit/predicate';
import { memo, type ReactNode, useDeferredValue } from 'react';
import {
  hasChangedSinceMark,
  type Timeline,
  type TimelineRow,
} from '../../core/supplements/timeline';
import { Card } from '../../ui/Section';
import { CompactRow } from '../timeline/CompactRow';
import { PausedSupplementRow } from '../timeline/PausedSupplementRow';
import type { TimelineRowProps } from '../timeline/RowCaption';
import { TodayFooter } from '../timeline/TodayFooter';
import { PlannedMealRow } from './PlannedMealRow';

/** About as many rows as a phone shows at the top of a day. */
export const VIEWPORT_ROW_COUNT = 3;

/** Compared by value: each mark or edit builds all rows anew, and changes few of them. */
const TimelineRowView = memo(function TimelineRowView({
  row,
  ...flags
}: TimelineRowProps<TimelineRow>): ReactNode {
  if (row.kind === 'paused') return <PausedSupplementRow supplement={row.supplement} />;
  if (row.kind === 'meal' && row.served && !hasChangedSinceMark(row)) {
    return <PlannedMealRow row={row} served={row.served} {...flags} />;
  }
  return <CompactRow row={row} {...flags} />;
}, isEqual);

interface Props extends Timeline {
  /** False on a future day, and while the marks load. */
  isMarkable: boolean;
  nextRow: TimelineRow | undefined;
}

export function DayTimeline({ date, rows, glassesDrunk, isMarkable, nextRow }: Props): ReactNode {
  // The footer is last on the screen, so mounting it a frame later moves nothing.
  const hasFooter = useDeferredValue(isMarkable) && isMarkable;
  const rowsByKind = groupBy(rows, ({ kind }) => kind);
  return (
    <>
      {rows.length > 0 && (
        <Card label="Timeline" eagerCount={VIEWPORT_ROW_COUNT}>
          {rows.map((row) => (
            // Keyed by index within the kind, so that a day switch updates rows and does not remount them.
            <TimelineRowView
              key={`${row.kind}-${rowsByKind[row.kind].indexOf(row)}`}
              row={row}
              isMarkable={isMarkable}
              isNext={isMarkable && row === nextRow}
            />
          ))}
        </Card>
      )}
      {hasFooter && <TodayFooter date={date} glassCount={glassesDrunk.length} />}
    </>
  );
}
