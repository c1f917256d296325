import { measureLevelDb } from '../../../test/audio/measureOutput';
import { createSine } from '../../../tools/quality/signals';
import { QuarterBandDecimator } from './quarterBandDecimator';

function decimateSine(frequency, decimator = new QuarterBandDecimator()) {
  const output = new Float32Array(200);
  decimator.decimateSamples(createSine(800, frequency), output);
  return output.subarray(100);
}

test('a sine below the new Nyquist frequency keeps its level', () => {
  expect(measureLevelDb(decimateSine(0.105))).toBeCloseTo(-3.01, 2);
});

test.each([0.145, 0.3, 0.4, 0.46])('a sine at %d cycles per sample is removed', (frequency) => {
  expect(measureLevelDb(decimateSine(frequency))).toBeLessThan(-63);
});

test('a NaN sample does not reach the next call', () => {
  const decimator = new QuarterBandDecimator();
  decimateSine(NaN, decimator);

  expect(measureLevelDb(decimateSine(0.05, decimator))).toBeCloseTo(-3.01, 2);
});
