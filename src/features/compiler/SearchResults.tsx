import type { ReactNode } from 'react';
import type { Food } from '../../core/nutrition/food';
import { FoodResults, SHORT_RESULT_COUNT, VIEWPORT_RESULT_COUNT } from '../foods/FoodResults';
import { MissingFoodButtons } from '../foods/MissingFoodButtons';
import type { SearchFoods } from '../foods/useFoodSearch';

/** Hidden results show this query, which mounts the rows and indexes the plan's foods in advance. */
const WARM_UP_QUERY = 'rice';

interface Props {
  searchFoods: SearchFoods;
  query: string;
  isHidden: boolean;
  onAdd: (food: Food) => void;
}

export function SearchResults({ searchFoods, query, isHidden, onAdd }: Props): ReactNode {
  const foods = isHidden
    ? searchFoods(WARM_UP_QUERY, VIEWPORT_RESULT_COUNT)
    : searchFoods(query, SHORT_RESULT_COUNT);
  return (
    <>
      <FoodResults foods={foods} onAdd={onAdd} />
      <MissingFoodButtons query={query} target="draft" />
    </>
  );
}
