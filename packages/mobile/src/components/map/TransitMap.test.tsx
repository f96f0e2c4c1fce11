import { render, screen } from "@testing-library/react-native";
import { DEMO_CENTER, metresBetween, movePoint } from "@transit/core";

import { useIsDark } from "@/theme/colorContext";

// The package does not export it. It is what turns a layer's style into the native side's values.
import { transformStyle } from "../../../node_modules/@rnmapbox/maps/src/utils/StyleValue";
import {
  doubleTapMap,
  drawnFeatures,
  drawnStopIds,
  panMap,
  pressMap,
  pressStop,
  sdkCalls,
  topMap,
} from "./testing/mapboxStandIn";
import { cityStops, facingStops } from "./testing/sampleStops";
import { TransitMap } from "./TransitMap";

jest.mock("@/config/appSettings", () => ({ MAPBOX_TOKEN: "pk.test", HAS_BASEMAP: true }));
jest.mock("@/theme/colorContext", () => ({ useIsDark: jest.fn(() => false) }));

const FRAME = { key: "home", center: DEMO_CENTER, radiusM: 500 };
const ELSEWHERE = movePoint(DEMO_CENTER, 90, 2_000);

const map = (props) => <TransitMap frame={FRAME} label="Stops near you" {...props} />;
const metresFromCamera = (point) => metresBetween(topMap().camera.center, point);

test("telemetry is turned off, after the token is set", () => {
  expect(sdkCalls).toEqual([
    ["setAccessToken", "pk.test"],
    ["setTelemetryEnabled", false],
  ]);
});

test("the map is one labelled image, and north stays up", async () => {
  await render(map());
  expect(screen.getByRole("img", { name: "Stops near you" })).toBeTruthy();
  expect(topMap().props).toMatchObject({ rotateEnabled: false, pitchEnabled: false });
});

test("each of two facing pins opens its own stop, and bare ground opens none", async () => {
  const onPressStop = jest.fn();
  await render(map({ pins: facingStops(70), onPressStop }));
  await pressStop("back");
  await pressStop("there");
  await pressMap(movePoint(DEMO_CENTER, 225, 400));
  expect(onPressStop.mock.calls).toEqual([["back"], ["there"]]);
});

test("arrows point along the direction of travel, and glyphs stay upright", async () => {
  await render(map({ pins: facingStops(70) }));
  const images = drawnFeatures("pins").map(({ properties }) => properties);
  expect(images.filter(({ shape }) => shape === "arrow").map(({ rotation }) => rotation)).toEqual([250, 70]);
  expect(images.filter(({ glyph }) => glyph).map(({ rotation }) => rotation)).toEqual([0, 0]);
});

test("a route's dot opens its stop, and the selected one is marked", async () => {
  const onPressStop = jest.fn();
  const dots = cityStops(3, 400);
  await render(
    map({ dots, routes: [dots.map(({ lon, lat }) => [lon, lat])], selectedId: "s-1", onPressStop }),
  );
  await pressStop("s-2");
  expect(onPressStop).toHaveBeenCalledWith("s-2");
  expect(drawnFeatures("route")[0].geometry.coordinates).toHaveLength(3);
  expect(drawnFeatures("dots").map(({ properties }) => properties.isSelected)).toEqual([false, true, false]);
});

test("a pan is reported and survives a redraw; a new frame key moves the camera and is no pan", async () => {
  const onPan = jest.fn();
  await render(map({ onPan }));
  await panMap(ELSEWHERE);
  await screen.rerender(map({ onPan, frame: { ...FRAME }, pins: facingStops(0) }));
  expect(metresFromCamera(ELSEWHERE)).toBeLessThan(1);

  await screen.rerender(map({ onPan, frame: { ...FRAME, key: "recentred" } }));
  expect(metresFromCamera(DEMO_CENTER)).toBeLessThan(1);
  expect(onPan.mock.calls).toEqual([[ELSEWHERE]]);
});

test("all of 150 stops are drawn, and grow into pins that can be pressed as the rider zooms in", async () => {
  const onPressStop = jest.fn();
  const countPins = () => drawnFeatures("pins").filter(({ properties }) => properties.glyph).length;
  await render(map({ pins: cityStops(150, 1_000), frame: { ...FRAME, radiusM: 1_000 }, onPressStop }));
  expect(drawnStopIds()).toHaveLength(150);
  expect(countPins()).toBeLessThan(10);

  await panMap(DEMO_CENTER, 17);
  await pressStop("s-77");
  expect(countPins()).toBe(150);
  expect(onPressStop).toHaveBeenCalledWith("s-77");
});

test("double taps lay the pins out for their zoom, as a pinch does", async () => {
  await render(map({ pins: cityStops(150, 1_000), frame: { ...FRAME, radiusM: 1_000 } }));
  for (let taps = 0; taps < 4; taps++) await doubleTapMap();
  expect(drawnFeatures("pins").filter(({ properties }) => properties.glyph)).toHaveLength(150);
});

test("a step of the rider redraws only the rider", async () => {
  const scene = { pins: cityStops(150, 500), searchArea: FRAME };
  await render(map({ ...scene, rider: { ...DEMO_CENTER, accuracyM: 20 } }));
  topMap().sourceRenders.length = 0;
  await screen.rerender(map({ ...scene, rider: { ...movePoint(DEMO_CENTER, 0, 1), accuracyM: 25 } }));
  expect(topMap().sourceRenders).toEqual(["circles", "rider"]);
});

test("over a basemap, the lines' paths are not drawn as streets", async () => {
  await render(map({ streets: [facingStops(0).map(({ lon, lat }) => [lon, lat])] }));
  expect(drawnFeatures("streets")).toEqual([]);
});

test("a map that only shows takes no gestures", async () => {
  await render(map({ interactive: false }));
  expect(topMap().props).toMatchObject({ scrollEnabled: false, zoomEnabled: false, onPress: undefined });
});

test.each(["light", "dark"])(
  "in %s, the library knows every style property and has every image",
  async (scheme) => {
    useIsDark.mockReturnValue(scheme === "dark");
    const pins = cityStops(150, 500).map((stop, index) => ({
      ...stop,
      mode: ["bus", "rail", "lightRail", "cable"][index % 4],
    }));
    await render(map({ pins, marker: ELSEWHERE }));
    expect(topMap().props.styleURL).toContain(scheme);
    for (const style of topMap().layerStyles.values()) {
      expect(Object.keys(transformStyle(style))).toEqual(Object.keys(style));
    }
    const features = [...drawnFeatures("pins"), ...drawnFeatures("marker")];
    for (const { properties } of features.filter(({ geometry }) => geometry.type === "Point")) {
      expect(topMap().imageNames).toContain(properties.glyph ?? `${scheme}-${properties.shape}`);
    }
  },
);
