import ListRestart from 'lucide-react-native/icons/list-restart';
import Share from 'lucide-react-native/icons/share';
import type { ReactNode } from 'react';
import { formatGroceryText, isTicked } from '../../core/groceries/groceryList';
import { joinDetails } from '../../core/text/details';
import { usePlanPart } from '../../data/hooks';
import { useServices } from '../../services/context';
import { IconButton } from '../../ui/Button';
import { useFormat } from '../../ui/format';
import { Screen } from '../../ui/Screen';
import { showToast } from '../../ui/toasts';
import { useDeviceState } from '../common/useDeviceState';
import { AddLineField } from './AddLineField';
import { GroceryLines } from './GroceryLines';
import { GROCERY_TICKS } from './groceryState';
import { useGroceryList } from './useGroceryList';

export function GroceriesScreen(): ReactNode {
  const { files } = useServices();
  const format = useFormat();
  const persons = usePlanPart('persons');
  const { sections, lines, tickContext } = useGroceryList();
  const [ticks, setTicks] = useDeviceState(GROCERY_TICKS);
  const tickedCount = lines.filter((line) => isTicked(line, ticks)).length;

  async function shareList(): Promise<void> {
    const outcome = await files.shareText(formatGroceryText(sections, ticks));
    if (outcome === 'copied') showToast('Copied the list');
  }

  function clearTicks(): void {
    setTicks({});
    showToast('Cleared all ticks', { label: 'Undo', onPress: () => setTicks(ticks) });
  }

  return (
    <Screen
      title="Grocery list"
      subtitle={joinDetails([
        `For ${format.count(persons.length, 'person', 'people')}`,
        lines.length > 0 && `${tickedCount} of ${lines.length} ticked`,
      ])}
      scrolls={false}
      actions={
        <>
          <IconButton
            icon={ListRestart}
            label="Clear ticks"
            disabled={tickedCount === 0}
            onPress={clearTicks}
          />
          <IconButton
            icon={Share}
            label="Share as text"
            disabled={lines.length === 0}
            onPress={shareList}
          />
        </>
      }
      footer={<AddLineField />}
    >
      <GroceryLines lines={lines} tickContext={tickContext} />
    </Screen>
  );
}
