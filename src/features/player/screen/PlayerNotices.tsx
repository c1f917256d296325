import type { ReactElement } from 'react';
import { Snackbar } from '../../../ui/Snackbar';
import { UndoBar } from '../../../ui/UndoBar';
import { useApp } from '../../shell/useApp';
import { usePlayerState } from '../usePlayerState';

export function PlayerNotices(): ReactElement {
  const { player } = useApp();
  const hasPlaybackFailed = usePlayerState((state) => state.hasPlaybackFailed);
  const hasSaveFailed = usePlayerState((state) => state.hasSaveFailed);
  const undoAction = usePlayerState((state) => state.undoAction);
  return (
    <>
      {hasPlaybackFailed && (
        <Snackbar
          isError
          message="This track couldn't be played"
          actionLabel="Try again"
          onAction={player.startPlayback}
        />
      )}
      {hasSaveFailed && (
        <Snackbar
          isError
          message="Changes aren't saved yet. Is this device full?"
          actionLabel="Try again"
          onAction={() => void player.flushEdits()}
        />
      )}
      {undoAction !== null && (
        <UndoBar action={undoAction} onUndo={player.undoEdit} onTimeout={player.dismissUndo} />
      )}
    </>
  );
}
