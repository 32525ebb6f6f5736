import { mapValues, omit, pick, pickBy } from 'es-toolkit/object';
import { isNotNil } from 'es-toolkit/predicate';
import { VITAMIN_D_IU_PER_UG } from '../intake/amounts';
import { NUTRIENT_KEYS, type NutrientKey, NUTRIENTS, type Nutrients } from '../nutrition/nutrients';
import type { Format } from '../text/format';
import { plainUnit, type Unit } from '../text/units';
import type { LocalDate, LocalTime } from '../time/calendar';
import {
  createChoiceField,
  createDateField,
  createNameField,
  createNumberField,
  type Field,
  makeOptional,
  parseQuantity,
} from '../validation/fields';
import { RANGES, UNIT_MAX_CHARS } from '../validation/limits';
import { computeStockAmount, type StockContext } from './stock';
import type { Supplement } from './supplement';
import { inflectUnit, MICROGRAM_SPELLINGS } from './wording';

type ChoiceValues = { personId: string; times: LocalTime[]; notify: boolean; isPaused: boolean };

type TypedValues = Pick<
  Supplement,
  'name' | 'dose' | 'unit' | 'startDate' | 'endDate' | 'onDays' | 'offDays'
> &
  Record<NutrientKey | 'vitaminDIu' | 'stockAmount', number | null>;

export type SupplementValues = ChoiceValues & TypedValues;

export type SupplementFields = {
  [Name in keyof SupplementValues]: Field<
    Name extends keyof ChoiceValues ? ChoiceValues[Name] : string,
    SupplementValues[Name]
  >;
};

/** Two fields show the same amount. Only `vitaminDUg` is stored. */
const VITAMIN_D_UNITS = {
  vitaminDUg: createNutrientUnit('µg'),
  vitaminDIu: { ...plainUnit('IU', 0), metric: 1 / VITAMIN_D_IU_PER_UG },
};

export type VitaminDFieldName = keyof typeof VITAMIN_D_UNITS;

function createNutrientUnit(symbol: string): Unit {
  return { ...plainUnit(symbol), spellings: symbol === 'µg' ? MICROGRAM_SPELLINGS : [] };
}

function createStockUnit(doseUnit: string): Unit {
  const spellings = [inflectUnit(doseUnit, 'singular').toLowerCase()];
  return { ...plainUnit(inflectUnit(doseUnit, 'plural')), spellings };
}

export function createBlankSupplement(id: string, personId: string, today: LocalDate): Supplement {
  return {
    id,
    personId,
    name: '',
    dose: 1,
    unit: 'capsule',
    times: ['08:00'],
    startDate: today,
    endDate: null,
    onDays: 7,
    offDays: 0,
    pausedFrom: null,
    notify: true,
    stock: null,
    nutrientsPerDose: {},
  };
}

export function createSupplementFields(
  supplement: Supplement,
  context: StockContext,
  format: Format,
): SupplementFields {
  const { nutrientsPerDose, onDays, offDays } = supplement;
  const createNutrientField = (key: NutrientKey, unit: Unit): Field<string, number | null> =>
    makeOptional(
      createNumberField(nutrientsPerDose[key] ?? null, { range: RANGES.nutrient, unit, format }),
    );
  const stockOptions = { range: RANGES.stock, unit: createStockUnit(supplement.unit), format };
  const stockAmount = computeStockAmount(supplement, context);
  return {
    name: createNameField(supplement.name),
    dose: createNumberField(supplement.dose, { range: RANGES.dose, format }),
    unit: createNameField(supplement.unit, UNIT_MAX_CHARS),
    personId: createChoiceField(supplement.personId),
    times: createChoiceField(supplement.times),
    notify: createChoiceField(supplement.notify),
    onDays: createNumberField(onDays, { range: RANGES.onDays, isInteger: true, format }),
    offDays: createNumberField(offDays, { range: RANGES.offDays, isInteger: true, format }),
    startDate: createDateField(supplement.startDate, format),
    endDate: makeOptional(createDateField(supplement.endDate, format)),
    isPaused: createChoiceField(supplement.pausedFrom !== null),
    stockAmount: makeOptional(createNumberField(stockAmount, stockOptions)),
    ...mapValues(NUTRIENTS, ({ unit }, key) => createNutrientField(key, createNutrientUnit(unit))),
    vitaminDIu: createNutrientField('vitaminDUg', VITAMIN_D_UNITS.vitaminDIu),
  };
}

/** An unchanged `stockAmount` keeps the stored count; any other is a new count, dated today. */
export function applySupplementValues(
  supplement: Supplement,
  values: SupplementValues,
  context: StockContext,
): Supplement {
  const { today } = context;
  const { isPaused, stockAmount, ...fields } = omit(values, [...NUTRIENT_KEYS, 'vitaminDIu']);
  const newStock = stockAmount === null ? null : { amount: stockAmount, countedOn: today };
  return {
    ...supplement,
    ...fields,
    pausedFrom: isPaused ? (supplement.pausedFrom ?? today) : null,
    stock: stockAmount === computeStockAmount(supplement, context) ? supplement.stock : newStock,
    nutrientsPerDose: pickBy(pick(values, NUTRIENT_KEYS), isNotNil) as Nutrients,
  };
}

/** Splits "500 mg" into the inputs of the dose and unit fields. Null if `text` has no unit. */
export function splitDoseInput(text: string): { dose: string; unit: string } | null {
  const [, dose, unit] = /^([\p{N}.,/ ]+)(\p{L}\P{N}*)$/u.exec(text.trim()) ?? [];
  return dose && unit ? { dose: dose.trim(), unit } : null;
}

/** Converts the text of the field `source` to that of `target`. Invalid text gives "". */
export function convertVitaminDInput(
  text: string,
  { source, target }: Record<'source' | 'target', VitaminDFieldName>,
  format: Format,
): string {
  const unit = VITAMIN_D_UNITS[source];
  const result = parseQuantity(text, { range: RANGES.nutrient, unit, format });
  return 'value' in result ? format.typed(result.value, VITAMIN_D_UNITS[target]) : '';
}
