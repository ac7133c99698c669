import { omit } from 'es-toolkit/object/omit';
import { pick } from 'es-toolkit/object/pick';
import * as v from 'valibot';
import type { Machine } from '../motion/machine';
import { createIntegerRange, createNumberSchema, currencySchema, nameSchema } from '../schemas';
import { shopDetailsSchema } from './customerQuote';
import { amountSchema } from './money';
import { getMachineRate } from './pricing';
import { DEFAULT_VALIDITY_DAYS, type Quote, quoteSchema } from './quote';

export const QUOTE_NUMBER_RANGE = createIntegerRange(1, 999_999_999_999);

/** The inputs that a new quote takes from the last edited one. None of them is money. */
const QUOTE_DEFAULT_KEYS = [
  'quantities',
  'setupHours',
  'setupPieces',
  'scrapPercent',
  'marginPercent',
  'profitMode',
  'validityDays',
  'leadTime',
  'taxNote',
  'terms',
] as const;

export const shopSchema = v.object({
  details: shopDetailsSchema,
  quoteDefaults: v.pick(quoteSchema, QUOTE_DEFAULT_KEYS),
  /** The last rate typed in each currency, for a machine that has no rate of its own. */
  hourlyRateByCurrency: v.record(currencySchema, amountSchema),
  quoteNumberPrefix: nameSchema,
  nextQuoteNumber: createNumberSchema(QUOTE_NUMBER_RANGE),
});

export type Shop = v.InferOutput<typeof shopSchema>;

export const DEFAULT_SHOP: Shop = {
  details: { name: '', address: '', contact: '' },
  quoteDefaults: {
    quantities: [50, 250, 1000],
    setupHours: 1,
    setupPieces: 0,
    scrapPercent: 0,
    marginPercent: 25,
    profitMode: 'margin',
    validityDays: DEFAULT_VALIDITY_DAYS,
    leadTime: '',
    taxNote: '',
    terms: '',
  },
  hourlyRateByCurrency: {},
  quoteNumberPrefix: 'Q-',
  nextQuoteNumber: 1001,
};

/** Parsed once, so that `createQuote` returns shallowly equal quotes for the same arguments. */
const BLANK_QUOTE = v.parse(v.omit(quoteSchema, ['currency', 'quantities']), {});

export function createQuote(shop: Shop, machine: Machine, currency: string): Quote {
  const hasMachineRate = getMachineRate(machine, currency) !== null;
  const hourlyRate = hasMachineRate ? null : (shop.hourlyRateByCurrency[currency] ?? null);
  return { ...BLANK_QUOTE, ...shop.quoteDefaults, currency, hourlyRate };
}

/** Makes `changes` to a quote in `currency` the defaults of the next quote. */
export function recordQuoteDefaults(shop: Shop, changes: Partial<Quote>, currency: string): Shop {
  const { hourlyRate } = changes;
  const quoteDefaults = { ...shop.quoteDefaults, ...pick(changes, QUOTE_DEFAULT_KEYS) };
  // A change of currency clears the quote's rate, which must not clear the shop's.
  const isClearedByCurrencyChange = hourlyRate === null && changes.currency !== undefined;
  if (hourlyRate === undefined || isClearedByCurrencyChange) return { ...shop, quoteDefaults };
  const hourlyRateByCurrency =
    hourlyRate === null
      ? omit(shop.hourlyRateByCurrency, [currency])
      : { ...shop.hourlyRateByCurrency, [currency]: hourlyRate };
  return { ...shop, quoteDefaults, hourlyRateByCurrency };
}

export function getNextQuoteNumber(shop: Shop): string {
  return `${shop.quoteNumberPrefix}${shop.nextQuoteNumber}`;
}

/** Wraps to 1 after the largest number that the schema accepts. */
export function advanceQuoteNumber(shop: Shop): Shop {
  return { ...shop, nextQuoteNumber: (shop.nextQuoteNumber % QUOTE_NUMBER_RANGE.max) + 1 };
}
