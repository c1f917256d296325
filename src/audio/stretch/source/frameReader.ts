'worklet';

import { createStereoBuffer, getStereoView, type StereoBuffer } from '../../dsp/stereoBuffer';
import type { SourceResampler } from './sourceResampler';

/** A sliding window over the resampled source. After a move, only the new samples are resampled. */
export class FrameReader {
  /** The source position of the sample at half the length of the buffer. */
  centerPosition = 0;
  /** Source frames per sample. */
  step = 1;
  private readonly resampler: SourceResampler;
  private readonly samples: StereoBuffer;
  /** Views of the middle of `samples`, by their length. */
  private readonly frames = new Map<number, StereoBuffer>();
  private validStart = 0;
  private validEnd = 0;

  constructor(resampler: SourceResampler, maxFrameLength: number) {
    this.resampler = resampler;
    this.samples = createStereoBuffer(maxFrameLength);
  }

  startAt(centerPosition: number, step: number): void {
    // At a step of 1, the resampler copies whole frames.
    this.centerPosition = step === 1 ? Math.round(centerPosition) : centerPosition;
    this.step = step;
    this.validEnd = this.validStart;
  }

  /** Returns the fractional number of samples from the center to the source frame `position`. */
  getDistanceTo(position: number): number {
    return (position - this.centerPosition) / this.step;
  }

  /** `distance` is in samples. Unless it is a whole number, no sample can be kept. */
  moveBy(distance: number): void {
    const { left, right } = this.samples;
    const validStart = Math.max(0, this.validStart - distance);
    const validEnd = Number.isInteger(distance)
      ? Math.min(left.length, this.validEnd - distance)
      : 0;
    if (validStart < validEnd) {
      left.copyWithin(validStart, validStart + distance, validEnd + distance);
      right.copyWithin(validStart, validStart + distance, validEnd + distance);
    }
    this.validStart = validStart;
    this.validEnd = validEnd;
    this.centerPosition += distance * this.step;
  }

  /** Returns the `frameLength` samples around the center. They are valid until it moves. */
  readFrame(frameLength: number): StereoBuffer {
    const startIndex = (this.samples.left.length - frameLength) / 2;
    const endIndex = startIndex + frameLength;
    if (Math.max(startIndex, this.validStart) >= Math.min(endIndex, this.validEnd)) {
      this.validStart = startIndex;
      this.validEnd = startIndex;
    }
    if (startIndex < this.validStart) {
      this.resampleRange(startIndex, this.validStart);
      this.validStart = startIndex;
    }
    if (endIndex > this.validEnd) {
      this.resampleRange(this.validEnd, endIndex);
      this.validEnd = endIndex;
    }
    const frame = this.frames.get(frameLength) ?? getStereoView(this.samples, startIndex, endIndex);
    this.frames.set(frameLength, frame);
    return frame;
  }

  private resampleRange(startIndex: number, endIndex: number): void {
    const { samples, step } = this;
    const startPosition = this.centerPosition + (startIndex - samples.left.length / 2) * step;
    this.resampler.readFrames(startPosition, step, samples, startIndex, endIndex);
  }
}
