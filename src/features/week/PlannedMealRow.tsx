import Users from 'lucide-react-native/icons/users';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { MEAL_TYPE_LABELS } from '../../core/nutrition/meal';
import type { ServedEntry } from '../../core/plan/serve';
import { getRowState, type MealRow } from '../../core/supplements/timeline';
import { useFormat } from '../../ui/format';
import { OptionsButton } from '../../ui/OptionsButton';
import { openMenu } from '../../ui/sheet/dialogs';
import { Stack } from '../../ui/Stack';
import { SwipeRow } from '../../ui/SwipeRow';
import { Tappable } from '../../ui/Tappable';
import { Text } from '../../ui/Text';
import { space, TOUCH_SIZE } from '../../ui/tokens';
import { useEntryActions } from '../entry/useEntryActions';
import { MarkCheckbox } from '../timeline/MarkCheckbox';
import { NextIndicator } from '../timeline/NextIndicator';
import { RowCaption, type TimelineRowProps } from '../timeline/RowCaption';
import { useMarkActions } from '../timeline/useMarkActions';
import { useOpenRow } from '../timeline/useOpenRow';
import { PlatesSummary } from './PlatesSummary';

interface Props extends TimelineRowProps<MealRow> {
  served: ServedEntry;
}

export function PlannedMealRow({ row, served, isMarkable, isNext }: Props): ReactNode {
  const { entry, meal, plates } = served;
  const format = useFormat();
  const entryActions = useEntryActions(served);
  const { toggleDone, toggleSkipped } = useMarkActions(row);
  const { openMarks, openSource } = useOpenRow(row);

  function openOptions(): void {
    const markActions = [
      toggleSkipped,
      plates.length > 1 && { label: 'Mark each person', icon: Users, onPress: openMarks },
    ];
    openMenu(meal.name, [...(isMarkable ? markActions : []), ...Object.values(entryActions)]);
  }

  return (
    <SwipeRow
      swipeRight={isMarkable ? toggleDone : undefined}
      swipeLeft={isMarkable ? toggleSkipped : entryActions.remove}
    >
      <Tappable feedback="darken" onPress={openSource}>
        <Stack padded gap="xs">
          <View style={styles.heading}>
            <RowCaption
              row={row}
              isNext={isNext}
              labels={[MEAL_TYPE_LABELS[meal.type], entry.pinned && 'Pinned']}
            />
            <Text variant="strong">{meal.name}</Text>
          </View>
          <PlatesSummary served={served} />
        </Stack>
      </Tappable>
      {isNext && <NextIndicator />}
      <View style={styles.controls}>
        <OptionsButton name={meal.name} onPress={openOptions} />
        {isMarkable && (
          <MarkCheckbox
            label={`Eaten: ${meal.name} at ${format.time(row.time)}`}
            state={getRowState(row)}
            onToggle={toggleDone.onPress}
          />
        )}
      </View>
    </SwipeRow>
  );
}

const styles = StyleSheet.create({
  // Always reserves both controls, so that the name does not wrap again when the marks load.
  heading: { paddingRight: 2 * TOUCH_SIZE - space.md },
  controls: { position: 'absolute', top: space.sm, right: space.xs, flexDirection: 'row' },
});
