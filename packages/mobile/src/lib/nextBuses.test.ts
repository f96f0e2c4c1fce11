import { expect, test } from "vitest";

import { nextBusesOf } from "./nextBuses";

test.each([
  [
    [-1, -1, 0, 3, 6, 9],
    [0, 3, 6],
  ],
  [
    [-1, -1, 4, 8],
    [-1, 4, 8],
  ],
  [[-1], [-1]],
])("of buses in %j minutes a row shows %j", (minutes, shown) => {
  const arrivals = minutes.map((minutesAway) => ({ minutesAway }));
  expect(nextBusesOf(arrivals).map((bus) => bus.minutesAway)).toEqual(shown);
});
