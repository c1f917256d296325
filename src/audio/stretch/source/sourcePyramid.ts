'worklet';

/**
 * Random access to the source at every octave of its sample rate (an image pyramid, for audio).
 * Level n is the source decimated by 2^n. No level depends on speed or pitch, so a change of either
 * keeps the caches. A level holds at most 1 MB, and each of the next four half of the previous one.
 */
import type { ChannelCount } from '../../../domain/track';
import { DECIMATOR_DELAY, HalfBandDecimator } from '../../dsp/halfBandDecimator';
import { DECIMATOR_BANDWIDTH } from '../../dsp/halfBandDesign';
import { QUARTER_BAND_DECIMATOR_DELAY, QuarterBandDecimator } from '../../dsp/quarterBandDecimator';
import { createStereoBuffer, type StereoBuffer } from '../../dsp/stereoBuffer';
import type { SourceReader } from '../types';
import { BlockCache } from './blockCache';
import { DecimatingReader } from './decimatingReader';

const SOURCE_BLOCK_FRAMES = 1024;
const MIN_BLOCK_FRAMES = 32;
/** Spans the look-ahead of the longest window at +36 semitones, so no block is computed twice. */
const CACHED_BLOCK_COUNT = 128;
/** Keeps a step that is a power of two on its level despite rounding errors. */
const OCTAVE_TOLERANCE = 1e-9;
/** This level is computed from the source itself, because most settings do not read level 1. */
const QUARTER_RATE_LEVEL = 2;
/** A band that ends lower has so short a kernel that doubling it costs less than level 1. */
const MIN_LEVEL_1_FREQUENCY = 0.4;

/**
 * Returns the cheapest level to resample at `step` source frames per sample, for a result up to
 * `maxFrequency` cycles per sample.
 */
export function getPyramidLevel(step: number, maxFrequency: number): number {
  const maxDecimation = step * Math.max(1, DECIMATOR_BANDWIDTH / maxFrequency);
  const level = Math.max(0, Math.floor(Math.log2(maxDecimation) + OCTAVE_TOLERANCE));
  return level === 1 && maxFrequency < MIN_LEVEL_1_FREQUENCY ? 0 : level;
}

function getBlockFrameCount(level: number): number {
  return Math.max(MIN_BLOCK_FRAMES, SOURCE_BLOCK_FRAMES >> level);
}

/** Returns the fractional frame of `level` that holds source frame `position`. */
export function convertToLevelPosition(position: number, level: number): number {
  const scale = 1 << level;
  const delay =
    level < QUARTER_RATE_LEVEL
      ? DECIMATOR_DELAY * (scale - 1)
      : QUARTER_BAND_DECIMATOR_DELAY + DECIMATOR_DELAY * (scale - (1 << QUARTER_RATE_LEVEL));
  return (position + delay) / scale;
}

/**
 * Returns how many source frames beyond either end of a range are read to compute it at `level`.
 */
export function getLevelMargin(level: number): number {
  // The rest of a block of `level`, and one more block of each decimator to settle it.
  let frameCount = getBlockFrameCount(level) << level;
  for (let child = 1; child <= level; child++) {
    frameCount += getBlockFrameCount(child) << child;
  }
  return frameCount;
}

/** Returns a buffer that holds the blocks around any `frameCount` frames of any level. */
export function createLevelBuffer(frameCount: number): StereoBuffer {
  return createStereoBuffer(frameCount + 2 * SOURCE_BLOCK_FRAMES);
}

export class SourcePyramid {
  private readonly channelCount: ChannelCount;
  private readonly levels: BlockCache<StereoBuffer>[] = [];
  private readonly decimatingReaders: DecimatingReader[] = [];

  constructor(readSource: SourceReader, channelCount: ChannelCount) {
    this.channelCount = channelCount;
    this.addLevel(readSource);
  }

  clearCaches(): void {
    this.levels.forEach((level) => level.clearBlocks());
    this.decimatingReaders.forEach((reader) => reader.clearState());
  }

  /**
   * Copies to `output` the whole blocks of `level` that hold `frameCount` frames from the integer
   * `startFrame`, and returns the index of that frame. `output` is from `createLevelBuffer`.
   */
  readBlocks(level: number, startFrame: number, frameCount: number, output: StereoBuffer): number {
    while (this.levels.length <= level) {
      this.addDecimatedLevel();
    }
    const cache = this.levels[level];
    const blockFrameCount = getBlockFrameCount(level);
    let blockIndex = Math.floor(startFrame / blockFrameCount);
    const startIndex = startFrame - blockIndex * blockFrameCount;
    for (let offset = 0; offset < startIndex + frameCount; offset += blockFrameCount) {
      const block = cache.getBlock(blockIndex++);
      output.left.set(block.left, offset);
      output.right.set(block.right, offset);
    }
    return startIndex;
  }

  private addLevel(readLevel: SourceReader): void {
    const blockFrameCount = getBlockFrameCount(this.levels.length);
    this.levels.push(
      new BlockCache(
        CACHED_BLOCK_COUNT,
        () => createStereoBuffer(blockFrameCount),
        (blockIndex, block) => readLevel(blockIndex * blockFrameCount, block),
      ),
    );
  }

  private addDecimatedLevel(): void {
    const level = this.levels.length;
    const isQuarterRate = level === QUARTER_RATE_LEVEL;
    const inputLevel = isQuarterRate ? 0 : level - 1;
    const reader = new DecimatingReader(
      (startFrame, block) => this.readBlocks(inputLevel, startFrame, block.left.length, block),
      getBlockFrameCount(level),
      this.channelCount,
      () => (isQuarterRate ? new QuarterBandDecimator() : new HalfBandDecimator()),
    );
    this.decimatingReaders.push(reader);
    this.addLevel((startFrame, block) => reader.readBlock(startFrame, block));
  }
}
