import { range } from 'es-toolkit/math/range';
import type { Action, Control } from '../control/control';
import { addPolarOffset } from '../control/transforms';
import { readLength, readThousandths, takeTarget } from '../control/words';
import { createMask, I, J, K, L, X, Y } from '../syntax/letters';
import { MAX_REPEAT_COUNT } from './holes';

/** The words I, J, K and L. */
interface HolePattern {
  distanceMm: number;
  startDegrees: number;
  stepDegrees: number;
  holeCount: number;
}

const PATTERN_LETTERS = createMask(X, Y, I, J, K, L);

function readPattern(control: Control): HolePattern | null {
  const { block, modal } = control;
  const readDegrees = (letter: number) =>
    block.has(letter) ? readThousandths(control, letter) : 0;
  const holeCount = Math.trunc(block.getValue(L) ?? 0);
  const isInHoleCycle = modal.motion !== modal.motionBeforeHoleCycle;
  if (!isInHoleCycle || !block.has(I) || holeCount < 1 || holeCount > MAX_REPEAT_COUNT) return null;
  return {
    distanceMm: readLength(control, I),
    startDegrees: readDegrees(J) + (modal.rotation?.degrees ?? 0),
    stepDegrees: readDegrees(K),
    holeCount,
  };
}

/** Runs the modal hole cycle at each polar offset from the block's X and Y, or from the tool. */
function createPatternAction(
  name: string,
  getOffset: (pattern: HolePattern, index: number) => { radiusMm: number; degrees: number },
): Action {
  return (control) => {
    const { block, modal, sink } = control;
    const pattern = readPattern(control);
    if (!pattern) return control.sections.addNote('invalidCycle', name);

    const centreMm = { ...takeTarget(control) };
    block.removeWords(PATTERN_LETTERS);
    for (const index of range(pattern.holeCount)) {
      const { x, y } = addPolarOffset(centreMm, getOffset(pattern, index), 'xy');
      sink.moveRapid(x, y, sink.positionMm.z);
      modal.motion.runBlock(control);
    }
  };
}

/** A Haas mill's G70: `I(radius) J(first angle) L(holes)`. */
export const runBoltCircle = createPatternAction('G70', (pattern, index) => ({
  radiusMm: pattern.distanceMm,
  degrees: pattern.startDegrees + (360 * index) / pattern.holeCount,
}));

/** G71: `I(radius) J(first angle) K(angle between holes) L(holes)`. */
export const runBoltArc = createPatternAction('G71', (pattern, index) => ({
  radiusMm: pattern.distanceMm,
  degrees: pattern.startDegrees + index * pattern.stepDegrees,
}));

/** G72: `I(distance between holes) J(angle of the line) L(holes)`. */
export const runBoltLine = createPatternAction('G72', (pattern, index) => ({
  radiusMm: index * pattern.distanceMm,
  degrees: pattern.startDegrees,
}));
