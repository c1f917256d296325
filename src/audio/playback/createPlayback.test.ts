import {
  CLICK_THRESHOLD,
  createTestPlayback,
  startTestPlayback,
} from '../../../test/audio/createTestPlayback';
import { createTestSource, createToneSignal } from '../../../test/audio/createTestSource';
import {
  measureDiscontinuity,
  measureLevelDb,
  measurePeak,
  sliceMs,
} from '../../../test/audio/measureOutput';
import { NEUTRAL_SOUND } from '../../domain/sound';

const LIMITER_DELAY_SECONDS = 0.002;

/** Returns the level of the difference between one second of output and `signal`. */
async function measureErrorDb(signal, sourceSampleRate) {
  const { output } = await startTestPlayback({ signal, sourceSampleRate });
  const { left } = await output.advanceTime(1000);
  const error = left.map(
    (sample, frame) => sample - signal(frame / 48_000 - LIMITER_DELAY_SECONDS),
  );
  return measureLevelDb(sliceMs(error, 20));
}

/** A vocoder keeps the spectrum of this sweep, but not its waveform. */
function getSweepSample(seconds) {
  return 0.5 * Math.sin(2 * Math.PI * (100 + 4000 * seconds) * seconds);
}

describe('play and pause', () => {
  test('a loaded source is silent', async () => {
    const { output } = createTestPlayback();

    const { left } = await output.advanceTime(200);

    expect(measurePeak(left)).toBe(0);
  });

  test('1× and 0 cents outputs the samples of the source', async () => {
    expect(await measureErrorDb(getSweepSample, 48_000)).toBeLessThan(-140);
  });

  test('a 44.1 kHz source on a 48 kHz device is resampled and not vocoded', async () => {
    expect(await measureErrorDb(getSweepSample, 44_100)).toBeLessThan(-50);
  });

  test('pausePlayback is silent within 50 ms', async () => {
    const { playback, output } = await startTestPlayback({}, 500);

    playback.pausePlayback();
    const { left } = await output.advanceTime(200);

    expect(measurePeak(sliceMs(left, 50))).toBe(0);
  });

  test('startPlayback continues from the paused position', async () => {
    const { playback, output } = await startTestPlayback({}, 500);
    playback.pausePlayback();
    await output.advanceTime(3000);
    const pausedMs = playback.controls.getPositionMs();

    playback.startPlayback();
    await output.advanceTime(500);

    expect(Math.abs(playback.controls.getPositionMs() - pausedMs - 500)).toBeLessThan(15);
  });

  test('startPlayback fades in without a click', async () => {
    const { playback, output } = await startTestPlayback({}, 500);
    playback.pausePlayback();
    await output.advanceTime(200);

    playback.startPlayback();
    const { left } = await output.advanceTime(200);

    expect(measureDiscontinuity(left)).toBeLessThan(CLICK_THRESHOLD);
  });

  test('paused playback suspends the device', async () => {
    const { playback, output } = await startTestPlayback({}, 200);

    playback.pausePlayback();
    await output.advanceTime(3000);

    expect(output.device.isRunning).toBe(false);
  });

  test('paused playback has no timer', async () => {
    const { playback, output } = await startTestPlayback({}, 200);

    playback.pausePlayback();
    await output.advanceTime(3000);

    expect(output.getScheduledTaskCount()).toBe(0);
  });
});

describe.each([
  { speed: 1, totalCents: 0 },
  { speed: 0.75, totalCents: 300 },
])('at $speed× and $totalCents cents', (options) => {
  test.each([
    ['pause', (playback) => playback.pausePlayback()],
    ['seekTo', (playback) => playback.seekTo(2001)],
    ['startScrub', (playback) => playback.startScrub(2001)],
    ['unloadSource', (playback) => playback.unloadSource()],
    [
      'loadSource',
      (playback) => playback.loadSource(createTestSource(createToneSignal(660), 9000), 1001),
    ],
    ['setSound', (playback) => playback.setSound({ ...NEUTRAL_SOUND, lowCutHz: 1000 })],
    ['setReferenceTone', (playback) => playback.setReferenceTone(220)],
  ])('%s does not click', async (_name, performAction) => {
    const { playback, output } = await startTestPlayback(options, 100);

    performAction(playback);
    const { left } = await output.advanceTime(200);

    expect(measureDiscontinuity(left)).toBeLessThan(CLICK_THRESHOLD);
  });
});
