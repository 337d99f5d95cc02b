// Ties a spot to the session in which it was made, and to that session's detection of its aircraft.

const LINKS_AT = `
  WITH covering AS (SELECT coalesce(
    (SELECT id FROM sessions WHERE status = 'active' AND startedAt > ?),
    (SELECT id FROM (SELECT * FROM sessions WHERE startedAt <= ? ORDER BY startedAt DESC, rowid DESC LIMIT 1)
     WHERE coalesce(endedAt, endsAt) >= ?)) AS id)
  SELECT (SELECT id FROM covering) AS sessionId,
    (SELECT id FROM detections WHERE sessionId = (SELECT id FROM covering) AND hex = ?) AS detectionId`;

/**
 * `{ sessionId, detectionId }` for a spot's time and hex. A live spot has `markedAt`, the clock's
 * reading as it is saved: if that has been set back to before the active session, it is still in it.
 */
export const findLinks = (database, { spottedAt, hex = null }, markedAt = null) =>
  database.getFirstAsync(LINKS_AT, [markedAt, spottedAt, spottedAt, hex]);

/** The links that a spot had, less those to what has since been deleted. */
export const survivingLinks = (database, { sessionId, detectionId }) =>
  database.getFirstAsync(
    `SELECT (SELECT id FROM sessions WHERE id = ?) AS sessionId,
       (SELECT id FROM detections WHERE id = ?) AS detectionId`,
    [sessionId, detectionId],
  );

/** An aircraft can be spotted while it is still too low to be detected. Its spot confirms it. */
export async function linkSpotsToDetections(database, sessionId) {
  // There is seldom one, and a change to spots is slow to prepare, with all of their triggers.
  const links = await database.getAllAsync(
    `SELECT detections.id AS detectionId, spots.serial FROM spots CROSS JOIN detections
     WHERE spots.sessionId = ? AND +spots.detectionId IS NULL
       AND detections.sessionId = spots.sessionId AND detections.hex = +spots.hex`,
    [sessionId],
  );
  for (const { detectionId, serial } of links) {
    await database.runAsync("UPDATE spots SET detectionId = ? WHERE serial = ?", [
      detectionId,
      serial,
    ]);
  }
}
