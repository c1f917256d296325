'worklet';

/** Stateless polyphase resampling at any ratio. */
import { LOOPS_BY_TAP_COUNT } from './generated/resamplingLoops';
import type { SincKernel } from './sincKernel';
import type { StereoBuffer } from './stereoBuffer';

/**
 * The output from `startIndex` up to `endIndex` is the input at `position`, `position + step`...
 */
interface ResampledRange {
  position: number;
  step: number;
  startIndex: number;
  endIndex: number;
}

/** The argument of an unrolled loop. Phases are in columns of `kernel`. */
export interface ResamplingRun {
  kernel: SincKernel;
  input: StereoBuffer;
  output: StereoBuffer;
  /** The frame of `input` under the first tap, and the phase, for the output at `startIndex`. */
  firstTapIndex: number;
  firstPhase: number;
  phaseStep: number;
  startIndex: number;
  endIndex: number;
}

/** Returns the lowest sufficient tap count that has a loop, or else the highest one. */
export function findTapCount(isSufficient: (tapCount: number) => boolean): number {
  const tapCounts = Object.keys(LOOPS_BY_TAP_COUNT).map(Number);
  return tapCounts.find(isSufficient) ?? Math.max(...tapCounts);
}

/** Returns how many frames `input` needs before the first position and after the last one. */
export function getKernelRadius(tapCount: number): number {
  return tapCount / 2 + 1;
}

export function resampleFrames(
  kernel: SincKernel,
  input: StereoBuffer,
  output: StereoBuffer,
  { position, step, startIndex, endIndex }: ResampledRange,
): void {
  const runLoop = LOOPS_BY_TAP_COUNT[kernel.length];
  if (runLoop === undefined) {
    throw new Error(`kernel.length (${kernel.length}) has no generated resampling loop`);
  }
  const phaseCount = kernel[0].length;
  // Half a phase turns the truncation of the phase index into rounding.
  const firstTapPosition = position + 1 - kernel.length / 2 + 0.5 / phaseCount;
  const firstTapIndex = Math.floor(firstTapPosition);
  runLoop({
    kernel,
    input,
    output,
    firstTapIndex,
    firstPhase: (firstTapPosition - firstTapIndex) * phaseCount,
    phaseStep: step * phaseCount,
    startIndex,
    endIndex,
  });
}
