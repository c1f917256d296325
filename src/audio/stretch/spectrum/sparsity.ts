'worklet';

/** Chooses the window length that fits the signal: the one with the sparsest spectrum. */
import type { FrameSpectrum } from './frameSpectrum';

/** A longer window that is louder by this factor reaches into another note, and would smear it. */
const MAX_POWER_RATIO = 8;

/** The harmonics of one note occupy less than this share of a band, except in the bass. */
const MIN_CHORD_DENSITY = 0.16;

interface Spread {
  /** The squared L1 norm over the squared L2 norm. */
  occupiedBinCount: number;
  /** Per sample. */
  meanPower: number;
}

function measureSpread({ power, passband, fftSize }: FrameSpectrum): Spread {
  const { sqrt } = Math;
  const { powerGains } = passband;
  const endBin = Math.min(passband.endBin, passband.maxFrequency);
  let magnitudeSum = 0;
  let powerSum = Number.MIN_VALUE;
  for (let bin = passband.firstBin; bin < endBin; bin++) {
    const binPower = power[bin] * powerGains[bin];
    magnitudeSum += sqrt(binPower);
    powerSum += binPower;
  }

  return {
    occupiedBinCount: (magnitudeSum * magnitudeSum) / powerSum,
    meanPower: powerSum / (fftSize * fftSize),
  };
}

export function isDenseSpectrum(spectrum: FrameSpectrum): boolean {
  const { firstBin, maxFrequency } = spectrum.passband;
  return measureSpread(spectrum).occupiedBinCount > MIN_CHORD_DENSITY * (maxFrequency - firstBin);
}

/**
 * A steady partial occupies the same count of bins at any window length, and noise or a change of
 * note a count that grows with it. `maxSpreadRatio` is the growth up to which the long window wins.
 * The two spectra are centered on the same sample.
 */
export function isLongWindowBetter(
  shortSpectrum: FrameSpectrum,
  longSpectrum: FrameSpectrum,
  maxSpreadRatio: number,
): boolean {
  const short = measureSpread(shortSpectrum);
  const long = measureSpread(longSpectrum);
  return (
    long.occupiedBinCount < maxSpreadRatio * short.occupiedBinCount &&
    long.meanPower < MAX_POWER_RATIO * short.meanPower
  );
}
