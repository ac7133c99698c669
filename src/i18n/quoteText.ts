import { compact } from 'es-toolkit/array/compact';
import { round } from 'es-toolkit/math/round';
import { convertFromMetric } from '../core/cutting/units';
import { COST_CATEGORIES, type Costing } from '../core/quote/costing';
import type { CustomerQuote } from '../core/quote/customerQuote';
import { getCurrencyDecimals } from '../core/quote/money';
import {
  countPartsPerBar,
  getStockPrice,
  isRoundBar,
  type BarStock,
  type Stock,
} from '../core/quote/stock';
import type { Locale } from './locale';

const MAX_RATE_DECIMALS = 4;

export type PriceBasis = 'hour' | 'mass' | 'item';

interface CostingLine {
  label: string;
  value: string;
  isTotal?: boolean;
}

function getBasisSuffix(per: PriceBasis, { getUnitLabel }: Locale): string {
  const suffixes = {
    hour: `/${getUnitLabel('hours')}`,
    mass: getUnitLabel('pricePerMass'),
    item: '',
  };
  return suffixes[per];
}

/** "€/h", "$/lb" or, for an item, the bare symbol. */
export function getMoneyUnitLabel(currency: string, per: PriceBasis, locale: Locale): string {
  return locale.getCurrencySymbol(currency) + getBasisSuffix(per, locale);
}

/** "€2.20/kg". An amount per mass is stored per kilogram and shown in the user's units. */
export function formatRate(
  storedAmount: number,
  currency: string,
  per: PriceBasis,
  locale: Locale,
): string {
  const amount =
    per === 'mass' ? convertFromMetric(storedAmount, 'pricePerMass', locale.units) : storedAmount;
  const currencyDecimals = getCurrencyDecimals(currency);
  const isInMinorUnits = round(amount, currencyDecimals) === round(amount, MAX_RATE_DECIMALS);
  const money = locale.formatMoney(
    amount,
    currency,
    isInMinorUnits ? currencyDecimals : MAX_RATE_DECIMALS,
  );
  return locale.isolateFigure(money + getBasisSuffix(per, locale));
}

/** "Round bar Ø32 × 3000 mm" */
export function getStockTitle(stock: Stock, locale: Locale): string {
  const { t } = locale;

  function formatDimensions(prefix: string, lengthsMm: number[]): string {
    const figures = lengthsMm.map((lengthMm) => locale.formatFigure(lengthMm, 'length'));
    return locale.isolateFigure(`${prefix}${figures.join(' × ')} ${locale.getUnitLabel('length')}`);
  }

  switch (stock.kind) {
    case 'none':
    case 'blank':
      return t(`quote.stock.kinds.${stock.kind}`);
    case 'block': {
      const dimensions = formatDimensions('', [stock.lengthMm, stock.widthMm, stock.heightMm]);
      return `${t('quote.stock.kinds.block')} ${dimensions}`;
    }
    case 'bar': {
      const { shape, sizeMm, boreMm, barLengthMm } = stock;
      const dimensions = formatDimensions(
        isRoundBar(stock) ? 'Ø' : '',
        shape === 'tube' ? [sizeMm, boreMm, barLengthMm] : [sizeMm, barLengthMm],
      );
      return `${t(`quote.stock.shapes.${shape}`)} ${dimensions}`;
    }
  }
}

export function describePartsPerBar(bar: BarStock, { t }: Locale): string {
  return t('quote.stock.partsPerBar', { count: countPartsPerBar(bar) });
}

/** "43 parts per bar · €2.20/kg" */
export function describeStockCharge(stock: Stock, currency: string, locale: Locale): string {
  if (stock.kind === 'none') return locale.t('quote.stock.notCharged');
  const price = getStockPrice(stock);
  const priceText =
    price > 0
      ? formatRate(price, currency, stock.kind === 'blank' ? 'item' : 'mass', locale)
      : locale.t('quote.stock.noPrice');
  return stock.kind === 'bar' ? `${describePartsPerBar(stock, locale)} · ${priceText}` : priceText;
}

/** "50 × €10.77 · 250 × €5.72" */
export function describePrices({ prices, currency }: CustomerQuote, locale: Locale): string {
  const { isolateFigure, formatNumber, formatUnitPrice } = locale;
  return prices
    .map(({ quantity, unitPrice }) =>
      isolateFigure(
        `${formatNumber(quantity)}\u00a0×\u00a0${formatUnitPrice(unitPrice, currency)}`,
      ),
    )
    .join(' · ');
}

/** The steps from pieces to price, as the Quote screen and the costing page list them. */
export function listCostingLines(
  costing: Costing,
  currency: string,
  locale: Locale,
): CostingLine[] {
  const { t, formatNumber, formatQuantity, formatMoney, formatUnitPrice } = locale;
  const { barCount, stockMassKg } = costing;
  return compact([
    { label: t('quote.costing.startCount'), value: formatNumber(costing.startCount) },
    {
      label: t('quote.costing.machineHours'),
      value: formatQuantity(costing.machineHours, 'hours'),
    },
    barCount !== null && { label: t('quote.costing.barCount'), value: formatNumber(barCount) },
    stockMassKg !== null && {
      label: t('quote.costing.stockMass'),
      value: formatQuantity(stockMassKg, 'mass'),
    },
    ...COST_CATEGORIES.map((category) => ({
      label: t(`quote.costs.${category}`),
      value: formatMoney(costing.costByCategory[category], currency),
    })),
    { label: t('quote.costing.cost'), value: formatMoney(costing.cost, currency), isTotal: true },
    { label: t('quote.costing.profit'), value: formatMoney(costing.profit, currency) },
    { label: t('common.total'), value: formatMoney(costing.total, currency), isTotal: true },
    {
      label: t('quote.costing.unitPrice'),
      value: formatUnitPrice(costing.unitPrice, currency),
      isTotal: true,
    },
  ]);
}
