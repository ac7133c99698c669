import { sum } from 'es-toolkit/math/sum';
import { ceilWithTolerance } from '../arithmetic';
import { calculateRunHours, type ProductionRate } from '../job/production';
import type { Price } from './customerQuote';
import { calculateTotal, roundUpUnitPrice } from './money';
import type { Quote } from './quote';
import { calculateStockUsage } from './stock';

export const COST_CATEGORIES = ['setup', 'machine', 'material', 'other'] as const;
export type CostCategory = (typeof COST_CATEGORIES)[number];

/** What a price takes from the job. */
interface CostBasis extends ProductionRate {
  hourlyRate: number;
  materialDensityGPerCm3: number;
}

export interface Costing extends Price {
  /** The pieces to start, so that `quantity` good ones remain after setup and scrap. */
  startCount: number;
  /** Setup and run hours. */
  machineHours: number;
  barCount: number | null;
  stockMassKg: number | null;
  costByCategory: Record<CostCategory, number>;
  cost: number;
  profit: number;
}

export function convertMarginToMarkup(marginPercent: number): number {
  return (100 * marginPercent) / (100 - marginPercent);
}

export function convertMarkupToMargin(markupPercent: number): number {
  return (100 * markupPercent) / (100 + markupPercent);
}

export function calculateCosting(quote: Quote, basis: CostBasis, quantity: number): Costing {
  const startCount =
    ceilWithTolerance((100 * quantity) / (100 - quote.scrapPercent)) + quote.setupPieces;
  const runHours = calculateRunHours(basis, startCount);
  const stockUsage = calculateStockUsage(quote.stock, startCount, basis.materialDensityGPerCm3);

  const costByCategory = {
    setup: quote.setupHours * basis.hourlyRate,
    machine: runHours * basis.hourlyRate,
    material: stockUsage.cost,
    other: startCount * quote.costPerPiece + quote.oneOffCost,
  };
  const cost = sum(Object.values(costByCategory));
  const unroundedUnitPrice = (100 * cost) / quantity / (100 - quote.marginPercent);
  const unitPrice = roundUpUnitPrice(unroundedUnitPrice, quote.currency);
  const total = calculateTotal(unitPrice, quantity, quote.currency);

  return {
    quantity,
    unitPrice,
    total,
    startCount,
    machineHours: quote.setupHours + runHours,
    barCount: stockUsage.barCount,
    stockMassKg: stockUsage.massKg,
    costByCategory,
    cost,
    // At a margin of 0, rounding the total can leave a fraction of a cent below the cost.
    profit: Math.max(0, total - cost),
  };
}
