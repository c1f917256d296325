import { startTestPlayback } from '../../../../test/audio/createTestPlayback';
import { countUnderruns, measureFrequencyHz, sliceMs } from '../../../../test/audio/measureOutput';
import { StretchEngine } from '../../stretch/stretchEngine';

/** Returns a playback in which the first two pitch changes take this much virtual time. */
async function startSlowPlayback(firstRestartMs, secondRestartMs = firstRestartMs) {
  const testPlayback = await startTestPlayback({ totalCents: 300 }, 500);
  const totalsMs = [0, firstRestartMs, firstRestartMs + secondRestartMs];
  const setPitchCents = jest.spyOn(StretchEngine.prototype, 'setPitchCents');
  testPlayback.output.getWorkerCpuMs = () => totalsMs[setPitchCents.mock.calls.length];
  return testPlayback;
}

afterEach(() => {
  jest.restoreAllMocks();
});

test('the first restart of 60 ms causes no underrun', async () => {
  const { playback, output } = await startSlowPlayback(60);

  playback.setPitchCents(1200);
  const { left } = await output.advanceTime(500);

  expect(countUnderruns(left)).toBe(0);
});

test('a later restart of 60 ms causes no underrun', async () => {
  const { playback, output } = await startSlowPlayback(60);
  playback.setPitchCents(500);
  await output.advanceTime(500);

  playback.setPitchCents(1200);
  const { left } = await output.advanceTime(500);

  expect(countUnderruns(left)).toBe(0);
});

test('a restart of 57 ms after one of 18 ms causes no underrun', async () => {
  const { playback, output } = await startSlowPlayback(18, 57);
  playback.setPitchCents(500);
  await output.advanceTime(500);

  playback.setPitchCents(1700);
  const { left } = await output.advanceTime(300);

  expect(countUnderruns(left)).toBe(0);
});

test('a jump to +36 st that takes 60 ms after a restart of 2 ms causes no underrun', async () => {
  const { playback, output } = await startSlowPlayback(2, 60);
  playback.setPitchCents(500);
  await output.advanceTime(500);

  playback.setPitchCents(3600);
  const { left } = await output.advanceTime(300);

  expect(countUnderruns(left)).toBe(0);
});

test('a jump of 21 st is audible within 100 ms', async () => {
  const { playback, output } = await startSlowPlayback(2);

  playback.setPitchCents(2400);
  const { left } = await output.advanceTime(120);

  expect(measureFrequencyHz(sliceMs(left, 100))).toBeCloseTo(1760, -1);
});

test('a pitch change with a restart of 60 ms is audible within 100 ms', async () => {
  const { playback, output } = await startSlowPlayback(60);

  playback.setPitchCents(1200);
  const { left } = await output.advanceTime(120);

  expect(measureFrequencyHz(sliceMs(left, 100))).toBeCloseTo(880, -1);
});

test('a pitch change is audible within 50 ms once a restart is known to be fast', async () => {
  const { playback, output } = await startSlowPlayback(2);
  playback.setPitchCents(500);
  await output.advanceTime(500);

  playback.setPitchCents(1200);
  const { left } = await output.advanceTime(70);

  expect(measureFrequencyHz(sliceMs(left, 50))).toBeCloseTo(880, -1);
});

test('a window switch of 30 ms at a speed change causes no underrun', async () => {
  const { playback, output } = await startTestPlayback({ speed: 0.75 }, 200);
  const setSpeed = jest.spyOn(StretchEngine.prototype, 'setSpeed');
  output.getWorkerCpuMs = () => 30 * Number(setSpeed.mock.lastCall?.[0] === 0.5);

  playback.setSpeed(0.5);
  const { left } = await output.advanceTime(200);

  expect(countUnderruns(left)).toBe(0);
});

test('a speed change that needs no restart is audible within 60 ms', async () => {
  const { playback, output } = await startTestPlayback({ speed: 0.5 }, 500);
  const positionMs = playback.controls.getPositionMs();

  playback.setSpeed(0);
  await output.advanceTime(200);

  expect((playback.controls.getPositionMs() - positionMs) / 0.5).toBeLessThan(60);
});
