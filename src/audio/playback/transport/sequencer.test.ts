import { CLICK_THRESHOLD, startTestPlayback } from '../../../../test/audio/createTestPlayback';
import { createBurstSignal } from '../../../../test/audio/createTestSource';
import { findSounds, measureDiscontinuity } from '../../../../test/audio/measureOutput';

const LOOP = { startMs: 1000, endMs: 1300, preRollMs: 0 };
const LIMITER_DELAY_MS = 2;
/** The passes of `LOOP` last 600, 400 and then 300 ms. */
const PROGRAM = {
  startSpeed: 0.5,
  targetSpeed: 1,
  speedStep: 0.25,
  passesPerStep: 1,
  restMs: 0,
  countInBeats: 0,
  tempoBpm: null,
};

async function startTrainer(programFields, options = {}) {
  const testPlayback = await startTestPlayback({ loop: LOOP, ...options });
  testPlayback.playback.setTrainer({ ...PROGRAM, ...programFields });
  return testPlayback;
}

/** Returns the start and the end of each sound, to 0.5 ms. */
async function recordSoundTimes(output, durationMs) {
  const roundTime = (timeMs) => Math.round(2 * (timeMs - LIMITER_DELAY_MS)) / 2;
  const { left } = await output.advanceTime(durationMs);
  return findSounds(left).map(({ startMs, endMs }) => `${roundTime(startMs)}-${roundTime(endMs)}`);
}

test('each pass is reported with its speed', async () => {
  const { output, events } = await startTrainer({});

  await output.advanceTime(1400);

  expect(events.map((event) => event.progress)).toEqual([
    { passIndex: 0, speed: 0.5 },
    { passIndex: 1, speed: 0.75 },
    { passIndex: 2, speed: 1 },
    { passIndex: 3, speed: 1 },
  ]);
});

test('a pass is not reported before it is audible', async () => {
  const { output, events } = await startTrainer({});

  await output.advanceTime(595);

  expect(events).toHaveLength(1);
});

test('the speed steps at the wrap, so the fifth pass starts at exactly 1600 ms', async () => {
  const { output } = await startTrainer({}, { signal: createBurstSignal(1100) });
  await output.advanceTime(1600);

  const [burst] = findSounds((await output.advanceTime(300)).left, 0.1);

  expect(burst.startMs - LIMITER_DELAY_MS).toBeCloseTo(100, 1);
});

test('the speed steps while the JS thread is blocked', async () => {
  const { output } = await startTrainer({ restMs: 100 });
  await output.advanceTime(8);

  output.stallJsThread(5000);
  const times = await recordSoundTimes(output, 1550);

  expect(times.slice(1)).toEqual(['692-1092', '1192-1492']);
});

test('a rest has its exact length', async () => {
  const { output } = await startTrainer({ restMs: 250 });

  expect(await recordSoundTimes(output, 1900)).toEqual(['0-600', '850-1250', '1500-1800']);
});

test('a rest begins and ends without a click', async () => {
  const { output } = await startTrainer({ restMs: 250 }, { loop: { ...LOOP, endMs: 1301 } });

  const { left } = await output.advanceTime(1900);

  expect(measureDiscontinuity(left)).toBeLessThan(CLICK_THRESHOLD);
});

test('count-in clicks have the tempo times the speed of their pass', async () => {
  const { output } = await startTrainer({ countInBeats: 2, tempoBpm: 200, restMs: 100 });

  expect(await recordSoundTimes(output, 3150)).toEqual([
    ...['0-30', '600-630', '1200-1800'],
    ...['1900-1930', '2300-2330', '2700-3100'],
  ]);
});

test('count-in clicks are 500 ms apart when the tempo is unknown', async () => {
  const { output } = await startTrainer({ countInBeats: 3 });

  expect(await recordSoundTimes(output, 1400)).toEqual(['0-30', '500-530', '1000-1030']);
});

test('without a rest, the first click follows B directly', async () => {
  const { output } = await startTrainer({ countInBeats: 1 }, { signal: () => 0 });

  expect(await recordSoundTimes(output, 1500)).toEqual(['0-30', '1100-1130']);
});

test('the position stays at A during a rest', async () => {
  const { playback, output } = await startTrainer({ restMs: 500 });

  await output.advanceTime(900);

  expect(playback.controls.getPositionMs()).toBe(1000);
});

test('a pause during the count-in restarts the count-in', async () => {
  const { playback, output } = await startTrainer({ countInBeats: 3 });
  await output.advanceTime(800);
  playback.pausePlayback();
  await output.advanceTime(3200);

  playback.startPlayback();

  expect(await recordSoundTimes(output, 1400)).toEqual(['0-30', '500-530', '1000-1030']);
});

test('a hold during a rest sounds within 50 ms', async () => {
  const { playback, output } = await startTrainer({ restMs: 1000 });
  await output.advanceTime(900);

  playback.startScrub(2000);
  const [sound] = findSounds((await output.advanceTime(200)).left, 0.25);

  expect(sound.startMs).toBeLessThan(50);
});

test('a seek into the loop ends the count-in', async () => {
  const { playback, output } = await startTrainer({ countInBeats: 4 });
  await output.advanceTime(200);

  playback.seekTo(1100);
  await output.advanceTime(300);

  expect(playback.controls.getPositionMs()).toBeCloseTo(1200, -2);
});

test('a stopped trainer keeps the speed of the audible pass', async () => {
  const { playback, output } = await startTrainer({}, { signal: createBurstSignal(1100) });
  await output.advanceTime(990);

  playback.setTrainer(null);
  const [, second, third] = findSounds((await output.advanceTime(1200)).left, 0.1);

  expect(third.startMs - second.startMs).toBeCloseTo(400, -1);
});
