import { chunk } from 'es-toolkit/array/chunk';
import { range } from 'es-toolkit/math/range';
import type { Card } from '../../operations/card';
import { getOtherSpindle, SPINDLES, type Spindle } from '../../operations/spindle';
import type { SteppedTask } from '../../steppedTask';
import { estimateJob } from '../estimate';
import { isSimultaneous, type Job } from '../job';
import type { ProgramTimings } from '../programTimings';
import { applySplit, listSplitEntries, moveEntries, type SplitEntry } from './splitEntries';
import { searchSplit } from './splitSearch';
import { createSplitSteps } from './splitSteps';
import { createSplitTimer, type SplitTimer } from './splitTimer';

/** Up to this many movable cards, the search covers every split. */
const MAX_PROVEN_CARD_COUNT = 20;
/** A larger job is optimised in groups of this many cards, for at most `MAX_ROUND_COUNT` rounds. */
const GROUP_CARD_COUNT = 12;
const MAX_ROUND_COUNT = 3;

export interface CardMove {
  card: Card;
  toSpindle: Spindle;
}

interface Split {
  job: Job;
  moves: CardMove[];
}

interface SplitResult {
  fastest: Split;
  /** The fastest split that moves at most one card, or null for a job too large to search. */
  fastestSingleMove: Split | null;
  isProvenBest: boolean;
}

/** Waits and holds define the stages, so they stay where they are. */
export function isMovableCard(card: Card): boolean {
  return card.isEitherSpindle && card.kind !== 'wait' && !card.holdsBothSpindles;
}

function canMove({ card, spindle }: SplitEntry, timer: SplitTimer): boolean {
  return isMovableCard(card) && !timer[getOtherSpindle(spindle)](card).isOverPower;
}

/**
 * Moving every card from between two holds makes them run back to back. Where the other list has
 * holds too, that changes the stages, which the search takes as fixed.
 */
function canChangeStages(job: Job): boolean {
  const { cards } = job;
  const hasHold = (spindle: Spindle) => cards[spindle].some((card) => card.holdsBothSpindles);
  const countAdjacentHolds = (list: Card[]) =>
    list.filter((card, index) => card.holdsBothSpindles && list[index + 1]?.holdsBothSpindles)
      .length;
  const canJoinHolds = (spindle: Spindle) =>
    countAdjacentHolds(cards[spindle].filter((card) => !isMovableCard(card))) >
    countAdjacentHolds(cards[spindle]);
  return isSimultaneous(job) && SPINDLES.every(hasHold) && SPINDLES.some(canJoinHolds);
}

/** Runs of neighbours, which share tools, and then samples of the whole job, which allow swaps. */
function listSearchGroups(indices: number[]): number[][] {
  const runs = chunk(indices, GROUP_CARD_COUNT);
  const samples = range(runs.length).map((offset) =>
    indices.filter((_, position) => position % runs.length === offset),
  );
  return [...runs, ...samples];
}

function* optimiseGroups(
  initialEntries: SplitEntry[],
  movableIndices: number[],
  timer: SplitTimer,
): SteppedTask<SplitEntry[]> {
  let entries = initialEntries;
  let hasMoved = true;
  for (let round = 0; hasMoved && round < MAX_ROUND_COUNT; round++) {
    hasMoved = false;
    for (const indices of listSearchGroups(movableIndices)) {
      const group = indices.map((index) => entries[index]).filter((entry) => canMove(entry, timer));
      const steps = yield* createSplitSteps(entries, new Set(group), timer);
      const movedEntries = yield* searchSplit(steps);
      entries = moveEntries(entries, movedEntries);
      hasMoved ||= movedEntries.length > 0;
    }
  }
  return entries;
}

/** Shares the "either spindle" cards between the spindles. The job's waits must all pair up. */
export function* findSplits(job: Job, programTimings: ProgramTimings): SteppedTask<SplitResult> {
  const entries = listSplitEntries(job, estimateJob(job, programTimings));
  const timer = createSplitTimer(job, programTimings);

  function createSplit(newEntries: SplitEntry[]): Split {
    const moves = newEntries
      .filter(({ spindle }, index) => spindle !== entries[index].spindle)
      .map(({ card, spindle }) => ({ card, toSpindle: spindle }));
    return { job: applySplit(job, newEntries), moves };
  }

  const movableIndices = range(entries.length).filter((index) =>
    isMovableCard(entries[index].card),
  );
  if (movableIndices.length > MAX_PROVEN_CARD_COUNT) {
    const fastest = createSplit(yield* optimiseGroups(entries, movableIndices, timer));
    return { fastest, fastestSingleMove: null, isProvenBest: false };
  }

  const movableEntries = new Set(entries.filter((entry) => canMove(entry, timer)));
  const steps = yield* createSplitSteps(entries, movableEntries, timer);
  return {
    fastest: createSplit(moveEntries(entries, yield* searchSplit(steps))),
    fastestSingleMove: createSplit(moveEntries(entries, yield* searchSplit(steps, 1))),
    isProvenBest: !canChangeStages(job),
  };
}
