// Finds things on the browser's map by asking MapLibre what it holds, and acts on them with the mouse.
import { expect, type Locator, type Page } from "@playwright/test";

/** Software WebGL, for a Chromium with no graphics card. */
export const WEBGL_ARGS = ["--use-angle=swiftshader", "--enable-unsafe-swiftshader"];

type Feature = {
  geometry: { coordinates: number[] | number[][][] };
  properties: { stopId?: string; shape?: string; offset?: number[]; rotation?: number; scale?: number };
};

/** The app leaves its MapLibre map on the element. */
type MapElement = HTMLElement & {
  map: {
    querySourceFeatures(source: string): Feature[];
    queryRenderedFeatures(): { source: string }[];
    project(coordinates: number[]): { x: number; y: number };
    getSource(source: string): { getData(): Promise<{ features: Feature[] }> };
  };
};

export type DrawnStop = { id: string; shape: string; x: number; y: number };

export const IDLE_MAP = "[data-map][data-idle]";

/** The map in view, once it has loaded, come to rest and drawn everything it was given. */
export async function idleMap(page: Page): Promise<Locator> {
  const map = page.locator(`${IDLE_MAP}:visible`).last();
  await map.waitFor();
  return map;
}

/** The stops inside the map's card, each with the middle of its pin or dot in page coordinates. */
export async function drawnStops(page: Page): Promise<DrawnStop[]> {
  return (await idleMap(page)).evaluate((element: MapElement) => {
    const { map } = element;
    const card = element.getBoundingClientRect();
    const stops = new Map();
    for (const { geometry, properties } of ["pins", "dots"].flatMap((id) => map.querySourceFeatures(id))) {
      const { stopId, shape = "route-dot", offset = [0, 0], rotation = 0, scale = 1 } = properties;
      if (!stopId) continue;
      const [right, down] = offset;
      const shift = new DOMMatrix().rotate(rotation).scale(scale).transformPoint({ x: right, y: down });
      // A speck is a polygon, so small that its first corner will do.
      const { x, y } = map.project(geometry.coordinates.flat(2).slice(0, 2));
      stops.set(stopId, { id: stopId, shape, x: card.x + x + shift.x, y: card.y + y + shift.y });
    }
    return [...stops.values()].filter(
      ({ x, y }) => x > card.left && x < card.right && y > card.top && y < card.bottom,
    );
  });
}

/** How many features one of the map's sources holds: "streets", "route", "marker", "rider" and so on. */
export async function countFeatures(page: Page, source: string): Promise<number> {
  return (await idleMap(page)).evaluate(
    async ({ map }: MapElement, id) => (await map.getSource(id).getData()).features.length,
    source,
  );
}

/** Whether anything that a source holds is on the screen. */
export async function isDrawn(page: Page, source: string): Promise<boolean> {
  return (await idleMap(page)).evaluate(
    ({ map }: MapElement, id) => map.queryRenderedFeatures().some((feature) => feature.source === id),
    source,
  );
}

export async function tapStop(page: Page, stopId: string): Promise<void> {
  const findStop = async () => (await drawnStops(page)).find(({ id }) => id === stopId);
  // The map can come to rest before its stops have arrived.
  await expect.poll(findStop, { message: `The map shows ${stopId}`, timeout: 30_000 }).toBeDefined();
  const { x, y } = (await findStop())!;
  await page.mouse.click(x, y);
}

/** Drags the map from its middle by this many pixels. */
export async function dragMap(page: Page, right: number, down: number): Promise<void> {
  const map = await idleMap(page);
  const { x, y, width, height } = (await map.boundingBox())!;
  await map.hover();
  await page.mouse.down();
  await page.mouse.move(x + width / 2 + right, y + height / 2 + down, { steps: 8 });
  // A map that is released at rest does not coast on.
  await page.waitForTimeout(200);
  await page.mouse.up();
  await idleMap(page);
}
