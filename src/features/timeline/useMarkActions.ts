import Check from 'lucide-react-native/icons/check';
import CircleSlash from 'lucide-react-native/icons/circle-slash';
import Undo2 from 'lucide-react-native/icons/undo-2';
import {
  getRowState,
  hasMixedStates,
  listRowItems,
  type MarkableRow,
} from '../../core/supplements/timeline';
import { getStateLabel } from '../../core/supplements/wording';
import type { RowAction } from '../../ui/SwipeRow';
import { useMarkItems } from './useMarkItems';

interface MarkAction extends RowAction {
  onPress: () => Promise<boolean>;
}

/** Each action sets its state, or clears the mark if `row` already has that state. */
export function useMarkActions(
  row: MarkableRow,
): Record<'toggleDone' | 'toggleSkipped', MarkAction> {
  const setMarks = useMarkItems();
  const state = getRowState(row);
  const items = listRowItems(row);
  // In a partly marked row, the items that already have a mark keep it.
  const targetItems = state === 'open' ? items.filter((item) => item.state === 'open') : items;
  // Marks that were set one by one would be tedious to set again.
  const undoMessage = state !== 'open' && hasMixedStates(row) ? 'Changed all the marks' : undefined;
  const clearAction = {
    label: 'Undo the mark',
    icon: Undo2,
    onPress: () => setMarks(items, 'open', undoMessage),
  };
  const doneAction = {
    label: getStateLabel(row.kind, 'done'),
    icon: Check,
    onPress: () => setMarks(targetItems, 'done'),
  };
  const skipAction = {
    label: 'Skip',
    icon: CircleSlash,
    onPress: () => setMarks(targetItems, 'skipped', undoMessage),
  };
  return {
    toggleDone: state === 'done' ? clearAction : doneAction,
    toggleSkipped: state === 'skipped' ? clearAction : skipAction,
  };
}
