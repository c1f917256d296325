import { createKernelResponse, createSincKernel } from '../../dsp/sincKernel';
import { createBandDesign, createFlatDesign } from './kernelDesign';

const FLAT_OPTIONS = { tapCount: 18, cutoff: 0.5, windowBeta: 7, phaseCount: 640 };
const BAND_QUALITY = { rejectionDb: 60, maxWindowBeta: 8, phaseCount: 640 };

test('a flat kernel is twice as long at a step of 2', () => {
  expect(createFlatDesign(FLAT_OPTIONS).getKernelOptions(2)).toMatchObject({
    tapCount: 36,
    cutoff: 0.25,
  });
});

test('a flat kernel is at most as long as the longest loop', () => {
  expect(createFlatDesign({ ...FLAT_OPTIONS, tapCount: 48 }).getKernelOptions(1.5).tapCount).toBe(
    48,
  );
});

test.each([
  { maxFrequency: 0.25, expected: 6 },
  { maxFrequency: 0.45, expected: 14 },
])('a band up to $maxFrequency takes $expected taps', ({ maxFrequency, expected }) => {
  expect(createBandDesign(maxFrequency, BAND_QUALITY).getKernelOptions(1).tapCount).toBe(expected);
});

test.each([0.7, 1, 1.5, 2])('a beta of 8 falls by under 34 dB at a step of %d', (step) => {
  const kernel = createSincKernel(createBandDesign(0.45, BAND_QUALITY).getKernelOptions(step));
  const bandEnd = Math.min(0.5, 0.45 / step);

  expect(createKernelResponse(kernel)(2 * Math.PI * bandEnd)).toBeGreaterThan(0.02);
});
