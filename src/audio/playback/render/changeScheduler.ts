'worklet';

/**
 * A change of pitch, or of speed from 1×, restarts the vocoder, which takes longer than the short
 * queue plays. So the change is deferred until the queue covers the estimated restart time.
 */
import { convertMsToFrames } from '../../../domain/time';
import type { WorkerHost } from '../../../services/audioOutput';
import { RENDER_BLOCK_FRAMES } from '../../stretch/stretchEngine';
import type { TransportCommand } from '../messages';
import type { Mixer } from './mixer';
import type { OutputBlock } from './outputQueue';

/** With this lead, a change is still audible within 100 ms. */
const MAX_RESTART_LEAD_MS = 70;
/** Any other speed change can only switch the vocoder's windows, which takes half as long. */
const MAX_SPEED_LEAD_MS = 40;
/** Added to the render time, for a device pull during the render. */
const PULL_MARGIN_MS = 22;
/** A restart from the bypass or an octave up takes this many times as long as a small step. */
const RESTART_TIME_FACTOR = 2.5;
/** A larger rise of pitch multiplies the source to read, so no earlier restart predicts its time. */
const PITCH_JUMP_THRESHOLD_CENTS = 1200;
/** The engine completes a change within this many blocks. */
const CHANGE_BLOCKS = 24;
/** The timeout of a deferral, for a queue that does not grow. */
const MAX_DEFERRED_BLOCKS = 8;

type ChangeCommand = Extract<TransportCommand, { type: 'setSpeed' | 'setPitch' }>;

export class ChangeScheduler {
  private readonly host: WorkerHost;
  private readonly mixer: Mixer;
  private deferredCommands: ChangeCommand[] = [];
  private deferredBlockCount = 0;
  private remainingChangeBlockCount = 0;
  private maxLeadMs = 0;
  private totalCents = 0;
  /** The slowest block of the changes since the latest pitch change began, if it is known. */
  private restartMs = Infinity;

  constructor(host: WorkerHost, mixer: Mixer) {
    this.host = host;
    this.mixer = mixer;
  }

  scheduleCommand(command: ChangeCommand): void {
    const canRestart = command.type === 'setPitch' || this.mixer.transport?.getSpeed() === 1;
    if (canRestart) {
      this.maxLeadMs = MAX_RESTART_LEAD_MS;
    } else if (this.deferredCommands.length === 0) {
      this.maxLeadMs = MAX_SPEED_LEAD_MS;
    }
    if (command.type === 'setPitch') {
      if (command.totalCents - this.totalCents > PITCH_JUMP_THRESHOLD_CENTS) {
        this.restartMs = Infinity;
      }
      this.totalCents = command.totalCents;
    }
    this.deferredCommands.push(command);
  }

  /** Returns true if a change needs another block after the `bufferedFrameCount` frames. */
  needsBlock(bufferedFrameCount: number): boolean {
    if (this.deferredCommands.length > 0) {
      return bufferedFrameCount < this.getLeadFrameCount() + RENDER_BLOCK_FRAMES;
    }
    return this.remainingChangeBlockCount > 0 && bufferedFrameCount < this.getLeadFrameCount();
  }

  /** Returns the mixer's next block, with the changes that are due. */
  renderBlock(bufferedFrameCount: number): OutputBlock | null {
    const startMs = this.host.getTimeMs();
    if (this.deferredCommands.length > 0) {
      this.applyDueCommands(bufferedFrameCount);
    }
    const block = this.mixer.renderBlock();
    if (this.remainingChangeBlockCount > 0) {
      this.remainingChangeBlockCount--;
      this.restartMs = Math.max(this.restartMs, this.host.getTimeMs() - startMs);
    }
    return block;
  }

  private getLeadFrameCount(): number {
    const isSounding = this.mixer.transport?.isSounding() ?? false;
    const leadMs = Math.min(this.maxLeadMs, RESTART_TIME_FACTOR * this.restartMs + PULL_MARGIN_MS);
    return isSounding ? convertMsToFrames(leadMs, this.host.sampleRate) : 0;
  }

  private applyDueCommands(bufferedFrameCount: number): void {
    const leadFrameCount = this.getLeadFrameCount();
    if (bufferedFrameCount < leadFrameCount && this.deferredBlockCount < MAX_DEFERRED_BLOCKS) {
      this.deferredBlockCount++;
      return;
    }
    const commands = this.deferredCommands;
    this.deferredCommands = [];
    this.deferredBlockCount = 0;
    commands.forEach((command) => this.mixer.handleCommand(command));
    if (leadFrameCount === 0) {
      return;
    }
    // Only a pitch change is certain to restart the vocoder, so only it starts a new measurement.
    const hasPitchChange = commands.some((command) => command.type === 'setPitch');
    if (hasPitchChange && (this.remainingChangeBlockCount === 0 || this.restartMs === Infinity)) {
      this.restartMs = 0;
    }
    this.remainingChangeBlockCount = CHANGE_BLOCKS;
  }
}
