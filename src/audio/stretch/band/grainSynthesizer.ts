'worklet';

import { createComplexBuffer, type ComplexBuffer, type Fft } from '../../dsp/fft';
import { createStereoBuffer, type StereoBuffer } from '../../dsp/stereoBuffer';
import type { FrameSpectrum } from '../spectrum/frameSpectrum';
import type { Grain } from './grain';

/**
 * A phase step between two regions spreads the energy at their border outside the part of the grain
 * that is played. Noise has high borders and would lose 0.7 dB, which this factor restores.
 */
const BORDER_LOSS_COMPENSATION = 0.3;

/** Turns a spectrum and the rotations of its regions into samples. */
export class GrainSynthesizer {
  private readonly fft: Fft;
  private readonly spectrum: FrameSpectrum;
  private readonly compensation: number;
  private readonly rotated: ComplexBuffer;
  private readonly samples: StereoBuffer;

  constructor(fft: Fft, spectrum: FrameSpectrum, restoresNoiseLevel: boolean) {
    const { fftSize } = spectrum;
    this.fft = fft;
    this.spectrum = spectrum;
    this.compensation = restoresNoiseLevel ? BORDER_LOSS_COMPENSATION : 0;
    this.rotated = createComplexBuffer(fftSize);
    this.samples = createStereoBuffer(fftSize);
  }

  /** The result still has the analysis window, and is valid until the next call. */
  synthesizeGrain(grain: Grain): StereoBuffer {
    const { rotated, samples } = this;
    this.rotateAndFilterRegions(grain);
    this.fft.computeInverse(
      rotated,
      { real: samples.left, imaginary: samples.right },
      this.spectrum.passband.endBin,
    );
    return samples;
  }

  /** A bin and its mirror turn in opposite directions, which rotates both channels equally. */
  private rotateAndFilterRegions(grain: Grain): void {
    const { compensation, spectrum } = this;
    const { fftSize } = spectrum;
    const { peakCount, endBins, borderRatios, rotations } = grain;
    const { real, imaginary } = spectrum.bins;
    const { real: outputReal, imaginary: outputImaginary } = this.rotated;
    const { real: filterReal, imaginary: filterImaginary } = spectrum.passband.gains;
    const { cos, sin } = Math;
    let bin = spectrum.passband.firstBin;
    let previousCosine = cos(rotations[0]);
    let previousSine = sin(rotations[0]);
    for (let peak = 0; peak < peakCount; peak++) {
      const rotation = rotations[peak];
      const cosine = cos(rotation);
      const sine = sin(rotation);
      const mismatch = 1 - cosine * previousCosine - sine * previousSine;
      const gain = (1 + compensation * mismatch * borderRatios[peak]) / fftSize;
      const regionRe = gain * cosine;
      const regionIm = gain * sine;
      const endBin = endBins[peak];
      do {
        const filterRe = filterReal[bin];
        const filterIm = filterImaginary[bin];
        const gainRe = regionRe * filterRe - regionIm * filterIm;
        const gainIm = regionIm * filterRe + regionRe * filterIm;
        const mirror = fftSize - bin;
        const re = real[bin];
        const im = imaginary[bin];
        const mirrorRe = real[mirror];
        const mirrorIm = imaginary[mirror];
        outputReal[bin] = re * gainRe - im * gainIm;
        outputImaginary[bin] = im * gainRe + re * gainIm;
        outputReal[mirror] = mirrorRe * gainRe + mirrorIm * gainIm;
        outputImaginary[mirror] = mirrorIm * gainRe - mirrorRe * gainIm;
      } while (++bin < endBin);
      previousCosine = cosine;
      previousSine = sine;
    }
    outputReal[0] = (real[0] * filterReal[0]) / fftSize;
    outputImaginary[0] = (imaginary[0] * filterReal[0]) / fftSize;
    outputReal.fill(0, bin, fftSize - bin + 1);
    outputImaginary.fill(0, bin, fftSize - bin + 1);
  }
}
