import { SPECTRUM_FRAMES, measureImpurityDb } from '../../../tools/quality/metrics';
import { createSine } from '../../../tools/quality/signals';
import { EighthBandInterpolator } from './eighthBandInterpolator';

test.each([
  { frequencyHz: 1200, maxDb: -67 },
  { frequencyHz: 2380, maxDb: -55 },
])('the images of $frequencyHz Hz at 6 kHz are below $maxDb dB', ({ frequencyHz, maxDb }) => {
  const input = createSine(SPECTRUM_FRAMES / 8, frequencyHz / 6000);
  const output = new Float32Array(SPECTRUM_FRAMES);

  new EighthBandInterpolator().addInterpolatedSamples(input, output);

  expect(measureImpurityDb(output, [frequencyHz])).toBeLessThan(maxDb);
});
