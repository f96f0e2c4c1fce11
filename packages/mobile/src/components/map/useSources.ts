import { useMemo } from "react";

import { HAS_BASEMAP } from "@/config/appSettings";
import { useTrailing } from "@/lib/useTrailing";

import { toPixel } from "./camera";
import {
  circleSource,
  dotSource,
  lineSource,
  type MapSources,
  markerSource,
  pinSource,
  riderSource,
} from "./mapSources";
import { type Ground, layOutPins, type PlacedStop } from "./pinLayout";
import type { MapScene } from "./types";

/** The pins make way for the rider again only once the rider has crossed a square of this many points. */
const RIDER_STEP = 4;

/** Each source keeps its identity until its own props change, so a step of the rider redraws only the rider. */
export function useSources(scene: MapScene, ground: Ground): { sources: MapSources; placed: PlacedStop[] } {
  const { dots, selectedId, routes, streets, rider, searchArea, marker } = scene;
  // Laying out the pins waits until the list beside the map has painted.
  const pins = useTrailing(scene.pins, []);
  const riderAt = rider && toPixel(rider, ground.zoom);
  const x = useTrailing(riderAt && Math.round(riderAt.x / RIDER_STEP) * RIDER_STEP);
  const y = useTrailing(riderAt && Math.round(riderAt.y / RIDER_STEP) * RIDER_STEP);
  const placed = useMemo(
    () =>
      layOutPins(
        { pins, selectedId, marker },
        { ...ground, rider: x === undefined || y === undefined ? undefined : { x, y } },
      ),
    [pins, selectedId, marker, ground, x, y],
  );
  const sources = {
    streets: useMemo(() => lineSource(HAS_BASEMAP ? [] : streets), [streets]),
    circles: useMemo(() => circleSource(searchArea, rider), [searchArea, rider]),
    route: useMemo(() => lineSource(routes), [routes]),
    dots: useMemo(() => dotSource(dots, selectedId), [dots, selectedId]),
    pins: useMemo(() => pinSource(placed, ground.zoom), [placed, ground.zoom]),
    marker: useMemo(() => markerSource(marker), [marker]),
    rider: useMemo(() => riderSource(rider), [rider]),
  };
  return { sources, placed };
}
