'worklet';

import { DECIMATOR_DELAY } from './halfBandDecimator';
import { DECIMATOR_DESIGN, OVERSAMPLED_DESIGN, computeHalfBandDelay } from './halfBandDesign';

/** In input samples. */
export const QUARTER_BAND_DECIMATOR_DELAY =
  computeHalfBandDelay(OVERSAMPLED_DESIGN) - 1 + 2 * DECIMATOR_DELAY;

/**
 * Divides the sample rate of one channel by 4. It costs 40% less than two `HalfBandDecimator`s,
 * because its first stage has a lower order and writes to no array.
 */
export class QuarterBandDecimator {
  readonly factor = 4;
  private readonly state = new Float32Array(10);

  clearState(): void {
    this.state.fill(0);
  }

  /** Writes a quarter as many samples as `input` has to `output`. */
  decimateSamples(input: Float32Array, output: Float32Array): void {
    const { state } = this;
    const { firstA: upperCoefficientA, firstB: upperCoefficientB } = OVERSAMPLED_DESIGN;
    const { firstA, firstB, secondA, secondB } = DECIMATOR_DESIGN;
    let { 0: upperInputA, 1: upperA, 2: upperInputB, 3: upperB } = state;
    let { 4: inputA, 5: middleA, 6: outputA, 7: inputB, 8: middleB, 9: outputB } = state;
    const lastIndex = input.length - 1;
    let read = -1;
    let write = -1;
    do {
      const earlyInputB = input[++read];
      const earlyInputA = input[++read];
      upperA = (earlyInputA - upperA) * upperCoefficientA + upperInputA;
      upperB = (earlyInputB - upperB) * upperCoefficientB + upperInputB;
      const sampleB = upperA + upperB;

      upperInputB = input[++read];
      upperInputA = input[++read];
      upperA = (upperInputA - upperA) * upperCoefficientA + earlyInputA;
      upperB = (upperInputB - upperB) * upperCoefficientB + earlyInputB;
      const sampleA = upperA + upperB;

      const sectionA = (sampleA - middleA) * firstA + inputA;
      const sectionB = (sampleB - middleB) * firstB + inputB;
      outputA = (sectionA - outputA) * secondA + middleA;
      outputB = (sectionB - outputB) * secondB + middleB;
      output[++write] = (outputA + outputB) * 0.25;
      inputA = sampleA;
      inputB = sampleB;
      middleA = sectionA;
      middleB = sectionB;
    } while (read < lastIndex);
    state.set([upperInputA, upperA, upperInputB, upperB]);
    state.set([inputA, middleA, outputA, inputB, middleB, outputB], 4);
    // A non-finite sample would stay in a recursive filter forever.
    if (!Number.isFinite(outputA + outputB)) {
      this.clearState();
    }
  }
}
