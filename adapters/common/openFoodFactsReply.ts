import Joi from 'joi';

interface NutrientEntry {
  value?: number;
  source?: string;
}

/** The fields that we ask for. Volunteers fill them in, so any may be missing. */
export interface ProductRecord {
  code?: string;
  product_name?: string;
  product_name_en?: string;
  brands?: string;
  countries_tags?: string[];
  allergens_tags?: string[];
  traces_tags?: string[];
  quantity?: string;
  serving_size?: string;
  serving_quantity?: number;
  nutriments?: Record<string, number | undefined>;
  /** Takes the place of `nutriments` from API v3.5. */
  nutrition?: {
    aggregated_set?: {
      per?: string;
      preparation?: string;
      nutrients?: Record<string, NutrientEntry | undefined>;
    };
  };
}

/** A field of another type counts as missing, so that it does not invalidate the product. */
const stripInvalid = (schema: Joi.Schema): Joi.Schema =>
  Joi.alternatives(schema, Joi.any().strip());

const text = stripInvalid(Joi.string());
const tags = stripInvalid(Joi.array().items(Joi.string()));
const amount = stripInvalid(Joi.number().unsafe().min(0));
const createMapSchema = (value: Joi.Schema): Joi.Schema =>
  stripInvalid(Joi.object().pattern(/^/, value));

const FIELDS: Record<keyof ProductRecord, Joi.Schema> = {
  code: text,
  product_name: text,
  product_name_en: text,
  brands: text,
  countries_tags: tags,
  allergens_tags: tags,
  traces_tags: tags,
  quantity: text,
  serving_size: text,
  serving_quantity: amount,
  nutriments: createMapSchema(amount),
  nutrition: stripInvalid(
    Joi.object({
      aggregated_set: Joi.object({
        per: text,
        preparation: text,
        nutrients: createMapSchema(stripInvalid(Joi.object({ value: amount, source: text }))),
      }),
    }),
  ),
};

export const FIELD_NAMES = Object.keys(FIELDS).join(',');

export const productReplySchema = Joi.object<{ product: ProductRecord }>({
  product: Joi.object(FIELDS).required(),
}).prefs({ allowUnknown: true });

export const searchReplySchema = Joi.object<{ products: ProductRecord[] }>({
  products: Joi.array().items(Joi.object(FIELDS), Joi.any().strip()).required(),
}).prefs({ allowUnknown: true });

/** As API v3 says it, and as the earlier versions do. */
const notFoundReplySchema = Joi.alternatives(
  Joi.object({ result: Joi.object({ id: 'product_not_found' }) }),
  Joi.object({ status: 0 }),
).prefs({ allowUnknown: true, presence: 'required' });

/** Null if `body` says that there is no such product. Throws if it does not match `schema`. */
export function parseReply<Reply>(body: unknown, schema: Joi.ObjectSchema<Reply>): Reply | null {
  return notFoundReplySchema.validate(body).error ? Joi.attempt(body, schema) : null;
}
