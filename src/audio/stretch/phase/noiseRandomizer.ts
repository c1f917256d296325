'worklet';

/**
 * Keeps frozen noise noisy. A frame that repeats with continuous phases is a chord of sinusoids, so
 * near speed 0 the peaks that are not tonal get a random phase step in each grain. A peak is tonal
 * if it stands out, or if both it and an adjacent peak are steady, as in a dense chord.
 */
import type { Grain } from '../band/grain';
import type { FrameSpectrum } from '../spectrum/frameSpectrum';

/** From this speed on, the source itself changes fast enough. */
const MAX_RANDOMIZED_SPEED = 0.1;
/** In radians. */
const MAX_PHASE_STEP = 2.6;
/** The measured frequency of a steady partial is within this many bins of its centroid. */
const MAX_STEADY_DEVIATION = 0.08;
/** A peak stands out if it is 18 dB above one of this many peaks on either side. */
const PROMINENCE_PEAK_COUNT = 6;
const PROMINENCE_POWER_RATIO = 64;
/** A pure tone can be the only peak of a band. It stands out 35 dB above a border of its region. */
const MAX_ISOLATED_BORDER_RATIO = 0.0003;

/** Returns 1 at speed 0, and falls to 0 at `MAX_RANDOMIZED_SPEED`. */
export function getRandomness(speed: number): number {
  return Math.max(0, 1 - Math.abs(speed) / MAX_RANDOMIZED_SPEED);
}

function isSteady(
  spectrum: FrameSpectrum,
  analysisHop: number,
  grain: Grain,
  peak: number,
): boolean {
  const { power, previousPower } = spectrum;
  const bin = grain.peakBins[peak];
  const powerChange = previousPower[bin] / power[bin] - 1;
  const maxPowerChange = analysisHop / spectrum.fftSize;
  if (powerChange * powerChange > maxPowerChange * maxPowerChange) {
    return false;
  }
  const below = power[bin - 1];
  const above = power[bin + 1];
  const centroid = bin + (above - below) / (below + power[bin] + above);
  return Math.abs(grain.frequencies[peak] - centroid) < MAX_STEADY_DEVIATION;
}

function isProminent({ power, passband }: FrameSpectrum, grain: Grain, peak: number): boolean {
  const { peakCount, peakBins, endBins, borderRatios } = grain;
  const peakPower = power[peakBins[peak]];
  const upperBorderRatio = power[endBins[peak] - 1] / peakPower;
  if (Math.min(borderRatios[peak], upperBorderRatio) < MAX_ISOLATED_BORDER_RATIO) {
    return true;
  }
  const { powerGains } = passband;
  const maxNeighborPower = (peakPower * powerGains[peakBins[peak]]) / PROMINENCE_POWER_RATIO;
  const firstNeighbor = Math.max(0, peak - PROMINENCE_PEAK_COUNT);
  const lastNeighbor = Math.min(peakCount - 1, peak + PROMINENCE_PEAK_COUNT);
  for (let neighbor = firstNeighbor; neighbor <= lastNeighbor; neighbor++) {
    const bin = peakBins[neighbor];
    if (power[bin] * powerGains[bin] < maxNeighborPower) {
      return true;
    }
  }
  return false;
}

export class NoiseRandomizer {
  private randomState = 1;

  /** The two frames of `spectrum` are `analysisHop` samples apart. `randomness` is 0..1. */
  randomizeNoisePeaks(
    spectrum: FrameSpectrum,
    analysisHop: number,
    randomness: number,
    grain: Grain,
  ): void {
    const { peakCount, rotations } = grain;
    const isPeakSteady = (peak: number): boolean =>
      peak >= 0 && peak < peakCount && isSteady(spectrum, analysisHop, grain, peak);
    for (let peak = 0; peak < peakCount; peak++) {
      const isInChord = isPeakSteady(peak) && (isPeakSteady(peak - 1) || isPeakSteady(peak + 1));
      if (!isInChord && !isProminent(spectrum, grain, peak)) {
        rotations[peak] += randomness * MAX_PHASE_STEP * this.getNextRandom();
      }
    }
  }

  /** Returns -1..1 from a linear congruential generator, so that a render is reproducible. */
  private getNextRandom(): number {
    this.randomState = (this.randomState * 1_664_525 + 1_013_904_223) | 0;
    return this.randomState / 0x8000_0000;
  }
}
