// Watch sessions and their recaps.
import { localMoment } from "../spots/moments.js";
import { DETECTION_COLUMNS, insertRows, newId, toDetection, toSpot } from "../storage/rows.js";

/**
 * @typedef {object} Session
 * @property {string} id
 * @property {number} startedAt Epoch ms
 * @property {number} endsAt When its time is up
 * @property {?number} endedAt
 * @property {"active"|"ended"|"expired"} status
 * @property {number} utcOffsetMin Where it started
 * @property {number} feedDownMs
 * @property {?string} closestHex
 * @property {?number} closestKm
 */

// A session from 1.0.0 has no zone of its own, but its closest pass has.
const SESSIONS_WITH_COUNTS = `SELECT *,
  (SELECT utcOffsetMin FROM detections WHERE sessionId = sessions.id AND hex = closestHex) AS passOffsetMin,
  (SELECT count(*) FROM detections WHERE sessionId = sessions.id) AS detectionCount,
  (SELECT count(*) FROM spots WHERE sessionId = sessions.id) AS spotCount
  FROM sessions`;

const FIRSTS_OF_SESSION = `
  SELECT kind, label FROM spots CROSS JOIN lifeEntries
    ON ((kind = 'tail' AND key = tailKey) OR (kind = 'type' AND key = spots.typeCode))
  WHERE sessionId = ? AND firstSpotId = id ORDER BY sortKey, serial`;

export const findActive = (database) =>
  database.getFirstAsync("SELECT * FROM sessions WHERE status = 'active'");

const withZone = ({ passOffsetMin, ...session }, clock) => ({
  ...session,
  utcOffsetMin:
    session.utcOffsetMin ?? passOffsetMin ?? localMoment(clock, session.startedAt).utcOffsetMin,
});

async function readRecap(database, id, clock) {
  const counted = await database.getFirstAsync(`${SESSIONS_WITH_COUNTS} WHERE id = ?`, [id]);
  if (!counted) return null;
  const { detectionCount, spotCount, ...session } = withZone(counted, clock);
  const closest = await database.getFirstAsync(
    `SELECT ${DETECTION_COLUMNS} FROM detections WHERE sessionId = ? AND hex = ?`,
    [id, session.closestHex],
  );
  const spots = await database.getAllAsync(
    "SELECT * FROM spots WHERE sessionId = ? ORDER BY sortKey DESC, serial DESC",
    [id],
  );
  const firsts = await database.getAllAsync(FIRSTS_OF_SESSION, [id]);
  const { nudgeCount } = await database.getFirstAsync(
    "SELECT count(*) AS nudgeCount FROM nudges WHERE sessionId = ?",
    [id],
  );
  const firstsOf = (kind) =>
    firsts.filter((first) => first.kind === kind).map(({ label }) => label);
  const endedAt = session.endedAt ?? Math.min(clock.now(), session.endsAt);
  return {
    session,
    durationMs: Math.max(0, endedAt - session.startedAt),
    detectionCount,
    spotCount,
    nudgeCount,
    closest: closest && toDetection(closest),
    newTails: firstsOf("tail"),
    newTypes: firstsOf("type"),
    spots: spots.map(toSpot),
  };
}

export function createSessions(queue, clock) {
  const removeWhere = (condition, value) =>
    queue.write(async (database, touch) => {
      const sql = `DELETE FROM sessions WHERE ${condition} RETURNING id`;
      touch("sessions", "detections", "spots", "nudges");
      return (await database.getAllAsync(sql, [value])).length;
    });

  return {
    /** Resolves to the active session: a new one, unless one is active already. */
    start: ({ startedAt, endsAt }) =>
      queue.write(async (database, touch) => {
        const active = await findActive(database);
        if (active) return active;
        const { utcOffsetMin } = localMoment(clock, startedAt);
        const row = { id: newId(), startedAt, endsAt, utcOffsetMin, status: "active" };
        const [session] = await insertRows(database, "sessions", [row], "RETURNING *");
        touch("sessions");
        return session;
      }),

    active: () => queue.read(findActive),

    /** Resolves to the finished session, or to null if it was over by `endedAt` already. */
    finish: (id, { status, endedAt }) =>
      queue.write(async (database, touch) => {
        const [session = null] = await database.getAllAsync(
          // An End tap can be read only after the launch that expired its session.
          `UPDATE sessions SET status = ?, isExpiryUnannounced = ?, endedAt = max(startedAt, ?)
           WHERE id = ? AND (status = 'active' OR (status = 'expired' AND ? < endsAt)) AND ? <= endsAt RETURNING *`,
          [status, Number(status === "expired"), endedAt, id, endedAt, endedAt],
        );
        if (session) touch("sessions");
        return session;
      }),

    /** The recap of the latest expiry that the user has not been told of, or null. It is given once. */
    async takeUnannouncedExpiry() {
      const findLatest = (database) =>
        database.getFirstAsync(
          "SELECT id FROM sessions WHERE isExpiryUnannounced ORDER BY startedAt DESC",
        );
      // A launch with nothing to tell writes nothing.
      if (!(await queue.read(findLatest))) return null;
      return queue.write(async (database) => {
        const latest = await findLatest(database);
        await database.runAsync(
          "UPDATE sessions SET isExpiryUnannounced = 0 WHERE isExpiryUnannounced",
        );
        return latest && readRecap(database, latest.id, clock);
      });
    },

    /** Keeps the total time for which the feed has been down in a session. */
    noteFeedDown: (id, totalMs) =>
      queue.write(async (database, touch) => {
        const sql = "UPDATE sessions SET feedDownMs = ? WHERE id = ?";
        await database.runAsync(sql, [Math.round(totalMs), id]);
        touch("feedDown");
      }),

    /** Newest first, each with `detectionCount` and `spotCount`, which follow their own topics. */
    list: () =>
      queue.read(async (database) => {
        const sql = `${SESSIONS_WITH_COUNTS} ORDER BY startedAt DESC, rowid DESC`;
        return (await database.getAllAsync(sql)).map((session) => withZone(session, clock));
      }),

    /** Worked out afresh each time: a tail or type is new if its first spot is in this session. */
    recap: (id) => queue.read((database) => readRecap(database, id, clock)),

    /** Takes the session's detections with it, and keeps its spots. */
    remove: (id) => removeWhere("id = ?", id),

    /** As `remove`, for every finished session that started before `time`. Resolves to how many. */
    removeBefore: (time) => removeWhere("startedAt < ? AND status != 'active'", time),
  };
}
