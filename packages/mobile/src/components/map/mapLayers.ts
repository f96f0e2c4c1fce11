import type {
  CircleLayerSpecification,
  ExpressionSpecification,
  FillLayerSpecification,
  LineLayerSpecification,
  SymbolLayerSpecification,
} from "maplibre-gl";

import { type Colors, darkColors, lightColors } from "@/theme/colors";

import type { CircleRole, SourceId } from "./mapSources";

export type Scheme = "light" | "dark";

export type MapLayer = { source: SourceId } & (
  | CircleLayerSpecification
  | FillLayerSpecification
  | LineLayerSpecification
  | SymbolLayerSpecification
);

/** Mapbox's quiet classic styles, which both libraries can draw. */
export const BASEMAP_STYLES: Record<Scheme, string> = { light: "mapbox/light-v11", dark: "mapbox/dark-v11" };

const IS_SELECTED: ExpressionSpecification = ["==", ["get", "isSelected"], true];

const IS_SPECK: ExpressionSpecification = ["==", ["get", "shape"], "speck"];

// A speck grows with the map until the pins are laid out again, so a long zoom hides it on the way.
const IS_SMALL_SPECK: ExpressionSpecification = [
  "all",
  IS_SPECK,
  ["<", ["zoom"], ["+", ["get", "zoom"], 1.5]],
];

const hasRole = (role: CircleRole): ExpressionSpecification => ["==", ["get", "role"], role];

function streetWidth(extra: number): ExpressionSpecification {
  return ["interpolate", ["exponential", 1.6], ["zoom"], 11, 1 + extra, 14, 4 + extra, 18, 24 + extra];
}

function line(id: string, source: SourceId, paint: LineLayerSpecification["paint"]): MapLayer {
  return { id, source, type: "line", layout: { "line-cap": "round", "line-join": "round" }, paint };
}

function images(source: SourceId, scheme: Scheme): MapLayer {
  return {
    id: `${source}-images`,
    source,
    type: "symbol",
    filter: ["!", IS_SPECK],
    layout: {
      "icon-image": ["case", ["has", "glyph"], ["get", "glyph"], ["concat", `${scheme}-`, ["get", "shape"]]],
      "icon-size": ["get", "scale"],
      "icon-rotate": ["get", "rotation"],
      "icon-offset": ["array", "number", 2, ["get", "offset"]],
      // A sort key would cost a draw call for each image.
      "symbol-z-order": "source",
      // pinLayout has made room for every stop. The library's own collision test would hide some.
      "icon-allow-overlap": true,
      "icon-ignore-placement": true,
    },
  };
}

function describeLayers(scheme: Scheme, colors: Colors): MapLayer[] {
  return [
    line("streets-edge", "streets", { "line-color": colors.mapStreet, "line-width": streetWidth(2) }),
    line("streets-surface", "streets", {
      "line-color": scheme === "light" ? colors.card : colors.mapStreet,
      "line-width": streetWidth(0),
    }),
    {
      id: "circles-wash",
      source: "circles",
      type: "fill",
      filter: ["!", hasRole("glow")],
      paint: { "fill-color": colors.blue, "fill-opacity": ["case", hasRole("area"), 0.06, 0.14] },
    },
    {
      ...line("circles-edge", "circles", {
        "line-color": colors.blue,
        "line-opacity": 0.45,
        "line-width": 1.25,
      }),
      filter: hasRole("area"),
    },
    {
      id: "circles-glow",
      source: "circles",
      type: "circle",
      filter: hasRole("glow"),
      paint: { "circle-radius": 15, "circle-color": colors.blue, "circle-opacity": 0.22 },
    },
    line("route-edge", "route", { "line-color": colors.card, "line-width": 7.5 }),
    line("route-line", "route", { "line-color": colors.blue, "line-width": 4.5 }),
    {
      id: "dots-circles",
      source: "dots",
      type: "circle",
      layout: { "circle-sort-key": ["case", IS_SELECTED, 1, 0] },
      paint: {
        "circle-radius": [
          "interpolate",
          ["linear"],
          ["zoom"],
          10,
          ["case", IS_SELECTED, 7, 2],
          14,
          ["case", IS_SELECTED, 9, 5],
        ],
        "circle-color": ["case", IS_SELECTED, colors.onTint, colors.card],
        "circle-stroke-color": ["case", IS_SELECTED, colors.card, colors.blue],
        "circle-stroke-width": ["case", IS_SELECTED, 3, 1.75],
      },
    },
    {
      ...line("pins-speck-edges", "pins", { "line-color": colors.card, "line-width": 2 }),
      filter: IS_SMALL_SPECK,
    },
    {
      id: "pins-specks",
      source: "pins",
      type: "fill",
      filter: IS_SMALL_SPECK,
      paint: { "fill-color": colors.blue },
    },
    images("pins", scheme),
    images("marker", scheme),
    {
      id: "rider-dot",
      source: "rider",
      type: "circle",
      paint: {
        "circle-radius": 5.5,
        "circle-color": colors.filled,
        "circle-stroke-color": lightColors.card,
        "circle-stroke-width": 2.5,
      },
    },
  ];
}

/** What both map libraries draw, bottom first, in the order of `SOURCE_IDS`. */
export const MAP_LAYERS: Record<Scheme, MapLayer[]> = {
  light: describeLayers("light", lightColors),
  dark: describeLayers("dark", darkColors),
};
