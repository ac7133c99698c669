import { groupBy } from 'es-toolkit/array/groupBy';
import { zipObject } from 'es-toolkit/array/zipObject';
import { median } from 'es-toolkit/math/median';
import { range } from 'es-toolkit/math/range';
import type { Machine } from '../../motion/machine';
import type { SteppedTask } from '../../steppedTask';
import type { Calibration } from './calibration';
import { estimateRuns } from './estimateRuns';
import { listFittedSettings, setFittedValues, type FittedValues } from './fittedSettings';
import { getJobKey } from './measuredCycle';
import type { MeasuredRun } from './measuredRun';
import { listObservations, predictObservations } from './observations';
import { createFitVariable, getValueAtDeviation, type Prior } from './prior';
import { createProgramTimer, type ProgramTexts, type ProgramTimer } from './programTimer';
import { mapTasks, sliceProgress } from './progress';
import { createPriorSurrogate, fitRobustly, type FitProblem } from './robustFit';
import { compareRun, type RunComparison, type RunEstimate } from './runEstimate';
import type { Observation, Surrogate } from './surrogate';

/** With more jobs than this, several are left out together. */
const MAX_FOLD_COUNT = 8;
const FIT_START_PROGRESS = 0.05;
const FIT_END_PROGRESS = 0.98;
const FITTED_SIGNIFICANT_DIGITS = 3;
/** In standard deviations. A setting that moves less is not determined by the runs. */
const MIN_DEVIATION = 0.02;
/** In standard deviations: enough for one whole-cycle time to correct an estimate by about a third. */
const SINGLE_OBSERVATION_MAX_DEVIATION = 1.5;

/** How far through a tool change the laps were taken. It is fitted, but is no machine setting. */
const LAP_PHASE_PRIOR: Prior = {
  value: 0.3,
  min: 0,
  max: 1,
  offset: 1,
  spreadRatio: 1.35,
  timeExponent: 1,
};

interface Sample {
  run: MeasuredRun;
  observations: Observation[];
  foldIndex: number;
}

/** The machine as a function of the fit's variables: the fitted settings, then the lap phase. */
function createModel(machine: Machine) {
  const settings = listFittedSettings(machine);
  const names = settings.map(({ name }) => name);
  const priors = settings.map((setting) => ({
    ...setting,
    value: machine.calibration?.priorValues[setting.name] ?? setting.getValue(machine),
  }));

  function getValues(deviations: readonly number[]): FittedValues {
    return zipObject(
      names,
      priors.map((prior, index) => getValueAtDeviation(prior, deviations[index])),
    );
  }

  function getRoundedValues(deviations: readonly number[]): FittedValues {
    const values = priors.map((prior, index) =>
      Math.abs(deviations[index]) < MIN_DEVIATION
        ? prior.value
        : Number(
            getValueAtDeviation(prior, deviations[index]).toPrecision(FITTED_SIGNIFICANT_DIGITS),
          ),
    );
    return zipObject(names, values);
  }

  return {
    machine,
    variables: [...priors, LAP_PHASE_PRIOR].map(createFitVariable),
    priorValues: zipObject(
      names,
      priors.map(({ value }) => value),
    ),
    getValues,
    getRoundedValues,
  };
}

type Model = ReturnType<typeof createModel>;

function createProblem(model: Model, samples: Sample[], timeProgram: ProgramTimer): FitProblem {
  const runs = samples.map(({ run }) => run);
  const observations = samples.flatMap((sample) => sample.observations);
  // One extreme setting can match any single time, and nothing would contradict it. How far a
  // setting may move, in standard deviations, therefore grows with the evidence.
  const maxDeviation = SINGLE_OBSERVATION_MAX_DEVIATION * Math.cbrt(observations.length);
  return {
    variables: model.variables.map((variable) => ({
      ...variable,
      min: Math.max(variable.min, -maxDeviation),
      max: Math.min(variable.max, maxDeviation),
    })),
    observations,
    *predictSeconds(deviations) {
      const machine = setFittedValues(model.machine, model.getValues(deviations));
      const lapPhase = getValueAtDeviation(LAP_PHASE_PRIOR, deviations[deviations.length - 1]);
      const estimates = yield* estimateRuns(runs, machine, timeProgram);
      return runs.flatMap((run, index) => predictObservations(run, estimates[index], lapPhase));
    },
  };
}

/** Fits the machine from its priors without one fold, and estimates each run in that fold. */
function* predictFold(
  model: Model,
  samples: Sample[],
  foldIndex: number,
  priorSurrogate: Surrogate,
  timeProgram: ProgramTimer,
) {
  const isKept = (sample: Sample) => sample.foldIndex !== foldIndex;
  const isKeptByRow = samples.flatMap((sample) => sample.observations.map(() => isKept(sample)));
  const start = {
    ...priorSurrogate,
    rows: priorSurrogate.rows.filter((_, row) => isKeptByRow[row]),
  };
  const fit = yield* fitRobustly(createProblem(model, samples.filter(isKept), timeProgram), start);

  const runs = samples.filter((sample) => !isKept(sample)).map(({ run }) => run);
  const machine = setFittedValues(model.machine, model.getRoundedValues(fit.values));
  const estimates = yield* sliceProgress(estimateRuns(runs, machine, timeProgram), 1, 1);
  return runs.map((run, index) => [run, compareRun(run, estimates[index])] as const);
}

function getMedianErrorPercent(comparisons: RunComparison[]): number {
  return median(comparisons.map(({ errorPercent }) => Math.abs(errorPercent)));
}

/** A repeat of a fitted run would be predicted too well, so all runs of one job share a fold. */
function createSamples(runs: readonly MeasuredRun[], estimates: RunEstimate[]) {
  const runsByJob = Object.values(groupBy(runs, (run) => getJobKey(run.job)));
  const samples = runs.map((run, index): Sample => {
    const jobIndex = runsByJob.findIndex((jobRuns) => jobRuns.includes(run));
    const observations = listObservations(run, estimates[index], runsByJob[jobIndex].length);
    return { run, observations, foldIndex: jobIndex % MAX_FOLD_COUNT };
  });
  return { samples, jobCount: runsByJob.length };
}

/** Fits all samples, then each fold's complement. */
function* fitSamples(
  model: Model,
  samples: Sample[],
  foldCount: number,
  timeProgram: ProgramTimer,
) {
  const fitShare = 1 / (foldCount + 1);
  const problem = createProblem(model, samples, timeProgram);
  // Building the first surrogate is about a third of the work of one fit.
  const surrogateShare = fitShare / 3;
  const priorSurrogate = yield* sliceProgress(createPriorSurrogate(problem), 0, surrogateShare);
  const fit = yield* sliceProgress(fitRobustly(problem, priorSurrogate), surrogateShare, fitShare);
  const foldsTask = mapTasks(range(foldCount), (foldIndex) =>
    predictFold(model, samples, foldIndex, priorSurrogate, timeProgram),
  );
  const leftOutByRun = new Map((yield* sliceProgress(foldsTask, fitShare, 1)).flat());
  return { values: model.getRoundedValues(fit.values), leftOutByRun };
}

/** Fits `machine` to `runs`, which come from `listRunsToFit`. docs/calibration.md gives the method. */
export function* calibrateMachine(
  machine: Machine,
  runs: readonly MeasuredRun[],
  programTexts: ProgramTexts,
): SteppedTask<Calibration> {
  if (runs.length === 0) throw new Error('runs.length must be at least 1; received 0');
  const model = createModel(machine);
  const timeProgram = createProgramTimer(programTexts);
  const beforeTask = estimateRuns(runs, machine, timeProgram);
  const estimatesBefore = yield* sliceProgress(beforeTask, 0, FIT_START_PROGRESS);

  const { samples, jobCount } = createSamples(runs, estimatesBefore);
  const foldCount = jobCount > 1 ? Math.min(jobCount, MAX_FOLD_COUNT) : 0;
  const fitTask = fitSamples(model, samples, foldCount, timeProgram);
  const { values, leftOutByRun } = yield* sliceProgress(
    fitTask,
    FIT_START_PROGRESS,
    FIT_END_PROGRESS,
  );

  const afterTask = estimateRuns(runs, setFittedValues(machine, values), timeProgram);
  const estimatesAfter = yield* sliceProgress(afterTask, FIT_END_PROGRESS, 1);
  const results = runs.map((run, index) => ({
    run,
    before: compareRun(run, estimatesBefore[index]),
    after: compareRun(run, estimatesAfter[index]),
    leftOut: leftOutByRun.get(run) ?? null,
  }));
  return {
    values,
    priorValues: model.priorValues,
    results,
    jobCount,
    medianErrorPercent: {
      before: getMedianErrorPercent(results.map(({ before }) => before)),
      after: getMedianErrorPercent(results.map(({ after }) => after)),
      leftOut: foldCount > 0 ? getMedianErrorPercent([...leftOutByRun.values()]) : null,
    },
  };
}
