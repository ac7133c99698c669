import { mapValues } from 'es-toolkit/object/mapValues';

const { min, sqrt } = Math;

/** Typed cards build a planner for a few moves, so the buffers start small. */
const INITIAL_CAPACITY = 4;
const CAPACITY_GROWTH_FACTOR = 4;
const MIN_BATCH_SIZE = 512;

/** The time of a move from standstill to standstill. */
export function calculateMoveSeconds(
  lengthMm: number,
  speedMmPerS: number,
  accelerationMmPerS2: number,
): number {
  const reachesSpeed = lengthMm * accelerationMmPerS2 > speedMmPerS * speedMmPerS;
  return reachesSpeed
    ? lengthMm / speedMmPerS + speedMmPerS / accelerationMmPerS2
    : 2 * sqrt(lengthMm / accelerationMmPerS2);
}

/** Each block has two segments: its body, and the corner that follows it. */
function createBuffers(capacity: number) {
  return {
    bodyLengthsMm: new Float64Array(capacity),
    bodyLimitsMmPerS: new Float64Array(capacity),
    bodyGains: new Float64Array(capacity),
    cornerLengthsMm: new Float64Array(capacity),
    cornerLimitsMmPerS: new Float64Array(capacity),
    blockGains: new Float64Array(capacity),
    exitLimitsMmPerS: new Float64Array(capacity),
  };
}

/**
 * The fastest speed profile along a chain of segments that starts and ends at rest.
 *
 *     speed      ________ limit
 *               /        \
 *              /          \ exit      Each segment accelerates, cruises and brakes.
 *       entry /                       Any of the three phases may be empty.
 *
 * Over a length L at acceleration a, the squared speed changes by at most 2aL, the segment's gain. A
 * backward pass finds the highest exit speed of each block from which the machine can still brake for
 * all that follows, and a forward pass lowers it to what the machine can reach. The control sees only
 * a window of blocks and must be able to stop within it. Nothing beyond the window affects a block,
 * so a long chain is timed in batches, in constant memory and without approximation.
 */
export class SpeedProfile {
  private buffers = createBuffers(INITIAL_CAPACITY);
  private capacity = INITIAL_CAPACITY;
  private blockCount = 0;
  /** The speed and the time at the end of the last segment that was timed. */
  private speedMmPerS = 0;
  private timedSeconds = 0;

  constructor(private readonly lookAheadBlockCount: number) {}

  /** `cornerLimitMmPerS` must not exceed the limit of this block's body or of the next one's. */
  addBlock(
    bodyLengthMm: number,
    bodyLimitMmPerS: number,
    bodyAccelerationMmPerS2: number,
    cornerLengthMm: number,
    cornerLimitMmPerS: number,
    cornerAccelerationMmPerS2: number,
  ): void {
    if (this.blockCount === this.capacity) this.freeCapacity();
    const { buffers } = this;
    const index = this.blockCount++;
    const bodyGain = 2 * bodyAccelerationMmPerS2 * bodyLengthMm;
    buffers.bodyLengthsMm[index] = bodyLengthMm;
    buffers.bodyLimitsMmPerS[index] = bodyLimitMmPerS;
    buffers.bodyGains[index] = bodyGain;
    buffers.cornerLengthsMm[index] = cornerLengthMm;
    buffers.cornerLimitsMmPerS[index] = cornerLimitMmPerS;
    buffers.blockGains[index] = bodyGain + 2 * cornerAccelerationMmPerS2 * cornerLengthMm;
  }

  /** Ends the chain at a standstill and returns its duration in seconds. */
  finishChain(): number {
    this.limitExitSpeeds();
    this.timeBlocks(this.blockCount);
    const seconds = this.timedSeconds;
    this.blockCount = 0;
    this.timedSeconds = 0;
    return seconds;
  }

  private freeCapacity(): void {
    const batchSize = this.blockCount - this.lookAheadBlockCount;
    if (batchSize < MIN_BATCH_SIZE) {
      this.capacity *= CAPACITY_GROWTH_FACTOR;
      this.buffers = mapValues(createBuffers(this.capacity), (buffer, name) => {
        buffer.set(this.buffers[name]);
        return buffer;
      });
      return;
    }
    this.limitExitSpeeds();
    this.timeBlocks(batchSize);
    for (const buffer of Object.values(this.buffers)) buffer.copyWithin(0, batchSize);
    this.blockCount -= batchSize;
  }

  /** The backward pass. */
  private limitExitSpeeds(): void {
    const { bodyGains, blockGains, cornerLimitsMmPerS, exitLimitsMmPerS } = this.buffers;
    const { blockCount, lookAheadBlockCount } = this;
    const fullWindowCount = blockCount - lookAheadBlockCount;
    let squaredSpeed = 0;
    let windowGain = 0;
    for (let index = blockCount - 1; index >= 0; index--) {
      const cornerLimit = cornerLimitsMmPerS[index];
      const squaredCornerLimit = cornerLimit * cornerLimit;
      const blockGain = blockGains[index];
      let squaredEntry = squaredCornerLimit + bodyGains[index];
      if (squaredSpeed >= squaredCornerLimit) {
        exitLimitsMmPerS[index] = cornerLimit;
      } else {
        exitLimitsMmPerS[index] = sqrt(squaredSpeed);
        squaredEntry = min(squaredEntry, squaredSpeed + blockGain);
      }

      if (index < fullWindowCount) windowGain -= blockGains[index + lookAheadBlockCount];
      windowGain = windowGain > 0 ? windowGain + blockGain : blockGain;
      squaredSpeed = squaredEntry < windowGain ? squaredEntry : windowGain;
    }
  }

  /** The forward pass over the first `count` blocks. */
  private timeBlocks(count: number): void {
    const { bodyLengthsMm, bodyLimitsMmPerS, bodyGains, blockGains } = this.buffers;
    const { cornerLengthsMm, cornerLimitsMmPerS, exitLimitsMmPerS } = this.buffers;
    let speed = this.speedMmPerS;
    let cruiseSeconds = 0;
    for (let index = 0; index < count; index++) {
      const bodyLimit = bodyLimitsMmPerS[index];
      const exitLimit = exitLimitsMmPerS[index];
      if (speed === bodyLimit && exitLimit === bodyLimit) {
        cruiseSeconds += (bodyLengthsMm[index] + cornerLengthsMm[index]) / speed;
        continue;
      }

      const bodyGain = bodyGains[index];
      const cornerGain = blockGains[index] - bodyGain;
      const cornerLimit = cornerLimitsMmPerS[index];
      const bodyExitLimit =
        exitLimit === cornerLimit
          ? cornerLimit
          : min(cornerLimit, sqrt(exitLimit * exitLimit + cornerGain));
      speed = this.timeSegment(bodyLengthsMm[index], bodyGain, speed, bodyLimit, bodyExitLimit);
      speed = this.timeSegment(cornerLengthsMm[index], cornerGain, speed, cornerLimit, exitLimit);
    }
    this.speedMmPerS = speed;
    this.timedSeconds += cruiseSeconds;
  }

  /** Adds the segment's time, and returns its exit speed. All speeds are in mm/s. */
  private timeSegment(
    lengthMm: number,
    gain: number,
    entry: number,
    limit: number,
    exitLimit: number,
  ): number {
    if (gain === 0) return entry;
    if (entry === limit && exitLimit === limit) {
      this.timedSeconds += lengthMm / limit;
      return limit;
    }
    const squaredReach = entry * entry + gain;
    const squaredExitLimit = exitLimit * exitLimit;
    if (squaredReach <= squaredExitLimit) {
      const exit = sqrt(squaredReach);
      this.timedSeconds += (2 * lengthMm) / (entry + exit);
      return exit;
    }

    const apex = sqrt((squaredReach + squaredExitLimit) / 2);
    const peak = apex < limit ? apex : limit;
    // A ramp of Δv falls behind cruising at the peak by Δv²/2a, which is Δv²/gain of the length.
    const rise = peak - entry;
    const fall = peak - exitLimit;
    this.timedSeconds += (lengthMm / peak) * (1 + (rise * rise + fall * fall) / gain);
    return exitLimit;
  }
}
