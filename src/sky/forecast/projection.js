// Where a flight goes if it carries on as it is: its turn dies away, and its climb levels off.
import { NEXT_PASS_HORIZON_S } from "../../config.js";
import { fadedS, KNOT_KM_S, limit } from "../motion.js";
import { distanceBetween, lengthOf } from "./flatMap.js";

const TURN_LASTS_S = 15;
// Airliners come down in steps and climb for minutes on end. Light aircraft do the opposite.
// An airliner turns on purpose. A light aircraft wanders, and soon returns to its course.
const AIRLINER = { climbLastsS: 300, descentLastsS: 70, courseReturnsS: 180 };
const LIGHT = { climbLastsS: 120, descentLastsS: 300, courseReturnsS: 90 };
// A light aircraft trades speed for height, and gets it back as it levels off.
const SPEED_SHARE_PER_GRADIENT = 2.5;
const STEEPEST_GRADIENT = 0.1;
// A jet that has just left the runway is about to climb at this gradient, whatever it reports.
const CLIMB_OUT_GRADIENT = 0.12;
const CLIMB_OUT_S = 30;
export const SLOWEST_JET_KM_S = 120 * KNOT_KM_S;
// An airliner slows as it comes down.
const SPEED_SETTLES_S = 120;
const DESCENT_SLOWS_SHARE = 0.2;
const LEVEL_KM_S = 0.0015;
// A manoeuvring aircraft only sweeps past the watcher's direction. The more it has swung, in
// radians, the less far ahead its heading says anything.
const ALWAYS_TOLD_S = 45;
const MOST_SWING_TIMES_S = 35;
// A light aircraft keeps the countdown that it has while it merely wanders.
const STAYS_TOLD_SWING_TIMES_S = 150;
const SAME_PASS_SHARE = 0.5;
// A light aircraft this low is in a circuit or about to land, so it holds no heading for long.
const CIRCUIT_BELOW_KM = 0.45;
const LONGEST_LOW_LEG_S = 210;

const styleOf = ({ isLight }) => (isLight ? LIGHT : AIRLINER);

/** How far its direction is from its recent course, in about radians. */
export const swingOf = ({ dx, dy, courseX, courseY }) => lengthOf(dx - courseX, dy - courseY);

/** Kilometres gained in `seconds`. A descent ends at `floorZ`. */
function risenKm(flight, seconds, floorZ) {
  const { atS, z, speed, climb, climbedOutAtS } = flight;
  if (speed > SLOWEST_JET_KM_S && atS - climbedOutAtS < CLIMB_OUT_S) {
    return Math.max(climb, speed * CLIMB_OUT_GRADIENT) * fadedS(seconds, AIRLINER.climbLastsS);
  }
  const { climbLastsS, descentLastsS } = styleOf(flight);
  if (climb >= 0) return climb * fadedS(seconds, climbLastsS);
  return Math.max(climb * fadedS(seconds, descentLastsS), Math.min(0, floorZ - z));
}

/** The share by which its speed is going to change. */
function speedChangeOf({ isLight, climb, speed }) {
  if (isLight) return SPEED_SHARE_PER_GRADIENT * limit(climb / speed, STEEPEST_GRADIENT);
  return climb < -LEVEL_KM_S ? -DESCENT_SLOWS_SHARE : 0;
}

/** How long it takes over what would take `seconds` at its present speed. */
function takenS(flight, seconds) {
  const levelsOffS = flight.climb > 0 ? LIGHT.climbLastsS : LIGHT.descentLastsS;
  const changedShare = 1 - fadedS(seconds, flight.isLight ? levelsOffS : SPEED_SETTLES_S) / seconds;
  return seconds / (1 + speedChangeOf(flight) * changedShare);
}

/** The direction of the straight line to where the flight is after `seconds`. */
function chordOf(flight, seconds) {
  const { dx, dy, turn } = flight;
  if (turn === 0) return flight;
  const meanTurn = turn * TURN_LASTS_S * (1 - fadedS(seconds, TURN_LASTS_S) / seconds);
  const angle = meanTurn / (1 + (seconds / styleOf(flight).courseReturnsS) ** 2);
  const sin = Math.sin(angle);
  const cos = Math.cos(angle);
  return { dx: dx * cos + dy * sin, dy: dy * cos - dx * sin };
}

const secondsAbeam = (flight, { dx, dy }, watcher) =>
  ((watcher.x - flight.x) * dx + (watcher.y - flight.y) * dy) / flight.speed;

/** Where `seconds` at its present speed would take it, as an ExpectedPass. */
export function projectFlight(flight, seconds, watcher, { dx, dy } = chordOf(flight, seconds)) {
  const vx = dx * flight.speed;
  const vy = dy * flight.speed;
  const inS = takenS(flight, seconds);
  const z = flight.z + risenKm(flight, inS, watcher.floorZ);
  const point = { inS, x: flight.x + vx * seconds, y: flight.y + vy * seconds, z, vx, vy, km: 0 };
  point.km = distanceBetween(point, watcher);
  return point;
}

/** @returns {?import("./plan.js").ExpectedPass} */
export function projectedPass(flight, watcher) {
  const straightS = secondsAbeam(flight, flight, watcher);
  if (straightS <= 0) return null;
  const chord = chordOf(flight, straightS);
  const inS = secondsAbeam(flight, chord, watcher);
  if (inS <= 0 || inS > NEXT_PASS_HORIZON_S) return null;
  const changeS = Math.abs(flight.atS + inS - flight.toldClosestAtS);
  const staysTold = flight.isLight && changeS < SAME_PASS_SHARE * inS;
  const most = staysTold ? STAYS_TOLD_SWING_TIMES_S : MOST_SWING_TIMES_S;
  if (swingOf(flight) * (inS - ALWAYS_TOLD_S) > most) return null;
  const pass = projectFlight(flight, inS, watcher, chord);
  const isInCircuit = flight.isLight && pass.z - watcher.floorZ < CIRCUIT_BELOW_KM;
  return isInCircuit && inS > LONGEST_LOW_LEG_S ? null : pass;
}
