import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import Trash from 'lucide-react-native/icons/trash';
import { drop } from '../../core/records/change';
import { pauseSupplement, resumeSupplement } from '../../core/supplements/editSupplement';
import type { StockContext } from '../../core/supplements/stock';
import type { Supplement } from '../../core/supplements/supplement';
import type { RowAction } from '../../ui/SwipeRow';
import { useCommit } from '../common/useCommit';

/** The returned function resolves to false if the write failed. */
export function useDeleteSupplement({ id, name }: Supplement): () => Promise<boolean> {
  const commitAction = useCommit();
  return () => commitAction([drop('supplement', id)], { undoMessage: `Deleted “${name}”` });
}

export function useSupplementActions(
  supplement: Supplement,
  stockContext: StockContext,
): Record<'togglePause' | 'delete', RowAction> {
  const commitAction = useCommit();
  const deleteSupplement = useDeleteSupplement(supplement);
  const { name, pausedFrom } = supplement;
  const pauseAction = {
    label: 'Pause',
    icon: Pause,
    onPress: () =>
      commitAction([pauseSupplement(supplement, stockContext.today)], {
        undoMessage: `Paused “${name}”`,
      }),
  };
  const resumeAction = {
    label: 'Resume',
    icon: Play,
    onPress: () =>
      commitAction([resumeSupplement(supplement, stockContext)], {
        undoMessage: `Resumed “${name}”`,
      }),
  };
  return {
    togglePause: pausedFrom === null ? pauseAction : resumeAction,
    delete: { label: 'Delete', icon: Trash, danger: true, onPress: deleteSupplement },
  };
}
