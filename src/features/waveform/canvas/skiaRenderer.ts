'worklet';

/** Implements `Painter` with Skia. Runs on the UI thread, which owns every object created here. */

import {
  ClipOp,
  Skia,
  TileMode,
  type SkCanvas,
  type SkPaint,
  type SkPath,
  type SkPicture,
  type SkTypefaceFontProvider,
} from '@shopify/react-native-skia';
import { createLruCache } from './lruCache';
import type { Fill, Painter, Size } from './painter';
import { createSkiaText, type SkiaText } from './skiaText';

/** Each capacity exceeds what one frame uses on a tablet. */
const PAINT_CACHE_CAPACITY = 64;
const PATH_CACHE_CAPACITY = 96;
const TEXT_CACHE_CAPACITY = 160;

export type SkiaRenderer = (size: Size, drawContent: (painter: Painter) => void) => SkPicture;

function createPaint({ color, opacity }: Fill): SkPaint {
  const paint = Skia.Paint();
  paint.setColor(Skia.Color(color));
  paint.setAlphaf(opacity ?? 1);
  return paint;
}

/** The gradient spans x from 0 to 1. `fill.color` has the form #RRGGBB. */
function createGlowPaint(fill: Fill): SkPaint {
  const transparent = Skia.Color(`${fill.color}00`);
  const colors = [transparent, Skia.Color(fill.color), transparent];
  const paint = createPaint(fill);
  paint.setShader(
    Skia.Shader.MakeLinearGradient({ x: 0, y: 0 }, { x: 1, y: 0 }, colors, null, TileMode.Clamp),
  );
  return paint;
}

/** Returns a function that records one frame. Paints, paths and text are cached between frames. */
export function createSkiaRenderer(fonts: SkTypefaceFontProvider): SkiaRenderer {
  const recorder = Skia.PictureRecorder();
  // Each builder creates a font collection, so one is reused.
  const builder = Skia.ParagraphBuilder.Make({ maxLines: 1, ellipsis: '…' }, fonts);
  const getCachedPaint = createLruCache<SkPaint>(PAINT_CACHE_CAPACITY);
  const getCachedPath = createLruCache<SkPath>(PATH_CACHE_CAPACITY);
  const getCachedText = createLruCache<SkiaText>(TEXT_CACHE_CAPACITY);

  function getPaint(fill: Fill): SkPaint {
    return getCachedPaint(`${fill.color} ${fill.opacity}`, () => createPaint(fill));
  }

  function createPainter(canvas: SkCanvas): Painter {
    return {
      fillRect: (rect, fill) => canvas.drawRect(rect, getPaint(fill)),
      fillCircle: ({ x, y }, radius, fill) => canvas.drawCircle(x, y, radius, getPaint(fill)),
      fillRoundedRect: (rect, radii, fill) => {
        const [topLeft, topRight, bottomRight, bottomLeft] = radii.map((x) => ({ x, y: x }));
        canvas.drawRRect({ rect, topLeft, topRight, bottomRight, bottomLeft }, getPaint(fill));
      },
      fillGlow: (rect, fill) => {
        const key = `glow ${fill.color} ${fill.opacity}`;
        const paint = getCachedPaint(key, () => createGlowPaint(fill));
        canvas.save();
        canvas.translate(rect.x, rect.y);
        canvas.scale(rect.width, rect.height);
        canvas.drawRect({ x: 0, y: 0, width: 1, height: 1 }, paint);
        canvas.restore();
      },
      fillPolygon: ({ key, createPoints }, { origin, scale, clip }, fill) => {
        const path = getCachedPath(key, () => Skia.Path.Polygon(createPoints(), true));
        canvas.save();
        // Without anti-aliasing, adjacent clips share no pixel and leave no seam.
        canvas.clipRect(clip, ClipOp.Intersect, false);
        canvas.translate(origin.x, origin.y);
        canvas.scale(scale.x, scale.y);
        canvas.drawPath(path, getPaint(fill));
        canvas.restore();
      },
      layOutText: (text, style) => {
        const { color, fontSize, weight, isTabular, maxWidth } = style;
        const key = `${color} ${fontSize} ${weight} ${isTabular} ${maxWidth} ${text}`;
        const { width, paintText } = getCachedText(key, () => createSkiaText(builder, text, style));
        return { width, drawAt: (x, baselineY) => paintText(canvas, x, baselineY) };
      },
    };
  }

  return ({ width, height }, drawContent) => {
    drawContent(createPainter(recorder.beginRecording({ x: 0, y: 0, width, height })));
    return recorder.finishRecordingAsPicture();
  };
}
