'worklet';

import type { CornerRadii, Painter } from '../canvas/painter';
import { convertMsToX, getPlotBottom, getPlotRect } from '../geometry';
import { getMarkerFlags, type MarkerFlag } from './markerFlags';
import type { WaveformScene } from './waveformScene';

const FLAG_HEIGHT = 22;
const FLAG_PADDING = 7;
const FLAG_GAP = 2;
const FLAG_RADII: CornerRadii = [0, 6, 6, 0];
const LABEL_FONT_SIZE = 12;
const LABEL_BASELINE_Y = 15.5;
/** A second flag shows behind a count, which distinguishes it from a label that is a number. */
const STACKED_FLAG_OFFSET = 4;
const LINE_WIDTH = 1.5;
const LINE_OPACITY = 0.6;
/** The lines of a larger group would hide the waveform, so only its first line is drawn. */
const MAX_LINES_PER_FLAG = 6;

function drawFlag(painter: Painter, scene: WaveformScene, flag: MarkerFlag): void {
  const { colors } = scene;
  const text = painter.layOutText(flag.text, {
    color: colors.onFill,
    fontSize: LABEL_FONT_SIZE,
    weight: 'semibold',
    maxWidth: flag.availableWidth - 2 * FLAG_PADDING - FLAG_GAP,
  });
  const x = flag.x - LINE_WIDTH / 2;
  const width = text.width + 2 * FLAG_PADDING;
  if (flag.markerCount > 1) {
    const rect = { x, y: 0, width: width + STACKED_FLAG_OFFSET, height: FLAG_HEIGHT };
    painter.fillRoundedRect(rect, FLAG_RADII, { color: colors.marker, opacity: LINE_OPACITY });
  }
  const rect = { x, y: 0, width, height: FLAG_HEIGHT };
  painter.fillRoundedRect(rect, FLAG_RADII, { color: colors.marker });
  text.drawAt(x + FLAG_PADDING, LABEL_BASELINE_Y);
}

function drawLines(painter: Painter, scene: WaveformScene, flag: MarkerFlag): void {
  const fill = { color: scene.colors.marker, opacity: LINE_OPACITY };
  const lineCount = flag.markerCount > MAX_LINES_PER_FLAG ? 1 : flag.markerCount;
  for (let index = 0; index < lineCount; index++) {
    const positionMs = scene.markers.positionsMs[flag.firstMarkerIndex + index];
    const x = convertMsToX(scene, positionMs) - LINE_WIDTH / 2;
    const y = index === 0 ? FLAG_HEIGHT : getPlotRect(scene.size).y;
    painter.fillRect({ x, y, width: LINE_WIDTH, height: getPlotBottom(scene.size) - y }, fill);
  }
}

export function drawMarkers(painter: Painter, scene: WaveformScene): void {
  for (const flag of getMarkerFlags(scene, scene.markers)) {
    drawLines(painter, scene, flag);
    drawFlag(painter, scene, flag);
  }
}
