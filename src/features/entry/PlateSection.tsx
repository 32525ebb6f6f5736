import { xor } from 'es-toolkit/array';
import type { ReactNode } from 'react';
import { describeAmount } from '../../core/nutrition/measures';
import { formatExtraFatExample, formatPortion, scaleItems } from '../../core/plan/plateText';
import type { Plate, ServedEntry } from '../../core/plan/serve';
import { usePlanPart } from '../../data/hooks';
import { useFormat } from '../../ui/format';
import { MacroFigures } from '../../ui/nutrition/Blocks';
import { Row, SwitchRow } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { PortionStepper } from './PortionStepper';
import { useUpdateEntry } from './useUpdateEntry';

interface AmountLineProps {
  name: string;
  grams: number;
  detail: string | null;
}

function AmountLine({ name, grams, detail }: AmountLineProps): ReactNode {
  const format = useFormat();
  return (
    <Stack row align="start">
      <Text variant="detail" grow>
        {name}
        {detail ? <Text variant="detail" color="quiet">{` · ${detail}`}</Text> : null}
      </Text>
      <Text variant="label">{format.foodWeight(grams)}</Text>
    </Stack>
  );
}

interface Props {
  served: ServedEntry;
  plate: Plate;
}

export function PlateSection({ served: { entry, meal, unit, plates }, plate }: Props): ReactNode {
  const { person, amount, factor, blocks, extraFatG, eatingOut } = plate;
  const format = useFormat();
  const foodById = usePlanPart('foodById');
  const updateEntry = useUpdateEntry(entry.id);
  const hasOwnStepper = plates.length > 1 || person.id in entry.portions;
  return (
    <Section title={`${person.name}’s plate`}>
      <Row
        title={formatPortion(amount, unit, format)}
        trailing={
          hasOwnStepper && (
            <PortionStepper
              entryId={entry.id}
              personId={person.id}
              label={`${unit} for ${person.name}`}
            />
          )
        }
      >
        <MacroFigures of={blocks} />
      </Row>
      {!eatingOut && (
        <Stack padded gap="xs">
          {scaleItems(meal.items, factor, foodById).map(({ food, grams }, index) => (
            <AmountLine
              key={index}
              name={food.name}
              grams={grams}
              detail={describeAmount(grams, food.measures)}
            />
          ))}
          {extraFatG > 0 && (
            <AmountLine
              name="Extra fat"
              grams={extraFatG}
              detail={formatExtraFatExample(extraFatG, [person], format)}
            />
          )}
        </Stack>
      )}
      <SwitchRow
        title="Eating out"
        detail={
          eatingOut
            ? 'Repeats every week. Counts in the day, and nothing is cooked or bought.'
            : 'Repeats every week'
        }
        checked={eatingOut}
        onChange={() => updateEntry({ eatingOut: xor(entry.eatingOut, [person.id]) })}
      />
    </Section>
  );
}
