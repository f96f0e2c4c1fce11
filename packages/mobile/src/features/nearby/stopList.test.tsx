import { screen } from "@testing-library/react-native";
import { DEMO_CENTER, movePoint } from "@transit/core";

import { drawnFeatures, drawnStopIds, pressStop } from "@/components/map/testing/mapboxStandIn";
import { sampleLine, sampleStop } from "@/services/transit/standInData";
import { moveTo } from "@/testing/gps";
import { callsTo, proxy } from "@/testing/proxy";
import { renderApp } from "@/testing/renderApp";
import { fillIn, listedStops, spokenRows, stopRows, tap, textsIn } from "@/testing/rider";
import { settle } from "@/testing/time";

const NORTHBOUND = sampleLine("5", { id: "l-5-north", destinationName: "Reading" });
const SOUTHBOUND = sampleLine("5", { id: "l-5-south", destinationName: "Central Station" });
const STREET = movePoint(DEMO_CENTER, 0, 100);

const FACING_STOPS = [
  sampleStop("1", 100, { name: "Rothschild", towards: "Reading", lines: [NORTHBOUND] }),
  sampleStop("2", 100, {
    ...movePoint(STREET, 270, 18),
    name: "Rothschild",
    bearing: 180,
    towards: "Central Station",
    lines: [SOUTHBOUND],
  }),
];

describe("which stops", () => {
  test("of 150 stops with the closest last, all are kept and the closest is first", async () => {
    proxy.stops = Array.from({ length: 150 }, (_, index) => sampleStop(`${150 - index}`, 3 * (150 - index)));
    await renderApp();
    expect(screen.getByText(/150 stops/)).toBeOnTheScreen();
    expect(listedStops().slice(0, 3)).toEqual(["Stop 1", "Stop 2", "Stop 3"]);
  });

  test("the only stop, 1,400 m away, is offered with its distance", async () => {
    proxy.stops = [sampleStop("1", 1400)];
    await renderApp();
    expect(screen.getByText("No stops within 500 m")).toBeOnTheScreen();
    expect(textsIn(stopRows()[0])).toEqual(expect.arrayContaining(["Stop 1", "1.4 km"]));
  });

  test("with no stop anywhere near, Search is offered", async () => {
    proxy.outcome = "empty";
    await renderApp();
    expect(screen.getByText("No stops within 20 km")).toBeOnTheScreen();
    await tap("Search instead");
    expect(screen).toHavePathname("/search");
  });

  test("the radius chosen in Settings sets what is listed", async () => {
    await renderApp("/settings");
    await tap(/^300/, "radio");
    await tap("Nearby", "tab");
    expect(listedStops()).toEqual(["Herzl/Allenby", "Allenby/Montefiore"]);
  });
});

describe("two stops of one name across a street", () => {
  beforeEach(() => {
    proxy.stops = FACING_STOPS;
  });

  test("their rows, shown and spoken, differ by where the buses go", async () => {
    await renderApp();
    expect(textsIn(stopRows()[0])).toContain("towards Reading");
    expect(textsIn(stopRows()[1])).toContain("towards Central Station");
    expect(spokenRows()).toEqual([
      expect.stringMatching(/^Rothschild, towards Reading, 100 m/),
      expect.stringMatching(/^Rothschild, towards Central Station, 100 m/),
    ]);
  });

  test.each(["1", "2"])("the pin of stop %s opens that stop", async (code) => {
    await renderApp();
    await pressStop(`s-${code}`);
    await settle();
    expect(screen).toHavePathname(`/stop/${code}`);
  });
});

describe("chips", () => {
  test("one operator's three 37s and another's 37 are two chips that name their operators", async () => {
    const variants = ["a", "b", "c"].map((variant) => sampleLine("37", { id: `l-37${variant}` }));
    proxy.stops = [
      sampleStop("1", 50, { lines: [...variants, sampleLine("37", { operatorName: "Egged" })] }),
    ];
    await renderApp();
    expect(textsIn(stopRows()[0]).slice(-4)).toEqual(["37", "Dan", "37", "Egged"]);
    expect(textsIn(stopRows()[0]).filter((text) => text === "37")).toHaveLength(2);
  });

  test("a next bus names its operator only where another operator shares its number", async () => {
    const lines = [
      sampleLine("37"),
      sampleLine("37", { id: "l-egged", operatorName: "Egged" }),
      sampleLine("5"),
    ];
    proxy.stops = [sampleStop("1", 50, { lines })];
    proxy.buses = [
      { stopId: "s-1", lineId: "l-egged", inMinutes: 3, isLive: true },
      { stopId: "s-1", lineId: "l-5", inMinutes: 9 },
    ];
    await renderApp();
    expect(textsIn(stopRows()[0])).toEqual(expect.arrayContaining(["Egged · live", "scheduled"]));
    expect(spokenRows()[0]).toContain("line 37 Egged in 3 minutes, live, line 5 in 9 minutes");
  });

  test("a next train, which has no number, names its destination", async () => {
    const lines = [sampleLine("", { id: "l-rail", mode: "rail", destinationName: "Nahariya" })];
    proxy.stops = [sampleStop("1", 50, { lines })];
    proxy.buses = [{ stopId: "s-1", lineId: "l-rail", inMinutes: 3, isLive: true }];
    await renderApp();
    expect(textsIn(stopRows()[0])).toContain("Nahariya · live");
    expect(spokenRows()[0]).toContain("Train Nahariya in 3 minutes");
  });

  test("only a line with a bus on its way looks active", async () => {
    proxy.stops = [sampleStop("1", 50, { lines: ["1", "2", "3"].map((number) => sampleLine(number)) })];
    proxy.buses = [
      { stopId: "s-1", lineId: "l-1", inMinutes: 9 },
      { stopId: "s-1", lineId: "l-3", inMinutes: 7 * 24 * 60 },
    ];
    await renderApp();
    expect(spokenRows()[0]).toMatch(/lines: 1, 2 not running now, 3 not running now$/);
  });

  test("a long set folds, and opens in place", async () => {
    const lines = Array.from({ length: 30 }, (_, index) => sampleLine(`${101 + index}`));
    proxy.stops = [sampleStop("1", 50, { lines })];
    await renderApp();
    expect(textsIn(stopRows()[0])).not.toContain("130");
    await tap(/more lines/);
    expect(textsIn(stopRows()[0]).slice(-30)).toEqual(lines.map(({ shortName }) => shortName));
    expect(screen).toHavePathname("/");
  });

  test("a stop where nobody can board says so", async () => {
    proxy.stops = [sampleStop("1", 50, { lines: [sampleLine("5", { dropOffOnly: true })] })];
    await renderApp();
    expect(textsIn(stopRows()[0])).toContain("Drop-off only");
  });
});

describe("Find my line", () => {
  async function switchToHebrew() {
    proxy.stops = proxy.stops.map((stop) => ({
      ...stop,
      lines: stop.lines.map((line) => ({ ...line, operatorName: "דן" })),
    }));
    await tap("Settings", "tab");
    await tap("עברית", "radio");
    await tap("בסביבה", "tab");
  }

  test("picking a line leaves only its stops, in list and map, and draws its path", async () => {
    proxy.stops = FACING_STOPS;
    await renderApp();
    await tap("Find my line");
    await tap("line 5 to Central Station, Dan");
    expect(spokenRows()).toEqual([expect.stringContaining("stop 2")]);
    expect(drawnStopIds()).toEqual(["s-2"]);
    expect(drawnFeatures("route")).toHaveLength(1);

    await tap("Show all lines");
    expect(stopRows()).toHaveLength(2);
    expect(drawnFeatures("route")).toEqual([]);
  });

  test("the lines of all the stops come in the order of a sign, and typing narrows them", async () => {
    const linesOf = (numbers) => ({ lines: numbers.map((number) => sampleLine(number)) });
    proxy.stops = [
      sampleStop("1", 50, linesOf(["10", "2", "1א", "100", "72"])),
      sampleStop("2", 90, linesOf(["18א", "18", "1", "61"])),
    ];
    const choices = () => screen.getAllByRole("button", { name: /^line / }).map((row) => textsIn(row)[0]);
    await renderApp();
    await tap("Find my line");
    expect(choices()).toEqual(["1", "1א", "2", "10", "18", "18א", "61", "72", "100"]);

    await fillIn("Line number", " 18");
    expect(choices()).toEqual(["18", "18א"]);
  });

  test("variants with one number, operator and destination are one choice, with the stops, buses and paths of all", async () => {
    const detour = { ...NORTHBOUND, id: "l-5-detour" };
    proxy.stops = [
      sampleStop("1", 50, { lines: [NORTHBOUND, detour, SOUTHBOUND] }),
      sampleStop("2", 90, { lines: [NORTHBOUND] }),
      sampleStop("3", 130, { lines: [detour] }),
      sampleStop("4", 170, { lines: [SOUTHBOUND] }),
    ];
    proxy.buses = [
      { stopId: "s-1", lineId: SOUTHBOUND.id, inMinutes: 2 },
      { stopId: "s-1", lineId: detour.id, inMinutes: 7 },
      { stopId: "s-1", lineId: NORTHBOUND.id, inMinutes: 12 },
    ];
    await renderApp();
    await tap("Find my line");
    expect(screen.getAllByRole("button", { name: /^line / })).toHaveLength(2);

    await tap("line 5 to Reading, Dan");
    expect(listedStops()).toEqual(["Stop 1", "Stop 2", "Stop 3"]);
    expect(spokenRows()[0].match(/(?<=line 5 in )\d+/g)).toEqual(["7", "12"]);
    expect(callsTo("route")).toEqual([
      [NORTHBOUND.id, "s-1"],
      [detour.id, "s-3"],
    ]);
    expect(drawnFeatures("route")).toHaveLength(2);
  });

  test("a picked line keeps its stops when a change of language renames it", async () => {
    proxy.stops = FACING_STOPS;
    await renderApp();
    await tap("Find my line");
    await tap("line 5 to Reading, Dan");
    await switchToHebrew();
    expect(stopRows()).toHaveLength(1);
    expect(drawnStopIds()).toEqual(["s-1"]);
  });

  test("a variant first met further on gets its path, and outlasts a change of language there", async () => {
    const further = sampleStop("2", 3000, { lines: [{ ...NORTHBOUND, id: "l-5-detour" }] });
    proxy.stops = [sampleStop("1", 50, { lines: [NORTHBOUND] })];
    await renderApp();
    await tap("Find my line");
    await tap("line 5 to Reading, Dan");
    proxy.stops = [further];
    await moveTo(further);
    await settle();
    expect(callsTo("route")).toEqual([
      [NORTHBOUND.id, "s-1"],
      ["l-5-detour", "s-2"],
    ]);

    await switchToHebrew();
    expect(drawnStopIds()).toEqual(["s-2"]);
  });

  test("walking towards another of its stops asks for no new path", async () => {
    proxy.stops = [
      sampleStop("1", -40, { lines: [NORTHBOUND] }),
      sampleStop("2", 60, { lines: [NORTHBOUND] }),
    ];
    await renderApp();
    await tap("Find my line");
    await tap("line 5 to Reading, Dan");
    await moveTo(movePoint(DEMO_CENTER, 0, 40));
    await settle();
    expect(listedStops()).toEqual(["Stop 2", "Stop 1"]);
    expect(callsTo("route")).toHaveLength(1);
  });
});
