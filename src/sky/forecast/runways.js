// The runways around the watcher, one for each direction, and which of them are in use.
import { groundDistanceKm, initialBearingDeg, RADIANS } from "../geometry.js";
import { newApproachSpeeds } from "./approachSpeeds.js";
import { lengthOf } from "./flatMap.js";

/**
 * @typedef {object} Runway
 * @property {string} name Such as "28L"
 * @property {Airfield} airfield
 * @property {number} x Of the threshold, on the flat map
 * @property {number} y
 * @property {number} dx The direction of landing, as a unit vector
 * @property {number} dy
 * @property {number} lengthKm
 * @property {Runway[]} parallels The airfield's runways that point this way, itself included
 * @property {Runway[]} opposites Those that point the other way
 * @property {import("./approachSpeeds.js").ApproachSpeeds} speeds Shared with its parallels
 * @property {{ lat: number, lon: number, headingDeg: number }} threshold
 * @property {number} landedAtS
 * @property {number} landings Lately, as at `landedAtS`
 * @property {number} departedAtS
 */

/**
 * @typedef {object} Airfield
 * @property {{ icao: string, iata: ?string, name: string }} airport
 * @property {"large"|"medium"|"small"} size
 * @property {number} x
 * @property {number} y
 * @property {number} z
 * @property {Runway[]} runways
 * @property {boolean} takesJets
 */

export const IN_USE_S = 20 * 60;
export const TOUCHDOWN_KM = 0.45;
export const SHORTEST_JET_RUNWAY_KM = 1.4;

const SHORTEST_RUNWAY_KM = 0.2;
const PARALLEL_COSINE = Math.cos(10 * RADIANS);
const BUILT_PARALLEL_COSINE = Math.cos(1.5 * RADIANS);

const alignment = (one, other) => one.dx * other.dx + one.dy * other.dy;

/** How far a point is before the threshold, along the centre line. */
export const outOf = (runway, { x, y }) => (runway.x - x) * runway.dx + (runway.y - y) * runway.dy;

/** How far a point is to the right of the centre line. */
export const asideOf = (runway, { x, y }) =>
  (x - runway.x) * runway.dy - (y - runway.y) * runway.dx;

/** How far from the centre line an aircraft that is using the runway may be, `km` from its end. */
export const coneKm = (km) => 0.15 + 0.06 * Math.abs(km);

export function distanceToRunwayKm(runway, point) {
  const outKm = outOf(runway, point);
  return lengthOf(asideOf(runway, point), Math.max(0, outKm, -outKm - runway.lengthKm));
}

/** How many have landed here lately, each counting for less as time goes by. */
export const recentLandings = ({ landings, landedAtS }, nowS) =>
  landings * Math.exp(Math.min(0, landedAtS - nowS) / IN_USE_S);

/** Whether the airfield has turned round since `atS`, and now works the other way. */
export function isReversedSince({ opposites, landedAtS, departedAtS }, atS) {
  const sinceS = Math.max(atS, landedAtS, departedAtS);
  for (let index = 0; index < opposites.length; index++) {
    if (opposites[index].landedAtS > sinceS) return true;
  }
  return false;
}

/** Runway ends are often known only to 100 m, and runways built parallel then seem to diverge. */
function trueDirection(runway) {
  const twins = runway.parallels.filter(
    (other) => alignment(runway, other) > BUILT_PARALLEL_COSINE,
  );
  const dx = twins.reduce((sum, twin) => sum + twin.dx * twin.lengthKm, 0);
  const dy = twins.reduce((sum, twin) => sum + twin.dy * twin.lengthKm, 0);
  return { dx: dx / lengthOf(dx, dy), dy: dy / lengthOf(dx, dy) };
}

function layOutRunway(airfield, name, threshold, farEnd, map) {
  const { x, y } = map.locate(threshold, {});
  const far = map.locate(farEnd, {});
  const lengthKm = lengthOf(far.x - x, far.y - y);
  return {
    name,
    airfield,
    x,
    y,
    dx: (far.x - x) / lengthKm,
    dy: (far.y - y) / lengthKm,
    lengthKm,
    threshold: { ...threshold, headingDeg: initialBearingDeg(threshold, farEnd) },
    parallels: [],
    opposites: [],
    speeds: null,
    landedAtS: -Infinity,
    landings: 0,
    departedAtS: -Infinity,
  };
}

function layOutAirfield(airport, map, groundM) {
  const { code, icao, name, size, elevationM } = airport;
  const { x, y } = map.locate(airport, {});
  const names = { icao, iata: code === icao ? null : code, name };
  const airfield = { airport: names, size, x, y, z: (elevationM ?? groundM) / 1000 };
  const runways = airport.runways
    .filter(({ from, to }) => groundDistanceKm(from, to) >= SHORTEST_RUNWAY_KM)
    .flatMap(({ name: both, from, to }) => [
      layOutRunway(airfield, both.split("/")[0], from, to, map),
      layOutRunway(airfield, both.split("/")[1], to, from, map),
    ])
    .sort((one, other) => (one.name < other.name ? -1 : 1));
  for (const runway of runways) {
    runway.parallels = runways.filter((other) => alignment(runway, other) > PARALLEL_COSINE);
    runway.opposites = runways.filter((other) => alignment(runway, other) < -PARALLEL_COSINE);
    runway.speeds = runway.parallels[0].speeds ?? newApproachSpeeds();
  }
  runways
    .map(trueDirection)
    .forEach((direction, index) => Object.assign(runways[index], direction));
  airfield.runways = runways;
  airfield.takesJets = runways.some(({ lengthKm }) => lengthKm >= SHORTEST_JET_RUNWAY_KM);
  return airfield;
}

/**
 * Puts the reference's airports on the map. Those among `former` stay, with what was seen there.
 * @returns {Airfield[]}
 */
export function layOutAirfields(airports, map, groundM, former) {
  const known = new Map(former.map((airfield) => [airfield.airport.icao, airfield]));
  return airports
    .map((airport) => known.get(airport.icao) ?? layOutAirfield(airport, map, groundM))
    .filter(({ runways }) => runways.length > 0);
}
