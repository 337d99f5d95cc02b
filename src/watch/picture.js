// The sky's part of a snapshot: tracks and passes as they stand at one instant. It only reads them.
import { FASTEST_KT, POSITION_LIFETIME_S, SECOND_MS } from "../config.js";
import { KNOT_KM_S } from "../sky/motion.js";
import { ageOf, describeAircraft, markerLead } from "../sky/sightLine.js";
import { chooseTracked, isCurrent } from "../sky/watchable.js";
import { createCountdowns } from "./passes/countdowns.js";
import { describeOpenPass, describePastPass } from "./passes/describePass.js";
import { legAt } from "./tracks/lookUps.js";

// Covers a marker that runs ahead, a gain in speed and a few steps by the observer.
const REACH_SPARE_S = 10;
const REACH_SPARE_KM = 2;
const FARTHEST_FLOWN_KM = FASTEST_KT * KNOT_KM_S * (POSITION_LIFETIME_S + REACH_SPARE_S);
const NONE = [];

const nearestFirst = (first, second) => first.distanceKm - second.distanceKm;
const soonestFirst = (first, second) => first.etaS - second.etaS;
const orNone = (list) => (list.length > 0 ? list : NONE);

/** The tracks that may be in the radius by `now`. Most of a wide answer is far beyond it. */
function withinReach(all, { now, settings }) {
  const edgeKm = settings.radiusKm + REACH_SPARE_KM;
  const farthestKm = edgeKm + FARTHEST_FLOWN_KM;
  const near = [];
  for (let index = 0; index < all.length; index++) {
    const track = all[index];
    if (track.rangeKm > farthestKm || track.isEcho) continue;
    const flownS = Math.min((now - track.fix.at) / SECOND_MS, POSITION_LIFETIME_S) + REACH_SPARE_S;
    if (track.rangeKm - edgeKm <= track.fix.speedKt * KNOT_KM_S * flownS) near.push(track);
  }
  return near;
}

/** How far the marker has run ahead of the track's fix, so that it waits and never jumps back. */
function leadOf({ fix }, marker) {
  if (marker === undefined) return null;
  if (marker.fix.at === fix.at) return marker.lead;
  const hasMoved = fix.lat !== marker.fix.lat || fix.lon !== marker.fix.lon;
  return hasMoved ? markerLead(marker.aircraft, marker.drawnAt, fix) : null;
}

/** A `view` is `{ site, settings, now, clockShiftMs, isHeightGuessed }`. */
export function createPicture({ tracks, passes, nextPassChoice, forecaster, lookUps }) {
  const pastDrawings = new WeakMap();
  const countdowns = createCountdowns();
  let markers = new Map();
  let passed = NONE;
  let latestPastByHex = new Map();
  let trackedHex = null;
  let lastKnownHex = null;

  function mark(track, view) {
    const former = markers.get(track.fix.hex);
    const lead = leadOf(track, former);
    const aircraft = describeAircraft(tracks.prepare(track, view.site), view, lead);
    const { identity, history } = lookUps.of(track.names);
    // A renamed aircraft keeps what it showed until it has been looked up again.
    aircraft.identity = identity ?? former?.aircraft.identity ?? null;
    aircraft.history = history ?? former?.aircraft.history ?? null;
    aircraft.route = lookUps.routeOf(track);
    return { aircraft, lead, fix: track.fix, names: track.names, drawnAt: view.now };
  }

  /** Look-ups land after a pass, and marking it changes its history. */
  function drawPast(past, view) {
    const { identity, history } = lookUps.of(past.names);
    const drawn = pastDrawings.get(past);
    const isCurrentDrawing =
      drawn?.aircraft.identity === identity &&
      drawn.aircraft.history === history &&
      drawn.closestAt === past.closest.at - view.clockShiftMs;
    if (isCurrentDrawing) return drawn;
    const route = past.route === undefined ? legAt(identity, past.closest.fix) : past.route;
    const pass = describePastPass(past, { identity, route, history }, view);
    pastDrawings.set(past, pass);
    return pass;
  }

  function drawPassed(view) {
    const drawn = passes.history.all().map((past) => drawPast(past, view));
    if (drawn.length === passed.length && drawn.every((pass, at) => pass === passed[at])) return;
    passed = drawn;
    latestPastByHex = new Map(drawn.map((pass) => [pass.hex, pass]).reverse());
  }

  /** Through an outage the last known aircraft stays, for the lock screen to show in grey. */
  function drawTracked(aircraft, describe, now, isSilent) {
    const lastKnown = isSilent ? tracks.get(lastKnownHex) : null;
    if (lastKnown !== null && !isCurrent(ageOf(lastKnown, now))) return describe(lastKnown);
    const tracked = chooseTracked(aircraft, trackedHex);
    trackedHex = tracked?.hex ?? null;
    lastKnownHex = trackedHex ?? lastKnownHex;
    return tracked;
  }

  return {
    /** `followed` holds the addresses that are wanted on show wherever they are. */
    draw(view, { isSilent, followed }) {
      const { now, settings } = view;
      const drawn = new Map();
      function describe(track) {
        const { hex } = track.fix;
        if (!drawn.has(hex)) drawn.set(hex, mark(track, view));
        return drawn.get(hex).aircraft;
      }

      const aircraft = [];
      for (const track of withinReach(tracks.all(), view)) {
        const one = describe(track);
        if (one.groundKm <= settings.radiusKm) aircraft.push(one);
      }
      aircraft.sort(nearestFirst);

      drawPassed(view);
      const passByHex = new Map(latestPastByHex);
      const endOf = countdowns.at(now);
      const coming = [];
      for (const open of passes.open()) {
        const pass = describeOpenPass(open, { describe, endOf }, view);
        if (pass === null) continue;
        passByHex.set(pass.hex, pass);
        if (pass.etaS !== null) coming.push(pass);
      }
      coming.sort(soonestFirst);

      const arrivals = forecaster.arrivals(now).flatMap((arrival) => {
        const track = tracks.get(arrival.hex);
        if (track === null || !isCurrent(ageOf(track, now))) return [];
        const landsAt = endOf(arrival.hex, now + arrival.etaS * SECOND_MS);
        return [{ ...arrival, aircraft: describe(track), etaS: (landsAt - now) / SECOND_MS }];
      });
      arrivals.sort(soonestFirst);
      for (const hex of followed) if (tracks.get(hex) !== null) describe(tracks.get(hex));
      const tracked = drawTracked(aircraft, describe, now, isSilent);
      markers = drawn;
      return {
        aircraft: orNone(aircraft),
        tracked,
        coming: orNone(coming),
        nextPass: nextPassChoice.choose(coming, tracks.get, view),
        passed,
        passByHex,
        arrivals: orNone(arrivals),
        runwaysInUse: forecaster.runwaysInUse(now),
        nearestRunwayKm: forecaster.nearestRunwayKm(),
        isHeightGuessed: view.isHeightGuessed,
      };
    },

    /** The names of all that the last picture holds, for looking up. */
    namesOnShow: () => [...markers.values(), ...passes.history.all()].map(({ names }) => names),

    /** Those that the next picture is likely to hold. */
    namesToShow(view) {
      const names = withinReach(tracks.all(), view).map((track) => track.names);
      for (const { track, forecast } of passes.open()) if (forecast) names.push(track.names);
      return names;
    },

    /** An aircraft at any instant. At the last picture's, it is that picture's own object. */
    describe(track, view) {
      const marker = markers.get(track.fix.hex);
      return (marker?.drawnAt === view.now ? marker : mark(track, view)).aircraft;
    },

    forgetLastKnown() {
      lastKnownHex = null;
    },

    clear() {
      markers = new Map();
      trackedHex = lastKnownHex = null;
    },
  };
}
