'worklet';

import { formatCentiseconds, formatDuration } from '../../../domain/time';
import type { Colors } from '../../../ui/theme';
import type { Painter, Size, TextStyle } from '../canvas/painter';

/** Metrics of Inter's tabular figures, as fractions of the font size. */
const DIGIT_HEIGHT_EM = 0.73;
const DIGIT_WIDTH_EM = 0.66;
const SEPARATOR_WIDTH_EM = 0.34;

export interface TimeAppearance {
  colors: Colors;
  fontSizes: { seconds: number; centiseconds: number; duration: number };
  durationMs: number;
}

export interface TimeScene extends TimeAppearance {
  size: Size;
  positionMs: number;
}

function getTimeParts(
  { colors, fontSizes, durationMs }: TimeAppearance,
  positionMs: number,
): (TextStyle & { text: string })[] {
  return [
    {
      text: formatDuration(positionMs),
      color: colors.text,
      fontSize: fontSizes.seconds,
      weight: 'bold',
      isTabular: true,
    },
    {
      text: formatCentiseconds(positionMs),
      color: colors.textSecondary,
      fontSize: fontSizes.centiseconds,
      weight: 'semibold',
      isTabular: true,
    },
    {
      text: ` / ${formatDuration(durationMs)}`,
      color: colors.textSecondary,
      fontSize: fontSizes.duration,
      weight: 'regular',
    },
  ];
}

/** Returns a width that fits the readout at every position of the track. */
export function getMaxTimeWidth(appearance: TimeAppearance): number {
  let width = 0;
  for (const { text, fontSize } of getTimeParts(appearance, appearance.durationMs)) {
    const digitCount = text.replace(/\D/g, '').length;
    const separatorCount = text.length - digitCount;
    width += fontSize * (digitCount * DIGIT_WIDTH_EM + separatorCount * SEPARATOR_WIDTH_EM);
  }
  return Math.ceil(width);
}

/** Draws "1:24.36 / 3:28" on one baseline. */
export function drawTime(painter: Painter, scene: TimeScene): void {
  const baselineY = Math.round((scene.size.height + DIGIT_HEIGHT_EM * scene.fontSizes.seconds) / 2);
  let x = 0;
  for (const part of getTimeParts(scene, scene.positionMs)) {
    const line = painter.layOutText(part.text, part);
    line.drawAt(x, baselineY);
    x += line.width;
  }
}
