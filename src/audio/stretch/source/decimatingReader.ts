'worklet';

import type { ChannelCount } from '../../../domain/track';
import type { HalfBandDecimator } from '../../dsp/halfBandDecimator';
import type { QuarterBandDecimator } from '../../dsp/quarterBandDecimator';
import { createStereoBuffer, getStereoView, type StereoBuffer } from '../../dsp/stereoBuffer';
import type { SourceReader } from '../types';

type Decimator = HalfBandDecimator | QuarterBandDecimator;

/** After a non-sequential read, the state of the filters settles within this many output frames. */
const SETTLING_FRAMES = 32;

/** Reads blocks of a signal at a lower sample rate, in any order. */
export class DecimatingReader {
  private readonly readInput: SourceReader;
  private readonly channelCount: ChannelCount;
  private readonly blockInput: StereoBuffer;
  private readonly settlingInput: StereoBuffer;
  private readonly leftFilter: Decimator;
  private readonly rightFilter: Decimator;
  private nextStartFrame = NaN;

  constructor(
    readInput: SourceReader,
    blockFrameCount: number,
    channelCount: ChannelCount,
    createFilter: () => Decimator,
  ) {
    this.readInput = readInput;
    this.channelCount = channelCount;
    this.leftFilter = createFilter();
    this.rightFilter = createFilter();
    const { factor } = this.leftFilter;
    this.blockInput = createStereoBuffer(factor * blockFrameCount);
    this.settlingInput = getStereoView(
      this.blockInput,
      factor * (blockFrameCount - SETTLING_FRAMES),
      factor * blockFrameCount,
    );
  }

  clearState(): void {
    this.leftFilter.clearState();
    this.rightFilter.clearState();
    this.nextStartFrame = NaN;
  }

  readBlock(startFrame: number, block: StereoBuffer): void {
    const { factor } = this.leftFilter;
    if (startFrame !== this.nextStartFrame) {
      this.clearState();
      this.readInput(factor * (startFrame - block.left.length), this.blockInput);
      this.decimateFrames(this.settlingInput, block);
    }
    this.readInput(factor * startFrame, this.blockInput);
    this.decimateFrames(this.blockInput, block);
    this.nextStartFrame = startFrame + block.left.length;
  }

  private decimateFrames(input: StereoBuffer, block: StereoBuffer): void {
    this.leftFilter.decimateSamples(input.left, block.left);
    if (this.channelCount === 1) {
      block.right.set(block.left);
    } else {
      this.rightFilter.decimateSamples(input.right, block.right);
    }
  }
}
