'worklet';

/** Chooses the resampling kernel for each step. */
import { findTapCount } from '../../dsp/resampler';
import type { SincKernelOptions } from '../../dsp/sincKernel';

export interface KernelDesign {
  /** The highest frequency to keep, in cycles per output sample. */
  maxFrequency: number;
  /** `step` is the input samples per output sample, from `getDesignStep`. */
  getKernelOptions: (step: number) => SincKernelOptions;
}

export interface BandKernelQuality {
  /** By how much the kernel's gain falls from the end of the band to the start of its aliases. */
  rejectionDb: number;
  /** A higher value reaches `rejectionDb` with fewer taps, but needs more equalization. */
  maxWindowBeta: number;
  phaseCount: number;
}

/** Steps share a kernel within this fraction of an octave, which bounds the count of kernels. */
const KERNELS_PER_OCTAVE = 12;
/** At this step the output already has room for the whole input, so lower steps share its kernel. */
const MIN_DESIGN_STEP = 2 / 3;
const DECIBELS_PER_NEPER = 20 / Math.LN10;
/** The correction at 0 Hz in `createSincKernel` widens the response by about 5%. */
const STOPBAND_SCALE = 0.95;
/** That correction also limits the rejection of a short kernel, however narrow the band is. */
const MAX_REJECTION_DB_PER_TAP = 13;

/** Returns the step whose kernel serves `step`. */
export function getDesignStep(step: number): number {
  const octaves = Math.log2(Math.max(MIN_DESIGN_STEP, step));
  return 2 ** (Math.round(KERNELS_PER_OCTAVE * octaves) / KERNELS_PER_OCTAVE);
}

/**
 * Returns kernels with a flat passband. `options` is for a step of up to 1. A higher step lowers the
 * Nyquist frequency, and so stretches the kernel by the same factor.
 */
export function createFlatDesign(options: SincKernelOptions): KernelDesign {
  function getKernelOptions(step: number): SincKernelOptions {
    const scale = Math.max(1, step);
    return {
      ...options,
      tapCount: findTapCount((tapCount) => tapCount >= options.tapCount * scale),
      cutoff: options.cutoff / scale,
    };
  }
  return { maxFrequency: 0.5, getKernelOptions };
}

/**
 * Returns about how far the response of a Kaiser-like window is above its sidelobes, at `distance`
 * before the end of its main lobe. `lobeRadius` and `distance` are in cycles per sample.
 */
function estimateRejectionDb(tapCount: number, lobeRadius: number, distance: number): number {
  const frequency = Math.max(0, lobeRadius - distance);
  const nepersPerTap = Math.PI * Math.sqrt(lobeRadius ** 2 - frequency ** 2);
  return tapCount * Math.min(MAX_REJECTION_DB_PER_TAP, DECIBELS_PER_NEPER * nepersPerTap);
}

/**
 * Returns kernels that only keep aliases out of a band, which ends at `maxFrequency` cycles per
 * output sample. Their gain already falls across the band, and `Passband` equalizes that, as in a
 * non-uniform FFT. This takes about half the taps of a flat passband.
 */
export function createBandDesign(maxFrequency: number, quality: BandKernelQuality): KernelDesign {
  const { rejectionDb, maxWindowBeta, phaseCount } = quality;
  function getKernelOptions(step: number): SincKernelOptions {
    const bandEnd = Math.min(0.5, maxFrequency / step);
    const aliasStart = 1 / step - bandEnd;
    const stopbandStart = STOPBAND_SCALE * aliasStart;
    const getLobeRadius = (tapCount: number): number =>
      Math.min(stopbandStart, maxWindowBeta / (Math.PI * tapCount));
    const tapCount = findTapCount(
      (count) =>
        estimateRejectionDb(count, getLobeRadius(count), aliasStart - bandEnd) >= rejectionDb,
    );
    const lobeRadius = getLobeRadius(tapCount);
    return {
      tapCount,
      cutoff: stopbandStart - lobeRadius,
      windowBeta: Math.PI * tapCount * lobeRadius,
      phaseCount,
    };
  }
  return { maxFrequency, getKernelOptions };
}
