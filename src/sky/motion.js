// How an aircraft moves on from its last fix. Turns, speed changes and climbs fade with time.
import { LEVEL_FLIGHT_FT_MIN, NAUTICAL_MILE_KM, SECOND_MS } from "../config.js";
import {
  groundDistanceKm,
  initialBearingDeg,
  pointAt,
  RADIANS,
  wrapBearing,
  wrapSigned,
} from "./geometry.js";

export const KNOT_KM_S = NAUTICAL_MILE_KM / 3600;

const TURN_FADE_S = 15;
const SPEED_FADE_S = 12;
const CLIMB_FADE_S = 60;
const SETTLED_AFTER_S = 3 * TURN_FADE_S;
const SHORTEST_BASELINE_S = 0.9;
const TIGHTEST_TURN_DEG_S = 7;
const HARDEST_ACCELERATION_KT_S = 3;
const STEEPEST_FT_MIN = 6000;
// Slower changes of track than this are mostly an aircraft wandering about a straight line.
const WANDER_DEG_S = 0.3;
const LATE_TURN_S = 40;
const WILDEST_CHORD_DEG = 25;
// At the edge of reception, positions go on arriving with a velocity that was heard long before.
// They are believed over a steady track once they stray from it, and sooner over a mere repeat.
const STEADY_TRACK_DEG = 10;
const LEAST_STRAY_DEG = 8;
const LEAST_STRAY_KM = 0.25;
const LEAST_STRAY_FROM_REPEAT_KM = 0.05;
// The line between two fixes shows how it flew halfway between them, and it has turned on since.
const TURNED_ON_SHARE = 0.7;
// Velocity is sent apart from position, and is about this much older.
const TRACK_LAG_S = 1;
// The rest of a change in ground speed is gusts and rounding.
const LASTING_ACCELERATION_SHARE = 0.4;
const CLIMB_MEMORY_S = 7;
// Transponders, receivers and the network each delay a position by a varying part of a second.
const WORST_TIMING_S = 2;
const TIMING_SHARE = 0.6;
const TIMING_MEMORY_S = 40;
// Where two samples integrate a gentle curve best (Gauss–Legendre).
const EARLY_SAMPLE = 0.2113;
const LATE_SAMPLE = 0.7887;

export const limit = (value, most) => (value > most ? most : value < -most ? -most : value);

/** How many seconds' worth of a rate add up in `seconds`, while the rate dies away. */
export const fadedS = (seconds, fadeS) => fadeS * (1 - Math.exp(-seconds / fadeS));

/** The direction of the line from the earlier fix. */
function chordBetween(earlier, fix) {
  const north = fix.lat - earlier.lat;
  const east = wrapSigned(fix.lon - earlier.lon) * Math.cos(fix.lat * RADIANS);
  return Math.atan2(east, north) / RADIANS;
}

/** How far it has turned without its reported track showing it. */
function unreportedTurn(fix, earlier, earlierMotion, chordDeg) {
  const strayDeg = wrapSigned(chordDeg - fix.trackDeg);
  if (Math.abs(strayDeg) < LEAST_STRAY_DEG) return 0;
  if (Math.abs(wrapSigned(fix.trackDeg - earlier.trackDeg)) > STEADY_TRACK_DEG) return 0;
  const isRepeat = fix.trackDeg === earlier.trackDeg && fix.speedKt === earlier.speedKt;
  const strayKm = groundDistanceKm(earlier, fix) * Math.abs(Math.sin(strayDeg * RADIANS));
  if (strayKm < (isRepeat ? LEAST_STRAY_FROM_REPEAT_KM : LEAST_STRAY_KM)) return 0;
  return strayDeg + TURNED_ON_SHARE * wrapSigned(strayDeg - (earlierMotion?.veeredDeg ?? 0));
}

/**
 * In an even turn the line between two fixes lies midway between their tracks. Where it lies nearer
 * the earlier track, the turn came late and is still tightening; nearer the later, it is ending.
 * Where it lies far from both, a track is wrong.
 */
function turnRate(fix, earlier, chordDeg, spanS) {
  const turnedDeg = wrapSigned(fix.trackDeg - earlier.trackDeg);
  const lateDeg = wrapSigned(fix.trackDeg - turnedDeg / 2 - chordDeg);
  if (Math.abs(lateDeg) > WILDEST_CHORD_DEG) return 0;
  const rate = turnedDeg / spanS + lateDeg / LATE_TURN_S;
  const squared = rate * rate;
  return limit((rate * squared) / (squared + WANDER_DEG_S * WANDER_DEG_S), TIGHTEST_TURN_DEG_S);
}

/** Altitude comes in steps of 25 or 100 ft, so over a short span the earlier rate counts for more. */
function climbRate(fix, earlier, earlierFtMin, spanS) {
  const measured = limit(((fix.pressureFt - earlier.pressureFt) / spanS) * 60, STEEPEST_FT_MIN);
  return (measured * spanS + (earlierFtMin ?? 0) * CLIMB_MEMORY_S) / (spanS + CLIMB_MEMORY_S);
}

/** Speed is measured far better than time, so the distance flown shows how late a fix is dated. */
function timingError(fix, earlier, earlierMotion, spanS) {
  const halfTurn = (wrapSigned((fix.trackDeg ?? 0) - (earlier.trackDeg ?? 0)) * RADIANS) / 2;
  const arcKm = groundDistanceKm(earlier, fix) * (halfTurn ? halfTurn / Math.sin(halfTurn) : 1);
  const flightS = arcKm / (((fix.speedKt + earlier.speedKt) / 2) * KNOT_KM_S);
  const errorS = spanS + (earlierMotion?.aheadS ?? 0) - flightS;
  const isJitter = Math.abs(errorS) < WORST_TIMING_S;
  return isJitter ? TIMING_SHARE * errorS * Math.exp(-spanS / TIMING_MEMORY_S) : 0;
}

/** The rates of change at `fix`, judged against the fix before it and its motion, if any. */
export function estimateMotion(fix, earlier, earlierMotion) {
  const motion = {
    turnDegS: 0,
    veeredDeg: 0,
    accelerationKtS: 0,
    aheadS: 0,
    climbFtMin: fix.climbFtMin,
  };
  if (earlier === null || fix.isOnGround || earlier.isOnGround) return motion;
  const spanS = (fix.at - earlier.at) / SECOND_MS;
  if (spanS < SHORTEST_BASELINE_S) return motion;
  if (fix.trackDeg !== null && earlier.trackDeg !== null) {
    const chordDeg = chordBetween(earlier, fix);
    motion.veeredDeg = unreportedTurn(fix, earlier, earlierMotion, chordDeg);
    if (motion.veeredDeg === 0) motion.turnDegS = turnRate(fix, earlier, chordDeg, spanS);
  }
  if (fix.speedKt !== null && earlier.speedKt !== null) {
    const rate = (fix.speedKt - earlier.speedKt) / spanS;
    motion.accelerationKtS = limit(LASTING_ACCELERATION_SHARE * rate, HARDEST_ACCELERATION_KT_S);
    if (fix.ageS > 0) motion.aheadS = timingError(fix, earlier, earlierMotion, spanS);
  }
  if (fix.climbFtMin === null && fix.pressureFt !== null && earlier.pressureFt !== null) {
    motion.climbFtMin = climbRate(fix, earlier, earlierMotion?.climbFtMin, spanS);
  }
  return motion;
}

const trackAfter = (fix, motion, seconds) =>
  fix.trackDeg + motion.veeredDeg + motion.turnDegS * (TRACK_LAG_S + fadedS(seconds, TURN_FADE_S));

const speedAfter = (fix, motion, seconds) =>
  Math.max(0, fix.speedKt + motion.accelerationKtS * fadedS(seconds, SPEED_FADE_S));

/** Feet gained in the `seconds` after the fix. */
export const climbedFt = (motion, seconds) =>
  ((motion.climbFtMin ?? 0) / 60) * fadedS(seconds, CLIMB_FADE_S);

/** `{ lat, lon, trackDeg, speedKt }`, `seconds` after the fix. */
export function project(fix, motion, seconds) {
  if (seconds === 0 || fix.trackDeg === null || !fix.speedKt) return fix;
  const curvedS = Math.min(seconds, SETTLED_AFTER_S);
  const trackDeg = trackAfter(fix, motion, curvedS);
  const speedKt = speedAfter(fix, motion, curvedS);
  const early = trackAfter(fix, motion, curvedS * EARLY_SAMPLE) * RADIANS;
  const late = trackAfter(fix, motion, curvedS * LATE_SAMPLE) * RADIANS;
  const last = trackDeg * RADIANS;
  const earlyRun = (speedAfter(fix, motion, curvedS * EARLY_SAMPLE) * curvedS) / 2;
  const lateRun = (speedAfter(fix, motion, curvedS * LATE_SAMPLE) * curvedS) / 2;
  const lastRun = speedKt * (seconds - curvedS);
  const east = earlyRun * Math.sin(early) + lateRun * Math.sin(late) + lastRun * Math.sin(last);
  const north = earlyRun * Math.cos(early) + lateRun * Math.cos(late) + lastRun * Math.cos(last);
  const runKm = Math.sqrt(east * east + north * north) * KNOT_KM_S;
  const { lat, lon } = pointAt(fix, Math.atan2(east, north) / RADIANS, runKm);
  return { lat, lon, trackDeg: wrapBearing(trackDeg), speedKt };
}

/** Position is often heard before velocity. The line from the last fix then stands in for it. */
export function velocityBetween(from, to) {
  const spanS = (to.at - from.at) / SECOND_MS;
  if (spanS < SHORTEST_BASELINE_S) return { trackDeg: from.trackDeg, speedKt: from.speedKt };
  const speedKt = Math.min(from.speedKt, groundDistanceKm(from, to) / spanS / KNOT_KM_S);
  return { trackDeg: initialBearingDeg(from, to), speedKt };
}

/** 1 in a climb, −1 in a descent, and 0 in level flight or with no rate known. */
export const climbSign = ({ verticalRateFtMin }) =>
  Math.abs(verticalRateFtMin ?? 0) < LEVEL_FLIGHT_FT_MIN ? 0 : Math.sign(verticalRateFtMin);
