import type { ReactNode } from 'react';
import { sumItems } from '../../core/balance/items';
import { usePlanPart } from '../../data/hooks';
import { useIsShort } from '../../ui/layout';
import { CompactMealBar, MealBar } from './MealBar';
import { useDraftItems } from './useDraft';

export function DraftTotals(): ReactNode {
  const settings = usePlanPart('settings');
  const totals = sumItems(useDraftItems(), usePlanPart('foodById'));
  const Bar = useIsShort() ? CompactMealBar : MealBar;
  return <Bar totals={totals} target={settings} />;
}
