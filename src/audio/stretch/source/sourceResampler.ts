'worklet';

/**
 * Reads the source at any position and step. The pyramid takes whole octaves of the step, and a
 * kernel the remaining factor.
 */
import { DECIMATOR_DELAY } from '../../dsp/halfBandDecimator';
import { DECIMATOR_DESIGN, createExcessPhaseLag } from '../../dsp/halfBandDesign';
import { getKernelRadius, resampleFrames } from '../../dsp/resampler';
import { createKernelResponse, createSincKernel, type SincKernel } from '../../dsp/sincKernel';
import { copyFrames, type StereoBuffer } from '../../dsp/stereoBuffer';
import { getDesignStep, type KernelDesign } from './kernelDesign';
import {
  convertToLevelPosition,
  createLevelBuffer,
  getLevelMargin,
  getPyramidLevel,
  type SourcePyramid,
} from './sourcePyramid';

/** Frequencies are in radians per output sample. */
export interface FrequencyResponse {
  getGain: (frequency: number) => number;
  /** In radians. */
  getPhaseLag: (frequency: number) => number;
}

export class SourceResampler {
  private readonly pyramid: SourcePyramid;
  private readonly design: KernelDesign;
  private readonly kernelsByDesignStep = new Map<number, SincKernel>();
  private input = createLevelBuffer(0);
  private inputCapacity = 0;
  /** Playback asks for the margin in every block, so the last result is kept. */
  private lastMargin = { step: NaN, frameCount: 0 };

  constructor(pyramid: SourcePyramid, design: KernelDesign) {
    this.pyramid = pyramid;
    this.design = design;
  }

  /** Returns how many source frames `readFrames` reads beyond its first and last positions. */
  getMargin(step: number): number {
    if (step !== this.lastMargin.step) {
      const level = this.getLevel(step);
      const { tapCount } = this.design.getKernelOptions(getDesignStep(step / (1 << level)));
      const levelFrameCount = getKernelRadius(tapCount) + Math.ceil(DECIMATOR_DELAY);
      this.lastMargin = { step, frameCount: (levelFrameCount << level) + getLevelMargin(level) };
    }
    return this.lastMargin.frameCount;
  }

  /** Returns what `readFrames` does to each frequency at `step`. */
  createFrequencyResponse(step: number): FrequencyResponse {
    const level = this.getLevel(step);
    const levelStep = step / (1 << level);
    const getGain = step === 1 ? (): number => 1 : createKernelResponse(this.getKernel(levelStep));
    const getPhaseLag = createExcessPhaseLag(DECIMATOR_DESIGN, level);
    return {
      getGain: (frequency) => getGain(frequency / levelStep),
      getPhaseLag: (frequency) => getPhaseLag(frequency / levelStep),
    };
  }

  /**
   * Writes the source at `startPosition`, `startPosition + step` and so on to `output`, from
   * `startIndex` up to `endIndex`. A step of 1 copies the source from the nearest frame.
   */
  readFrames(
    startPosition: number,
    step: number,
    output: StereoBuffer,
    startIndex: number,
    endIndex: number,
  ): void {
    const frameCount = endIndex - startIndex;
    if (step === 1) {
      const inputPosition = this.loadInput(0, Math.round(startPosition), frameCount, 0);
      copyFrames(this.input, inputPosition, output, startIndex, frameCount);
      return;
    }
    const level = this.getLevel(step);
    const levelStep = step / (1 << level);
    const kernel = this.getKernel(levelStep);
    const position = this.loadInput(
      level,
      convertToLevelPosition(startPosition, level),
      frameCount * levelStep,
      getKernelRadius(kernel.length),
    );
    resampleFrames(kernel, this.input, output, { position, step: levelStep, startIndex, endIndex });
  }

  private getLevel(step: number): number {
    return getPyramidLevel(step, this.design.maxFrequency);
  }

  /** Loads `length` frames from `position` with `radius` on both sides, and returns its index. */
  private loadInput(level: number, position: number, length: number, radius: number): number {
    const startFrame = Math.floor(position) - radius;
    const frameCount = Math.ceil(position + length) + radius - startFrame;
    if (frameCount > this.inputCapacity) {
      this.inputCapacity = 2 * frameCount;
      this.input = createLevelBuffer(this.inputCapacity);
    }
    return (
      this.pyramid.readBlocks(level, startFrame, frameCount, this.input) + (position - startFrame)
    );
  }

  private getKernel(levelStep: number): SincKernel {
    const designStep = getDesignStep(levelStep);
    let kernel = this.kernelsByDesignStep.get(designStep);
    if (kernel === undefined) {
      kernel = createSincKernel(this.design.getKernelOptions(designStep));
      this.kernelsByDesignStep.set(designStep, kernel);
    }
    return kernel;
  }
}
