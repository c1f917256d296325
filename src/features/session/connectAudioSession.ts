import type { AudioSessionEvent } from '../../services/audioSession';
import type { Unsubscribe } from '../../services/subscription';
import type { AppModel } from '../shell/appModel';
import type { PlayerModel } from '../player/playerModel';
import { connectNowPlaying } from './connectNowPlaying';
import { connectWakeLock } from './connectWakeLock';

function handleSessionEvent(player: PlayerModel, event: AudioSessionEvent): void {
  switch (event.type) {
    case 'interrupted':
    case 'outputDisconnected':
    case 'pause':
      return player.pausePlayback();
    case 'play':
      return player.startPlayback();
    case 'skipBackward':
      return player.skipBackward();
    case 'skipForward':
      return player.skipForward();
    case 'seek':
      return player.seekTo(event.positionMs);
  }
}

/**
 * Connects the player to the lock screen, audio interruptions and the wake lock. It uses no React
 * and no timer, so it works in the background.
 */
export function connectAudioSession(app: AppModel): Unsubscribe {
  const unsubscribeFunctions = [
    app.services.audioSession.subscribe((event) => handleSessionEvent(app.player, event)),
    connectNowPlaying(app),
    connectWakeLock(app),
  ];
  return () => unsubscribeFunctions.forEach((unsubscribe) => unsubscribe());
}
