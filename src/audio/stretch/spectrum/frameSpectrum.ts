'worklet';

/**
 * The short-time Fourier transform of a band at one window length. It transforms left + i * right,
 * and never separates the channels: bin k and its mirror, bin size - k, together hold both.
 */
import { createComplexBuffer, type ComplexBuffer, type Fft } from '../../dsp/fft';
import type { StereoBuffer } from '../../dsp/stereoBuffer';
import { MAX_GLIDE_BINS } from './frequencyEstimator';
import type { Passband } from './passband';

/** A larger sum of samples, or NaN, shows a corrupt frame, which is replaced by silence. */
const MAX_FRAME_SUM = 1e9;

export class FrameSpectrum {
  /** Valid up to `MAX_GLIDE_BINS` above the passband, and at the mirrors of those bins. */
  bins: ComplexBuffer;
  previousBins: ComplexBuffer;
  /**
   * Summed over both channels, and valid within the passband. It is not equalized, so each lobe is
   * symmetric. To compare distant bins, multiply them by `passband.powerGains`.
   */
  power: Float32Array;
  previousPower: Float32Array;
  readonly fftSize: number;
  readonly passband: Passband;
  private readonly fft: Fft;
  private readonly window: Float32Array;
  private readonly taperLength: number;

  constructor(fft: Fft, window: Float32Array, passband: Passband) {
    const size = window.length;
    this.fftSize = size;
    this.fft = fft;
    this.window = window;
    this.passband = passband;
    this.taperLength = window.indexOf(1);
    this.bins = createComplexBuffer(size);
    this.previousBins = createComplexBuffer(size);
    this.power = new Float32Array(size / 2 + 1);
    this.previousPower = new Float32Array(size / 2 + 1);
  }

  /** `frame` has `fftSize` samples. The current spectrum becomes the previous one. */
  transformFrame(frame: StereoBuffer): void {
    const { previousBins: bins, previousPower: power } = this;
    this.previousBins = this.bins;
    this.previousPower = this.power;
    this.bins = bins;
    this.power = power;
    this.fft.computeForward({ real: frame.left, imaginary: frame.right }, bins, {
      window: this.window,
      taperLength: this.taperLength,
      endBin: this.passband.endBin + MAX_GLIDE_BINS,
    });
    if (!(Math.abs(bins.real[0]) + Math.abs(bins.imaginary[0]) < MAX_FRAME_SUM)) {
      bins.real.fill(0);
      bins.imaginary.fill(0);
    }
    this.measurePower();
  }

  private measurePower(): void {
    const { power } = this;
    const { real, imaginary } = this.bins;
    const { firstBin, endBin } = this.passband;
    const size = real.length;
    for (let bin = firstBin; bin < endBin; bin++) {
      const mirror = size - bin;
      const re = real[bin];
      const im = imaginary[bin];
      const mirrorRe = real[mirror];
      const mirrorIm = imaginary[mirror];
      power[bin] = re * re + im * im + mirrorRe * mirrorRe + mirrorIm * mirrorIm;
    }
    power[endBin] = 0;
  }
}
