/** Play-through follows playback's events and uses no timer, so it works with the screen locked. */
import { getFollowingTrackIds, type Playlist } from '../../domain/playlist';
import type { AppCore } from '../shell/appCore';
import type { PlayerModel } from '../player/playerModel';
import { findPlaylist, type PlaylistsModel } from './playlistsModel';

interface PlayThroughModels extends AppCore {
  player: PlayerModel;
  playlists: PlaylistsModel;
}

/** Returns the playlist of the open track if it plays through, else `null`. */
function getPlayThroughPlaylist(playlists: PlaylistsModel): Playlist | null {
  const state = playlists.store.getState();
  const playlist = findPlaylist(state, state.activePlaylistId);
  return playlist?.playsThrough ? playlist : null;
}

/** Returns false if none of `trackIds` opens, or if the user opens another track meanwhile. */
async function openFirstAvailableTrack(player: PlayerModel, trackIds: string[]): Promise<boolean> {
  for (const trackId of trackIds) {
    await player.openTrack(trackId);
    const { requestedTrackId, status } = player.store.getState();
    if (requestedTrackId !== trackId) {
      return false;
    }
    if (status === 'ready') {
      return true;
    }
  }
  return false;
}

async function playFirstAvailableTrack(app: PlayThroughModels, trackIds: string[]): Promise<void> {
  const { player, playlists, services } = app;
  // Playback is already paused while a track loads, so the player cannot act on these events.
  let isPauseRequested = false;
  const unsubscribe = services.audioSession.subscribe(({ type }) => {
    isPauseRequested ||=
      type === 'pause' || type === 'interrupted' || type === 'outputDisconnected';
  });
  const isOpen = await openFirstAvailableTrack(player, trackIds);
  unsubscribe();
  if (!isOpen) {
    return;
  }
  if (getPlayThroughPlaylist(playlists) !== null) {
    player.allowTrackToEnd();
  }
  player.seekTo(0);
  if (!isPauseRequested) {
    player.startPlayback();
  }
}

/** Plays the first track of `playlist` from its start. */
export function playPlaylist(app: PlayThroughModels, playlist: Playlist): Promise<void> {
  app.playlists.setActivePlaylist(playlist.id);
  return playFirstAvailableTrack(app, playlist.trackIds);
}

/** From now on, the end of a track starts the next one of a playlist that plays through. */
export function connectPlayThrough(app: PlayThroughModels): void {
  app.playback.subscribe((event) => {
    const playlist = getPlayThroughPlaylist(app.playlists);
    const { track, status } = app.player.store.getState();
    if (event.type === 'ended' && playlist !== null && track !== null && status === 'ready') {
      void playFirstAvailableTrack(app, getFollowingTrackIds(playlist, track.id));
    }
  });
}
