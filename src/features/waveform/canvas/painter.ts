import type { FONT_FAMILIES } from '../../../ui/theme';

export interface Point {
  x: number;
  y: number;
}

export interface Size {
  width: number;
  height: number;
}

export type Rect = Point & Size;

export interface Fill {
  color: string;
  /** 1 if omitted. */
  opacity?: number;
}

/** Clockwise from the top left corner. */
export type CornerRadii = readonly [number, number, number, number];

export interface TextStyle {
  color: string;
  fontSize: number;
  weight: Exclude<keyof typeof FONT_FAMILIES, 'medium'>;
  isTabular?: boolean;
  /** Longer text ends in an ellipsis. */
  maxWidth?: number;
}

interface TextLine {
  width: number;
  drawAt: (x: number, baselineY: number) => void;
}

export interface CachedPolygon {
  /** Identifies the points: `createPoints` runs only if `key` is not in the cache. */
  key: string;
  createPoints: () => Point[];
}

/** Maps a polygon's point to `origin + scale * point`, and limits the drawing to `clip`. */
interface PolygonPlacement {
  origin: Point;
  scale: Point;
  clip: Rect;
}

/** The drawing operations of one canvas, in points. Code that uses it does not depend on Skia. */
export interface Painter {
  fillRect: (rect: Rect, fill: Fill) => void;
  fillRoundedRect: (rect: Rect, radii: CornerRadii, fill: Fill) => void;
  fillCircle: (center: Point, radius: number, fill: Fill) => void;
  /** Fades from `fill` at the horizontal center of `rect` to transparent at both sides. */
  fillGlow: (rect: Rect, fill: Fill) => void;
  fillPolygon: (polygon: CachedPolygon, placement: PolygonPlacement, fill: Fill) => void;
  layOutText: (text: string, style: TextStyle) => TextLine;
}
