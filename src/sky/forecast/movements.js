// Notices what a flight does at a runway: it lands, goes around or takes off.
import { learnSpeeds } from "./approachSpeeds.js";
import { lengthOf } from "./flatMap.js";
import { AT } from "./path.js";
import { SLOWEST_JET_KM_S } from "./projection.js";
import { asideOf, coneKm, outOf, recentLandings, TOUCHDOWN_KM } from "./runways.js";

// Receivers often lose an aircraft on the last part of its final, so one lost there has landed.
const SHORT_FINAL_KM = 3;
const CLIMBING_KM_S = 0.002;
const LIFTING_KM_S = 0.001;
const GO_AROUND_KM = 0.04;
// Allows for a pressure altitude that nothing has corrected.
const HIGHEST_OVER_THRESHOLD_KM = 0.4;
const STEEPEST_FINAL = 0.06;
const TAKE_OFF_S = 40;
const ROLL_OUT_S = 60;
const HIGHEST_CLIMB_OUT_KM = 0.7;
// The first fix in the air comes before the rate of climb shows.
const HIGHEST_LIFT_OFF_KM = 0.04;
const CLIMB_OUT_KM = 2;
const LONGEST_RUNWAY_KM = 6;
const ALIGNED_COSINE = 0.96;

const isOverCentreLine = (runway, flight) =>
  flight.dx * runway.dx + flight.dy * runway.dy > ALIGNED_COSINE &&
  Math.abs(asideOf(runway, flight)) < coneKm(outOf(runway, flight));

const nearestCentreLine = (runways, flight) =>
  runways.reduce((one, other) =>
    Math.abs(asideOf(other, flight)) < Math.abs(asideOf(one, flight)) ? other : one,
  );

/** Records the crossing of the threshold, at the time that the flight's last speed gives. */
function noteLanding(flight) {
  const runway = flight.shortFinal;
  const atS = flight.atS + outOf(runway, flight) / flight.speed;
  runway.landings = recentLandings(runway, atS) + 1;
  runway.landedAtS = Math.max(runway.landedAtS, atS);
  if (flight.path !== null) {
    flight.path.landing = { runway, atS };
    if (!flight.isLight) learnSpeeds(runway, flight.path);
  }
  flight.shortFinal = flight.arrival = flight.approach = null;
  flight.landedAtS = atS;
}

/** Lands a flight that was last heard on short final, and gives its state at touchdown. */
export function landUnheard(flight) {
  const { x, y, dx, dy, airfield } = flight.shortFinal;
  const { speed } = flight;
  noteLanding(flight);
  const atS = flight.landedAtS + TOUCHDOWN_KM / speed;
  return { atS, x: x + dx * TOUCHDOWN_KM, y: y + dy * TOUCHDOWN_KM, z: airfield.z, dx, dy, speed };
}

function noteClimbOut(flight) {
  if (flight.path !== null) flight.path.landing = null;
  flight.shortFinal = flight.arrival = flight.approach = flight.plan = null;
  flight.climbedOutAtS = flight.atS;
  flight.landedAtS = -Infinity;
  flight.lowestZ = Infinity;
}

function watchForTakeOff(flight, airfields) {
  const isClimbing = flight.climb > LIFTING_KM_S;
  if (!isClimbing && flight.speed < SLOWEST_JET_KM_S) return;
  const highestKm = isClimbing ? HIGHEST_CLIMB_OUT_KM : HIGHEST_LIFT_OFF_KM;
  for (let index = 0; index < airfields.length; index++) {
    const { x, y, z, runways } = airfields[index];
    if (flight.z - z > highestKm) continue;
    if (lengthOf(flight.x - x, flight.y - y) > LONGEST_RUNWAY_KM) continue;
    const left = runways.filter((runway) => {
      const runKm = -outOf(runway, flight);
      return (
        runKm > 0 && runKm < runway.lengthKm + CLIMB_OUT_KM && isOverCentreLine(runway, flight)
      );
    });
    if (left.length === 0) continue;
    nearestCentreLine(left, flight).departedAtS = flight.climbedOutAtS = flight.atS;
    return;
  }
}

/** Reads the flight's newest fix for a landing, a go-around or a take-off. */
export function watchMovements(flight, airfields) {
  if (flight.atS - flight.landedAtS > ROLL_OUT_S) flight.landedAtS = -Infinity;
  if (flight.arrival !== null || flight.shortFinal !== null || flight.landedAtS > -Infinity) {
    flight.lowestZ = Math.min(flight.lowestZ, flight.z);
    const isClimbing = flight.climb > CLIMBING_KM_S;
    if (isClimbing && flight.z - flight.lowestZ > GO_AROUND_KM) return noteClimbOut(flight);
  } else {
    flight.lowestZ = Infinity;
    // A take-off is the start of a path.
    const isNew = flight.path === null || flight.atS - flight.path.points[AT] < TAKE_OFF_S;
    const mayBeLifting = flight.climb >= 0 && flight.atS - flight.climbedOutAtS > TAKE_OFF_S;
    if (isNew && mayBeLifting) watchForTakeOff(flight, airfields);
  }

  const isNear = flight.approach !== null && flight.approach.joining.toGoKm < SHORT_FINAL_KM;
  const expected = flight.shortFinal ?? (isNear ? flight.approach.runway : null);
  if (expected === null) return;
  const runway = nearestCentreLine(expected.parallels, flight);
  const outKm = outOf(runway, flight);
  const isLow = flight.z - runway.airfield.z < HIGHEST_OVER_THRESHOLD_KM + STEEPEST_FINAL * outKm;
  flight.shortFinal = isLow && isOverCentreLine(runway, flight) ? runway : null;
  if (flight.shortFinal !== null && outKm <= 0) noteLanding(flight);
}
