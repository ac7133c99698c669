import { memoize } from 'es-toolkit/function/memoize';
import { isSameTool, type Card } from '../../operations/card';
import type { Spindle } from '../../operations/spindle';
import { estimateCard } from '../cardEstimate';
import type { Job } from '../job';
import type { ProgramTimings } from '../programTimings';

/**
 * One card on one spindle. The effects of its two neighbours are independent, so its time is
 * `getSecondsAfter(previousCard) + getLinkSeconds(nextCard)`.
 */
export interface PlacementTimer {
  isOverPower: boolean;
  getSecondsAfter(previousCard: Card | null): number;
  /** The change, usually negative, from going straight to a next card with the same tool. */
  getLinkSeconds(nextCard: Card | null): number;
}

export type SplitTimer = Record<Spindle, (card: Card) => PlacementTimer>;

/** Times each combination of card, spindle and neighbour at most once. */
export function createSplitTimer(job: Job, programTimings: ProgramTimings): SplitTimer {
  const { machine, material, partsPerCycle } = job;

  function createPlacementTimer(card: Card, spindle: Spindle): PlacementTimer {
    function estimatePlacement(previousCard: Card | null, nextCard: Card | null) {
      const context = { machine, material, partsPerCycle, spindle, previousCard, nextCard };
      return estimateCard(card, context, job, programTimings);
    }

    const isolatedEstimate = estimatePlacement(null, null);
    return {
      isOverPower: isolatedEstimate.timing.isOverPower,
      getSecondsAfter: memoize((previousCard: Card | null) =>
        previousCard ? estimatePlacement(previousCard, null).seconds : isolatedEstimate.seconds,
      ),
      getLinkSeconds: memoize((nextCard: Card | null) =>
        isSameTool(card, nextCard)
          ? estimatePlacement(null, nextCard).seconds - isolatedEstimate.seconds
          : 0,
      ),
    };
  }

  return {
    main: memoize((card: Card) => createPlacementTimer(card, 'main')),
    sub: memoize((card: Card) => createPlacementTimer(card, 'sub')),
  };
}
