import { intersection } from 'es-toolkit/array/intersection';
import type { Dialect } from '../../motion/ncSettings';
import { MIN_STEP_INCREMENTS } from '../control/words';
import { FANUC_STYLE_DIALECTS, RS274_DIALECTS, STATION_DIVISOR } from '../dialects';
import { NO_MOTION_CODE, type Block } from '../syntax/block';
import {
  createMask,
  D,
  F,
  I,
  J,
  K,
  L,
  LINEAR_AXIS_LETTERS,
  P,
  Q,
  R,
  S,
  T,
  U,
  W,
  X,
} from '../syntax/letters';

/** A block that satisfies `isMatch` runs only on `dialects`. */
interface Evidence {
  dialects: readonly Dialect[];
  isMatch(block: Block): boolean;
}

const SYSTEM_A_DIALECTS: readonly Dialect[] = ['fanuc', 'haas'];
const X_OR_U = createMask(X, U);
const U_OR_W = createMask(U, W);
const HOLE_CYCLE_CODES = [81, 82, 83, 84, 85, 86, 87, 88, 89];
/** Beside one of these, a block's coordinates are not those of a box cycle. */
const POSITIONING_CODES = [10, 28, 30, 50, 52, 53, 54, 55, 56, 57, 58, 59, ...HOLE_CYCLE_CODES];

function isFanucLoopStatement({ parsed }: Block): boolean {
  return parsed?.statement?.label.startsWith('DO') ?? false;
}

function isOWordStatement(block: Block): boolean {
  return Boolean(block.parsed?.statement) && !isFanucLoopStatement(block);
}

function isRoughingCall(block: Block): boolean {
  return block.hasGCode(70, 71, 72, 73) && block.has(P) && block.has(Q) && !block.has(R);
}

/** In code system A, G90, G92 and G94 with coordinates and without G0 to G3 are box cycles. */
export function isPossibleBoxCycle(block: Block): boolean {
  return (
    block.hasGCode(90, 92, 94) &&
    block.hasAny(LINEAR_AXIS_LETTERS) &&
    block.motionCode === NO_MOTION_CODE &&
    !block.hasGCode(...POSITIONING_CODES)
  );
}

const COMMON_EVIDENCE: Evidence[] = [
  {
    dialects: ['linuxcnc'],
    isMatch: (block) =>
      isOWordStatement(block) ||
      block.hasGCode(33.1) ||
      (block.hasGCode(64) && block.has(P)) ||
      (block.hasGCode(96) && block.has(D)),
  },
  {
    dialects: RS274_DIALECTS,
    isMatch: (block) => block.hasGCode(28.1, 38.2, 38.3, 90.1, 91.1, 92.2),
  },
  {
    dialects: ['haas'],
    isMatch: (block) =>
      block.hasGCode(103, 154, 187) ||
      (block.hasGCode(70, 71, 72) && block.has(I) && block.has(L)) ||
      (block.hasMCode(97, 133, 134) && block.has(P)),
  },
  {
    dialects: FANUC_STYLE_DIALECTS,
    isMatch: (block) =>
      Boolean(block.parsed?.gotoTarget ?? block.parsed?.condition) ||
      isFanucLoopStatement(block) ||
      (block.hasGCode(4) && block.hasAny(X_OR_U)) ||
      block.hasGCode(65) ||
      block.hasMCode(29),
  },
];

const LATHE_EVIDENCE: Evidence[] = [
  {
    // Live-tool cycles. Elsewhere, G95 is feed per revolution and takes no R level.
    dialects: ['haas'],
    isMatch: (block) =>
      block.hasGCode(195, 196, 241, 242, 243) ||
      (block.hasGCode(95) &&
        block.has(R) &&
        block.motionCode === NO_MOTION_CODE &&
        !block.hasGCode(...HOLE_CYCLE_CODES)),
  },
  {
    dialects: ['linuxcnc'],
    isMatch: (block) =>
      block.hasGCode(7, 8) ||
      (block.hasGCode(33) && block.has(K)) ||
      (block.hasGCode(76) && block.has(J)),
  },
  {
    dialects: FANUC_STYLE_DIALECTS,
    isMatch: (block) => isRoughingCall(block) || block.hasAny(U_OR_W) || isTurretCall(block),
  },
  {
    dialects: SYSTEM_A_DIALECTS,
    isMatch: (block) =>
      block.hasGCode(32, 50) ||
      (block.hasGCode(98, 99) && !block.hasGCode(...HOLE_CYCLE_CODES)) ||
      (isPossibleBoxCycle(block) && block.has(F)),
  },
  {
    dialects: ['fanucB'],
    isMatch: (block) =>
      block.hasGCode(77, 78, 79) || (block.hasGCode(92) && block.has(S) && !block.has(F)),
  },
  { dialects: ['fanucB', ...RS274_DIALECTS], isMatch: (block) => block.hasGCode(91, 95) },
  {
    dialects: ['fanuc', 'fanucB'],
    isMatch: (block) => block.hasGCode(7.1, 12.1, 83.5, 87.5),
  },
  {
    // Only Fanuc splits a roughing cycle over two lines, and only Haas has a decimal point in D.
    dialects: ['fanuc', 'fanucB'],
    isMatch: (block) => block.hasGCode(71, 72) && block.hasAny(U_OR_W) && !block.has(P),
  },
  {
    dialects: ['haas'],
    isMatch: (block) => isRoughingCall(block) && block.has(D) && !block.hasInteger(D),
  },
];

const ALL_EVIDENCE = [...COMMON_EVIDENCE, ...LATHE_EVIDENCE];

/** Narrows `dialects` to those that accept `block`. Evidence against all of them is ignored. */
export function narrowDialects(dialects: readonly Dialect[], block: Block, isLathe: boolean) {
  let remaining = dialects;
  for (const evidence of isLathe ? ALL_EVIDENCE : COMMON_EVIDENCE) {
    if (evidence.isMatch(block)) remaining = preferDialects(remaining, evidence.dialects);
  }
  return remaining;
}

/** The `preferred` ones among `dialects`, or all of `dialects` where there is none. */
export function preferDialects(dialects: readonly Dialect[], preferred: readonly Dialect[]) {
  const remaining = intersection(dialects, preferred);
  return remaining.length > 0 ? remaining : dialects;
}

/** `T0101`: a turret station and its offset, without a tool changer's M6. */
export function isTurretCall(block: Block): boolean {
  return (block.getValue(T) ?? 0) >= STATION_DIVISOR && !block.hasMCode(6);
}

export function isLatheBlock(block: Block): boolean {
  return (
    block.hasGCode(7, 96) ||
    (block.hasGCode(8) && block.hasGCode(18)) ||
    (block.hasGCode(50, 92) && block.has(S)) ||
    (block.hasGCode(76) && block.has(K) && block.hasAny(createMask(D, J))) ||
    isRoughingCall(block)
  );
}

/** A dwell whose P word is milliseconds on one control and seconds on another. */
export function hasIntegerDwell(block: Block): boolean {
  return block.hasInteger(P) && block.values[P] > 0 && block.hasGCode(4, ...HOLE_CYCLE_CODES);
}

/** A lathe cycle's peck or depth of cut that may be whole millimetres, such as `Q5`. */
export function hasSmallIntegerStep(block: Block): boolean {
  const isSmall = (letter: number) =>
    block.hasInteger(letter) &&
    block.values[letter] > 0 &&
    block.values[letter] < MIN_STEP_INCREMENTS;
  return (
    (isSmall(D) && block.hasGCode(71, 72)) ||
    (isSmall(P) && block.hasGCode(74, 75)) ||
    (isSmall(Q) && block.hasGCode(74, 75, ...HOLE_CYCLE_CODES))
  );
}

/** A hole cycle whose K word is a repeat count on Fanuc and a length on Haas. */
export function hasHoleRepeatInK(block: Block): boolean {
  return block.hasInteger(K) && !block.has(I) && block.hasGCode(...HOLE_CYCLE_CODES);
}

/** A lathe's hole cycle whose R word is a distance on Fanuc and a coordinate elsewhere. */
export function hasHoleReference(block: Block): boolean {
  return block.has(R) && block.hasGCode(...HOLE_CYCLE_CODES);
}
