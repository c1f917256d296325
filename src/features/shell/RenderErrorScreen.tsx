import type { ErrorBoundaryProps } from 'expo-router';
import { useEffect, type ReactElement } from 'react';
import { FailureScreen } from './FailureScreen';
import { showLibrary } from './navigation';
import { useApp } from './useApp';

/** Replaces a component that throws while rendering. */
export function RenderErrorScreen({ retry }: Pick<ErrorBoundaryProps, 'retry'>): ReactElement {
  const { player } = useApp();
  // This screen has no Pause button.
  useEffect(() => player.pausePlayback(), [player]);
  return (
    <FailureScreen
      title="Something went wrong"
      message="This screen couldn't be shown. Your tracks, loops and markers are safe."
      actionLabel="Go to Library"
      onAction={() => void retry().then(showLibrary)}
    />
  );
}
