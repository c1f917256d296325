import type { PcmSource } from '../../../audio/decoding/pcmSource';
import { FileNotFoundError } from '../../../domain/errors';
import type { Track } from '../../../domain/track';
import type { TrackState } from '../../../domain/trackState';
import { getTrack, updateTrack } from '../../../storage/tracks';
import type { AppCore } from '../../shell/appCore';
import type { Autosave } from './autosave';
import { CLOSED_STATE, type LoadFailure, type PlayerState, type PlayerStore } from './playerState';
import type { TransportActions } from './transportActions';

export interface TrackActions {
  /**
   * Opens the track paused, unless it is already open. It never rejects: `status` holds the
   * outcome. Of overlapping calls, the latest takes effect.
   */
  openTrack: (trackId: string) => Promise<void>;
  /** Resolves when the edits are saved and the audio file is closed. */
  closeTrack: () => Promise<void>;
  /** Shows a new title if the track is open. The caller stores it. */
  setTrackTitle: (trackId: string, title: string) => void;
}

type LoadResult =
  | { status: 'ready'; track: Track; trackState: TrackState; source: PcmSource }
  | { status: LoadFailure; source: null };

async function closeSource(source: PcmSource | null): Promise<void> {
  await source?.close().catch((error: unknown) => console.warn('PcmSource.close failed', error));
}

export function createTrackActions(
  { database, notifier, playback, trackSources }: AppCore,
  store: PlayerStore,
  transport: TransportActions,
  autosave: Autosave,
): TrackActions {
  let openSource: PcmSource | null = null;
  let lastSwitch = Promise.resolve();

  async function loadTrack(trackId: string): Promise<LoadResult> {
    try {
      const track = await getTrack(database, trackId);
      if (track === null) {
        return { status: 'trackNotFound', source: null };
      }
      const trackState = await autosave.loadTrackState(track);
      const source = await trackSources.openSource(track, 'playback');
      return { status: 'ready', track, trackState, source };
    } catch (error) {
      if (error instanceof FileNotFoundError) {
        return { status: 'fileNotFound', source: null };
      }
      console.warn(`loadTrack failed for trackId "${trackId}"`, error);
      return { status: 'loadFailed', source: null };
    }
  }

  /** `hasSaveFailed` is kept, because the edits of a closed track stay pending. */
  function resetState(changes: Partial<PlayerState>): void {
    store.setState(({ hasSaveFailed }) => ({ ...CLOSED_STATE, hasSaveFailed, ...changes }));
  }

  function updateLastOpenedAt(track: Track): Track {
    const lastOpenedAt = new Date().toISOString();
    updateTrack(database, track.id, { lastOpenedAt }).catch((error: unknown) =>
      notifier.showErrorToast("Couldn't update your library", error),
    );
    return { ...track, lastOpenedAt };
  }

  function activateTrack(track: Track, trackState: TrackState, source: PcmSource): void {
    playback.loadSource(source, trackState.settings.positionMs);
    resetState({
      ...trackState,
      requestedTrackId: track.id,
      status: 'ready',
      track: updateLastOpenedAt(track),
      playStartMs: trackState.settings.positionMs,
    });
  }

  /** Takes ownership of `source`, and closes the previous one. */
  function replaceSource(source: PcmSource | null): Promise<void> {
    const previousSource = openSource;
    openSource = source;
    return closeSource(previousSource);
  }

  async function switchTrack(trackId: string): Promise<void> {
    const result = await loadTrack(trackId);
    const { requestedTrackId, status } = store.getState();
    const isSuperseded = requestedTrackId !== trackId || status !== 'loading';
    if (isSuperseded) {
      return closeSource(result.source);
    }
    if (result.status === 'ready') {
      activateTrack(result.track, result.trackState, result.source);
    } else {
      playback.unloadSource();
      resetState({ requestedTrackId, status: result.status });
    }
    return replaceSource(result.source);
  }

  return {
    async openTrack(trackId) {
      const { track } = store.getState();
      if (track?.id === trackId) {
        store.setState({
          requestedTrackId: trackId,
          status: 'ready',
          track: updateLastOpenedAt(track),
          undoAction: null,
        });
        return;
      }
      transport.pausePlayback();
      store.setState({ requestedTrackId: trackId, status: 'loading' });
      lastSwitch = lastSwitch.then(() => switchTrack(trackId));
      await lastSwitch;
    },
    async closeTrack() {
      transport.pausePlayback();
      playback.unloadSource();
      resetState({ status: 'closed' });
      await Promise.all([replaceSource(null), lastSwitch, autosave.flushEdits()]);
    },
    setTrackTitle(trackId, title) {
      const { track } = store.getState();
      if (track?.id === trackId) {
        store.setState({ track: { ...track, title } });
      }
    },
  };
}
