import { useState } from "react";

import type { RankedStop } from "@/lib/rankStops";
import type { Stop, StopLine } from "@/types/transit";

import { type LinePath, pathsOf } from "../lib/linesAround";

type Picked = { line: StopLine; paths: LinePath[]; stops: readonly Stop[] };

/** The same line among other stops, which may hold more of its variants or name it in another language. */
function carryOver({ line, paths }: Picked, stops: readonly Stop[]): Picked {
  const isKnown = ({ id }: StopLine) => paths.some(({ lineId }) => lineId === id);
  const named = stops.flatMap(({ lines }) => lines).find(isKnown) ?? line;
  return { line: named, paths: pathsOf(named, stops, paths), stops };
}

/** The line chosen in "Find my line". Its paths grow only with a new cell's stops, so a step asks for none. */
export function usePickedLine(stops: readonly Stop[], rows: readonly RankedStop[]) {
  const [picked, setPicked] = useState<Picked>();
  if (picked && picked.stops !== stops) setPicked(carryOver(picked, stops));
  return {
    line: picked?.line,
    paths: picked?.paths,
    pick(line: StopLine) {
      const nearestFirst = [...rows.map(({ stop }) => stop), ...stops];
      setPicked({ line, paths: pathsOf(line, nearestFirst), stops });
    },
    clear: () => setPicked(undefined),
  };
}
