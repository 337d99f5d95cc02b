// Turns a session's passes into detections: one for each aircraft that has been watchable.
import { isCurrent, isInView } from "../../sky/watchable.js";
import { sightingOf } from "../passes/sighting.js";

/** A departure passes closest before it rises to 5°. That counts, if the session measured it. */
function closestOf(stretch, shown, session, clockShiftMs) {
  const wasNearer =
    shown?.hasPassed &&
    !shown.isEstimate &&
    shown.closestAt >= session.startedAt &&
    shown.closestKm < stretch.distanceKm;
  return wasNearer
    ? { closestAt: shown.closestAt, distanceKm: shown.closestKm, altFt: shown.closestAltFt }
    : {
        closestAt: stretch.at - clockShiftMs,
        distanceKm: stretch.distanceKm,
        altFt: stretch.altFt,
      };
}

export function createDetector({ logbook, steady, getPasses }) {
  let sessionId = null;
  // By address, the time of the last fix that the logbook has.
  let recorded = new Map();

  /** Once detected, an aircraft can still come closest below 5°, as it does when it lands. */
  function isDue(aircraft, { stretch, track, isUnderWay }, settings) {
    if (stretch === null || !isCurrent(aircraft.ageS)) return false;
    if (recorded.get(aircraft.hex) === track.fix.at) return false;
    return (
      aircraft.watchable ||
      isInView(stretch.groundKm, stretch.elevationDeg, settings) ||
      (isUnderWay && recorded.has(aircraft.hex))
    );
  }

  return {
    /** Writes one batch. A fix counts as recorded only once its batch is saved. */
    async record({ session, aircraft, passByHex, time }, settings) {
      if (session.id !== sessionId) [sessionId, recorded] = [session.id, new Map()];
      const passes = getPasses();
      const fixTimes = [];
      const sightings = [];
      for (const one of aircraft) {
        const pass = passes.openOf(one.hex);
        if (pass === undefined || !isDue(one, pass, settings)) continue;
        // Measured positions only: a projection can come closer than the aircraft ever does.
        const shown = passByHex.get(one.hex);
        const { closestAt, distanceKm, altFt } = closestOf(
          pass.stretch,
          shown,
          session,
          steady.shiftMs(),
        );
        const { fix } = pass.track;
        const sighting = sightingOf(one);
        sighting.seenAt = time;
        sighting.closestAt = closestAt;
        sighting.distanceKm = distanceKm;
        sighting.altFt = altFt;
        sighting.lowestFt = altFt === null ? null : Math.min(altFt, fix.pressureFt ?? altFt);
        sightings.push(sighting);
        fixTimes.push([one.hex, fix.at]);
      }
      if (sightings.length === 0) return;
      await logbook.detections.record(session.id, sightings);
      for (const [hex, at] of fixTimes) recorded.set(hex, at);
    },
  };
}
