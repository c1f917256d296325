import { getPyramidLevel } from './sourcePyramid';

test.each([
  { step: 0.5, maxFrequency: 0.5, expected: 0 },
  { step: 7, maxFrequency: 0.5, expected: 2 },
  { step: 8, maxFrequency: 0.5, expected: 3 },
  { step: 7, maxFrequency: 0.3, expected: 3 },
  { step: 2, maxFrequency: 0.5, expected: 1 },
  { step: 2, maxFrequency: 0.3, expected: 0 },
  { step: 3, maxFrequency: 0.3, expected: 2 },
])(
  'a step of $step up to $maxFrequency reads level $expected',
  ({ step, maxFrequency, expected }) => {
    expect(getPyramidLevel(step, maxFrequency)).toBe(expected);
  },
);
