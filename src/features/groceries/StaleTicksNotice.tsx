import { mapValues, pickBy } from 'es-toolkit/object';
import type { ReactNode } from 'react';
import { type GroceryLine, type GroceryTicks, isTicked } from '../../core/groceries/groceryList';
import { isTickStale, type TickContext } from '../../core/groceries/staleTicks';
import { Button } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import { Notice } from '../../ui/Notice';
import { showToast } from '../../ui/toasts';
import { useDeviceState } from '../common/useDeviceState';
import { GROCERY_TICK_CONTEXTS, GROCERY_TICKS } from './groceryState';

interface Props {
  lines: readonly GroceryLine[];
  tickContext: TickContext;
}

export function StaleTicksNotice({ lines, tickContext }: Props): ReactNode {
  const format = useFormat();
  const [ticks, setTicks] = useDeviceState(GROCERY_TICKS);
  const [contexts, setContexts] = useDeviceState(GROCERY_TICK_CONTEXTS);
  const isStale = (lineId: string): boolean => isTickStale(contexts[lineId], tickContext);
  const staleCount = lines.filter((line) => isTicked(line, ticks) && isStale(line.id)).length;
  if (staleCount === 0) return null;

  function clearStaleTicks(): void {
    setTicks(pickBy(ticks, (_, lineId) => !isStale(lineId)) as GroceryTicks);
    showToast('Started a new list', { label: 'Undo', onPress: () => setTicks(ticks) });
  }

  const renewTicks = (): void => setContexts(mapValues(ticks, () => tickContext));

  return (
    <Notice
      tone="warning"
      title="Shopping again?"
      text={`${format.count(staleCount, 'item was', 'items were')} ticked several days ago, or for other days or meals.`}
    >
      <Button label="Keep ticks" variant="plain" onPress={renewTicks} />
      <Button label="Start a new list" variant="plain" onPress={clearStaleTicks} />
    </Notice>
  );
}
