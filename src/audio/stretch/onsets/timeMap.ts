'worklet';

/**
 * Keeps attacks sharp by warping time. Each onset keeps its output time, the source around it plays
 * unstretched (the locked zone), and the map then returns linearly to the playhead (the recovery
 * zone). It has no state, so it cannot drift.
 */
import type { Playhead } from '../playhead';
import type { OnsetDetector } from './onsetDetector';

/**
 * Below this speed the user listens inside an attack, and above the maximum attacks run together.
 */
const MIN_WARP_SPEED = 0.1;
const MAX_WARP_SPEED = 3;
/** Both zones together are this many times as long as the locked zone. */
const WARP_LENGTH_FACTOR = 3;
/** Between close onsets, the locked zones leave the rest of the time for recovery. */
const MAX_LOCKED_FRACTION = 0.7;

export function isWarpEnabled({ speed }: Playhead): boolean {
  return speed >= MIN_WARP_SPEED && speed <= MAX_WARP_SPEED;
}

/** Returns how many source frames on each side of a position `warpPosition` searches for onsets. */
export function getOnsetSearchRange(playhead: Playhead, lockedFrameCount: number): number {
  const largerStep = Math.max(playhead.pitchStep, playhead.timeStep);
  // An onset within twice the warp length shortens the warp of its neighbor.
  return isWarpEnabled(playhead) ? 2 * WARP_LENGTH_FACTOR * lockedFrameCount * largerStep : 0;
}

/**
 * Returns the onset whose warp covers `position`, and the source frames that the warp spans on that
 * side, or `null`. A search reads the source, so it goes beyond half of `searchRange` only if needed.
 */
function findWarp(
  onsets: Pick<OnsetDetector, 'findOnset'>,
  position: number,
  searchRange: number,
): { onset: number; warpLength: number } | null {
  const previousOnset = onsets.findOnset(position, -1, searchRange / 2);
  const nextOnset = onsets.findOnset(
    position,
    1,
    Math.min(searchRange / 2, position - previousOnset),
  );
  const isNextNearer = nextOnset - position < position - previousOnset;
  const onset = isNextNearer ? nextOnset : previousOnset;
  const distance = Math.abs(position - onset);
  if (distance >= searchRange / 2) {
    return null;
  }
  const neighbor = onsets.findOnset(position, isNextNearer ? -1 : 1, searchRange - distance);
  return { onset, warpLength: Math.min(searchRange, Math.abs(neighbor - onset)) / 2 };
}

/**
 * Returns the source frame to play in place of `position`. The locked zone spans `lockedFrameCount`
 * output frames on each side of an onset.
 */
export function warpPosition(
  onsets: Pick<OnsetDetector, 'findOnset' | 'uncertainty'>,
  playhead: Playhead,
  position: number,
  lockedFrameCount: number,
): number {
  if (!isWarpEnabled(playhead)) {
    return position;
  }
  const searchRange = getOnsetSearchRange(playhead, lockedFrameCount);
  // The bias makes an attack sound late rather than early, so a seek to it does not cut its start.
  const bias = Math.sign(playhead.pitchStep - playhead.timeStep) * onsets.uncertainty;
  const warp = findWarp(onsets, position - bias, searchRange);
  if (warp === null) {
    return position;
  }
  const { warpLength } = warp;
  const onset = warp.onset + bias;
  const distance = Math.abs(position - onset);
  const lockedSlope = playhead.pitchStep / playhead.timeStep;
  const lockedLength = Math.min(
    lockedFrameCount * playhead.timeStep,
    (MAX_LOCKED_FRACTION * warpLength) / Math.max(1, lockedSlope),
  );
  const recoverySlope = (warpLength - lockedLength * lockedSlope) / (warpLength - lockedLength);
  const warpedDistance =
    distance <= lockedLength
      ? distance * lockedSlope
      : warpLength - (warpLength - distance) * recoverySlope;
  return onset + Math.sign(position - onset) * warpedDistance;
}
