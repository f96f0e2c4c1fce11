/** Drawn by scripts/drawImages.ts. The layers ask for them by these names. */
export const MAP_IMAGES = {
  bus: require("../../../assets/map/bus.png"),
  cable: require("../../../assets/map/cable.png"),
  "dark-arrow": require("../../../assets/map/dark-arrow.png"),
  "dark-dot-arrow": require("../../../assets/map/dark-dot-arrow.png"),
  "dark-dot": require("../../../assets/map/dark-dot.png"),
  "dark-marker": require("../../../assets/map/dark-marker.png"),
  "dark-pin": require("../../../assets/map/dark-pin.png"),
  "light-arrow": require("../../../assets/map/light-arrow.png"),
  "light-dot-arrow": require("../../../assets/map/light-dot-arrow.png"),
  "light-dot": require("../../../assets/map/light-dot.png"),
  "light-marker": require("../../../assets/map/light-marker.png"),
  "light-pin": require("../../../assets/map/light-pin.png"),
  lightRail: require("../../../assets/map/lightRail.png"),
  rail: require("../../../assets/map/rail.png"),
};
