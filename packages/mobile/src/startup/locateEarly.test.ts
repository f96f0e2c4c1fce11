import { afterEach, beforeEach, expect, test, vi } from "vitest";

import { locator } from "@/services/location/locator";

import { locateEarly } from "./locateEarly";

vi.mock("@/services/location/locator", () => ({ locator: { checkAccess: vi.fn(), watch: vi.fn() } }));

const stopWatching = vi.fn();

function launch(pathname, access) {
  vi.stubGlobal("location", { pathname });
  locator.checkAccess.mockResolvedValue(access);
  locator.watch.mockReturnValue(stopWatching);
  return locateEarly();
}

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.resetAllMocks());

test("a launch on Nearby watches the position for a few seconds", async () => {
  await launch("/", "precise");
  expect(locator.watch).toHaveBeenCalledOnce();
  expect(stopWatching).not.toHaveBeenCalled();
  vi.advanceTimersByTime(5000);
  expect(stopWatching).toHaveBeenCalledOnce();
});

test.each([
  ["/stop/21304", "precise"],
  ["/", "unasked"],
  ["/", "blocked"],
])("a launch on %s with access %s leaves location alone", async (pathname, access) => {
  await launch(pathname, access);
  expect(locator.watch).not.toHaveBeenCalled();
});
