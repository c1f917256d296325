'worklet';

import { INTERPOLATOR_DESIGN, OVERSAMPLED_DESIGN, computeHalfBandDelay } from './halfBandDesign';
import { INTERPOLATOR_DELAY } from './halfBandInterpolator';

/** The weights of the two nearest samples at a midpoint, and of the two beyond them. */
const INNER_WEIGHT = 9 / 16;
const OUTER_WEIGHT = -1 / 16;
const CUBIC_DELAY = 3;

/** The group delay at 0 Hz, in output samples. */
export const EIGHTH_BAND_INTERPOLATOR_DELAY =
  4 * INTERPOLATOR_DELAY + 2 * computeHalfBandDelay(OVERSAMPLED_DESIGN) + CUBIC_DELAY;

/**
 * Multiplies the sample rate of one channel by 8, at half the cost of three `HalfBandInterpolator`s.
 * A full half-band filter and a short one attenuate their images by 70 dB. Cubic interpolation then
 * leaves images next to the Nyquist frequency, at least 55 dB down. All three share one hot loop.
 */
export class EighthBandInterpolator {
  private readonly state = new Float32Array(8);

  clearState(): void {
    this.state.fill(0);
  }

  /** Adds `input` at 8 times its sample rate to `output`. */
  addInterpolatedSamples(input: Float32Array, output: Float32Array): void {
    const { state } = this;
    const { firstA, firstB, secondA, secondB } = INTERPOLATOR_DESIGN;
    const { firstA: upperCoefficientA, firstB: upperCoefficientB } = OVERSAMPLED_DESIGN;
    const innerWeight = INNER_WEIGHT;
    const outerWeight = OUTER_WEIGHT;
    let { 0: previousSample, 1: middleA, 2: doubledA, 3: middleB, 4: doubledB } = state;
    // The samples at 4 times the input rate. Each iteration adds `point3` to `point6`.
    let { 5: point0, 6: point1, 7: point2 } = state;
    const sampleCount = input.length;
    let read = 0;
    let write = -1;
    do {
      const sample = input[read];
      const sectionA = (sample - middleA) * firstA + previousSample;
      const sectionB = (sample - middleB) * firstB + previousSample;

      doubledA = (sectionA - doubledA) * secondA + middleA;
      const point3 = (doubledA - point1) * upperCoefficientA + doubledB;
      const point4 = (doubledA - point2) * upperCoefficientB + doubledB;
      doubledB = (sectionB - doubledB) * secondB + middleB;
      const point5 = (doubledB - point3) * upperCoefficientA + doubledA;
      const point6 = (doubledB - point4) * upperCoefficientB + doubledA;

      output[++write] += (point1 + point2) * innerWeight + (point0 + point3) * outerWeight;
      output[++write] += point2;
      output[++write] += (point2 + point3) * innerWeight + (point1 + point4) * outerWeight;
      output[++write] += point3;
      output[++write] += (point3 + point4) * innerWeight + (point2 + point5) * outerWeight;
      output[++write] += point4;
      output[++write] += (point4 + point5) * innerWeight + (point3 + point6) * outerWeight;
      output[++write] += point5;

      previousSample = sample;
      middleA = sectionA;
      middleB = sectionB;
      point0 = point4;
      point1 = point5;
      point2 = point6;
    } while (++read < sampleCount);
    state.set([previousSample, middleA, doubledA, middleB, doubledB, point0, point1, point2]);
  }
}
