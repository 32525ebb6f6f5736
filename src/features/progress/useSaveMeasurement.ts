import type { Person } from '../../core/people/person';
import {
  getDateError,
  saveMeasurement,
  type SaveOptions,
  type WeighIn,
} from '../../core/people/measurementChanges';
import type { Point } from '../../core/people/series';
import { findWeightJump } from '../../core/people/weightJump';
import type { Format } from '../../core/text/format';
import { useServices } from '../../services/context';
import { useFormat } from '../../ui/format';
import { confirmAction } from '../../ui/sheet/dialogs';
import { useToday } from '../common/useClock';
import { useCommitBodyUpdate } from './useCommitBodyUpdate';
import { useFetchMeasurements } from './useFetchMeasurements';

/** Resolves to false if nothing was written. */
type SaveWeighIn = (
  weighIn: WeighIn,
  options?: Pick<SaveOptions, 'editing' | 'personEdits'>,
) => Promise<boolean>;

function confirmWeight(weightKg: number, nearest: Point, format: Format): Promise<boolean> {
  const formatWeight = (kg: number): string => format.quantity(kg, format.units.body);
  return confirmAction({
    title: `Is ${formatWeight(weightKg)} right?`,
    text: `It is a long way from ${formatWeight(nearest.value)} on ${format.date(nearest.date, 'full')}.`,
    confirmLabel: `Save ${formatWeight(weightKg)}`,
    cancelLabel: 'Correct it',
  });
}

export function useSaveMeasurement(
  person: Person,
  onDateError: (message: string) => void,
): SaveWeighIn {
  const { newId } = useServices();
  const format = useFormat();
  const today = useToday();
  const commitBodyUpdate = useCommitBodyUpdate();
  const fetchMeasurements = useFetchMeasurements(person.id);
  return async (weighIn, formOptions) => {
    const measurements = await fetchMeasurements();
    const options = { today, newId, ...formOptions };
    const dateError = getDateError(measurements, weighIn.date, options);
    if (dateError) {
      onDateError(dateError);
      return false;
    }
    const jumpFrom = findWeightJump(measurements, weighIn, options.editing?.id);
    if (jumpFrom && !(await confirmWeight(weighIn.weightKg, jumpFrom, format))) return false;
    const update = saveMeasurement({ person, measurements }, weighIn, options);
    const verb = update.isOverwrite ? 'Updated' : 'Saved';
    return commitBodyUpdate(
      update,
      `${verb} the ${format.date(weighIn.date, 'dayMonth')} measurement.`,
    );
  };
}
