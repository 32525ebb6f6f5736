import GlassWater from 'lucide-react-native/icons/glass-water';
import Pill from 'lucide-react-native/icons/pill';
import Utensils from 'lucide-react-native/icons/utensils';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { getRowName } from '../../core/supplements/doseGroups';
import { getRowState, listRowItems, type MarkableRow } from '../../core/supplements/timeline';
import { formatAmount, getStateLabel } from '../../core/supplements/wording';
import { joinDetails } from '../../core/text/details';
import { useFormat } from '../../ui/format';
import { Icon } from '../../ui/Icon';
import { SwipeRow } from '../../ui/SwipeRow';
import { Tappable } from '../../ui/Tappable';
import { Text } from '../../ui/Text';
import { space, TOUCH_SIZE } from '../../ui/tokens';
import { MarkCheckbox } from './MarkCheckbox';
import { NextIndicator } from './NextIndicator';
import { RowCaption, type TimelineRowProps } from './RowCaption';
import { useMarkActions } from './useMarkActions';
import { useOpenRow } from './useOpenRow';
import { usePersonLabels } from './usePersonLabels';

const ICONS = { meal: Utensils, dose: Pill, water: GlassWater };

type Props = TimelineRowProps<MarkableRow>;

/** Doses, a glass, or a meal without its plates. A marked item shows its mark's name and amount. */
export function CompactRow({ row, isMarkable, isNext }: Props): ReactNode {
  const { kind, item } = row;
  const format = useFormat();
  const personLabels = usePersonLabels();
  const { toggleDone, toggleSkipped } = useMarkActions(row);
  const { openMarks, openSource } = useOpenRow(row);
  const state = getRowState(row);
  const name = getRowName(row);
  const itemCount = listRowItems(row).length;
  const personLabel = kind === 'dose' && itemCount === 1 && personLabels.get(item.personId);
  const countText =
    kind === 'dose' ? format.count(itemCount, 'dose') : format.count(itemCount, 'person', 'people');
  const amountText = itemCount > 1 ? countText : formatAmount(item.amount, item.unit, format);
  const spokenName = personLabel ? `${name} for ${personLabel}` : name;
  return (
    <SwipeRow
      swipeRight={isMarkable ? toggleDone : undefined}
      swipeLeft={isMarkable ? toggleSkipped : undefined}
    >
      <Tappable feedback="darken" onPress={isMarkable ? openMarks : openSource} style={styles.row}>
        <Icon of={ICONS[kind]} />
        <View style={styles.texts}>
          <RowCaption row={row} isNext={isNext} />
          <Text color={state === 'open' ? 'text' : 'quiet'} struck={state === 'skipped'}>
            {joinDetails([name, amountText, personLabel])}
          </Text>
        </View>
      </Tappable>
      {isNext && <NextIndicator />}
      {isMarkable && (
        <View style={styles.control}>
          <MarkCheckbox
            label={`${getStateLabel(kind, 'done')}: ${spokenName} at ${format.time(row.time)}`}
            state={state}
            onToggle={toggleDone.onPress}
          />
        </View>
      )}
    </SwipeRow>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.sm,
    paddingLeft: space.lg,
    paddingRight: TOUCH_SIZE + space.sm,
  },
  texts: { flex: 1 },
  control: { position: 'absolute', top: 0, bottom: 0, right: space.xs, justifyContent: 'center' },
});
