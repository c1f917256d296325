'worklet';

/**
 * Elliptic half-band filters in polyphase form: two branches of allpass sections, which run at the
 * lower of the two sample rates. Frequencies here are relative to that rate.
 */

/** The coefficients of the first and second allpass sections of branches A and B. */
type HalfBandDesign = Record<'firstA' | 'firstB' | 'secondA' | 'secondB', number>;

/** The frequency up to which the output of a decimator is flat and free of aliases. */
export const DECIMATOR_BANDWIDTH = 0.43;

/** Flat to `DECIMATOR_BANDWIDTH`, and 61 dB down from 0.57. Its input can have energy at any frequency. */
export const DECIMATOR_DESIGN: HalfBandDesign = {
  firstA: 0.098077067,
  firstB: 0.333250402,
  secondA: 0.602659694,
  secondB: 0.863005408,
};

/** Flat to 0.4, and 70 dB down from 0.6. */
export const INTERPOLATOR_DESIGN: HalfBandDesign = {
  firstA: 0.079866426,
  firstB: 0.283829345,
  secondA: 0.545323651,
  secondB: 0.834411891,
};

/**
 * Flat to 0.2, and 70 dB down from 0.8, which suffices an octave above one of the other two designs.
 * A section with a coefficient of 1 passes its input, so the filters omit it.
 */
export const OVERSAMPLED_DESIGN: HalfBandDesign = {
  firstA: 0.12474455,
  firstB: 0.56258499,
  secondA: 1,
  secondB: 1,
};

const NEAR_ZERO_FREQUENCY = 1e-6;
/** The excess phase lag of each stage is an eighth of that of the next lower one. */
const MAX_DISPERSIVE_STAGES = 2;

/** Returns the phase lag in radians at `frequency`, in radians per sample. */
function computePhaseLag(design: HalfBandDesign, frequency: number): number {
  const tangent = Math.tan(frequency / 2);
  const getLag = (coefficient: number): number =>
    Math.atan((tangent * (1 - coefficient)) / (1 + coefficient));
  const { firstA, firstB, secondA, secondB } = design;
  return frequency / 4 + getLag(firstA) + getLag(firstB) + getLag(secondA) + getLag(secondB);
}

/** Returns the group delay at 0 Hz, in samples of the higher rate. */
export function computeHalfBandDelay(design: HalfBandDesign): number {
  return (2 * computePhaseLag(design, NEAR_ZERO_FREQUENCY)) / NEAR_ZERO_FREQUENCY;
}

/**
 * Returns a function for the phase lag in radians of `stageCount` cascaded filters beyond their
 * constant delay. `frequency` is in radians per sample of the lowest rate.
 */
export function createExcessPhaseLag(
  design: HalfBandDesign,
  stageCount: number,
): (frequency: number) => number {
  const delay = computeHalfBandDelay(design);
  return (frequency) => {
    let lag = 0;
    for (let stage = 0; stage < stageCount && stage < MAX_DISPERSIVE_STAGES; stage++) {
      const stageFrequency = frequency / (1 << stage);
      lag += computePhaseLag(design, stageFrequency) - (delay * stageFrequency) / 2;
    }
    return lag;
  };
}
