/** Lower bounds on the machining time of a partly decided split. */
import { uniq } from 'es-toolkit/array/uniq';
import { sumBy } from 'es-toolkit/math/sumBy';
import { listChangeSets, type SplitOption, type SplitStep, type StageLoad } from './splitSteps';

type SpindleSeconds = Pick<StageLoad, 'main' | 'sub'>;

/** At best, the unassigned work balances the two spindles exactly. */
export function getStageBoundSeconds({ main, sub, unassigned }: StageLoad): number {
  return Math.max(main, sub, (main + sub + unassigned) / 2);
}

/** The least that `option` adds to each spindle of `stage`, whichever tool precedes it. */
function getMinChange(option: SplitOption, stage: StageLoad): SpindleSeconds {
  const changes = listChangeSets(option).map((set) => set.find((change) => change.stage === stage));
  return {
    main: Math.min(...changes.map((change) => change?.main ?? 0)),
    sub: Math.min(...changes.map((change) => change?.sub ?? 0)),
  };
}

/** The Pareto front of what `steps` can add to `stage`: main ascending, and so sub descending. */
function createFront(steps: SplitStep[], stage: StageLoad): SpindleSeconds[] {
  let front = [{ main: 0, sub: 0 }];
  for (const { options } of steps) {
    const outcomes = options.flatMap((option) => {
      const change = getMinChange(option, stage);
      return front.map(({ main, sub }) => ({ main: main + change.main, sub: sub + change.sub }));
    });
    front = [];
    for (const outcome of outcomes.sort((first, second) => first.main - second.main)) {
      if (outcome.sub < (front.at(-1)?.sub ?? Infinity)) front.push(outcome);
    }
  }
  return front;
}

/** The best outcome is next to the point where main exceeds sub, which a binary search finds. */
function findMinStageSeconds(stage: StageLoad, front: SpindleSeconds[]): number {
  let minSeconds = Infinity;
  let lowIndex = 0;
  let highIndex = front.length - 1;
  while (lowIndex <= highIndex) {
    const index = Math.floor((lowIndex + highIndex) / 2);
    const mainSeconds = stage.main + front[index].main;
    const subSeconds = stage.sub + front[index].sub;
    minSeconds = Math.min(minSeconds, Math.max(mainSeconds, subSeconds));
    if (mainSeconds < subSeconds) lowIndex = index + 1;
    else highIndex = index - 1;
  }
  return minSeconds;
}

/**
 * Cards are indivisible, so they rarely balance the spindles. Once only `remainingSteps` are left,
 * the returned function gives the seconds that this adds to the sum of `getStageBoundSeconds`.
 */
export function createImbalanceBound(remainingSteps: SplitStep[]): () => number {
  const changes = remainingSteps.flatMap(({ options }) => options.flatMap(listChangeSets).flat());
  const fronts = uniq(changes.map(({ stage }) => stage)).map((stage) => ({
    stage,
    front: createFront(remainingSteps, stage),
  }));
  return () =>
    sumBy(
      fronts,
      ({ stage, front }) => findMinStageSeconds(stage, front) - getStageBoundSeconds(stage),
    );
}
