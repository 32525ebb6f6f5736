import { round } from 'es-toolkit/math';
import type { WeighIn } from '../people/measurementChanges';
import { listOf } from '../text/names';
import { UNITS } from '../text/units';
import { RANGES } from '../validation/limits';
import { KG_PER, parseCellNumber, readAmount, filterInRange } from './amounts';
import { quoteText } from './cells';
import type { Weighing } from './days';

export interface WeighInRow extends WeighIn {
  line: number;
  /** What the user should check: an implausible weight, or other values that could not be used. */
  note: string | null;
}

/** Centimetres, metres and inches: no height is in range in two of them. */
const CM_PER_HEIGHT_UNIT = [1, 100, UNITS.imperial.length.metric];

function readBodyFatPct({ entry: { fat }, weightKg, sourceUnit }: Weighing): number | null {
  const amount = fat && readAmount(fat);
  if (!amount) return null;
  const { value, unit = fat.isMass ? sourceUnit : '%' } = amount;
  if (unit !== '%') {
    return filterInRange(round((100 * value * KG_PER[unit]) / weightKg, 1), RANGES.bodyFatPct);
  }
  const isFraction = value < 1 && !fat.text.includes('%');
  return filterInRange(isFraction ? 100 * value : value, RANGES.bodyFatPct);
}

function readHeightCm(text: string): number | null {
  const value = parseCellNumber(text)?.value ?? 0;
  return (
    CM_PER_HEIGHT_UNIT.map((cm) => filterInRange(value * cm, RANGES.heightCm)).find(Boolean) ?? null
  );
}

/** An invalid optional value is dropped and noted. The row's weight is still imported. */
export function buildWeighInRow(weighing: Weighing): WeighInRow {
  const { entry, date, weightKg } = weighing;
  const invalidValues: string[] = [];
  // In the app's own export a blank cell is null. In other files it takes the person's default.
  const isOwnExport = /^(?:yes|no)$/i.test(entry.carried);

  function readOptional(
    name: string,
    text: string,
    read: () => number | null,
  ): number | null | undefined {
    // Scales write 0 for what they could not measure.
    const isBlank = /^(?:0[.,]?0*\D*)?$/.test(text);
    const value = isBlank ? null : read();
    if (value === null && !isBlank) invalidValues.push(`${name} ${quoteText(text)}`);
    return value ?? (isOwnExport ? null : undefined);
  }

  const bodyFatPct = readOptional('body fat', entry.fat?.text ?? '', () =>
    readBodyFatPct(weighing),
  );
  const weighIn = {
    date,
    weightKg,
    bodyFatPct,
    bodyFatCarried: Boolean(bodyFatPct) && entry.carried.toLowerCase() === 'yes',
    heightCm: readOptional('height', entry.height, () => readHeightCm(entry.height)),
    activityFactor: readOptional('activity factor', entry.factor, () =>
      filterInRange(parseCellNumber(entry.factor)?.value ?? 0, RANGES.activityFactor),
    ),
  };
  const note =
    invalidValues.length > 0
      ? `Without ${listOf(invalidValues)}: unreadable or out of range.`
      : null;
  return { ...weighIn, line: entry.line, note };
}
