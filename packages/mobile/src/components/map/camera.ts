import { movePoint, type Point, RADIANS } from "@transit/core";

import type { MapFrame } from "./types";

export type Pixel = { x: number; y: number };
export type Size = { width: number; height: number };
export type Camera = { center: Point; zoom: number };

export const MIN_ZOOM = 5;
export const MAX_ZOOM = 19;

/** A frame of one point, or of points on one corner, still shows the blocks around it. */
const CLOSEST_FRAME_ZOOM = 16.5;
/** So that following a walking rider is a plain pan, which costs less to draw than the slightest zoom. */
const ZOOM_STEP = 1 / 64;
const CIRCLE_MARGIN = 10;
/** Leaves room for a pin on the outermost point. */
const POINTS_MARGIN = 48;
const WHOLE_COUNTRY: Camera = { center: { lat: 31.4, lon: 35 }, zoom: MIN_ZOOM };

/** The width of the world in points, as both map libraries count zoom. */
const worldWidth = (zoom: number) => 512 * 2 ** zoom;

/** Web Mercator. North is always up, so this differs from the screen's pixel only by the pan. */
export function toPixel({ lat, lon }: Point, zoom: number): Pixel {
  const width = worldWidth(zoom);
  return {
    x: (width * lon) / 360,
    y: (-width * Math.asinh(Math.tan(lat * RADIANS))) / (2 * Math.PI),
  };
}

export function fromPixel({ x, y }: Pixel, zoom: number): Point {
  const width = worldWidth(zoom);
  return { lat: Math.atan(Math.sinh((-y * 2 * Math.PI) / width)) / RADIANS, lon: (x * 360) / width };
}

export function toPosition({ lat, lon }: Point): [number, number] {
  return [lon, lat];
}

/** The closest camera that shows the whole frame in a map of this size. */
export function fitCamera(frame: MapFrame, { width, height }: Size): Camera {
  const [points, margin] =
    "points" in frame
      ? [frame.points, POINTS_MARGIN]
      : [[0, 90, 180, 270].map((bearing) => movePoint(frame.center, bearing, frame.radiusM)), CIRCLE_MARGIN];
  if (points.length === 0) return WHOLE_COUNTRY;

  const pixels = points.map((point) => toPixel(point, 0));
  const xs = pixels.map(({ x }) => x);
  const ys = pixels.map(({ y }) => y);
  const [west, east, north, south] = [Math.min(...xs), Math.max(...xs), Math.min(...ys), Math.max(...ys)];
  const room = (side: number, free = margin) => Math.max(side - 2 * free, side / 2);
  const zoom = Math.log2(
    Math.min(room(width, frame.sideMargin) / (east - west), room(height) / (south - north)),
  );
  return {
    center: fromPixel({ x: (west + east) / 2, y: (north + south) / 2 }, 0),
    zoom: Math.min(Math.max(Math.floor(zoom / ZOOM_STEP) * ZOOM_STEP, MIN_ZOOM), CLOSEST_FRAME_ZOOM),
  };
}
