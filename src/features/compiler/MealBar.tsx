import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { type Macro, MACRO_LABELS, MACROS } from '../../core/nutrition/blocks';
import type { Totals } from '../../core/nutrition/totals';
import { type BalanceTarget, verdictOf } from '../../core/nutrition/verdict';
import { imbalanceTexts, pralText } from '../../core/nutrition/wording';
import { joinDetails } from '../../core/text/details';
import { useFormat } from '../../ui/format';
import { Badge } from '../../ui/Notice';
import { BlockStrip, MacroFigures, MacroLetter } from '../../ui/nutrition/Blocks';
import { RatioBadge } from '../../ui/nutrition/RatioBadge';
import { Card } from '../../ui/Section';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { space } from '../../ui/tokens';

/** As wide as a digit. Padded figures do not start to wrap in the middle of a drag. */
const FIGURE_SPACE = '\u2007';

interface MacroColumnProps {
  macro: Macro;
  blocks: number;
  grams: number;
}

function MacroColumn({ macro, blocks, grams }: MacroColumnProps): ReactNode {
  const format = useFormat();
  const blocksText = format.fixed(blocks, 1);
  const gramsText = `${format.fixed(grams, 1)} g`;
  return (
    <View
      accessible
      role="img"
      aria-label={`${MACRO_LABELS[macro]}: ${blocksText} blocks, ${gramsText}`}
      style={styles.column}
    >
      <View style={styles.figures}>
        <MacroLetter macro={macro} />
        <Text variant="strong">{blocksText.padEnd('00.0'.length, FIGURE_SPACE)}</Text>
        <Text variant="caption" color="quiet">
          {gramsText.padEnd('000.0 g'.length, FIGURE_SPACE)}
        </Text>
      </View>
      <BlockStrip macro={macro} blocks={blocks} target={3} />
    </View>
  );
}

interface Props {
  totals: Totals;
  target: BalanceTarget;
}

export function MealBar({ totals, target }: Props): ReactNode {
  const format = useFormat();
  const { ratioOnTarget, balanced } = verdictOf(totals, target);
  const details = [
    `Target ${format.fixed(target.ratioTarget, 2)}`,
    `${format.number(totals.kcal, 0)} kcal`,
    pralText(totals.pral, format),
  ];
  return (
    <Card label="Meal totals">
      <Stack padded>
        <Stack row align="start">
          {MACROS.map((macro) => (
            <MacroColumn
              key={macro}
              macro={macro}
              blocks={totals.blocks[macro]}
              grams={totals.grams[macro]}
            />
          ))}
        </Stack>
        <View style={styles.verdict}>
          <View>
            {totals.kcal > 0 && <RatioBadge ratio={totals.ratio} onTarget={ratioOnTarget} />}
          </View>
          {balanced && <Badge text="Balanced" tone="good" icon={Check} />}
          {!balanced && totals.kcal > 0 && (
            <Text variant="caption" color="warning">
              {imbalanceTexts(totals, target, format).join('\n')}
            </Text>
          )}
        </View>
        <Text variant="caption" color="quiet">
          {joinDetails(details)}
        </Text>
      </Stack>
    </Card>
  );
}

export function CompactMealBar({ totals, target }: Props): ReactNode {
  return (
    <Card label="Meal totals">
      <View style={styles.compact}>
        <MacroFigures of={totals.blocks} />
        {totals.kcal > 0 && (
          <RatioBadge ratio={totals.ratio} onTarget={verdictOf(totals, target).ratioOnTarget} />
        )}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  compact: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    padding: space.sm,
  },
  column: { flex: 1, gap: space.xs },
  figures: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.xs },
  // Two lines high from the start, so that a slider below does not shift while it is dragged.
  verdict: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: 32,
    marginBottom: -space.xs,
  },
});
