import { addMissingMeals } from '../../core/exchange/addRecords';
import { useStore } from '../../data/hooks';
import { readStarterPack } from '../../data/starterPack';
import { useCommit } from '../common/useCommit';

export function useAddStarterMeals(): () => Promise<boolean> {
  const store = useStore();
  const commitAction = useCommit();
  return () =>
    commitAction(
      ({ settings }) =>
        addMissingMeals(store.state.getState().open.versions, readStarterPack(settings.programme)),
      { undoMessage: 'Added the starter meals' },
    );
}
