// Usage: node drawImages.ts. Draws everything in assets/: the app's icons and the map's pins.
import fs from "node:fs";
import { createRequire } from "node:module";
import path from "node:path";

import { Resvg } from "@resvg/resvg-js";

import { APP_ROOT } from "./expoCli.ts";

// Required, not imported: under Node's module rules TypeScript takes the app's sources for CommonJS.
const require = createRequire(import.meta.url);
const { IMAGE_SCALE, PIN_LENGTH, RADII } = require("../src/components/map/pinGeometry.ts");
const { darkColors, lightColors } = require("../src/theme/colors.ts");

/** Every drawing is a square of `side` units with the origin in its middle. */
function save(name: string, side: number, pixels: number, drawing: string): void {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="${-side / 2} ${-side / 2} ${side} ${side}"
    stroke-linecap="round" stroke-linejoin="round">${drawing}</svg>`;
  const image = new Resvg(svg, { fitTo: { mode: "width", value: pixels }, font: { loadSystemFonts: false } });
  const file = path.join(APP_ROOT, "assets", `${name}.png`);
  fs.mkdirSync(path.dirname(file), { recursive: true });
  fs.writeFileSync(file, image.render().asPng());
}

/** Vehicles from the front, about 14 units tall. The body takes `color`, and windows and lamps take `fill`. */
const GLYPHS = {
  bus: `<rect x="-5.5" y="-6.5" width="11" height="11.5" rx="2.4" fill="currentColor"/>
    <path d="M-3.3 4v1.9M3.3 4v1.9" stroke="currentColor" stroke-width="2.2"/>
    <rect x="-4.1" y="-4.2" width="8.2" height="4.2" rx=".8"/>
    <circle cx="-3.1" cy="2.4" r="1"/><circle cx="3.1" cy="2.4" r="1"/>`,
  rail: `<path d="M-5-2a5 5 0 0 1 10 0v3.2a3 3 0 0 1-3 3h-4a3 3 0 0 1-3-3z" fill="currentColor"/>
    <path d="M-2.2 4-4.4 6.8M2.2 4 4.4 6.8M-3.4 6h6.8" stroke="currentColor" stroke-width="1.2"/>
    <path d="M-3.5-.8v-1a3.5 3.1 0 0 1 7 0v1z"/>
    <circle cx="-2.2" cy="1.7" r=".9"/><circle cx="2.2" cy="1.7" r=".9"/>`,
  lightRail: `<rect x="-4.4" y="-4" width="8.8" height="9.2" rx="2" fill="currentColor"/>
    <path d="M-3-6.8h6M0-6.8v3M-2 5l-1.3 2M2 5l1.3 2" stroke="currentColor" stroke-width="1.3"/>
    <rect x="-3.1" y="-2.4" width="6.2" height="3.6" rx=".7"/><circle cy="3.2" r=".95"/>`,
  cable: `<rect x="-5.2" y="-1.8" width="10.4" height="8.4" rx="2.4" fill="currentColor"/>
    <path d="M-6-4.4 6-6.8M0-5.6v4" stroke="currentColor" stroke-width="1.3"/>
    <rect x="-3.8" y="-.3" width="3.2" height="3.2" rx=".6"/><rect x=".6" y="-.3" width="3.2" height="3.2" rx=".6"/>`,
};

/** White where the drawing is white, and clear where it is black. */
function whiteStencil(drawing: string): string {
  return `<mask id="stencil">${drawing}</mask><circle r="99" fill="#fff" mask="url(#stencil)"/>`;
}

/** The outline of a pin whose head is on the origin and whose tip points down. */
function teardrop(radius: number, length: number): string {
  const y = radius ** 2 / length;
  const x = Math.sqrt(radius ** 2 - y ** 2);
  return `M0 ${length}L${-x} ${y}A${radius} ${radius} 0 1 1 ${x} ${y}Z`;
}

function drawMapImages(): void {
  const saveImage = (name: string, side: number, drawing: string) =>
    save(`map/${name}`, side, side * IMAGE_SCALE, drawing);
  const arrow = (color: string) =>
    `<path d="M0 3.2V-3M-2.7-.5 0-3.2 2.7-.5" fill="none" stroke="${color}" stroke-width="1.7"/>`;

  for (const [mode, glyph] of Object.entries(GLYPHS))
    saveImage(mode, 16, whiteStencil(`<g color="#fff" fill="#000">${glyph}</g>`));

  for (const [scheme, colors] of Object.entries({ light: lightColors, dark: darkColors })) {
    const outlined = (width: number) => `stroke="${colors.card}" stroke-width="${width}"`;
    const pin = (fill: string) =>
      `<path d="${teardrop(RADII.pin - 0.5, PIN_LENGTH - 0.5)}" fill="${fill}" ${outlined(1.5)}/>`;
    const dot = `<circle r="${RADII.dot - 0.6}" fill="${colors.card}" stroke="${colors.blue}" stroke-width="1.2"/>`;

    saveImage(`${scheme}-pin`, 40, pin(colors.blue));
    saveImage(`${scheme}-marker`, 40, `${pin(colors.warning)}<circle r="4.2" fill="#fff"/>`);
    saveImage(
      `${scheme}-arrow`,
      16,
      `<circle r="${RADII.arrow}" fill="${colors.onTint}" ${outlined(1.2)}/>${arrow(colors.card)}`,
    );
    saveImage(`${scheme}-dot`, 16, `${dot}<circle r="2.4" fill="${colors.blue}"/>`);
    saveImage(`${scheme}-dot-arrow`, 16, `${dot}<g transform="scale(.88)">${arrow(colors.blueText)}</g>`);
  }
}

function drawAppImages(): void {
  const mark = whiteStencil(`<g transform="translate(0 -2.2)">
    <path d="${teardrop(11.5, 16.5)}" fill="#fff" stroke="#fff" stroke-width="1.5"/>
    <g color="#000" fill="#fff">${GLYPHS.bus}</g></g>`);
  const tile = (side: number, corner: number) =>
    `<rect x="${-side / 2}" y="${-side / 2}" width="${side}" height="${side}" rx="${corner}" fill="${lightColors.blue}"/>${mark}`;

  save("app/icon", 44, 1024, tile(44, 0));
  // Android may crop an adaptive icon to the middle 61%.
  save("app/mark", 62, 432, mark);
  save("app/splash", 46, 480, tile(46, 23));
  save("app/favicon", 36, 48, tile(36, 9));
}

drawMapImages();
drawAppImages();
