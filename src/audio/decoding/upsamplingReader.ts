import { getKernelRadius, resampleFrames } from '../dsp/resampler';
import { createSincKernel, type SincKernel } from '../dsp/sincKernel';
import { createStereoBuffer } from '../dsp/stereoBuffer';
import { readPaddedFrames, type FrameReader } from './frameReader';
import type { PcmFormat } from './pcmSource';

const KERNEL_OPTIONS = { tapCount: 18, cutoff: 0.48, windowBeta: 7, phaseCount: 1024 };

/** Computed at the first use, because few files need it. */
let kernel: SincKernel | undefined;

/** Converts `reader`, whose frames have `format`, to the higher `sampleRate`. */
export function createUpsamplingReader(
  reader: FrameReader,
  format: PcmFormat,
  sampleRate: number,
): FrameReader {
  const step = format.sampleRate / sampleRate;
  return {
    async readFrames(startFrame, output) {
      kernel ??= createSincKernel(KERNEL_OPTIONS);
      const radius = getKernelRadius(kernel.length);
      const frameCount = output.left.length;
      const inputStartFrame = Math.floor(startFrame * step) - radius;
      const inputEndFrame = Math.ceil((startFrame + frameCount) * step) + radius;
      const input = createStereoBuffer(inputEndFrame - inputStartFrame);
      await readPaddedFrames(reader, format.frameCount, inputStartFrame, input);
      const position = startFrame * step - inputStartFrame;
      resampleFrames(kernel, input, output, {
        position,
        step,
        startIndex: 0,
        endIndex: frameCount,
      });
    },
  };
}
