import type Joi from 'joi';
import { compressToUpcE, normalizeBarcode, parseBarcode } from '../../src/core/products/barcode';
import { LookupError } from '../../src/core/products/lookupError';
import type { Product } from '../../src/core/products/product';
import { cleanName } from '../../src/core/text/names';
import { InputError } from '../../src/core/validation/inputError';
import type { FoodSearch } from '../../src/services/foodSearch';
import { convertToProduct } from './openFoodFactsProduct';
import {
  FIELD_NAMES,
  parseReply,
  productReplySchema,
  searchReplySchema,
} from './openFoodFactsReply';

const USER_AGENT_PRODUCT = 'MealSupplementPlanner/1.0';
const TIMEOUT_MS = 10_000;
const MINUTE_MS = 60_000;
const MAX_READS_PER_MINUTE = 15;
const MAX_SEARCHES_PER_MINUTE = 10;

export interface OpenFoodFactsOptions {
  address: string;
  /** An e-mail address at which the service can reach whoever publishes the app. */
  contact: string;
  /** A browser may not set `User-Agent`. */
  contactHeader: 'User-Agent' | 'X-User-Agent';
  fetch?: (url: string, init: RequestInit) => Promise<Response>;
}

interface RateLimiter {
  acquire(): void;
  exhaust(): void;
}

/** The service bans IP addresses that exceed its limits, so such a request is not sent. */
function createRateLimiter(maxCallsPerMinute: number): RateLimiter {
  let callTimesMs: number[] = [];
  return {
    acquire() {
      const nowMs = Date.now();
      callTimesMs = callTimesMs.filter((callMs) => Math.abs(nowMs - callMs) < MINUTE_MS);
      if (callTimesMs.length >= maxCallsPerMinute) throw new LookupError('busy');
      callTimesMs.push(nowMs);
    },
    exhaust() {
      callTimesMs = Array<number>(maxCallsPerMinute).fill(Date.now());
    },
  };
}

/** Calls reject with a `LookupError`, or with an `InputError` for an invalid barcode. */
export function createOpenFoodFacts({
  address,
  contact,
  contactHeader,
  fetch = globalThis.fetch,
}: OpenFoodFactsOptions): FoodSearch<Product> {
  const readLimiter = createRateLimiter(MAX_READS_PER_MINUTE);
  const searchLimiter = createRateLimiter(MAX_SEARCHES_PER_MINUTE);
  /** A search returns whole products, so opening one of its results needs no second call. */
  let lastSearchResults = new Map<string, Product>();

  /** Null when the service says that it has no such product. */
  async function fetchReply<Reply>(
    rateLimiter: RateLimiter,
    path: string,
    query: Record<string, string>,
    schema: Joi.ObjectSchema<Reply>,
  ): Promise<Reply | null> {
    rateLimiter.acquire();
    const parameters = new URLSearchParams({ ...query, fields: FIELD_NAMES });
    const controller = new AbortController();
    const timer = setTimeout(() => controller.abort(), TIMEOUT_MS);
    try {
      const response = await fetch(
        `${address.replace(/\/$/, '')}${path}?${parameters.toString()}`,
        {
          headers: { [contactHeader]: `${USER_AGENT_PRODUCT} (${contact})` },
          signal: controller.signal,
        },
      );
      if (response.status === 429) {
        rateLimiter.exhaust();
        throw new LookupError('busy');
      }
      if (!response.ok && response.status !== 404) throw new LookupError('unavailable');
      return parseReply(await response.json(), schema);
    } catch (cause) {
      throw cause instanceof LookupError ? cause : new LookupError('unavailable', { cause });
    } finally {
      clearTimeout(timer);
    }
  }

  return {
    async search(query, limit) {
      const terms = cleanName(query);
      if (terms === '') return [];
      const reply = await fetchReply(
        searchLimiter,
        '/cgi/search.pl',
        {
          search_terms: terms,
          search_simple: '1',
          action: 'process',
          json: '1',
          page_size: String(limit),
        },
        searchReplySchema,
      );
      const products = (reply?.products ?? []).slice(0, limit).flatMap((record) => {
        const barcode = normalizeBarcode(record.code ?? '');
        return barcode ? convertToProduct(record, barcode) : [];
      });
      lastSearchResults = new Map(products.map((product) => [product.barcode, product]));
      return [...lastSearchResults].flatMap(([id, { name }]) => (name === '' ? [] : { id, name }));
    },

    async details(typedCode) {
      const parsed = parseBarcode(typedCode);
      if ('error' in parsed) throw new InputError(`Barcode ${parsed.error}`);
      const barcode = parsed.value;
      const cachedProduct = lastSearchResults.get(barcode);
      if (cachedProduct) return cachedProduct;
      // The service stores a product under its UPC-A or its UPC-E, whichever was scanned first.
      for (const code of [barcode, compressToUpcE(barcode)]) {
        const reply =
          code &&
          (await fetchReply(readLimiter, `/api/v3/product/${code}`, {}, productReplySchema));
        if (reply) return convertToProduct(reply.product, barcode);
      }
      throw new LookupError('notFound');
    },
  };
}
