import { getLoopRestartMs, type LoopRange } from '../../domain/loop';
import { getPassSpeed, type TrainerProgram } from '../../domain/trainer';
import type { AudioOutput } from '../../services/audioOutput';
import type { PcmSource } from '../decoding/pcmSource';
import type { PassStart, TrainerRun } from './messages';
import type { Playback, PlaybackEvent } from './playback';
import { WorkerSession, type SessionEvent } from './workerSession';

export function createPlayback(audioOutput: AudioOutput): Playback {
  const listeners = new Set<(event: PlaybackEvent) => void>();
  const heartbeatListeners = new Set<() => void>();
  const session = new WorkerSession(audioOutput, handleSessionEvent);
  let currentSpeed = 1;
  let currentLoop: LoopRange | null = null;
  let trainerRun: TrainerRun | null = null;
  let lastRunId = 0;

  function emitEvent(event: PlaybackEvent): void {
    listeners.forEach((listener) => listener(event));
  }

  function handleSessionEvent(event: SessionEvent): void {
    switch (event.type) {
      case 'ended':
        session.applySetting({ type: 'setPlaying', isPlaying: false });
        return emitEvent({ type: 'ended' });
      case 'passStarted':
        return handlePassStart(event.passStart);
      case 'deviceRunning':
        return heartbeatListeners.forEach((listener) => listener());
      case 'failed':
        return emitEvent(event);
    }
  }

  function handlePassStart({ runId, progress }: PassStart): void {
    if (runId !== trainerRun?.runId) {
      return;
    }
    currentSpeed = progress.speed;
    trainerRun = { ...trainerRun, passIndex: progress.passIndex };
    session.recordSetting({ type: 'setSpeed', speed: currentSpeed });
    session.recordSetting({ type: 'setTrainer', run: trainerRun });
    emitEvent({ type: 'trainerProgress', progress });
  }

  function setTrainer(program: TrainerProgram | null): void {
    lastRunId++;
    trainerRun = program && { runId: lastRunId, program, passIndex: 0 };
    currentSpeed = program === null ? currentSpeed : getPassSpeed(program, 0);
    session.applySetting({ type: 'setTrainer', run: trainerRun });
    // Also on a stop: the worker can be at the speed of a pass that is not audible yet.
    session.applySetting({ type: 'setSpeed', speed: currentSpeed });
    if (program !== null && currentLoop !== null) {
      session.seekTo(getLoopRestartMs(currentLoop), false);
      emitEvent({ type: 'trainerProgress', progress: { passIndex: 0, speed: currentSpeed } });
    }
  }

  function replaceSource(source: PcmSource | null, positionMs: number): void {
    setTrainer(null);
    session.loadSource(source, positionMs);
  }

  return {
    controls: session.controls,
    loadSource(source, positionMs) {
      replaceSource(source, positionMs);
      session.ensureConnection();
    },
    unloadSource: () => replaceSource(null, 0),
    startPlayback() {
      session.applySetting({ type: 'setPlaying', isPlaying: true });
      session.ensureConnection();
    },
    pausePlayback: () => session.applySetting({ type: 'setPlaying', isPlaying: false }),
    seekTo: (positionMs) => session.seekTo(positionMs, false),
    setSpeed(speed) {
      // Sending the speed of a trainer pass back could undo the worker's next step.
      if (speed !== currentSpeed) {
        currentSpeed = speed;
        session.applySetting({ type: 'setSpeed', speed });
      }
    },
    setPitchCents: (totalCents) => session.applySetting({ type: 'setPitch', totalCents }),
    setLoop(loop) {
      currentLoop = loop;
      session.applySetting({ type: 'setLoop', loop });
    },
    setSound: (sound) => session.applySetting({ type: 'setSound', sound }),
    setTrainer,
    startScrub(positionMs) {
      session.seekTo(positionMs, true);
      session.ensureConnection();
    },
    endScrub: (resumePositionMs) => session.seekTo(resumePositionMs, false),
    setReferenceTone(frequencyHz) {
      session.applySetting({ type: 'setReferenceTone', frequencyHz });
      if (frequencyHz !== null) {
        session.ensureConnection();
      }
    },
    setAppActive: (isActive) => session.applySetting({ type: 'setAppActive', isActive }),
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    subscribeToHeartbeat(listener) {
      heartbeatListeners.add(listener);
      return () => heartbeatListeners.delete(listener);
    },
  };
}
