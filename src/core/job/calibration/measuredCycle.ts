import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import { sortBy } from 'es-toolkit/array/sortBy';
import { median } from 'es-toolkit/math/median';
import { mapValues } from 'es-toolkit/object/mapValues';
import { omit } from 'es-toolkit/object/omit';
import { isPlainObject } from 'es-toolkit/predicate/isPlainObject';
import { isCuttingCard, type Card } from '../../operations/card';
import { createWeakMemo } from '../../weakMemo';
import type { Job } from '../job';
import type { MeasuredRun } from './measuredRun';

const KEY_BYTE_COUNT = 8;

/** Equal data gives an equal hash, whatever the order of its keys. */
function hashData(data: unknown): string {
  const text = JSON.stringify(data, (_, value: unknown) =>
    isPlainObject(value) ? sortBy(Object.entries(value), [0]) : value,
  );
  return bytesToHex(sha256(utf8ToBytes(text)).slice(0, KEY_BYTE_COUNT));
}

const hashCard = createWeakMemo((card: Card) => {
  const fields: Record<string, unknown> = card;
  return hashData(omit(fields, ['id', 'name', 'toolId', 'programId', 'isEitherSpindle']));
});

/**
 * Identifies what the machine is told to do. Names and card ids are left out, since an import
 * renews them, and so are the machine's dynamics: calibrating changes the estimate, not the cycle.
 */
export const getJobKey = createWeakMemo((job: Job): string => {
  const toolIds = [...job.cards.main, ...job.cards.sub]
    .filter(isCuttingCard)
    .map((card) => card.toolId);

  function describeReference(card: Card) {
    if (card.kind !== 'program') return isCuttingCard(card) ? toolIds.indexOf(card.toolId) : null;
    const program = job.programs.find(({ id }) => id === card.programId);
    return [program?.hash, program?.options];
  }

  const { id, drives, feedOverridePercent, rapidOverridePercent, nc } = job.machine;
  return hashData({
    cards: mapValues(job.cards, (cards) =>
      cards.map((card) => [hashCard(card), describeReference(card)]),
    ),
    idleTimes: job.idleTimes.map(({ seconds, scope }) => [seconds, scope]),
    simultaneous: job.simultaneous,
    partsPerCycle: job.partsPerCycle,
    machineId: id,
    maxRpm: mapValues(drives, (drive) => drive.maxRpm),
    overrides: [feedOverridePercent, rapidOverridePercent],
    switches: [nc.isOptionalStopOn, nc.isBlockDeleteOn],
  });
});

/** False for a run at other overrides than its job's, such as a first part at 25% rapid. */
export function hasJobOverrides(
  run: Pick<MeasuredRun, 'job' | 'feedOverridePercent' | 'rapidOverridePercent'>,
): boolean {
  const { feedOverridePercent, rapidOverridePercent } = run.job.machine;
  return (
    run.feedOverridePercent === feedOverridePercent &&
    run.rapidOverridePercent === rapidOverridePercent
  );
}

/**
 * The median cycle of the runs of `job` as it is now, with its idle times counted exactly once.
 * Null when the job has not been timed since its last edit.
 */
export function findMeasuredCycle(
  runs: readonly MeasuredRun[],
  job: Job,
  idleSeconds: number,
): number | null {
  const cycleSeconds = runs.flatMap((run) =>
    run.totalSeconds !== null && hasJobOverrides(run) && getJobKey(run.job) === getJobKey(job)
      ? [run.totalSeconds + (run.includesIdleTimes ? 0 : idleSeconds)]
      : [],
  );
  return cycleSeconds.length > 0 ? median(cycleSeconds) : null;
}
