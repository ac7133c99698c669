import { omit } from 'es-toolkit/object/omit';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import type { Material } from '../cutting/materials';
import type { CustomerQuote, Price } from './customerQuote';
import type { Quote } from './quote';
import { getNextQuoteNumber, type Shop } from './shop';

interface IssueContext {
  shop: Shop;
  material: Material | null;
  appLanguage: string;
  timeMs: number;
}

export function getMaterialGrade(quote: Quote, material: Material | null): string {
  return quote.materialGrade ?? material?.name ?? '';
}

/** Adds calendar days, which a change to or from summer time makes 23 or 25 hours long. */
export function getExpiryTimeMs({ issuedAt, validityDays }: CustomerQuote): number {
  const date = new Date(issuedAt);
  return date.setDate(date.getDate() + validityDays);
}

function hasSameOffer(first: CustomerQuote, second: CustomerQuote): boolean {
  return isEqual(omit(first, ['number', 'issuedAt']), omit(second, ['number', 'issuedAt']));
}

/**
 * The customer's view of `quote`. While an issued quote makes the same offer and is still valid,
 * returns that snapshot itself, so that sharing it again uses no new number.
 */
export function prepareCustomerQuote(
  quote: Quote,
  prices: Price[],
  { shop, material, appLanguage, timeMs }: IssueContext,
): CustomerQuote {
  const draft: CustomerQuote = {
    number: getNextQuoteNumber(shop),
    issuedAt: new Date(timeMs).toISOString(),
    validityDays: quote.validityDays,
    language: quote.language ?? appLanguage,
    shop: shop.details,
    customerName: quote.customerName,
    customerAddress: quote.customerAddress,
    customerReference: quote.customerReference,
    partName: quote.partName,
    revision: quote.revision,
    materialGrade: getMaterialGrade(quote, material),
    currency: quote.currency,
    prices,
    leadTime: quote.leadTime,
    taxNote: quote.taxNote,
    terms: quote.terms,
  };
  const issuedQuote = quote.issuedQuotes.find(
    (issued) => hasSameOffer(issued, draft) && timeMs < getExpiryTimeMs(issued),
  );
  return issuedQuote ?? draft;
}

/** The latest issued quote, if `livePrices` differ from its prices. */
export function findDifferingIssuedQuote(quote: Quote, livePrices: Price[]): CustomerQuote | null {
  const latest = quote.issuedQuotes.at(-1);
  if (!latest) return null;
  return latest.currency === quote.currency && isEqual(latest.prices, livePrices) ? null : latest;
}
