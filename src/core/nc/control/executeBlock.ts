import { partition } from 'es-toolkit/array/partition';
import { runMacroPart } from '../flow/statements';
import { NO_MOTION_CODE, type Block } from '../syntax/block';
import { CODE_LETTERS, createMask, F, G, H, K, L, M, N, O, P, Q, S, T } from '../syntax/letters';
import { hasMacroCode, type ParsedLine } from '../syntax/lineParser';
import type { Action, Control } from './control';
import { applyFeedWord } from './feed';
import { runMachineCode, runUnknownCode } from './machineCodes';
import { BASIC_MOTIONS, selectMotion } from './moves';
import { applySpeedWord, updateSpindle } from './spindle';
import { applyToolWord } from './tools';

/** A block without these letters is at most a feed and a move. */
const COMMAND_LETTERS = createMask(G, M, S, T);
const CALL_LETTERS = createMask(N, M, P, Q, H, K, L);
const LABEL_LETTERS = createMask(N, O);

/** Runs the comment and macro statements. Returns false where the block's words are not to run. */
function runParsedLine(control: Control, parsed: ParsedLine): boolean {
  const { block } = control;
  if (parsed.comment !== '') {
    const hasCommand =
      block.hasAny(~LABEL_LETTERS) || block.motionCode !== NO_MOTION_CODE || hasMacroCode(parsed);
    control.sections.recordComment(parsed.comment, !hasCommand);
    control.isReadyToCut = false;
  }
  return runMacroPart(control, parsed);
}

/** The other words of an unknown code's block are its arguments, not a move, feed or speed. */
function removeUnknownArguments({ block, gCodes, mCodes }: Control): void {
  const isUnknownCall = block.has(G)
    ? block.gCodes.every((code) => !gCodes[code])
    : block.has(M) && block.has(P) && block.mCodes.every((code) => !mCodes[code]);
  if (isUnknownCall && block.motionCode === NO_MOTION_CODE) block.removeWords(~CODE_LETTERS);
}

/** Returns the action that replaces the block's move, if one of its G-codes has one. */
function applyGCodes(control: Control): Action | null {
  let runAction: Action | null = null;
  // G20 and G21 apply first wherever they are in the block, because other codes read lengths.
  const [unitCodes, otherCodes] = partition(
    control.block.gCodes,
    (code) => code === 20 || code === 21,
  );
  for (const code of [...unitCodes, ...otherCodes]) {
    const applyGCode = control.gCodes[code];
    if (applyGCode) runAction = applyGCode(control) ?? runAction;
    else runUnknownCode(control, 'unknownGCode', `G${code}`);
  }
  return runAction;
}

function startMCodes(control: Control): void {
  for (const code of control.block.mCodes) {
    control.mCodes[code]?.runBeforeMove?.(control);
    if (!control.mCodes[code]) control.spindle.hasUnknownMCode = true;
  }
}

function finishMCodes(control: Control): void {
  for (const code of control.block.mCodes) {
    const mCode = control.mCodes[code];
    if (!mCode) runUnknownCode(control, 'unknownMCode', `M${code}`);
    else if (mCode.runAfterMove) mCode.runAfterMove(control);
    else runMachineCode(control, `M${code}`);
  }
}

function runModalMotion(control: Control): void {
  const { motion, callModalMacro } = control.modal;
  if ((control.block.letters & motion.letters) === 0) return;
  control.sections.isActive = true;
  motion.runBlock(control);
  if (callModalMacro !== null) callModalMacro(control);
}

/** The H and K words of M98 are its own, and start no move. */
function isBareCall(block: Block): boolean {
  return block.hasMCode(98) && !block.hasAny(~CALL_LETTERS);
}

/** The order of RS274/NGC: modes, feed, tool, spindle, the move, and then stops and calls. */
function runCommands(control: Control): void {
  const { block } = control;
  control.isReadyToCut = false;
  removeUnknownArguments(control);

  const runAction = applyGCodes(control);
  if (block.has(F)) applyFeedWord(control);
  if (block.has(T)) applyToolWord(control);
  if (block.has(S)) applySpeedWord(control);
  startMCodes(control);
  if (control.spindle.hasChanged) updateSpindle(control);

  if (runAction) {
    control.sections.isActive = true;
    runAction(control);
  } else if (!isBareCall(block)) {
    runModalMotion(control);
  }
  if (block.hasGCode(9)) control.sink.stopMotion();
  finishMCodes(control);
  control.isReadyToCut = false;
}

/** Executes `control.block`. */
export function executeBlock(control: Control): void {
  const { block } = control;
  if (block.parsed !== null && !runParsedLine(control, block.parsed)) return;
  const { letters, motionCode } = block;
  if (motionCode !== NO_MOTION_CODE) selectMotion(control, BASIC_MOTIONS[motionCode]);

  if (letters & COMMAND_LETTERS) {
    runCommands(control);
  } else {
    if (letters & (1 << F)) applyFeedWord(control);
    runModalMotion(control);
  }
}
