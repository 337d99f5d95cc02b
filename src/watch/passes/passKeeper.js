// Keeps the last hour's passes across a restart. With its distance, an aircraft's position, track
// or bearing would give the observer's position away, so none of them is stored.
import * as schema from "valibot";
import { HOUR_MS } from "../../config.js";
import { createStoredValue } from "../stored.js";

// The latest few are written at every change, and the rest only when one joins or leaves them.
const MOST_LATEST = 15;

const text = schema.nullable(schema.string());
const figure = schema.nullable(schema.number());
const stop = schema.object({ code: schema.string(), city: text, name: text });
const storedPasses = schema.array(
  schema.object({
    id: schema.string(),
    names: schema.object({
      hex: schema.string(),
      callsign: text,
      registration: text,
      typeCode: text,
      category: text,
      isMilitary: schema.boolean(),
    }),
    route: schema.nullable(schema.object({ origin: stop, destination: stop })),
    at: schema.number(),
    distanceKm: schema.number(),
    groundKm: schema.number(),
    elevationDeg: schema.number(),
    altFt: figure,
    isEstimate: schema.boolean(),
    speedKt: figure,
    squawk: text,
    emergencyKind: text,
  }),
);

const hundredths = (value) => Math.round(value * 100) / 100;
const stopOf = ({ code, city = null, name = null }) => ({ code, city, name });

const toStored = ({ id, names, closest }, route, clockShiftMs) => ({
  id,
  names,
  route: route ? { origin: stopOf(route.origin), destination: stopOf(route.destination) } : null,
  at: closest.at - clockShiftMs,
  distanceKm: hundredths(closest.distanceKm),
  groundKm: hundredths(closest.groundKm),
  elevationDeg: Math.round(closest.elevationDeg),
  altFt: closest.altFt,
  isEstimate: closest.isEstimate,
  speedKt: closest.fix.speedKt,
  squawk: closest.fix.squawk,
  emergencyKind: closest.fix.emergencyKind,
});

/** @returns {import("./passHistory.js").PastPass} */
const fromStored = ({ id, names, route, speedKt, squawk, emergencyKind, ...closest }) => ({
  id,
  names,
  route,
  hasApproached: true,
  closest: {
    ...closest,
    site: null,
    bearingDeg: null,
    fix: { speedKt, squawk, emergencyKind, trackDeg: null, climbFtMin: null },
  },
});

export function createPassKeeper({ store, steady, getPasses }) {
  const earlier = createStoredValue(store, "earlierPasses", storedPasses);
  const latest = createStoredValue(store, "latestPasses", storedPasses);
  let inEarlier = new Set();
  let isRestored = false;

  return {
    async restore() {
      const stored = [...((await earlier.read()) ?? []), ...((await latest.read()) ?? [])];
      const now = steady.now() - steady.shiftMs();
      // An aircraft that had not yet passed when the app stopped may still do otherwise.
      const kept = stored.filter(({ at }) => at <= now && now - at < HOUR_MS);
      getPasses().history.restore([
        ...new Map(kept.map((pass) => [pass.id, fromStored(pass)])).values(),
      ]);
      isRestored = true;
    },

    /** The app can be stopped at any time, so passes that are under way are kept too. */
    async save({ passed, passByHex }) {
      if (!isRestored) return;
      const past = getPasses().history.all();
      function storedOf(pass) {
        const latestShown = passByHex.get(pass.names.hex);
        const shown =
          latestShown?.id === pass.id ? latestShown : passed.find(({ id }) => id === pass.id);
        return toStored(pass, shown?.aircraft.route, steady.shiftMs());
      }
      const write = (value, list) => value.write(list.length === 0 ? null : list.map(storedOf));
      let recent = past.filter((pass) => !inEarlier.has(pass));
      const hasLostAny = past.length - recent.length < inEarlier.size;
      if (recent.length > MOST_LATEST || hasLostAny || inEarlier.size === 0) {
        await write(earlier, past);
        [inEarlier, recent] = [new Set(past), []];
      }
      await write(latest, [...recent, ...getPasses().ifLostNow()]);
    },

    async erase() {
      await earlier.write(null);
      await latest.write(null);
      inEarlier = new Set();
    },
  };
}
