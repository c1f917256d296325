/**
 * The source text of the resampler's loop for each tap count. A loop keeps the input under its
 * kernel in variables, so that it reads each sample once. Its contract is in
 * src/audio/dsp/resampler.ts.
 */
import { getIndexes, indentLines, wrapItems } from './formatting';

/** The length of a rotating loop grows with the square of its tap count. */
const MAX_ROTATING_TAP_COUNT = 10;

function formatLoad(slot: number): string {
  return `left${slot} = left[++read]; right${slot} = right[read];`;
}

/** Writes the outputs up to the next input sample. `slots` names the variables under each tap. */
function formatOutputs(slots: number[]): string[] {
  const products = slots.map((slot, tap) => {
    const operator = tap === 0 ? '=' : '+=';
    return (
      `  weight = weights${tap}[phaseIndex]; ` +
      `leftSum ${operator} left${slot} * weight; rightSum ${operator} right${slot} * weight;`
    );
  });
  // Hermes copies fewer registers with the condition in the body than in the head of the loop.
  return [
    'for (;;) {',
    '  if (phase >= phaseCount) { break; }',
    '  const phaseIndex = phase | 0;',
    '  let weight, leftSum, rightSum;',
    ...products,
    '  outputLeft[write] = leftSum; outputRight[write] = rightSum;',
    '  if (++write >= endIndex) { return; }',
    '  phase += phaseStep;',
    '}',
    'phase -= phaseCount;',
  ];
}

/** Reads one sample per iteration, and moves the others down by one variable. */
function formatShiftingBody(taps: number[]): string[] {
  return [
    ...taps.slice(1).map((tap) => `left${tap - 1} = left${tap}; right${tap - 1} = right${tap};`),
    formatLoad(taps.length - 1),
    ...formatOutputs(taps),
  ];
}

/** Reads one sample per tap in each iteration. Each replaces the oldest, so none is moved. */
function formatRotatingBody(taps: number[]): string[] {
  return taps.flatMap((offset) => {
    const slots = taps.map((tap) => (tap + offset) % taps.length);
    return [formatLoad(slots[slots.length - 1]), ...formatOutputs(slots)];
  });
}

function formatLoop(tapCount: number): string {
  const taps = getIndexes(tapCount);
  const isRotating = tapCount <= MAX_ROTATING_TAP_COUNT;
  const tables = wrapItems(taps.map((tap) => `${tap}: weights${tap}`)).map((line) => `${line},`);
  const declarations = wrapItems(taps.map((tap) => `left${tap}, right${tap}`)).map(
    (line) => `let ${line};`,
  );
  const firstLoads = (isRotating ? taps.slice(0, -1) : taps.slice(1)).map(formatLoad);
  return `// prettier-ignore
function resampleWith${tapCount}Taps(run: ResamplingRun): void {
  const { left, right } = run.input;
  const { left: outputLeft, right: outputRight } = run.output;
  const { phaseStep, endIndex } = run;
  const {
${indentLines(tables, 2)}
  } = run.kernel;
  const inputCount = left.length;
  const phaseCount = weights0.length;
  let read = run.firstTapIndex - 1;
  let write = run.startIndex;
  let phase = run.firstPhase;
${indentLines([...declarations, ...firstLoads], 1)}
  while (read < inputCount) {
${indentLines(isRotating ? formatRotatingBody(taps) : formatShiftingBody(taps), 2)}
  }
}
`;
}

export function formatResamplingLoops(tapCounts: number[]): string {
  const entries = tapCounts.map((tapCount) => `${tapCount}: resampleWith${tapCount}Taps,`);
  return `import type { ResamplingRun } from '../resampler';

${tapCounts.map(formatLoop).join('\n')}
export const LOOPS_BY_TAP_COUNT: Partial<Record<number, (run: ResamplingRun) => void>> = {
${indentLines(entries, 1)}
};
`;
}
