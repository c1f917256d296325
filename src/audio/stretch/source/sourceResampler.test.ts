import { createSignalReader } from '../../../../test/audio/createTestEngine';
import { createToneSignal } from '../../../../test/audio/createTestSource';
import { measureLevelDb } from '../../../../test/audio/measureOutput';
import { measureErrorDb } from '../../../../tools/quality/metrics';
import { sampleSignal } from '../../../../tools/quality/signals';
import { createStereoBuffer } from '../../dsp/stereoBuffer';
import { createFlatDesign } from './kernelDesign';
import { SourcePyramid } from './sourcePyramid';
import { SourceResampler } from './sourceResampler';

const KERNEL_OPTIONS = { tapCount: 18, cutoff: 0.5, windowBeta: 7, phaseCount: 640 };

function readTone(frequencyHz, step) {
  const pyramid = new SourcePyramid(createSignalReader(createToneSignal(frequencyHz)), 2);
  const output = createStereoBuffer(200);
  new SourceResampler(pyramid, createFlatDesign(KERNEL_OPTIONS)).readFrames(
    -48_000,
    step,
    output,
    0,
    200,
  );
  return output.right;
}

test.each([0.3, 1, 3, 16, 100])('a step of %d reads the source without a delay', (step) => {
  const sampleRate = 48_000 / step;
  const expected = sampleSignal(createToneSignal(10), 200 / sampleRate, sampleRate);

  expect(measureErrorDb(readTone(10, step), expected)).toBeLessThan(-60);
});

test('a large step does not alias treble', () => {
  expect(measureLevelDb(readTone(5000, 100))).toBeLessThan(-70);
});
