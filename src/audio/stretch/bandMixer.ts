'worklet';

/**
 * Sums bands of different sample rates, from the lowest upwards, through a chain of interpolators.
 */
import type { ChannelCount } from '../../domain/track';
import {
  EIGHTH_BAND_INTERPOLATOR_DELAY,
  EighthBandInterpolator,
} from '../dsp/eighthBandInterpolator';
import { INTERPOLATOR_DELAY, HalfBandInterpolator } from '../dsp/halfBandInterpolator';
import { createStereoBuffer, type StereoBuffer } from '../dsp/stereoBuffer';

type Interpolator = HalfBandInterpolator | EighthBandInterpolator;

/** The sum so far at one sample rate, and the filters that add it to the next higher rate. */
interface Stage {
  decimation: number;
  /** The output frames by which this and the later stages delay `samples`. */
  delayFrameCount: number;
  samples: StereoBuffer;
  leftFilter: Interpolator;
  rightFilter: Interpolator;
}

export class BandMixer {
  private readonly channelCount: ChannelCount;
  /** From the lowest sample rate to the last one below that of the output. */
  private readonly stages: Stage[] = [];

  constructor(decimations: number[], blockFrameCount: number, channelCount: ChannelCount) {
    this.channelCount = channelCount;
    // Without a band at 1/2 or 1/4 of the output rate, one filter takes the sum at 1/8 to the output.
    const minDecimation = decimations.includes(2) || decimations.includes(4) ? 2 : 8;
    let delayFrameCount = 0;
    for (let decimation = minDecimation; decimation <= Math.max(...decimations); decimation *= 2) {
      const isEighthBand = decimation === 8 && minDecimation === 8;
      const createFilter = (): Interpolator =>
        isEighthBand ? new EighthBandInterpolator() : new HalfBandInterpolator();
      delayFrameCount += isEighthBand
        ? EIGHTH_BAND_INTERPOLATOR_DELAY
        : (INTERPOLATOR_DELAY * decimation) / 2;
      this.stages.unshift({
        decimation,
        delayFrameCount,
        samples: createStereoBuffer(blockFrameCount / decimation),
        leftFilter: createFilter(),
        rightFilter: createFilter(),
      });
    }
  }

  /** Returns the output frames by which the band with `decimation` is delayed. */
  getDelay(decimation: number): number {
    return this.stages.find((stage) => stage.decimation === decimation)?.delayFrameCount ?? 0;
  }

  clearState(): void {
    for (const { leftFilter, rightFilter } of this.stages) {
      leftFilter.clearState();
      rightFilter.clearState();
    }
  }

  /**
   * Calls `renderBand` for each sample rate, to write its band, if any, to the silent `samples`.
   */
  mixBands(
    renderBand: (decimation: number, samples: StereoBuffer) => void,
    output: StereoBuffer,
  ): void {
    const { stages } = this;
    for (let index = 0; index <= stages.length; index++) {
      const { decimation, samples } = stages[index] ?? { decimation: 1, samples: output };
      samples.left.fill(0);
      samples.right.fill(0);
      renderBand(decimation, samples);
      if (index > 0) {
        this.addStage(stages[index - 1], samples);
      }
    }
  }

  private addStage({ samples, leftFilter, rightFilter }: Stage, output: StereoBuffer): void {
    leftFilter.addInterpolatedSamples(samples.left, output.left);
    if (this.channelCount === 1) {
      output.right.set(output.left);
    } else {
      rightFilter.addInterpolatedSamples(samples.right, output.right);
    }
  }
}
