import type { BalanceItem } from '../../core/balance/items';
import { EMPTY_DRAFT, type MealDraft, refreshFoods } from '../../core/meals/draft';
import { planValue } from '../../data/deviceValue';
import { useDeviceSelector, usePlan } from '../../data/hooks';
import { useDeviceSetter } from '../common/useDeviceState';

export const MEAL_DRAFT = planValue('mealDraft', EMPTY_DRAFT);

export type DraftUpdate = (draft: MealDraft) => MealDraft;

/** Subscribes to one part of the draft, so that a slider move renders only what shows weights. */
export function useDraft<T>(select: (draft: MealDraft) => T): T {
  return useDeviceSelector(MEAL_DRAFT, select);
}

/** The items with the plan's current foods. The caller renders on every change of a weight. */
export function useDraftItems(): BalanceItem[] {
  const storedItems = useDraft((draft) => draft.items);
  return refreshFoods(storedItems, usePlan());
}

export function useDraftItem<T>(foodId: string, select: (item?: BalanceItem) => T): T {
  return useDraft(({ items }) => select(items.find(({ food }) => food.id === foodId)));
}

/** Records no undo step. Edits of the items go through `useEditItems`. */
export function useUpdateDraft(): (update: DraftUpdate, debounceMs?: number) => void {
  return useDeviceSetter(MEAL_DRAFT);
}
