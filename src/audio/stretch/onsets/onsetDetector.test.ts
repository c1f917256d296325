import { createSignalReader } from '../../../../test/audio/createTestEngine';
import { createBurstSignal } from '../../../../test/audio/createTestSource';
import { NOISE_SIGNAL, createChordSignal } from '../../../../test/audio/musicSignals';
import { SourcePyramid } from '../source/sourcePyramid';
import { OnsetDetector } from './onsetDetector';

function createDetector(signal, sampleRate = 48_000) {
  return new OnsetDetector(
    new SourcePyramid(createSignalReader(signal, sampleRate), 2),
    sampleRate,
  );
}

test.each([8000, 44_100, 192_000])('an attack over a chord is found at %d Hz', (sampleRate) => {
  const chord = createChordSignal([48, 52, 55], [1]);
  const burst = createBurstSignal(500);
  const detector = createDetector((seconds) => chord(seconds) + burst(seconds), sampleRate);

  expect(detector.findOnset(0, 1, sampleRate) / sampleRate).toBeCloseTo(0.5, 3);
});

test.each([500.2, 500.6, 501])('an attack at %d ms is located within 0.15 ms', (attackMs) => {
  const onsetMs = createDetector(createBurstSignal(attackMs)).findOnset(0, 1, 48_000) / 48;

  expect(Math.abs(onsetMs - attackMs)).toBeLessThan(0.15);
});

test('an attack at the border of two segments is found from the frame before it', () => {
  const detector = createDetector(createBurstSignal(512));
  const onset = detector.findOnset(0, 1, 48_000);

  expect(detector.findOnset(onset - 1, 1, 1)).toBe(24_572);
});

test('an attack is found backwards', () => {
  expect(createDetector(createBurstSignal(500)).findOnset(30_000, -1, 10_000)).toBe(23_996);
});

test('an attack beyond the range is not found', () => {
  expect(createDetector(createBurstSignal(500)).findOnset(0, 1, 23_900)).toBe(Infinity);
});

test('a louder attack 30 ms after another one is found too', () => {
  const graceNote = createBurstSignal(500);
  const mainNote = createBurstSignal(530);
  const detector = createDetector((seconds) => 0.2 * graceNote(seconds) + mainNote(seconds));

  expect(detector.findOnset(24_500, 1, 10_000)).toBe(25_440);
});

test.each([
  ['noise', NOISE_SIGNAL],
  ['a bright low E', createChordSignal([28], new Array(30).fill(0.2))],
])('%s has no onset', (_, signal) => {
  expect(createDetector(signal).findOnset(48_000, 1, 96_000)).toBe(Infinity);
});
