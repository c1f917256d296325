import type { LoopRange } from '../../domain/loop';
import type { SoundSettings } from '../../domain/sound';
import type { TrainerProgram, TrainerProgress } from '../../domain/trainer';
import type { Unsubscribe } from '../../services/subscription';
import type { PcmSource } from '../decoding/pcmSource';

/** Worklets that can be called on the UI thread and on the JS thread. None of them blocks. */
export interface PlaybackControls {
  /**
   * Returns the audible track position: queue and output latency are subtracted. It returns the
   * target immediately after `seekTo` or `endScrub`, and the scrub position during a scrub.
   */
  getPositionMs: () => number;
  /** Moves the target of the scrub that `startScrub` began. A stationary target sustains. */
  setScrubPositionMs: (positionMs: number) => void;
}

export type PlaybackEvent =
  /** Playback reached the end of the source and is paused there. */
  | { type: 'ended' }
  /** The trainer began a pass. `progress.speed` replaces the value of `setSpeed`. */
  | { type: 'trainerProgress'; progress: TrainerProgress }
  /** Playback is paused because decoding, rendering or the output failed beyond recovery. */
  | { type: 'failed'; error: Error };

/** The JS thread's handle on the audio path. The app has one, which plays one source at a time. */
export interface Playback {
  readonly controls: PlaybackControls;
  /** Replaces the source, paused at `positionMs`. The caller keeps ownership of `source`. */
  loadSource: (source: PcmSource, positionMs: number) => void;
  /** Stops playback. The source is not read again, so the caller can close it. */
  unloadSource: () => void;
  startPlayback: () => void;
  pausePlayback: () => void;
  seekTo: (positionMs: number) => void;
  /** `speed` is 0 to 10. At 0 the sound at the position sustains while playback is on. */
  setSpeed: (speed: number) => void;
  setPitchCents: (totalCents: number) => void;
  /** Reaching `loop.endMs` from before it wraps. From after it, playback continues. */
  setLoop: (loop: LoopRange | null) => void;
  setSound: (sound: SoundSettings) => void;
  /**
   * Moves to the start of the loop, which must be set, and reports the first pass of `program`. The
   * play state does not change. `null` stops the trainer, and so does a change of source.
   */
  setTrainer: (program: TrainerProgram | null) => void;
  /** Sounds `positionMs` whether playback is on or paused, until `endScrub`. */
  startScrub: (positionMs: number) => void;
  /** Moves to `resumePositionMs` and returns to the play state. */
  endScrub: (resumePositionMs: number) => void;
  /** Sounds a reference tone over the output, also while paused. `null` ends it. */
  setReferenceTone: (frequencyHz: number | null) => void;
  /** The output queue is short while the app is active, and long while it is not. */
  setAppActive: (isActive: boolean) => void;
  subscribe: (listener: (event: PlaybackEvent) => void) => Unsubscribe;
  /** Calls `listener` once per second while the device runs, also when JS timers are stopped. */
  subscribeToHeartbeat: (listener: () => void) => Unsubscribe;
}
