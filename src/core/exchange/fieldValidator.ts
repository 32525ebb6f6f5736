import type Joi from 'joi';
import { cleanName } from '../text/names';
import { InputError } from '../validation/inputError';

/** Returns the value with defaults applied and unknown keys removed, or throws a `FieldError`. */
export type Validator<T = unknown> = (value: unknown) => T;

export type FieldRules<T> = Record<keyof T, Joi.Schema | Validator>;

/** Its message continues the field's name: "grams" + "must be a number". */
export class FieldError extends Error {
  readonly path: (string | number)[];

  constructor(message: string, path: (string | number)[] = []) {
    super(message);
    this.path = path;
  }
}

const STRICT_PREFERENCES: Joi.ValidationOptions = {
  convert: false,
  stripUnknown: { objects: true },
  errors: { label: false },
};

const CACHE_MAX_ENTRIES = 4096;

/** Years of records repeat few names, dates and amounts, so joi sees each distinct one once. */
export function createValueValidator<T>(rule: Joi.Schema<T>): Validator<T> {
  const schema = rule.prefs(STRICT_PREFERENCES);
  const validPrimitives = new Set<unknown>();
  return (value) => {
    if (validPrimitives.has(value)) return value as T;
    const result = schema.validate(value);
    if (result.error) throw new FieldError(result.error.message, result.error.details[0]?.path);
    if (result.value === value && (typeof value !== 'object' || value === null)) {
      if (validPrimitives.size === CACHE_MAX_ENTRIES) validPrimitives.clear();
      validPrimitives.add(value);
    }
    return result.value;
  };
}

export function validateObject(value: unknown): Record<string, unknown> {
  if (typeof value !== 'object' || value === null || Array.isArray(value))
    throw new FieldError('must be of type object');
  return value as Record<string, unknown>;
}

/** Calls `validate`, and prepends `key` to the path of its error. */
export function validateField<T>(key: string, validate: Validator<T>, value: unknown): T {
  try {
    return validate(value);
  } catch (error) {
    throw error instanceof FieldError ? new FieldError(error.message, [key, ...error.path]) : error;
  }
}

/** Like `Joi.object(rules)`, but with the cache of `createValueValidator` for each field. */
export function createObjectValidator<T>(rules: FieldRules<T>): Validator<T> {
  const fields = Object.entries<Joi.Schema | Validator>(rules).map(([key, rule]) => ({
    key,
    validate: typeof rule === 'function' ? rule : createValueValidator(rule),
  }));
  return (value) => {
    const input = validateObject(value);
    const output: Record<string, unknown> = {};
    for (const { key, validate } of fields) {
      const fieldValue: unknown = validateField(key, validate, input[key]);
      // JSON has no undefined, so such a key would make a record differ from its stored copy.
      if (fieldValue !== undefined) output[key] = fieldValue;
    }
    return output as T;
  };
}

/** Converts a `FieldError` into the user's message: "<subject> is not valid: <field> <cause>." */
export function validateInput<T>(
  validate: Validator<T>,
  value: unknown,
  getSubject: () => string,
): T {
  try {
    return validate(value);
  } catch (error) {
    if (!(error instanceof FieldError)) throw error;
    const field = error.path.map((key) => cleanName(String(key))).join('.') || 'it';
    throw new InputError(`${getSubject()} is not valid: ${field} ${error.message}.`);
  }
}
