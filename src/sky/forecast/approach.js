// Whether a flight is on its way to a runway, from geometry alone, and the path that would take it there.
import { usualSpeed } from "./approachSpeeds.js";
import { lengthOf } from "./flatMap.js";
import { joinByTurns, joinStraight, walkJoining } from "./joining.js";
import { newPath } from "./path.js";
import {
  asideOf,
  coneKm,
  IN_USE_S,
  isReversedSince,
  outOf,
  SHORTEST_JET_RUNWAY_KM,
  TOUCHDOWN_KM,
} from "./runways.js";

/**
 * @typedef {object} Approach
 * @property {import("./runways.js").Runway} runway
 * @property {import("./joining.js").Joining} joining
 * @property {number} belief From 0 to 1
 */

// Airliners fly a 3° slope, and turn at about 2° a second. Light aircraft come in steeper, from a
// circuit close to the field.
const AIRLINER = { slope: 0.052, reachKm: 50, widestKm: 18, shortestFinalKm: 3, turn: 0.039 };
const LIGHT = { slope: 0.065, reachKm: 12, widestKm: 2.5, shortestFinalKm: 0.4, turn: 0.15 };
const STEEPEST_CLIMB_KM_S = 0.0015;
const HIGHEST_KM = 0.6;
const STEEPEST_SLOPE = 0.12;
const WIDEST_BASE_COSINE = -0.3;
const SHALLOWEST_JOIN = 0.02;
// An airliner stays on its downwind leg until it has room to lose its height, and a little longer.
const DOWNWIND_SLOPE = 0.064;
const SPARE_DOWNWIND_KM = 2.2;
const FINAL_COSINE = 0.9;
const WIDEST_FINAL = 2.5;

// How much real approaches differ from the model. Height allows for uncorrected pressure altitude.
const USUAL_HEIGHT_KM = 0.15;
const USUAL_ABOVE = 0.012;
const USUAL_BELOW = 0.02;
const USUAL_HASTE = 0.2;
const DESCENDING_WITHIN_KM = 12;
const CRUISING_ABOVE_KM = 2;
const USUAL_CRUISE_KM = 0.7;
const MISFIT_PER_RIGHT_ANGLE = 0.7;
const OFF_CENTRE_MISFIT = 0.4;
const NOT_LINED_UP_MISFIT = 1.2;

const BELIEF_BY_SIZE = { large: 0.7, medium: 0.5, small: 0.3 };
const REVERSED_BELIEF = 0.15;
const IDLE_RUNWAY_BELIEF = 0.4;
const LEVEL_BELIEF = 0.15;
const SLOWEST_DESCENT_KM_S = 0.001;
const LEAST_BELIEF = 0.02;
// An aircraft's difference from the usual speed dies away over this distance, but for a share.
const EXCESS_LASTS_KM = 10;
const LASTING_EXCESS = 0.1;

const styleOf = (flight) => (flight.isLight ? LIGHT : AIRLINER);

/** How readily a flight is taken to be landing on this runway, before its fit is judged. */
function priorBelief(runway, { atS: nowS, climb }) {
  const isLandedOn = ({ landedAtS }) => nowS - landedAtS < IN_USE_S;
  if (isReversedSince(runway, nowS - IN_USE_S)) return REVERSED_BELIEF;
  if (runway.parallels.some(isLandedOn)) return 1;
  const { size, runways } = runway.airfield;
  // Until a landing has been seen, a level aircraft is more likely to be flying past.
  const descentBelief = climb < -SLOWEST_DESCENT_KM_S ? 1 : LEVEL_BELIEF;
  return BELIEF_BY_SIZE[size] * descentBelief * (runways.some(isLandedOn) ? IDLE_RUNWAY_BELIEF : 1);
}

/** How unlike an approach the flight's height, descent and speed are, in squared deviations. */
function profileMisfit(flight, runway, toGoKm, style) {
  const aboveKm = flight.z - runway.airfield.z - style.slope * toGoKm;
  const high = aboveKm / (USUAL_HEIGHT_KM + (aboveKm > 0 ? USUAL_ABOVE : USUAL_BELOW) * toGoKm);
  const fast = Math.max(0, flight.speed / usualSpeed(flight, runway, toGoKm) - 1) / USUAL_HASTE;
  // The nearer the runway, the surer it is that a landing aircraft is coming down.
  const sinkShare = Math.min(1, -flight.climb / (flight.speed * style.slope));
  // One that is level far above it is cruising.
  const cruising = Math.max(
    0,
    (flight.z - runway.airfield.z - CRUISING_ABOVE_KM) / USUAL_CRUISE_KM,
  );
  const level = (1 - sinkShare) * (Math.min(2, 0.5 + DESCENDING_WITHIN_KM / toGoKm) + cruising);
  return high * high + fast * fast + level * level;
}

/** How a flight that is not yet on the final would get there. */
function joinFromAside(flight, runway, start) {
  const atOnce = joinByTurns(start, 0);
  const away = -Math.cos(start.angle);
  if (away <= 0 || flight.isLight) return atOnce;
  const roomKm = (flight.z - runway.airfield.z) / DOWNWIND_SLOPE;
  const downwindKm = away * (SPARE_DOWNWIND_KM + (roomKm - atOnce.toGoKm) / 2);
  return downwindKm > 0 ? joinByTurns(start, downwindKm) : atOnce;
}

/** `along` is the cosine of the angle between the flight and the runway. */
function approachTo(runway, flight, along, style) {
  const outKm = outOf(runway, flight);
  if (outKm <= 0) return null;
  const rightKm = asideOf(runway, flight);
  const asideKm = Math.abs(rightKm);
  if (asideKm > style.widestKm) return null;
  const side = rightKm < 0 ? -1 : 1;
  const closing = (flight.dy * runway.dx - flight.dx * runway.dy) * side;
  // Within a narrow cone it is on final, wherever its nose points just now.
  const offCentre = asideKm / coneKm(outKm);
  const isOnFinal = offCentre < WIDEST_FINAL && along > FINAL_COSINE;
  let joining;
  if (isOnFinal) {
    const meetsKm = closing > 0 ? outKm - (asideKm * along) / closing : 0;
    joining = joinStraight(outKm, asideKm, Math.max(meetsKm, outKm / 3));
  } else {
    if (closing < SHALLOWEST_JOIN && along > -FINAL_COSINE) return null;
    const angle = Math.PI - Math.atan2(closing, -along);
    const turnIn = Math.max(0, flight.turn * side);
    const usualRadiusKm = flight.speed / style.turn;
    // A downwind leg leaves room to turn.
    if (along < WIDEST_BASE_COSINE && asideKm < usualRadiusKm) return null;
    joining = joinFromAside(flight, runway, { outKm, asideKm, angle, turnIn, usualRadiusKm });
    if (joining.joinKm < style.shortestFinalKm) return null;
  }
  const { toGoKm } = joining;
  if (toGoKm > style.reachKm) return null;

  const misfit =
    profileMisfit(flight, runway, toGoKm, style) +
    MISFIT_PER_RIGHT_ANGLE * (1 - along) +
    (isOnFinal
      ? Math.min(OFF_CENTRE_MISFIT * offCentre ** 2, NOT_LINED_UP_MISFIT)
      : NOT_LINED_UP_MISFIT);
  const belief = Math.exp(-misfit / 2) * priorBelief(runway, flight);
  return { runway, joining, belief };
}

/** @returns {?Approach} the likeliest one */
export function findApproach(flight, airfields) {
  if (flight.climb > STEEPEST_CLIMB_KM_S) return null;
  const style = styleOf(flight);
  const { atS, x, y, z, dx, dy, isLight } = flight;
  let best = null;
  for (let index = 0; index < airfields.length; index++) {
    const airfield = airfields[index];
    if (!isLight && !airfield.takesJets) continue;
    const rangeKm = lengthOf(airfield.x - x, airfield.y - y);
    if (rangeKm > style.reachKm || z - airfield.z > HIGHEST_KM + STEEPEST_SLOPE * rangeKm) continue;
    for (let end = 0; end < airfield.runways.length; end++) {
      const runway = airfield.runways[end];
      if (!isLight && runway.lengthKm < SHORTEST_JET_RUNWAY_KM) continue;
      const along = dx * runway.dx + dy * runway.dy;
      // Flying away from a runway is a downwind leg only for an airliner, and if it is in use.
      if (along < WIDEST_BASE_COSINE && (isLight || atS - runway.landedAtS >= IN_USE_S)) continue;
      const approach = approachTo(runway, flight, along, style);
      if (approach !== null && approach.belief > (best?.belief ?? LEAST_BELIEF)) best = approach;
    }
  }
  return best;
}

/** The path from the flight to the centre line, and down it to the runway. */
export function pathOfApproach(flight, { runway, joining }) {
  const { toGoKm } = joining;
  const excess = flight.speed / usualSpeed(flight, runway, toGoKm) - 1;
  const heightKm = flight.z - runway.airfield.z;
  // From under the slope it flies level to meet it. From above, it comes down evenly.
  const slope = Math.max(styleOf(flight).slope, heightKm / (toGoKm + TOUCHDOWN_KM));
  const side = asideOf(runway, flight) < 0 ? -1 : 1;
  const path = newPath();
  let { atS, x, y } = flight;
  let flownKm = 0;

  function step(km, inKm, acrossKm) {
    const middleKm = flownKm + km / 2;
    const kept = LASTING_EXCESS + (1 - LASTING_EXCESS) * Math.exp(-middleKm / EXCESS_LASTS_KM);
    const speed = usualSpeed(flight, runway, toGoKm - middleKm) * (1 + excess * kept);
    atS += km / Math.min(flight.speed, speed);
    flownKm += km;
    x += runway.dx * inKm - runway.dy * side * acrossKm;
    y += runway.dy * inKm + runway.dx * side * acrossKm;
    const z = runway.airfield.z + Math.min(heightKm, slope * (toGoKm + TOUCHDOWN_KM - flownKm));
    path.points.push(atS, x, y, z, 0, 0);
  }

  path.points.push(atS, x, y, flight.z, 0, 0);
  walkJoining(joining, step);
  path.landing = { runway, atS };
  step(TOUCHDOWN_KM, TOUCHDOWN_KM, 0);
  path.end = "landed";
  return path;
}
