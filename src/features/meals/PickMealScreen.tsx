import { useNavigation } from '@react-navigation/native';
import CalendarPlus from 'lucide-react-native/icons/calendar-plus';
import type { ReactNode } from 'react';
import type { Meal } from '../../core/nutrition/meal';
import { replaceEntryMeal } from '../../core/plan/editPortions';
import { WEEKDAY_NAMES } from '../../core/time/calendar';
import type { ScreenProps } from '../../navigation/routes';
import { List } from '../../ui/List';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { openSheet } from '../../ui/sheet/sheets';
import { SwipeRow } from '../../ui/SwipeRow';
import { useCommit } from '../common/useCommit';
import { AddToWeekSheet } from './AddToWeekSheet';
import { MealSummary } from './MealSummary';
import { NoMeals } from './NoMeals';
import { useMealSearch } from './useMealSearch';

export function PickMealScreen({ route }: ScreenProps<'PickMeal'>): ReactNode {
  const { day, time, entryId } = route.params;
  const navigation = useNavigation();
  const commitAction = useCommit();
  const { matches, searchKey, searchControls } = useMealSearch();

  async function pickMeal(meal: Meal): Promise<void> {
    if (!entryId)
      return openSheet(
        <AddToWeekSheet meal={meal} day={day} time={time} onAdded={() => navigation.goBack()} />,
      );
    const isReplaced = await commitAction((plan) => replaceEntryMeal(plan, entryId, meal), {
      undoMessage: `Replaced with “${meal.name}”`,
    });
    if (isReplaced) navigation.goBack();
  }

  return (
    <Screen
      title={entryId ? 'Replace the meal' : `Add to ${WEEKDAY_NAMES[day]}`}
      scrolls={false}
      pinned={searchControls}
    >
      <List
        items={matches}
        scrollResetKey={searchKey}
        renderItem={(meal) => (
          <SwipeRow
            swipeRight={{ label: 'Choose', icon: CalendarPlus, onPress: () => pickMeal(meal) }}
          >
            <Row title={meal.name} onPress={() => pickMeal(meal)}>
              <MealSummary meal={meal} />
            </Row>
          </SwipeRow>
        )}
        empty={<NoMeals />}
      />
    </Screen>
  );
}
