/** Times every card beside each neighbour that a split can give it, as steps for `searchSplit`. */
import { memoize } from 'es-toolkit/function/memoize';
import { isToolCard } from '../../operations/card';
import { getOtherSpindle, SPINDLES, type Spindle } from '../../operations/spindle';
import type { SteppedTask } from '../../steppedTask';
import type { SplitEntry } from './splitEntries';
import type { PlacementTimer, SplitTimer } from './splitTimer';

/** The seconds of work in one stage. */
export interface StageLoad {
  main: number;
  sub: number;
  /** Reserved for cards that may still go to either spindle. */
  unassigned: number;
}

export interface LoadChange extends StageLoad {
  stage: StageLoad;
}

export interface SplitOption {
  spindle: Spindle;
  isMove: boolean;
  /** The changes after each movable tool that may directly precede the card on `spindle`. */
  changesByPreviousTool: ReadonlyMap<SplitEntry | null, LoadChange[]>;
  /** The changes where none of those tools is on `spindle`. */
  defaultChanges: LoadChange[];
}

export interface SplitStep {
  /** Null for the step that ends a list. */
  entry: SplitEntry | null;
  isTool: boolean;
  options: SplitOption[];
}

/** One card on one of the spindles that it may use. */
interface Placement {
  entry: SplitEntry;
  spindle: Spindle;
  isMovable: boolean;
  timer: PlacementTimer;
  slot: LoadSlot;
  /** The tools that may directly precede it, nearest first; null is the start of the list. */
  previousTools: (Placement | null)[];
  /** The least `getLinkSeconds` among the tools that may directly follow it. */
  minLinkSeconds: number;
}

interface LoadSlot {
  stage: StageLoad;
  key: keyof StageLoad;
}

type SlotChange = [slot: LoadSlot, seconds: number];

/** Among equally fast splits, this selects the one that moves the fewest cards. */
export const MOVE_PENALTY_SECONDS = 1e-7;
/** Smaller changes are rounding error. */
const MIN_CHANGE_SECONDS = 1e-11;

export function listChangeSets(option: SplitOption): LoadChange[][] {
  return [option.defaultChanges, ...option.changesByPreviousTool.values()];
}

/** Sums `slotChanges` by stage, and omits the stages that do not change. */
function mergeChanges(slotChanges: SlotChange[]): LoadChange[] {
  const changesByStage = new Map<StageLoad, LoadChange>();
  for (const [{ stage, key }, seconds] of slotChanges) {
    const change = changesByStage.get(stage) ?? { stage, main: 0, sub: 0, unassigned: 0 };
    change[key] += seconds;
    changesByStage.set(stage, change);
  }
  return [...changesByStage.values()].filter(
    ({ main, sub, unassigned }) => Math.hypot(main, sub, unassigned) > MIN_CHANGE_SECONDS,
  );
}

/** The card's time after `previousTool`, assuming the most favourable next tool. */
function getOptimisticSeconds(placement: Placement, previousTool: Placement | null): number {
  return (
    placement.timer.getSecondsAfter(previousTool?.entry.card ?? null) + placement.minLinkSeconds
  );
}

/** Corrects the assumption of `getOptimisticSeconds`, once the next tool is known. */
function listLinkChanges(tool: Placement | null, nextEntry: SplitEntry | null): SlotChange[] {
  if (!tool) return [];
  return [[tool.slot, tool.timer.getLinkSeconds(nextEntry?.card ?? null) - tool.minLinkSeconds]];
}

function listPenaltyChanges({ entry, spindle, slot: { stage } }: Placement): SlotChange[] {
  if (spindle === entry.spindle) return [];
  return SPINDLES.map((key) => [{ stage, key }, MOVE_PENALTY_SECONDS]);
}

function tabulateChanges(
  previousTools: (Placement | null)[],
  listChanges: (previousTool: Placement | null) => SlotChange[],
): Pick<SplitOption, 'changesByPreviousTool' | 'defaultChanges'> {
  const changesByPreviousTool = new Map<SplitEntry, LoadChange[]>();
  let defaultChanges: LoadChange[] = [];
  for (const tool of previousTools) {
    const changes = mergeChanges(listChanges(tool));
    if (tool?.isMovable) changesByPreviousTool.set(tool.entry, changes);
    else defaultChanges = changes;
  }
  return { changesByPreviousTool, defaultChanges };
}

/** Where a reservation adds no more to the bound than either placement would. */
function getReservationSlot([current, moved]: Placement[]): LoadSlot {
  if (!moved || moved.entry.stageIndices[moved.spindle] === null) return current.slot;
  if (current.entry.stageIndices[current.spindle] === null) return moved.slot;
  return { stage: current.slot.stage, key: 'unassigned' };
}

/** Reserves the card's least time in its stage, and returns the step that replaces it. */
function reserveCard(placements: Placement[]): SplitStep {
  const { entry } = placements[0];
  const reservationSlot = getReservationSlot(placements);
  const reservedSeconds = Math.min(
    ...placements.flatMap((placement) =>
      placement.previousTools.map((tool) => getOptimisticSeconds(placement, tool)),
    ),
  );
  reservationSlot.stage[reservationSlot.key] += reservedSeconds;

  const options = placements.map((placement) => ({
    spindle: placement.spindle,
    isMove: placement.spindle !== entry.spindle,
    ...tabulateChanges(placement.previousTools, (tool) => [
      [reservationSlot, -reservedSeconds],
      [placement.slot, getOptimisticSeconds(placement, tool)],
      ...listLinkChanges(tool, entry),
      ...listPenaltyChanges(placement),
    ]),
  }));
  return { entry, isTool: isToolCard(entry.card), options };
}

function createListEndStep(spindle: Spindle, lastTools: (Placement | null)[]): SplitStep {
  const changes = tabulateChanges(lastTools, (tool) => listLinkChanges(tool, null));
  return { entry: null, isTool: false, options: [{ spindle, isMove: false, ...changes }] };
}

function isRelevantStep({ options }: SplitStep): boolean {
  return options.length > 1 || listChangeSets(options[0]).some((changes) => changes.length > 0);
}

/** Each entry stays on its spindle unless it is one of `movableEntries`. */
export function* createSplitSteps(
  entries: readonly SplitEntry[],
  movableEntries: ReadonlySet<SplitEntry>,
  timer: SplitTimer,
): SteppedTask<SplitStep[]> {
  const getStage = memoize((_stageIndex: number | null) => ({ main: 0, sub: 0, unassigned: 0 }));
  const lastTools: Record<Spindle, (Placement | null)[]> = { main: [null], sub: [null] };

  function addPlacement(entry: SplitEntry, spindle: Spindle): Placement {
    const { card } = entry;
    const stageIndex = entry.stageIndices[spindle];
    const placement: Placement = {
      entry,
      spindle,
      isMovable: movableEntries.has(entry),
      timer: timer[spindle](card),
      // Work that nothing overlaps adds up, as if it were all on one spindle of one stage.
      slot: { stage: getStage(stageIndex), key: stageIndex === null ? 'main' : spindle },
      previousTools: isToolCard(card) ? lastTools[spindle] : [null],
      minLinkSeconds: 0,
    };
    for (const tool of placement.previousTools) {
      if (tool) {
        tool.minLinkSeconds = Math.min(tool.minLinkSeconds, tool.timer.getLinkSeconds(card));
      }
    }
    if (isToolCard(card)) {
      lastTools[spindle] = placement.isMovable ? [placement, ...lastTools[spindle]] : [placement];
    }
    return placement;
  }

  const placementsByCard: Placement[][] = [];
  for (const entry of entries) {
    const spindles = [entry.spindle];
    if (movableEntries.has(entry)) spindles.push(getOtherSpindle(entry.spindle));
    placementsByCard.push(spindles.map((spindle) => addPlacement(entry, spindle)));
    yield 0;
  }

  const steps: SplitStep[] = [];
  for (const placements of placementsByCard) {
    steps.push(reserveCard(placements));
    yield 0;
  }
  steps.push(...SPINDLES.map((spindle) => createListEndStep(spindle, lastTools[spindle])));
  return steps.filter(isRelevantStep);
}
