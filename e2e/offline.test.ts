import { DEMO_CENTER, movePoint } from "@transit/core";

import { expect, test } from "./fixtures.ts";
import { countFeatures } from "./map.ts";
import { fixAt } from "./phone.ts";
import { button, field, heading, rows, tab, text } from "./screen.ts";

const LATER_SCREENS = "**/gestureScreens-*.js";

/** Waits until the app has kept its own files and the stops around the rider. */
async function keepForOffline(page) {
  await expect.poll(() => page.evaluate(() => localStorage["cache.timetable"])).toContain("stopsIn");
  await expect.poll(() => page.evaluate(() => localStorage["cache.shapes"])).toContain("streetsIn");
  await page.evaluate(() => navigator.serviceWorker.ready);
}

test("the app restarts offline, with its stops, its map and its other screens", async ({ openApp }) => {
  const page = await openApp("/");
  await keepForOffline(page);

  await page.context().setOffline(true);
  await page.context().setGeolocation(fixAt(movePoint(DEMO_CENTER, 0, 60)));
  await (await page.context().newCDPSession(page)).send("Network.clearBrowserCache");
  await page.reload();
  await expect(text(rows(page, "stop-row").filter({ hasText: "21304" }), "60 m")).toBeVisible();
  await expect.poll(() => countFeatures(page, "pins")).toBeGreaterThan(0);
  await expect.poll(() => countFeatures(page, "streets")).toBeGreaterThan(0);
  await tab(page, "Search").click();
  await expect(field(page, "Stop code")).toBeVisible();
  await page.goto("/stop/21304");
  await expect(heading(page, "Herzl/Allenby")).toBeVisible();
});

test("online, the page comes from the proxy, and no answer is kept with the app's files", async ({
  openApp,
}) => {
  const page = await openApp("/");
  await keepForOffline(page);
  const reply = await page.goto("/stop/21304");
  expect(reply.fromServiceWorker()).toBe(true);
  await expect(rows(page, "arrival-row").first()).toBeVisible();

  const kept = await page.evaluate(async () => {
    const requests = await Promise.all(
      (await caches.keys()).map(async (name) => (await caches.open(name)).keys()),
    );
    return requests.flat().map(({ url }) => new URL(url).pathname.split("/")[1]);
  });
  expect(new Set(kept)).toEqual(new Set(["_expo", "assets", "index.html", "maplibre"]));
  await page.goto("/health");
  await expect(page.locator("body")).toContainText('"demo":true');
});

test("a screen whose code could not be fetched says so, and opens on a retry", async ({ openApp }) => {
  const page = await openApp("/search", {
    serviceWorkers: "block",
    prepare: (blank) => blank.route(LATER_SCREENS, (route) => route.abort()),
  });
  await expect(text(page, "Couldn't load data")).toBeVisible();
  await page.unroute(LATER_SCREENS);
  await button(page, /Retry|Try again/).click();
  await expect(field(page, "Stop code")).toBeVisible();
});
