import type { BandSpec } from '../../src/audio/stretch/band/bandSpec';
import { createGrain, type Grain } from '../../src/audio/stretch/band/grain';
import { Resolution } from '../../src/audio/stretch/band/resolution';
import type { SourceResampler } from '../../src/audio/stretch/source/sourceResampler';
import type { FrameSpectrum } from '../../src/audio/stretch/spectrum/frameSpectrum';
import { findPeaks } from '../../src/audio/stretch/spectrum/peakPicking';

export const FLAT_RESAMPLER: Pick<SourceResampler, 'createFrequencyResponse'> = {
  createFrequencyResponse: () => ({ getGain: () => 1, getPhaseLag: () => 0 }),
};

const WHOLE_BAND: BandSpec = {
  decimation: 1,
  upperEdge: { frequency: 0.4, width: 0.05 },
  resolutions: { slow: [] },
  probeInterval: 0,
  maxSpreadRatio: 1,
  restoresNoiseLevel: false,
};

/**
 * Returns the Hann-windowed spectrum around sample 0, after that of `analysisHop` samples before.
 */
export function createTestSpectrum(
  getSample: (index: number) => number,
  fftSize: number,
  analysisHop = 0,
): FrameSpectrum {
  const spec = { fftSize, hop: fftSize / 4, taperPower: 2 };
  const { spectrum } = new Resolution(spec, WHOLE_BAND, undefined);
  spectrum.passband.setStep(1, FLAT_RESAMPLER);
  for (const center of [-analysisHop, 0]) {
    const left = new Float32Array(fftSize).map((_, index) =>
      getSample(center + index - fftSize / 2),
    );
    spectrum.transformFrame({ left, right: left });
  }
  return spectrum;
}

export function createTestGrain({ power, passband, fftSize }: FrameSpectrum): Grain {
  const grain = createGrain(fftSize);
  findPeaks(power, passband.firstBin, passband.endBin, grain);
  return grain;
}
