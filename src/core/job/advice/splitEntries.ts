/**
 * Both lists merged into one process order. A split gives each card a spindle, and each list is then
 * its cards in that order, which decides where a moved card is inserted.
 */
import { takeWhile } from 'es-toolkit/array/takeWhile';
import { isToolCard, type Card } from '../../operations/card';
import { getOtherSpindle, SPINDLES, type Spindle } from '../../operations/spindle';
import { createScheduleCard, type JobEstimate } from '../estimate';
import { isSimultaneous, type Job } from '../job';
import { divideIntoStages } from '../scheduleStages';

export interface SplitEntry {
  card: Card;
  /** The spindle that the card is on now. */
  spindle: Spindle;
  /** The parallel stage that the card is part of on each spindle; null where nothing overlaps it. */
  stageIndices: Record<Spindle, number | null>;
}

/**
 * A part goes from main to sub. So a card that moves to sub precedes the stage's tools there, and a
 * card that moves to main follows them, but still precedes a part-off.
 */
function mergeStageCards<Item extends { card: Card }>({ main, sub }: Record<Spindle, Item[]>) {
  const subHead = sub.some(({ card }) => isToolCard(card))
    ? takeWhile(sub, ({ card }) => !isToolCard(card))
    : [];
  const mainHead = takeWhile(main, ({ card }) => card.kind !== 'partOff');
  return [...subHead, ...mainHead, ...sub.slice(subHead.length), ...main.slice(mainHead.length)];
}

export function listSplitEntries(job: Job, estimate: JobEstimate): SplitEntry[] {
  const [main, sub] = SPINDLES.map((spindle) =>
    estimate.cards[spindle].map((item) => ({ ...item, ...createScheduleCard(item) })),
  );
  // A list that stands at a wait or at its end runs an inserted card in the stage that it last ran.
  const openStageIndices: SplitEntry['stageIndices'] = { main: null, sub: null };
  const isOpen = { main: false, sub: false };

  return divideIntoStages({ main, sub }, true).flatMap(({ cards, isParallel }, stageIndex) => {
    const hasOverlap = isSimultaneous(job) && !isOpen.main && !isOpen.sub;
    for (const spindle of SPINDLES) {
      if (isParallel && !isOpen[spindle]) {
        openStageIndices[spindle] = hasOverlap ? stageIndex : null;
      }
      if (isParallel || cards[spindle].length > 0) isOpen[spindle] = isParallel;
    }
    const stageIndices = isParallel ? { ...openStageIndices } : { main: null, sub: null };
    return mergeStageCards(cards).map(({ card, spindle }) => ({ card, spindle, stageIndices }));
  });
}

/** Returns `entries` with each of `movedEntries` on the other spindle. */
export function moveEntries(
  entries: readonly SplitEntry[],
  movedEntries: readonly SplitEntry[],
): SplitEntry[] {
  return entries.map((entry) =>
    movedEntries.includes(entry) ? { ...entry, spindle: getOtherSpindle(entry.spindle) } : entry,
  );
}

export function applySplit(job: Job, entries: readonly SplitEntry[]): Job {
  const [main, sub] = SPINDLES.map((spindle) =>
    entries.filter((entry) => entry.spindle === spindle).map(({ card }) => card),
  );
  return { ...job, cards: { main, sub } };
}
