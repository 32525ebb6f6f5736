import { correctCarriedBodyFat } from '../people/carriedBodyFat';
import type { BodyHistory } from '../people/history';
import type { Measurement } from '../people/measurement';
import { updatePerson } from '../people/personUpdate';
import { type Change, put } from './change';
import { applyChanges, type Stamp } from './edit';
import { listLiveRecords, type Version } from './version';

function listBodyHistories(versions: readonly Version[]): BodyHistory[] {
  const histories = new Map(
    listLiveRecords(versions, 'person').map((person) => [
      person.id,
      { person, measurements: [] as Measurement[] },
    ]),
  );
  for (const measurement of listLiveRecords(versions, 'measurement'))
    histories.get(measurement.personId)?.measurements.push(measurement);
  return [...histories.values()];
}

/** A change for each person whose formula blocks disagree with their latest measurement. */
export function listFormulaBlockChanges(versions: readonly Version[]): Change[] {
  return listBodyHistories(versions).flatMap((history) => updatePerson(history, {}).changes);
}

function listCarriedBodyFatChanges(versions: readonly Version[]): Change[] {
  return listBodyHistories(versions)
    .flatMap(({ measurements }) => correctCarriedBodyFat(measurements))
    .map((measurement) => put('measurement', measurement));
}

function applyIfAny(versions: Version[], changes: readonly Change[], stamp: Stamp): Version[] {
  return changes.length > 0 ? applyChanges(versions, changes, stamp) : versions;
}

/** For merges, which can combine one side's person and body fat with the other side's weigh-ins. */
export function refreshFormulaBlocks(versions: Version[], stamp: Stamp): Version[] {
  const corrected = applyIfAny(versions, listCarriedBodyFatChanges(versions), stamp);
  return applyIfAny(corrected, listFormulaBlockChanges(corrected), stamp);
}
