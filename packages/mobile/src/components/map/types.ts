import type { Point } from "@transit/core";
import type { StyleProp, ViewStyle } from "react-native";

import type { Mode, Polyline } from "@/types/transit";

export type Circle = { center: Point; radiusM: number };

/** What the camera frames. The camera moves only when `key` changes, so a redraw never undoes a pan. */
export type MapFrame = { key: string; sideMargin?: number } & (Circle | { points: readonly Point[] });

export type PinnedStop = Point & { id: string; mode: Mode; bearing: number | null };

export type MapScene = {
  /** Teardrop pins, the most important first. One with a bearing has an arrow and stands on its kerb. */
  pins?: readonly PinnedStop[];
  /** The stops along a route. */
  dots?: readonly (Point & { id: string })[];
  /** The pin or dot to draw larger. */
  selectedId?: string;
  routes?: readonly Polyline[];
  /** Drawn as the streets where there is no basemap. */
  streets?: readonly Polyline[];
  rider?: Point & { accuracyM: number };
  searchArea?: Circle;
  /** An address, or the place that distances are measured from. */
  marker?: Point;
};

export type TransitMapProps = MapScene & {
  frame: MapFrame;
  /** What a screen reader says in place of the map. */
  label: string;
  /** False for a small map that only shows. */
  interactive?: boolean;
  onPressStop?: (stopId: string) => void;
  /** The map's centre after the rider, and not `frame`, has moved it. */
  onPan?: (center: Point) => void;
  style?: StyleProp<ViewStyle>;
};
