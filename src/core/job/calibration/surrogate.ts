import { clamp } from 'es-toolkit/math/clamp';
import { range } from 'es-toolkit/math/range';
import { sum } from 'es-toolkit/math/sum';
import { sumBy } from 'es-toolkit/math/sumBy';
import { levenbergMarquardt } from 'ml-levenberg-marquardt';
import type { SteppedTask } from '../../steppedTask';

interface Bounds {
  min: number;
  max: number;
}

/** One unknown, measured in standard deviations from its prior value, which is therefore 0. */
export interface FitVariable extends Bounds {
  /** Predicted times are close to linear in exp(growthRate × value). */
  growthRate: number;
}

export interface Observation {
  seconds: number;
  /** The expected standard deviation of the measured time around a perfect fit. */
  toleranceSeconds: number;
}

export interface FitData {
  variables: readonly FitVariable[];
  observations: readonly Observation[];
}

/** A cheap approximation of the model: exact at `values`, and linear in each linearised variable. */
export interface Surrogate {
  values: readonly number[];
  /** One for each observation. */
  rows: readonly { seconds: number; slopes: readonly number[] }[];
}

const MAX_REWEIGHTING_COUNT = 15;
const SOLVER_ITERATION_COUNT = 4;
const CONVERGED_STEP_SIZE = 0.005;
const BOUND_PENALTY_WEIGHT = 1000;
/** Measurement errors follow Student's t distribution, whose heavy tails allow for a bad lap. */
const DEGREES_OF_FREEDOM = 4;

/** The soft L1 loss is convex, so it has one minimum however far off the prior is. */
function getSoftL1Weight(residual: number): number {
  return 1 / Math.hypot(1, residual);
}

/** The Student loss flattens for large residuals, so an outlier loses its influence altogether. */
function getStudentWeight(residual: number): number {
  return (DEGREES_OF_FREEDOM + 1) / (DEGREES_OF_FREEDOM + residual ** 2);
}

function getStudentLoss(residual: number): number {
  return (DEGREES_OF_FREEDOM + 1) * Math.log1p(residual ** 2 / DEGREES_OF_FREEDOM);
}

export function getLinearisedOffset({ growthRate }: FitVariable, from: number, to: number): number {
  return Math.exp(growthRate * to) - Math.exp(growthRate * from);
}

/** The surrogate's error on each observation at `values`, in units of that observation's tolerance. */
export function calculateResiduals(
  { variables, observations }: FitData,
  surrogate: Surrogate,
  values = surrogate.values,
): number[] {
  const offsets = variables.map((variable, index) =>
    getLinearisedOffset(variable, surrogate.values[index], values[index]),
  );
  return surrogate.rows.map(({ seconds, slopes }, row) => {
    const predictedSeconds = slopes.reduce(
      (total, slope, index) => total + slope * offsets[index],
      seconds,
    );
    return (predictedSeconds - observations[row].seconds) / observations[row].toleranceSeconds;
  });
}

/** Twice the negative log posterior at the surrogate's own values, up to a constant. */
export function calculateCost(data: FitData, surrogate: Surrogate): number {
  const priorCost = sumBy(surrogate.values, (value) => value ** 2);
  return priorCost + sum(calculateResiduals(data, surrogate).map(getStudentLoss));
}

/** The greatest difference in any one component. */
export function measureDistance(from: readonly number[], to: readonly number[]): number {
  return Math.max(...from.map((value, index) => Math.abs(to[index] - value)));
}

/** The least-squares solution for fixed `weights`, from `initialValues` and within `bounds`. */
function solveWeightedSquares(
  data: FitData,
  surrogate: Surrogate,
  {
    initialValues,
    weights,
    bounds,
  }: { initialValues: readonly number[]; weights: number[]; bounds: Bounds[] },
): number[] {
  const { observations, variables } = data;
  const scales = weights.map(Math.sqrt);
  const indices = range(observations.length + 2 * variables.length);

  // The library's own bounds truncate a step without solving again for the free variables, so a
  // bound enters as a penalty. The residuals are the observations, the priors, then the penalties.
  const getExcess = (value: number, index: number) =>
    value - clamp(value, bounds[index].min, bounds[index].max);

  function createResidualFunction(values: number[]) {
    const residuals = [
      ...calculateResiduals(data, surrogate, values).map((residual, row) => residual * scales[row]),
      ...values,
      ...values.map((value, index) => BOUND_PENALTY_WEIGHT * getExcess(value, index)),
    ];
    return (index: number) => residuals[index];
  }

  function createJacobianFunction(values: number[]) {
    const derivatives = variables.map(
      ({ growthRate }, index) => growthRate * Math.exp(growthRate * values[index]),
    );
    const createDiagonalRow = (index: number, slope: number) =>
      values.map((_, column) => (column === index ? slope : 0));
    const rows = [
      ...surrogate.rows.map(({ slopes }, row) =>
        slopes.map(
          (slope, index) =>
            (slope * derivatives[index] * scales[row]) / observations[row].toleranceSeconds,
        ),
      ),
      ...values.map((_, index) => createDiagonalRow(index, 1)),
      ...values.map((value, index) =>
        createDiagonalRow(index, getExcess(value, index) === 0 ? 0 : BOUND_PENALTY_WEIGHT),
      ),
    ];
    return (index: number) => rows[index];
  }

  return levenbergMarquardt({ x: indices, y: indices.map(() => 0) }, createResidualFunction, {
    initialValues,
    jacobianFunction: createJacobianFunction,
    maxIterations: SOLVER_ITERATION_COUNT,
  }).parameterValues;
}

/** Minimises the cost within `radius` of the surrogate's values, by iterative reweighting. */
export function* minimiseSurrogate(
  data: FitData,
  surrogate: Surrogate,
  radius: number,
): SteppedTask<readonly number[]> {
  const bounds = data.variables.map(({ min, max }, index) => ({
    min: Math.max(min, surrogate.values[index] - radius),
    max: Math.min(max, surrogate.values[index] + radius),
  }));
  let values = surrogate.values;
  for (const getWeight of [getSoftL1Weight, getStudentWeight]) {
    for (let count = 0; count < MAX_REWEIGHTING_COUNT; count += 1) {
      const initialValues = values;
      const weights = calculateResiduals(data, surrogate, values).map(getWeight);
      values = solveWeightedSquares(data, surrogate, { initialValues, weights, bounds });
      if (measureDistance(initialValues, values) < CONVERGED_STEP_SIZE) break;
      yield 0;
    }
  }
  return values.map((value, index) => clamp(value, bounds[index].min, bounds[index].max));
}
