import { measureLevelDb } from '../../../test/audio/measureOutput';
import { measureErrorDb } from '../../../tools/quality/metrics';
import { createSine } from '../../../tools/quality/signals';
import { resampleFrames } from './resampler';
import { createSincKernel } from './sincKernel';
import { createStereoBuffer } from './stereoBuffer';

const KERNEL_OPTIONS = { tapCount: 24, cutoff: 0.5, windowBeta: 8, phaseCount: 1000 };

function resampleSine(frequency, step, kernelOptions) {
  const input = { left: new Float32Array(400), right: createSine(400, frequency) };
  const output = createStereoBuffer(100);
  const kernel = createSincKernel({ ...KERNEL_OPTIONS, ...kernelOptions });
  resampleFrames(kernel, input, output, { position: 100, step, startIndex: 0, endIndex: 100 });
  return output.right;
}

test.each([0.137, 1.37])('a step of %d multiplies the frequency of a sine', (step) => {
  expect(measureErrorDb(resampleSine(0.2, step), createSine(100, 0.2 * step))).toBeLessThan(-75);
});

test('a sine above the cutoff is removed', () => {
  expect(measureLevelDb(resampleSine(0.4, 1.9, { cutoff: 0.25 }))).toBeLessThan(-75);
});

test.each([12, 14, 18, 24, 30, 36, 48])(
  'a kernel of %d taps keeps the phase of a sine',
  (tapCount) => {
    const samples = resampleSine(0.1, 1.37, { tapCount });

    expect(measureErrorDb(samples, createSine(100, 0.137))).toBeLessThan(-65);
  },
);

describe.each([4, 6, 8, 10])('a kernel of %d taps', (tapCount) => {
  test.each([0.37, 1.37])('is accurate for a low frequency at a step of %d', (step) => {
    const samples = resampleSine(0.01, step, { tapCount, windowBeta: 3 });

    expect(measureErrorDb(samples, createSine(100, 0.01 * step))).toBeLessThan(-60);
  });
});

test('only the range of the output is written', () => {
  const ones = new Float32Array(100).fill(1);
  const output = createStereoBuffer(4);
  const range = { position: 50, step: 1, startIndex: 1, endIndex: 3 };

  resampleFrames(createSincKernel(KERNEL_OPTIONS), { left: ones, right: ones }, output, range);

  expect([...output.left]).toEqual([0, 1, 1, 0]);
});

test('a tap count without a loop is refused', () => {
  expect(() => resampleSine(0.01, 1, { tapCount: 54 })).toThrow('kernel.length (54)');
});
