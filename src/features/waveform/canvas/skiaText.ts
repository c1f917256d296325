'worklet';

import { Skia, type SkCanvas, type SkParagraphBuilder } from '@shopify/react-native-skia';
import type { TextStyle } from './painter';

const UNLIMITED_WIDTH = 10_000;

export interface SkiaText {
  width: number;
  paintText: (canvas: SkCanvas, x: number, baselineY: number) => void;
  dispose: () => void;
}

/** A paragraph, unlike `drawText`, falls back to system fonts for the scripts that Inter lacks. */
export function createSkiaText(
  builder: SkParagraphBuilder,
  text: string,
  style: TextStyle,
): SkiaText {
  builder.reset();
  builder.pushStyle({
    color: Skia.Color(style.color),
    fontFamilies: [style.weight],
    fontSize: style.fontSize,
    fontFeatures: [{ name: 'tnum', value: style.isTabular ? 1 : 0 }],
  });
  builder.addText(text);
  const paragraph = builder.build();
  paragraph.layout(style.maxWidth ?? UNLIMITED_WIDTH);
  const baselineOffset = paragraph.getLineMetrics()[0]?.baseline ?? 0;
  return {
    width: paragraph.getLongestLine(),
    paintText: (canvas, x, baselineY) => paragraph.paint(canvas, x, baselineY - baselineOffset),
    dispose: () => paragraph.dispose(),
  };
}
