// Carries a leader's path over to the flight that follows it.
import { NEXT_PASS_HORIZON_S } from "../../config.js";
import { fadedS } from "../motion.js";
import { distanceBetween } from "./flatMap.js";
import { DISTANT_KM, lastAtS, passOn, pointOn } from "./path.js";

/**
 * An earlier flight that was once where this one is now.
 * @typedef {object} Leader
 * @property {import("./path.js").Path} path
 * @property {number} atS When it was here
 * @property {number} likeness 1 for the very same position and velocity
 * @property {number} x How far the follower is from it
 * @property {number} y
 * @property {number} z
 * @property {number} swerveX How the follower's direction differs, in km/s
 * @property {number} swerveY
 * @property {number} pace The follower's speed over the leader's
 */

// Both are flying the same procedure, so each difference between them dies away.
const PACE_LASTS_S = 180;
const OFFSET_LASTS_S = 140;
const SWERVE_LASTS_S = 30;
const ENOUGH_KNOWN_S = 400;
const MOST_LINKS = 3;

/** A path that starts at the flight itself, as a leader. */
export const ownLeader = (path, atS) => ({
  path,
  atS,
  likeness: 1,
  x: 0,
  y: 0,
  z: 0,
  swerveX: 0,
  swerveY: 0,
  pace: 1,
});

/** How long the follower takes over what took the leader `seconds`. */
export const followerS = ({ pace }, seconds) =>
  seconds + (1 / pace - 1) * fadedS(seconds, PACE_LASTS_S);

/** Whether enough of its path is known to say that it made no pass, or did not land. */
export const isKnown = ({ path, atS }) =>
  path.end !== "open" || lastAtS(path) - atS >= ENOUGH_KNOWN_S;

/** A point that the leader reached after `seconds`, moved by what is left of their differences. */
function carriedOver(leader, { x, y, z }, seconds) {
  const left = Math.exp(-seconds / OFFSET_LASTS_S);
  const swerveS = seconds * Math.exp(-seconds / SWERVE_LASTS_S);
  return {
    x: x + leader.x * left + leader.swerveX * swerveS,
    y: y + leader.y * left + leader.swerveY * swerveS,
    z: z + leader.z * left,
  };
}

function carryPass(leader, pass, atS, isFixed, watcher) {
  const { vx, vy } = pass;
  const seconds = atS - leader.atS;
  const moved = carriedOver(leader, pass, seconds);
  // The moved point slides along the path, to be abeam of the watcher again.
  const slideS = isFixed
    ? 0
    : ((pass.x - moved.x) * vx + (pass.y - moved.y) * vy) / (vx * vx + vy * vy);
  const expected = {
    inS: followerS(leader, Math.max(0, seconds + slideS)),
    x: moved.x + vx * slideS,
    y: moved.y + vy * slideS,
    z: Math.max(moved.z, Math.min(pass.z, watcher.floorZ)),
    vx,
    vy,
    km: 0,
  };
  expected.km = distanceBetween(expected, watcher);
  return expected;
}

/**
 * What following the leader comes to: `pass` may be null, and `trust` is from 0 to 1.
 * Null where its path is not known far enough to say.
 */
export function outcomeOf(leader, watcher) {
  const { path, atS } = leader;
  const pass = passOn(path, watcher, atS, atS + NEXT_PASS_HORIZON_S);
  if (isKnown(leader) || pass?.km <= DISTANT_KM) {
    return { pass: pass && carryPass(leader, pass, pass.atS, pass.isEnd, watcher), trust: 1 };
  }
  // It is still on its way, so its own forecast completes its path.
  const { plan } = path;
  if (!plan?.leader || plan.pass === null) return null;
  const expected = carryPass(leader, plan.pass, plan.atS + plan.pass.inS, true, watcher);
  return { pass: expected, trust: plan.agreement };
}

/** For how many of the leader's seconds its way is known, with its own forecast. */
export function knownS({ path, atS }, links = MOST_LINKS) {
  const { plan } = path;
  const expectedS =
    links > 0 && plan?.leader ? plan.atS + knownS(plan.leader, links - 1) : -Infinity;
  return Math.max(lastAtS(path), expectedS) - atS;
}

/** Where the follower gets to, in `seconds` of the leader's, up to `knownS`. */
export function pointAfter(leader, seconds, links = MOST_LINKS) {
  const { path } = leader;
  const atS = leader.atS + seconds;
  const point =
    atS > lastAtS(path) && links > 0 && path.plan?.leader
      ? pointAfter(path.plan.leader, Math.max(0, atS - path.plan.atS), links - 1)
      : pointOn(path, atS);
  return carriedOver(leader, point, seconds);
}
