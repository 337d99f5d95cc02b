// When a nudge should sound: early enough to stand up, and only for a pass that is worth it.
import { MINUTE_MS } from "../../config.js";
import { RADIANS } from "../../sky/geometry.js";
import { climbSign } from "../../sky/motion.js";

const NEAR_KM = 10;
// This near, an aircraft is worth a look even at no notice.
const CLOSE_KM = 4;
// An unsure forecast gets time to firm up, and room to be wrong.
const SOUND_AHEAD_S = { sure: 170, about: 150, may: 75 };
const SOUND_WITHIN_KM = { sure: NEAR_KM, about: 8.5, may: 5 };
const SHORTEST_NOTICE_S = 30;
const JUST_AIRBORNE_KM = 0.3;
// Receivers often lose a departure for its first half minute.
const CLIMB_OUT_KM = 6;
// Below this an aircraft that sinks or closes is often about to be led round to a runway.
const ARRIVING_BELOW_FT = 15_000;

const SAME_PATH_KM = 1;
const SAME_PATH_SHARE = 0.35;
const AS_LOW_KM = 0.1;
// Routine is a steady stream. One aircraft every ten minutes is still worth a look.
const ROUTINE_AFTER_PASSES = 4;
const ROUTINE_WITHIN_MS = 30 * MINUTE_MS;

const isInSight = ({ watchable, distanceKm }) => watchable && distanceKm <= NEAR_KM;

const isDue = ({ etaS, certainty }) => etaS <= SOUND_AHEAD_S[certainty];

const isCloseAndLow = (distanceKm, elevationDeg) =>
  distanceKm <= CLOSE_KM && distanceKm * Math.sin(elevationDeg * RADIANS) < JUST_AIRBORNE_KM;

const isOverRunwayNearby = ({ distanceKm, elevationDeg }, pass) =>
  isCloseAndLow(distanceKm, elevationDeg) ||
  (pass?.hasPassed &&
    distanceKm <= CLIMB_OUT_KM &&
    isCloseAndLow(pass.closestKm, pass.closestElevationDeg));

const isInTime = (noticeS, closestKm) => noticeS >= (closestKm <= CLOSE_KM ? 0 : SHORTEST_NOTICE_S);

function timeIfNear(aircraft, pass) {
  const { closestInS, distanceKm, altFt, closingRateKmMin } = aircraft;
  if (pass?.etaS == null) {
    if (isInSight(aircraft) && isInTime(closestInS ?? Infinity, distanceKm)) return "sound";
  } else if (pass.closestKm <= NEAR_KM) {
    if (!isDue(pass) || pass.closestKm > SOUND_WITHIN_KM[pass.certainty]) return "wait";
    if (isInTime(pass.etaS, pass.closestKm)) return "sound";
  }
  // An aircraft that lifts off beside the observer is leaving from its first second.
  if (isOverRunwayNearby(aircraft, pass)) return climbSign(aircraft) > 0 ? "sound" : "wait";
  const mayBeArriving =
    altFt < ARRIVING_BELOW_FT && (climbSign(aircraft) < 0 || closingRateKmMin > 0);
  return mayBeArriving ? "wait" : "quiet";
}

const TIMINGS = {
  atOnce: () => "sound",
  always: (aircraft, pass) =>
    pass?.etaS == null || isDue(pass) || isInSight(aircraft) ? "sound" : "wait",
  ifNear: timeIfNear,
};

/** "sound", "quiet", or "wait" while the aircraft may yet earn a sound. */
export const timingOf = (sounds, aircraft, pass) => TIMINGS[sounds](aircraft, pass);

function offsetOfPass({ closestKm, closestBearingDeg, closestElevationDeg }) {
  const groundKm = closestKm * Math.cos(closestElevationDeg * RADIANS);
  return [
    groundKm * Math.sin(closestBearingDeg * RADIANS),
    groundKm * Math.cos(closestBearingDeg * RADIANS),
    closestKm * Math.sin(closestElevationDeg * RADIANS),
  ];
}

/** Whether other aircraft, among `earlier` passes, have lately kept passing at the same point, and as low. */
export function isRoutinePath(pass, earlier) {
  const [east, north, up] = offsetOfPass(pass);
  const mostKm = Math.max(SAME_PATH_KM, SAME_PATH_SHARE * pass.closestKm);
  function isOnPath(other) {
    if (other.hex === pass.hex || other.closestBearingDeg === null) return false;
    if (pass.closestAt - other.closestAt > ROUTINE_WITHIN_MS) return false;
    const [otherEast, otherNorth, otherUp] = offsetOfPass(other);
    return otherUp <= up + AS_LOW_KM && Math.hypot(otherEast - east, otherNorth - north) <= mostKm;
  }
  return new Set(earlier.filter(isOnPath).map(({ hex }) => hex)).size >= ROUTINE_AFTER_PASSES;
}
