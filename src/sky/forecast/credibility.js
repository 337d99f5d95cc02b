// Whether a planned pass is likely enough to be worth a countdown.
import { lengthOf } from "./flatMap.js";

// A countdown needs more to begin than to stay, so that it does not come and go.
const BEGINS = { lightAgreement: 0.5, airlinerAgreement: 0.75, logOdds: 1.3 };
const STAYS = { lightAgreement: 0.4, airlinerAgreement: 0.7, logOdds: 0.9 };
const ALWAYS_CREDIBLE_S = 90;
// A pass that is further off is only a warning, and its time may be rougher.
const ROUGHER_BEYOND_S = 240;

// A logistic regression of whether an airliner's pass came on time, with the lead held constant.
const USUAL_LOG_ODDS = 0.9;
const PER_AGREEMENT = 0.52;
const PER_APPROACH_BELIEF = 3.2;
// A way round has turns in it, and a controller picks the moment of each.
const PER_DETOUR = -2;
// Keeps the odds of agreement finite.
const LEAST_SHARE = 0.02;

function logOddsOf(flight, { inS, x, y, vx, vy }, agreement) {
  const directS = (2 * lengthOf(x - flight.x, y - flight.y)) / (flight.speed + lengthOf(vx, vy));
  const detour = inS > directS ? 1 - directS / inS : 0;
  return (
    USUAL_LOG_ODDS +
    PER_AGREEMENT * Math.log((agreement + LEAST_SHARE) / (1 - agreement + LEAST_SHARE)) +
    PER_APPROACH_BELIEF * (flight.approach?.belief ?? 0) +
    PER_DETOUR * detour
  );
}

/** `agreement` is the share of the evidence that expects much the same pass. */
export function isCredible(flight, pass, agreement) {
  const least = flight.plan?.isCredible ? STAYS : BEGINS;
  if (flight.isLight) return agreement > least.lightAgreement;
  const leeway = Math.log(Math.max(1, pass.inS / ROUGHER_BEYOND_S));
  return (
    pass.inS < ALWAYS_CREDIBLE_S ||
    agreement > least.airlinerAgreement ||
    logOddsOf(flight, pass, agreement) + leeway > least.logOdds
  );
}
