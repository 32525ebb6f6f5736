import Leaf from 'lucide-react-native/icons/leaf';
import { type ReactNode, type RefObject, useEffect, useRef } from 'react';
import { View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import {
  extendFoodIndex,
  type MealDraft,
  refreshFoods,
  toIngredients,
} from '../../core/meals/draft';
import { listMealWarnings } from '../../core/plan/mealWarnings';
import { usePlan } from '../../data/hooks';
import { Button } from '../../ui/Button';
import { useScrollToView } from '../../ui/FormScrollView';
import { Notice } from '../../ui/Notice';
import { Card } from '../../ui/Section';
import { openSheet } from '../../ui/sheet/sheets';
import { WarningsNotice } from '../../ui/WarningsNotice';
import { AlkalineSheet } from './AlkalineSheet';
import { IngredientRow } from './IngredientRow';
import { useDraft, useDraftItems } from './useDraft';

function DraftWarnings(): ReactNode {
  const plan = usePlan();
  const items = useDraftItems();
  const foodById = extendFoodIndex(plan, items);
  const warnings = listMealWarnings(toIngredients(items), { ...plan, foodById });
  return <WarningsNotice warnings={warnings} />;
}

/** Scrolls the end of the referenced list into view whenever `itemCount` rises. */
function useScrollOnItemAdded(itemCount: number): RefObject<View | null> {
  const scrollToView = useScrollToView();
  const listRef = useRef<View>(null);
  const previousCountRef = useRef(itemCount);
  useEffect(() => {
    if (listRef.current && itemCount > previousCountRef.current)
      scrollToView(listRef.current, 'reveal');
    previousCountRef.current = itemCount;
  }, [itemCount, scrollToView]);
  return listRef;
}

export function DraftIngredients({ focusedFoodId }: { focusedFoodId?: string }): ReactNode {
  const plan = usePlan();
  const foods = useDraft(
    useShallow(({ items }: MealDraft) => refreshFoods(items, plan).map(({ food }) => food)),
  );
  const listRef = useScrollOnItemAdded(foods.length);
  if (foods.length === 0) {
    return (
      <Notice
        title="Add a protein, a carb and a fat"
        text="Search for each food and swipe it right, or tap its +. Then Balance works out the weights."
      />
    );
  }
  return (
    <>
      <View ref={listRef} collapsable={false}>
        <Card label="Ingredients">
          {foods.map((food) => (
            <IngredientRow key={food.id} food={food} shouldFocus={food.id === focusedFoodId} />
          ))}
        </Card>
      </View>
      <DraftWarnings />
      <Button
        label="Make it more alkaline"
        icon={Leaf}
        onPress={() => openSheet(<AlkalineSheet />)}
      />
    </>
  );
}
