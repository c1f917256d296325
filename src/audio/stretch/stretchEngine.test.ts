import {
  createSignalReader,
  createTestEngine,
  renderFrames,
} from '../../../test/audio/createTestEngine';
import { createBurstSignal, createToneSignal } from '../../../test/audio/createTestSource';
import {
  findSounds,
  measureFrequencyHz,
  measureLevelDb,
  measurePeak,
  sliceMs,
} from '../../../test/audio/measureOutput';
import { NOISE_SIGNAL } from '../../../test/audio/musicSignals';
import { measureErrorDb } from '../../../tools/quality/metrics';
import { sampleSignal } from '../../../tools/quality/signals';

const TONE_LEVEL_DB = -9.03;

test('1× at 0 cents copies the source', () => {
  const engine = createTestEngine({ signal: NOISE_SIGNAL, position: 0 });

  expect(renderFrames(engine, 4800).left).toEqual(sampleSignal(NOISE_SIGNAL, 0.1, 48_000));
});

test.each(['efficient', 'full-band'])('1× from 44.1 kHz only resamples, in %s', (profile) => {
  const signal = createToneSignal(15_000);
  const engine = createTestEngine({ signal, profile, sourceSampleRate: 44_100, position: 0 });

  const { left } = renderFrames(engine, 4800);

  expect(measureErrorDb(left, sampleSignal(signal, 0.1, 48_000))).toBeLessThan(-65);
});

test.each([64_000, 88_200])('1× from %d Hz only resamples, in full-band', (sourceSampleRate) => {
  const signal = createToneSignal(15_000);
  const options = { signal, profile: 'full-band', sourceSampleRate, position: 0 };

  const { left } = renderFrames(createTestEngine(options), 4800);

  expect(measureErrorDb(left, sampleSignal(signal, 0.1, 48_000))).toBeLessThan(-65);
});

test('the position advances by the block length times the speed and the rate ratio', () => {
  const engine = createTestEngine({ speed: -0.5, totalCents: 700, sourceSampleRate: 96_000 });

  renderFrames(engine, 5120);

  expect(engine.getPosition()).toBe(90_880);
});

test.each([
  { sourceSampleRate: 8000, outputSampleRate: 48_000 },
  { sourceSampleRate: 8000, outputSampleRate: 8000 },
  { sourceSampleRate: 22_050, outputSampleRate: 22_050 },
  { sourceSampleRate: 44_100, outputSampleRate: 192_000 },
  { sourceSampleRate: 192_000, outputSampleRate: 16_000 },
])('a tone keeps its level from $sourceSampleRate to $outputSampleRate Hz', (rates) => {
  const engine = createTestEngine({ ...rates, speed: 0.5, totalCents: 1200 });

  const { left } = renderFrames(engine, rates.outputSampleRate / 4);

  expect(measureLevelDb(left)).toBeCloseTo(TONE_LEVEL_DB, 0);
});

test.each([
  { speed: 10, totalCents: 3600, expectedHz: 3520 },
  { speed: 0.01, totalCents: -3600, expectedHz: 55 },
  { speed: -1, totalCents: 0, expectedHz: 440 },
  { speed: -10, totalCents: 1200, expectedHz: 880 },
])('440 Hz is $expectedHz Hz at $speed× and $totalCents cents', ({ expectedHz, ...setting }) => {
  const engine = createTestEngine({ ...setting, sourceSampleRate: 44_100 });

  expect(measureFrequencyHz(renderFrames(engine, 24_000).left)).toBeCloseTo(expectedHz, 1);
});

test.each([440, 2520, 3170])('%d Hz is in tune at 10× from 192 kHz', (frequencyHz) => {
  const signal = createToneSignal(frequencyHz);
  const engine = createTestEngine({ signal, speed: 10, sourceSampleRate: 192_000 });

  expect(measureFrequencyHz(renderFrames(engine, 24_000).left)).toBeCloseTo(frequencyHz, 0);
});

test('a partial in a crossover is in tune at 10× and −12 st', () => {
  const engine = createTestEngine({ signal: createToneSignal(4990), speed: 10, totalCents: -1200 });

  expect(measureFrequencyHz(renderFrames(engine, 24_000).left)).toBeCloseTo(2495, 0);
});

test('a position above 2^32 plays a clean tone', () => {
  const engine = createTestEngine({ speed: 0.5, position: 48_000 * 100_000 });

  const { left } = renderFrames(engine, 24_000);

  expect(measureErrorDb(left, sampleSignal(createToneSignal(440), 0.5, 48_000))).toBeLessThan(-35);
});

test.each([55, 195, 1005, 2370, 9000])(
  'the first block after a seek has the waveform of a %d Hz tone',
  (hz) => {
    const signal = createToneSignal(hz);
    const engine = createTestEngine({ signal, speed: 0.5 });

    const { left } = renderFrames(engine, 480);

    expect(measureErrorDb(left, sampleSignal(signal, 0.01, 48_000))).toBeLessThan(-25);
  },
);

test.each([0.25, 3])(
  'an attack at the seek position sounds in full within 5 ms at %d×',
  (speed) => {
    const engine = createTestEngine({
      signal: createBurstSignal(1000),
      speed,
      totalCents: 300,
    });

    expect(measurePeak(renderFrames(engine, 240).left)).toBeCloseTo(0.48, 1);
  },
);

test.each([
  { speed: 0.25, expectedMs: 800 },
  { speed: 2, expectedMs: 100 },
])('an attack 200 ms ahead sounds after $expectedMs ms at $speed×', ({ speed, expectedMs }) => {
  const engine = createTestEngine({ signal: createBurstSignal(1200), speed });

  const [sound] = findSounds(renderFrames(engine, 48_000).left, 0.1);

  expect(sound.startMs).toBeCloseTo(expectedMs, -1);
});

test('seekTo discards what was read before', () => {
  const signal = jest.fn(createToneSignal(110));
  const engine = createTestEngine({ signal, speed: 0.5 });
  renderFrames(engine, 512);

  signal.mockReturnValue(0);
  engine.seekTo(engine.getPosition());

  expect(measurePeak(renderFrames(engine, 4800).left)).toBe(0);
});

test.each([
  { speed: 1, sample: NaN },
  { speed: 0.5, sample: NaN },
  { speed: 0.5, sample: Infinity },
  { speed: 0.5, sample: 3e38 },
])('the output is finite at $speed× around a sample of $sample', ({ speed, sample }) => {
  const tone = createToneSignal(440);
  const getSample = (seconds) => (seconds === 1.125 ? sample : tone(seconds));

  const { left } = renderFrames(createTestEngine({ signal: getSample, speed }), 48_000);

  expect(left.every(Number.isFinite)).toBe(true);
});

test('a tone returns to its level after a NaN sample', () => {
  const tone = createToneSignal(110);
  const getSample = (seconds) => (seconds === 1.125 ? NaN : tone(seconds));

  const { left } = renderFrames(createTestEngine({ signal: getSample, speed: 0.75 }), 48_000);

  expect(measureLevelDb(sliceMs(left, 600))).toBeCloseTo(TONE_LEVEL_DB, 1);
});

test('a sound on the left does not leak to the right', () => {
  const readSource = createSignalReader(NOISE_SIGNAL, 48_000, () => 0);
  const engine = createTestEngine({ readSource, speed: 0.5, totalCents: 300 });

  expect(measureLevelDb(renderFrames(engine, 9600).right)).toBeLessThan(-120);
});

test('a mono source sounds like a stereo source with equal channels', () => {
  const options = { signal: NOISE_SIGNAL, speed: 0.5, totalCents: 300 };

  const mono = renderFrames(createTestEngine({ ...options, channelCount: 1 }), 9600);
  const stereo = renderFrames(createTestEngine({ ...options, channelCount: 2 }), 9600);

  expect(measureErrorDb(mono.right, stereo.right)).toBeLessThan(-100);
});
