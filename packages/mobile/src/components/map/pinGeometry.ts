/** The measures, in points, that the map's images are drawn to and laid out by. */
export const RADII = { pin: 12, arrow: 6.5, dot: 6.5, speck: 3.5 } as const;

/** Around a speck's middle. The arrow points up. */
export const SPECK_OUTLINES = {
  arrow: [
    { x: 0, y: -4 },
    { x: -3.1, y: 3.3 },
    { x: 0, y: 1.8 },
    { x: 3.1, y: 3.3 },
  ],
  round: Array.from({ length: 8 }, (_, step) => ({
    x: (RADII.speck - 1) * Math.sin((step * Math.PI) / 4),
    y: (RADII.speck - 1) * Math.cos((step * Math.PI) / 4),
  })),
};

/** From the middle of a pin's head to its tip, which touches the stop. */
export const PIN_LENGTH = 18;

/** Pixels in an image for each point on screen. */
export const IMAGE_SCALE = 3;
