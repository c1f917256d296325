import { createTestApp } from '../../../test/createTestApp';
import { importTestTrack } from '../../../test/importTestTrack';

const TRACK_COUNT = 100;
const openFiles = new Set();
let subscribeToPlayback;
let subscribeToStore;

function recordOpenFiles(fileStore) {
  const { openReader } = fileStore;
  fileStore.openReader = async (path) => {
    const file = await openReader(path);
    openFiles.add(file);
    return { ...file, close: () => file.close().then(() => openFiles.delete(file)) };
  };
}

beforeAll(async () => {
  const app = await createTestApp();
  recordOpenFiles(app.services.fileStore);
  subscribeToPlayback = jest.spyOn(app.playback, 'subscribe');
  subscribeToStore = jest.spyOn(app.player.store, 'subscribe');
  for (let index = 0; index < TRACK_COUNT; index++) {
    const track = await importTestTrack(app, { durationMs: 200 });
    await app.player.openTrack(track.id);
    app.player.startPlayback();
    await app.services.audioOutput.advanceTime(20);
  }
  await app.peaks.waitUntilIdle();
});

test('opening 100 tracks in turn leaves only the file of the last one open', () => {
  expect(openFiles.size).toBe(1);
});

test('opening 100 tracks in turn adds no listener', () => {
  expect([...subscribeToPlayback.mock.calls, ...subscribeToStore.mock.calls]).toEqual([]);
});
