'worklet';

/**
 * Changes speed and pitch independently. It runs on the playback worker or the background worker,
 * and holds under 10 MB whatever the length of the source. See docs/audio-engine.md.
 */
import { getPitchRatio } from '../../domain/pitch';
import { crossfadeAtEqualPower } from '../dsp/equalPowerCrossfade';
import { createStereoBuffer, type StereoBuffer } from '../dsp/stereoBuffer';
import { ALIGNMENT_SECONDS, MultibandVocoder } from './multibandVocoder';
import { OnsetDetector } from './onsets/onsetDetector';
import { isNeutral, type Playhead } from './playhead';
import { getProfile } from './profiles';
import { createReadRange, mergeReadRanges } from './readRange';
import { createFlatDesign } from './source/kernelDesign';
import { SourcePyramid } from './source/sourcePyramid';
import { SourceResampler } from './source/sourceResampler';
import type { ReadRange, StretchEngineOptions } from './types';

export const RENDER_BLOCK_FRAMES = 512;

/** A pitch change restarts the vocoder, so a drag is applied at this interval to bound its CPU. */
const MIN_PITCH_INTERVAL_SECONDS = 0.08;
/** The last grain before the phases are aligned sounds for this long. */
const ALIGNMENT_MARGIN_SECONDS = 0.1;

function silenceNonFiniteSamples(samples: Float32Array): void {
  for (let index = samples.length - 1; index >= 0; index--) {
    if (samples[index] * 0 !== 0) {
      samples[index] = 0;
    }
  }
}

/** What produces the output: the source itself, or the vocoder at a pitch. */
interface Route {
  isBypassed: boolean;
  pitchStep: number;
}

export class StretchEngine {
  private readonly rateRatio: number;
  private readonly blockSeconds: number;
  private readonly pyramid: SourcePyramid;
  private readonly onsets: OnsetDetector;
  private readonly bypass: SourceResampler;
  private readonly vocoder: MultibandVocoder;
  private readonly outgoingBlock = createStereoBuffer(RENDER_BLOCK_FRAMES);
  private position = 0;
  private outputFrame = 0;
  private speed = 1;
  private pitchStep: number;
  /** `null` until the first block after a seek. */
  private route: Route | null = null;
  private neutralSeconds = 0;
  private secondsSincePitchChange = Infinity;

  constructor(options: StretchEngineOptions) {
    this.rateRatio = options.sourceSampleRate / options.outputSampleRate;
    this.blockSeconds = RENDER_BLOCK_FRAMES / options.outputSampleRate;
    this.pitchStep = this.rateRatio;
    this.pyramid = new SourcePyramid(options.readSource, options.channelCount);
    this.onsets = new OnsetDetector(this.pyramid, options.sourceSampleRate);
    this.bypass = new SourceResampler(
      this.pyramid,
      createFlatDesign(getProfile(options.profile, options.outputSampleRate).bypassKernel),
    );
    this.vocoder = new MultibandVocoder(options, RENDER_BLOCK_FRAMES, this.pyramid, this.onsets);
  }

  /**
   * `speed` is track seconds per output second: 0 freezes, and a negative value plays backwards.
   */
  setSpeed(speed: number): void {
    this.speed = speed;
  }

  setPitchCents(totalCents: number): void {
    this.pitchStep = this.rateRatio * getPitchRatio(totalCents);
  }

  /** Returns the fractional source frame that is audible at the first frame of the next block. */
  getPosition(): number {
    return this.position;
  }

  /** Discards all that was read from the source. The next block starts at full level. */
  seekTo(position: number): void {
    this.position = position;
    this.route = null;
    this.pyramid.clearCaches();
    this.onsets.clearCaches();
  }

  /** Returns an upper bound of what the next `renderBlock` reads around the position. */
  getReadRange(): ReadRange {
    const nextRoute = this.chooseRoute();
    const range = this.getRouteReadRange(nextRoute);
    if (this.route === null || this.route === nextRoute) {
      return range;
    }
    // Leaving the bypass also starts the vocoder at the pitch of the bypass.
    return mergeReadRanges([range, this.getRouteReadRange({ ...this.route, isBypassed: false })]);
  }

  /** Writes `RENDER_BLOCK_FRAMES` frames to `output`, which has that length. */
  renderBlock(output: StereoBuffer): void {
    const previousRoute = this.route;
    const route = this.chooseRoute();
    if (previousRoute === route) {
      this.renderRoute(route, output);
    } else if (previousRoute === null) {
      this.startRoute(route, null);
      this.renderRoute(route, output);
    } else {
      this.renderRoute(previousRoute, this.outgoingBlock);
      this.startRoute(route, previousRoute);
      this.renderRoute(route, output);
      crossfadeAtEqualPower(this.outgoingBlock, output);
    }
    const wasNeutral = isNeutral(this.getPlayhead(route.pitchStep));
    this.neutralSeconds = wasNeutral ? this.neutralSeconds + this.blockSeconds : 0;
    this.secondsSincePitchChange += this.blockSeconds;
    this.position += RENDER_BLOCK_FRAMES * this.speed * this.rateRatio;
    this.outputFrame += RENDER_BLOCK_FRAMES;
  }

  /** Returns the route of the next block, which is `this.route` itself unless it changes. */
  private chooseRoute(): Route {
    const { route, pitchStep } = this;
    const canBypass = isNeutral(this.getPlayhead(pitchStep));
    if (route === null) {
      return { isBypassed: canBypass, pitchStep };
    }
    if (route.isBypassed) {
      return canBypass ? route : { isBypassed: false, pitchStep };
    }
    if (canBypass && this.neutralSeconds >= ALIGNMENT_SECONDS + ALIGNMENT_MARGIN_SECONDS) {
      return { isBypassed: true, pitchStep };
    }
    const canChangePitch = this.secondsSincePitchChange >= MIN_PITCH_INTERVAL_SECONDS;
    return canChangePitch && pitchStep !== route.pitchStep
      ? { isBypassed: false, pitchStep }
      : route;
  }

  private startRoute(route: Route, previousRoute: Route | null): void {
    this.route = route;
    if (route.isBypassed) {
      return;
    }
    const previousPitchStep = (previousRoute ?? route).pitchStep;
    if (previousRoute === null || previousRoute.isBypassed) {
      this.secondsSincePitchChange = Infinity;
      this.vocoder.startAt(this.getPlayhead(previousPitchStep));
    }
    if (route.pitchStep !== previousPitchStep) {
      this.secondsSincePitchChange = 0;
      this.vocoder.changePitch(this.getPlayhead(route.pitchStep));
    }
  }

  private renderRoute({ isBypassed, pitchStep }: Route, output: StereoBuffer): void {
    const playhead = this.getPlayhead(pitchStep);
    if (isBypassed) {
      this.bypass.readFrames(playhead.position, pitchStep, output, 0, RENDER_BLOCK_FRAMES);
      silenceNonFiniteSamples(output.left);
      silenceNonFiniteSamples(output.right);
    } else {
      this.vocoder.renderBlock(playhead, output);
    }
  }

  private getRouteReadRange({ isBypassed, pitchStep }: Route): ReadRange {
    return isBypassed
      ? createReadRange(this.bypass.getMargin(pitchStep), RENDER_BLOCK_FRAMES * pitchStep)
      : this.vocoder.getReadRange(this.getPlayhead(pitchStep));
  }

  private getPlayhead(pitchStep: number): Playhead {
    return {
      outputFrame: this.outputFrame,
      // At a step of 1, whole positions copy the source instead of interpolating it.
      position: pitchStep === 1 ? Math.round(this.position) : this.position,
      speed: this.speed,
      timeStep: this.speed * this.rateRatio,
      pitchStep,
      isPitchChanging: this.secondsSincePitchChange < 2 * MIN_PITCH_INTERVAL_SECONDS,
    };
  }
}
