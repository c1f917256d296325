'worklet';

/** The analysis half of a band: reads the frame at a source position, and finds its partials. */
import type { OnsetDetector } from '../onsets/onsetDetector';
import { isWarpEnabled } from '../onsets/timeMap';
import { isFrozen, type Playhead } from '../playhead';
import { FrameReader } from '../source/frameReader';
import type { SourceResampler } from '../source/sourceResampler';
import { findPeaks } from '../spectrum/peakPicking';
import { mergeSidelobes } from '../spectrum/sidelobes';
import { getMaxFftSize, type BandSpec } from './bandSpec';
import type { Grain } from './grain';
import type { Resolution } from './resolution';
import { ResolutionSwitch } from './resolutionSwitch';

/**
 * The frequency errors of a frozen frame do not average out, so it is measured between two frames
 * that are this part of a window before and after the position.
 */
export const FROZEN_FRAME_OFFSET = 1 / 16;
/** Up to this rounding of its position, in output frames, `AttackReset` restores an attack. */
const MAX_ATTACK_ERROR_FRAMES = 8;

export class BandAnalyzer {
  readonly resolutions: ResolutionSwitch;
  /** The band samples between the last two frames, or 0 if the resolution has only one. */
  analysisHop = 0;
  private readonly decimation: number;
  private readonly resampler: SourceResampler;
  private readonly reader: FrameReader;
  private readonly onsets: OnsetDetector;
  /** `null` while the playhead moves. */
  private frozenPosition: number | null = null;

  constructor(
    band: BandSpec,
    lowerBand: BandSpec | undefined,
    resampler: SourceResampler,
    onsets: OnsetDetector,
  ) {
    this.resolutions = new ResolutionSwitch(band, lowerBand);
    this.decimation = band.decimation;
    this.resampler = resampler;
    this.reader = new FrameReader(resampler, getMaxFftSize(band));
    this.onsets = onsets;
  }

  /** Discards the earlier frames. `step` is the source frames per band sample. */
  analyzeFirstFrame(position: number, step: number): void {
    this.analysisHop = 0;
    this.reader.startAt(position, step);
    this.transformFrame(this.resolutions.current, false);
  }

  analyzeNextFrame(position: number, playhead: Playhead): void {
    const { resolutions } = this;
    const isTrackingOnsets = isWarpEnabled(playhead);
    if (resolutions.next !== resolutions.current) {
      this.analysisHop = 0;
    }
    resolutions.advanceGrain();
    const newSampleCount = isFrozen(playhead)
      ? this.freezeAt(position)
      : this.moveTo(position, isTrackingOnsets);
    resolutions.chooseNext(playhead, newSampleCount, (resolution) =>
      this.transformFrame(resolution, isTrackingOnsets),
    );
  }

  /** Sets the source position and the peaks of `grain` from the current frame. */
  describeGrain(grain: Grain): void {
    const { spec, spectrum, frequencyEstimator } = this.resolutions.current;
    const { passband } = spectrum;
    grain.centerPosition = this.reader.centerPosition;
    grain.binFrequency = (2 * Math.PI) / (spectrum.fftSize * this.reader.step);
    grain.minFrequency = passband.minFrequency;
    grain.maxFrequency = passband.maxFrequency;
    findPeaks(spectrum.power, passband.firstBin, passband.endBin, grain);
    if (spec.hop > spec.fftSize / 2) {
      mergeSidelobes(spectrum.power, spec, grain);
    }
    if (this.analysisHop === 0) {
      return;
    }
    if (this.frozenPosition === null) {
      frequencyEstimator.estimateMovingFrequencies(this.analysisHop, grain);
    } else {
      frequencyEstimator.estimateAverageFrequencies(this.analysisHop, grain);
    }
  }

  /** Returns the count of new samples, up to one hop, which bounds the rate of probes. */
  private moveTo(position: number, isTrackingOnsets: boolean): number {
    const distance = this.getMoveDistance(position);
    // Frequencies need two different frames.
    this.moveBy(distance === 0 && this.analysisHop === 0 ? 1 : distance, isTrackingOnsets);
    this.frozenPosition = null;
    return Math.min(Math.abs(distance), this.resolutions.current.spec.hop);
  }

  /** A move by whole samples is cheaper, but would blur an attack in the bass. */
  private getMoveDistance(position: number): number {
    const distance = this.reader.getDistanceTo(position);
    const errorFrameCount = Math.abs(distance - Math.round(distance)) * this.decimation;
    const hasOnset = this.resolutions.current.attackReset.hasOnset();
    const needsExactMove = hasOnset && distance > 1 && errorFrameCount > MAX_ATTACK_ERROR_FRAMES;
    return needsExactMove ? distance : Math.round(distance);
  }

  /** Returns `Infinity` for a new position, whose resolution is chosen afresh, and otherwise 0. */
  private freezeAt(position: number): number {
    const { reader, frozenPosition } = this;
    const offset = this.resolutions.current.spec.fftSize * FROZEN_FRAME_OFFSET;
    const isNew =
      frozenPosition === null || Math.abs(position - frozenPosition) >= offset * reader.step;
    if (isNew || this.analysisHop === 0) {
      this.moveBy(Math.round(reader.getDistanceTo(position)) - offset, false);
      this.moveBy(2 * offset, false);
      this.frozenPosition = position;
    }
    return isNew ? Infinity : 0;
  }

  private moveBy(distance: number, isTrackingOnsets: boolean): void {
    if (distance !== 0) {
      this.reader.moveBy(distance);
      this.analysisHop = distance;
      this.transformFrame(this.resolutions.current, isTrackingOnsets);
    }
  }

  private transformFrame({ spectrum, attackReset }: Resolution, isTrackingOnsets: boolean): void {
    spectrum.passband.setStep(this.reader.step, this.resampler);
    spectrum.transformFrame(this.reader.readFrame(spectrum.fftSize));
    attackReset.trackOnset(isTrackingOnsets ? this.findLeadingOnset(spectrum.fftSize) : Infinity);
  }

  /** Returns the first onset in the window that no earlier frame was closer to, or `Infinity`. */
  private findLeadingOnset(fftSize: number): number {
    const { centerPosition, step } = this.reader;
    const framesBefore = (Math.min(fftSize, Math.abs(this.analysisHop)) / 2) * step;
    const framesAfter = (fftSize / 2) * step;
    return this.onsets.findOnset(centerPosition - framesBefore, 1, framesBefore + framesAfter);
  }
}
