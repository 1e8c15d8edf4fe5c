export const MAX_ZOOM = 4;
const DOUBLE_TAP_ZOOM = 2.5;

type Point = { x: number; y: number };
export type Size = { width: number; height: number };

/** A scale about the centre, then a shift. */
export type Zoom = Point & { scale: number };

export const noZoom: Zoom = { scale: 1, x: 0, y: 0 };

function clamp(value: number, least: number, most: number): number {
  return Math.min(Math.max(value, least), most);
}

/** Shifts a zoomed view, but never so far that its edge comes into sight. */
export function panBy({ scale, x, y }: Zoom, by: Point, { width, height }: Size): Zoom {
  const [spareX, spareY] = [(width * (scale - 1)) / 2, (height * (scale - 1)) / 2];
  return { scale, x: clamp(x + by.x, -spareX, spareX), y: clamp(y + by.y, -spareY, spareY) };
}

/** Scales so that what is under `focus` stays there. */
export function zoomBy(zoom: Zoom, factor: number, focus: Point, size: Size): Zoom {
  const scale = clamp(zoom.scale * factor, 1, MAX_ZOOM);
  const growth = scale / zoom.scale - 1;
  const by = { x: (zoom.x + size.width / 2 - focus.x) * growth, y: (zoom.y + size.height / 2 - focus.y) * growth };
  return panBy({ ...zoom, scale }, by, size);
}

/** What a double tap does: it enlarges around `focus`, or shows the whole again. */
export function toggleZoom(zoom: Zoom, focus: Point, size: Size): Zoom {
  return zoom.scale > 1 ? noZoom : zoomBy(zoom, DOUBLE_TAP_ZOOM, focus, size);
}
