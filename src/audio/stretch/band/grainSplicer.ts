'worklet';

/**
 * Joins consecutive grains into one signal (overlap-add). Only two grains overlap, so the output
 * follows a change within one hop, however long the window is.
 */
import { copyFrames, createStereoBuffer, type StereoBuffer } from '../../dsp/stereoBuffer';

/** How a grain meets its neighbor. */
export interface Splice {
  /** The samples between the centers of the two grains. */
  hop: number;
  /** From `createFadeGains`. */
  fadeGains: Float32Array;
}

export class GrainSplicer {
  private samples = createStereoBuffer(0);
  private readIndex = 0;
  private endIndex = 0;
  /** A copy of the last grain. It overlaps the next one from `endIndex` on. */
  private readonly tail: StereoBuffer;
  private tailGains: Float32Array = new Float32Array(0);

  constructor(maxGrainLength: number) {
    this.tail = createStereoBuffer(maxGrainLength);
  }

  isEmpty(): boolean {
    return this.readIndex === this.endIndex;
  }

  /** Discards the pending samples. The next grain fades in from silence, with `splice`. */
  clearSamples(splice: Splice): void {
    this.tail.left.fill(0);
    this.tail.right.fill(0);
    this.tailGains = splice.fadeGains;
    this.readIndex = 0;
    this.endIndex = 0;
  }

  /** Requires `isEmpty()`. It modifies `samples`, and reads from it until it is empty again. */
  addGrain(samples: StereoBuffer, before: Splice, after: Splice): void {
    const { left, right } = samples;
    const { left: tailLeft, right: tailRight } = this.tail;
    const { tailGains, endIndex: tailStart } = this;
    const { fadeGains } = before;
    const overlapLength = fadeGains.length - 1;
    const startIndex = (left.length - before.hop - overlapLength) / 2;
    for (let offset = 0; offset < overlapLength; offset++) {
      const index = startIndex + offset;
      const tailIndex = tailStart + offset;
      const fadeIn = fadeGains[offset];
      const fadeOut = tailGains[overlapLength - offset];
      left[index] = left[index] * fadeIn + tailLeft[tailIndex] * fadeOut;
      right[index] = right[index] * fadeIn + tailRight[tailIndex] * fadeOut;
    }
    const tailLength = after.fadeGains.length - 1;
    this.samples = samples;
    this.readIndex = startIndex;
    this.endIndex = (left.length + after.hop - tailLength) / 2;
    this.tailGains = after.fadeGains;
    tailLeft.set(left);
    tailRight.set(right);
  }

  /** Moves pending samples to `output` from `outputStart`, and returns their count. */
  readSamples(output: StereoBuffer, outputStart: number): number {
    const count = Math.min(this.endIndex - this.readIndex, output.left.length - outputStart);
    copyFrames(this.samples, this.readIndex, output, outputStart, count);
    this.readIndex += count;
    return count;
  }
}
