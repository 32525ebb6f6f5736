import type { ReactNode } from 'react';
import type { Food } from '../../core/nutrition/food';
import { FoodResults, SHORT_RESULT_COUNT, VIEWPORT_RESULT_COUNT } from '../foods/FoodResults';
import { MissingFoodButtons } from '../foods/MissingFoodButtons';
import { useFoodSearch } from '../foods/useFoodSearch';

/** Hidden results show this query, which mounts the rows and indexes the plan's foods in advance. */
const WARM_UP_QUERY = 'rice';

interface Props {
  query: string;
  isHidden: boolean;
  onAdd: (food: Food) => void;
}

export function SearchResults({ query, isHidden, onAdd }: Props): ReactNode {
  const foods = useFoodSearch(
    isHidden ? WARM_UP_QUERY : query,
    isHidden ? VIEWPORT_RESULT_COUNT : SHORT_RESULT_COUNT,
  );
  return (
    <>
      <FoodResults foods={foods} onAdd={onAdd} />
      <MissingFoodButtons query={query} target="draft" />
    </>
  );
}
