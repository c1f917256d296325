'worklet';

import { clampNumber, formatSignedNumber } from './numbers';

export const MAX_SEMITONES = 36;
export const MAX_CENTS = 50;
export const CENTS_PER_SEMITONE = 100;
const CENTS_PER_OCTAVE = 1200;

export interface Pitch {
  semitones: number;
  cents: number;
}

export function getTotalCents(pitch: Pitch): number {
  return pitch.semitones * CENTS_PER_SEMITONE + pitch.cents;
}

/** Returns the factor by which a shift of `totalCents` multiplies each frequency. */
export function getPitchRatio(totalCents: number): number {
  return 2 ** (totalCents / CENTS_PER_OCTAVE);
}

/** Returns the cents that keep the total shift within ±3600 at `semitones`. */
export function getCentsRange(semitones: number): { min: number; max: number } {
  return {
    min: semitones <= -MAX_SEMITONES ? 0 : -MAX_CENTS,
    max: semitones >= MAX_SEMITONES ? 0 : MAX_CENTS,
  };
}

/** Rounds both parts and limits them to their ranges. Cents do not carry into semitones. */
export function clampPitch(pitch: Pitch): Pitch {
  const semitones = clampNumber(Math.round(pitch.semitones), -MAX_SEMITONES, MAX_SEMITONES);
  const { min, max } = getCentsRange(semitones);
  return { semitones, cents: clampNumber(Math.round(pitch.cents), min, max) };
}

export function formatSemitones(semitones: number): string {
  return `${formatSignedNumber(semitones)} st`;
}

export function formatCents(cents: number): string {
  return `${formatSignedNumber(cents)} ct`;
}

/** Returns "+3 st −12 ct". A part that is 0 is omitted, and no shift is "0 st". */
export function formatPitch({ semitones, cents }: Pitch): string {
  if (cents === 0) {
    return formatSemitones(semitones);
  }
  return semitones === 0
    ? formatCents(cents)
    : `${formatSemitones(semitones)} ${formatCents(cents)}`;
}
