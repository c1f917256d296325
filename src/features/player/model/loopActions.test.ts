import {
  addMarkersAt,
  addTestTrack,
  openTestPlayer,
  setEdgeAt,
} from '../../../../test/player/testPlayer';

const RANGE = { startMs: 30_000, endMs: 40_000 };

test('Set A and Set B leave the loop off', async () => {
  const { player } = await openTestPlayer();

  setEdgeAt(player, 'startMs', 30_000);
  setEdgeAt(player, 'endMs', 40_000);

  expect(player.store.getState().loop).toEqual({
    startMs: 30_000,
    endMs: 40_000,
    preRollMs: 0,
    enabled: false,
  });
});

test('a new loop has the default pre-roll of the settings', async () => {
  const { player, settings } = await openTestPlayer();
  settings.updateSettings({ defaultPreRollMs: 1500 });

  setEdgeAt(player, 'startMs', 30_000);

  expect(player.store.getState().loop.preRollMs).toBe(1500);
});

test('Set B wraps at once when the loop is on', async () => {
  const { player } = await openTestPlayer();
  player.toggleLoop();
  setEdgeAt(player, 'startMs', 30_000);

  setEdgeAt(player, 'endMs', 40_000);

  expect(player.getPositionMs()).toBe(30_000);
});

test('turning the loop on past B wraps to the start of the pre-roll', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop({ ...RANGE, preRollMs: 2000 });
  player.toggleLoop();
  player.seekTo(45_000);

  player.toggleLoop();

  expect(player.getPositionMs()).toBe(28_000);
});

test('Set B pairs with the point just set after Set A caused a swap', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop(RANGE);
  setEdgeAt(player, 'startMs', 45_000);

  setEdgeAt(player, 'endMs', 50_000);

  expect(player.store.getState().loop).toMatchObject({ startMs: 45_000, endMs: 50_000 });
});

test('moving B behind the playhead during playback wraps', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop(RANGE);
  player.seekTo(38_000);
  player.startPlayback();

  player.moveLoopEdge('endMs', 36_000);

  expect(player.getPositionMs()).toBe(30_000);
});

test('advanceLoop moves the playhead to the new A', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop(RANGE);

  player.advanceLoop();

  expect(player.getPositionMs()).toBe(40_000);
});

test('undoEdit restores a cleared loop', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop(RANGE);
  player.clearLoop();

  player.undoEdit();

  expect(player.store.getState().loop).toMatchObject({
    startMs: 30_000,
    endMs: 40_000,
    enabled: true,
  });
});

test('undoEdit does not overwrite an edge that was set after Clear', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop(RANGE);
  player.clearLoop();
  setEdgeAt(player, 'startMs', 5000);

  player.undoEdit();

  expect(player.store.getState().loop.startMs).toBe(5000);
});

test('undoEdit restores a deleted marker after a loop edit', async () => {
  const { player } = await openTestPlayer();
  const [marker] = addMarkersAt(player, [5000]);
  player.deleteMarker(marker);
  player.activateLoop(RANGE);

  player.undoEdit();

  expect(player.store.getState().markers).toMatchObject([{ positionMs: 5000 }]);
});

test('Set B pairs with a point that was set as A less than 100 ms after B', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop(RANGE);
  setEdgeAt(player, 'startMs', 40_020);

  setEdgeAt(player, 'endMs', 50_000);

  expect(player.store.getState().loop.startMs).toBe(40_020);
});

describe('Set A on a track shorter than 100 ms', () => {
  let app;

  beforeEach(async () => {
    app = await openTestPlayer();
    await addTestTrack(app, 'click', 60);
    await app.player.openTrack('click');
    setEdgeAt(app.player, 'startMs', 0);
  });

  test('creates no loop', () => {
    expect(app.player.store.getState().loop).toBeNull();
  });

  test('shows the cause', () => {
    expect(app.notifier.showErrorToast.mock.calls[0][0]).toBe('This track is too short to loop');
  });
});

test('a loop whose B is the end of the track keeps playing', async () => {
  const { player, services } = await openTestPlayer();
  player.activateLoop({ startMs: 59_800, endMs: 60_000 });

  player.startPlayback();
  await services.audioOutput.advanceTime(1000);

  expect(player.store.getState().isPlaying).toBe(true);
});
