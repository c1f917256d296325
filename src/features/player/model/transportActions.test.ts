import { measurePeak } from '../../../../test/audio/measureOutput';
import { addTestTrack, openTestPlayer } from '../../../../test/player/testPlayer';

test('skipForward moves by the skip interval of the settings', async () => {
  const { player, settings } = await openTestPlayer();
  settings.updateSettings({ skipSeconds: 10 });

  player.skipForward();

  expect(player.getPositionMs()).toBe(10_000);
});

test('skipBackward stops at the start of the track', async () => {
  const { player } = await openTestPlayer();
  player.seekTo(2000);

  player.skipBackward();

  expect(player.getPositionMs()).toBe(0);
});

async function playToEnd({ player, services }) {
  player.seekTo(59_800);
  player.startPlayback();
  await services.audioOutput.advanceTime(1000);
}

test('playback stops at the end of the track', async () => {
  const app = await openTestPlayer();

  await playToEnd(app);

  expect(app.player.store.getState().isPlaying).toBe(false);
});

test('startPlayback restarts from 0 at the end of the track', async () => {
  const app = await openTestPlayer();
  await playToEnd(app);

  app.player.startPlayback();

  expect(app.player.getPositionMs()).toBe(0);
});

test('startPlayback restarts from A at the end of the track when the loop is on', async () => {
  const app = await openTestPlayer();
  app.player.activateLoop({ startMs: 30_000, endMs: 40_000 });
  await playToEnd(app);

  app.player.startPlayback();

  expect(app.player.getPositionMs()).toBe(30_000);
});

test('replayPassage returns to where playback last started', async () => {
  const { player, services } = await openTestPlayer();
  player.seekTo(12_000);
  player.startPlayback();
  await services.audioOutput.advanceTime(500);

  player.replayPassage();

  expect(player.getPositionMs()).toBe(12_000);
});

test('replayPassage returns to A inside a loop', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop({ startMs: 30_000, endMs: 40_000 });
  player.seekTo(35_000);
  player.startPlayback();

  player.replayPassage();

  expect(player.getPositionMs()).toBe(30_000);
});

test('replayPassage includes the pre-roll of a loop', async () => {
  const { player } = await openTestPlayer();
  player.activateLoop({ startMs: 30_000, endMs: 40_000, preRollMs: 2000 });
  player.seekTo(35_000);

  player.replayPassage();

  expect(player.getPositionMs()).toBe(28_000);
});

test('replayPassage ignores the position of a hold during which playback started', async () => {
  const { player } = await openTestPlayer();
  player.seekTo(1000);
  player.startScrub(5000);
  player.startPlayback();
  player.endScrub(1000);

  player.replayPassage();

  expect(player.getPositionMs()).toBe(1000);
});

test('pausePlayback silences a scrub', async () => {
  const { player, services } = await openTestPlayer();
  player.startScrub(5000);
  await services.audioOutput.advanceTime(200);

  player.pausePlayback();
  await services.audioOutput.advanceTime(300);

  const { left } = await services.audioOutput.advanceTime(100);
  expect(measurePeak(left)).toBe(0);
});

test('savePosition ignores the position of a hold', async () => {
  const { player } = await openTestPlayer();
  player.seekTo(1000);
  player.startScrub(5000);

  player.savePosition();

  expect(player.store.getState().settings.positionMs).toBe(1000);
});

test('an output that cannot start pauses the player and reports the failure', async () => {
  const { player, services } = await openTestPlayer();
  services.audioOutput.canStart = false;

  player.startPlayback();
  await services.audioOutput.advanceTime(500);

  expect(player.store.getState()).toMatchObject({ isPlaying: false, hasPlaybackFailed: true });
});

test('a track of 20 ms plays to its end', async () => {
  const app = await openTestPlayer();
  await addTestTrack(app, 'click', 20);
  await app.player.openTrack('click');

  app.player.startPlayback();
  await app.services.audioOutput.advanceTime(500);

  expect(app.player.store.getState()).toMatchObject({
    isPlaying: false,
    settings: { positionMs: 20 },
  });
});
