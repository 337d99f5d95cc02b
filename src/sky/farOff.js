// Tells the aircraft that cannot matter yet. It runs on most of a wide answer, so it takes the Earth
// as flat, and errs towards keeping an aircraft.
import { NEXT_PASS_HORIZON_S } from "../config.js";
import { EARTH_RADIUS_KM, RADIANS } from "./geometry.js";
import { KNOT_KM_S } from "./motion.js";

/** Heights and trails are learned from aircraft within this range. */
export const NEARBY_KM = 100;

const DEGREE_KM = EARTH_RADIUS_KM * RADIANS;
// Both are looser than an inbound's, to take in the real aircraft beside an inbound radar echo.
const CONE_COSINE = Math.cos(50 * RADIANS);
const REACH_KM_PER_KT = 1.15 * NEXT_PASS_HORIZON_S * KNOT_KM_S;

/** Whether it is not nearby, and either flies elsewhere or is too slow to be forecast. */
export function isFarOff(site, { lat, lon }, trackDeg, speedKt) {
  const northKm = (site.lat - lat) * DEGREE_KM;
  const eastDeg = ((site.lon - lon + 540) % 360) - 180;
  const eastKm = eastDeg * DEGREE_KM * Math.cos(((site.lat + lat) / 2) * RADIANS);
  const squaredKm = northKm * northKm + eastKm * eastKm;
  if (squaredKm <= NEARBY_KM * NEARBY_KM) return false;
  const reachKm = speedKt * REACH_KM_PER_KT;
  if (squaredKm > reachKm * reachKm) return true;
  const aheadKm = northKm * Math.cos(trackDeg * RADIANS) + eastKm * Math.sin(trackDeg * RADIANS);
  return aheadKm < CONE_COSINE * Math.sqrt(squaredKm);
}
