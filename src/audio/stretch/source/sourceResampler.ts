'worklet';

/**
 * Reads the source at any position and step. The pyramid takes the whole octaves of the step, and a
 * kernel the remaining factor, which is below 2.
 */
import { DECIMATOR_DELAY } from '../../dsp/halfBandDecimator';
import { getKernelRadius, resampleFrames } from '../../dsp/resampler';
import { computeKernelGain, createSincKernel, type SincKernel } from '../../dsp/sincKernel';
import { copyFrames, type StereoBuffer } from '../../dsp/stereoBuffer';
import { MIN_DESIGN_STEP, type KernelDesign } from './kernelDesign';
import {
  convertToLevelPosition,
  createLevelBuffer,
  getLevelMargin,
  getPyramidLevel,
  type SourcePyramid,
} from './sourcePyramid';

/** Steps share a kernel within this fraction of an octave, which bounds the count of kernels. */
const KERNELS_PER_OCTAVE = 12;

function getDesignStep(levelStep: number): number {
  const octaves = Math.log2(Math.max(MIN_DESIGN_STEP, levelStep));
  return 2 ** (Math.round(KERNELS_PER_OCTAVE * octaves) / KERNELS_PER_OCTAVE);
}

export class SourceResampler {
  private readonly pyramid: SourcePyramid;
  private readonly designKernel: KernelDesign;
  private readonly kernels = new Map<number, SincKernel>();
  private input = createLevelBuffer(0);
  private inputCapacity = 0;

  constructor(pyramid: SourcePyramid, designKernel: KernelDesign) {
    this.pyramid = pyramid;
    this.designKernel = designKernel;
  }

  /** Returns how many source frames `readFrames` reads beyond its first and last positions. */
  getMargin(step: number): number {
    const level = getPyramidLevel(step);
    const { tapCount } = this.designKernel(getDesignStep(step / (1 << level)));
    return (Math.ceil(tapCount / 2 + DECIMATOR_DELAY + 2) << level) + getLevelMargin(level);
  }

  /** Returns a function for the gain of `readFrames` at a frequency in radians per output sample. */
  createFrequencyResponse(step: number): (frequency: number) => number {
    if (step === 1) {
      return () => 1;
    }
    const levelStep = step / (1 << getPyramidLevel(step));
    const kernel = this.getKernel(levelStep);
    return (frequency) => computeKernelGain(kernel, frequency / levelStep);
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
    const level = getPyramidLevel(step);
    const levelStep = step / (1 << level);
    const kernel = this.getKernel(levelStep);
    const position = this.loadInput(
      level,
      convertToLevelPosition(startPosition, level),
      frameCount * levelStep,
      getKernelRadius(kernel),
    );
    resampleFrames(kernel, this.input, output, { position, step: levelStep, startIndex, endIndex });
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
    let kernel = this.kernels.get(designStep);
    if (kernel === undefined) {
      kernel = createSincKernel(this.designKernel(designStep));
      this.kernels.set(designStep, kernel);
    }
    return kernel;
  }
}
