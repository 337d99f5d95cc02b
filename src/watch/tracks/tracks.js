// Everything known of each aircraft, by hex, built up from one answer after another.
import { POSITION_LIFETIME_S, SECOND_MS } from "../../config.js";
import { tailOfAddress } from "../../sky/addressTails.js";
import { findEchoes, hasMadeUpAddress } from "../../sky/echoes.js";
import { NEARBY_KM } from "../../sky/farOff.js";
import { groundDistanceKm } from "../../sky/geometry.js";
import { createHeightModel } from "../../sky/heights.js";
import { estimateMotion, velocityBetween } from "../../sky/motion.js";
import { isReachable } from "../../sky/reachable.js";

const LIFETIME_MS = POSITION_LIFETIME_S * SECOND_MS;
const TRAIL_POINTS = 60;
// The network's delay varies, so one fix heard twice gets two slightly different dates.
const SAME_FIX_MS = 2 * SECOND_MS;
// Between two fixes farther apart than this, the aircraft may have flown anywhere.
const LONGEST_BASELINE_S = 35;
// Low aircraft drop out of coverage behind hills, and come back.
const LOST_MEMORY_MS = 3 * LIFETIME_MS;
const ECHO_MEMORY_MS = 30 * SECOND_MS;

const namesOf = ({ hex, callsign, registration, typeCode, category, isMilitary }) => ({
  hex,
  callsign,
  registration,
  typeCode,
  category,
  isMilitary,
});

/** @returns {import("../shapes.js").Track} */
function newTrack(fix) {
  if (!fix.hasPrivateAddress) fix.registration ??= tailOfAddress(fix.hex);
  return {
    names: namesOf(fix),
    fix,
    earlier: null,
    motion: null,
    earlierMotion: null,
    heightM: null,
    rangeKm: 0,
    trail: [],
    isEcho: false,
    echoedAt: -Infinity,
    doubtedFix: null,
    doubtedCallsign: null,
  };
}

const isSamePosition = (first, second) => first.lat === second.lat && first.lon === second.lon;

const isHeardAgain = (held, fix) =>
  isSamePosition(held, fix) && Math.abs(fix.at - held.at) < SAME_FIX_MS;

/** Names come and go between answers. A changed callsign waits for the next new fix to agree. */
function carryNames(track, fix, isNewFix) {
  const { names } = track;
  const heard = fix.callsign;
  const isChanged = heard !== null && names.callsign !== null && heard !== names.callsign;
  const isAgreed = isNewFix && heard === track.doubtedCallsign;
  if (heard !== null) track.doubtedCallsign = isChanged && !isAgreed ? heard : null;
  if (heard === null || track.doubtedCallsign !== null) fix.callsign = names.callsign;
  fix.registration ??= names.registration;
  fix.typeCode ??= names.typeCode;
  fix.category ??= names.category;
  const isSame =
    fix.callsign === names.callsign &&
    fix.registration === names.registration &&
    fix.typeCode === names.typeCode &&
    fix.category === names.category;
  if (!isSame) track.names = namesOf(fix);
}

/** An emergency is never held back, so it goes onto the position that is believed. */
function holdBack(track, fix) {
  track.doubtedFix = fix;
  if (fix.emergencyKind === null) return;
  track.fix = { ...track.fix, squawk: fix.squawk, emergencyKind: fix.emergencyKind };
}

function inheritVelocity(held, fix) {
  if (held === undefined || held.speedKt === null || held.isOnGround || fix.isOnGround) return;
  if (fix.at - held.at >= LOST_MEMORY_MS) return;
  const { trackDeg, speedKt } = velocityBetween(held, fix);
  fix.trackDeg ??= trackDeg;
  fix.speedKt = speedKt;
}

/** Moves a track on to `fix`, and says whether that is a new position. */
function advance(track, fix) {
  const { doubtedFix } = track;
  const isRepeat = isHeardAgain(track.fix, fix);
  if (fix.at < track.fix.at && !isRepeat) return false;
  const isJump = !isReachable(track.fix, fix);
  const isAgreed =
    isJump && doubtedFix !== null && !isHeardAgain(doubtedFix, fix) && isReachable(doubtedFix, fix);
  if (isJump && !isAgreed) {
    holdBack(track, fix);
    return false;
  }
  const held = isJump ? doubtedFix : track.fix;
  carryNames(track, fix, !isRepeat);
  track.fix = fix;
  track.doubtedFix = null;
  if (isRepeat && !isJump) {
    fix.at = held.at;
    fix.ageS = held.ageS;
    fix.speedKt ??= held.speedKt;
    fix.trackDeg ??= held.trackDeg;
    return false;
  }
  track.earlier = fix.at - held.at <= LONGEST_BASELINE_S * SECOND_MS ? held : null;
  if (fix.speedKt === null) inheritVelocity(held, fix);
  track.earlierMotion = isJump ? null : track.motion;
  track.motion = null;
  if (isJump) track.trail = [];
  if (!isSamePosition(held, fix) && track.rangeKm <= NEARBY_KM) {
    if (track.trail.push({ lat: held.lat, lon: held.lon }) > TRAIL_POINTS) track.trail.shift();
  }
  return true;
}

export function createTracks() {
  const byHex = new Map();
  const heights = createHeightModel();
  const lostFixes = new Map();
  let all = [];
  let oldestAt = Infinity;

  function markEchoes(targets, now) {
    if (targets.length === 0) return;
    for (const echo of findEchoes(targets, all)) echo.echoedAt = now;
    for (const target of targets) target.isEcho = now - target.echoedAt < ECHO_MEMORY_MS;
  }

  function dropExpired(now) {
    const expiredAt = now - LIFETIME_MS;
    if (oldestAt > expiredAt) return;
    oldestAt = Infinity;
    for (let index = 0; index < all.length; index++) {
      const { fix } = all[index];
      if (fix.at <= expiredAt) {
        byHex.delete(fix.hex);
        lostFixes.set(fix.hex, fix);
      } else if (fix.at < oldestAt) oldestAt = fix.at;
    }
    for (const [hex, { at }] of lostFixes) if (now - at >= LOST_MEMORY_MS) lostFixes.delete(hex);
    if (byHex.size < all.length) all = [...byHex.values()];
  }

  return {
    all: () => all,
    has: (hex) => byHex.has(hex),
    dropExpired,

    /** Null for an echo too. */
    get(hex) {
      const track = byHex.get(hex);
      return track === undefined || track.isEcho ? null : track;
    },

    /** Works out motion and true height on first use. Most of a wide answer never needs them. */
    prepare(track, site) {
      if (track.motion === null) {
        track.motion = estimateMotion(track.fix, track.earlier, track.earlierMotion);
        track.heightM = heights.heightM(track.fix, site.geoidM);
      }
      return track;
    },

    /** Takes in an answer. Gives the tracks that moved, and their fixes near the site. */
    absorb({ fixes, leftOut, madeAt, receivedAt }, site) {
      const expiredAt = receivedAt - LIFETIME_MS;
      const moved = [];
      const nearbyFixes = [];
      const targets = [];
      for (let index = 0; index < fixes.length; index++) {
        const fix = fixes[index];
        fix.at = madeAt - fix.ageS * SECOND_MS;
        if (fix.at <= expiredAt) continue;
        let track = byHex.get(fix.hex);
        if (track === undefined) {
          if (fix.speedKt === null) inheritVelocity(lostFixes.get(fix.hex), fix);
          byHex.set(fix.hex, (track = newTrack(fix)));
          all.push(track);
          oldestAt = Math.min(oldestAt, fix.at);
        } else if (!advance(track, fix)) continue;
        track.rangeKm = groundDistanceKm(site, fix);
        moved.push(track);
        if (track.rangeKm <= NEARBY_KM) nearbyFixes.push(fix);
        if (hasMadeUpAddress(fix.hex)) targets.push(track);
      }
      for (const { hex, rule } of leftOut) if (rule === "notAircraft") byHex.delete(hex);
      if (byHex.size < all.length) all = [...byHex.values()];
      heights.learn(nearbyFixes, receivedAt);
      markEchoes(targets, receivedAt);
      return { moved, nearbyFixes };
    },

    /** Measures every track again, after the site has moved or its geoid has become known. */
    remeasure(site) {
      for (const track of all) {
        track.rangeKm = groundDistanceKm(site, track.fix);
        track.heightM = heights.heightM(track.fix, site.geoidM);
      }
    },

    clear() {
      byHex.clear();
      lostFixes.clear();
      heights.clear();
      all = [];
    },
  };
}
