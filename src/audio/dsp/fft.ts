'worklet';

import { runFirstPass12 } from './generated/firstPass12';
import { runFirstPass16 } from './generated/firstPass16';
import { runFirstPass32 } from './generated/firstPass32';
import { runFirstPass48 } from './generated/firstPass48';
import { runFirstPass64 } from './generated/firstPass64';
import { runFirstPass8 } from './generated/firstPass8';
import { runLaterPass16 } from './generated/laterPass16';
import { runLaterPass32 } from './generated/laterPass32';
import {
  createTwiddles,
  type FirstPass,
  type InputShape,
  type LaterPass,
  type Twiddles,
} from './fftPass';

export interface ComplexBuffer {
  readonly real: Float32Array;
  readonly imaginary: Float32Array;
}

interface ForwardOptions extends Partial<InputShape> {
  /** The bins from this one to its mirror, `size - endBin`, are not needed and hold any value. */
  endBin?: number;
}

interface Kernel<Pass> {
  radix: number;
  runPass: (pass: Pass) => void;
}

interface Plan {
  firstKernel: Kernel<FirstPass>;
  laterKernels: Kernel<LaterPass>[];
}

// Both lists are in the order of preference.
const FIRST_KERNELS: Kernel<FirstPass>[] = [
  { radix: 48, runPass: runFirstPass48 },
  { radix: 32, runPass: runFirstPass32 },
  { radix: 64, runPass: runFirstPass64 },
  { radix: 16, runPass: runFirstPass16 },
  { radix: 12, runPass: runFirstPass12 },
  { radix: 8, runPass: runFirstPass8 },
];
const LATER_KERNELS: Kernel<LaterPass>[] = [
  { radix: 16, runPass: runLaterPass16 },
  { radix: 32, runPass: runLaterPass32 },
];

export function createComplexBuffer(size: number): ComplexBuffer {
  return { real: new Float32Array(size), imaginary: new Float32Array(size) };
}

/** Returns the fewest kernels whose radices multiply to `size`, by a breadth-first search. */
function findPlan(size: number): Plan {
  const queue: (Plan & { remainder: number })[] = FIRST_KERNELS.map((firstKernel) => ({
    firstKernel,
    laterKernels: [],
    remainder: size / firstKernel.radix,
  }));
  for (const { firstKernel, laterKernels, remainder } of queue) {
    if (remainder === 1) {
      return { firstKernel, laterKernels };
    }
    for (const kernel of LATER_KERNELS) {
      if (remainder > 1 && remainder % kernel.radix === 0) {
        queue.push({
          firstKernel,
          laterKernels: [...laterKernels, kernel],
          remainder: remainder / kernel.radix,
        });
      }
    }
  }
  throw new Error(`size (${size}) is not a power of two from 8, or 192 times a power of two`);
}

/**
 * Unnormalized complex FFT (Stockham autosort). A transform leaves `input` unchanged, and `output`
 * must not share its memory. Both have `size` points.
 */
export class Fft {
  private readonly firstKernel: Kernel<FirstPass>;
  private readonly laterPasses: {
    kernel: Kernel<LaterPass>;
    span: number;
    twiddles: Twiddles[];
  }[] = [];
  private readonly scratch: ComplexBuffer;

  /** `size` is a power of two from 8, or 192 times a power of two. */
  constructor(size: number) {
    const { firstKernel, laterKernels } = findPlan(size);
    let span = firstKernel.radix;
    for (const kernel of laterKernels) {
      this.laterPasses.push({ kernel, span, twiddles: createTwiddles(kernel.radix, span) });
      span *= kernel.radix;
    }
    this.firstKernel = firstKernel;
    this.scratch = createComplexBuffer(size);
  }

  computeForward(input: ComplexBuffer, output: ComplexBuffer, options: ForwardOptions = {}): void {
    const { window, taperLength = Infinity, nonzeroLength = Infinity, endBin = Infinity } = options;
    const { laterPasses, scratch } = this;
    // The buffers alternate so that the last pass writes to `output`.
    let source = laterPasses.length % 2 === 0 ? output : scratch;
    this.firstKernel.runPass({
      input,
      output: source,
      shape: { window, taperLength, nonzeroLength },
    });
    for (let index = 0; index < laterPasses.length; index++) {
      const { kernel, span, twiddles } = laterPasses[index];
      const isLast = index === laterPasses.length - 1;
      const destination = source === output ? scratch : output;
      kernel.runPass({
        input: source,
        output: destination,
        span,
        twiddles,
        endBin: isLast ? endBin : Infinity,
      });
      source = destination;
    }
  }

  /**
   * Exchanging the real and imaginary parts on both sides reverses the direction of a transform.
   */
  computeInverse(input: ComplexBuffer, output: ComplexBuffer, nonzeroLength = Infinity): void {
    this.computeForward(
      { real: input.imaginary, imaginary: input.real },
      { real: output.imaginary, imaginary: output.real },
      { nonzeroLength },
    );
  }
}
