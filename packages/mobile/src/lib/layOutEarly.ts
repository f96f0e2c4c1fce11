import { Platform } from "react-native";

/**
 * Has a browser lay the page out ahead of the frame that paints it, so that it can take a touch in between. A task
 * of its own is safe only just after a frame: later, the next frame is overdue and would go first.
 */
export function layOutEarly(isJustAfterFrame: boolean): void {
  if (Platform.OS !== "web") return;
  const layOut = () => void document.body.getBoundingClientRect();
  if (isJustAfterFrame && globalThis.scheduler)
    void scheduler.postTask(layOut, { priority: "user-blocking" });
  else layOut();
}
