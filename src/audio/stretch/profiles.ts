'worklet';

/** The band tables of the two profiles. Frequencies and durations in comments are for 48 kHz. */
import type { SincKernelOptions } from '../dsp/sincKernel';
import { limitBand, scaleBand, type BandSpec } from './band/bandSpec';
import type { BandKernelQuality } from './source/kernelDesign';
import type { StretchProfile } from './types';

interface Profile {
  /** From the lowest band to the highest. */
  bands: BandSpec[];
  bandwidthHz: number;
  /** The resampling kernels of the highest band, of the other bands, and of 1× at 0 cents. */
  trebleKernel: BandKernelQuality;
  lowerKernel: BandKernelQuality;
  bypassKernel: SincKernelOptions;
}

const TABLE_SAMPLE_RATE = 48_000;
/**
 * Below a quarter of the table's sample rate, the middle band would reach the Nyquist frequency.
 */
const MIN_RATE_SCALE = 1 / 4;
/** In cycles per output frame. A band needs a gap to its aliases, which mirror it at 0.5. */
const MAX_BANDWIDTH = 0.45;

const LONG_BASS = { fftSize: 256, hop: 48, taperPower: 2 };
const SKIM_BASS = { fftSize: 64, hop: 28, taperPower: 1.4 };

/** To 195 Hz. A window of 85 ms separates fast notes, and one of 341 ms the notes of a chord. */
const BASS: BandSpec = {
  decimation: 64,
  upperEdge: { frequency: 0.26, width: 0.053 },
  resolutions: {
    mild: [{ fftSize: 64, hop: 24, taperPower: 2.6 }, LONG_BASS],
    slow: [{ fftSize: 64, hop: 12, taperPower: 2.6 }, LONG_BASS],
    skim: [SKIM_BASS],
    sparse: [SKIM_BASS],
  },
  probeInterval: 64,
  maxSpreadRatio: 2.15,
  restoresNoiseLevel: false,
};

/** To 1 kHz, with a window of 85 ms. The long one separates the partials that beat in a chord. */
const LOW_MIDDLE: BandSpec = {
  decimation: 16,
  upperEdge: { frequency: 0.335, width: 0.031 },
  resolutions: {
    mild: [{ fftSize: 256, hop: 96, taperPower: 1.4 }],
    slow: [
      { fftSize: 256, hop: 48, taperPower: 1.7 },
      { fftSize: 1024, hop: 160, taperPower: 1 },
    ],
    skim: [{ fftSize: 256, hop: 128, taperPower: 1.4 }],
    sparse: [{ fftSize: 256, hop: 208, taperPower: 1 }],
  },
  probeInterval: 512,
  maxSpreadRatio: 1.6,
  restoresNoiseLevel: false,
};

/** To 2.4 kHz, with a window of 43 ms, which is short enough to follow vibrato here. */
const MIDDLE: BandSpec = {
  decimation: 8,
  upperEdge: { frequency: 0.395, width: 0.04 },
  resolutions: {
    mild: [{ fftSize: 256, hop: 144, taperPower: 1.2 }],
    slow: [
      { fftSize: 256, hop: 96, taperPower: 1 },
      { fftSize: 1536, hop: 384, taperPower: 1 },
    ],
    skim: [{ fftSize: 256, hop: 192, taperPower: 1 }],
    sparse: [{ fftSize: 512, hop: 416, taperPower: 1 }],
  },
  probeInterval: 1280,
  maxSpreadRatio: 1.6,
  restoresNoiseLevel: true,
};

/** The rest, with windows of 21 to 43 ms. It takes over half of the CPU. */
const TREBLE: BandSpec = {
  decimation: 1,
  upperEdge: { frequency: 0.5, width: 0.02 },
  resolutions: {
    mild: [{ fftSize: 1536, hop: 1344, taperPower: 1 }],
    slow: [
      { fftSize: 1024, hop: 512, taperPower: 1 },
      { fftSize: 2048, hop: 1152, taperPower: 1 },
    ],
    fast: [{ fftSize: 1024, hop: 640, taperPower: 1 }],
    skim: [{ fftSize: 1024, hop: 928, taperPower: 1 }],
    sparse: [{ fftSize: 1536, hop: 1440, taperPower: 1 }],
  },
  probeInterval: 12_288,
  maxSpreadRatio: 1.4,
  restoresNoiseLevel: true,
};

function replaceResolutions(
  band: BandSpec,
  resolutions: Partial<BandSpec['resolutions']>,
): BandSpec {
  return { ...band, resolutions: { ...band.resolutions, ...resolutions } };
}

// Each phase count is a multiple of 160, so that 44.1 to 48 kHz needs no rounding of positions.
const EFFICIENT: Profile = {
  bands: [BASS, LOW_MIDDLE, MIDDLE, TREBLE],
  bandwidthHz: 16_000,
  trebleKernel: { rejectionDb: 46, maxWindowBeta: 8, phaseCount: 320 },
  lowerKernel: { rejectionDb: 60, maxWindowBeta: 8.5, phaseCount: 640 },
  bypassKernel: { tapCount: 18, cutoff: 0.5, windowBeta: 7, phaseCount: 640 },
};

/** The same bands with more overlap. */
const FULL_BAND: Profile = {
  bands: [
    replaceResolutions(BASS, { mild: [{ fftSize: 64, hop: 20, taperPower: 2.6 }, LONG_BASS] }),
    replaceResolutions(LOW_MIDDLE, {
      mild: [{ fftSize: 256, hop: 88, taperPower: 1.4 }],
      slow: [
        { fftSize: 256, hop: 48, taperPower: 1.4 },
        { fftSize: 1024, hop: 160, taperPower: 1 },
      ],
    }),
    replaceResolutions(MIDDLE, {
      mild: [{ fftSize: 256, hop: 120, taperPower: 1.2 }],
      slow: [
        { fftSize: 256, hop: 64, taperPower: 1 },
        { fftSize: 1536, hop: 320, taperPower: 1 },
      ],
    }),
    replaceResolutions(TREBLE, {
      mild: [{ fftSize: 1536, hop: 768, taperPower: 1.3 }],
      slow: [
        { fftSize: 1024, hop: 384, taperPower: 1.4 },
        { fftSize: 2048, hop: 768, taperPower: 1.4 },
      ],
      fast: [{ fftSize: 1536, hop: 768, taperPower: 1.3 }],
    }),
  ],
  bandwidthHz: 19_500,
  trebleKernel: { rejectionDb: 72, maxWindowBeta: 8.5, phaseCount: 2560 },
  lowerKernel: { rejectionDb: 76, maxWindowBeta: 9, phaseCount: 2560 },
  bypassKernel: { tapCount: 48, cutoff: 0.49, windowBeta: 9, phaseCount: 2560 },
};

/**
 * Returns the profile for the octave of `TABLE_SAMPLE_RATE` that is nearest to `outputSampleRate`.
 */
export function getProfile(name: StretchProfile, outputSampleRate: number): Profile {
  const octaveCount = Math.round(Math.log2(outputSampleRate / TABLE_SAMPLE_RATE));
  const rateScale = Math.max(MIN_RATE_SCALE, 2 ** octaveCount);
  const profile = name === 'efficient' ? EFFICIENT : FULL_BAND;
  const bandwidth = Math.min(MAX_BANDWIDTH, profile.bandwidthHz / outputSampleRate);
  const bands = profile.bands
    .map((band) => scaleBand(band, rateScale))
    .map((band) => limitBand(band, bandwidth));
  return { ...profile, bands };
}
