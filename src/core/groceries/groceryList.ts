import { groupBy } from 'es-toolkit/array';
import { AISLE_LABELS, FOOD_CATEGORY_LABELS } from '../nutrition/food';
import { describeAmount } from '../nutrition/measures';
import type { Plan } from '../plan/plan';
import { type FoodAmount, formatExtraFatExample } from '../plan/plateText';
import {
  findRunOutDate,
  listRestocks,
  NO_DOSE_LOGS,
  type Restock,
  type StockContext,
} from '../supplements/stock';
import { joinDetails } from '../text/details';
import type { Format } from '../text/format';
import { sortByName } from '../text/names';
import { computeQuantities, type GrocerySelection } from './quantities';

export interface GroceryLine {
  id: string;
  name: string;
  /** What a tick is compared with: grams for a food. */
  quantity: number;
  amountText?: string;
  detail?: string;
}

export interface GrocerySection {
  title: string;
  lines: GroceryLine[];
}

export interface CustomLine {
  id: string;
  name: string;
}

export interface GroceryOptions extends StockContext {
  selection: GrocerySelection;
  grouping: 'category' | 'aisle';
  customLines: readonly CustomLine[];
  format: Format;
}

/** By line id, the line's quantity when it was ticked. */
export type GroceryTicks = Readonly<Record<string, number>>;

const SECTION_TITLES = { category: FOOD_CATEGORY_LABELS, aisle: AISLE_LABELS };

function createFoodLine({ food, grams }: FoodAmount, format: Format): GroceryLine {
  return {
    id: `food/${food.id}`,
    name: food.name,
    quantity: grams,
    amountText: format.foodWeight(grams),
    detail: describeAmount(grams, food.measures) ?? undefined,
  };
}

function createExtraFatLine(fatG: number, { persons }: Plan, format: Format): GroceryLine {
  return {
    id: 'extraFat',
    name: 'Extra fat',
    quantity: fatG,
    amountText: format.foodWeight(fatG),
    detail: formatExtraFatExample(fatG, persons, format),
  };
}

function createRestockLine(
  { supplement, runOutDate }: Restock,
  { persons }: Plan,
  format: Format,
): GroceryLine {
  const owner = persons.length > 1 && persons.find(({ id }) => id === supplement.personId);
  return {
    // The planned date makes a tick survive a skipped dose, but not the next time it runs out.
    id: `supplement/${supplement.id}/${findRunOutDate(supplement, NO_DOSE_LOGS)}`,
    name: supplement.name,
    quantity: 1,
    detail: joinDetails([owner && owner.name, `Last dose ${format.date(runOutDate, 'weekday')}`]),
  };
}

export function buildGroceryList(plan: Plan, options: GroceryOptions): GrocerySection[] {
  const { selection, grouping, customLines, format } = options;
  const { foods, extraFatG } = computeQuantities(plan, selection);
  const foodsBySection: Record<string, FoodAmount[]> = groupBy(foods, ({ food }) => food[grouping]);
  const foodSections = Object.entries(SECTION_TITLES[grouping]).map(([key, title]) => ({
    title,
    lines: sortByName((foodsBySection[key] ?? []).map((amount) => createFoodLine(amount, format))),
  }));
  const restocks = listRestocks(plan.supplements, options);
  return [
    { title: 'Your items', lines: customLines.map((line) => ({ ...line, quantity: 1 })) },
    ...foodSections,
    {
      title: 'For the plates',
      lines: extraFatG > 0 ? [createExtraFatLine(extraFatG, plan, format)] : [],
    },
    {
      title: 'Supplements',
      lines: restocks.map((restock) => createRestockLine(restock, plan, format)),
    },
  ].filter(({ lines }) => lines.length > 0);
}

/** A tick holds until the line's quantity rises above the quantity that was ticked. */
export function isTicked({ id, quantity }: GroceryLine, ticks: GroceryTicks): boolean {
  return (ticks[id] ?? 0) >= quantity;
}

export function formatGroceryText(
  sections: readonly GrocerySection[],
  ticks: GroceryTicks,
): string {
  const formatLine = (line: GroceryLine): string =>
    [
      `${isTicked(line, ticks) ? '☑' : '☐'} ${line.name}`,
      line.amountText ? `: ${line.amountText}` : '',
      line.detail ? ` (${line.detail})` : '',
    ].join('');
  const paragraphs = sections.map(({ title, lines }) =>
    [title, ...lines.map(formatLine)].join('\n'),
  );
  return ['Grocery list', ...paragraphs].join('\n\n');
}
