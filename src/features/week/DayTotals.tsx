import { isEqual } from 'es-toolkit/predicate';
import { memo, type ReactNode } from 'react';
import { pralText } from '../../core/nutrition/wording';
import type { PersonDay } from '../../core/plan/serve';
import { useFormat } from '../../ui/format';
import { BlockStrip, MacroLetter } from '../../ui/nutrition/Blocks';
import { EnergyLine } from '../../ui/nutrition/EnergyLine';
import { Card } from '../../ui/Section';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';

/** Compared by value, because most edits leave the day's figures as they were. */
const PersonTotals = memo(function PersonTotals({
  person,
  plannedBlocks,
  kcal,
  splitPct,
  pral,
}: PersonDay): ReactNode {
  const format = useFormat();
  const blocksText = person.isChild
    ? `${format.count(plannedBlocks, 'block')} of the family dishes`
    : `${format.number(plannedBlocks)} of ${format.count(person.dailyBlocks, 'block')} planned`;
  return (
    <Stack padded>
      <Stack row wrap spread>
        <Text variant="strong">{person.name}</Text>
        <Text variant="detail" color="quiet">
          {blocksText}
        </Text>
      </Stack>
      {!person.isChild && (
        <>
          <Stack row gap="xs">
            <MacroLetter macro="protein" />
            <BlockStrip macro="protein" blocks={plannedBlocks} target={person.dailyBlocks} />
          </Stack>
          <Stack row wrap>
            <EnergyLine kcal={kcal} splitPct={splitPct} isFromFoods />
            <Text variant="detail" color="quiet">
              {pralText(pral, format)}
            </Text>
          </Stack>
        </>
      )}
    </Stack>
  );
}, isEqual);

const VIEWPORT_PERSON_COUNT = 4;

export function DayTotals({ persons }: { persons: readonly PersonDay[] }): ReactNode {
  return (
    <Card label="Day totals" eagerCount={VIEWPORT_PERSON_COUNT}>
      {persons.map((personDay) => (
        <PersonTotals key={personDay.person.id} {...personDay} />
      ))}
    </Card>
  );
}
