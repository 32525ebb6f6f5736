import { uniq } from 'es-toolkit/array';
import { pickBy } from 'es-toolkit/object';
import Joi from 'joi';
import { kcalOf, macros100 } from '../nutrition/blocks';
import { AISLES, ALLERGENS, type Food, FOOD_CATEGORIES, FOOD_SOURCES } from '../nutrition/food';
import { macrosExceed100 } from '../nutrition/macroLimits';
import { MEAL_TYPES, PROGRAMMES } from '../nutrition/meal';
import { NUTRIENT_KEYS, type Nutrients } from '../nutrition/nutrients';
import { BLOCKS_SOURCES, CHILD_PORTION_BLOCKS, MIN_DAILY_BLOCKS, SEXES } from '../people/person';
import { DEFAULT_PLAN_SETTINGS } from '../plan/plan';
import type { Kind, RecordByKind } from '../records/change';
import { type DayLog, dayLogId, type Mark, MARK_KINDS, MARK_STATES } from '../supplements/dayLog';
import { DEFAULT_WATER } from '../supplements/supplement';
import { RANGES, UNIT_MAX_CHARS } from '../validation/limits';
import {
  dateRule,
  idRule,
  createNameRule,
  rangeRule,
  textRule,
  timeRule,
  timestampRule,
} from '../validation/rules';
import {
  createObjectValidator,
  createValueValidator,
  FieldError,
  type FieldRules,
  validateField,
  validateObject,
  type Validator,
} from './fieldValidator';

/** For a record that does not say when it was made. */
export const UNKNOWN_TIME = new Date(0).toISOString();

const createEnumRule = (values: readonly string[]): Joi.Schema => Joi.valid(...values);
const allowNull = (rule: Joi.Schema): Joi.Schema => rule.allow(null).default(null);
const createArrayRule = (rule: Joi.Schema): Joi.Schema => Joi.array().items(rule).default([]);
const createFlagRule = (initial: boolean): Joi.Schema => Joi.boolean().default(initial);

/** A repeated time would count a dose twice. */
const timesRule = createArrayRule(timeRule).custom((times: string[]) => uniq(times).sort());

const id = idRule.required();
const name = createNameRule().required();
const macro100 = rangeRule(RANGES.macro100);
const nutrients = Joi.object(
  Object.fromEntries(NUTRIENT_KEYS.map((key) => [key, rangeRule(RANGES.nutrient).allow(null)])),
)
  .custom((values: Nutrients) => pickBy(values, (value) => typeof value === 'number'))
  .default({});

const validateId = createValueValidator(id);

/** For an object whose keys are ids. A missing object is empty. */
function createDictionaryValidator<T>(validateValue: Validator<T>): Validator<Record<string, T>> {
  return (raw = {}) => {
    const input = validateObject(raw);
    const output: Record<string, T> = {};
    for (const key of Object.keys(input)) {
      validateField(key, validateId, key);
      output[key] = validateField(key, validateValue, input[key]);
    }
    return output;
  };
}

const validateMark = createObjectValidator<Mark>({
  kind: createEnumRule(MARK_KINDS).required(),
  state: createEnumRule(MARK_STATES).required(),
  time: allowNull(timeRule),
  name: textRule.required(),
  amount: Joi.number().min(0).required(),
  unit: textRule.required(),
  markedAt: timestampRule.required(),
  plannedCount: Joi.number().integer().min(0),
});

/** The compiler demands a rule for every field, so that a new one cannot be lost on import. */
const FIELDS: { [K in Kind]: FieldRules<RecordByKind[K]> } = {
  settings: {
    programme: createEnumRule(PROGRAMMES).default(DEFAULT_PLAN_SETTINGS.programme),
    ratioTarget: rangeRule(RANGES.ratioTarget).default(DEFAULT_PLAN_SETTINGS.ratioTarget),
    fatBlockShare: rangeRule(RANGES.fatBlockShare).default(DEFAULT_PLAN_SETTINGS.fatBlockShare),
    extraFat: createFlagRule(DEFAULT_PLAN_SETTINGS.extraFat),
    primaryPersonId: allowNull(idRule),
    note: textRule.default(''),
  },
  water: {
    targetGlasses: rangeRule(RANGES.targetGlasses).integer().default(DEFAULT_WATER.targetGlasses),
    times: timesRule,
  },
  person: {
    id,
    name,
    isChild: createFlagRule(false),
    sex: allowNull(createEnumRule(SEXES)),
    birthYear: allowNull(rangeRule(RANGES.birthYear).integer()),
    heightCm: allowNull(rangeRule(RANGES.heightCm)),
    activityFactor: allowNull(rangeRule(RANGES.activityFactor)),
    dailyBlocks: rangeRule({ ...RANGES.dailyBlocks, min: CHILD_PORTION_BLOCKS[0] }).default(
      MIN_DAILY_BLOCKS,
    ),
    blocksSource: createEnumRule(BLOCKS_SOURCES).default('formula'),
    fatMultiple: rangeRule(RANGES.fatMultiple).default(1),
    excludedFoodIds: createArrayRule(idRule),
    excludedAllergens: createArrayRule(createEnumRule(ALLERGENS)),
  },
  food: {
    id,
    name,
    category: createEnumRule(FOOD_CATEGORIES).required(),
    protein100: macro100.required(),
    carbs100: macro100.required(),
    fat100: macro100.required(),
    fibre100: allowNull(macro100),
    kcal100: rangeRule(RANGES.kcal100).empty(null),
    nutrients100: nutrients,
    paleo: allowNull(Joi.boolean()),
    allergens: allowNull(Joi.array().items(createEnumRule(ALLERGENS))),
    aisle: createEnumRule(AISLES).default('other'),
    measures: createArrayRule(Joi.object({ name, grams: rangeRule(RANGES.servingG).required() })),
    source: createEnumRule(FOOD_SOURCES).default('user'),
    externalId: allowNull(idRule),
    barcode: allowNull(idRule),
    label: allowNull(
      Joi.object({
        kind: createEnumRule(['us', 'eu']).required(),
        servingG: allowNull(rangeRule(RANGES.servingG)),
        energyUnit: allowNull(createEnumRule(['kcal', 'kJ'])),
      }),
    ),
    recipe: allowNull(
      Joi.object({
        items: createArrayRule(
          Joi.object({ foodId: id, grams: rangeRule(RANGES.recipeG).required() }),
        ),
        cookedG: rangeRule(RANGES.recipeG).required(),
      }),
    ),
    createdAt: timestampRule.default(UNKNOWN_TIME),
  },
  meal: {
    id,
    name,
    type: createEnumRule(MEAL_TYPES).default('lunch'),
    programme: createEnumRule(PROGRAMMES).default('zone'),
    items: createArrayRule(Joi.object({ foodId: id, grams: rangeRule(RANGES.itemG).required() })),
    method: textRule.default(''),
    updatedAt: timestampRule.default(UNKNOWN_TIME),
  },
  planEntry: {
    id,
    day: rangeRule({ min: 0, max: 6 }).integer().required(),
    time: timeRule.required(),
    mealId: id,
    blockOverride: allowNull(rangeRule(RANGES.portionBlocks)),
    portions: createDictionaryValidator(
      createValueValidator(rangeRule(RANGES.portionBlocks).required()),
    ),
    eatingOut: createArrayRule(idRule),
    pinned: createFlagRule(false),
    notify: createFlagRule(true),
  },
  supplement: {
    id,
    personId: id,
    name,
    dose: rangeRule(RANGES.dose).required(),
    unit: createNameRule(UNIT_MAX_CHARS).required(),
    times: timesRule,
    startDate: dateRule.required(),
    endDate: allowNull(dateRule),
    onDays: rangeRule(RANGES.onDays).integer().default(1),
    offDays: rangeRule(RANGES.offDays).integer().default(0),
    pausedFrom: allowNull(dateRule),
    notify: createFlagRule(true),
    stock: allowNull(
      Joi.object({ amount: rangeRule(RANGES.stock).required(), countedOn: dateRule.required() }),
    ),
    nutrientsPerDose: nutrients,
  },
  measurement: {
    id,
    personId: id,
    date: dateRule.required(),
    weightKg: rangeRule(RANGES.weightKg).required(),
    bodyFatPct: allowNull(rangeRule(RANGES.bodyFatPct)),
    bodyFatCarried: createFlagRule(false),
    heightCm: allowNull(rangeRule(RANGES.heightCm)),
    activityFactor: allowNull(rangeRule(RANGES.activityFactor)),
  },
  dayLog: {
    id: Joi.any(),
    personId: id,
    date: dateRule.required(),
    marks: createDictionaryValidator(validateMark),
  },
};

const validateFoodFields = createObjectValidator<Food>(FIELDS.food);
const validateDayLogFields = createObjectValidator<DayLog>(FIELDS.dayLog);

function validateFood(raw: unknown): Food {
  const food = validateFoodFields(raw);
  if (macrosExceed100(food))
    throw new FieldError('holds over 100 g of protein, carbs and fat in 100 g');
  // `kcal100` is optional in a file, and its default depends on the other fields.
  return { ...food, kcal100: food.kcal100 ?? kcalOf(macros100(food)) };
}

function validateDayLog(raw: unknown): DayLog {
  const log = validateDayLogFields(raw);
  return { ...log, id: dayLogId(log.personId, log.date) };
}

export const RECORD_VALIDATORS: { [K in Kind]: Validator<RecordByKind[K]> } = {
  settings: createObjectValidator(FIELDS.settings),
  water: createObjectValidator(FIELDS.water),
  person: createObjectValidator(FIELDS.person),
  food: validateFood,
  meal: createObjectValidator(FIELDS.meal),
  planEntry: createObjectValidator(FIELDS.planEntry),
  supplement: createObjectValidator(FIELDS.supplement),
  measurement: createObjectValidator(FIELDS.measurement),
  dayLog: validateDayLog,
};
