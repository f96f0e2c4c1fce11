import { movePoint, type Point, RADIANS } from "@transit/core";
import type { Feature, FeatureCollection, GeoJsonProperties, Geometry } from "geojson";

import type { Polyline } from "@/types/transit";

import { fromPixel, type Pixel, toPosition } from "./camera";
import { PIN_LENGTH, SPECK_OUTLINES } from "./pinGeometry";
import type { PlacedStop } from "./pinLayout";
import type { Circle, MapScene } from "./types";

/** From the bottom of the map to the top. */
export const SOURCE_IDS = ["streets", "circles", "route", "dots", "pins", "marker", "rider"] as const;

export type SourceId = (typeof SOURCE_IDS)[number];
export type CircleRole = "area" | "accuracy" | "glow";
export type MapSources = Record<SourceId, FeatureCollection>;

/** In pixels. The libraries' default simplifies a circle into a visible polygon. */
export const SOURCE_TOLERANCE = 0.05;

const CIRCLE_STEP_DEGREES = 4;

function collect(features: Feature[]): FeatureCollection {
  return { type: "FeatureCollection", features };
}

function feature(geometry: Geometry, properties: GeoJsonProperties = {}): Feature {
  return { type: "Feature", geometry, properties };
}

function pointFeature(point: Point, properties?: GeoJsonProperties): Feature {
  return feature({ type: "Point", coordinates: toPosition(point) }, properties);
}

export function lineSource(lines: readonly Polyline[] = []): FeatureCollection {
  return collect(
    lines.flatMap((line) => (line.length > 1 ? feature({ type: "LineString", coordinates: line }) : [])),
  );
}

function circleFeature({ center, radiusM }: Circle, role: CircleRole): Feature {
  const ring = Array.from({ length: 360 / CIRCLE_STEP_DEGREES + 1 }, (_, step) =>
    toPosition(movePoint(center, -(step * CIRCLE_STEP_DEGREES) % 360, radiusM)),
  );
  return feature({ type: "Polygon", coordinates: [ring] }, { role });
}

/** In one source, since a step of the rider moves them all. */
export function circleSource(searchArea: Circle | undefined, rider: MapScene["rider"]): FeatureCollection {
  const circles = searchArea ? [circleFeature(searchArea, "area")] : [];
  if (rider) {
    circles.push(
      circleFeature({ center: rider, radiusM: rider.accuracyM }, "accuracy"),
      // A good fix is accurate to less than the rider's dot, which would then have no halo.
      pointFeature(rider, { role: "glow" }),
    );
  }
  return collect(circles);
}

export function riderSource(rider: Point | undefined): FeatureCollection {
  return collect(rider ? [pointFeature(rider)] : []);
}

export function dotSource(dots: MapScene["dots"] = [], selectedId?: string): FeatureCollection {
  return collect(dots.map((dot) => pointFeature(dot, { stopId: dot.id, isSelected: dot.id === selectedId })));
}

function turn({ x, y }: Pixel, degrees: number): Pixel {
  const [sin, cos] = [Math.sin(degrees * RADIANS), Math.cos(degrees * RADIANS)];
  return { x: x * cos - y * sin, y: x * sin + y * cos };
}

/** Both libraries turn and scale an image's offset along with the image, so undo that beforehand. */
function placement(offset: Pixel, rotation: number, scale: number) {
  const { x, y } = turn(offset, -rotation);
  return { rotation, scale, offset: [x / scale, y / scale] };
}

/** Specks come by the hundred. MapLibre works through images on the screen's thread, but through polygons off it. */
function speckFeature({ stop: { id: stopId, bearing }, body }: PlacedStop, zoom: number): Feature {
  const ring = SPECK_OUTLINES[bearing === null ? "round" : "arrow"].map((corner) => {
    const { x, y } = turn(corner, bearing ?? 0);
    return toPosition(fromPixel({ x: body.x + x, y: body.y + y }, zoom));
  });
  return feature({ type: "Polygon", coordinates: [[...ring, ring[0]!]] }, { stopId, shape: "speck", zoom });
}

/** A pin is up to three images: its shape, turned to point at the stop, an upright glyph, and its arrow. */
export function pinSource(placed: readonly PlacedStop[], zoom: number): FeatureCollection {
  return collect(
    // Last is on top.
    [...placed].reverse().flatMap((each) => {
      const { stop, at, shape, scale, body, tilt = 0, arrow } = each;
      if (shape === "speck") return speckFeature(each, zoom);
      const { id: stopId, bearing, mode } = stop;
      const image = (picture: object, middle: Pixel, rotation: number) =>
        pointFeature(stop, {
          ...picture,
          ...placement({ x: middle.x - at.x, y: middle.y - at.y }, rotation, scale),
        });
      if (shape === "dot")
        return image({ stopId, shape: bearing === null ? "dot" : "dot-arrow" }, body, bearing ?? 0);
      return [
        image({ stopId, shape }, body, tilt),
        image({ glyph: mode }, body, 0),
        ...(arrow ? [image({ shape: "arrow" }, arrow, bearing ?? 0)] : []),
      ];
    }),
  );
}

export function markerSource(marker: Point | undefined): FeatureCollection {
  const properties = { shape: "marker", ...placement({ x: 0, y: -PIN_LENGTH }, 0, 1) };
  return collect(marker ? [pointFeature(marker, properties)] : []);
}
