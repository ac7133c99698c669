import { clamp } from 'es-toolkit/math/clamp';
import type { FitVariable } from './surrogate';

/** What is known about an unknown before any measurement: `value + offset` is log-normal. */
export interface Prior {
  value: number;
  /** The physical bounds. They widen to include a `value` outside them. */
  min: number;
  max: number;
  /** Lets a value of 0 move, which a ratio alone cannot. */
  offset?: number;
  /** One standard deviation multiplies or divides by this. */
  spreadRatio: number;
  /** The time that the unknown adds is roughly proportional to this power of it. */
  timeExponent: number;
}

/** The unknown at `deviation` standard deviations from its prior value. */
export function getValueAtDeviation(prior: Prior, deviation: number): number {
  const { value, min, max, offset = 0, spreadRatio } = prior;
  const change = (value + offset) * (spreadRatio ** deviation - 1);
  return clamp(value + change, Math.min(min, value), Math.max(max, value));
}

export function createFitVariable(prior: Prior): FitVariable {
  const { value, min, max, offset = 0, spreadRatio, timeExponent } = prior;
  const getDeviation = (bound: number) =>
    Math.log((bound + offset) / (value + offset)) / Math.log(spreadRatio);
  return {
    min: Math.min(0, getDeviation(min)),
    max: Math.max(0, getDeviation(max)),
    growthRate: timeExponent * Math.log(spreadRatio),
  };
}
