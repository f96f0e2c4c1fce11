import type { FeatureCollection } from "geojson";
import type * as MapLibre from "maplibre-gl";

import { HAS_BASEMAP, MAPBOX_TOKEN } from "@/config/appSettings";
import { yieldToScreen } from "@/lib/pacer";

import { MAX_ZOOM, MIN_ZOOM, toPosition } from "./camera";
import { CAMERA_MOVE_MS, type MapCanvasProps } from "./canvasTypes";
import { MAP_IMAGES } from "./mapImages";
import { BASEMAP_STYLES, MAP_LAYERS } from "./mapLayers";
import { SOURCE_IDS, SOURCE_TOLERANCE, type SourceId } from "./mapSources";
import { IMAGE_SCALE } from "./pinGeometry";

type Picture = Pick<MapCanvasProps, "camera" | "sources" | "scheme">;

export type BrowserMap = { show: (picture: Picture) => Promise<void> };

/** scripts/buildWeb.ts puts it there, with the worker that it looks for beside itself. */
const MAPLIBRE_URL = "/maplibre/maplibre-gl.mjs";

/** MapLibre loads and keeps tiles even for an empty source, unless all of its layers are hidden. */
function visibilityFor({ features }: FeatureCollection) {
  return features.length > 0 ? "visible" : "none";
}

function describeStyle({ sources, scheme }: Picture): MapLibre.StyleSpecification {
  const style: MapLibre.StyleSpecification = {
    version: 8,
    sources: Object.fromEntries(
      SOURCE_IDS.map((id) => [id, { type: "geojson", data: sources[id], tolerance: SOURCE_TOLERANCE }]),
    ),
    layers: MAP_LAYERS[scheme].map((layer) => ({
      ...layer,
      layout: { ...layer.layout, visibility: visibilityFor(sources[layer.source]) },
    })),
    transition: { duration: 0 },
  };
  if (HAS_BASEMAP) {
    const tiles = `https://api.mapbox.com/styles/v1/${BASEMAP_STYLES[scheme]}/tiles/512/{z}/{x}/{y}@2x`;
    style.sources.basemap = { type: "raster", tiles: [`${tiles}?access_token=${MAPBOX_TOKEN}`] };
    style.layers = [{ id: "basemap", type: "raster", source: "basemap" }, ...style.layers];
  }
  return style;
}

function loadImages() {
  return Promise.all(
    Object.entries(MAP_IMAGES).map(async ([name, { uri }]) => {
      const image = new Image();
      image.src = uri;
      await image.decode();
      return { name, image };
    }),
  );
}

/** Loads MapLibre and draws in `container` until `closing` aborts. `data-idle` marks it while all is drawn. */
export async function openBrowserMap(
  container: HTMLElement,
  latestProps: () => MapCanvasProps,
  closing: AbortSignal,
): Promise<BrowserMap> {
  const [maplibre, images] = await Promise.all([
    import(/* @metro-ignore */ MAPLIBRE_URL) as Promise<typeof MapLibre>,
    loadImages(),
  ]);
  closing.throwIfAborted();

  let shown: Picture = latestProps();
  const map = new maplibre.Map({
    container,
    style: describeStyle(shown),
    center: toPosition(shown.camera.center),
    zoom: shown.camera.zoom,
    minZoom: MIN_ZOOM,
    maxZoom: MAX_ZOOM,
    renderWorldCopies: false,
    attributionControl: false,
    dragRotate: false,
    touchPitch: false,
    keyboard: false,
    // No fade to see. At 0, MapLibre would place every pin anew in every frame.
    fadeDuration: 1,
    // The layers are ours and a test validates them, which spares every rider the time.
    validateStyle: false,
  });
  closing.addEventListener("abort", () => map.remove());
  map.touchZoomRotate.disableRotation();
  Object.assign(map.getCanvas(), { tabIndex: -1, ariaHidden: "true" });
  Object.assign(map.getCanvas().style, { position: "absolute", outline: "none", cursor: "grab" });
  // Lets the console and the browser tests ask what is drawn where.
  Object.assign(container, { map });

  map.on("render", () => container.removeAttribute("data-idle"));
  map.on("idle", () => container.setAttribute("data-idle", ""));
  map.on("click", ({ lngLat }) => latestProps().onTap({ lat: lngLat.lat, lon: lngLat.lng }));
  // A move says which gesture caused it, unless that was the wheel.
  let wasGesture = false;
  map.on("wheel", () => (wasGesture = true));
  map.on("move", ({ originalEvent }) => (wasGesture ||= originalEvent !== undefined));
  map.on("moveend", () => {
    if (!wasGesture) return;
    wasGesture = false;
    const { lat, lng } = map.getCenter();
    latestProps().onMoved({ center: { lat, lon: lng }, zoom: map.getZoom() });
  });

  await map.once("style.load");
  for (const { name, image } of images) map.addImage(name, image, { pixelRatio: IMAGE_SCALE });

  async function redraw(id: SourceId): Promise<void> {
    const source = map.getSource<MapLibre.GeoJSONSource>(id);
    // The map has closed, or lost its WebGL context.
    if (!source) return;
    const data = shown.sources[id];
    const visibility = visibilityFor(data);
    for (const layer of MAP_LAYERS[shown.scheme]) {
      // Setting it costs a frame even when it does not change.
      if (layer.source === id && map.getLayoutProperty(layer.id, "visibility") !== visibility) {
        map.setLayoutProperty(layer.id, "visibility", visibility);
      }
    }
    await source.setData(data);
  }

  return {
    async show(next) {
      const last = shown;
      shown = next;
      if (next.scheme !== last.scheme) map.setStyle(describeStyle(next));
      if (next.camera !== last.camera) {
        wasGesture = false;
        container.removeAttribute("data-idle");
        map.easeTo({
          center: toPosition(next.camera.center),
          zoom: next.camera.zoom,
          duration: CAMERA_MOVE_MS,
        });
      }
      // One after another: copying them all to the worker at once would hold up the rider's touches.
      for (const id of SOURCE_IDS.filter((each) => next.sources[each] !== last.sources[each])) {
        container.removeAttribute("data-idle");
        await yieldToScreen();
        await redraw(id);
      }
    },
  };
}
