import { createTestEngine, renderFrames } from '../../../test/audio/createTestEngine';
import { createToneSignal } from '../../../test/audio/createTestSource';
import { measureLevelDb } from '../../../test/audio/measureOutput';
import { NOISE_SIGNAL, createChordSignal } from '../../../test/audio/musicSignals';
import {
  SPECTRUM_FRAMES,
  measureImpurityDb,
  measurePitchErrorCents,
  measureSpectralFlatness,
} from '../../../tools/quality/metrics';
import {
  scoreAttackRiseMs,
  scoreBassImpurityDb,
  scoreChordImpurityDb,
  scorePitchErrorCents,
  scorePreEchoDb,
} from '../../../tools/quality/scores';
import { createEngineStretcher } from '../../../tools/quality/stretcher';

describe.each([
  { profile: 'efficient', speed: 0.25, totalCents: 0 },
  { profile: 'efficient', speed: 0.75, totalCents: 300 },
  { profile: 'full-band', speed: 0.5, totalCents: 0 },
  { profile: 'full-band', speed: 1, totalCents: -500 },
])('$profile at $speed× and $totalCents cents', ({ profile, ...setting }) => {
  const stretch = createEngineStretcher(profile);

  test('is in tune within 0.01 cents', () => {
    expect(scorePitchErrorCents(stretch, setting)).toBeLessThan(0.01);
  });

  test('keeps a chord pure', () => {
    expect(scoreChordImpurityDb(stretch, setting)).toBeLessThan(-25);
  });

  test('keeps two close bass notes pure', () => {
    expect(scoreBassImpurityDb(stretch, setting)).toBeLessThan(-30);
  });

  test('keeps an attack within 2 ms', () => {
    expect(scoreAttackRiseMs(stretch, setting)).toBeLessThan(2);
  });

  test('adds no pre-echo', () => {
    expect(scorePreEchoDb(stretch, setting)).toBeLessThan(-35);
  });
});

test.each([1900, 3650])('a %d Hz tone does not alias into the band below it', (frequencyHz) => {
  const signal = createToneSignal(frequencyHz);
  const engine = createTestEngine({ signal, speed: 0.5, sourceSampleRate: 44_100 });

  expect(measureImpurityDb(renderFrames(engine, SPECTRUM_FRAMES).left, [frequencyHz])).toBeLessThan(
    -40,
  );
});

test('a 660 Hz tone from 44.1 kHz stays pure at 0.5×', () => {
  const signal = createToneSignal(660);
  const engine = createTestEngine({ signal, speed: 0.5, sourceSampleRate: 44_100 });

  expect(measureImpurityDb(renderFrames(engine, SPECTRUM_FRAMES).left, [660])).toBeLessThan(-55);
});

test.each([3127, 6906])('a %d Hz tone stays pure under the flat treble window', (frequencyHz) => {
  const engine = createTestEngine({ signal: createToneSignal(frequencyHz), speed: 0.75 });

  expect(measureImpurityDb(renderFrames(engine, SPECTRUM_FRAMES).left, [frequencyHz])).toBeLessThan(
    -50,
  );
});

test.each([120, 700, 1800, 6000, 12_500])(
  'a %d Hz tone keeps its level at +3 st',
  (frequencyHz) => {
    const engine = createTestEngine({ signal: createToneSignal(frequencyHz), totalCents: 300 });

    expect(measureLevelDb(renderFrames(engine, 24_000).left)).toBeCloseTo(-9.03, 1);
  },
);

test('noise keeps its level at 0.5×', () => {
  const engine = createTestEngine({ signal: NOISE_SIGNAL, profile: 'full-band', speed: 0.5 });

  // The level of the source within the bandwidth of the profile.
  expect(measureLevelDb(renderFrames(engine, 24_000).left)).toBeCloseTo(-11.7, 0);
});

describe('at speed 0', () => {
  function renderFrozen(signal) {
    return renderFrames(createTestEngine({ signal, speed: 0 }), SPECTRUM_FRAMES).left;
  }

  test('a low E is in tune', () => {
    expect(measurePitchErrorCents(renderFrozen(createChordSignal([28])), 41.203)).toBeLessThan(1);
  });

  test('a chord stays pure', () => {
    const samples = renderFrozen(createChordSignal([57, 61, 64], [1]));

    expect(measureImpurityDb(samples, [220, 277.18, 329.63])).toBeLessThan(-40);
  });

  test('two close bass notes stay separate', () => {
    const samples = renderFrozen(createChordSignal([41, 44], [1]));

    expect(measureImpurityDb(samples, [87.31, 103.83])).toBeLessThan(-30);
  });

  test('a note with vibrato holds its pitch at the position', () => {
    // The pitch is at its highest at 1 s: 15 cents above 220 Hz.
    const tone = createToneSignal(220);
    const getVibratoSample = (seconds) =>
      tone(seconds + (0.0087 * Math.sin(10 * Math.PI * seconds)) / (10 * Math.PI));

    expect(measurePitchErrorCents(renderFrozen(getVibratoSample), 221.91)).toBeLessThan(3);
  });

  test('a fast tremolo has its mean level, even in a dip', () => {
    const tone = createToneSignal(4000);
    const getTremoloSample = (seconds) =>
      tone(seconds) * (1 - 0.3 * Math.cos(2 * Math.PI * 20 * seconds));

    expect(measureLevelDb(renderFrozen(getTremoloSample))).toBeCloseTo(-8.8, 0);
  });

  test('noise stays noise', () => {
    expect(measureSpectralFlatness(renderFrozen(NOISE_SIGNAL), 16_000)).toBeGreaterThan(0.25);
  });
});
