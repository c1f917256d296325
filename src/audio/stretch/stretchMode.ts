'worklet';

import type { Playhead } from './playhead';

/**
 * Selects the resolutions of each band, so that CPU is spent where it is audible. `slow` and `fast`
 * repeat or skip much of each hop, and need more overlap than `mild`. `skim` needs less, and `sparse`
 * has the fewest grains, because most of its time goes into reading the source.
 */
export type StretchMode = 'mild' | 'slow' | 'fast' | 'skim' | 'sparse';

/** A grain speed is the speed divided by the pitch ratio. At 1, nothing is stretched. */
const MIN_MILD_GRAIN_SPEED = 0.6;
const MAX_MILD_GRAIN_SPEED = 1.3;
/** The cost of reading the source grows with speed, while less and less detail is audible. */
const MAX_FAST_SPEED = 2.1;
const MIN_SKIM_SPEED = 4;
/** From about this pitch step, the windows of `skim` together cover the whole source at 10×. */
const MIN_SPARSE_PITCH_STEP = 1.5;

export function chooseStretchMode({
  speed,
  timeStep,
  pitchStep,
  isPitchChanging,
}: Playhead): StretchMode {
  if (Math.abs(speed) > MIN_SKIM_SPEED) {
    return pitchStep > MIN_SPARSE_PITCH_STEP ? 'sparse' : 'skim';
  }
  const grainSpeed = timeStep / pitchStep;
  if (isPitchChanging || Math.max(Math.abs(speed), Math.abs(grainSpeed)) > MAX_FAST_SPEED) {
    return 'mild';
  }
  if (grainSpeed < MIN_MILD_GRAIN_SPEED) {
    return grainSpeed < -MIN_MILD_GRAIN_SPEED ? 'fast' : 'slow';
  }
  return grainSpeed > MAX_MILD_GRAIN_SPEED ? 'fast' : 'mild';
}
