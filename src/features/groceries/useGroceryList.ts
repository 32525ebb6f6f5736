import { useDeferredValue } from 'react';
import {
  buildGroceryList,
  type GroceryLine,
  type GrocerySection,
} from '../../core/groceries/groceryList';
import type { TickContext } from '../../core/groceries/staleTicks';
import { useDeviceValue, usePlan } from '../../data/hooks';
import { useFormat } from '../../ui/format';
import { useStockContext } from '../common/useStockContext';
import { GROCERY_CUSTOM_LINES, GROCERY_GROUPING, GROCERY_SELECTION } from './groceryState';

export interface GroceryList {
  sections: GrocerySection[];
  lines: (GroceryLine & { sectionTitle: string })[];
  tickContext: TickContext;
}

/** Independent of the ticks. It follows the selector a frame later, so that the selector responds first. */
export function useGroceryList(): GroceryList {
  const format = useFormat();
  const stockContext = useStockContext();
  const plan = usePlan();
  const selection = useDeferredValue(useDeviceValue(GROCERY_SELECTION));
  const grouping = useDeferredValue(useDeviceValue(GROCERY_GROUPING));
  const customLines = useDeviceValue(GROCERY_CUSTOM_LINES);
  const sections = buildGroceryList(plan, {
    ...stockContext,
    selection,
    grouping,
    customLines,
    format,
  });
  return {
    sections,
    lines: sections.flatMap(({ title, lines }) =>
      lines.map((line) => ({ ...line, sectionTitle: title })),
    ),
    tickContext: { date: stockContext.today, selection },
  };
}
