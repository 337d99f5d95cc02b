// Which aircraft earn a nudge in a session. Each address and reason is listed once, and sounds at
// most once.
import { HOUR_MS, MINUTE_MS, SECOND_MS } from "../../config.js";
import { isCurrent } from "../../sky/watchable.js";
import { NUDGE_REASONS, reasonNamed } from "./reasons.js";
import { isRoutinePath, timingOf } from "./timing.js";

// Reasons share one notification if they are sent together, so they wait briefly for look-ups.
const LOOK_UP_PATIENCE_MS = 4 * SECOND_MS;
// Within this of a sound, the user is already looking at the aircraft.
const STILL_LOOKING_MS = 4 * MINUTE_MS;
const GONE_AFTER_MS = MINUTE_MS;
// Faster than anything taxis.
const FLYING_KT = 80;

/**
 * @typedef {object} Nudge
 * @property {string} sessionId
 * @property {string} hex
 * @property {string} reason
 * @property {boolean} isQuiet It is only listed
 * @property {string[]} reasons All that hold for the aircraft, for its notification to name
 * @property {import("../shapes.js").Aircraft} aircraft
 * @property {?import("../shapes.js").Pass} pass
 */

const isAirborne = ({ group, elevationDeg, groundSpeedKt }) =>
  group !== "ground" && (elevationDeg !== null || groundSpeedKt >= FLYING_KT);

const gravityOf = (reason, aircraft) => reason?.gravity?.(aircraft) ?? 0;

/** `isAwaitingLookUp(aircraft)` says whether its identity or history is about to change. */
export function createNudger({ logbook, isAwaitingLookUp, onProblem }) {
  let sessionId = null;
  let followedAirlines = null;
  // By address: `{ soundedAt, sent }`, with `sent` a Map from reason to `{ isQuiet, passId, gravity }`.
  let aircraftSent = new Map();
  // Nudges that may yet earn a sound. Those that never do are listed when their aircraft goes.
  let waiting = [];
  let soundedPasses = [];
  let awaitingSince = new Map();

  const orNull = (reading) => reading.catch((error) => void onProblem(error));

  function remember({ hex, reason, isQuiet, pass }, aircraft, sentAt) {
    if (!aircraftSent.has(hex)) aircraftSent.set(hex, { soundedAt: -Infinity, sent: new Map() });
    const record = aircraftSent.get(hex);
    record.sent.set(reason, {
      isQuiet,
      passId: pass?.id ?? null,
      gravity: gravityOf(reasonNamed(reason), aircraft),
    });
    if (!isQuiet) record.soundedAt = sentAt;
  }

  /** The logbook remembers a session's nudges across a restart. */
  async function enter(session) {
    [sessionId, aircraftSent, soundedPasses] = [session.id, new Map(), []];
    const listed = (await orNull(logbook.nudges.list(session.id))) ?? [];
    for (const row of listed.reverse()) remember(row, row, row.sentAt);
  }

  function nudgesFor(subject, isInRadius, time) {
    const { aircraft, pass, settings } = subject;
    const { hex } = aircraft;
    const holding = NUDGE_REASONS.filter(
      (reason) =>
        settings.nudges[reason.name] &&
        (reason.sounds === "atOnce" || !aircraft.history?.isMuted) &&
        (reason.applies(subject) || reason.isExpected?.(subject)),
    );
    if (holding.length === 0) return holding;
    const record = aircraftSent.get(hex);
    const isStillLooking = Math.abs(time - record?.soundedAt) < STILL_LOOKING_MS;
    return holding.flatMap((reason) => {
      const sent = record?.sent.get(reason.name);
      if (sent?.isQuiet === false && sent.gravity >= gravityOf(reason, aircraft)) return [];
      let timing = timingOf(reason.sounds, aircraft, pass);
      if (timing === "sound" && reason.sounds === "ifNear") {
        // A pass that was found not worth a sound stays so, however its forecast wanders.
        const isSamePass = sent !== undefined && reason.isQuiet && sent.passId === pass?.id;
        if (isStillLooking || isSamePass || reason.isQuiet?.(subject)) timing = "quiet";
      }
      // A forecast alone may sound, but only what has happened is listed.
      if (timing !== "sound" && (sent || !isInRadius || !reason.applies(subject))) return [];
      const reasons = holding.map(({ name }) => name);
      const isQuiet = timing !== "sound";
      const nudge = { sessionId, hex, reason: reason.name, isQuiet, reasons, aircraft, pass };
      return [{ nudge, isWaiting: timing === "wait" }];
    });
  }

  function findDue(snapshot, settings) {
    const { aircraft: inRadius, coming, passed, passByHex, isHeightGuessed, time } = snapshot;
    const isInRadius = ({ groundKm }) => groundKm <= settings.radiusKm;
    const beyond = coming.map(({ aircraft }) => aircraft).filter((one) => !isInRadius(one));
    const due = [];
    const stillWaiting = [];
    const stillAwaiting = new Map();
    soundedPasses = soundedPasses.filter(({ closestAt }) => time - closestAt < HOUR_MS);
    for (const aircraft of inRadius.concat(beyond)) {
      const { hex } = aircraft;
      if (!isAirborne(aircraft) || !isCurrent(aircraft.ageS)) continue;
      if (isAwaitingLookUp(aircraft)) {
        stillAwaiting.set(hex, awaitingSince.get(hex) ?? time);
        if (Math.abs(time - stillAwaiting.get(hex)) < LOOK_UP_PATIENCE_MS) continue;
      }
      const pass = passByHex.get(hex) ?? null;
      const subject = {
        aircraft,
        pass,
        settings,
        isHeightGuessed,
        followedAirlines: followedAirlines ?? new Set(),
        isRoutine: () => pass !== null && isRoutinePath(pass, [...passed, ...soundedPasses]),
      };
      for (const { nudge, isWaiting } of nudgesFor(subject, isInRadius(aircraft), time)) {
        (isWaiting ? stillWaiting : due).push(nudge);
        if (!nudge.isQuiet && pass !== null) soundedPasses.push(pass);
      }
    }
    const keyOf = ({ hex, reason }) => `${hex} ${reason}`;
    const inHand = new Set([...due, ...stillWaiting].map(keyOf));
    // An aircraft can miss a round: it bounces on a runway, or skirts the radius.
    for (const nudge of waiting.filter((one) => !inHand.has(keyOf(one)))) {
      const isGone = Math.abs(time - nudge.aircraft.updatedAt) >= GONE_AFTER_MS;
      (isGone ? due : stillWaiting).push(nudge);
    }
    [waiting, awaitingSince] = [stillWaiting, stillAwaiting];
    return due;
  }

  async function list(nudges, sentAt) {
    for (const nudge of nudges) remember(nudge, nudge.aircraft, sentAt);
    // A full disk must not silence an emergency.
    if (nudges.length > 0) await orNull(logbook.nudges.add(sessionId, nudges, sentAt));
    return nudges;
  }

  return {
    forgetAirlines() {
      followedAirlines = null;
    },

    /**
     * Lists the nudges that are due, and resolves to them. What was still waiting at the end of a
     * session is due then.
     * @returns {Promise<Nudge[]>}
     */
    async claim(snapshot, settings) {
      const { session, time } = snapshot;
      const leftOver = session?.id === sessionId ? [] : await list(waiting.splice(0), time);
      if (session === null) return leftOver;
      if (session.id !== sessionId) await enter(session);
      if (followedAirlines === null) {
        const airlines = await orNull(logbook.airlines.list());
        if (airlines) followedAirlines = new Set(airlines.map(({ icao }) => icao));
      }
      return [...leftOver, ...(await list(findDue(snapshot, settings), time))];
    },
  };
}
