import { sumBy } from 'es-toolkit/math';
import type { ReactNode } from 'react';
import { byMacro, type Macros } from '../../core/nutrition/blocks';
import { listEntryWarnings } from '../../core/plan/mealWarnings';
import { formatWeightList, scaleItems } from '../../core/plan/plateText';
import type { ServedEntry } from '../../core/plan/serve';
import { Deferred } from '../../ui/Deferred';
import { useFormat } from '../../ui/format';
import { MacroFigures } from '../../ui/nutrition/Blocks';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useWarningContext } from '../common/useWarningContext';

const EAGER_PLATE_COUNT = 6;

interface BlocksLineProps {
  name: string;
  blocks: Macros;
  isTotal?: boolean;
}

function BlocksLine({ name, blocks, isTotal }: BlocksLineProps): ReactNode {
  return (
    <Stack row wrap>
      <Text variant={isTotal ? 'label' : 'detail'}>{name}</Text>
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
      {plates.map(({ person, blocks, eatingOut }, index) => (
        <Deferred key={person.id} isEnabled={index >= EAGER_PLATE_COUNT}>
          <BlocksLine
            name={eatingOut ? `${person.name} (eating out)` : person.name}
            blocks={blocks}
          />
        </Deferred>
      ))}
      {plates.length > 1 && (
        <BlocksLine
          name="Family"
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
