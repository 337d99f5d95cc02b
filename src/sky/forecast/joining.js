// The ground track by which a flight joins a runway's centre line: on along its downwind leg, round
// onto a base leg, and round again onto the final.
import { lengthOf } from "./flatMap.js";

/**
 * Angles are from the direction of landing, towards the centre line: π is a downwind leg.
 * @typedef {object} Joining
 * @property {number} angle At the start
 * @property {number} downwindKm Before the first turn
 * @property {number} baseAngle
 * @property {number} baseKm
 * @property {number} radiusKm Of both turns
 * @property {number} joinKm How far out it meets the centre line
 * @property {number} toGoKm Along the track to the threshold
 */

// A base leg leans towards the runway, and a turn that has begun carries on for a while.
const STEEPEST_BASE = 1.3;
const BASE_SHARE = 0.86;
const TURN_LASTS_S = 15;
const SHALLOWEST_BASE_SHARE = 0.5;
const STEP_KM = 5;
const STEP_ANGLE = 0.7;

/** @returns {Joining} */
export function joinStraight(outKm, asideKm, joinKm) {
  const angle = Math.atan2(asideKm, outKm - joinKm);
  const baseKm = lengthOf(outKm - joinKm, asideKm);
  const toGoKm = joinKm + baseKm;
  return { angle, downwindKm: 0, baseAngle: angle, baseKm, radiusKm: 0, joinKm, toGoKm };
}

/**
 * `turnIn` is its rate of turn towards the direction of landing.
 * @returns {Joining}
 */
export function joinByTurns({ outKm, asideKm, angle, turnIn, usualRadiusKm }, downwindKm) {
  const sin = Math.sin(angle);
  const cos = Math.cos(angle);
  const leaning = BASE_SHARE * angle - TURN_LASTS_S * turnIn;
  const baseAngle = Math.min(STEEPEST_BASE, Math.max(SHALLOWEST_BASE_SHARE * angle, leaning));
  const acrossKm = Math.max(0, asideKm - downwindKm * sin);
  const radiusKm = Math.min(usualRadiusKm, acrossKm / (1 - cos));
  const baseKm = (acrossKm - radiusKm * (1 - cos)) / Math.sin(baseAngle);
  const joinKm = outKm - downwindKm * cos - radiusKm * sin - baseKm * Math.cos(baseAngle);
  const toGoKm = downwindKm + radiusKm * angle + baseKm + joinKm;
  return { angle, downwindKm, baseAngle, baseKm, radiusKm, joinKm, toGoKm };
}

/** Calls `step(km, inKm, acrossKm)` for each short stretch of the track, up to the threshold. */
export function walkJoining({ angle, downwindKm, baseAngle, baseKm, radiusKm, joinKm }, step) {
  function walk(km, from, to) {
    if (!(km > 0.001)) return;
    const steps = Math.ceil(Math.max(km / STEP_KM, (from - to) / STEP_ANGLE));
    const half = (from - to) / steps / 2;
    const chordKm = (km / steps) * (half > 0 ? Math.sin(half) / half : 1);
    for (let index = 0; index < steps; index++) {
      const middle = from - (2 * index + 1) * half;
      step(km / steps, chordKm * Math.cos(middle), chordKm * Math.sin(middle));
    }
  }
  walk(downwindKm, angle, angle);
  walk(radiusKm * (angle - baseAngle), angle, baseAngle);
  walk(baseKm, baseAngle, baseAngle);
  walk(radiusKm * baseAngle, baseAngle, 0);
  walk(joinKm, 0, 0);
}
