import { createStereoBuffer } from '../../src/audio/dsp/stereoBuffer';
import { createPlayback } from '../../src/audio/playback/createPlayback';
import type { Playback, PlaybackEvent } from '../../src/audio/playback/playback';
import { CACHE_FRAME_COUNT } from '../../src/audio/playback/transport/pcmCache';
import type { PcmSource } from '../../src/audio/decoding/pcmSource';
import type { LoopRange } from '../../src/domain/loop';
import { createTestSource, createToneSignal, type Signal } from './createTestSource';
import { createVirtualAudioOutput, type VirtualAudioOutput } from './virtualAudioOutput';

/** A 440 Hz tone with fades stays below this value of `measureDiscontinuity`. A cut reaches 0.5. */
export const CLICK_THRESHOLD = 0.01;

/** One test playback runs at a time, and allocating 32 MiB for each causes full collections. */
const cacheMemory = createStereoBuffer(CACHE_FRAME_COUNT);

export interface TestPlaybackOptions {
  /** Replaces the source that `signal`, `durationMs` and `sourceSampleRate` describe. */
  source?: PcmSource;
  signal?: Signal;
  durationMs?: number;
  sourceSampleRate?: number;
  positionMs?: number;
  speed?: number;
  totalCents?: number;
  loop?: Omit<LoopRange, 'preRollMs'> & Partial<LoopRange>;
  /** The duration of each read on the simulated JS thread. */
  readDelayMs?: number;
}

interface TestPlayback {
  playback: Playback;
  output: VirtualAudioOutput;
  source: PcmSource;
  events: PlaybackEvent[];
}

/** Returns a paused playback on a virtual device. The default source is 60 s of 440 Hz. */
export function createTestPlayback(options: TestPlaybackOptions = {}): TestPlayback {
  const { signal = createToneSignal(440), durationMs = 60_000, readDelayMs = 0, loop } = options;
  const output = createVirtualAudioOutput(cacheMemory);
  const playback = createPlayback(output);
  const events: PlaybackEvent[] = [];
  const source = options.source ?? createTestSource(signal, durationMs, options.sourceSampleRate);
  const { readFrames } = source;
  source.readFrames = async (startFrame, frames) => {
    await output.waitOnJsThread(readDelayMs);
    await readFrames(startFrame, frames);
  };
  playback.subscribe((event) => events.push(event));
  playback.loadSource(source, options.positionMs ?? loop?.startMs ?? 0);
  playback.setSpeed(options.speed ?? 1);
  playback.setPitchCents(options.totalCents ?? 0);
  playback.setLoop(loop === undefined ? null : { preRollMs: 0, ...loop });
  return { playback, output, source, events };
}

/** Returns a playback that has played for `playedMs`. */
export async function startTestPlayback(
  options: TestPlaybackOptions = {},
  playedMs = 0,
): Promise<TestPlayback> {
  const testPlayback = createTestPlayback(options);
  testPlayback.playback.startPlayback();
  await testPlayback.output.advanceTime(playedMs);
  return testPlayback;
}
