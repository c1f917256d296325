import { getLoopRange } from '../../../domain/loop';
import type { TrainerSettings } from '../../../domain/trainer';
import type { AppCore } from '../../shell/appCore';
import type { PlayerStore } from './playerState';
import type { TransportActions } from './transportActions';

export interface TrainerActions {
  /** Turns the loop on and plays its first pass. `tempoBpm` is the track's, for the count-in. */
  startTrainer: (tempoBpm: number | null) => void;
  /** Returns a running trainer to its first pass. */
  restartTrainer: () => void;
  /** Playback continues at the speed of the current pass. */
  stopTrainer: () => void;
  /** Also restarts a running trainer. */
  setTrainerSettings: (changes: Partial<TrainerSettings>) => void;
}

export function createTrainerActions(
  { playback }: AppCore,
  store: PlayerStore,
  transport: TransportActions,
): TrainerActions {
  let countInTempoBpm: number | null = null;

  function restartTrainer(): void {
    const { trainer, trainerProgress } = store.getState();
    if (trainerProgress !== null) {
      playback.setTrainer({ ...trainer, tempoBpm: countInTempoBpm });
    }
  }

  return {
    startTrainer(tempoBpm) {
      const { loop, trainer } = store.getState();
      const range = getLoopRange(loop);
      if (range === null) {
        return;
      }
      countInTempoBpm = tempoBpm;
      store.setState({
        loop: { ...range, enabled: true },
        trainerProgress: { passIndex: 0, speed: trainer.startSpeed },
      });
      restartTrainer();
      transport.startPlayback();
    },
    restartTrainer,
    stopTrainer: () => store.setState({ trainerProgress: null }),
    setTrainerSettings(changes) {
      store.setState(({ trainer }) => ({ trainer: { ...trainer, ...changes } }));
      restartTrainer();
    },
  };
}
