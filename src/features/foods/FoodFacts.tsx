import type { ReactNode } from 'react';
import type { FoodNutrition } from '../../core/foods/label';
import { macros100 } from '../../core/nutrition/blocks';
import type { Food, FoodIndex } from '../../core/nutrition/food';
import { computeFoodPral100 } from '../../core/nutrition/pral';
import { pralText } from '../../core/nutrition/wording';
import { joinDetails } from '../../core/text/details';
import { useFormat } from '../../ui/format';
import { MacroFigures } from '../../ui/nutrition/Blocks';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';

interface Props {
  food: Omit<FoodNutrition, 'label'> & Partial<Pick<Food, 'recipe'>>;
  /** The ingredients, if `food` is a recipe. */
  foodById?: FoodIndex;
}

/** The per-100 g values that the planner computes with. */
export function FoodFacts({ food, foodById = new Map() }: Props): ReactNode {
  const format = useFormat();
  const grams = macros100(food);
  const details = [
    `Net carbs ${format.number(grams.carb)} g`,
    `${format.number(food.kcal100, 0)} kcal`,
    pralText(computeFoodPral100(food, foodById), format),
  ];
  return (
    <Stack gap="xs" role="group" aria-label="Per 100 g">
      <Text variant="label">Per 100 g</Text>
      <MacroFigures of={grams} unit="g" />
      <Text variant="detail" color="quiet">
        {joinDetails(details)}
      </Text>
    </Stack>
  );
}
