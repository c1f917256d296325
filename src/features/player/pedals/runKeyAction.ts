import type { KeyAction } from '../../../domain/keyBindings';
import { SPEED_STEP } from '../../../domain/speed';
import type { PlayerModel } from '../playerModel';

export function runKeyAction(player: PlayerModel, action: KeyAction): void {
  const handlers: Record<KeyAction, () => void> = {
    togglePlayback: player.togglePlayback,
    replay: player.replayPassage,
    skipBackward: player.skipBackward,
    skipForward: player.skipForward,
    previousMarker: player.seekToPreviousMarker,
    nextMarker: player.seekToNextMarker,
    setLoopStart: () => player.setLoopEdgeAtPlayhead('startMs'),
    setLoopEnd: () => player.setLoopEdgeAtPlayhead('endMs'),
    decreaseSpeed: () => player.stepSpeed(-SPEED_STEP),
    increaseSpeed: () => player.stepSpeed(SPEED_STEP),
    none: () => undefined,
  };
  handlers[action]();
}
