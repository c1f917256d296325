'worklet';

/**
 * Chooses the resolution of each grain of a band from the stretch mode and the signal (adaptive
 * window switching). It decides one grain ahead, because the splice to that grain depends on it.
 */
import { isFrozen, type Playhead } from '../playhead';
import { isDenseSpectrum, isLongWindowBetter } from '../spectrum/sparsity';
import { chooseStretchMode, type StretchMode } from '../stretchMode';
import { getAllResolutions, getModeResolutions, type BandSpec } from './bandSpec';
import { Resolution } from './resolution';

/** After a start, the long window is tried only from this grain on, so that the start is quick. */
const FIRST_PROBED_GRAIN = 3;

export class ResolutionSwitch {
  current: Resolution;
  next: Resolution;
  private readonly band: BandSpec;
  private readonly resolutions: Record<StretchMode, Resolution[]>;
  private grainIndex = 0;
  private samplesSinceProbe = 0;

  constructor(band: BandSpec, lowerBand: BandSpec | undefined) {
    const specs = [...new Set(getAllResolutions(band))];
    const resolutions = specs.map((spec) => new Resolution(spec, band, lowerBand));
    const selectResolutions = (mode: StretchMode): Resolution[] =>
      getModeResolutions(band, mode).map((spec) => resolutions[specs.indexOf(spec)]);
    this.band = band;
    this.resolutions = {
      mild: selectResolutions('mild'),
      slow: selectResolutions('slow'),
      fast: selectResolutions('fast'),
      skim: selectResolutions('skim'),
      sparse: selectResolutions('sparse'),
    };
    this.current = resolutions[0];
    this.next = resolutions[0];
  }

  /** Selects the short resolution for the first grains. */
  startGrains(playhead: Playhead): void {
    this.current = this.resolutions[chooseStretchMode(playhead)][0];
    this.next = this.current;
    this.grainIndex = 0;
    this.samplesSinceProbe = Infinity;
  }

  advanceGrain(): void {
    this.current = this.next;
    this.grainIndex++;
  }

  /**
   * `newSampleCount` is how far the current frame is from the last one. `transformFrame` must
   * analyze the current frame at another resolution, where it becomes the previous frame if that is
   * chosen.
   */
  chooseNext(
    playhead: Playhead,
    newSampleCount: number,
    transformFrame: (resolution: Resolution) => void,
  ): void {
    const { current, band } = this;
    const candidates = this.resolutions[chooseStretchMode(playhead)];
    const { 0: short, 1: long } = candidates;
    // The short window is cheap to try, and is needed at once when the sound changes.
    const probeInterval = current === short ? band.probeInterval : 0;
    this.samplesSinceProbe += newSampleCount;
    const isProbeDue =
      long !== undefined &&
      this.grainIndex >= FIRST_PROBED_GRAIN &&
      this.samplesSinceProbe > probeInterval;
    if (isProbeDue || !candidates.includes(current)) {
      this.samplesSinceProbe = 0;
      candidates.filter((candidate) => candidate !== current).forEach(transformFrame);
      this.next = long !== undefined && this.isLongBetter(playhead, short, long) ? long : short;
    }
  }

  private isLongBetter(playhead: Playhead, short: Resolution, long: Resolution): boolean {
    // A long window would hold the mean pitch of one note instead of its pitch at the position.
    const isFrozenNote = isFrozen(playhead) && !isDenseSpectrum(short.spectrum);
    return (
      !isFrozenNote && isLongWindowBetter(short.spectrum, long.spectrum, this.band.maxSpreadRatio)
    );
  }
}
