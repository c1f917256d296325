'worklet';

/** Runs one `VocoderBand` per band, and sums them. The pitch is constant between two starts. */
import { createStereoBuffer, type StereoBuffer } from '../dsp/stereoBuffer';
import { getBandReadRange } from './band/bandReadRange';
import { getMaxFrequency } from './band/bandSpec';
import type { Grain } from './band/grain';
import { VocoderBand } from './band/vocoderBand';
import { BandMixer } from './bandMixer';
import { FreezeLevel } from './freezeLevel';
import type { OnsetDetector } from './onsets/onsetDetector';
import type { Playhead } from './playhead';
import { getProfile } from './profiles';
import { mergeReadRanges } from './readRange';
import { createBandDesign } from './source/kernelDesign';
import type { SourcePyramid } from './source/sourcePyramid';
import { SourceResampler } from './source/sourceResampler';
import type { ReadRange, StretchEngineOptions } from './types';

/** When neutral, phases return to those of the source in this time, which detunes by 1.25 Hz. */
export const ALIGNMENT_SECONDS = 0.4;

export class MultibandVocoder {
  private readonly blockFrameCount: number;
  private readonly bands: VocoderBand[] = [];
  private readonly bandsByDecimation = new Map<number, VocoderBand>();
  private readonly mixer: BandMixer;
  private readonly freezeLevel: FreezeLevel;
  private lastReadRange: { speed: number; pitchStep: number; range: ReadRange } | null = null;

  constructor(
    options: StretchEngineOptions,
    blockFrameCount: number,
    pyramid: SourcePyramid,
    onsets: OnsetDetector,
  ) {
    const { bands, trebleKernel, lowerKernel } = getProfile(
      options.profile,
      options.outputSampleRate,
    );
    const alignmentRate = Math.PI / (ALIGNMENT_SECONDS * options.outputSampleRate);
    const decimations = bands.map((spec) => spec.decimation);
    this.blockFrameCount = blockFrameCount;
    this.mixer = new BandMixer(decimations, blockFrameCount, options.channelCount);
    this.freezeLevel = new FreezeLevel(pyramid, options.sourceSampleRate);
    bands.forEach((spec, index) => {
      const quality = index === bands.length - 1 ? trebleKernel : lowerKernel;
      const band = new VocoderBand({
        spec,
        lowerBand: this.bands[index - 1],
        resampler: new SourceResampler(pyramid, createBandDesign(getMaxFrequency(spec), quality)),
        onsets,
        delayFrameCount: this.mixer.getDelay(spec.decimation),
        alignmentRate,
      });
      this.bands.push(band);
      this.bandsByDecimation.set(spec.decimation, band);
    });
  }

  /** Playback asks several times per block, so the last result is kept. */
  getReadRange(playhead: Playhead): ReadRange {
    const { speed, pitchStep } = playhead;
    if (this.lastReadRange?.speed !== speed || this.lastReadRange.pitchStep !== pitchStep) {
      const range = mergeReadRanges([
        this.freezeLevel.getReadRange(playhead),
        ...this.bands.map((band) => getBandReadRange(band.options, playhead, this.blockFrameCount)),
      ]);
      this.lastReadRange = { speed, pitchStep, range };
    }
    return this.lastReadRange.range;
  }

  /** The next block starts at full level, with the waveform of the source. */
  startAt(playhead: Playhead): void {
    this.freezeLevel.clearState();
    this.startBands(playhead, []);
  }

  /**
   * Restarts at the pitch of `playhead`. In the middle of the next block, both pitches are in
   * phase.
   */
  changePitch(playhead: Playhead): void {
    // Where two bands overlap, the lower one is applied last because it is more precise.
    this.startBands(playhead, this.bands.map((band) => band.grain).reverse());
  }

  renderBlock(playhead: Playhead, output: StereoBuffer): void {
    this.mixBands(playhead, output);
    this.freezeLevel.processBlock(playhead, output);
  }

  private mixBands(playhead: Playhead, output: StereoBuffer): void {
    this.mixer.mixBands(
      (decimation, samples) =>
        this.bandsByDecimation.get(decimation)?.renderSamples(playhead, samples),
      output,
    );
  }

  /** The pre-roll fades in the first grains, and settles the interpolators. */
  private startBands(playhead: Playhead, references: Grain[]): void {
    const { blockFrameCount } = this;
    const maxRadius = Math.max(...this.bands.map((band) => band.getPreRollLength(playhead)));
    const preRollBlockCount = Math.ceil(maxRadius / blockFrameCount);
    const spliceFrame = playhead.outputFrame + blockFrameCount / 2;
    for (const band of this.bands) {
      band.startAt(playhead, preRollBlockCount * blockFrameCount, references, spliceFrame);
    }
    this.mixer.clearState();
    const preRoll = createStereoBuffer(blockFrameCount);
    for (let blockIndex = 0; blockIndex < preRollBlockCount; blockIndex++) {
      this.mixBands(playhead, preRoll);
    }
  }
}
