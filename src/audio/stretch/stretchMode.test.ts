import { chooseStretchMode } from './stretchMode';

test.each([
  { speed: 0.75, pitchStep: 1, expected: 'mild' },
  { speed: 0.5, pitchStep: 0.5, expected: 'mild' },
  { speed: 0.5, pitchStep: 1, expected: 'slow' },
  { speed: 0, pitchStep: 1, expected: 'slow' },
  { speed: 1, pitchStep: 2, expected: 'slow' },
  { speed: 2, pitchStep: 1, expected: 'fast' },
  { speed: -1, pitchStep: 1, expected: 'fast' },
  { speed: -10, pitchStep: 1, expected: 'skim' },
  { speed: 10, pitchStep: 2, expected: 'sparse' },
])('$speed× at a pitch ratio of $pitchStep is $expected', ({ speed, pitchStep, expected }) => {
  expect(chooseStretchMode({ speed, timeStep: speed, pitchStep })).toBe(expected);
});

test('a pitch drag takes the cheap mode', () => {
  const playhead = { speed: 0.5, timeStep: 0.5, pitchStep: 1, isPitchChanging: true };

  expect(chooseStretchMode(playhead)).toBe('mild');
});
