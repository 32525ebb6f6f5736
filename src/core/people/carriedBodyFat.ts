import type { LocalDate } from '../time/calendar';
import { measuredBodyFatPct, sortOldestFirst } from './history';
import type { Measurement } from './measurement';

/** The measurement whose body fat is carried over to a weigh-in on `date`. */
export function findBodyFatSource(
  measurements: readonly Measurement[],
  date: LocalDate,
): Measurement | undefined {
  const candidates = measurements.filter(
    (measurement) => measurement.date <= date && measuredBodyFatPct(measurement) !== null,
  );
  return sortOldestFirst(candidates).at(-1);
}

/** Maps each measurement's id to the last body fat measured up to its date. */
function indexLastMeasured(sorted: readonly Measurement[]): Map<string, number | null> {
  const bodyFatById = new Map<string, number | null>();
  let bodyFatPct: number | null = null;
  for (const measurement of sorted) {
    bodyFatPct = measuredBodyFatPct(measurement) ?? bodyFatPct;
    bodyFatById.set(measurement.id, bodyFatPct);
  }
  return bodyFatById;
}

/**
 * Fills missing body fat in `after`, and updates carried values whose source differs from
 * `before`, so that a corrected typo does not persist. Both lists are sorted oldest first.
 */
export function carryBodyFatForward(
  before: readonly Measurement[],
  after: readonly Measurement[],
): Measurement[] {
  const sourceBefore = indexLastMeasured(before);
  const sourceAfter = indexLastMeasured(after);
  return after.map((measurement) => {
    const { id } = measurement;
    const bodyFatPct = sourceAfter.get(id) ?? null;
    const hasSourceChanged = sourceBefore.has(id) && sourceBefore.get(id) !== bodyFatPct;
    return measurement.bodyFatPct === null || (measurement.bodyFatCarried && hasSourceChanged)
      ? { ...measurement, bodyFatPct, bodyFatCarried: bodyFatPct !== null }
      : measurement;
  });
}

/** The measurements whose carried body fat differs from its source, with the source's value. */
export function correctCarriedBodyFat(measurements: readonly Measurement[]): Measurement[] {
  const sourceById = indexLastMeasured(sortOldestFirst(measurements));
  return measurements.flatMap((measurement) => {
    const bodyFatPct = sourceById.get(measurement.id) ?? measurement.bodyFatPct;
    const isStale = measurement.bodyFatCarried && bodyFatPct !== measurement.bodyFatPct;
    return isStale ? { ...measurement, bodyFatPct } : [];
  });
}
