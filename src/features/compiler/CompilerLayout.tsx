import { type ReactNode, useRef, useState } from 'react';
import type { TextInput } from 'react-native';
import type { Food } from '../../core/nutrition/food';
import { isBarcodeQuery } from '../../core/products/barcode';
import { Columns, ScrollColumn } from '../../ui/Columns';
import { Deferred } from '../../ui/Deferred';
import { useIsWide } from '../../ui/layout';
import { Screen } from '../../ui/Screen';
import { Stack } from '../../ui/Stack';
import { SHORT_RESULT_COUNT } from '../foods/FoodResults';
import { FoodSearchField } from '../foods/FoodSearchField';
import { useSearchFoods } from '../foods/useFoodSearch';
import { DraftTotals } from './DraftTotals';
import { SearchResults } from './SearchResults';
import { useAddToDraft } from './useAddToDraft';

interface Props {
  title: string;
  subtitle?: string;
  actions: ReactNode;
  footer: ReactNode;
  onSearch: () => void;
  /** The meal's fields and ingredients. */
  children: ReactNode;
}

/** Owns the search query, so that a keystroke renders the results and not `children`. */
export function CompilerLayout({
  title,
  subtitle,
  actions,
  footer,
  onSearch,
  children,
}: Props): ReactNode {
  const isWide = useIsWide();
  const addToDraft = useAddToDraft();
  const searchRef = useRef<TextInput>(null);
  const [query, setQuery] = useState('');
  const searchFoods = useSearchFoods();
  const hasQuery = query.trim() !== '';
  // A phone has room for either the results or the meal.
  const isShowingResultsOnly = !isWide && hasQuery;
  const isShowingResults = isWide || hasQuery;

  function changeQuery(nextQuery: string): void {
    setQuery(nextQuery);
    onSearch();
  }

  function addFood(food: Food): void {
    // The pressed row is about to show another food, so it must not keep the focus.
    if (isWide && hasQuery) searchRef.current?.focus();
    addToDraft(food);
    setQuery('');
  }

  function addFirstResult(): void {
    const [firstFood] = searchFoods(query, SHORT_RESULT_COUNT);
    if (firstFood) addFood(firstFood);
  }

  const searchField = (
    <FoodSearchField
      ref={searchRef}
      target="draft"
      label="Search foods to add"
      query={query}
      onChange={changeQuery}
      onSubmit={isWide && hasQuery && !isBarcodeQuery(query) ? addFirstResult : undefined}
    />
  );
  return (
    <Screen
      title={title}
      subtitle={subtitle}
      scrolls={false}
      fullWidth={isWide}
      actions={actions}
      pinned={!isWide && searchField}
      footer={
        !isShowingResultsOnly && (
          <Stack row gap="lg">
            {isWide && <Stack grow />}
            <Stack grow>{footer}</Stack>
          </Stack>
        )
      }
    >
      <Columns>
        <ScrollColumn
          pinned={isWide && searchField}
          isHidden={!isShowingResults}
          scrollResetKey={query}
        >
          {/* Mounted while hidden, so that the first keystroke only updates the rows. */}
          <Deferred isEnabled={!isShowingResults}>
            <SearchResults
              searchFoods={searchFoods}
              query={query}
              isHidden={!isShowingResults}
              onAdd={addFood}
            />
          </Deferred>
        </ScrollColumn>
        <ScrollColumn pinned={<DraftTotals />} isHidden={isShowingResultsOnly}>
          {children}
        </ScrollColumn>
      </Columns>
    </Screen>
  );
}
