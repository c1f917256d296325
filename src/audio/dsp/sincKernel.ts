'worklet';

/** The polyphase table of a windowed-sinc lowpass filter, which `resampleFrames` applies. */

/** `kernel[tap][phase]` serves positions that are `phase / phaseCount` after an input sample. */
export type SincKernel = Float32Array[];

export interface SincKernelOptions {
  /** From `findTapCount`. */
  tapCount: number;
  /** The frequency of -6 dB, in cycles per input sample. At 0, the kernel is its window. */
  cutoff: number;
  /** The shape of the cosh window, which is close to a Kaiser window of the same beta. */
  windowBeta: number;
  phaseCount: number;
}

export function createSincKernel(options: SincKernelOptions): SincKernel {
  const { tapCount, cutoff, windowBeta, phaseCount } = options;
  const { cosh, sin, sqrt } = Math;
  const radius = tapCount / 2;
  const angularCutoff = 2 * Math.PI * cutoff;
  const kernel = Array.from({ length: tapCount }, () => new Float32Array(phaseCount));
  const slope = new Float64Array(tapCount);
  // Each phase above the middle one is the mirror image of one below it.
  for (let phase = 0; phase <= phaseCount / 2; phase++) {
    let weightSum = 0;
    let weightMoment = 0;
    let slopeSum = 0;
    let slopeMoment = 0;
    for (let tap = 0, time = 1 - radius - phase / phaseCount; tap < tapCount; tap++, time++) {
      const window = cosh(windowBeta * sqrt(1 - (time * time) / (radius * radius)));
      const angle = angularCutoff * time;
      const weight = angle === 0 ? window : (window * sin(angle)) / angle;
      const slopeWeight = window * time;
      kernel[tap][phase] = weight;
      slope[tap] = slopeWeight;
      weightSum += weight;
      weightMoment += weight * time;
      slopeSum += slopeWeight;
      slopeMoment += slopeWeight * time;
    }
    // An exact gain and delay at 0 Hz keep a short kernel from turning loud bass into faint
    // whistles.
    const correction = weightMoment / slopeMoment;
    const gain = 1 / (weightSum - correction * slopeSum);
    for (let tap = 0; tap < tapCount; tap++) {
      const weight = (kernel[tap][phase] - correction * slope[tap]) * gain;
      kernel[tap][phase] = weight;
      if (phase > 0 && phase < phaseCount / 2) {
        kernel[tapCount - 1 - tap][phaseCount - phase] = weight;
      }
    }
  }
  return kernel;
}

/** Returns a function for the gain of `kernel` at a frequency in radians per input sample. */
export function createKernelResponse(kernel: SincKernel): (frequency: number) => number {
  const { cos } = Math;
  const phaseCount = kernel[0].length;
  // At a quarter of a sample, the nearest images are in quadrature and do not add to the sum.
  const phase = phaseCount >> 2;
  const weights = kernel.map((tapWeights) => tapWeights[phase]);
  const firstTime = 1 - weights.length / 2 - phase / phaseCount;
  return (frequency) => {
    let gain = 0;
    for (let tap = weights.length - 1; tap >= 0; tap--) {
      gain += weights[tap] * cos(frequency * (firstTime + tap));
    }
    return gain;
  };
}
