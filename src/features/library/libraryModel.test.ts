import { renameSync } from 'node:fs';
import { measureFrequencyHz } from '../../../test/audio/measureOutput';
import { recordAppOutput } from '../../../test/audio/recordAppOutput';
import { createTestApp } from '../../../test/createTestApp';
import { createTemporaryDirectory, createTestServices } from '../../../test/createTestServices';
import { importTestTrack } from '../../../test/importTestTrack';
import { countStoredTracks, getLibraryTracks } from '../../../test/libraryState';
import { withFailingStatement } from '../../../test/memorySqlite';
import { createNodeFileStore } from '../../../tools/standIns/nodeFileStore';

beforeEach(() => jest.spyOn(console, 'warn').mockImplementation(() => undefined));

async function createAppWithOpenTrack(services = createTestServices()) {
  const app = await createTestApp(services);
  const { id } = await importTestTrack(app, { name: 'Waltz.wav' });
  await app.player.openTrack(id);
  return { app, id };
}

function withFailingSql(services, pattern) {
  return { ...services, sqlite: withFailingStatement(services.sqlite, pattern) };
}

/** Returns the names of the tables with a `trackId` column that have a row. */
async function listUsedTrackTables({ database }) {
  const tables = await database.introspection.getTables();
  const names = tables
    .filter(({ columns }) => columns.some(({ name }) => name === 'trackId'))
    .map(({ name }) => name);
  const rowLists = await Promise.all(
    names.map((name) => database.selectFrom(name).selectAll().execute()),
  );
  return names.filter((_, index) => rowLists[index].length > 0);
}

test('a title with SQL and path characters survives a restart', async () => {
  const { app, id } = await createAppWithOpenTrack();

  await app.library.renameTrack(id, `Rock 'n' "Roll"; 3/4`);

  expect(getLibraryTracks(await createTestApp(app.services))).toMatchObject([
    { title: `Rock 'n' "Roll"; 3/4` },
  ]);
});

test('renaming the open track renames it in the player', async () => {
  const { app, id } = await createAppWithOpenTrack();

  await app.library.renameTrack(id, 'Reel');

  expect(app.player.store.getState().track.title).toBe('Reel');
});

test('a failed rename keeps the title', async () => {
  const { app, id } = await createAppWithOpenTrack(
    withFailingSql(createTestServices(), /set "title"/),
  );

  await app.library.renameTrack(id, 'Reel');

  expect(getLibraryTracks(app)).toMatchObject([{ title: 'Waltz' }]);
});

test('a failed rename tells the user', async () => {
  const { app, id } = await createAppWithOpenTrack(
    withFailingSql(createTestServices(), /set "title"/),
  );

  await app.library.renameTrack(id, 'Reel');

  expect(app.notifier.showErrorToast).toHaveBeenCalledWith(
    "Couldn't rename this track",
    expect.any(Error),
  );
});

test('opening a track sets its last-opened date in the library', async () => {
  const { app } = await createAppWithOpenTrack();

  expect(getLibraryTracks(app)).toMatchObject([{ lastOpenedAt: expect.any(String) }]);
});

test('the library keeps the speed of a track that the player closed', async () => {
  const { app } = await createAppWithOpenTrack();
  app.player.setSpeed(0.75);

  await app.player.closeTrack();

  expect(getLibraryTracks(app)).toMatchObject([{ speed: 0.75 }]);
});

test('the library has the saved pitch of a track after a restart', async () => {
  const { app } = await createAppWithOpenTrack();
  app.player.setPitch({ semitones: 3, cents: -12 });
  await app.player.flushEdits();

  const restartedApp = await createTestApp(app.services);

  expect(getLibraryTracks(restartedApp)).toMatchObject([{ semitones: 3, cents: -12 }]);
});

test('deleting a track while its peaks are computed leaves no row or file', async () => {
  const app = await createTestApp();
  const { id } = await importTestTrack(app, { durationMs: 30_000 });

  await app.library.deleteTrack(id);
  await app.peaks.waitUntilIdle();

  expect(await countStoredTracks(app)).toEqual({ rowCount: 0, directoryCount: 0 });
});

test('deleting a track deletes its settings, loops, markers and playlist entries', async () => {
  const { app, id } = await createAppWithOpenTrack();
  app.player.setSpeed(0.5);
  app.player.activateLoop({ startMs: 100, endMs: 500 });
  app.player.saveLoop('Solo');
  app.player.addMarker();
  await app.player.flushEdits();
  await app.playlists.createPlaylist('Gig', [id]);
  expect(await listUsedTrackTables(app)).toHaveLength(5);

  await app.library.deleteTrack(id);

  expect(await listUsedTrackTables(app)).toEqual([]);
});

test('deleting the playing track closes it', async () => {
  const { app, id } = await createAppWithOpenTrack();
  app.player.startPlayback();

  await app.library.deleteTrack(id);

  expect(app.player.store.getState()).toMatchObject({ status: 'closed', isPlaying: false });
});

test('deleting another track leaves the open track playing', async () => {
  const { app } = await createAppWithOpenTrack();
  const otherTrack = await importTestTrack(app);
  app.player.startPlayback();

  await app.library.deleteTrack(otherTrack.id);

  expect(app.player.store.getState().isPlaying).toBe(true);
});

test('a failed deletion of the row keeps the files', async () => {
  const { app, id } = await createAppWithOpenTrack(
    withFailingSql(createTestServices(), /delete from "tracks"/),
  );

  await app.library.deleteTrack(id);

  expect(await countStoredTracks(app)).toEqual({ rowCount: 1, directoryCount: 1 });
});

test('a failed deletion of the row tells the user', async () => {
  const { app, id } = await createAppWithOpenTrack(
    withFailingSql(createTestServices(), /delete from "tracks"/),
  );

  await app.library.deleteTrack(id);

  expect(app.notifier.showErrorToast).toHaveBeenCalledWith(
    "Couldn't delete this track",
    expect.any(Error),
  );
});

test('a restart deletes the files that a deletion left', async () => {
  const { app, id } = await createAppWithOpenTrack();
  jest.spyOn(app.services.fileStore, 'deletePath').mockRejectedValueOnce(new Error('I/O error'));
  await app.library.deleteTrack(id);

  const restartedApp = await createTestApp(app.services);

  expect(await countStoredTracks(restartedApp)).toEqual({ rowCount: 0, directoryCount: 0 });
});

test('a start that cannot read the tracks deletes no file', async () => {
  const { app } = await createAppWithOpenTrack();

  await createTestApp(withFailingSql(app.services, /from "tracks"/));

  expect(await countStoredTracks(app)).toEqual({ rowCount: 1, directoryCount: 1 });
});

test("a track plays after the app's directory has moved", async () => {
  const oldDirectory = createTemporaryDirectory();
  const app = await createTestApp(
    createTestServices({ fileStore: createNodeFileStore(oldDirectory) }),
  );
  const { id } = await importTestTrack(app, { durationMs: 5000 });
  await app.peaks.waitUntilIdle();
  renameSync(oldDirectory, `${oldDirectory}-moved`);
  const fileStore = createNodeFileStore(`${oldDirectory}-moved`);
  const movedApp = await createTestApp(
    createTestServices({ fileStore, sqlite: app.services.sqlite }),
  );

  await movedApp.player.openTrack(id);
  movedApp.player.startPlayback();

  expect(measureFrequencyHz(await recordAppOutput(movedApp, 200))).toBeCloseTo(440, 0);
});
