import { sumBy } from 'es-toolkit/math';
import type { ReactNode } from 'react';
import { byMacro } from '../../core/nutrition/blocks';
import { listEntryWarnings } from '../../core/plan/mealWarnings';
import {
  formatWeightList,
  listPlateLines,
  type PlateLine,
  scaleItems,
} from '../../core/plan/plateText';
import type { ServedEntry } from '../../core/plan/serve';
import { useFormat } from '../../ui/format';
import { MacroFigures } from '../../ui/nutrition/Blocks';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useWarningContext } from '../common/useWarningContext';

function BlocksLine({ label, blocks, isTotal }: PlateLine & { isTotal?: boolean }): ReactNode {
  return (
    <Stack row wrap>
      <Text variant={isTotal ? 'label' : 'detail'}>{label}</Text>
      <MacroFigures of={blocks} isRightAligned />
    </Stack>
  );
}

/** The weights to cook, each person's blocks and the family's total. */
export function PlatesSummary({
  served: { meal, plates, pot },
}: {
  served: ServedEntry;
}): ReactNode {
  const format = useFormat();
  const context = useWarningContext();
  const amounts = scaleItems(meal.items, pot.factor, context.foodById);
  const warnings = listEntryWarnings(meal, context);
  return (
    <>
      <Text variant="detail" color="quiet">
        {pot.factor > 0 ? formatWeightList(amounts, format) : 'Nothing to cook'}
        {pot.extraFatG > 0 && `\n+ ${format.foodWeight(pot.extraFatG)} extra fat at the table`}
      </Text>
      {listPlateLines(plates).map((line, index) => (
        <BlocksLine key={index} {...line} />
      ))}
      {plates.length > 1 && (
        <BlocksLine
          label="Family"
          blocks={byMacro((macro) => sumBy(plates, ({ blocks }) => blocks[macro]))}
          isTotal
        />
      )}
      {warnings.length > 0 && (
        <Text variant="detail" color="warning">
          {warnings.join('\n')}
        </Text>
      )}
    </>
  );
}
