import { getEnabledLoopRange, getLoopRestartMs } from '../../../domain/loop';
import { clampNumber } from '../../../domain/numbers';
import type { AppCore } from '../../shell/appCore';
import { getDurationMs, updateTrackSettings, type PlayerStore } from './playerState';

export interface TransportActions {
  /** Returns the audible position in whole milliseconds. */
  getPositionMs: () => number;
  /** Copies the audible position to `settings.positionMs`, which saves it. */
  savePosition: () => void;
  /** At the end of the track it restarts from 0, or from A and its pre-roll with the loop on. */
  startPlayback: () => void;
  /** Also ends a scrub. */
  pausePlayback: () => void;
  togglePlayback: () => void;
  seekTo: (positionMs: number) => void;
  skipBackward: () => void;
  skipForward: () => void;
  /** Returns to where playback last started, or to A and its pre-roll inside a loop that is on. */
  replayPassage: () => void;
  startScrub: (positionMs: number) => void;
  endScrub: (resumePositionMs: number) => void;
}

export function createTransportActions(
  { playback, settings }: AppCore,
  store: PlayerStore,
): TransportActions {
  function clampPosition(positionMs: number): number {
    return clampNumber(Math.round(positionMs), 0, getDurationMs(store.getState()));
  }

  function getPositionMs(): number {
    return clampPosition(playback.controls.getPositionMs());
  }

  /** The position of a scrub is not committed until it ends. */
  function getCommittedPositionMs(): number {
    const state = store.getState();
    return state.isScrubbing ? state.settings.positionMs : getPositionMs();
  }

  function savePosition(): void {
    updateTrackSettings(store, { positionMs: getCommittedPositionMs() });
  }

  /** Records a jump of the playhead, which ends any scrub. */
  function commitPosition(positionMs: number): void {
    store.setState((state) => ({
      settings: { ...state.settings, positionMs },
      isScrubbing: false,
    }));
  }

  function seekTo(targetMs: number): void {
    const positionMs = clampPosition(targetMs);
    playback.seekTo(positionMs);
    commitPosition(positionMs);
  }

  function skipInterval(direction: -1 | 1): void {
    seekTo(getPositionMs() + direction * settings.store.getState().skipSeconds * 1000);
  }

  function replayPassage(): void {
    const { loop, playStartMs } = store.getState();
    const range = getEnabledLoopRange(loop);
    const positionMs = getPositionMs();
    const isInLoop =
      range !== null && positionMs >= getLoopRestartMs(range) && positionMs <= range.endMs;
    seekTo(isInLoop ? getLoopRestartMs(range) : playStartMs);
  }

  function startScrub(positionMs: number): void {
    if (store.getState().status === 'ready') {
      savePosition();
      playback.startScrub(positionMs);
      store.setState({ isScrubbing: true });
    }
  }

  function endScrub(resumePositionMs: number): void {
    if (store.getState().isScrubbing) {
      const positionMs = clampPosition(resumePositionMs);
      playback.endScrub(positionMs);
      commitPosition(positionMs);
    }
  }

  function startPlayback(): void {
    const state = store.getState();
    if (state.status !== 'ready' || state.isPlaying) {
      return;
    }
    if (getCommittedPositionMs() >= getDurationMs(state)) {
      const range = getEnabledLoopRange(state.loop);
      seekTo(range === null ? 0 : getLoopRestartMs(range));
    }
    const playStartMs = getCommittedPositionMs();
    playback.startPlayback();
    store.setState({ isPlaying: true, playStartMs, hasPlaybackFailed: false });
  }

  function pausePlayback(): void {
    playback.pausePlayback();
    endScrub(store.getState().settings.positionMs);
    savePosition();
    store.setState({ isPlaying: false });
  }

  return {
    getPositionMs,
    savePosition,
    startPlayback,
    pausePlayback,
    togglePlayback: () => (store.getState().isPlaying ? pausePlayback() : startPlayback()),
    seekTo,
    skipBackward: () => skipInterval(-1),
    skipForward: () => skipInterval(1),
    replayPassage,
    startScrub,
    endScrub,
  };
}
