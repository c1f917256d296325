import type { Playback, PlaybackEvent } from '../../../audio/playback/playback';
import { getEnabledLoopRange } from '../../../domain/loop';
import { getTotalCents } from '../../../domain/pitch';
import type { AppCore } from '../../shell/appCore';
import { updateTrackSettings, type PlayerState, type PlayerStore } from './playerState';
import type { TransportActions } from './transportActions';

const POSITION_SAVE_INTERVAL_SECONDS = 5;

function sendChangedParameters(
  playback: Playback,
  state: PlayerState,
  previous: PlayerState,
): void {
  const { settings, loop, sound, trainerProgress } = state;
  const isNewTrack = state.track?.id !== previous.track?.id;
  const hasTrainerStopped = trainerProgress === null && previous.trainerProgress !== null;
  // A running trainer changes the speed inside playback, and the store only mirrors it.
  const isSpeedEdited = trainerProgress === null && settings.speed !== previous.settings.speed;

  if (hasTrainerStopped) {
    playback.setTrainer(null);
  }
  if (isNewTrack || hasTrainerStopped || isSpeedEdited) {
    playback.setSpeed(settings.speed);
  }
  if (isNewTrack || getTotalCents(settings) !== getTotalCents(previous.settings)) {
    playback.setPitchCents(getTotalCents(settings));
  }
  if (isNewTrack || loop !== previous.loop) {
    playback.setLoop(getEnabledLoopRange(loop));
  }
  if (isNewTrack || sound !== previous.sound) {
    playback.setSound(sound);
  }
}

/** Sends the parameters in `store` to playback, and applies playback's events to `store`. */
export function connectPlayback(
  { playback, notifier }: AppCore,
  store: PlayerStore,
  transport: TransportActions,
): void {
  function handleEvent(event: PlaybackEvent): void {
    switch (event.type) {
      case 'ended':
        transport.savePosition();
        store.setState({ isPlaying: false });
        break;
      case 'trainerProgress':
        // An event can arrive after the user has stopped the trainer.
        if (store.getState().trainerProgress !== null) {
          const { speed } = event.progress;
          store.setState({ trainerProgress: event.progress });
          updateTrackSettings(store, { speed, lastNonZeroSpeed: speed });
        }
        break;
      case 'failed':
        transport.pausePlayback();
        store.setState({ hasPlaybackFailed: true });
        notifier.showErrorToast('Playback stopped', event.error);
        break;
    }
  }

  let heartbeatCount = 0;
  function handleHeartbeat(): void {
    heartbeatCount++;
    if (store.getState().isPlaying && heartbeatCount % POSITION_SAVE_INTERVAL_SECONDS === 0) {
      transport.savePosition();
    }
  }

  store.subscribe((state, previous) => sendChangedParameters(playback, state, previous));
  playback.subscribe(handleEvent);
  playback.subscribeToHeartbeat(handleHeartbeat);
}
