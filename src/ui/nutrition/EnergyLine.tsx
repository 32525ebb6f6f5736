import type { ReactNode } from 'react';
import type { Macros } from '../../core/nutrition/blocks';
import { useFormat } from '../format';
import { Stack } from '../Stack';
import { Text } from '../Text';
import { MacroFigures } from './Blocks';

interface Props {
  kcal: number;
  splitPct: Macros | null;
  /** Summed from foods. Energy that is derived from blocks alone is a few percent lower. */
  isFromFoods?: boolean;
}

/** Energy with the share that each macro contributes. */
export function EnergyLine({ kcal, splitPct, isFromFoods }: Props): ReactNode {
  const format = useFormat();
  return (
    <Stack row wrap>
      <Text variant="detail">{`${isFromFoods ? '' : 'About '}${format.number(kcal, 0)} kcal`}</Text>
      {splitPct && <MacroFigures of={splitPct} unit="%" />}
    </Stack>
  );
}
