import { CLICK_THRESHOLD, startTestPlayback } from '../../../../test/audio/createTestPlayback';
import {
  createTestSource,
  createToneSignal,
  joinSignals,
} from '../../../../test/audio/createTestSource';
import {
  countUnderruns,
  findSounds,
  measureDiscontinuity,
  measureFrequencyHz,
  measureLevelDb,
  sliceMs,
} from '../../../../test/audio/measureOutput';

const THREE_HOURS_MS = 10_800_000;

test.each([
  { speed: 0.75, totalCents: 300 },
  { speed: 10, totalCents: 3600 },
])(
  'a 2 s stall of the JS thread causes no gap at $speed× and $totalCents cents',
  async (options) => {
    const { output } = await startTestPlayback({ ...options, readDelayMs: 30 }, 1500);

    output.stallJsThread(2000);
    const { left } = await output.advanceTime(2500);

    expect(countUnderruns(left)).toBe(0);
  },
);

test('the wrap of a long loop causes no gap with slow reads', async () => {
  const loop = { startMs: 1000, endMs: 3_600_000 };
  const options = { durationMs: THREE_HOURS_MS, positionMs: 3_598_000, loop, readDelayMs: 300 };
  const { output } = await startTestPlayback(options, 1000);

  const { left } = await output.advanceTime(3000);

  expect(countUnderruns(left)).toBe(0);
});

describe('after twice as many frames as the cache holds', () => {
  let samples;

  beforeAll(async () => {
    const signal = joinSignals(() => 0, 43_000, createToneSignal(440));
    const options = { signal, sourceSampleRate: 192_000, speed: 10 };
    const { output } = await startTestPlayback(options, 4500);
    samples = (await output.advanceTime(300)).left;
  });

  test('the output has the pitch of the source', () => {
    expect(measureFrequencyHz(samples)).toBeCloseTo(440, 0);
  });

  test('the output has the level of the source', () => {
    expect(measureLevelDb(samples)).toBeCloseTo(-9, 0);
  });
});

test('a 192 kHz source sounds at 10× and +3600 cents', async () => {
  const options = { sourceSampleRate: 192_000, positionMs: 20_000, speed: 10, totalCents: 3600 };
  const { output } = await startTestPlayback(options, 100);

  const { left } = await output.advanceTime(300);

  expect(measureLevelDb(left)).toBeGreaterThan(-13);
});

test('a position beyond 2^32 frames, which an unrolled loop reaches, keeps its pitch', async () => {
  const options = { durationMs: 100_000_000, positionMs: 90_000_000, totalCents: 1200 };
  const { output } = await startTestPlayback(options, 100);

  const { left } = await output.advanceTime(500);

  expect(measureFrequencyHz(left)).toBeCloseTo(880, 0);
});

describe.each([1, 2])('a stall that outlasts the cached audio at %d×', (speed) => {
  let samples;

  beforeAll(async () => {
    const { output } = await startTestPlayback({ speed, positionMs: 9 }, 200);
    output.stallJsThread(9000 / speed);
    samples = (await output.advanceTime(11_000 / speed)).left;
  });

  test('fades out and in without a click', () => {
    expect(measureDiscontinuity(samples)).toBeLessThan(CLICK_THRESHOLD);
  });

  test('causes exactly one gap', () => {
    expect(findSounds(samples, 0.4)).toHaveLength(2);
  });
});

test('a late read of the previous source does not overwrite the current one', async () => {
  const { playback, output } = await startTestPlayback({ readDelayMs: 300 }, 100);

  playback.loadSource(createTestSource(createToneSignal(660), 5000), 0);
  playback.startPlayback();
  const { left } = await output.advanceTime(1000);

  expect(measureFrequencyHz(sliceMs(left, 100))).toBeCloseTo(660, 0);
});

test('an unloaded source is not read again', async () => {
  const { playback, output, source } = await startTestPlayback({ readDelayMs: 30 }, 10);
  const readFrames = jest.spyOn(source, 'readFrames');

  playback.unloadSource();
  await output.advanceTime(500);

  expect(readFrames).not.toHaveBeenCalled();
});
