import fc from 'fast-check';
import { createTestPlayback } from '../../../test/audio/createTestPlayback';
import { createTestSource, createToneSignal } from '../../../test/audio/createTestSource';
import { measureFrequencyHz, measurePeak, sliceMs } from '../../../test/audio/measureOutput';
import { NEUTRAL_SOUND } from '../../domain/sound';

const ACTION_COUNT = 10_000;
const DURATION_MS = 8000;

/** Half of the values are `min` or `max`. */
function createRangeArbitrary(min, max) {
  return fc.oneof(fc.integer({ min, max }), fc.constantFrom(min, max));
}

const positionMs = createRangeArbitrary(-100, DURATION_MS + 100);
const trainerSpeed = createRangeArbitrary(5, 1000).map((percent) => percent / 100);
const loop = fc
  .tuple(
    createRangeArbitrary(0, DURATION_MS - 100),
    createRangeArbitrary(100, 1000),
    createRangeArbitrary(0, 3000),
  )
  .map(([startMs, lengthMs, preRollMs]) => ({ startMs, endMs: startMs + lengthMs, preRollMs }));
const sound = fc.record({
  channelMode: fc.constantFrom('stereo', 'left', 'right', 'mono', 'reduceCenter'),
  lowCutHz: createRangeArbitrary(20, 20_000),
  highCutHz: createRangeArbitrary(20, 20_000),
  boostDb: createRangeArbitrary(0, 12),
});
const program = fc.record({
  startSpeed: trainerSpeed,
  targetSpeed: trainerSpeed,
  speedStep: trainerSpeed,
  passesPerStep: createRangeArbitrary(1, 3),
  restMs: createRangeArbitrary(0, 50),
  countInBeats: createRangeArbitrary(0, 2),
  tempoBpm: fc.option(createRangeArbitrary(40, 300)),
});
const source = fc
  .constantFrom(8000, 44_100, 48_000, 96_000)
  .map((sampleRate) => createTestSource(createToneSignal(440), DURATION_MS, sampleRate));

/** Returns a weighted arbitrary of actions that call a method of `Playback`. */
function createCallArbitrary(weight, methodName, ...argumentArbitraries) {
  const createAction =
    (values) =>
    ({ playback }) =>
      playback[methodName](...values);
  return { weight, arbitrary: fc.tuple(...argumentArbitraries).map(createAction) };
}

const action = fc.oneof(
  createCallArbitrary(200, 'startPlayback'),
  createCallArbitrary(50, 'pausePlayback'),
  createCallArbitrary(30, 'seekTo', positionMs),
  createCallArbitrary(100, 'setSpeed', fc.oneof(trainerSpeed, fc.constantFrom(0, 0.5, 1))),
  createCallArbitrary(
    100,
    'setPitchCents',
    fc.oneof(createRangeArbitrary(-3600, 3600), fc.constant(0)),
  ),
  createCallArbitrary(100, 'setLoop', fc.option(loop)),
  createCallArbitrary(100, 'setSound', sound),
  createCallArbitrary(30, 'setTrainer', fc.option(program, { freq: 2 })),
  createCallArbitrary(30, 'startScrub', positionMs),
  createCallArbitrary(30, 'endScrub', positionMs),
  createCallArbitrary(
    100,
    'setReferenceTone',
    fc.option(createRangeArbitrary(27, 4186), { freq: 2 }),
  ),
  createCallArbitrary(20, 'setAppActive', fc.constantFrom(true, true, true, false)),
  createCallArbitrary(3, 'loadSource', source, positionMs),
  createCallArbitrary(1, 'unloadSource'),
  {
    weight: 100,
    arbitrary: createRangeArbitrary(0, DURATION_MS).map(
      (targetMs) =>
        ({ playback }) =>
          playback.controls.setScrubPositionMs(targetMs),
    ),
  },
  { weight: 2, arbitrary: fc.constant(({ output }) => output.stallJsThread(200)) },
);
const step = fc.tuple(action, fc.constantFrom(0, 0, 0, 1, 3, 20));

describe.each([1, 2])('after 10,000 random actions with seed %d', (seed) => {
  let testPlayback;
  let peak = 0;
  let invalidPositionCount = 0;

  beforeAll(async () => {
    testPlayback = createTestPlayback({ durationMs: DURATION_MS, readDelayMs: 20 });
    for (const [performAction, delayMs] of fc.sample(step, {
      seed,
      numRuns: ACTION_COUNT,
      unbiased: true,
    })) {
      performAction(testPlayback);
      const { left, right } = await testPlayback.output.advanceTime(delayMs);
      const currentMs = testPlayback.playback.controls.getPositionMs();
      peak = Math.max(peak, measurePeak(left), measurePeak(right));
      invalidPositionCount += Number(!(currentMs >= 0 && currentMs <= DURATION_MS));
    }
  }, 180_000);

  test('no failure was reported', () => {
    expect(testPlayback.events.filter((event) => event.type === 'failed')).toEqual([]);
  });

  test('every sample was finite and at most 1', () => {
    expect(peak).toBeLessThanOrEqual(1);
  });

  test('every position was inside the source', () => {
    expect(invalidPositionCount).toBe(0);
  });

  test('no sound remains once playback, the scrub and the tone have ended', async () => {
    const { playback, output } = testPlayback;

    playback.pausePlayback();
    playback.endScrub(0);
    playback.setReferenceTone(null);
    const { left } = await output.advanceTime(1000);

    expect(measurePeak(sliceMs(left, 500))).toBe(0);
  });

  test('a source still plays at its pitch', async () => {
    const { playback, output } = testPlayback;

    playback.loadSource(testPlayback.source, 0);
    playback.setLoop(null);
    playback.setSpeed(1);
    playback.setPitchCents(0);
    playback.setSound(NEUTRAL_SOUND);
    playback.setReferenceTone(null);
    playback.startPlayback();
    const { left } = await output.advanceTime(1500);

    expect(measureFrequencyHz(sliceMs(left, 1000))).toBeCloseTo(440, 0);
  });
});
