// Detections: what a session saw by itself. They never count towards the life list.
import { LogbookError } from "../logbookError.js";
import { linkSpotsToDetections } from "../spots/links.js";
import { localMoment, momentAt } from "../spots/moments.js";
import { readFilterChoices, readLogPage } from "../spots/paging.js";
import { DETECTION_COLUMNS, detectionRow, insertRows, toDetection } from "../storage/rows.js";
import { findActive } from "./sessions.js";
import { saveUnlessRepeat } from "../spots/spots.js";

const DETECTION_LOG = { table: "detections", columns: DETECTION_COLUMNS, toItem: toDetection };

// A later sighting fills in what an earlier one lacked, and never blanks it.
const MERGE_SIGHTING = `ON CONFLICT (sessionId, hex) DO UPDATE SET
  callsign = coalesce(excluded.callsign, callsign),
  airlineCode = iif(excluded.callsign IS NULL, airlineCode, excluded.airlineCode),
  registration = coalesce(excluded.registration, registration),
  typeCode = coalesce(excluded.typeCode, typeCode),
  route = coalesce(excluded.route, route),
  lastSeen = max(lastSeen, excluded.lastSeen),
  closestAt = iif(excluded.minDistanceKm < minDistanceKm, excluded.closestAt, closestAt),
  closestAltFt = iif(excluded.minDistanceKm < minDistanceKm, excluded.closestAltFt, closestAltFt),
  minDistanceKm = min(minDistanceKm, excluded.minDistanceKm),
  minAltFt = coalesce(min(minAltFt, excluded.minAltFt), minAltFt, excluded.minAltFt)
  RETURNING firstSeen = lastSeen AS isNew`;

const rowOfSighting = (
  clock,
  sessionId,
  { seenAt, closestAt = seenAt, distanceKm, altFt, lowestFt = altFt, ...aircraft },
) =>
  detectionRow({
    ...aircraft,
    sessionId,
    firstSeen: seenAt,
    utcOffsetMin: localMoment(clock, seenAt).utcOffsetMin,
    lastSeen: seenAt,
    closestAt,
    minDistanceKm: distanceKm,
    closestAltFt: altFt,
    minAltFt: lowestFt,
  });

/**
 * A detection is `{ id, sessionId, hex, callsign, registration, typeCode, airlineCode, route, day,
 * time, firstSeen, lastSeen, closestAt, utcOffsetMin, minDistanceKm, closestAltFt, minAltFt,
 * isConfirmed }`. `isConfirmed` changes with the "spots" topic.
 */
export function createDetections(queue, clock) {
  return {
    /**
     * Merges one poll's sightings into an active session. Each has `seenAt`, and its distance and
     * altitude are those at `closestAt`.
     */
    async record(sessionId, sightings) {
      if (sightings.length === 0) return;
      await queue.write(async (database, touch) => {
        const session = await findActive(database);
        if (session?.id !== sessionId) return;
        const rows = sightings.map((sighting) => rowOfSighting(clock, sessionId, sighting));
        const merged = await insertRows(database, "detections", rows, MERGE_SIGHTING);
        if (merged.some(({ isNew }) => isNew)) await linkSpotsToDetections(database, sessionId);
        const closest = rows.reduce((best, row) =>
          row.minDistanceKm < best.minDistanceKm ? row : best,
        );
        if (closest.minDistanceKm < (session.closestKm ?? Infinity)) {
          await database.runAsync(
            "UPDATE sessions SET closestHex = ?, closestKm = ? WHERE id = ?",
            [closest.hex, closest.minDistanceKm, sessionId],
          );
        }
        touch("detections");
      });
    },

    /** Makes a spot of the detection's closest pass. Resolves as `spots.mark` does. */
    confirm: (id, { allowRepeat = false } = {}) =>
      queue.write(async (database, touch) => {
        const row = await database.getFirstAsync("SELECT * FROM detections WHERE id = ?", [id]);
        if (!row) throw new LogbookError("missing", "That detection is no longer in the logbook.");
        const { id: detectionId, serial, ...detection } = row;
        const facts = {
          ...detection,
          ...momentAt(row.closestAt, row.utcOffsetMin),
          detectionId,
          distanceKm: row.minDistanceKm,
          altFt: row.closestAltFt,
          source: "detection",
        };
        return saveUnlessRepeat(database, touch, facts, allowRepeat);
      }),

    /** As `spots.page`, without the `tailKey` filter. */
    page: (request = {}) => queue.read((database) => readLogPage(database, DETECTION_LOG, request)),

    /** As `spots.choices`. */
    choices: () => queue.read((database) => readFilterChoices(database, "detections")),
  };
}
