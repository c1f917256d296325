'worklet';

/**
 * The crossover filter of a band, as a gain for each bin. The sine ramps of two adjacent bands sum
 * to 1. It also equalizes the resampling kernel, and removes the phase lag of the half-band filters
 * before and after the band, so that the bands add up in phase.
 */
import { clampNumber } from '../../../domain/numbers';
import { createComplexBuffer, type ComplexBuffer } from '../../dsp/fft';
import { INTERPOLATOR_DESIGN, createExcessPhaseLag } from '../../dsp/halfBandDesign';
import { getMaxFrequency, type BandEdge, type BandSpec } from '../band/bandSpec';
import type { FrequencyResponse, SourceResampler } from '../source/sourceResampler';

/** The bins that are analyzed beyond each ramp, so that a peak at its end is found. */
const LOWER_MARGIN_BINS = 1;
const UPPER_MARGIN_BINS = 5;

const NO_LOWER_EDGE: BandEdge = { frequency: -1, width: 1 };

/** Returns a gain that rises from 0 to 1 across `edge`. */
function getRampGain(frequency: number, edge: BandEdge): number {
  const distance = (frequency - edge.frequency) / edge.width;
  return 0.5 + 0.5 * Math.sin(Math.PI * clampNumber(distance, -0.5, 0.5));
}

function getLowerEdge(band: BandSpec, lowerBand: BandSpec | undefined): BandEdge {
  if (lowerBand === undefined) {
    return NO_LOWER_EDGE;
  }
  const scale = band.decimation / lowerBand.decimation;
  const { frequency, width } = lowerBand.upperEdge;
  return { frequency: frequency * scale, width: width * scale };
}

export class Passband {
  /** The fractional bins between which the gain is above 0. */
  readonly minFrequency: number;
  readonly maxFrequency: number;
  /** The bins to analyze. Bin 0 has no phase, so it is never among them. */
  readonly firstBin: number;
  endBin = 0;
  /** The complex gain of each bin below `endBin`. That of a mirror is its conjugate. */
  readonly gains: ComplexBuffer;
  /** Gives each bin below `endBin` the power that it had before resampling. */
  readonly powerGains: Float32Array;
  private readonly crossoverGains: Float32Array;
  private readonly interpolatorLags: Float32Array;
  private readonly fftSize: number;
  private step = NaN;

  constructor(fftSize: number, band: BandSpec, lowerBand: BandSpec | undefined) {
    const { upperEdge } = band;
    const lowerEdge = getLowerEdge(band, lowerBand);
    const getLag = createExcessPhaseLag(
      INTERPOLATOR_DESIGN,
      Math.round(Math.log2(band.decimation)),
    );
    this.fftSize = fftSize;
    this.minFrequency = (lowerEdge.frequency - lowerEdge.width / 2) * fftSize;
    this.maxFrequency = getMaxFrequency(band) * fftSize;
    this.firstBin = Math.max(1, Math.floor(this.minFrequency) - LOWER_MARGIN_BINS);
    this.crossoverGains = new Float32Array(fftSize / 2).map(
      (_, bin) => getRampGain(bin / fftSize, lowerEdge) - getRampGain(bin / fftSize, upperEdge),
    );
    this.interpolatorLags = new Float32Array(fftSize / 2).map((_, bin) =>
      getLag((2 * Math.PI * bin) / fftSize),
    );
    this.gains = createComplexBuffer(fftSize / 2);
    this.powerGains = new Float32Array(fftSize / 2);
  }

  /** `step` is the source frames per band sample, at which `resampler` reads the band. */
  setStep(step: number, resampler: Pick<SourceResampler, 'createFrequencyResponse'>): void {
    if (step === this.step) {
      return;
    }
    this.step = step;
    // Above the Nyquist frequency of the source there are only images from resampling.
    const nyquistBin = Math.floor((Math.min(1, step) * this.fftSize) / 2);
    this.endBin = Math.min(nyquistBin, Math.ceil(this.maxFrequency) + UPPER_MARGIN_BINS);
    this.computeGains(resampler.createFrequencyResponse(step));
  }

  private computeGains({ getGain, getPhaseLag }: FrequencyResponse): void {
    const { cos, sin } = Math;
    const { endBin, crossoverGains, interpolatorLags, powerGains } = this;
    const { real, imaginary } = this.gains;
    const binFrequency = (2 * Math.PI) / this.fftSize;
    for (let bin = 0; bin < endBin; bin++) {
      const resamplerGain = getGain(bin * binFrequency);
      const magnitude = crossoverGains[bin] / resamplerGain;
      const lag = getPhaseLag(bin * binFrequency) + interpolatorLags[bin];
      real[bin] = magnitude * cos(lag);
      imaginary[bin] = magnitude * sin(lag);
      powerGains[bin] = 1 / (resamplerGain * resamplerGain);
    }
  }
}
