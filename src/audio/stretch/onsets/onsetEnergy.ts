'worklet';

/** The energy envelope of one frequency band of the source, and the strength of a rise in it. */
import type { StereoBuffer } from '../../dsp/stereoBuffer';
import { BlockCache } from '../source/blockCache';
import { createLevelBuffer, type SourcePyramid } from '../source/sourcePyramid';

/** A cell is the unit of time of the envelope. A segment holds at most one onset. */
export const SEGMENT_CELLS = 16;
/** The envelope is cached in blocks that are longer than its history. */
export const BLOCK_CELLS = 2 * SEGMENT_CELLS;
/** The cells are compared in groups of about 5 ms. */
const GROUP_CELLS = 4;
/** The history is longer than the period of a low E, whose pulses are thus not onsets. */
const HISTORY_CELLS = 5 * GROUP_CELLS;
/** About -80 dBFS. A rise below this energy is not an onset. */
const ENERGY_FLOOR = 1e-6;
const CACHED_BLOCK_COUNT = 64;
/** A rise starts within this many cells of the start of its strongest cell. */
export const MAX_START_DISTANCE_CELLS = 3;

export interface EnergyRise {
  /** The energy from `cell` on, divided by the highest energy before it. */
  strength: number;
  /** The index in the segment. */
  cell: number;
  /** The source frame at which the energy starts to rise. */
  startFrame: number;
}

export class OnsetEnergy {
  private readonly pyramid: SourcePyramid;
  private readonly level: number;
  private readonly cellSampleCount: number;
  private readonly sampleStride: number;
  private readonly samples: StereoBuffer;
  private readonly envelope = new Float32Array(2 * BLOCK_CELLS);
  private readonly blocks = new BlockCache(
    CACHED_BLOCK_COUNT,
    () => new Float32Array(BLOCK_CELLS),
    (blockIndex, energies) => this.measureEnergies(blockIndex, energies),
  );

  /** The band is the upper part of pyramid level `level`. A cell is sampled `probeCount` times. */
  constructor(pyramid: SourcePyramid, cellFrameCount: number, level: number, probeCount: number) {
    this.pyramid = pyramid;
    this.level = level;
    this.cellSampleCount = cellFrameCount >> level;
    this.sampleStride = Math.max(2, this.cellSampleCount / probeCount);
    this.samples = createLevelBuffer(BLOCK_CELLS * this.cellSampleCount);
  }

  clearCache(): void {
    this.blocks.clearBlocks();
  }

  /** Overwrites `best` if the segment has a stronger rise. */
  findStrongerRise(segmentIndex: number, best: EnergyRise): void {
    const { envelope } = this;
    const blockIndex = Math.floor((segmentIndex * SEGMENT_CELLS) / BLOCK_CELLS);
    const firstIndex = segmentIndex * SEGMENT_CELLS - (blockIndex - 1) * BLOCK_CELLS - GROUP_CELLS;
    envelope.set(this.blocks.getBlock(blockIndex - 1));
    envelope.set(this.blocks.getBlock(blockIndex), BLOCK_CELLS);
    let threshold = 0;
    for (let cell = 0; cell < SEGMENT_CELLS; cell++) {
      const index = firstIndex + cell;
      // The falling weights make the first cell of an attack the strongest.
      const energyAfter =
        1.3 * envelope[index] +
        1.1 * envelope[index + 1] +
        0.9 * envelope[index + 2] +
        0.7 * envelope[index + 3];
      const energyLimit = energyAfter / best.strength;
      let energyBefore = ENERGY_FLOOR;
      for (
        let end = index;
        end > index - HISTORY_CELLS && energyBefore < energyLimit;
        end -= GROUP_CELLS
      ) {
        const energy =
          envelope[end - 1] + envelope[end - 2] + envelope[end - 3] + envelope[end - 4];
        energyBefore = energy > energyBefore ? energy : energyBefore;
      }
      if (energyBefore < energyLimit) {
        best.strength = energyAfter / energyBefore;
        best.cell = cell;
        threshold = Math.sqrt(energyBefore * energyAfter) / GROUP_CELLS;
      }
    }
    if (threshold > 0) {
      best.startFrame = this.findStartFrame(segmentIndex * SEGMENT_CELLS + best.cell, threshold);
    }
  }

  /**
   * Returns the source frame near `cell` that best divides the energy into a part below `threshold`
   * and a part above it (cumulative sum test). `threshold` is the energy of one cell.
   */
  private findStartFrame(cell: number, threshold: number): number {
    const { level, cellSampleCount, samples } = this;
    const { left, right } = samples;
    const sampleThreshold = (threshold * this.sampleStride) / cellSampleCount;
    const firstSample = (cell - MAX_START_DISTANCE_CELLS) * cellSampleCount;
    const sampleCount = 2 * MAX_START_DISTANCE_CELLS * cellSampleCount;
    const firstIndex = this.pyramid.readBlocks(level, firstSample, sampleCount, samples);
    let sum = 0;
    let minSum = 0;
    let startIndex = firstIndex;
    for (let index = firstIndex + 1; index < firstIndex + sampleCount; index++) {
      const leftSlope = left[index] - left[index - 1];
      const rightSlope = right[index] - right[index - 1];
      sum += leftSlope * leftSlope + rightSlope * rightSlope - sampleThreshold;
      if (sum < minSum) {
        minSum = sum;
        startIndex = index;
      }
    }
    return (firstSample + startIndex - firstIndex) * 2 ** level;
  }

  /**
   * Sums squared first differences, which emphasize the highest frequencies of the level. The block
   * is shifted by one group, so that two blocks hold all that a segment compares.
   */
  private measureEnergies(blockIndex: number, energies: Float32Array): void {
    const { cellSampleCount, sampleStride } = this;
    const { left, right } = this.samples;
    const startCell = blockIndex * BLOCK_CELLS + GROUP_CELLS;
    let index = this.pyramid.readBlocks(
      this.level,
      startCell * cellSampleCount,
      BLOCK_CELLS * cellSampleCount,
      this.samples,
    );
    for (let cell = 0; cell < BLOCK_CELLS; cell++) {
      const endIndex = index + cellSampleCount;
      let energy = 0;
      do {
        const nextIndex = index + 1;
        const leftSlope = left[nextIndex] - left[index];
        const rightSlope = right[nextIndex] - right[index];
        energy += leftSlope * leftSlope + rightSlope * rightSlope;
      } while ((index += sampleStride) < endIndex);
      energies[cell] = energy;
    }
  }
}
