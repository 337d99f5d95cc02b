// Reads the feed's raw records into fixes. Written by hand: it runs on every record of every poll.
import { FASTEST_KT, POSITION_LIFETIME_S } from "../config.js";
import { FEED_REGISTRATION, HEX_ADDRESS, TYPE_CODE } from "../sky/identifiers.js";

const EMERGENCY = /^[a-z_]{1,20}$/;
const GROUND_EQUIPMENT = new Set(["TWR", "GND", "SERV"]);
const EMERGENCY_SQUAWKS = new Map([
  ["7500", "unlawful"],
  ["7600", "nordo"],
  ["7700", "general"],
]);
const MILITARY_FLAG = 1;
const PRIVATE_ADDRESS_FLAG = 4;
const LONGEST_TEXT = 24;
const MOST_REMEMBERED = 10_000;
const LOWEST_FT = -3000;
const HIGHEST_FT = 150_000;
const STEEPEST_FT_MIN = 40_000;

const within = (value, least, most) =>
  typeof value === "number" && value >= least && value <= most ? value : null;

/** Tidies one kind of text, or gives null. Each poll repeats the last one's, so it remembers. */
function textReader(pattern, tidy = (text) => text.trim().toUpperCase()) {
  const known = new Map();
  return (value) => {
    const remembered = known.get(value);
    if (remembered !== undefined) return remembered;
    if (typeof value !== "string" || value.length > LONGEST_TEXT) return null;
    const text = tidy(value);
    const reading = pattern.test(text) ? text : null;
    if (known.size >= MOST_REMEMBERED) known.clear();
    known.set(value, reading);
    return reading;
  };
}

const readHex = textReader(HEX_ADDRESS, (text) => text.toLowerCase());
const readCallsign = textReader(/^(?!0+$)[A-Z0-9][A-Z0-9-]{1,7}$/);
const readRegistration = textReader(FEED_REGISTRATION);
const readTypeCode = textReader(TYPE_CODE);
const readCategory = textReader(/^[A-D][0-7]$/);
const readSquawk = textReader(/^[0-7]{4}$/);

/** "reserved" is an unassigned code, and a medical flight's squawk says more than its status. */
function emergencyOf(declared, squawk) {
  const isDeclared =
    declared !== "none" &&
    declared !== "reserved" &&
    typeof declared === "string" &&
    EMERGENCY.test(declared);
  if (isDeclared && declared !== "lifeguard") return declared;
  return EMERGENCY_SQUAWKS.get(squawk) ?? (isDeclared ? declared : null);
}

/** A fix, the name of the rule that leaves the record out, or null if it is not wanted. */
function readRecord(record, hex, isWanted) {
  if (hex === null) return "malformed";
  const lat = within(record.lat, -90, 90);
  const lon = within(record.lon, -180, 180);
  const speedKt = within(record.gs, 0, FASTEST_KT);
  const isOnGround = record.alt_baro === "ground";
  const course = record.track ?? (isOnGround ? record.true_heading : record.calc_track);
  const trackDeg = within(course, 0, 360);
  if (lat !== null && lon !== null && !isWanted(hex, record, trackDeg, speedKt)) return null;

  const category = readCategory(record.category);
  const typeCode = readTypeCode(record.t);
  if (category?.[0] === "C" || GROUND_EQUIPMENT.has(typeCode)) return "notAircraft";
  const ageS = within(record.seen_pos ?? 0, -1, Infinity);
  if (lat === null || lon === null || ageS === null) {
    return record.lat === undefined && record.lon === undefined ? "noPosition" : "malformed";
  }
  if (ageS >= POSITION_LIFETIME_S) return "oldPosition";

  const { alt_baro: altitude, type: origin, dbFlags: flags } = record;
  const squawk = readSquawk(record.squawk);
  return {
    hex,
    callsign: readCallsign(record.flight),
    registration: readRegistration(record.r),
    typeCode,
    category,
    squawk,
    emergencyKind: emergencyOf(record.emergency, squawk),
    isMilitary: typeof flags === "number" && (flags & MILITARY_FLAG) !== 0,
    hasPrivateAddress: typeof flags === "number" && (flags & PRIVATE_ADDRESS_FLAG) !== 0,
    isFromRadar: typeof origin === "string" && origin.startsWith("tisb"),
    lat,
    lon,
    ageS: ageS > 0 ? ageS : 0,
    // The time of the fix, set once its answer is dated.
    at: 0,
    isOnGround,
    pressureFt: within(altitude, LOWEST_FT, HIGHEST_FT),
    ellipsoidFt: within(record.alt_geom, LOWEST_FT, HIGHEST_FT),
    speedKt,
    trackDeg,
    climbFtMin: within(record.baro_rate ?? record.geom_rate, -STEEPEST_FT_MIN, STEEPEST_FT_MIN),
  };
}

/**
 * Every record that `isWanted(hex, point, trackDeg, speedKt)` ends up in `fixes`, or in `leftOut`
 * with the rule that put it there. Answers with the same positions have the same `fingerprint`,
 * whatever was wanted of them.
 */
export function readRecords(records, isWanted = () => true) {
  const fixes = [];
  const leftOut = [];
  let fingerprint = 0;
  for (let index = 0; index < records.length; index++) {
    const record = records[index];
    const hex = readHex(record?.hex);
    const reading = readRecord(record, hex, isWanted);
    if (typeof reading === "string") leftOut.push({ hex, rule: reading });
    else if (reading !== null) fixes.push(reading);
    if (typeof record?.lat === "number" && typeof record.lon === "number") {
      fingerprint += record.lat + record.lon;
    }
  }
  return { fixes, leftOut, fingerprint };
}
