import { createTestSource } from '../../../../test/audio/createTestSource';
import { addTestTrack, openTestPlayer, TRACK_ID } from '../../../../test/player/testPlayer';
import { FileNotFoundError } from '../../../domain/errors';

test('opening the open track does not interrupt playback', async () => {
  const { player } = await openTestPlayer();
  player.startPlayback();

  await player.openTrack(TRACK_ID);

  expect(player.store.getState().isPlaying).toBe(true);
});

test('opening the open track updates its lastOpenedAt in the Library', async () => {
  const { player, library } = await openTestPlayer();
  await library.loadTracks();
  jest.spyOn(Date.prototype, 'toISOString').mockReturnValueOnce('2030-05-01T08:00:00.000Z');

  await player.openTrack(TRACK_ID);

  expect(library.store.getState().tracks[0].lastOpenedAt).toBe('2030-05-01T08:00:00.000Z');
});

test('opening the open track discards the undoAction of the previous visit', async () => {
  const { player } = await openTestPlayer();
  player.toggleLoop();
  player.clearLoop();

  await player.openTrack(TRACK_ID);

  expect(player.store.getState().undoAction).toBeNull();
});

test('another track opens paused, with its own settings', async () => {
  const app = await openTestPlayer();
  await addTestTrack(app, 'track-2');
  app.player.setSpeed(0.5);
  app.player.startPlayback();

  await app.player.openTrack('track-2');

  expect(app.player.store.getState()).toMatchObject({ isPlaying: false, settings: { speed: 1 } });
});

test.each([
  ['track-2', 'track-3'],
  ['track-2', TRACK_ID],
])('of overlapping requests for %s and %s, the second takes effect', async (firstId, secondId) => {
  const app = await openTestPlayer();
  await addTestTrack(app, 'track-2');
  await addTestTrack(app, 'track-3');

  await Promise.all([app.player.openTrack(firstId), app.player.openTrack(secondId)]);

  expect(app.player.store.getState()).toMatchObject({ status: 'ready', track: { id: secondId } });
});

test('closeTrack closes the source of a track that is still loading', async () => {
  const app = await openTestPlayer();
  await addTestTrack(app, 'track-2');
  const source = { ...createTestSource(() => 0, 1000), close: jest.fn(async () => undefined) };
  app.trackSources.openSource.mockResolvedValue(source);
  app.player.openTrack('track-2');

  await app.player.closeTrack();

  expect(source.close).toHaveBeenCalledTimes(1);
});

test('a missing audio file gives the status fileNotFound', async () => {
  const app = await openTestPlayer();
  await addTestTrack(app, 'track-2');
  app.trackSources.openSource.mockRejectedValue(new FileNotFoundError('audio'));

  await app.player.openTrack('track-2');

  expect(app.player.store.getState()).toMatchObject({ status: 'fileNotFound', track: null });
});

test('an unknown id gives the status trackNotFound', async () => {
  const { player } = await openTestPlayer();

  await player.openTrack('unknown');

  expect(player.store.getState().status).toBe('trackNotFound');
});
