import { compact, uniq } from 'es-toolkit/array';
import { useMemo } from 'react';
import type { Food, FoodCategory } from '../../core/nutrition/food';
import { findFoodByBarcode, normalizeBarcode } from '../../core/products/barcode';
import { createFoodFinder } from '../../core/search/foodFinder';
import { planValue } from '../../data/deviceValue';
import { useDeviceValue, usePlanPart } from '../../data/hooks';
import { useDeviceSetter } from '../common/useDeviceState';
import { useFoodCatalog } from './useFoodCatalog';

const MAX_RECENT_FOODS = 20;

const RECENT_FOOD_IDS = planValue<readonly string[]>('recentFoodIds', []);
export const FAVOURITE_FOOD_IDS = planValue<readonly string[]>('favouriteFoodIds', []);

export type SearchFoods = (query: string, limit: number, category?: FoodCategory) => Food[];

/**
 * Returns the function that searches the plan's foods and the table, by name or by barcode.
 * A blank `query` lists recent and favourite foods first.
 */
export function useSearchFoods(): SearchFoods {
  const ownFoods = usePlanPart('foods');
  const { programme } = usePlanPart('settings');
  const catalog = useFoodCatalog();
  const recentIds = useDeviceValue(RECENT_FOOD_IDS);
  const favouriteIds = useDeviceValue(FAVOURITE_FOOD_IDS);
  const findFoods = useMemo(
    () => createFoodFinder({ ownFoods, catalog, recentIds, favouriteIds, programme }),
    [ownFoods, catalog, recentIds, favouriteIds, programme],
  );
  return (query, limit, category) => {
    const barcode = normalizeBarcode(query);
    return barcode
      ? compact([findFoodByBarcode(ownFoods, barcode)])
      : findFoods(query, { limit, category });
  };
}

export function useFoodSearch(query: string, limit: number, category?: FoodCategory): Food[] {
  const searchFoods = useSearchFoods();
  return searchFoods(query, limit, category);
}

export function useRecordRecentFoods(): (foodIds: readonly string[]) => void {
  const setRecentIds = useDeviceSetter(RECENT_FOOD_IDS);
  return (foodIds) =>
    setRecentIds((recentIds) => uniq([...foodIds, ...recentIds]).slice(0, MAX_RECENT_FOODS));
}
