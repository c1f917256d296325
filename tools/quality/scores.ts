/** The headline quality scores of any stretcher, at one setting. Lower is better for each. */
import { getFrequencyHz } from '../../src/domain/notes';
import type { Signal } from '../../test/audio/createTestSource';
import { OUTPUT_SAMPLE_RATE } from '../../test/audio/measureOutput';
import { NOISE_SIGNAL, createChordSignal } from '../../test/audio/musicSignals';
import {
  SPECTRUM_FRAMES,
  measureAttack,
  measureImpurityDb,
  measurePitchErrorCents,
} from './metrics';
import { createPluckSignal, sampleSignal } from './signals';
import type { Setting, Stretcher } from './stretcher';

const HARMONICS = [1, 1 / 2, 1 / 3, 1 / 4, 1 / 5];
/** As MIDI notes: A2, an open-position Dm9, and F2 with A♭2, which are 17 Hz apart. */
const SINGLE_NOTE = 45;
const CHORD = [50, 57, 60, 65, 76];
const BASS_INTERVAL = [41, 44];
/** The source before and after the measured part. */
const MARGIN_SECONDS = 0.4;
const PLUCK_HZ = 330;
/** About the noise floor of a 16-bit recording. */
const NOISE_FLOOR_GAIN = 1e-4;

function stretchSignal(
  stretch: Stretcher,
  setting: Setting,
  signal: Signal,
  seconds: number,
): Float32Array {
  const getNoisySample: Signal = (time) => signal(time) + NOISE_FLOOR_GAIN * NOISE_SIGNAL(time);
  return stretch(sampleSignal(getNoisySample, seconds, OUTPUT_SAMPLE_RATE), setting);
}

function stretchNotes(stretch: Stretcher, setting: Setting, midiNotes: number[]): Float32Array {
  const seconds = (setting.speed * SPECTRUM_FRAMES) / OUTPUT_SAMPLE_RATE + 2 * MARGIN_SECONDS;
  return stretchSignal(stretch, setting, createChordSignal(midiNotes, HARMONICS), seconds);
}

function getShiftedHz(midiNote: number, { totalCents }: Setting): number {
  return getFrequencyHz(midiNote + totalCents / 100);
}

function scoreImpurityDb(stretch: Stretcher, setting: Setting, midiNotes: number[]): number {
  const partialsHz = midiNotes.flatMap((note) =>
    HARMONICS.map((_, index) => (index + 1) * getShiftedHz(note, setting)),
  );
  return measureImpurityDb(stretchNotes(stretch, setting, midiNotes), partialsHz);
}

function stretchPluck(stretch: Stretcher, setting: Setting): Float32Array {
  return stretchSignal(
    stretch,
    setting,
    createPluckSignal(MARGIN_SECONDS, PLUCK_HZ),
    2 * MARGIN_SECONDS,
  );
}

export function scorePitchErrorCents(stretch: Stretcher, setting: Setting): number {
  const samples = stretchNotes(stretch, setting, [SINGLE_NOTE]);
  return measurePitchErrorCents(samples, getShiftedHz(SINGLE_NOTE, setting));
}

export function scoreChordImpurityDb(stretch: Stretcher, setting: Setting): number {
  return scoreImpurityDb(stretch, setting, CHORD);
}

export function scoreBassImpurityDb(stretch: Stretcher, setting: Setting): number {
  return scoreImpurityDb(stretch, setting, BASS_INTERVAL);
}

export function scoreAttackRiseMs(stretch: Stretcher, setting: Setting): number {
  return measureAttack(stretchPluck(stretch, setting)).riseMs;
}

export function scorePreEchoDb(stretch: Stretcher, setting: Setting): number {
  return measureAttack(stretchPluck(stretch, setting)).preEchoDb;
}
