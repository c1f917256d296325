import { NOISE_SIGNAL } from '../../../test/audio/musicSignals';
import { measureErrorDb } from '../../../tools/quality/metrics';
import { Fft, createComplexBuffer } from './fft';

function createNoise(size) {
  return {
    real: new Float32Array(size).map((_, index) => NOISE_SIGNAL(index + 1)),
    imaginary: new Float32Array(size).map((_, index) => NOISE_SIGNAL(index + 0.5)),
  };
}

function computeRealPartOfDft({ real, imaginary }) {
  return real.map((_, bin) =>
    real.reduce((sum, sample, index) => {
      const angle = (2 * Math.PI * bin * index) / real.length;
      return sum + sample * Math.cos(angle) + imaginary[index] * Math.sin(angle);
    }, 0),
  );
}

test.each([8, 16, 32, 64, 128, 192, 256, 384, 512, 768, 1024, 1536, 2048])(
  'computeForward equals the DFT of %d points',
  (size) => {
    const output = createComplexBuffer(size);

    new Fft(size).computeForward(createNoise(size), output);

    expect(measureErrorDb(output.real, computeRealPartOfDft(createNoise(size)))).toBeLessThan(-120);
  },
);

test.each([64, 128, 192, 256, 1024, 1536])(
  'computeForward applies a window of %d points',
  (size) => {
    const window = new Float32Array(size).map((_, index) => (index + 1) / size);
    const applyWindow = (samples) => samples.map((sample, index) => sample * window[index]);
    const input = createNoise(size);
    const output = createComplexBuffer(size);

    new Fft(size).computeForward(input, output, { window });

    const windowed = { real: applyWindow(input.real), imaginary: applyWindow(input.imaginary) };
    expect(measureErrorDb(output.real, computeRealPartOfDft(windowed))).toBeLessThan(-120);
  },
);

test.each([
  [256, 96],
  [256, 97],
  [1536, 528],
  [1536, 529],
  [2048, 20],
])(
  'computeForward of %d points keeps the bins below endBin %d and their mirrors',
  (size, endBin) => {
    const getKeptBins = ({ real }) => real.filter((_, bin) => Math.min(bin, size - bin) < endBin);
    const expected = createComplexBuffer(size);
    const output = createComplexBuffer(size);
    new Fft(size).computeForward(createNoise(size), expected);

    new Fft(size).computeForward(createNoise(size), output, { endBin });

    expect(getKeptBins(output)).toEqual(getKeptBins(expected));
  },
);

test.each([192, 193])('a taperLength of %d does not change the result', (taperLength) => {
  const window = new Float32Array(1536).fill(0.5).fill(1, taperLength, 1536 - taperLength + 1);
  const expected = createComplexBuffer(1536);
  const output = createComplexBuffer(1536);
  new Fft(1536).computeForward(createNoise(1536), expected, { window });

  new Fft(1536).computeForward(createNoise(1536), output, { window, taperLength });

  expect(output).toEqual(expected);
});

test.each([544, 545])('a nonzeroLength of %d does not change the result', (nonzeroLength) => {
  const real = createNoise(1536).real.fill(0, nonzeroLength, 1536 - nonzeroLength + 1);
  const expected = createComplexBuffer(1536);
  const output = createComplexBuffer(1536);
  new Fft(1536).computeInverse({ real, imaginary: real }, expected);

  new Fft(1536).computeInverse({ real, imaginary: real }, output, nonzeroLength);

  expect(output).toEqual(expected);
});

test('computeInverse returns the input times the size', () => {
  const fft = new Fft(8192);
  const spectrum = createComplexBuffer(8192);
  const output = createComplexBuffer(8192);

  fft.computeForward(createNoise(8192), spectrum);
  fft.computeInverse(spectrum, output);

  const expected = createNoise(8192).imaginary.map((sample) => 8192 * sample);
  expect(measureErrorDb(output.imaginary, expected)).toBeLessThan(-120);
});

test('computeForward leaves its input unchanged', () => {
  const input = createNoise(64);

  new Fft(64).computeForward(input, createComplexBuffer(64));

  expect(input).toEqual(createNoise(64));
});

test('an unsupported size is refused', () => {
  expect(() => new Fft(1000)).toThrow('size (1000) is not a power of two');
});
