// Finds identities, routes and "seen before" in batches, without ever holding up the sky.
import { MINUTE_MS, SECOND_MS } from "../../config.js";
import { identify } from "../../reference/identity.js";
import { chooseLeg } from "../../reference/route.js";
import { keepIfSame } from "../keepIfSame.js";

const RETRY_AFTER_MS = MINUTE_MS;
const ROUTE_CHECK_MS = 20 * SECOND_MS;

const isSameLeg = (first, second) =>
  first?.origin.code === second?.origin.code &&
  first?.destination.code === second?.destination.code;

/** The leg of its usual route that an aircraft was flying at `fix`, or null. */
export const legAt = (identity, fix, climbFtMin = fix.climbFtMin) =>
  identity?.stops
    ? chooseLeg(identity.stops, {
        lat: fix.lat,
        lon: fix.lon,
        trackDeg: fix.trackDeg,
        altFt: fix.isOnGround ? "ground" : fix.pressureFt,
        verticalRateFtMin: climbFtMin,
      })
    : null;

/** `onBatch(promise)` is handed each batch, and publishes its result or its failure. */
export function createLookUps({ steady, reference, logbook, onBatch }) {
  const found = new WeakMap();
  let historyVersion = 0;

  function foundFor(names) {
    let entry = found.get(names);
    if (entry === undefined) {
      entry = { identity: null, history: null, version: -1, route: null, routedAt: -Infinity };
      found.set(names, entry);
    }
    return entry;
  }

  /** One batch at a time, and a pause after a failure. */
  function batched(isMissing, find) {
    let isBusy = false;
    let retryAt = -Infinity;
    async function runBatch(batch) {
      isBusy = true;
      try {
        await find(batch);
      } catch (error) {
        retryAt = steady.now() + RETRY_AFTER_MS;
        throw error;
      } finally {
        isBusy = false;
      }
    }
    return {
      isBusy: () => isBusy,
      fill(allNames) {
        if (isBusy || steady.now() < retryAt) return;
        const missing = allNames.filter((names) => isMissing(foundFor(names)));
        if (missing.length > 0) onBatch(runBatch([...new Set(missing)]));
      },
    };
  }

  const identities = batched(
    ({ identity }) => identity === null,
    async (batch) => {
      const answers = await identify(reference, batch);
      batch.forEach((names, index) => (foundFor(names).identity = answers[index]));
    },
  );

  const histories = batched(
    ({ version }) => version !== historyVersion,
    async (batch) => {
      const version = historyVersion;
      const answers = await logbook.life.history(batch);
      batch.forEach((names, index) => {
        const entry = foundFor(names);
        entry.history = keepIfSame(entry.history, answers[index]);
        entry.version = version;
      });
    },
  );

  return {
    /** `{ identity, history }`, each null until it is found. */
    of: foundFor,

    /** Whether a batch that is out may still change what is known of these names. */
    isAwaiting(names) {
      const { identity, version } = foundFor(names);
      return (
        (identity === null && identities.isBusy()) ||
        (version !== historyVersion && histories.isBusy())
      );
    },

    /** The leg is chosen again now and then, since an aircraft can leave its usual route. */
    routeOf({ names, fix, motion }) {
      const entry = foundFor(names);
      if (entry.identity !== null && fix.at - entry.routedAt >= ROUTE_CHECK_MS) {
        const leg = legAt(entry.identity, fix, motion.climbFtMin);
        if (!isSameLeg(leg, entry.route)) entry.route = leg;
        entry.routedAt = fix.at;
      }
      return entry.route;
    },

    fill(allNames) {
      const incomplete = allNames.filter((names) => {
        const entry = found.get(names);
        return entry === undefined || entry.identity === null || entry.version !== historyVersion;
      });
      identities.fill(incomplete);
      histories.fill(incomplete);
    },

    forgetHistories() {
      historyVersion++;
    },
  };
}
