'worklet';

/**
 * The arguments of the FFT passes in `generated/`. These are the hottest kernels of playback, and
 * are unrolled: on Hermes an array access costs as much as four multiplications, and a large radix
 * needs the fewest accesses.
 */
import type { ComplexBuffer } from './fft';

export interface InputShape {
  /** A weight for each point. */
  window: Float32Array | undefined;
  /** The weights from this index to its mirror, `size - taperLength`, are 1. */
  taperLength: number;
  /** The points from this index to its mirror are 0. */
  nonzeroLength: number;
}

/** Combines each `radix` points of the windowed `input` into one transform. */
export interface FirstPass {
  input: ComplexBuffer;
  output: ComplexBuffer;
  shape: InputShape;
}

/** Combines each `radix` transforms of `span` points into one transform. */
export interface LaterPass {
  input: ComplexBuffer;
  output: ComplexBuffer;
  span: number;
  twiddles: Twiddles[];
  /** The bins from this one to its mirror may be left unwritten. */
  endBin: number;
}

/**
 * The twiddle factors of one butterfly: `cosN` and `sinN` for each point N from 1. Hermes reads a
 * property faster than an array element.
 */
export type Twiddles = Record<string, number>;

/** Returns the twiddle factors of a `LaterPass` for bins 0 to `span / 2`. The rest are conjugates. */
export function createTwiddles(radix: number, span: number): Twiddles[] {
  const cosineKeys = Array.from({ length: radix }, (_, point) => `cos${point}`);
  const sineKeys = Array.from({ length: radix }, (_, point) => `sin${point}`);
  return Array.from({ length: span / 2 + 1 }, (_, bin) => {
    const twiddles: Twiddles = {};
    for (let point = 1; point < radix; point++) {
      const angle = (2 * Math.PI * bin * point) / (radix * span);
      twiddles[cosineKeys[point]] = Math.cos(angle);
      twiddles[sineKeys[point]] = Math.sin(angle);
    }
    // The copy has a fixed shape, whereas V8 turns an object with many added keys into a hash
    // table.
    return { ...twiddles };
  });
}
