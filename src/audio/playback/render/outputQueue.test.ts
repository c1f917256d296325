import { startTestPlayback } from '../../../../test/audio/createTestPlayback';
import { findSounds } from '../../../../test/audio/measureOutput';
import { DEFAULT_TRAINER_SETTINGS } from '../../../domain/trainer';
import { MultibandVocoder } from '../../stretch/multibandVocoder';

/** Returns the time from a pause to silence, which is about the length of the queue. */
async function measurePauseDelayMs({ playback, output }) {
  playback.pausePlayback();
  const [sound] = findSounds((await output.advanceTime(500)).left);
  return sound.endMs;
}

afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
});

test('an inactive app plays with JS-thread timers stopped and pulls of 4096 frames', async () => {
  jest.useFakeTimers();
  const { playback, output } = await startTestPlayback({ speed: 1.5, readDelayMs: 30 }, 400);
  playback.setAppActive(false);
  await output.advanceTime(200);

  output.device.pullFrameCount = 4096;
  const sounds = findSounds((await output.advanceTime(10_000)).left);

  expect(sounds.map(({ startMs, endMs }) => Math.round(endMs - startMs))).toEqual([10_000]);
});

test.each([256, 1024])(
  'an active app has no underrun with pulls of %d frames',
  async (frameCount) => {
    const { output } = await startTestPlayback();
    output.device.pullFrameCount = frameCount;

    await output.advanceTime(3000);

    expect(output.device.underrunCount).toBe(0);
  },
);

test('a block that takes 25 ms causes no underrun with pulls of 1024 frames', async () => {
  const { output } = await startTestPlayback();
  output.device.pullFrameCount = 1024;
  await output.advanceTime(200);

  output.onBlockRendered = () => (output.getWorkerCpuMs = () => 25);
  await output.advanceTime(200);

  expect(output.device.underrunCount).toBe(0);
});

test('a fourth block of 28 ms after the start of a hold causes no underrun', async () => {
  const { playback, output } = await startTestPlayback({}, 200);
  const renderBlock = jest.spyOn(MultibandVocoder.prototype, 'renderBlock');
  output.getWorkerCpuMs = () => 28 * Number(renderBlock.mock.calls.length >= 4);

  playback.startScrub(2000);
  await output.advanceTime(300);

  expect(output.device.underrunCount).toBe(0);
});

test('a vocoder start of 60 ms at a trainer step from 1× causes no underrun', async () => {
  const { playback, output } = await startTestPlayback({ loop: { startMs: 0, endMs: 400 } });
  const startAt = jest.spyOn(MultibandVocoder.prototype, 'startAt');
  output.getWorkerCpuMs = () => 60 * startAt.mock.calls.length;

  playback.setTrainer({
    ...DEFAULT_TRAINER_SETTINGS,
    startSpeed: 1,
    targetSpeed: 2,
    tempoBpm: null,
  });
  await output.advanceTime(1000);

  expect(output.device.underrunCount).toBe(0);
});

test('the queue grows after one underrun, so that no other follows', async () => {
  const { output } = await startTestPlayback({}, 200);

  output.device.pullFrameCount = 4096;
  await output.advanceTime(3000);

  expect(output.device.underrunCount).toBe(1);
});

test('the queue is short again two minutes after the last large pull', async () => {
  const testPlayback = await startTestPlayback({ loop: { startMs: 0, endMs: 1000 } }, 200);
  const { output } = testPlayback;
  output.device.pullFrameCount = 2048;
  await output.advanceTime(500);

  output.device.pullFrameCount = 128;
  await output.advanceTime(120_000);

  expect(await measurePauseDelayMs(testPlayback)).toBeLessThan(45);
});

test('the queue is short again once the app is active', async () => {
  const testPlayback = await startTestPlayback();
  testPlayback.playback.setAppActive(false);
  await testPlayback.output.advanceTime(500);

  testPlayback.playback.setAppActive(true);
  await testPlayback.output.advanceTime(500);

  expect(await measurePauseDelayMs(testPlayback)).toBeLessThan(45);
});
