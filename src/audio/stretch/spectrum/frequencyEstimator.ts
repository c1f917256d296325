'worklet';

/**
 * Measures the frequency of each peak from its phase advance between two frames (phase vocoder).
 */
import { createComplexBuffer, type ComplexBuffer } from '../../dsp/fft';
import type { Grain } from '../band/grain';
import type { FrameSpectrum } from './frameSpectrum';

/** In a narrower region, the lobes of the neighbors would dominate the sum of a lobe. */
const MIN_WIDE_REGION_BINS = 7;
/** Above this bin, the centroid of a narrow region is already within a cent of its frequency. */
const LAST_MEASURED_BIN = 200;
/** A lobe ends 35 dB below its peak. */
const LOBE_POWER_RATIO = 0.0003;
/** A gliding peak is followed over this many bins between two frames. */
export const MAX_GLIDE_BINS = 5;
/** A peak continues an earlier one whose power is within this factor of its own. */
const GLIDE_POWER_RATIO = 2;
/**
 * Under a window with a flat top, the centroid of 3 bins is up to 0.15 bins off. Between frames that
 * are more than this many windows apart, that would unwrap the phase by a wrong number of turns.
 */
const MAX_NEAR_FRAME_DISTANCE = 3;
const TURNS_PER_RADIAN = 1 / (2 * Math.PI);

/** A mirror rotates in the opposite direction. Together, the two weight the channels by power. */
function measureAdvanceTurns(
  from: ComplexBuffer,
  to: ComplexBuffer,
  bin: number,
  mirror: number,
): number {
  const { real, imaginary } = to;
  const { real: oldReal, imaginary: oldImaginary } = from;
  const re = real[bin];
  const im = imaginary[bin];
  const mirrorRe = real[mirror];
  const mirrorIm = imaginary[mirror];
  const oldRe = oldReal[bin];
  const oldIm = oldImaginary[bin];
  const oldMirrorRe = oldReal[mirror];
  const oldMirrorIm = oldImaginary[mirror];
  const sine = im * oldRe - re * oldIm + mirrorRe * oldMirrorIm - mirrorIm * oldMirrorRe;
  const cosine = re * oldRe + im * oldIm + mirrorRe * oldMirrorRe + mirrorIm * oldMirrorIm;
  return Math.atan2(sine, cosine) * TURNS_PER_RADIAN;
}

function measureCentroid(power: Float32Array, startBin: number, endBin: number): number {
  let moment = 0;
  let powerSum = Number.MIN_VALUE;
  for (let bin = startBin; bin < endBin; bin++) {
    const binPower = power[bin];
    moment += (bin - startBin) * binPower;
    powerSum += binPower;
  }
  return startBin + moment / powerSum;
}

/** Returns the frequency nearest to `estimate` whose phase advances by `turns`, modulo 1. */
function unwrapFrequency(turns: number, estimate: number, turnsPerBin: number): number {
  return (turns + Math.round(estimate * turnsPerBin - turns)) / turnsPerBin;
}

/**
 * Writes the alternating sum of a lobe to point 0 of `sum`, and that of its mirror to point 1. This
 * is the partial at the center of the window, whereas one bin is its average over the window.
 */
function sumLobe(bins: ComplexBuffer, firstBin: number, lastBin: number, sum: ComplexBuffer): void {
  const { real, imaginary } = bins;
  const fftSize = real.length;
  let re = 0;
  let im = 0;
  let mirrorRe = 0;
  let mirrorIm = 0;
  for (let bin = firstBin; bin <= lastBin; bin++) {
    const mirror = fftSize - bin;
    re = real[bin] - re;
    im = imaginary[bin] - im;
    mirrorRe = real[mirror] - mirrorRe;
    mirrorIm = imaginary[mirror] - mirrorIm;
  }
  sum.real[0] = re;
  sum.imaginary[0] = im;
  sum.real[1] = mirrorRe;
  sum.imaginary[1] = mirrorIm;
}

/** Both methods refine `grain.frequencies`, and take the band samples between the two frames. */
export class FrequencyEstimator {
  private readonly spectrum: FrameSpectrum;
  private readonly lobe = createComplexBuffer(2);
  private readonly previousLobe = createComplexBuffer(2);

  constructor(spectrum: FrameSpectrum) {
    this.spectrum = spectrum;
  }

  /** Measures each frequency as an average over the window, which suits a frozen sound. */
  estimateAverageFrequencies(
    analysisHop: number,
    { peakCount, peakBins, frequencies }: Grain,
  ): void {
    const { bins, previousBins, fftSize } = this.spectrum;
    for (let peak = 0; peak < peakCount; peak++) {
      const bin = peakBins[peak];
      const turns = measureAdvanceTurns(previousBins, bins, bin, fftSize - bin);
      frequencies[peak] = unwrapFrequency(turns, frequencies[peak], analysisHop / fftSize);
    }
  }

  /** Follows the vibrato and glides of each partial that is clear of its neighbors. */
  estimateMovingFrequencies(analysisHop: number, grain: Grain): void {
    const { peakCount, peakBins, endBins, frequencies } = grain;
    const { bins, previousBins, fftSize, passband, power } = this.spectrum;
    const turnsPerBin = analysisHop / fftSize;
    const areFramesNear = Math.abs(turnsPerBin) <= MAX_NEAR_FRAME_DISTANCE;
    for (let peak = 0, startBin = passband.firstBin; peak < peakCount; peak++) {
      const endBin = endBins[peak];
      if (endBin - startBin >= MIN_WIDE_REGION_BINS) {
        const glide = this.findGlide(peakBins[peak], startBin, endBin);
        const turns = this.measureLobeAdvanceTurns(peakBins[peak], startBin, endBin, glide);
        const estimate = areFramesNear
          ? frequencies[peak]
          : measureCentroid(power, startBin, endBin);
        frequencies[peak] = unwrapFrequency(turns, estimate + glide / 2, turnsPerBin);
      } else if (startBin <= LAST_MEASURED_BIN) {
        const bin = peakBins[peak];
        const turns = measureAdvanceTurns(previousBins, bins, bin, fftSize - bin);
        frequencies[peak] = unwrapFrequency(turns, frequencies[peak], turnsPerBin);
      }
      startBin = endBin;
    }
  }

  /**
   * Returns the bin of the peak in the previous frame minus `peakBin`, or 0 if it has not moved.
   */
  private findGlide(peakBin: number, startBin: number, endBin: number): number {
    const { power, previousPower } = this.spectrum;
    const peakPower = power[peakBin];
    let bestPower = peakPower / GLIDE_POWER_RATIO;
    let glide = 0;
    if (previousPower[peakBin] >= bestPower) {
      return 0;
    }
    const lastBin = Math.min(endBin - 1, peakBin + MAX_GLIDE_BINS);
    for (let bin = Math.max(startBin, peakBin - MAX_GLIDE_BINS); bin <= lastBin; bin++) {
      if (previousPower[bin] > bestPower) {
        bestPower = previousPower[bin];
        glide = bin - peakBin;
      }
    }
    return bestPower <= GLIDE_POWER_RATIO * peakPower ? glide : 0;
  }

  private measureLobeAdvanceTurns(
    peakBin: number,
    startBin: number,
    endBin: number,
    glide: number,
  ): number {
    const { power, bins, previousBins } = this.spectrum;
    const lobeFloor = power[peakBin] * LOBE_POWER_RATIO;
    // Bin 0 has no mirror, so the previous lobe must start above it.
    const minBin = Math.max(startBin, 1 - glide);
    let firstBin = peakBin;
    let lastBin = peakBin;
    while (firstBin > minBin && power[firstBin - 1] > lobeFloor) {
      firstBin--;
    }
    while (lastBin + 1 < endBin && power[lastBin + 1] > lobeFloor) {
      lastBin++;
    }
    sumLobe(bins, firstBin, lastBin, this.lobe);
    sumLobe(previousBins, firstBin + glide, lastBin + glide, this.previousLobe);
    // Each bin of glide flips the sign of the previous sum, which is half a turn.
    return measureAdvanceTurns(this.previousLobe, this.lobe, 0, 1) + glide / 2;
  }
}
