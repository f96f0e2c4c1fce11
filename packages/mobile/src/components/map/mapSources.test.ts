import { featureFilter } from "@maplibre/maplibre-gl-style-spec";
import { DEMO_CENTER } from "@transit/core";
import { expect, test } from "vitest";

import { toPixel } from "./camera";
import { MAP_LAYERS } from "./mapLayers";
import { circleSource, pinSource } from "./mapSources";

const ZOOM = 12.8;
const AT = toPixel(DEMO_CENTER, ZOOM);

function featureOf(shape, bearing) {
  const stop = { ...DEMO_CENTER, id: "s-1", mode: "bus", bearing };
  return pinSource([{ stop, at: AT, shape, scale: 1, body: { ...AT, y: AT.y + 10 } }], ZOOM).features[0];
}

function layersDrawing(source, { properties }, zoom = 12) {
  return MAP_LAYERS.light
    .filter((layer) => layer.source === source)
    .filter(({ filter }) => featureFilter(filter, "filter").filter({ zoom }, { properties }))
    .map(({ id }) => id);
}

test("a speck stands where it was placed, and points along the direction of travel", () => {
  const [[lon, lat]] = featureOf("speck", 90).geometry.coordinates[0];
  const tip = toPixel({ lat, lon }, ZOOM);
  expect(tip.x - AT.x).toBeCloseTo(4);
  expect(tip.y - AT.y).toBeCloseTo(10);
});

test("a speck is drawn as a shape until a zoom has made it large, and a dot as an image", () => {
  expect(layersDrawing("pins", featureOf("speck", null))).toEqual(["pins-speck-edges", "pins-specks"]);
  expect(layersDrawing("pins", featureOf("speck", null), 15)).toEqual([]);
  expect(layersDrawing("pins", featureOf("dot", null))).toEqual(["pins-images"]);
});

test("only the radius has an edge, and only the rider a glow", () => {
  const { features } = circleSource({ center: DEMO_CENTER, radiusM: 500 }, { ...DEMO_CENTER, accuracyM: 30 });
  expect(features.map((feature) => layersDrawing("circles", feature))).toEqual([
    ["circles-wash", "circles-edge"],
    ["circles-wash"],
    ["circles-glow"],
  ]);
});
