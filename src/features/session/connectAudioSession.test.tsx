/** Runs the app's model with the phone's audio session and wake lock, under both presets. */
import { setImmediate } from 'node:timers/promises';
import { Platform } from 'react-native';
import { measurePeak } from '../../../test/audio/measureOutput';
import { createTestApp } from '../../../test/createTestApp';
import { createTestServices } from '../../../test/createTestServices';
import { importTestTrack } from '../../../test/importTestTrack';
import { audioApiEvents, fakeAudioApi, fakeAudioRoute } from '../../../test/phone/fakeAudioSession';
import { fakeKeepAwake } from '../../../test/phone/fakeLibraries';
import { createPhoneAudioSession } from '../../phone/audioSession';
import { createPhoneWakeLock } from '../../phone/wakeLock';

let app;

const beginCall = () => audioApiEvents.emit('interruption', { type: 'began' });
const endCall = () => audioApiEvents.emit('interruption', { type: 'ended', shouldResume: true });
const pressPause = () => audioApiEvents.emit('playbackNotificationPause');
const unplugHeadphones = Platform.select({
  android: () => fakeAudioRoute.emit('onAudioBecomingNoisy'),
  ios: () => audioApiEvents.emit('routeChange', { reason: 'OldDeviceUnavailable' }),
});

async function openNewTrack(name) {
  const track = await importTestTrack(app, { name, durationMs: 10_000 });
  await app.player.openTrack(track.id);
}

async function measureNextPeak() {
  await setImmediate();
  return measurePeak((await app.services.audioOutput.advanceTime(20)).left);
}

async function waitForSound() {
  while ((await measureNextPeak()) === 0);
}

async function measurePeakAfterFade() {
  await app.services.audioOutput.advanceTime(100);
  return measureNextPeak();
}

async function getNotification() {
  await setImmediate();
  return fakeAudioApi.notification;
}

beforeEach(async () => {
  const phoneServices = {
    audioSession: createPhoneAudioSession(),
    wakeLock: createPhoneWakeLock(),
  };
  app = await createTestApp(createTestServices(phoneServices));
  await openNewTrack('Reel.wav');
});

afterEach(() => app.player.closeTrack());

describe('session events', () => {
  test.each([
    ['a call', beginCall],
    ['a headphone unplug', unplugHeadphones],
    ['the Pause control', pressPause],
  ])('%s silences playback', async (_cause, sendEvent) => {
    app.player.startPlayback();
    await waitForSound();

    sendEvent();

    expect(await measurePeakAfterFade()).toBe(0);
  });

  test('a headphone unplug silences a hold', async () => {
    app.player.startScrub(2_000);
    await waitForSound();

    unplugHeadphones();

    expect(await measurePeakAfterFade()).toBe(0);
  });

  test('a hold takes the audio focus, without which no call is reported', async () => {
    app.player.startScrub(2_000);
    await setImmediate();

    expect(fakeAudioApi.observeAudioInterruptions).toHaveBeenLastCalledWith('gain', true);
  });

  test('playback stays paused after a call ends', () => {
    app.player.startPlayback();

    beginCall();
    endCall();

    expect(app.player.store.getState().isPlaying).toBe(false);
  });

  test('the Play control starts playback', () => {
    audioApiEvents.emit('playbackNotificationPlay');

    expect(app.player.store.getState().isPlaying).toBe(true);
  });

  test.each([
    ['playbackNotificationPreviousTrack', {}, 3_000],
    ['playbackNotificationNextTrack', {}, 5_000],
    ['playbackNotificationSeekTo', { value: 7.5 }, 7_500],
  ])('%s %j moves from 4000 ms to %i ms', (eventName, payload, expectedMs) => {
    app.settings.updateSettings({ skipSeconds: 1 });
    app.player.seekTo(4_000);

    audioApiEvents.emit(eventName, payload);

    expect(app.player.getPositionMs()).toBe(expectedMs);
  });
});

describe('the lock screen', () => {
  test('shows nothing for a track that has not played', async () => {
    expect(await getNotification()).toBeNull();
  });

  test('shows the track when playback starts', async () => {
    app.player.startPlayback();

    expect(await getNotification()).toMatchObject({ title: 'Reel', state: 'playing' });
  });

  test('follows a seek while paused', async () => {
    app.player.startPlayback();
    app.player.pausePlayback();

    app.player.seekTo(4_000);

    expect(await getNotification()).toMatchObject({ elapsedTime: 4, state: 'paused' });
  });

  test('stays when another track opens, so that the foreground service continues', async () => {
    app.player.startPlayback();

    await openNewTrack('Jig.wav');

    expect(await getNotification()).toMatchObject({ title: 'Jig' });
  });

  test('is cleared when the track closes', async () => {
    app.player.startPlayback();

    await app.player.closeTrack();

    expect(await getNotification()).toBeNull();
  });
});

describe('the wake lock', () => {
  test('is held during playback', () => {
    app.player.startPlayback();

    expect([...fakeKeepAwake.tags]).toEqual(['playback']);
  });

  test.each([
    ['playback pauses', () => app.player.pausePlayback()],
    ['keepAwake is turned off', () => app.settings.updateSettings({ keepAwake: false })],
  ])('is released when %s', (_cause, changeState) => {
    app.player.startPlayback();

    changeState();

    expect([...fakeKeepAwake.tags]).toEqual([]);
  });
});
