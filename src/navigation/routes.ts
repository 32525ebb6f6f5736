import type { NavigatorScreenParams } from '@react-navigation/native';
import type { LocalTime, Weekday } from '../core/time/calendar';

export type TabName = 'Week' | 'Meals' | 'Foods' | 'Supplements' | 'More';

/** Where a new food also goes: to the meal draft, or to the caller of the food picker. */
export type FoodTarget = 'draft' | 'picker';

/** Parameters are part of the browser's URL, so they hold ids and never records. */
export type RouteParams = {
  Onboarding: undefined;
  /** `pendingTab` is set by `openTabAfterPop`. */
  Tabs: (NavigatorScreenParams<Record<TabName, undefined>> & { pendingTab?: TabName }) | undefined;
  Entry: { entryId: string };
  /** Adds a meal to `day`, or replaces the meal of `entryId`. */
  PickMeal: { day: Weekday; time?: LocalTime; entryId?: string };
  /** Edits the stored draft. `foodId` names the ingredient to focus. */
  Compiler: { foodId?: string } | undefined;
  /** Edits `foodId`, or creates a food. `barcode` is looked up first. */
  FoodForm: { foodId?: string; name?: string; barcode?: string; target?: FoodTarget } | undefined;
  OnlineSearch: { query?: string; target?: FoodTarget } | undefined;
  /** Starts from the ingredients of `mealId`, or edits the recipe food `foodId`. */
  Recipe: { mealId?: string; foodId?: string } | undefined;
  Family: undefined;
  Person: { personId?: string } | undefined;
  Groceries: undefined;
  PlanWeek: undefined;
  Nutrients: { personId?: string } | undefined;
  SupplementForm: { supplementId?: string } | undefined;
  Water: undefined;
  Yesterday: undefined;
  Requirements: { personId?: string; measurementId?: string } | undefined;
  Progress: { personId?: string } | undefined;
  Measurements: { personId: string };
  WeighInImport: { personId: string };
  Data: undefined;
  Import: undefined;
  Review: undefined;
  Backup: undefined;
  Clients: undefined;
  NewClient: undefined;
  Ratio: undefined;
  Reminders: undefined;
  Settings: undefined;
};

export interface ScreenProps<Name extends keyof RouteParams> {
  route: { params: RouteParams[Name] };
}

declare global {
  namespace ReactNavigation {
    interface RootParamList extends RouteParams {}
  }
}
