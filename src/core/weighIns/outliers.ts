import { compact } from 'es-toolkit/array';
import { isWeightJump } from '../people/weightJump';
import type { WeighInRow } from './optionalValues';

const OUTLIER_NOTE = 'A long way from the weigh-ins around it: check for a typo.';

/** An end row is compared with the two rows beside it, and any other with its two neighbours. */
function isOutlier(rows: readonly WeighInRow[], index: number): boolean {
  const startIndex = Math.max(0, Math.min(index - 1, rows.length - 3));
  const [first, second] = rows
    .slice(startIndex, startIndex + 3)
    .filter((row) => row !== rows[index]);
  if (!first || !second || isWeightJump(first.weightKg, second.weightKg)) return false;
  const { weightKg } = rows[index] as WeighInRow;
  return isWeightJump(first.weightKg, weightKg) && isWeightJump(second.weightKg, weightKg);
}

/** Adds a note to each weight that jumps away from two that agree. `rows` are in date order. */
export function annotateOutliers(rows: readonly WeighInRow[]): WeighInRow[] {
  return rows.map((row, index) =>
    isOutlier(rows, index) ? { ...row, note: compact([OUTLIER_NOTE, row.note]).join(' ') } : row,
  );
}
