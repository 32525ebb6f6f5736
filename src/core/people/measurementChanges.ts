import { drop, type Lineage, put } from '../records/change';
import { isEqualJson } from '../records/json';
import type { LocalDate } from '../time/calendar';
import { InputError } from '../validation/inputError';
import { carryBodyFatForward } from './carriedBodyFat';
import { type BodyHistory, measuredBodyFatPct, sortOldestFirst } from './history';
import type { Measurement } from './measurement';
import {
  type BodyUpdate,
  type PersonEdits,
  PROVISIONAL_BLOCKS,
  updatePerson,
} from './personUpdate';

/** An omitted field defaults to what is known of the person on that date. */
export type WeighIn = Pick<Measurement, 'date' | 'weightKg'> &
  Partial<Omit<Measurement, 'id' | 'personId'>>;

export interface SaveOptions {
  today: LocalDate;
  newId: () => string;
  /** The measurement that the form was opened on. */
  editing?: { id: string; opened?: Lineage };
  /** Other changes made in the form, such as the sex and birth year of an estimate. */
  personEdits?: PersonEdits;
}

/** The message for the user if a measurement cannot be saved on `date`. */
export function getDateError(
  measurements: readonly Measurement[],
  date: LocalDate,
  { today, editing }: Pick<SaveOptions, 'today' | 'editing'>,
): string | null {
  const edited = measurements.find(({ id }) => id === editing?.id);
  if (edited?.date === date) return null;
  if (date > today) return 'Choose today or an earlier date.';
  if (edited && measurements.some((measurement) => measurement.date === date)) {
    return 'That day already has a measurement. Edit it, or choose another date.';
  }
  return null;
}

/** A day has one measurement, so a second weigh-in overwrites the first. */
export function saveMeasurement(
  history: BodyHistory,
  weighIn: WeighIn,
  options: SaveOptions,
): BodyUpdate & { isOverwrite: boolean } {
  const { person, measurements } = history;
  const { newId, editing, personEdits } = options;
  const dateError = getDateError(measurements, weighIn.date, options);
  if (dateError) throw new InputError(dateError);
  const existing =
    measurements.find(({ id }) => id === editing?.id) ??
    sortOldestFirst(measurements.filter(({ date }) => date === weighIn.date)).at(-1);
  const saved = existing
    ? [applyWeighIn(existing, weighIn)]
    : createMeasurements(history, [weighIn], newId);
  const others = measurements.filter((measurement) => measurement !== existing);
  const { changes, blocksChange } = diffHistory(history, [...others, ...saved], {
    // A back-dated measurement also supplies the values that the person does not have yet.
    heightCm: person.heightCm ?? weighIn.heightCm ?? null,
    activityFactor: person.activityFactor ?? weighIn.activityFactor ?? null,
    ...personEdits,
  });
  return {
    changes: changes.map((change) =>
      change.id === editing?.id ? { ...change, opened: editing.opened } : change,
    ),
    blocksChange,
    isOverwrite: existing !== undefined,
  };
}

function hasMeasuredBodyFat(measurements: readonly Measurement[]): boolean {
  return measurements.some((measurement) => measuredBodyFatPct(measurement) !== null);
}

export function deleteMeasurement(history: BodyHistory, id: string): BodyUpdate {
  const { person, measurements } = history;
  const others = measurements.filter((measurement) => measurement.id !== id);
  const losesFormulaInputs =
    others.length === 0 || (hasMeasuredBodyFat(measurements) && !hasMeasuredBodyFat(others));
  const isReset = losesFormulaInputs && person.blocksSource === 'formula';
  const update = diffHistory(history, others, isReset ? PROVISIONAL_BLOCKS : {});
  return { ...update, changes: [drop('measurement', id), ...update.changes] };
}

/** The weigh-ins whose dates have no measurement yet. */
export function filterNewWeighIns<W extends WeighIn>(
  measurements: readonly Measurement[],
  weighIns: readonly W[],
): W[] {
  const existingDates = new Set(measurements.map(({ date }) => date));
  return weighIns.filter(({ date }) => !existingDates.has(date));
}

/** Existing dates are skipped, so a second import adds nothing. */
export function importMeasurements(
  history: BodyHistory,
  weighIns: readonly WeighIn[],
  newId: () => string,
): BodyUpdate {
  const { measurements } = history;
  const created = createMeasurements(history, filterNewWeighIns(measurements, weighIns), newId);
  return diffHistory(history, [...measurements, ...created]);
}

function applyWeighIn(base: Measurement, weighIn: WeighIn): Measurement {
  const {
    date,
    weightKg,
    bodyFatPct = base.bodyFatPct,
    bodyFatCarried = weighIn.bodyFatPct === undefined && base.bodyFatCarried,
    heightCm = base.heightCm,
    activityFactor = base.activityFactor,
  } = weighIn;
  return { ...base, date, weightKg, bodyFatPct, bodyFatCarried, heightCm, activityFactor };
}

/** Between two measurements, height and factor default to the earlier one's, not to the person's. */
function createMeasurements(
  { person, measurements }: BodyHistory,
  weighIns: readonly WeighIn[],
  newId: () => string,
): Measurement[] {
  if (person.isChild) throw new InputError('Body measurements are kept for adults only.');
  const later = sortOldestFirst(measurements).reverse();
  let previous: Measurement | undefined;
  return [...weighIns]
    .sort((a, b) => (a.date < b.date ? -1 : 1))
    .map((weighIn) => {
      while ((later.at(-1)?.date ?? weighIn.date) < weighIn.date) previous = later.pop();
      const predecessor = later.length > 0 ? previous : undefined;
      const defaults = {
        id: newId(),
        personId: person.id,
        date: weighIn.date,
        weightKg: weighIn.weightKg,
        bodyFatPct: null,
        bodyFatCarried: false,
        heightCm: predecessor?.heightCm ?? person.heightCm,
        activityFactor: predecessor?.activityFactor ?? person.activityFactor,
      };
      return applyWeighIn(defaults, weighIn);
    });
}

/** Only what changed in the latest measurement, so that back-dating reverts no edit of the person. */
function diffLatest(before: Measurement | undefined, after: Measurement | undefined): PersonEdits {
  const edits: PersonEdits = {};
  for (const field of ['heightCm', 'activityFactor'] as const) {
    const value = after?.[field];
    if (value && (after.id !== before?.id || value !== before[field])) edits[field] = value;
  }
  return edits;
}

/** The writes that store `nextMeasurements` and update the person to match. */
function diffHistory(
  { person, measurements }: BodyHistory,
  nextMeasurements: readonly Measurement[],
  personEdits?: PersonEdits,
): BodyUpdate {
  const before = sortOldestFirst(measurements);
  const after = carryBodyFatForward(before, sortOldestFirst(nextMeasurements));
  const storedById = new Map(before.map((measurement) => [measurement.id, measurement]));
  const writes = after
    .filter((measurement) => !isEqualJson(measurement, storedById.get(measurement.id)))
    .map((measurement) => put('measurement', measurement));
  const { changes, blocksChange } = updatePerson(
    { person, measurements: after },
    { ...personEdits, ...diffLatest(before.at(-1), after.at(-1)) },
  );
  return { changes: [...writes, ...changes], blocksChange };
}
