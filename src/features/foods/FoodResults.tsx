import type { ReactNode } from 'react';
import type { Food } from '../../core/nutrition/food';
import type { FoodTarget } from '../../navigation/routes';
import { Card, Note } from '../../ui/Section';
import { useFoodHandler } from './foodDelivery';
import { FoodRow } from './FoodRow';

export const SHORT_RESULT_COUNT = 12;

/** The rows that fit above a phone's keyboard. */
export const VIEWPORT_RESULT_COUNT = 5;

interface Props {
  foods: readonly Food[];
  /** Also receives a food that is scanned, imported or typed in for `target`. */
  onAdd: (food: Food) => void;
  target?: FoodTarget;
}

export function FoodResults({ foods, onAdd, target = 'draft' }: Props): ReactNode {
  useFoodHandler(target, onAdd);
  if (foods.length === 0) return <Note>No food matches.</Note>;
  return (
    <Card label="Search results" eagerCount={VIEWPORT_RESULT_COUNT}>
      {foods.map((food, index) => (
        // Keyed by index, so that a keystroke updates the rows and does not remount them.
        <FoodRow key={index} food={food} onAdd={onAdd} />
      ))}
    </Card>
  );
}
