import {
  Camera,
  CircleLayer,
  FillLayer,
  Images,
  LineLayer,
  MapView,
  type MapState,
  setAccessToken,
  setTelemetryEnabled,
  ShapeSource,
  SymbolLayer,
} from "@rnmapbox/maps";
import type { Point } from "@transit/core";
import type { FeatureCollection, Position } from "geojson";
import { type ComponentProps, memo, useEffect, useRef } from "react";
import { StyleSheet, View } from "react-native";

import { HAS_BASEMAP, MAPBOX_TOKEN } from "@/config/appSettings";

import { MAX_ZOOM, MIN_ZOOM, toPosition } from "./camera";
import { CAMERA_MOVE_MS, type MapCanvasProps } from "./canvasTypes";
import { MAP_IMAGES } from "./mapImages";
import { BASEMAP_STYLES, MAP_LAYERS, type MapLayer, type Scheme } from "./mapLayers";
import { SOURCE_IDS, SOURCE_TOLERANCE, type SourceId } from "./mapSources";
import { IMAGE_SCALE } from "./pinGeometry";

if (HAS_BASEMAP) {
  // In this order: on Android, turning telemetry off builds a map view, which fails without a token.
  void setAccessToken(MAPBOX_TOKEN);
  setTelemetryEnabled(false);
}

const LAYER_COMPONENTS = { circle: CircleLayer, fill: FillLayer, line: LineLayer, symbol: SymbolLayer };

type LayerFilter = ComponentProps<typeof LineLayer>["filter"];

const IMAGES = Object.fromEntries(
  Object.entries(MAP_IMAGES).map(([name, image]) => [name, { image, scale: IMAGE_SCALE }]),
);

function toPoint([lon = 0, lat = 0]: Position): Point {
  return { lat, lon };
}

/** @rnmapbox/maps takes a layer's layout and paint as one object with camelCase names. */
function toNativeStyle({ layout, paint }: MapLayer) {
  return Object.fromEntries(
    Object.entries({ ...layout, ...paint }).map(([name, value]) => [
      name.replace(/-(.)/g, (_, letter: string) => letter.toUpperCase()),
      value,
    ]),
  );
}

type SourceProps = { id: SourceId; shape: FeatureCollection; scheme: Scheme };

// Every render of a ShapeSource serialises its shape again.
const Source = memo(function Source({ id, shape, scheme }: SourceProps) {
  return (
    <ShapeSource id={id} shape={shape} tolerance={SOURCE_TOLERANCE}>
      {MAP_LAYERS[scheme]
        .filter((layer) => layer.source === id)
        .map((layer) => {
          const Layer = LAYER_COMPONENTS[layer.type] as typeof LineLayer;
          return (
            <Layer
              key={layer.id}
              id={layer.id}
              filter={layer.filter as LayerFilter}
              style={toNativeStyle(layer)}
            />
          );
        })}
    </ShapeSource>
  );
});

export function MapCanvas({ camera, sources, scheme, label, interactive, onTap, onMoved }: MapCanvasProps) {
  const cameraRef = useRef<Camera>(null);
  // The gesture has always ended by the time the map is idle, so it is noted while the camera moves.
  const wasGesture = useRef(false);
  // A double tap is not flagged as a gesture, so it is known by its zoom. Undefined on the way to `camera`.
  const restingZoom = useRef<number>(undefined);

  useEffect(() => {
    wasGesture.current = false;
    restingZoom.current = undefined;
    cameraRef.current?.setCamera({
      centerCoordinate: toPosition(camera.center),
      zoomLevel: camera.zoom,
      animationMode: "easeTo",
      animationDuration: CAMERA_MOVE_MS,
    });
  }, [camera]);

  function reportGesture({ properties: { center, zoom } }: MapState) {
    const isAt = (other: number) => Math.abs(zoom - other) < 0.01;
    const wasRider = wasGesture.current || !isAt(restingZoom.current ?? zoom);
    wasGesture.current = false;
    if (wasRider || isAt(camera.zoom)) restingZoom.current = zoom;
    if (wasRider) onMoved({ center: toPoint(center), zoom });
  }

  return (
    <View accessible role="img" aria-label={label} style={StyleSheet.absoluteFill}>
      <MapView
        style={StyleSheet.absoluteFill}
        styleURL={`mapbox://styles/${BASEMAP_STYLES[scheme]}`}
        projection="mercator"
        // Android cannot clip a surface view to the card's corners.
        surfaceView={false}
        requestDisallowInterceptTouchEvent={interactive}
        scrollEnabled={interactive}
        zoomEnabled={interactive}
        rotateEnabled={false}
        pitchEnabled={false}
        scaleBarEnabled={false}
        onPress={interactive ? ({ geometry }) => onTap(toPoint(geometry.coordinates)) : undefined}
        onCameraChanged={({ gestures }) => {
          if (gestures.isGestureActive) wasGesture.current = true;
        }}
        onMapIdle={reportGesture}
      >
        <Camera
          ref={cameraRef}
          defaultSettings={{ centerCoordinate: toPosition(camera.center), zoomLevel: camera.zoom }}
          minZoomLevel={MIN_ZOOM}
          maxZoomLevel={MAX_ZOOM}
        />
        <Images images={IMAGES} />
        {SOURCE_IDS.map((id) => (
          <Source key={id} id={id} shape={sources[id]} scheme={scheme} />
        ))}
      </MapView>
    </View>
  );
}
