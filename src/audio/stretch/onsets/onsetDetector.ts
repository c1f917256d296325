'worklet';

/**
 * Finds attacks as sudden rises of energy in the treble or the midrange. The result depends only on
 * the source, so positions can be queried in any order.
 */
import { BlockCache } from '../source/blockCache';
import { getLevelMargin, type SourcePyramid } from '../source/sourcePyramid';
import {
  BLOCK_CELLS,
  MAX_START_DISTANCE_CELLS,
  OnsetEnergy,
  SEGMENT_CELLS,
  type EnergyRise,
} from './onsetEnergy';

/** The time resolution of the search. It is lowered so that a cell has a power of two of frames. */
const CELLS_PER_SECOND = 750;
/** A lower energy ratio also matches the fluctuations of noise and of beating partials. */
const MIN_ONSET_STRENGTH = 3.5;
const CACHED_SEGMENT_COUNT = 256;

/** Each band by its samples per cell, and by how many of them are measured. */
const BANDS = [
  { sampleCount: 64, probeCount: 16 },
  { sampleCount: 16, probeCount: 8 },
];

export class OnsetDetector {
  /** The source frames that `findOnset` reads beyond either end of its range. */
  readonly margin: number;
  /** The source frames by which an attack can be before or after its onset. */
  readonly uncertainty: number;
  /** The source frames by which an onset can be outside its segment. */
  private readonly maxStartDistance: number;
  private readonly segmentFrameCount: number;
  private readonly bands: OnsetEnergy[];
  private readonly rises = new BlockCache<EnergyRise>(
    CACHED_SEGMENT_COUNT,
    () => ({ strength: 0, cell: 0, startFrame: 0 }),
    (segmentIndex, rise) => {
      rise.strength = MIN_ONSET_STRENGTH;
      this.bands.forEach((band) => band.findStrongerRise(segmentIndex, rise));
    },
  );

  constructor(pyramid: SourcePyramid, sourceSampleRate: number) {
    const cellFrameCount = 2 ** Math.ceil(Math.log2(sourceSampleRate / CELLS_PER_SECOND));
    const levels = BANDS.map(({ sampleCount }) =>
      Math.max(0, Math.round(Math.log2(cellFrameCount / sampleCount))),
    );
    this.maxStartDistance = MAX_START_DISTANCE_CELLS * cellFrameCount;
    this.uncertainty = cellFrameCount / 4;
    this.segmentFrameCount = SEGMENT_CELLS * cellFrameCount;
    this.bands = BANDS.map(
      ({ probeCount }, index) =>
        new OnsetEnergy(pyramid, cellFrameCount, levels[index], probeCount),
    );
    // A segment is compared with its neighbor, which needs its own block and the one before.
    this.margin =
      this.maxStartDistance +
      (SEGMENT_CELLS + 2 * BLOCK_CELLS) * cellFrameCount +
      getLevelMargin(Math.max(...levels));
  }

  clearCaches(): void {
    this.rises.clearBlocks();
    this.bands.forEach((band) => band.clearCache());
  }

  /**
   * Returns the source frame of the nearest onset within `range` frames after `position`, for
   * `direction` 1, or at or before it, for -1. Without one, it returns `direction * Infinity`.
   */
  findOnset(position: number, direction: 1 | -1, range: number): number {
    const { segmentFrameCount, maxStartDistance } = this;
    const lastIndex = Math.floor(
      (position + direction * (range + maxStartDistance)) / segmentFrameCount,
    );
    let index = Math.floor((position - direction * maxStartDistance) / segmentFrameCount);
    for (; (lastIndex - index) * direction >= 0; index += direction) {
      const rise = this.rises.getBlock(index);
      if (rise.strength > MIN_ONSET_STRENGTH && this.isStrongestNearby(index, rise)) {
        const onset = rise.startFrame;
        const isInDirection = direction > 0 ? onset > position : onset <= position;
        if (isInDirection && Math.abs(onset - position) <= range) {
          return onset;
        }
      }
    }
    return direction * Infinity;
  }

  /** Returns false if a stronger rise is less than the length of a segment away. */
  private isStrongestNearby(segmentIndex: number, { strength, cell }: EnergyRise): boolean {
    const before = this.rises.getBlock(segmentIndex - 1);
    const after = this.rises.getBlock(segmentIndex + 1);
    const isMaskedBefore = before.strength >= strength && before.cell > cell;
    const isMaskedAfter = after.strength > strength && after.cell < cell;
    return !isMaskedBefore && !isMaskedAfter;
  }
}
