import fc from 'fast-check';
import { measurePeak } from '../../../test/audio/measureOutput';
import {
  addTestTrack,
  getStateAfterRestart,
  openTestPlayer,
  TRACK_ID,
} from '../../../test/player/testPlayer';
import { getLoopRange } from '../../domain/loop';

const ACTION_COUNT = 10_000;
const ACTION_INTERVAL_MS = 4;

const positionMs = fc.integer({ min: -1000, max: 61_000 });
const edge = fc.constantFrom('startMs', 'endMs');

/** The arbitraries of each action's arguments. */
const ARGUMENTS_BY_ACTION = {
  startPlayback: [],
  pausePlayback: [],
  togglePlayback: [],
  replayPassage: [],
  skipBackward: [],
  skipForward: [],
  seekTo: [positionMs],
  startScrub: [fc.nat(60_000)],
  endScrub: [positionMs],
  setSpeed: [fc.constantFrom(-1, 0, 0.01, 0.5, 1, 2, 11)],
  restoreSpeed: [],
  setPitch: [
    fc.record({
      semitones: fc.integer({ min: -40, max: 40 }),
      cents: fc.integer({ min: -60, max: 60 }),
    }),
  ],
  setSound: [
    fc.record({
      channelMode: fc.constantFrom('stereo', 'left', 'reduceCenter'),
      lowCutHz: fc.constantFrom(20, 400),
      boostDb: fc.nat(12),
    }),
  ],
  setLoopEdgeAtPlayhead: [edge],
  moveLoopEdge: [edge, positionMs],
  toggleLoop: [],
  setPreRoll: [fc.nat(3000)],
  advanceLoop: [],
  clearLoop: [],
  saveLoop: [fc.constant('Solo')],
  addMarker: [],
  seekToPreviousMarker: [],
  seekToNextMarker: [],
  startTrainer: [fc.constantFrom(null, 120)],
  stopTrainer: [],
  setTrainerSettings: [fc.record({ restMs: fc.nat(50), countInBeats: fc.nat(1) })],
  undoEdit: [],
  openTrack: [fc.constantFrom(TRACK_ID, TRACK_ID, TRACK_ID, 'track-2')],
};

const action = fc.oneof(
  ...Object.entries(ARGUMENTS_BY_ACTION).map(([name, parameters]) =>
    fc.tuple(fc.constant(name), ...parameters),
  ),
);

describe('after 10,000 random actions', () => {
  let app;
  let outputPeak = 0;
  let minLoopMs = Infinity;
  let pausedOutput;
  let finalState;

  beforeAll(async () => {
    app = await openTestPlayer();
    await addTestTrack(app, 'track-2');
    for (const [name, ...values] of fc.sample(action, { seed: 1, numRuns: ACTION_COUNT })) {
      await app.player[name](...values);
      const { left } = await app.services.audioOutput.advanceTime(ACTION_INTERVAL_MS);
      const { startMs, endMs } = getLoopRange(app.player.store.getState().loop) ?? {
        startMs: 0,
        endMs: Infinity,
      };
      outputPeak = Math.max(outputPeak, measurePeak(left));
      minLoopMs = Math.min(minLoopMs, endMs - startMs);
    }
    await app.player.openTrack(TRACK_ID);
    app.player.pausePlayback();
    await app.services.audioOutput.advanceTime(300);
    pausedOutput = await app.services.audioOutput.advanceTime(300);
    finalState = app.player.store.getState();
  }, 180_000);

  test('every sample was finite and within full scale', () => {
    expect(outputPeak).toBeGreaterThan(0.4);
    expect(outputPeak).toBeLessThanOrEqual(1);
  });

  test('no loop was shorter than 100 ms', () => {
    expect(minLoopMs).toBe(100);
  });

  test('no error was reported', () => {
    expect(app.notifier.showErrorToast).not.toHaveBeenCalled();
  });

  test('the output is silent after pause', () => {
    expect(measurePeak(pausedOutput.left)).toBe(0);
  });

  test('the stored state equals the state in memory', async () => {
    const { settings, loop, sound, trainer, markers, savedLoops } = finalState;

    expect(await getStateAfterRestart(app)).toMatchObject({
      settings,
      loop,
      sound,
      trainer,
      markers,
      savedLoops,
    });
  });
});
