'worklet';

/** A phase-locked vocoder for one frequency band, at that band's own sample rate. */
import type { StereoBuffer } from '../../dsp/stereoBuffer';
import type { OnsetDetector } from '../onsets/onsetDetector';
import { warpPosition } from '../onsets/timeMap';
import { NoiseRandomizer, getRandomness } from '../phase/noiseRandomizer';
import { adoptRotations, advanceRotations, alignRotations } from '../phase/phasePropagation';
import { getPositionAt, isNeutral, type Playhead } from '../playhead';
import type { SourceResampler } from '../source/sourceResampler';
import { chooseStretchMode } from '../stretchMode';
import { BandAnalyzer } from './bandAnalyzer';
import {
  getGrainRadius,
  getLockedFrameCount,
  getMaxFftSize,
  getModeResolutions,
  type BandSpec,
} from './bandSpec';
import { createGrain, type Grain } from './grain';
import { GrainSplicer, type Splice } from './grainSplicer';

export interface VocoderBandOptions {
  spec: BandSpec;
  lowerBand: VocoderBand | undefined;
  resampler: SourceResampler;
  onsets: OnsetDetector;
  /** The output frames by which the interpolators after this band delay it. */
  delayFrameCount: number;
  /** The radians per output frame by which phases return to those of the source when neutral. */
  alignmentRate: number;
}

export class VocoderBand {
  readonly options: VocoderBandOptions;
  /** The latest grain. It stays valid during the next grain, or the next `startAt`. */
  grain: Grain;
  private previousGrain: Grain;
  private readonly analyzer: BandAnalyzer;
  private readonly splicer: GrainSplicer;
  private readonly randomizer = new NoiseRandomizer();
  private leadingSilenceCount = 0;

  constructor(options: VocoderBandOptions) {
    const { spec, lowerBand, resampler, onsets } = options;
    const maxFftSize = getMaxFftSize(spec);

    this.options = options;
    this.grain = createGrain(maxFftSize);
    this.previousGrain = createGrain(maxFftSize);
    this.analyzer = new BandAnalyzer(spec, lowerBand?.options.spec, resampler, onsets);
    this.splicer = new GrainSplicer(maxFftSize);
  }

  /** Returns the output frames for which the first grain sounds before its center. */
  getPreRollLength(playhead: Playhead): number {
    const { spec } = this.options;
    const [shortResolution] = getModeResolutions(spec, chooseStretchMode(playhead));
    return getGrainRadius(shortResolution) * spec.decimation;
  }

  /**
   * Restarts with a grain at the playhead, which the output reaches after `preRollFrameCount`
   * frames. Its partials have the phases of `references` at `spliceFrame`, or else those of the
   * source.
   */
  startAt(
    playhead: Playhead,
    preRollFrameCount: number,
    references: Grain[],
    spliceFrame: number,
  ): void {
    const { analyzer } = this;
    const { resolutions } = analyzer;
    const { spec, delayFrameCount } = this.options;
    const { pitchStep } = playhead;
    resolutions.startGrains(playhead);
    const position = this.placeGrain(playhead, playhead.outputFrame);
    // The grain moves along its own unstretched time axis, so that all bands start in phase.
    this.grain.outputFrame += delayFrameCount;
    analyzer.analyzeFirstFrame(position + delayFrameCount * pitchStep, pitchStep * spec.decimation);
    analyzer.describeGrain(this.grain);

    this.grain.rotations.fill(0);
    references.forEach((reference) => adoptRotations(this.grain, reference, spliceFrame));
    this.synchronizeWithLowerBand();

    const splice = resolutions.current.getSplice(resolutions.current);
    this.leadingSilenceCount =
      (preRollFrameCount - this.getPreRollLength(playhead)) / spec.decimation;
    this.splicer.clearSamples(splice);
    this.spliceGrain(splice);
  }

  /** Writes the next samples to `output`, which must be silent. */
  renderSamples(playhead: Playhead, output: StereoBuffer): void {
    const sampleCount = output.left.length;
    let offset = Math.min(sampleCount, this.leadingSilenceCount);
    this.leadingSilenceCount -= offset;
    while (offset < sampleCount) {
      if (this.splicer.isEmpty()) {
        this.addNextGrain(playhead);
      }
      offset += this.splicer.readSamples(output, offset);
    }
  }

  private addNextGrain(playhead: Playhead): void {
    const { analyzer } = this;
    const splice = analyzer.resolutions.next.getSplice(analyzer.resolutions.current);
    const hopFrameCount = splice.hop * this.options.spec.decimation;
    const position = this.placeGrain(playhead, this.grain.outputFrame + hopFrameCount);
    const { grain } = this;
    analyzer.analyzeNextFrame(position, playhead);
    analyzer.describeGrain(grain);

    const { spectrum, attackReset } = analyzer.resolutions.current;
    const randomness = getRandomness(playhead.speed);
    advanceRotations(grain, this.previousGrain);
    if (randomness > 0) {
      this.randomizer.randomizeNoisePeaks(spectrum, analyzer.analysisHop, randomness, grain);
    }
    if (isNeutral(playhead)) {
      alignRotations(grain, position, this.options.alignmentRate * hopFrameCount);
    }
    this.synchronizeWithLowerBand();
    attackReset.resetNewPartials(grain, position);
    this.spliceGrain(splice);
  }

  /** Begins a new grain at `outputFrame`, and returns the source position that it should play. */
  private placeGrain(playhead: Playhead, outputFrame: number): number {
    const { spec, onsets } = this.options;
    const grain = this.previousGrain;
    this.previousGrain = this.grain;
    this.grain = grain;
    grain.outputFrame = outputFrame;
    grain.pitchStep = playhead.pitchStep;
    const lockedFrameCount = getLockedFrameCount(spec, this.analyzer.resolutions.next.spec);
    return warpPosition(onsets, playhead, getPositionAt(playhead, outputFrame), lockedFrameCount);
  }

  /** A partial in a crossover sounds in both bands, and would cancel if their phases differed. */
  private synchronizeWithLowerBand(): void {
    const { lowerBand } = this.options;
    if (lowerBand !== undefined) {
      adoptRotations(this.grain, lowerBand.grain, this.grain.outputFrame);
    }
  }

  private spliceGrain(spliceBefore: Splice): void {
    const { current, next } = this.analyzer.resolutions;
    const samples = current.synthesizer.synthesizeGrain(this.grain);
    this.splicer.addGrain(samples, spliceBefore, current.getSplice(next));
  }
}
