import type { ReactNode } from 'react';
import type { MarkableRow } from '../../core/supplements/timeline';
import { describeRowState } from '../../core/supplements/wording';
import { joinDetails } from '../../core/text/details';
import { useFormat } from '../../ui/format';
import { Text } from '../../ui/Text';

export interface TimelineRowProps<Row> {
  row: Row;
  /** False on a future day, and while the marks load. */
  isMarkable: boolean;
  isNext: boolean;
}

interface Props {
  row: MarkableRow;
  isNext: boolean;
  labels?: readonly (string | false | undefined)[];
}

/** "12:30 · Eaten · Lunch". It is one line, so that a mark never changes the row's height. */
export function RowCaption({ row, isNext, labels = [] }: Props): ReactNode {
  const format = useFormat();
  const statusLabel = describeRowState(row) ?? (isNext && 'Up next');
  return (
    <Text variant="label" color={isNext ? 'accent' : 'quiet'} numberOfLines={1}>
      {joinDetails([format.time(row.time), statusLabel, ...labels])}
    </Text>
  );
}
