import { takeWhile } from 'es-toolkit/array/takeWhile';
import { SPINDLES, type Spindle } from '../operations/spindle';

export interface StageCard {
  /** The number of a wait card, or null for any other card. */
  waitNumber: number | null;
  holdsBothSpindles: boolean;
}

/** Both spindles start a stage together, and it lasts as long as the slower one. */
export interface Stage<Card> {
  cards: Record<Spindle, Card[]>;
  /** False where one spindle stands still: for a hold, a wait, or a job that is not simultaneous. */
  isParallel: boolean;
}

function isWait(card: StageCard): boolean {
  return card.waitNumber !== null;
}

function isHold(card: StageCard): boolean {
  return !isWait(card) && card.holdsBothSpindles;
}

function isIndependent(card: StageCard): boolean {
  return !isWait(card) && !isHold(card);
}

/** Divides both lists at their waits and holds. The nth waits of the two lists count as a pair. */
export function divideIntoStages<Card extends StageCard>(
  lists: Record<Spindle, readonly Card[]>,
  simultaneous: boolean,
): Stage<Card>[] {
  const queues = { main: [...lists.main], sub: [...lists.sub] };
  const stages: Stage<Card>[] = [];

  function takeCards(spindle: Spindle, isIncluded: (card: Card) => boolean): Card[] {
    return queues[spindle].splice(0, takeWhile(queues[spindle], isIncluded).length);
  }

  function addExclusiveStages(takeSpindleCards: (spindle: Spindle) => Card[]): void {
    for (const spindle of SPINDLES) {
      for (const card of takeSpindleCards(spindle)) {
        stages.push({ cards: { main: [], sub: [], [spindle]: [card] }, isParallel: false });
      }
    }
  }

  while (queues.main.length + queues.sub.length > 0) {
    if (simultaneous) {
      // A hold interrupts nothing: both lists first run to their next wait, hold or end.
      const cards = {
        main: takeCards('main', isIndependent),
        sub: takeCards('sub', isIndependent),
      };
      stages.push({ cards, isParallel: true });
      addExclusiveStages((spindle) => takeCards(spindle, isHold));
    } else {
      addExclusiveStages((spindle) => takeCards(spindle, (card) => !isWait(card)));
    }

    const nextCards = SPINDLES.flatMap((spindle) => queues[spindle].slice(0, 1));
    if (nextCards.every(isWait)) addExclusiveStages((spindle) => queues[spindle].splice(0, 1));
  }
  return stages;
}
