import ArrowDown from 'lucide-react-native/icons/arrow-down';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactNode } from 'react';
import type { View } from 'react-native';
import { getRowName } from '../../core/supplements/doseGroups';
import type { MarkableRow } from '../../core/supplements/timeline';
import { useFormat } from '../../ui/format';
import { useScrollToView } from '../../ui/FormScrollView';
import { Icon } from '../../ui/Icon';
import { Card } from '../../ui/Section';
import { Stack } from '../../ui/Stack';
import { Tappable } from '../../ui/Tappable';
import { Text } from '../../ui/Text';

interface Props {
  nextRow: MarkableRow | undefined;
  indicators: ReadonlySet<View>;
}

/** Scrolls to the next open row. It is always one line, so that a mark never moves the timeline. */
export function UpNextCard({ nextRow, indicators }: Props): ReactNode {
  const format = useFormat();
  const scrollToView = useScrollToView();
  const content = (
    <Stack row padded>
      <Text grow numberOfLines={1} color={nextRow ? 'accent' : 'quiet'}>
        {nextRow
          ? `Next at ${format.time(nextRow.time)}: ${getRowName(nextRow)}`
          : 'Nothing more today'}
      </Text>
      <Icon of={nextRow ? ArrowDown : CircleCheck} color={nextRow ? 'accent' : 'quiet'} />
    </Stack>
  );
  return (
    <Card>
      {nextRow ? (
        <Tappable
          feedback="darken"
          onPress={() => indicators.forEach((view) => scrollToView(view, 'top'))}
        >
          {content}
        </Tappable>
      ) : (
        content
      )}
    </Card>
  );
}
