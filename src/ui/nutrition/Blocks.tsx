import { range } from 'es-toolkit/math';
import { mapValues } from 'es-toolkit/object';
import type { ReactNode } from 'react';
import { StyleSheet, Text as NativeText, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import {
  type Macro,
  MACRO_LABELS,
  MACRO_LETTERS,
  MACROS,
  type Macros,
} from '../../core/nutrition/blocks';
import { useFormat } from '../format';
import { themedStyles, useTheme } from '../theme';
import { radius, space, type } from '../tokens';

export function MacroLetter({ macro }: { macro: Macro }): ReactNode {
  const styles = useStyles();
  return <NativeText style={[styles.letter, styles[macro]]}>{MACRO_LETTERS[macro]}</NativeText>;
}

function MacroFigure({ macro, text }: { macro: Macro; text: string }): ReactNode {
  const styles = useStyles();
  return (
    <View style={styles.pair}>
      <MacroLetter macro={macro} />
      <NativeText style={styles.figure}>{text}</NativeText>
    </View>
  );
}

interface MacroFiguresProps {
  of: Macros;
  unit?: '%' | 'g';
  /** Keeps the figures at the end of their row, also when they wrap onto a line of their own. */
  isRightAligned?: boolean;
}

/** P, C and F, each with its figure: blocks, unless another `unit` is named. */
export function MacroFigures({ of: values, unit, isRightAligned }: MacroFiguresProps): ReactNode {
  const styles = useStyles();
  const format = useFormat();
  const texts = mapValues(values, (value) =>
    unit ? `${format.number(value)} ${unit}` : format.fixed(value, 1),
  );
  const spokenLabel = MACROS.map((macro) => `${MACRO_LABELS[macro]} ${texts[macro]}`).join(', ');
  return (
    <View
      accessible
      role="img"
      aria-label={unit ? spokenLabel : `${spokenLabel} blocks`}
      style={[styles.figures, isRightAligned && styles.rightAligned]}
    >
      {MACROS.map((macro) => (
        <MacroFigure key={macro} macro={macro} text={texts[macro]} />
      ))}
    </View>
  );
}

const BLOCK_SIZE = 14;
const BLOCK_PITCH = 17;
const MOST_DRAWN = 40;

/** One path for a whole row of blocks, the last cut to its fraction. Its stroke rounds them. */
function blocksPath(count: number): string {
  const inset = radius.block;
  return range(Math.ceil(count - 0.05))
    .map((index) => {
      const width = Math.max(0, Math.min(1, count - index) * BLOCK_SIZE - 2 * inset);
      return `M${index * BLOCK_PITCH + inset} ${inset}h${width}v${BLOCK_SIZE - 2 * inset}h${-width}z`;
    })
    .join('');
}

/** Blocks drawn as blocks, over empty ones up to `target`. They narrow when room runs out. */
export function BlockStrip({
  macro,
  blocks,
  target = 0,
}: {
  macro: Macro;
  blocks: number;
  target?: number;
}): ReactNode {
  const theme = useTheme();
  const slots = Math.min(MOST_DRAWN, Math.max(1, Math.round(target), Math.ceil(blocks - 0.05)));
  const width = slots * BLOCK_PITCH;
  const layer = (count: number, color: string): ReactNode => (
    <Path
      d={blocksPath(count)}
      fill={color}
      stroke={color}
      strokeWidth={2 * radius.block}
      strokeLinejoin="round"
    />
  );
  return (
    <View aria-hidden style={[fixed.strip, { width }]}>
      <Svg
        width="100%"
        height={BLOCK_SIZE}
        viewBox={`0 0 ${width} ${BLOCK_SIZE}`}
        preserveAspectRatio="none"
      >
        {layer(slots, theme.fill)}
        {layer(Math.min(blocks, slots), theme[macro])}
      </Svg>
    </View>
  );
}

const fixed = StyleSheet.create({ strip: { maxWidth: '100%', flexShrink: 1 } });

const useStyles = themedStyles((theme) => ({
  letter: {
    ...type.caption,
    fontSize: 11,
    fontWeight: '700',
    minWidth: 16,
    textAlign: 'center',
    borderRadius: radius.block,
    overflow: 'hidden',
  },
  protein: { backgroundColor: theme.protein, color: theme.onAccent },
  carb: { backgroundColor: theme.carb, color: theme.onAccent },
  fat: { backgroundColor: theme.fat, color: theme.onFat },
  figures: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    flexShrink: 1,
    alignItems: 'center',
    gap: space.xs,
  },
  rightAligned: { marginLeft: 'auto' },
  pair: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  figure: {
    ...type.detail,
    fontVariant: ['tabular-nums'],
    color: theme.text,
    marginRight: space.xs,
  },
}));
