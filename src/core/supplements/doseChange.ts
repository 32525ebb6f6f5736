import { round } from 'es-toolkit/math';
import { mapValues } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import type { Nutrients } from '../nutrition/nutrients';
import { RANGES } from '../validation/limits';
import type { Supplement } from './supplement';
import { inflectUnit, MICROGRAM_SPELLINGS } from './wording';

const MICROGRAMS_BY_UNIT = new Map([
  ['g', 1e6],
  ['mg', 1e3],
  ['µg', 1],
  ...MICROGRAM_SPELLINGS.map((spelling) => [spelling, 1] as const),
]);

const SCALED_DECIMALS = 3;

function normalizeUnit(unit: string): string {
  return inflectUnit(unit, 'singular').toLowerCase();
}

/** How many `toUnit` make one `fromUnit`. Null for units that are unrelated, such as g and scoop. */
export function getUnitFactor(fromUnit: string, toUnit: string): number | null {
  if (normalizeUnit(fromUnit) === normalizeUnit(toUnit)) return 1;
  const fromMicrograms = MICROGRAMS_BY_UNIT.get(normalizeUnit(fromUnit));
  const toMicrograms = MICROGRAMS_BY_UNIT.get(normalizeUnit(toUnit));
  return fromMicrograms && toMicrograms ? fromMicrograms / toMicrograms : null;
}

/** Null if the units are unrelated, or the result is more than a stock can hold. */
export function convertStockAmount(
  amount: number,
  fromUnit: string,
  toUnit: string,
): number | null {
  const factor = getUnitFactor(fromUnit, toUnit);
  return factor && amount * factor <= RANGES.stock.max
    ? round(amount * factor, SCALED_DECIMALS)
    : null;
}

/** The nutrients of the new dose. Null unless `edited` changes the dose's size and not its nutrients. */
export function scaleNutrientsToDose(before: Supplement, edited: Supplement): Nutrients | null {
  const nutrients = before.nutrientsPerDose;
  const unitFactor = getUnitFactor(before.unit, edited.unit);
  if (!unitFactor || !isEqual(nutrients, edited.nutrientsPerDose)) return null;
  const doseFactor = edited.dose / (before.dose * unitFactor);
  const scaled = mapValues(nutrients, (amount = 0) => round(amount * doseFactor, SCALED_DECIMALS));
  const isChanged = round(doseFactor, SCALED_DECIMALS) !== 1 && !isEqual(scaled, nutrients);
  return isChanged ? scaled : null;
}
