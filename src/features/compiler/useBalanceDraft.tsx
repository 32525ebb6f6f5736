import { isEqual } from 'es-toolkit/predicate';
import { Keyboard } from 'react-native';
import { balanceMeal, getRequestError } from '../../core/balance/balanceMeal';
import { describeBalance } from '../../core/balance/describeBalance';
import { getBalanceBlocks, refreshFoods, toIngredients } from '../../core/meals/draft';
import { useStore } from '../../data/hooks';
import { useServices } from '../../services/context';
import { useFormat } from '../../ui/format';
import { openSheet } from '../../ui/sheet/sheets';
import { showToast } from '../../ui/toasts';
import { FixesSheet } from './FixesSheet';
import { MEAL_DRAFT } from './useDraft';
import { useEditItems } from './useEditItems';

/** Sets balanced weights. If none exist, it leaves the draft unchanged and opens the fixes. */
export function useBalanceDraft(): () => void {
  const { hapticTick } = useServices();
  const store = useStore();
  const format = useFormat();
  const editItems = useEditItems();

  return () => {
    const plan = store.getOpenPlan();
    const draft = store.get(MEAL_DRAFT);
    const request = {
      items: refreshFoods(draft.items, plan),
      blocks: getBalanceBlocks(draft, plan.persons),
      target: plan.settings,
    };
    const requestError = getRequestError(request);
    if (requestError) return showToast(requestError);

    Keyboard.dismiss();
    const result = balanceMeal(request);
    if (result.outcome === 'unbalanced') {
      return openSheet(<FixesSheet request={request} result={result} />);
    }
    const size = format.count(request.blocks, 'block');
    if (isEqual(toIngredients(result.items), toIngredients(request.items))) {
      return showToast(`Already balanced for ${size}`);
    }
    hapticTick();
    editItems(() => ({ ...draft, items: result.items }), {
      label: 'Balance',
      undoMessage: describeBalance(request, result, format) ?? `Balanced for ${size}`,
    });
  };
}
