import { sortBy } from 'es-toolkit/array/sortBy';
import type { UnitSystem } from '../../cutting/units';
import { SPINDLES } from '../../operations/spindle';
import type { SteppedTask } from '../../steppedTask';
import { estimateCard, getCardContext } from '../cardEstimate';
import { replaceCard } from '../edits';
import { estimateJob, type JobEstimate } from '../estimate';
import { exceedsCardLimit, type Job } from '../job';
import type { ProgramTimings } from '../programTimings';
import { listRpmLimitChanges, listSpeedChanges, type CardChange } from './cardChanges';
import { findSplits, isMovableCard, type CardMove } from './split';

/** A smaller saving would show as 0.0 s. */
const MIN_SAVING_SECONDS = 0.05;
const MAX_CARD_SUGGESTION_COUNT = 6;
/** Bounds the work on a large, evenly balanced job, where no single card shortens the cycle. */
const MAX_TRIED_SETTING_COUNT = 40;

export interface Suggestion {
  change: CardChange | { type: 'split'; moves: CardMove[] };
  /** The job with the change made, and its re-estimated cycle. */
  job: Job;
  cycleSeconds: number;
  savedSeconds: number;
}

interface Advice {
  /** The largest saving first. Each one applies to the job as it is now; they do not add up. */
  suggestions: Suggestion[];
  /** False where a faster split than any suggested may exist. */
  isSplitProvenBest: boolean;
}

interface AdviceRequest {
  job: Job;
  programTimings: ProgramTimings;
  /** Suggested speeds are round figures in these units. */
  units: UnitSystem;
}

type AdviceContext = AdviceRequest & { estimate: JobEstimate };

/** Re-estimates `changedJob`. Returns null unless it is faster and within the machine's power. */
function verifyChange(
  change: Suggestion['change'],
  changedJob: Job,
  { estimate, programTimings }: AdviceContext,
): Suggestion | null {
  if (exceedsCardLimit(changedJob)) return null;
  const { cycleSeconds, cardsById } = estimateJob(changedJob, programTimings);
  const savedSeconds = estimate.cycleSeconds - cycleSeconds;
  const isOverPower = change.type !== 'split' && cardsById.get(change.card.id)?.timing.isOverPower;
  if (savedSeconds < MIN_SAVING_SECONDS || isOverPower) return null;
  return { change, job: changedJob, cycleSeconds, savedSeconds };
}

function getSavedSeconds(suggestion: Suggestion | null): number {
  return suggestion?.savedSeconds ?? 0;
}

function isFasterThan(suggestion: Suggestion | null, other: Suggestion | null): boolean {
  return getSavedSeconds(suggestion) >= getSavedSeconds(other) + MIN_SAVING_SECONDS;
}

/** The fastest split and, since it is less work to set up, the best move of a single card. */
function* suggestSplits(context: AdviceContext): SteppedTask<Advice> {
  const { job, programTimings } = context;
  const hasMovableCard = SPINDLES.some((spindle) => job.cards[spindle].some(isMovableCard));
  if (!job.machine.hasSubSpindle || !hasMovableCard) {
    return { suggestions: [], isSplitProvenBest: true };
  }

  const result = yield* findSplits(job, programTimings);
  const [fastest, singleMove] = [result.fastest, result.fastestSingleMove].map(
    (split) => split && verifyChange({ type: 'split', moves: split.moves }, split.job, context),
  );
  const suggestions = isFasterThan(fastest, singleMove) ? [fastest, singleMove] : [singleMove];
  return {
    suggestions: suggestions.filter((suggestion) => suggestion !== null),
    isSplitProvenBest: result.isProvenBest,
  };
}

/** The alternative values for each setting on the critical path, by descending saving on the card. */
function* rankCardChanges(context: AdviceContext): SteppedTask<CardChange[][]> {
  const { job, estimate, programTimings, units } = context;
  const criticalCardIds = new Set(estimate.schedule.criticalCardIds);
  const settings: { changes: CardChange[]; cardSavedSeconds: number }[] = [];

  for (const spindle of SPINDLES) {
    for (const [index, current] of estimate.cards[spindle].entries()) {
      if (!criticalCardIds.has(current.card.id)) continue;
      for (const changes of [
        listRpmLimitChanges(current, job),
        listSpeedChanges(current, job, units),
      ]) {
        const fastestCard = changes.at(0)?.card;
        if (!fastestCard) continue;
        const { timing } = estimateCard(
          fastestCard,
          getCardContext(job, spindle, index),
          job,
          programTimings,
        );
        const cardSavedSeconds = current.timing.secondsByCause.cut - timing.secondsByCause.cut;
        settings.push({ changes, cardSavedSeconds });
      }
      yield 0;
    }
  }
  return sortBy(settings, [({ cardSavedSeconds }) => -cardSavedSeconds]).map(
    ({ changes }) => changes,
  );
}

/** Steps down from the highest value, and returns the lowest one that gives the whole saving. */
function* chooseValue(
  changes: CardChange[],
  context: AdviceContext,
): SteppedTask<Suggestion | null> {
  let fastest: Suggestion | null = null;
  let chosen: Suggestion | null = null;
  for (const change of changes) {
    const suggestion = verifyChange(change, replaceCard(context.job, change.card), context);
    yield 0;
    if (isFasterThan(fastest, suggestion)) break;
    chosen = suggestion;
    if (getSavedSeconds(suggestion) > getSavedSeconds(fastest)) fastest = suggestion;
  }
  return chosen;
}

function* suggestCardChanges(context: AdviceContext): SteppedTask<Suggestion[]> {
  const suggestions: Suggestion[] = [];
  const settings = yield* rankCardChanges(context);
  for (const changes of settings.slice(0, MAX_TRIED_SETTING_COUNT)) {
    const suggestion = yield* chooseValue(changes, context);
    if (suggestion) suggestions.push(suggestion);
    if (suggestions.length === MAX_CARD_SUGGESTION_COUNT) break;
  }
  return suggestions;
}

/**
 * Gives no advice while a program is being timed or a wait has a problem: the cycle is unknown.
 * The amount of work is not known in advance, so the task's progress stays at 0.
 */
export function* findAdvice(request: AdviceRequest): SteppedTask<Advice> {
  const estimate = estimateJob(request.job, request.programTimings);
  if (estimate.status === 'pending' || estimate.schedule.waitProblems.size > 0) {
    return { suggestions: [], isSplitProvenBest: true };
  }

  const context = { ...request, estimate };
  const splitAdvice = yield* suggestSplits(context);
  const suggestions = [...splitAdvice.suggestions, ...(yield* suggestCardChanges(context))];
  return { ...splitAdvice, suggestions: sortBy(suggestions, ['cycleSeconds']) };
}
