import type { ReactNode } from 'react';
import { type Meal, MEAL_TYPE_LABELS } from '../../core/nutrition/meal';
import { computeTotals } from '../../core/nutrition/totals';
import { verdictOf } from '../../core/nutrition/verdict';
import { pralText } from '../../core/nutrition/wording';
import {
  paleoStatusOf,
  computeSuitability,
  suitabilityWarnings,
} from '../../core/planner/suitability';
import { joinDetails } from '../../core/text/details';
import { usePlanPart } from '../../data/hooks';
import { useFormat } from '../../ui/format';
import { MacroFigures } from '../../ui/nutrition/Blocks';
import { RatioBadge } from '../../ui/nutrition/RatioBadge';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';

/** A saved meal's blocks, ratio, PRAL and exclusions, for use under its name in a row. */
export function MealSummary({ meal }: { meal: Meal }): ReactNode {
  const format = useFormat();
  const foodById = usePlanPart('foodById');
  const settings = usePlanPart('settings');
  const persons = usePlanPart('persons');
  const warnings = suitabilityWarnings(computeSuitability(meal.items, { persons, foodById }));
  const totals = computeTotals(meal.items, foodById);
  const { ratioOnTarget, balanced } = verdictOf(totals, settings);
  const isOffProgramme =
    settings.programme === 'paleo' && paleoStatusOf(meal.items, foodById).status === 'notPaleo';
  const details = [
    MEAL_TYPE_LABELS[meal.type],
    pralText(totals.pral, format),
    !balanced && 'not balanced',
    isOffProgramme && 'not paleo',
  ];
  return (
    <>
      <Text variant="detail" color="quiet">
        {joinDetails(details)}
      </Text>
      {warnings.length > 0 && (
        <Text variant="detail" color="warning">
          {warnings.join(' ')}
        </Text>
      )}
      <Stack row wrap gap="xs">
        <MacroFigures of={totals.blocks} />
        <RatioBadge ratio={totals.ratio} onTarget={ratioOnTarget} />
      </Stack>
    </>
  );
}
