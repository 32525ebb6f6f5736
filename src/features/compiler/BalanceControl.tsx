import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { getBalanceBlocks } from '../../core/meals/draft';
import { getNextPortion } from '../../core/plan/portions';
import { RANGES } from '../../core/validation/limits';
import { usePlanPart } from '../../data/hooks';
import { IconButton } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import { Tappable } from '../../ui/Tappable';
import { Text } from '../../ui/Text';
import { themedStyles } from '../../ui/theme';
import { radius, space, TOUCH_SIZE } from '../../ui/tokens';
import { useDraft, useUpdateDraft } from './useDraft';

/** The Balance button inside its size stepper, so that both fit beside Save on a small phone. */
export function BalanceControl({ onBalance }: { onBalance: () => void }): ReactNode {
  const styles = useStyles();
  const format = useFormat();
  const updateDraft = useUpdateDraft();
  const persons = usePlanPart('persons');
  const blocks = useDraft((draft) => getBalanceBlocks(draft, persons));
  const { min, max } = RANGES.portionBlocks;
  const sizeText = `for ${format.count(blocks, 'block')}`;

  const stepBlocks = (direction: 1 | -1): void =>
    updateDraft((draft) => ({ ...draft, blocks: getNextPortion(blocks, direction) }));

  return (
    <View style={styles.control}>
      <IconButton
        icon={Minus}
        label="Fewer blocks"
        disabled={blocks <= min}
        onPress={() => stepBlocks(-1)}
      />
      <Tappable aria-label={`Balance ${sizeText}`} onPress={onBalance} style={styles.button}>
        <Text variant="strong" color="accent" align="center">
          Balance
        </Text>
        <Text variant="caption" color="accent" align="center" aria-live="polite">
          {sizeText}
        </Text>
      </Tappable>
      <IconButton
        icon={Plus}
        label="More blocks"
        disabled={blocks >= max}
        onPress={() => stepBlocks(1)}
      />
    </View>
  );
}

const useStyles = themedStyles((theme) => ({
  control: {
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.control,
    backgroundColor: theme.accentSoft,
  },
  button: {
    flexGrow: 1,
    flexShrink: 1,
    justifyContent: 'center',
    // Fits "for 10.5 blocks", so that the steppers do not move between taps.
    minWidth: 112,
    minHeight: TOUCH_SIZE + space.xs,
    paddingHorizontal: space.xs,
    borderLeftWidth: 2,
    borderRightWidth: 2,
    borderColor: theme.ground,
  },
}));
