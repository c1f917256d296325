/** The source text of the FFT passes, whose contracts are in src/audio/dsp/fftPass.ts. */
import {
  ButterflyWriter,
  formatAssignment,
  formatRotation,
  getVariable,
  type Complex,
} from './butterflyWriter';
import { getIndexes, indentLines, wrapItems } from './formatting';

/** In cycles per sample. Lower bins are nearly always needed, and are written without a check. */
const MIN_SKIPPED_FREQUENCY = 1 / 3;
/** The part of the FFT size that each taper of the treble's usual window takes. */
const SHORT_TAPER_FRACTION = 1 / 8;
const MIN_GROUPED_RADIX = 32;

/** Returns the expressions that read `point` of a butterfly, after the point before it. */
function formatInput(point: number): Complex {
  return { re: point === 0 ? 'real[read]' : 'real[read += stride]', im: 'imaginary[read]' };
}

/** `outputs` are the variables that hold the result, in the order of its bins. */
function formatButterfly(radix: number): {
  declarations: string[];
  statements: string[];
  outputs: Complex[];
} {
  const writer = new ButterflyWriter(radix);
  const outputs = writer.writeTransform(getIndexes(radix).map(getVariable));
  const variables = getIndexes(writer.variableCount).map(getVariable);
  const declarations = wrapItems(variables.map(({ re, im }) => `${re}, ${im}`)).map(
    (line) => `let ${line};`,
  );
  return { declarations, statements: writer.statements, outputs };
}

/** `update` is an expression that sets the variable `index` to the position of `value`. */
function formatStore(index: string, update: string, value: Complex): string {
  return formatAssignment({ re: `outputReal[${update}]`, im: `outputImaginary[${index}]` }, value);
}

/** Stores `outputs` in pairs from both ends towards the middle, and stops after `pairCount`. */
function formatPairedStores(outputs: Complex[]): string[] {
  const radix = outputs.length;
  return getIndexes(radix / 2).flatMap((pair) => [
    ...((pair + 1) / radix > MIN_SKIPPED_FREQUENCY
      ? [`if (pairCount <= ${pair}) { continue; }`]
      : []),
    formatStore('low', 'low += step', outputs[pair]),
    formatStore('high', 'high -= step', outputs[radix - 1 - pair]),
  ]);
}

function formatPass(type: string, radix: number, parameters: string, body: string): string {
  return `import type { ${type} } from '../fftPass';

/* eslint prefer-const: off */
// prettier-ignore
export function run${type}${radix}({ input, output, ${parameters} }: ${type}): void {
${body}
}
`;
}

function formatLoad(point: number): string {
  return formatAssignment(getVariable(point), formatInput(point));
}

function formatWindowedLoad(point: number): string {
  const weighted = { re: 'real[read] * weight', im: 'imaginary[read] * weight' };
  const index = point === 0 ? 'read' : 'read += stride';
  return `weight = window[${index}]; ${formatAssignment(getVariable(point), weighted)}`;
}

/** Reads `points`, which are at least `edgeCount` points from either end of a butterfly. */
function formatLoadGroup(points: number[], edgeCount: number, canBeZero = false): string[] {
  if (points.length === 0) {
    return [];
  }
  const zeroBranch = [
    `if (nonzeroLength <= ${edgeCount} * stride) {`,
    ...points.map((point) => `  ${formatAssignment(getVariable(point), { re: '0', im: '0' })}`),
    `  read += ${points.length} * stride;`,
    '} else',
  ];
  return [
    ...(canBeZero ? zeroBranch : []),
    `if (window !== undefined && taperLength > ${edgeCount} * stride) {`,
    ...points.map((point) => `  ${formatWindowedLoad(point)}`),
    '} else {',
    ...points.map((point) => `  ${formatLoad(point)}`),
    '}',
  ];
}

/** A large radix reads in groups, so that it can skip weights of 1 and points of 0. */
function formatLoads(radix: number): string[] {
  const points = getIndexes(radix);
  if (radix < MIN_GROUPED_RADIX) {
    return formatLoadGroup(points, 0);
  }
  const taperCount = radix * SHORT_TAPER_FRACTION;
  const nonzeroCount = Math.floor(radix * MIN_SKIPPED_FREQUENCY) + 1;
  return [
    ...formatLoadGroup(points.slice(0, taperCount), 0),
    ...formatLoadGroup(points.slice(taperCount, nonzeroCount), taperCount),
    ...formatLoadGroup(points.slice(nonzeroCount, -nonzeroCount), nonzeroCount, true),
    ...formatLoadGroup(points.slice(-nonzeroCount, -taperCount), taperCount),
    ...formatLoadGroup(points.slice(-taperCount), 0),
  ];
}

export function formatFirstPass(radix: number): string {
  const { declarations, statements, outputs } = formatButterfly(radix);
  const stores = outputs.map((value) => formatStore('write', '++write', value));
  const body = `  const { real, imaginary } = input;
  const { real: outputReal, imaginary: outputImaginary } = output;
  const stride = real.length / ${radix};
  const { window, taperLength${radix < MIN_GROUPED_RADIX ? '' : ', nonzeroLength'} } = shape;
  for (let first = 0, write = -1; first < stride; first++) {
${indentLines(declarations, 2)}
    let read = first, weight;
${indentLines([...formatLoads(radix), ...statements, ...stores], 2)}
  }`;
  return formatPass('FirstPass', radix, 'shape', body);
}

/**
 * The butterfly of `span - bin` has the conjugate twiddle factors of `bin`. It runs the same code
 * with the real and imaginary parts exchanged and its outputs reversed, so both share one read.
 */
export function formatLaterPass(radix: number): string {
  const { declarations, statements, outputs } = formatButterfly(radix);
  const rotatedPoints = getIndexes(radix).slice(1);
  const factors = wrapItems(rotatedPoints.map((point) => `cos${point}, sin${point}`));
  const unrotated = { re: 're', im: 'im' };
  const loads = rotatedPoints.flatMap((point) => [
    formatAssignment(unrotated, formatInput(point)),
    formatAssignment(getVariable(point), formatRotation(unrotated, `cos${point}`, `sin${point}`)),
  ]);
  const body = `  const { real: inputReal, imaginary: inputImaginary } = input;
  const { real: resultReal, imaginary: resultImaginary } = output;
  const stride = inputReal.length / ${radix};
  const groupCount = stride / span;
  const pairCount = Math.ceil(endBin / span);
  for (let bin = 0; 2 * bin <= span; bin++) {
    const {
${indentLines(
  factors.map((line) => `${line},`),
  3,
)}
    } = twiddles[bin];
    const butterflyCount = bin > 0 && 2 * bin < span ? 2 * groupCount : groupCount;
    let butterfly = 0;
    do {
      let real = inputReal, imaginary = inputImaginary;
      let outputReal = resultReal, outputImaginary = resultImaginary;
      let groupStart = butterfly * span, groupBin = bin, step = span;
      if (butterfly >= groupCount) {
        real = inputImaginary; imaginary = inputReal;
        outputReal = resultImaginary; outputImaginary = resultReal;
        groupStart -= stride; groupBin = span - bin; step = -span;
      }
${indentLines(declarations, 3)}
      let re, im;
      let read = groupStart + groupBin;
      ${formatLoad(0)}
${indentLines([...loads, ...statements], 3)}
      const middle = groupStart * ${radix} + groupBin + ${(radix - 1) / 2} * span;
      let low = middle - ${(radix + 1) / 2} * step, high = middle + ${(radix + 1) / 2} * step;
${indentLines(formatPairedStores(outputs), 3)}
    } while (++butterfly < butterflyCount);
  }`;
  return formatPass('LaterPass', radix, 'span, twiddles, endBin', body);
}
