// Scenes for the map's tests, built from aircraft placed around an observer.
import { buildChart } from "../../src/components/map/chartScene.js";
import { letterTraffic } from "../../src/components/map/trafficLabels.js";
import { placeTraffic } from "../../src/components/map/trafficScene.js";
import { pointAt, RADIANS } from "../../src/sky/geometry.js";
import { fitCamera } from "../../src/components/map/mapCamera.js";

export const HOME = { lat: 51.48, lon: -0.3 };
// A 25 km circle fits it at 6 pt to a kilometre.
export const SIZE = { width: 360, height: 400 };

export const aircraftAt = (hex, bearingDeg, groundKm, { home = HOME, ...fields } = {}) => ({
  hex,
  callsign: `BAW${hex.toUpperCase()}`,
  typeCode: "A320",
  ...pointAt(home, bearingDeg, groundKm),
  altFt: 5000,
  distanceKm: Math.hypot(groundKm, 1.5),
  elevationDeg: Math.atan2(1.5, groundKm) / RADIANS,
  groundSpeedKt: 200,
  verticalRateFtMin: 0,
  trackDeg: 90,
  group: "overhead",
  isEstimate: false,
  emergencyKind: null,
  identity: null,
  ...fields,
});

export const chartOf = ({ radiusKm = 25, camera = fitCamera(radiusKm, SIZE), ...parts } = {}) =>
  buildChart({
    view: { ...camera, ...SIZE },
    origin: HOME,
    radiusKm,
    units: "metric",
    airports: [],
    runwaysInUse: [],
    towns: null,
    sun: null,
    covered: [],
    textScale: 1,
    ...parts,
  });

export function trafficOf(aircraft, { chart = chartOf(), previous, sky, ...shown } = {}) {
  const shownSky = { aircraft, sky: { arrivals: [], ...sky }, units: "metric", ...shown };
  return letterTraffic(chart, placeTraffic(chart, shownSky), shownSky, previous);
}

export const wordsOf = (labels) => labels.flatMap(({ lines }) => lines.map(({ text }) => text));
