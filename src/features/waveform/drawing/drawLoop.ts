'worklet';

import { getLoopRange, getLoopRestartMs } from '../../../domain/loop';
import type { LoopEdge } from '../../../domain/loopEditing';
import type { CornerRadii, Painter } from '../canvas/painter';
import { convertMsToX, getHandleRect, getPlotRect, getRangeRect } from '../geometry';
import type { WaveformScene } from './waveformScene';

const ENABLED_SHADE_OPACITY = 0.13;
const DISABLED_SHADE_OPACITY = 0.06;
const EDGE_WIDTH = 2;
const PRE_ROLL_EDGE_WIDTH = 1;
const DASH_LENGTH = 6;
const DASH_PERIOD = 11;
const HANDLE_FONT_SIZE = 14;
const HANDLE_BASELINE_OFFSET = 19;
/** The corners at the line of the edge are square. */
const HANDLES: Record<LoopEdge, { letter: string; radii: CornerRadii }> = {
  startMs: { letter: 'A', radii: [8, 0, 0, 8] },
  endMs: { letter: 'B', radii: [0, 8, 8, 0] },
};

/** Shades the loop, and its pre-roll at half the opacity. It is drawn under the envelope. */
export function drawLoopShade(painter: Painter, scene: WaveformScene): void {
  const range = getLoopRange(scene.loop);
  if (range === null) {
    return;
  }
  const color = scene.colors.loop;
  const opacity = scene.loop?.enabled ? ENABLED_SHADE_OPACITY : DISABLED_SHADE_OPACITY;
  const preRollRect = getRangeRect(scene, getLoopRestartMs(range), range.startMs);
  painter.fillRect(preRollRect, { color, opacity: opacity / 2 });
  painter.fillRect(getRangeRect(scene, range.startMs, range.endMs), { color, opacity });
}

function drawEdgeLine(
  painter: Painter,
  scene: WaveformScene,
  positionMs: number,
  { width, isDashed }: { width: number; isDashed: boolean },
): void {
  const plot = getPlotRect(scene.size);
  const x = convertMsToX(scene, positionMs) - width / 2;
  const fill = { color: scene.colors.loop };
  if (x < -width || x > plot.width) {
    return;
  }
  if (!isDashed) {
    painter.fillRect({ x, y: plot.y, width, height: plot.height }, fill);
    return;
  }
  for (let offset = 0; offset < plot.height; offset += DASH_PERIOD) {
    const height = Math.min(DASH_LENGTH, plot.height - offset);
    painter.fillRect({ x, y: plot.y + offset, width, height }, fill);
  }
}

function drawHandle(
  painter: Painter,
  scene: WaveformScene,
  edge: LoopEdge,
  positionMs: number,
): void {
  const { colors } = scene;
  const rect = getHandleRect(scene, edge, positionMs);
  painter.fillRoundedRect(rect, HANDLES[edge].radii, { color: colors.loop });
  const text = painter.layOutText(HANDLES[edge].letter, {
    color: colors.onFill,
    fontSize: HANDLE_FONT_SIZE,
    weight: 'bold',
  });
  text.drawAt(rect.x + (rect.width - text.width) / 2, rect.y + HANDLE_BASELINE_OFFSET);
}

/** An edge is dashed while the other one is not set. The start of the pre-roll is always dashed. */
export function drawLoopEdges(painter: Painter, scene: WaveformScene): void {
  const range = getLoopRange(scene.loop);
  if (range !== null && range.preRollMs > 0) {
    const lineStyle = { width: PRE_ROLL_EDGE_WIDTH, isDashed: true };
    drawEdgeLine(painter, scene, getLoopRestartMs(range), lineStyle);
  }
  for (const edge of ['startMs', 'endMs'] as const) {
    const positionMs = scene.loop?.[edge] ?? null;
    if (positionMs !== null) {
      drawEdgeLine(painter, scene, positionMs, { width: EDGE_WIDTH, isDashed: range === null });
      drawHandle(painter, scene, edge, positionMs);
    }
  }
}
