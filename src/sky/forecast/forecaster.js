// Where each aircraft is going: how it will pass the site, and where it will land.
import { POSITION_LIFETIME_S, SECOND_MS } from "../../config.js";
import { groundDistanceKm, RADIANS } from "../geometry.js";
import { findApproach } from "./approach.js";
import { createLandingOrder, expectArrival } from "./arrivals.js";
import { createFlatMap, distanceBetween } from "./flatMap.js";
import { isFlying, moveFlight, newFlight } from "./flight.js";
import { createFlownPaths } from "./flownPaths.js";
import { landUnheard, watchMovements } from "./movements.js";
import { forecastOf, pathAheadOf } from "./outlook.js";
import { makePlan } from "./plan.js";
import { layOutAirfields } from "./runways.js";

/** Tracks within this range of the site are learned from. Farther ones are projected. */
export const LEARNING_RANGE_KM = 60;
/** `setSite` needs the airports within this range. */
export const AIRPORT_RANGE_KM = 50;

// Higher aircraft are too far from the ground to come close within the forecast's reach.
const CEILING_KM = 5.5;
const NEW_MAP_BEYOND_KM = 30;
// A smaller move changes no pass enough to read every path again.
const STEP_KM = 0.03;
// Planning is the costly part, so a plan stands for a share of the time that it looks ahead.
const PLAN_STANDS_SHARE = 0.1;
const LONGEST_PLAN_S = 25;
// However crowded the sky, plans are made at this rate. What is not used is saved for a wide answer.
const PLANS_PER_S = 1.4;
const MOST_SAVED_PLANS = 32;
const TURNED_COSINE = Math.cos(8 * RADIANS);
const NONE = [];

const mostOverdueFirst = (one, other) => one.planDueAtS - other.planDueAtS;

function isPlanDue({ plan, atS, planDueAtS, dx, dy }) {
  return plan === null || atS >= planDueAtS || plan.dx * dx + plan.dy * dy < TURNED_COSINE;
}

export function createForecaster() {
  let airports = NONE;
  let site = null;
  let map = null;
  // The site on the map.
  let watcher = null;
  let flown = null;
  let airfields = NONE;
  let landingOrder = createLandingOrder();
  let savedPlans = 0;
  let plannedAtS = -Infinity;
  const flights = new Map();

  function forgetAll() {
    site = map = watcher = flown = null;
    airfields = NONE;
    landingOrder = createLandingOrder();
    flights.clear();
  }

  function outdatePlans() {
    for (const flight of flights.values()) flight.planDueAtS = -Infinity;
  }

  function layOut() {
    const near = airports.filter((airport) => groundDistanceKm(site, airport) < LEARNING_RANGE_KM);
    airfields = layOutAirfields(near, map, site.floorM, airfields);
  }

  function standAt(next) {
    if (next === site) return;
    if (map !== null && groundDistanceKm(map.origin, next) > NEW_MAP_BEYOND_KM) forgetAll();
    site = next;
    if (map === null) {
      map = createFlatMap(site);
      flown = createFlownPaths();
      layOut();
    }
    const here = map.locate(site, { z: site.heightM / 1000, floorZ: site.floorM / 1000 });
    if (watcher !== null && distanceBetween(here, watcher) < STEP_KM) return;
    watcher = here;
    landingOrder.watchFrom(watcher, airfields);
    outdatePlans();
  }

  /** Closes the path of a flight that is on the ground, has been lost or has climbed away. */
  function endFlight(flight, end) {
    const lastPoint = flight.shortFinal === null ? flight : landUnheard(flight);
    flown.finish(flight, flight.landedAtS > -Infinity ? "landed" : end, lastPoint);
    flight.plan = flight.arrival = flight.approach = null;
  }

  /** Moves a flight on to its track's fix, and gives it if it is time to plan for it again. */
  function follow(track) {
    const { fix } = track;
    let flight = flights.get(fix.hex);
    if (fix.isOnGround || track.heightM / 1000 - watcher.z > CEILING_KM) {
      if (flight?.path) endFlight(flight, fix.isOnGround ? "landed" : "left");
      return null;
    }
    if (!isFlying(track) || fix.at / SECOND_MS <= flight?.atS) return null;
    if (flight === undefined) flights.set(fix.hex, (flight = newFlight(fix)));
    moveFlight(flight, track, map);
    watchMovements(flight, airfields);
    if (flight.landedAtS > -Infinity) return null;
    flown.record(flight);
    return isPlanDue(flight) ? flight : null;
  }

  function replan(flight) {
    flight.approach = findApproach(flight, airfields);
    const plan = makePlan(flight, flown.leadersOf(flight), watcher);
    flight.plan = flight.path.plan = plan;
    flight.arrival = expectArrival(flight);
    const landsInS = (plan.landing?.atS ?? Infinity) - plan.atS;
    const aheadS = Math.min(plan.pass?.inS ?? Infinity, landsInS);
    flight.planDueAtS = plan.atS + Math.min(LONGEST_PLAN_S, aheadS * PLAN_STANDS_SHARE);
  }

  function replanSome(due, nowS) {
    savedPlans = Math.min(MOST_SAVED_PLANS, savedPlans + Math.abs(nowS - plannedAtS) * PLANS_PER_S);
    plannedAtS = nowS;
    if (due.length > savedPlans) due.sort(mostOverdueFirst).length = Math.floor(savedPlans);
    savedPlans -= due.length;
    due.forEach(replan);
  }

  /** The flight as learned or, for one that is too far or too high, as its track stands. */
  function flightOf(track) {
    const flight = flights.get(track.fix.hex);
    const isCurrent = flight !== undefined && flight.atS === track.fix.at / SECOND_MS;
    return isCurrent ? flight : moveFlight(newFlight(track.fix), track, map);
  }

  return {
    /** Takes the airports around the site, as the reference gives them. */
    setSite(next, nextAirports) {
      airports = nextAirports;
      standAt(next);
      layOut();
      landingOrder.watchFrom(watcher, airfields);
      outdatePlans();
    },

    /** Takes the tracks that an answer has moved. Those in the air and in range must be prepared. */
    learn(moved, next, now) {
      standAt(next);
      const nowS = now / SECOND_MS;
      const due = [];
      for (let index = 0; index < moved.length; index++) {
        const flight = moved[index].rangeKm <= LEARNING_RANGE_KM ? follow(moved[index]) : null;
        if (flight !== null) due.push(flight);
      }
      replanSome(due, nowS);
      const arriving = [];
      flights.forEach((flight) => {
        if (nowS - flight.atS > POSITION_LIFETIME_S) {
          endFlight(flight, "open");
          flights.delete(flight.hex);
        } else if (flight.arrival !== null) arriving.push(flight);
      });
      landingOrder.update(arriving, nowS);
      flown.forgetOld(nowS);
    },

    /** @returns {?import("./outlook.js").Forecast} Null where no closest point can be foreseen */
    forecast(track, next) {
      if (!isFlying(track)) return null;
      standAt(next);
      const flight = flightOf(track);
      const forecast = forecastOf(flight, watcher);
      if (forecast !== null) flight.toldClosestAtS = forecast.closestAt / SECOND_MS;
      return forecast;
    },

    /** `{ at, lat, lon, heightM, groundKm, bearingDeg, elevationDeg }` from the track's fix on. */
    pathAhead(track, next) {
      if (!isFlying(track)) return NONE;
      standAt(next);
      return pathAheadOf(flightOf(track), watcher, map);
    },

    arrivals: (now) => landingOrder.arrivals(now / SECOND_MS),
    runwaysInUse: (now) => landingOrder.runwaysInUse(now / SECOND_MS),
    nearestRunwayKm: () => landingOrder.nearestRunwayKm(),

    /** Forgets all traffic. */
    clear: forgetAll,
  };
}
