import { clamp } from 'es-toolkit/math';
import { BLOCK_G } from '../nutrition/blocks';
import type { MealType } from '../nutrition/meal';
import type { Totals } from '../nutrition/totals';
import { FLOAT_SLACK, RANGES } from '../validation/limits';

export type Course = 'main' | 'snack';
export type PortionUnit = 'blocks' | 'servings';

export const COURSES_A_DAY: Record<Course, number> = { main: 3, snack: 2 };

const PORTION_STEP = 0.5;
const MIN_SCALED_PROTEIN_BLOCKS = 0.5;
const MIN_SCALED_RATIO = 0.2;
const MIN_SHOWN_EXTRA_FAT_G = 0.5;

export function courseOf(type: MealType): Course {
  return type === 'snack' ? 'snack' : 'main';
}

/** More of a course than usual share its blocks; fewer never make a portion larger. */
export function slotBlocks(dailyBlocks: number, course: Course, countThatDay = 1): number {
  const main = dailyBlocks > 25 ? dailyBlocks / 5 : Math.min(5, Math.floor((dailyBlocks - 2) / 3));
  const slot = course === 'main' ? main : (dailyBlocks - 3 * main) / 2;
  const usualCount = COURSES_A_DAY[course];
  return countThatDay > usualCount ? (slot * usualCount) / countThatDay : slot;
}

/** A meal with next to no protein counts servings: one protein block of apple is 2.7 kg. */
export function portionUnitOf({ blocks, ratio }: Totals): PortionUnit {
  const scales = blocks.protein >= MIN_SCALED_PROTEIN_BLOCKS && (ratio ?? 1) >= MIN_SCALED_RATIO;
  return scales ? 'blocks' : 'servings';
}

/** The next half in `direction` that is a valid portion, so 2.67 steps to 3 or to 2.5. */
export function getNextPortion(amount: number, direction: 1 | -1): number {
  const halves = (direction * amount) / PORTION_STEP;
  const nextAmount = direction * (Math.floor(halves + FLOAT_SLACK) + 1) * PORTION_STEP;
  return clamp(nextAmount, RANGES.portionBlocks.min, RANGES.portionBlocks.max);
}

/**
 * A 1.5 g fat block is the Zone's added fat: the method assumes as much again hidden in each
 * protein block. Meals count all their fat, so the hidden part is made up on the plate.
 */
export function extraFatG(plate: {
  blocks: number;
  fatG: number;
  fatBlockShare: number;
  fatMultiple: number;
}): number {
  const wantedG = BLOCK_G.fat * plate.blocks * (1 + plate.fatBlockShare * plate.fatMultiple);
  const missingG = wantedG - plate.fatG;
  return missingG < MIN_SHOWN_EXTRA_FAT_G ? 0 : missingG;
}
