import Check from 'lucide-react-native/icons/check';
import Minus from 'lucide-react-native/icons/minus';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import type { ItemState } from '../../core/supplements/dayLog';
import { Icon } from '../../ui/Icon';
import { Tappable } from '../../ui/Tappable';
import { themedStyles } from '../../ui/theme';
import { radius, TOUCH_SIZE } from '../../ui/tokens';

interface Props {
  label: string;
  state: ItemState;
  /** Resolves to false if the mark could not be stored. */
  onToggle: () => Promise<boolean>;
}

/** Shows a press at once, and reverts if its write fails. */
export function MarkCheckbox({ label, state, onToggle }: Props): ReactNode {
  const styles = useStyles();
  const [toggledFrom, setToggledFrom] = useState<ItemState | null>(null);
  if (toggledFrom !== null && toggledFrom !== state) setToggledFrom(null);
  const isPending = toggledFrom === state;
  const isDone = isPending ? state !== 'done' : state === 'done';

  async function handlePress(): Promise<void> {
    setToggledFrom(state);
    if (!(await onToggle())) setToggledFrom(null);
  }

  return (
    <Tappable
      role="checkbox"
      aria-label={label}
      aria-checked={isDone}
      onPress={handlePress}
      style={styles.target}
    >
      <View style={[styles.circle, isDone && styles.doneCircle]}>
        {isDone && <Icon of={Check} color="onAccent" size={16} />}
        {state === 'skipped' && !isDone && <Icon of={Minus} size={16} />}
      </View>
    </Tappable>
  );
}

const useStyles = themedStyles((theme) => ({
  target: { width: TOUCH_SIZE, height: TOUCH_SIZE, padding: 9 },
  circle: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderRadius: radius.pill,
    borderColor: theme.outline,
  },
  doneCircle: { borderColor: theme.accent, backgroundColor: theme.accent },
}));
