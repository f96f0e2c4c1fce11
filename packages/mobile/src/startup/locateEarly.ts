import { locator } from "@/services/location/locator";

// By then Nearby has a watch of its own.
const HEAD_START_MS = 3000;

/** A browser knows no position at launch. Asked now, it often has one in time for Nearby's first frame. */
export async function locateEarly(): Promise<void> {
  if (location.pathname !== "/" || (await locator.checkAccess().catch(() => {})) !== "precise") return;
  // The fix reaches the screen as the last known position.
  const stopWatching = locator.watch(() => {});
  setTimeout(stopWatching, HEAD_START_MS);
}
