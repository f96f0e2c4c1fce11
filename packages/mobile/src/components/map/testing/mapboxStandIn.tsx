// Stands in for @rnmapbox/maps under Jest. It keeps what the app hands to the library and plays a rider's
// gestures back. The helpers act on the map that was mounted last, which is the one on top.
import type * as Mapbox from "@rnmapbox/maps";
import { act } from "@testing-library/react-native";
import type { Point } from "@transit/core";
import type { Feature, FeatureCollection } from "geojson";
import {
  type ComponentProps,
  createContext,
  type ReactNode,
  type Ref,
  use,
  useImperativeHandle,
  useLayoutEffect,
  useState,
} from "react";

import { type Camera as MapCamera, fromPixel, toPixel, toPosition } from "../camera";
import type { SourceId } from "../mapSources";

type ViewProps = ComponentProps<typeof Mapbox.MapView>;

class MountedMap {
  props: ViewProps = {};
  camera: MapCamera = { center: { lat: 0, lon: 0 }, zoom: 0 };
  imageNames: string[] = [];
  shapes = new Map<string, FeatureCollection>();
  layerStyles = new Map<string, object>();
  /** The id of each source as it was rendered, and so sent across to the native side. */
  sourceRenders: string[] = [];

  show(props: ViewProps) {
    this.props = props;
  }

  register(images: object) {
    this.imageNames = Object.keys(images);
  }

  moveTo({ centerCoordinate: [lon = 0, lat = 0] = [], zoomLevel = 0 }: Mapbox.CameraStop) {
    this.camera = { center: { lat, lon }, zoom: zoomLevel };
  }

  /** As on a phone, the gesture is over by the time the map is idle. */
  settle(isGesture: boolean) {
    const center = toPosition(this.camera.center);
    const properties = {
      center,
      zoom: this.camera.zoom,
      bounds: { ne: center, sw: center },
      heading: 0,
      pitch: 0,
    };
    this.props.onCameraChanged?.({ properties, gestures: { isGestureActive: isGesture } });
    this.props.onMapIdle?.({ properties, gestures: { isGestureActive: false } });
  }
}

const mounted: MountedMap[] = [];
const MapContext = createContext(new MountedMap());

/** The calls to the library's own functions, in order. */
export const sdkCalls: [name: string, value: unknown][] = [];

export async function setAccessToken(token: string) {
  sdkCalls.push(["setAccessToken", token]);
}

export function setTelemetryEnabled(isEnabled: boolean) {
  sdkCalls.push(["setTelemetryEnabled", isEnabled]);
}

export function MapView(props: ViewProps) {
  const [map] = useState(() => new MountedMap());
  useLayoutEffect(() => map.show(props));
  useLayoutEffect(() => {
    mounted.push(map);
    return () => void mounted.splice(mounted.indexOf(map), 1);
  }, [map]);
  return <MapContext value={map}>{props.children}</MapContext>;
}

export function Camera({ ref }: { ref: Ref<{ setCamera: (stop: Mapbox.CameraStop) => void }> }) {
  const map = use(MapContext);
  useImperativeHandle(ref, () => ({
    setCamera(stop) {
      map.moveTo(stop);
      map.settle(false);
    },
  }));
  return null;
}

export function Images({ images }: { images: object }) {
  const map = use(MapContext);
  useLayoutEffect(() => map.register(images));
  return null;
}

export function ShapeSource({
  id,
  shape,
  children,
}: {
  id: string;
  shape: FeatureCollection;
  children: ReactNode;
}) {
  const map = use(MapContext);
  useLayoutEffect(() => {
    map.shapes.set(id, shape);
    map.sourceRenders.push(id);
  });
  return children;
}

function Layer({ id, style }: { id: string; style: object }) {
  const map = use(MapContext);
  useLayoutEffect(() => void map.layerStyles.set(id, style));
  return null;
}

export { Layer as CircleLayer, Layer as FillLayer, Layer as LineLayer, Layer as SymbolLayer };

export function isMapMounted(): boolean {
  return mounted.length > 0;
}

export function topMap(): MountedMap {
  const map = mounted.at(-1);
  if (!map) throw new Error("No map is mounted. On a phone it needs a Mapbox token.");
  return map;
}

export function drawnFeatures(source: SourceId): Feature[] {
  return topMap().shapes.get(source)?.features ?? [];
}

function drawnStops(): Feature[] {
  return [...drawnFeatures("pins"), ...drawnFeatures("dots")].filter(({ properties }) => properties?.stopId);
}

/** The stops drawn as pins or as a route's dots. */
export function drawnStopIds(): string[] {
  return drawnStops().map(({ properties }) => properties?.stopId);
}

export async function pressMap(point: Point): Promise<void> {
  const geometry = { type: "Point" as const, coordinates: toPosition(point) };
  const properties = { screenPointX: 0, screenPointY: 0 };
  await act(async () => topMap().props.onPress?.({ type: "Feature", geometry, properties }));
}

/** Presses where the library would draw the stop, which for a pin is off the road on its kerb. */
export async function pressStop(stopId: string): Promise<void> {
  const stop = drawnStops().find(({ properties }) => properties?.stopId === stopId);
  if (stop?.geometry.type !== "Point") throw new Error(`The map shows no pin or dot for the stop ${stopId}.`);
  const [lon = 0, lat = 0] = stop.geometry.coordinates;
  const { offset: [right, down] = [0, 0], rotation = 0, scale = 1 } = stop.properties ?? {};
  const angle = Math.atan2(down, right) + (rotation * Math.PI) / 180;
  const distance = Math.hypot(right, down) * scale;
  const { zoom } = topMap().camera;
  const { x, y } = toPixel({ lat, lon }, zoom);
  await pressMap(fromPixel({ x: x + distance * Math.cos(angle), y: y + distance * Math.sin(angle) }, zoom));
}

/** Drags the map, and pinches it too if a zoom is given. */
export async function panMap(center: Point, zoom = topMap().camera.zoom): Promise<void> {
  await act(async () => {
    topMap().moveTo({ centerCoordinate: toPosition(center), zoomLevel: zoom });
    topMap().settle(true);
  });
}

/** Zooms in by a level, which the library reports with no gesture. */
export async function doubleTapMap(): Promise<void> {
  await act(async () => {
    topMap().camera.zoom++;
    topMap().settle(false);
  });
}
