import { fakeAudioGraph } from '../../test/phone/fakeAudioGraph';

import { createWorkletRuntime, runOnRuntimeSync } from 'react-native-worklets';
import { createTestSource, createToneSignal } from '../../test/audio/createTestSource';
import { measureFrequencyHz } from '../../test/audio/measureOutput';
import { createPlayback } from '../audio/playback/createPlayback';
import { createPhoneAudioOutput } from './audioOutput';

const STEP_MS = 4;

/** Runs the worker's timers and the device of the latest context, and returns its output. */
async function advanceTime(durationMs) {
  for (let elapsedMs = 0; elapsedMs < durationMs; elapsedMs += STEP_MS) {
    await jest.advanceTimersByTimeAsync(STEP_MS);
    const { device, sampleRate } = fakeAudioGraph.contexts.at(-1);
    device.advanceFrames((STEP_MS * sampleRate) / 1000);
  }
  return fakeAudioGraph.contexts.at(-1).device.takeOutput();
}

async function startPlayback({ playedMs = 200, outputLatencyMs = 0 } = {}) {
  const playback = createPlayback(createPhoneAudioOutput(() => outputLatencyMs));
  playback.loadSource(createTestSource(createToneSignal(440), 3000, 44_100), 0);
  playback.setPitchCents(1200);
  playback.startPlayback();
  await advanceTime(playedMs);
  return playback;
}

beforeEach(() => {
  jest.useFakeTimers();
});

afterEach(() => {
  jest.clearAllTimers();
});

test('the worker plays what the JS thread decodes into shared memory', async () => {
  await startPlayback();

  const { right } = await advanceTime(300);

  expect(measureFrequencyHz(right)).toBeCloseTo(880, 0);
});

test('the queue is filled before the node and the context start', async () => {
  await startPlayback({ playedMs: 16 });

  expect(fakeAudioGraph.contexts[0].operations.join(' ')).toBe(
    'connect enqueue enqueue enqueue enqueue enqueue start resume',
  );
});

test('a seek enqueues nothing while the device starts', async () => {
  const playback = await startPlayback({ playedMs: 8 });

  playback.seekTo(500);
  await advanceTime(100);

  expect(fakeAudioGraph.contexts[0].racingEnqueueCount).toBe(0);
});

test('the JS thread reads the position without the output latency', async () => {
  const playback = await startPlayback({ playedMs: 520, outputLatencyMs: 200 });

  expect(playback.controls.getPositionMs()).toBeCloseTo(300, -2);
});

test('the controls run on another runtime, as on the UI thread', async () => {
  const { controls, startScrub } = await startPlayback({ playedMs: 0 });
  const runtime = createWorkletRuntime({ name: 'ui' });
  startScrub(1000);

  runOnRuntimeSync(runtime, controls.setScrubPositionMs, 1234);

  expect(runOnRuntimeSync(runtime, controls.getPositionMs)).toBe(1234);
});

test('the context is suspended after a pause', async () => {
  const playback = await startPlayback();

  playback.pausePlayback();
  await advanceTime(2200);

  expect(fakeAudioGraph.contexts[0].operations.at(-1)).toBe('suspend');
});

test('a new context replaces one whose stream has failed', async () => {
  const playback = await startPlayback();
  fakeAudioGraph.contexts[0].hasFailed = true;

  playback.startPlayback();
  await advanceTime(100);

  expect(fakeAudioGraph.contexts.map(({ device }) => device.isRunning)).toEqual([false, true]);
});

test.each([
  [44_100, 44_100],
  [16_000, 48_000],
  [192_000, 48_000],
])('hardware at %d Hz gets a context at %d Hz', async (preferredSampleRate, expectedSampleRate) => {
  fakeAudioGraph.preferredSampleRate = preferredSampleRate;

  createPhoneAudioOutput(() => 0).openStream(jest.fn());

  expect(fakeAudioGraph.contexts[0].sampleRate).toBe(expectedSampleRate);
});
