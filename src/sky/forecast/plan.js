// Weighs the ways in which a flight may go on: after a leader, down to a runway, or as it is going.
import { pathOfApproach } from "./approach.js";
import { isCredible } from "./credibility.js";
import { lengthOf } from "./flatMap.js";
import { followerS, isKnown, outcomeOf, ownLeader } from "./following.js";
import { projectedPass } from "./projection.js";
import { isReversedSince } from "./runways.js";

/**
 * A closest point, `inS` ahead, with the velocity there and its slant distance.
 * @typedef {{ inS: number, x: number, y: number, z: number, vx: number, vy: number, km: number }} ExpectedPass
 */

/**
 * @typedef {object} Plan
 * @property {number} atS When it was made
 * @property {number} dx The flight's direction then
 * @property {number} dy
 * @property {?import("./following.js").Leader} leader Null where the projection stands
 * @property {?ExpectedPass} pass
 * @property {number} agreement The share of the evidence that expects much the same pass
 * @property {boolean} isCredible Whether the pass is worth a countdown
 * @property {?{ runway: object, atS: number, share: number }} landing
 */

// What each kind of evidence weighs. A leader that matches exactly weighs `leader`, and `doubt`
// stands for the ways that nobody has been seen to go.
const AIRLINER = { leader: 1, approach: 0.2, projection: 0.02, doubt: 0.04 };
const LIGHT = { leader: 0.5, approach: 0.3, projection: 0.1, doubt: 0.1 };
// A controller picks the moment of each turn, so one leader says less about a pass beyond a turn.
const DOUBT_PER_RIGHT_ANGLE = 0.2;
const LANDING_DOUBT = 0.04;
const HALF_TRUSTED_AFTER_S = 2 * 3600;
// In the last seconds, nothing knows better than the aircraft's own velocity.
const PROJECTION_LEADS_S = 15;
const MOST_LEADERS = 6;

const ALIKE_KM = 1.5;
const ALIKE_DISTANCE_SHARE = 0.25;
const ALIKE_S = 25;
const ALIKE_TIME_SHARE = 0.08;
const NO_PASS_KM = 1e6;

const likeliestFirst = (one, other) => other.likeness - one.likeness;
const closestFirst = (one, other) => one.km - other.km;
const alikeS = (inS) => ALIKE_S + ALIKE_TIME_SHARE * inS;

const voteFor = (leader, weight, pass) => ({ leader, weight, pass, km: pass?.km ?? NO_PASS_KM });

function totalOf(votes) {
  let total = 0;
  for (let index = 0; index < votes.length; index++) total += votes[index].weight;
  return total;
}

function gatherVotes(flight, leaders, weights, watcher) {
  const { atS, approach } = flight;
  const votes = [];
  leaders.sort(likeliestFirst);
  for (let index = 0; index < leaders.length && votes.length < MOST_LEADERS; index++) {
    const leader = leaders[index];
    const { landing } = leader.path;
    if (landing !== null && isReversedSince(landing.runway, landing.atS)) continue;
    const outcome = outcomeOf(leader, watcher);
    if (outcome === null) continue;
    const freshness = 1 / (1 + (atS - leader.atS) / HALF_TRUSTED_AFTER_S);
    const weight = weights.leader * leader.likeness * freshness * outcome.trust;
    votes.push(voteFor(leader, weight, outcome.pass));
  }
  if (approach !== null) {
    const leader = ownLeader(pathOfApproach(flight, approach), atS);
    const { pass } = outcomeOf(leader, watcher);
    votes.push(voteFor(leader, weights.approach * approach.belief, pass));
  }
  if (votes.length === 0) return votes;
  const pass = projectedPass(flight, watcher);
  const nearness = pass === null ? 0 : Math.exp(-pass.inS / PROJECTION_LEADS_S);
  votes.push(voteFor(null, weights.projection + nearness, pass));
  return votes;
}

function medianOf(sortedVotes, total) {
  let left = total / 2;
  return sortedVotes.find((vote) => (left -= vote.weight) <= 0);
}

/**
 * The mean of the votes' times, in which those far from the rest count for little. Gives it with the
 * weight that is near it, and the vote that has most of that.
 */
function agreeOnTime(votes, secondsOf) {
  const seconds = votes.map(secondsOf);
  let weight = 0;
  let sum = 0;
  for (let index = 0; index < votes.length; index++) {
    weight += votes[index].weight;
    sum += votes[index].weight * seconds[index];
  }
  const meanS = sum / weight;
  const widthS = alikeS(meanS);
  let vote = votes[0];
  let most = 0;
  weight = sum = 0;
  for (let index = 0; index < votes.length; index++) {
    const off = (seconds[index] - meanS) / widthS;
    const share = votes[index].weight / (1 + off * off);
    weight += share;
    sum += share * seconds[index];
    if (share <= most) continue;
    most = share;
    vote = votes[index];
  }
  return { vote, weight, inS: sum / weight };
}

const landsLater = ({ leader }) => leader !== null && leader.path.landing?.atS > leader.atS;
const landsInS = ({ leader }) => followerS(leader, leader.path.landing.atS - leader.atS);
const tellsOfLanding = (vote) => vote.leader !== null && (landsLater(vote) || isKnown(vote.leader));

function expectLanding(votes, atS) {
  const landing = votes.filter(landsLater);
  if (landing.length === 0) return null;
  const heaviest = landing.reduce((one, other) => (other.weight > one.weight ? other : one));
  const { runway } = heaviest.leader.path.landing;
  const alike = landing.filter(({ leader }) =>
    runway.parallels.includes(leader.path.landing.runway),
  );
  const share = totalOf(alike) / (totalOf(votes.filter(tellsOfLanding)) + LANDING_DOUBT);
  return { runway, atS: atS + agreeOnTime(alike, landsInS).inS, share };
}

function doubtOf(flight, { leader, pass }, weights) {
  // An approach's weight is its belief already.
  if (leader?.atS === flight.atS) return 0;
  const ahead = (flight.dx * pass.vx + flight.dy * pass.vy) / lengthOf(pass.vx, pass.vy);
  return weights.doubt + DOUBT_PER_RIGHT_ANGLE * (1 - ahead);
}

/**
 * The pass is that of the median distance, at the time that most of the passes like it agree on.
 * @returns {Plan}
 */
export function makePlan(flight, leaders, watcher) {
  const { atS, dx, dy, isLight } = flight;
  const weights = isLight ? LIGHT : AIRLINER;
  const votes = gatherVotes(flight, leaders, weights, watcher);
  const plan = {
    atS,
    dx,
    dy,
    leader: null,
    pass: null,
    agreement: 0,
    isCredible: false,
    landing: null,
  };
  if (votes.length === 0) return plan;
  plan.landing = expectLanding(votes, atS);

  const total = totalOf(votes);
  const median = medianOf(votes.sort(closestFirst), total);
  plan.leader = median.leader;
  if (median.pass === null) return plan;
  const alikeKm = ALIKE_KM + ALIKE_DISTANCE_SHARE * median.km;
  const alike = votes.filter(({ km }) => Math.abs(km - median.km) <= alikeKm);
  const { vote, weight, inS } = agreeOnTime(alike, ({ pass }) => pass.inS);
  const chosen = Math.abs(median.pass.inS - inS) <= alikeS(inS) ? median : vote;
  plan.pass = chosen.pass;
  plan.pass.inS = inS;
  plan.agreement = weight / (total + doubtOf(flight, chosen, weights));
  plan.isCredible = isCredible(flight, plan.pass, plan.agreement);
  // An airliner is known to turn somewhere, but a light aircraft may well fly straight on.
  plan.leader = isLight && !plan.isCredible ? null : chosen.leader;
  return plan;
}
