import type { ReactNode } from 'react';
import { getPiece } from '../../core/balance/servings';
import { hasFood } from '../../core/meals/draft';
import { type FoodAmount, formatFoodAmount } from '../../core/plan/plateText';
import { useFormat } from '../../ui/format';
import { type Glyph, Icon } from '../../ui/Icon';
import { Stack } from '../../ui/Stack';
import { Tappable } from '../../ui/Tappable';
import { Text } from '../../ui/Text';
import { useDraft } from './useDraft';

interface Props {
  title: string;
  icon: Glyph;
  /** The whole meal after the proposal. */
  items: readonly FoodAmount[];
  onPress: () => void;
  /** Badges under the weights. */
  children?: ReactNode;
}

/** A change to the draft, with the weights that it leads to. Foods that it brings in stand out. */
export function ProposalRow({ title, icon, items, onPress, children }: Props): ReactNode {
  const format = useFormat();
  const currentItems = useDraft((draft) => draft.items);
  return (
    <Tappable feedback="darken" onPress={onPress}>
      <Stack row padded gap="md" align="start">
        <Icon of={icon} color="accent" size={22} />
        <Stack grow gap="xs">
          <Text variant="strong" color="accent">
            {title}
          </Text>
          {items.map((item) => {
            const isNew = !hasFood(currentItems, item.food.id);
            const textProps = isNew
              ? ({ variant: 'label' } as const)
              : ({ variant: 'detail', color: 'quiet' } as const);
            return (
              <Stack key={item.food.id} row align="start">
                <Text {...textProps} grow>
                  {item.food.name}
                </Text>
                <Text {...textProps} align="right">
                  {getPiece(item.food)
                    ? formatFoodAmount(item, format)
                    : format.foodWeight(item.grams)}
                </Text>
              </Stack>
            );
          })}
          {children ? (
            <Stack row wrap>
              {children}
            </Stack>
          ) : null}
        </Stack>
      </Stack>
    </Tappable>
  );
}
