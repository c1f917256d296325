'worklet';

/**
 * The stages after the stretch engine, for playback and export: the sound settings, then the
 * limiter. A change of settings is a crossfade between two processors.
 */
import { getPitchRatio } from '../../domain/pitch';
import { NEUTRAL_SOUND, isNeutralSound, type SoundSettings } from '../../domain/sound';
import { crossfadeBlock } from '../dsp/crossfade';
import { Limiter } from '../dsp/limiter';
import type { StereoBuffer } from '../dsp/stereoBuffer';
import { SoundProcessor } from './soundProcessor';

const CROSSFADE_FRAMES = 1024;

export class OutputChain {
  /** The output lags the input by this many frames. */
  readonly latencyFrameCount: number;
  private readonly sampleRate: number;
  private readonly limiter: Limiter;
  private sound: SoundSettings;
  private totalCents = 0;
  private hasPendingChange = false;
  /** `null` until the first block. */
  private processor: SoundProcessor | null = null;
  /** `null` outside a crossfade. */
  private previousProcessor: SoundProcessor | null = null;
  private fadedFrameCount = 0;

  constructor(sampleRate: number) {
    this.sampleRate = sampleRate;
    this.limiter = new Limiter(sampleRate);
    this.latencyFrameCount = this.limiter.latencyFrameCount;
    this.sound = NEUTRAL_SOUND;
  }

  /** The filters follow the pitch shift `totalCents`. Before the first block there is no fade. */
  setSound(sound: SoundSettings, totalCents: number): void {
    if (!isNeutralSound(sound) || !isNeutralSound(this.sound)) {
      this.hasPendingChange = true;
    }
    this.sound = sound;
    this.totalCents = totalCents;
  }

  /** Processes `block`, which can have any length, in place. No output sample exceeds ±1. */
  processBlock(block: StereoBuffer): void {
    this.applySound(block);
    this.applyLimiter(block);
  }

  /** The first half of `processBlock`, for a caller that mixes in sounds before the limiter. */
  applySound(block: StereoBuffer): void {
    if (this.processor === null || (this.hasPendingChange && this.previousProcessor === null)) {
      const cutoffPerHz = getPitchRatio(this.totalCents) / this.sampleRate;
      this.previousProcessor = this.processor;
      this.processor = new SoundProcessor(this.sound, cutoffPerHz, this.processor ?? undefined);
      this.fadedFrameCount = 0;
      this.hasPendingChange = false;
    }
    if (this.previousProcessor === null) {
      this.processor.processBlock(block);
      return;
    }
    const previousBlock = { left: block.left.slice(), right: block.right.slice() };
    this.previousProcessor.processBlock(previousBlock);
    this.processor.processBlock(block);
    crossfadeBlock(previousBlock, block, this.fadedFrameCount, CROSSFADE_FRAMES);
    this.fadedFrameCount += block.left.length;
    if (this.fadedFrameCount >= CROSSFADE_FRAMES) {
      this.previousProcessor = null;
    }
  }

  /** The second half of `processBlock`. */
  applyLimiter(block: StereoBuffer): void {
    this.limiter.processBlock(block);
  }
}
