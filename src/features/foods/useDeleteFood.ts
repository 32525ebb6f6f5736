import { deleteFood, describeFoodUses } from '../../core/foods/editFoods';
import type { Food } from '../../core/nutrition/food';
import { useStore } from '../../data/hooks';
import { showMessage } from '../../ui/sheet/dialogs';
import { useCommit } from '../common/useCommit';
import { useFoodCatalog } from './useFoodCatalog';

export function useDeleteFood(): (food: Food) => void {
  const store = useStore();
  const commitAction = useCommit();
  const catalog = useFoodCatalog();
  return ({ id, name }) => {
    const uses = describeFoodUses(store.getOpenPlan(), id);
    if (uses) return showMessage({ title: `“${name}” cannot be deleted`, text: uses });
    // The table's own food stays in the list.
    const undoMessage = catalog?.foodById(id)
      ? `Deleted your copy of “${name}”`
      : `Deleted “${name}”`;
    void commitAction((plan) => deleteFood(plan, id), { undoMessage });
  };
}
