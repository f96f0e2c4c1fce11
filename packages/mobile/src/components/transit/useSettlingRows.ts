import { startTransition, useEffect, useLayoutEffect, useState } from "react";

import { layOutEarly } from "@/lib/layOutEarly";
import type { RankedStop } from "@/lib/rankStops";
import { moveRows, revealTimes, type RowSpan } from "@/lib/rowSteps";

// About what the list keeps mounted on each side of the screen.
const ROWS_BESIDE_VIEW = 3;

/**
 * Follows a list over a few frames: its words change at once, then one row at a time gets its first times or its
 * new place. Either has the row laid out anew, and several in one frame would hold up the rider's touches.
 */
export function useSettlingRows<Row extends RankedStop & { times?: unknown }>(
  wanted: readonly Row[],
  inView: RowSpan,
  isHeld: boolean,
): readonly Row[] {
  const [{ shown, goal, isAfterFrame }, setStep] = useState({
    shown: wanted,
    goal: wanted,
    isAfterFrame: false,
  });
  useEffect(() => {
    const watched = { first: inView.first - ROWS_BESIDE_VIEW, last: inView.last + ROWS_BESIDE_VIEW };
    function step(change: { moves: number; reveals: number; isAfterFrame: boolean }): void {
      const next = revealTimes(shown, moveRows(shown, wanted, watched, change.moves), change.reveals);
      startTransition(() => setStep({ shown: next, goal: wanted, isAfterFrame: change.isAfterFrame }));
    }
    if (goal !== wanted) return step({ moves: 0, reveals: isHeld ? Infinity : 0, isAfterFrame: false });
    if (shown === wanted || isHeld) return undefined;
    const areTimesIn = revealTimes(shown, wanted, 0) === wanted;
    const frame = requestAnimationFrame(() =>
      step({ moves: areTimesIn ? 1 : 0, reveals: 1, isAfterFrame: true }),
    );
    return () => cancelAnimationFrame(frame);
  }, [shown, goal, wanted, inView, isHeld]);

  useLayoutEffect(() => layOutEarly(isAfterFrame), [shown, isAfterFrame]);
  return shown;
}
