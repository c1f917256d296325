import { createTestPlayback, startTestPlayback } from '../../../test/audio/createTestPlayback';
import { measureFrequencyHz, measurePeak } from '../../../test/audio/measureOutput';
import { DEFAULT_TRAINER_SETTINGS } from '../../domain/trainer';

/** Stops the device as an OS error does, and runs until just after the stall timeout of 1 s. */
async function failDevice(output) {
  output.device.isRunning = false;
  await output.advanceTime(1020);
}

describe('after the device fails', () => {
  test('playback continues from the position that was audible', async () => {
    const { playback, output } = await startTestPlayback({ speed: 0.5 }, 2000);

    await failDevice(output);
    await output.advanceTime(1000);

    expect(Math.abs(playback.controls.getPositionMs() - 1500)).toBeLessThan(10);
  });

  test('the pitch is the same at a new sample rate', async () => {
    const { output } = await startTestPlayback({ totalCents: 1200 }, 500);

    output.sampleRate = 44_100;
    await failDevice(output);
    const { left } = await output.advanceTime(500);

    expect(measureFrequencyHz(left, 44_100)).toBeCloseTo(880, 0);
  });

  test('the trainer continues with its current pass', async () => {
    const { playback, output, events } = await startTestPlayback({
      loop: { startMs: 0, endMs: 350 },
    });
    playback.setTrainer({ ...DEFAULT_TRAINER_SETTINGS, tempoBpm: null });
    await output.advanceTime(750);

    await failDevice(output);
    await output.advanceTime(400);

    expect(events.map((event) => event.progress.passIndex)).toEqual([0, 1, 2]);
  });

  test('a pause remains in effect, as after a call', async () => {
    const { playback, output } = await startTestPlayback({}, 500);

    playback.pausePlayback();
    await failDevice(output);
    await output.advanceTime(500);

    expect(output.device.isRunning).toBe(false);
  });

  test('play restarts it before the stall timeout', async () => {
    const { playback, output } = await startTestPlayback({}, 500);
    output.device.isRunning = false;
    playback.pausePlayback();
    await output.advanceTime(200);

    playback.startPlayback();
    const { left } = await output.advanceTime(100);

    expect(measurePeak(left)).toBeCloseTo(0.5);
  });

  test('repeated failures that each recover are not reported', async () => {
    const { output, events } = await startTestPlayback({}, 100);

    for (let failureIndex = 0; failureIndex < 5; failureIndex++) {
      await failDevice(output);
    }

    expect(events).toEqual([]);
  });
});

test('a sample rate that changed during a pause does not change the pitch', async () => {
  const { playback, output } = createTestPlayback();
  await output.advanceTime(100);

  output.sampleRate = 44_100;
  playback.startPlayback();
  const { left } = await output.advanceTime(500);

  expect(measureFrequencyHz(left.subarray(1000), 44_100)).toBeCloseTo(440, 0);
});

describe('a device that cannot start', () => {
  async function playWithoutDevice() {
    const testPlayback = await startTestPlayback({ positionMs: 5000 });
    testPlayback.output.canStart = false;
    await testPlayback.output.advanceTime(200);
    return testPlayback;
  }

  test('is reported once', async () => {
    const { events } = await playWithoutDevice();

    expect(events).toEqual([{ type: 'failed', error: new Error('The device cannot start') }]);
  });

  test('plays from the same position once it can', async () => {
    const { playback, output } = await playWithoutDevice();

    output.canStart = true;
    playback.startPlayback();
    await output.advanceTime(500);

    expect(playback.controls.getPositionMs()).toBeCloseTo(5500, -2);
  });
});

test('a failed read is reported once', async () => {
  const { output, source, events } = await startTestPlayback();
  source.readFrames = () => Promise.reject(new Error('EIO'));

  await output.advanceTime(200);

  expect(events).toEqual([{ type: 'failed', error: new Error('EIO') }]);
});

test('an exception on the worker is reported and not thrown', async () => {
  const { output, events } = await startTestPlayback({}, 100);
  output.device.enqueueBlock = () => {
    throw new Error('enqueue failed');
  };

  await output.advanceTime(200);

  expect(events.map((event) => event.error.message)).toEqual([
    expect.stringContaining('enqueue failed'),
  ]);
});
