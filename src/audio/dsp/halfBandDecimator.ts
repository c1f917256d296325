'worklet';

import { DECIMATOR_DESIGN, computeHalfBandDelay } from './halfBandDesign';

/** In input samples. An output is aligned with the second of its two inputs, which is 1 later. */
export const DECIMATOR_DELAY = computeHalfBandDelay(DECIMATOR_DESIGN) - 1;

/** Halves the sample rate of one channel. */
export class HalfBandDecimator {
  readonly factor = 2;
  private readonly state = new Float32Array(6);

  clearState(): void {
    this.state.fill(0);
  }

  /**
   * Writes half as many samples as `input` has to `output`. `input.length` is a multiple of 4,
   * because this hot loop is unrolled twice.
   */
  decimateSamples(input: Float32Array, output: Float32Array): void {
    const { state } = this;
    const { firstA, firstB, secondA, secondB } = DECIMATOR_DESIGN;
    let { 0: inputA, 1: middleA, 2: outputA, 3: inputB, 4: middleB, 5: outputB } = state;
    const lastIndex = input.length - 1;
    let read = -1;
    let write = -1;
    do {
      const sampleB = input[++read];
      const sampleA = input[++read];
      const sectionA = (sampleA - middleA) * firstA + inputA;
      const sectionB = (sampleB - middleB) * firstB + inputB;
      outputA = (sectionA - outputA) * secondA + middleA;
      outputB = (sectionB - outputB) * secondB + middleB;
      output[++write] = (outputA + outputB) * 0.5;
      inputB = input[++read];
      inputA = input[++read];
      middleA = (inputA - sectionA) * firstA + sampleA;
      middleB = (inputB - sectionB) * firstB + sampleB;
      outputA = (middleA - outputA) * secondA + sectionA;
      outputB = (middleB - outputB) * secondB + sectionB;
      output[++write] = (outputA + outputB) * 0.5;
    } while (read < lastIndex);
    state[0] = inputA;
    state[1] = middleA;
    state[2] = outputA;
    state[3] = inputB;
    state[4] = middleB;
    state[5] = outputB;
    // A non-finite sample would stay in a recursive filter forever.
    if (!Number.isFinite(outputA + outputB)) {
      this.clearState();
    }
  }
}
