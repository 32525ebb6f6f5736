import { minBy } from 'es-toolkit/array';
import { dayNumberOf } from '../time/calendar';
import type { Measurement } from './measurement';
import { type Point, seriesOf } from './series';

const MAX_PLAUSIBLE_CHANGE_FRACTION = 0.1;

export function isWeightJump(fromKg: number, toKg: number): boolean {
  return Math.abs(toKg - fromKg) / fromKg > MAX_PLAUSIBLE_CHANGE_FRACTION;
}

/**
 * The weight nearest to `date`, if `weightKg` is so far from it that a typo is likely.
 * The measurement `editedId` is not compared, and passes if its weight is unchanged.
 */
export function findWeightJump(
  measurements: readonly Measurement[],
  { date, weightKg }: Pick<Measurement, 'date' | 'weightKg'>,
  editedId?: string,
): Point | null {
  if (measurements.find(({ id }) => id === editedId)?.weightKg === weightKg) return null;
  const others = measurements.filter(({ id }) => id !== editedId);
  const dayNumber = dayNumberOf(date);
  const nearest = minBy(seriesOf(others, 'weight'), ({ day }) => Math.abs(day - dayNumber));
  return nearest && isWeightJump(nearest.value, weightKg) ? nearest : null;
}
