'worklet';

/** Returns the shapes that `drawScene` draws for `scene`, by kind. */
export function recordDrawing(drawScene, scene) {
  const shapes = { rects: [], roundedRects: [], circles: [], glows: [], polygons: [], texts: [] };
  const painter = {
    fillRect: (rect, fill) => shapes.rects.push({ ...rect, ...fill }),
    fillRoundedRect: (rect, _radii, fill) => shapes.roundedRects.push({ ...rect, ...fill }),
    fillCircle: (center, _radius, fill) => shapes.circles.push({ ...center, ...fill }),
    fillGlow: (rect) => shapes.glows.push({ centerX: rect.x + rect.width / 2 }),
    fillPolygon: ({ key, createPoints }, placement, fill) =>
      shapes.polygons.push({ key, points: createPoints(), ...placement, ...fill }),
    layOutText: (text) => ({ width: 7 * text.length, drawAt: () => shapes.texts.push(text) }),
  };
  drawScene(painter, scene);
  return shapes;
}
