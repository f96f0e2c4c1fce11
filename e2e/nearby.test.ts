import { DEMO_CENTER, metresBetween, movePoint } from "@transit/core";

import { expect, test } from "./fixtures.ts";
import { countFeatures, dragMap, drawnStops, idleMap, isDrawn, tapStop } from "./map.ts";
import { fixAt } from "./phone.ts";
import { button, heading, rows, text } from "./screen.ts";

test("each of two facing pins opens its own stop", async ({ openApp }) => {
  const page = await openApp("/");
  for (const code of ["21304", "21305"]) {
    await tapStop(page, `s-${code}`);
    await expect(page).toHaveURL(`/stop/${code}`);
    await button(page, "Back").click();
    await expect(heading(page, "Nearby stops")).toBeVisible();
  }
});

test("Search this area measures from a pin at the map's centre, until the rider goes back", async ({
  openApp,
}) => {
  const page = await openApp("/");
  const nearest = rows(page, "stop-row").first();
  await expect(nearest).toContainText("21304");
  await expect(button(page, "Search this area")).toBeHidden();

  await dragMap(page, -100, 40);
  await expect(nearest).toContainText("21304");
  await button(page, "Search this area").click();
  await expect(heading(page, "Within 500 m of the pin")).toBeVisible();
  await expect(nearest).not.toContainText(/2130[45]/);
  await expect.poll(() => countFeatures(page, "marker")).toBe(1);
  await expect.poll(() => isDrawn(page, "marker")).toBe(true);

  await button(page, "Back to my location").click();
  await expect(heading(page, "Within 500 m")).toBeVisible();
  await expect(nearest).toContainText("21304");
  await expect.poll(() => isDrawn(page, "marker")).toBe(false);
});

test("Find my line leaves only that line's stops, and draws its path", async ({ openApp }) => {
  const page = await openApp("/");
  await button(page, "Find my line").click();
  await button(page.getByRole("dialog"), /^line \W?40\W? to Ramat Gan/).click();
  await expect(rows(page, "stop-row")).toHaveText([/21304/, /21302/]);
  await expect.poll(() => countFeatures(page, "route")).toBe(1);
  await expect.poll(() => isDrawn(page, "route")).toBe(true);
  await expect
    .poll(async () => (await drawnStops(page)).map(({ id }) => id).sort())
    .toEqual(["s-21302", "s-21304"]);
});

test("requests never leave the proxy, and are the same from anywhere in a grid cell", async ({
  openApp,
  demo,
}) => {
  async function placesSentFrom(location) {
    const requests = [];
    const page = await openApp("/", {
      location,
      prepare: (blank) => blank.context().on("request", (request) => requests.push(request)),
    });
    await expect(text(rows(page, "stop-row"), "scheduled")).toBeVisible();
    await expect.poll(() => countFeatures(page, "streets")).toBeGreaterThan(0);

    const sent = [];
    for (const request of requests.filter((each) => !/^(data|blob):/.test(each.url()))) {
      const { origin, searchParams } = new URL(request.url());
      expect(origin).toBe(demo.url);
      expect(request.method()).toBe("GET");
      const whole = request.url() + JSON.stringify(request.headers());
      for (const degrees of [location.lat, location.lon]) expect(whole).not.toContain(degrees.toFixed(4));
      if (searchParams.has("lat")) sent.push(`${searchParams.get("lat")},${searchParams.get("lon")}`);
    }
    return new Set(sent);
  }
  const [here, there] = [
    { lat: 32.06291, lon: 34.77192 },
    { lat: 32.06413, lon: 34.77014 },
  ];
  expect(metresBetween(here, there)).toBeGreaterThan(150);

  const sentFromHere = await placesSentFrom(here);
  expect(sentFromHere.size).toBe(1);
  expect(await placesSentFrom(there)).toEqual(sentFromHere);
});

test("a row's button is named by its sentence, and opens the stop from the keyboard", async ({ openApp }) => {
  const page = await openApp("/");
  await button(page, /^Herzl\/Allenby, towards .*stop \W?21304\W?, line \W?18\W? in 4 minutes, live/).press(
    "Enter",
  );
  await expect(page).toHaveURL("/stop/21304");
});

test("a long list mounts only the rows near the screen, wherever it is scrolled to", async ({ openApp }) => {
  async function crowd(route) {
    const [stop] = await (await route.fetch()).json();
    const along = (index) => ({
      ...stop,
      ...movePoint(DEMO_CENTER, 0, 5 * index),
      id: `s-${index}`,
      code: `${index}`,
    });
    await route.fulfill({ json: Array.from({ length: 90 }, (_, index) => along(index)) });
  }
  const page = await openApp("/", { prepare: (blank) => blank.route("**/stops?*", crowd) });
  const mounted = rows(page, "stop-row");
  await mounted.first().hover();
  // Steps shorter than the gap between two cards, so that the screen's edges come to rest in one.
  for (let step = 0; step < 30; step++) {
    await page.mouse.wheel(0, 8);
    await page.waitForTimeout(120);
    expect(await mounted.count()).toBeLessThan(10);
  }
  await expect(async () => {
    await page.mouse.wheel(0, 20_000);
    await expect(text(mounted, /^89$/)).toBeInViewport({ timeout: 1000 });
  }).toPass();
  await expect.poll(() => mounted.count()).toBeLessThan(14);

  await page.context().setGeolocation(fixAt(movePoint(DEMO_CENTER, 180, 508)));
  await expect(mounted).toHaveCount(3);
  await expect(mounted.last()).toBeInViewport();
});

test("the map rests while it is scrolled away, and catches up when it is back", async ({ openApp }) => {
  const page = await openApp("/");
  const pinned = async () => (await drawnStops(page)).map(({ id }) => id).sort();
  await expect.poll(pinned).toContain("s-21304");
  const atFirst = await pinned();
  await rows(page, "stop-row").first().hover();
  await page.mouse.wheel(0, 400);
  await expect(await idleMap(page)).not.toBeInViewport();

  await page.context().setGeolocation(fixAt(movePoint(DEMO_CENTER, 0, 300)));
  await expect(text(rows(page, "stop-row").filter({ hasText: "21304" }), "300 m")).toBeVisible();
  expect(await pinned()).toEqual(atFirst);

  await page.mouse.wheel(0, -2000);
  await expect.poll(pinned).not.toEqual(atFirst);
});

test("distances follow a walking rider, with no new request for stops inside the cell", async ({
  openApp,
}) => {
  const page = await openApp("/");
  await expect(rows(page, "stop-row").first()).toContainText("21304");
  await idleMap(page);
  const paths = [];
  page.on("request", (request) => paths.push(new URL(request.url()).pathname));

  await page.context().setGeolocation(fixAt(movePoint(DEMO_CENTER, 0, 100)));
  await expect(text(rows(page, "stop-row").filter({ hasText: "21304" }), "100 m")).toBeVisible();
  expect(paths).not.toContain("/stops");
});

test("rows hold still under a finger, and all find their new places when it lifts", async ({ openApp }) => {
  // Four stops 100 m from the rider, from north round to south, so that a walk south turns their order over.
  async function ring(route) {
    const [stop] = await (await route.fetch()).json();
    const around = (index) => ({
      ...stop,
      ...movePoint(DEMO_CENTER, [0, 70, 105, 180][index], 100 + index),
      id: `s-${index}`,
      name: `Stop ${index}`,
    });
    await route.fulfill({ json: [0, 1, 2, 3].map(around) });
  }
  const page = await openApp("/", { hasTouch: true, prepare: (blank) => blank.route("**/stops?*", ring) });
  const listed = rows(page, "stop-row");
  const inOrder = [/Stop 0/, /Stop 1/, /Stop 2/, /Stop 3/];
  await expect(listed).toHaveText(inOrder);

  const screen = await page.context().newCDPSession(page);
  await screen.send("Input.dispatchTouchEvent", { type: "touchStart", touchPoints: [{ x: 200, y: 500 }] });
  const south = movePoint(DEMO_CENTER, 180, 48);
  await page.context().setGeolocation(fixAt(south));
  await expect.poll(() => page.evaluate(() => localStorage.lastFix)).toContain(`${south.lat}`);
  await page.clock.runFor(300);
  await expect(listed).toHaveText(inOrder);

  await screen.send("Input.dispatchTouchEvent", { type: "touchCancel", touchPoints: [] });
  await expect(listed).toHaveText(inOrder.toReversed());
});
