import {
  addMarkersAt,
  addTestTrack,
  getStateAfterRestart,
  openTestPlayer,
  setDatabaseWritable,
  TRACK_ID,
} from '../../../../test/player/testPlayer';

test('the settings persist across a restart', async () => {
  const app = await openTestPlayer();
  app.player.setPitch({ semitones: 3, cents: -12 });
  app.player.setSpeed(0.75);
  app.player.setZoom(42);
  app.player.seekTo(12_340);

  const { settings } = await getStateAfterRestart(app);

  expect(settings).toEqual({
    semitones: 3,
    cents: -12,
    speed: 0.75,
    lastNonZeroSpeed: 0.75,
    positionMs: 12_340,
    zoom: 42,
  });
});

test('the position is saved during playback without a JS timer', async () => {
  const app = await openTestPlayer();
  app.player.startPlayback();

  await app.services.audioOutput.advanceTime(5500);

  expect((await getStateAfterRestart(app)).settings.positionMs).toBeCloseTo(4000, -3);
});

test('the loop persists across a restart', async () => {
  const app = await openTestPlayer();
  app.player.activateLoop({ startMs: 1000, endMs: 2000, preRollMs: 300 });

  const { loop } = await getStateAfterRestart(app);

  expect(loop).toEqual({ startMs: 1000, endMs: 2000, preRollMs: 300, enabled: true });
});

test('a cleared loop stays cleared after a restart', async () => {
  const app = await openTestPlayer();
  app.player.toggleLoop();
  await app.player.flushEdits();
  app.player.clearLoop();

  const { loop } = await getStateAfterRestart(app);

  expect(loop).toBeNull();
});

test('the sound settings persist across a restart', async () => {
  const app = await openTestPlayer();
  app.player.setSound({ channelMode: 'left', lowCutHz: 160, boostDb: 6 });

  const { sound } = await getStateAfterRestart(app);

  expect(sound).toEqual({ channelMode: 'left', lowCutHz: 160, highCutHz: 20_000, boostDb: 6 });
});

test('a marker label with SQL syntax is stored as text', async () => {
  const app = await openTestPlayer();
  const [marker] = addMarkersAt(app.player, [5000]);
  app.player.renameMarker(marker, "'); DROP TABLE markers; --");

  const { markers } = await getStateAfterRestart(app);

  expect(markers).toMatchObject([{ label: "'); DROP TABLE markers; --" }]);
});

test('a deleted marker stays deleted after a restart', async () => {
  const app = await openTestPlayer();
  const [firstMarker] = addMarkersAt(app.player, [5000, 9000]);
  await app.player.flushEdits();
  app.player.deleteMarker(firstMarker);

  const { markers } = await getStateAfterRestart(app);

  expect(markers).toMatchObject([{ positionMs: 9000 }]);
});

test('edits in quick succession coalesce into one write', async () => {
  const { player, database } = await openTestPlayer();
  const beginTransaction = jest.spyOn(database, 'transaction');

  [0.9, 0.8, 0.7, 0.6].forEach((speed) => player.setSpeed(speed));
  await player.flushEdits();

  expect(beginTransaction).toHaveBeenCalledTimes(1);
});

describe('after a failed save', () => {
  let app;

  beforeEach(async () => {
    app = await openTestPlayer();
    await addTestTrack(app, 'track-2');
    await setDatabaseWritable(app, false);
    addMarkersAt(app.player, [5000, 9000]);
    await app.player.flushEdits();
  });

  test('one error toast is shown', () => {
    expect(app.notifier.showErrorToast.mock.calls).toEqual([
      ["Couldn't save your changes", expect.anything()],
    ]);
  });

  test('the next edit also saves the failed one', async () => {
    await setDatabaseWritable(app, true);

    app.player.setSpeed(0.5);

    expect((await getStateAfterRestart(app)).markers).toHaveLength(2);
  });

  test('reopening the track shows the unsaved edit', async () => {
    await app.player.closeTrack();

    await app.player.openTrack(TRACK_ID);

    expect(app.player.store.getState().markers).toHaveLength(2);
  });

  test('hasSaveFailed stays true when another track opens', async () => {
    await app.player.openTrack('track-2');

    expect(app.player.store.getState().hasSaveFailed).toBe(true);
  });

  test('deleting the track discards the unsaved edit', async () => {
    await app.player.closeTrack();
    await setDatabaseWritable(app, true);
    await app.library.deleteTrack(TRACK_ID);

    await app.player.flushEdits();

    expect(app.player.store.getState().hasSaveFailed).toBe(false);
  });
});
