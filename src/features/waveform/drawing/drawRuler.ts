'worklet';

import type { Painter, TextStyle } from '../canvas/painter';
import { getPlotBottom } from '../geometry';
import { getRulerTicks } from './rulerTicks';
import type { WaveformScene } from './waveformScene';

const TICK_HEIGHT = 3;
const LABELED_TICK_HEIGHT = 6;
const TICK_OPACITY = 0.55;
const LABEL_FONT_SIZE = 11;
const LABEL_BASELINE_OFFSET = 19;

export function drawRuler(painter: Painter, scene: WaveformScene): void {
  const color = scene.colors.textSecondary;
  const tickFill = { color, opacity: TICK_OPACITY };
  const labelStyle: TextStyle = { color, fontSize: LABEL_FONT_SIZE, weight: 'regular' };
  const y = getPlotBottom(scene.size) + 1;
  for (const { x, label } of getRulerTicks(scene, scene.durationMs)) {
    const height = label === null ? TICK_HEIGHT : LABELED_TICK_HEIGHT;
    painter.fillRect({ x: x - 0.5, y, width: 1, height }, tickFill);
    if (label !== null) {
      const text = painter.layOutText(label, labelStyle);
      const left = x - text.width / 2;
      // A clipped label would read as another time.
      if (left >= 0 && left + text.width <= scene.size.width) {
        text.drawAt(left, y + LABEL_BASELINE_OFFSET);
      }
    }
  }
}
