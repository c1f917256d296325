'worklet';

import type { StretchMode } from '../stretchMode';

/** Lengths are in band samples. */
export interface GrainGeometry {
  /** Also the length of the analysis window. */
  fftSize: number;
  /** The distance between two grains. Above half of `fftSize`, the window has a flat top. */
  hop: number;
}

export interface ResolutionSpec extends GrainGeometry {
  /**
   * The window rises as a quarter sine to this power. 1 resolves close partials, and 2 leaks less.
   */
  taperPower: number;
}

/** A band edge, at which the gain is 0.5, and the width of its ramp, in cycles per band sample. */
export interface BandEdge {
  frequency: number;
  width: number;
}

export interface BandSpec {
  /** Output frames per band sample. */
  decimation: number;
  upperEdge: BandEdge;
  /**
   * The short resolution of each mode, and optionally a long one for sustained sounds. A mode
   * without an entry uses `slow`.
   */
  resolutions: { slow: ResolutionSpec[] } & Partial<Record<StretchMode, ResolutionSpec[]>>;
  /**
   * The long resolution costs several grains to try, so it is tried after this many new samples.
   */
  probeInterval: number;
  /** A higher value selects the long resolution more often. See `isLongWindowBetter`. */
  maxSpreadRatio: number;
  /** Whether to restore the level of noise. In the bass, this would also raise note transitions. */
  restoresNoiseLevel: boolean;
}

export function getModeResolutions(band: BandSpec, mode: StretchMode): ResolutionSpec[] {
  return band.resolutions[mode] ?? band.resolutions.slow;
}

export function getAllResolutions(band: BandSpec): ResolutionSpec[] {
  return Object.values(band.resolutions).flat();
}

export function getMaxFftSize(band: BandSpec): number {
  return Math.max(...getAllResolutions(band).map(({ fftSize }) => fftSize));
}

/** Returns where the gain of `band` reaches 0, in cycles per band sample. */
export function getMaxFrequency({ upperEdge }: BandSpec): number {
  return upperEdge.frequency + upperEdge.width / 2;
}

/** Returns the samples for which two consecutive grains overlap. */
export function getOverlapLength({ fftSize, hop }: GrainGeometry): number {
  return Math.min(hop, fftSize - hop);
}

/** Returns the samples for which a grain sounds on each side of its center. */
export function getGrainRadius(spec: GrainGeometry): number {
  return (spec.hop + getOverlapLength(spec)) / 2;
}

/**
 * Returns the output frames on each side of an onset that must play unstretched. They cover each
 * grain that holds the onset, and the ringing of the crossovers, which lasts a quarter of a short
 * window.
 */
export function getLockedFrameCount(band: BandSpec, resolution: ResolutionSpec): number {
  return (
    band.decimation * Math.max(getGrainRadius(resolution), band.resolutions.slow[0].fftSize / 4)
  );
}

/** Returns the geometry of the splice between two different windows, which fits into both. */
export function getSharedGeometry(first: GrainGeometry, second: GrainGeometry): GrainGeometry {
  const fftSize = Math.min(first.fftSize, second.fftSize);
  return { fftSize, hop: Math.min(first.hop, second.hop, fftSize / 2) };
}

/** Returns `band` with a gain of 0 from `maxFrequency`, in cycles per output frame. */
export function limitBand(band: BandSpec, maxFrequency: number): BandSpec {
  const { upperEdge, decimation } = band;
  const frequency = Math.min(upperEdge.frequency, maxFrequency * decimation - upperEdge.width / 2);
  return { ...band, upperEdge: { ...upperEdge, frequency } };
}

/**
 * Keeps the durations of `band` at `rateScale` times the sample rate: by its decimation, or by its
 * lengths once that is 1.
 */
export function scaleBand(band: BandSpec, rateScale: number): BandSpec {
  const decimation = Math.max(1, band.decimation * rateScale);
  const lengthScale = (band.decimation * rateScale) / decimation;
  if (lengthScale === 1) {
    return { ...band, decimation };
  }
  const scaleMode = (mode: StretchMode): ResolutionSpec[] =>
    getModeResolutions(band, mode).map(({ fftSize, hop, taperPower }) => ({
      fftSize: fftSize * lengthScale,
      hop: hop * lengthScale,
      taperPower,
    }));
  return {
    ...band,
    decimation,
    probeInterval: band.probeInterval * lengthScale,
    resolutions: {
      mild: scaleMode('mild'),
      slow: scaleMode('slow'),
      fast: scaleMode('fast'),
      skim: scaleMode('skim'),
      sparse: scaleMode('sparse'),
    },
  };
}
