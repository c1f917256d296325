import { FLAT_RESAMPLER } from '../../../../test/audio/createTestSpectrum';
import { Passband } from './passband';

const LOWER_BAND = { decimation: 1, upperEdge: { frequency: 0.25, width: 0.125 } };
const UPPER_BAND = { decimation: 1, upperEdge: { frequency: 0.5, width: 0.01 } };

/** Returns the gains of bins 6 to 10, in percent. */
function getCrossoverGains(passband) {
  passband.setStep(1, FLAT_RESAMPLER);
  return [...passband.gains.real.subarray(6, 11)].map((gain) => Math.round(100 * gain));
}

test('the lower band fades out across the edge', () => {
  expect(getCrossoverGains(new Passband(32, LOWER_BAND))).toEqual([100, 85, 50, 15, 0]);
});

test('the upper band fades in by the same amounts', () => {
  expect(getCrossoverGains(new Passband(32, UPPER_BAND, LOWER_BAND))).toEqual([0, 15, 50, 85, 100]);
});

test('a band ends at the Nyquist frequency of a source that is shifted down', () => {
  const passband = new Passband(32, UPPER_BAND, LOWER_BAND);

  passband.setStep(0.75, FLAT_RESAMPLER);

  expect(passband.endBin).toBe(12);
});

describe('after a resampler that halves the amplitude', () => {
  const passband = new Passband(32, UPPER_BAND, LOWER_BAND);
  passband.setStep(1, {
    createFrequencyResponse: () => ({ getGain: () => 0.5, getPhaseLag: () => 0 }),
  });

  test('the gain of a bin is doubled', () => {
    expect(passband.gains.real[15]).toBe(2);
  });

  test('the power of a bin is multiplied by 4', () => {
    expect(passband.powerGains[8]).toBe(4);
  });
});
