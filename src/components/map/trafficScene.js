// What moves on the map: aircraft, clusters, their labels and one aircraft's path.
import { FOOT_M } from "../../config.js";
import { RADIANS } from "../../sky/geometry.js";
import { needOf } from "../aircraft/aircraftWords.js";
import { leadingAircraft } from "../aircraft/passOrder.js";
import {
  gapBetween,
  isOnScreen,
  OVERSCAN_PT,
  toOffset,
  toPosition,
  toScreen,
} from "./mapCamera.js";
import { gather } from "./mapClusters.js";

// Above the observer: about 3,000 ft, and about 20,000 ft.
const LOW_BELOW_KM = 1;
const HIGH_ABOVE_KM = 6;
// Farther out than this, aircraft on the ground are dots, so that they hide nothing in the air.
const PARKED_SHAPES_WITHIN_KM_PER_PT = 0.025;
// So many of each kind of aircraft that a watcher waits for stay out of the clusters.
const MOST_APART = 6;
// To a young log most types are new, and a sky that all glowed would single out nothing.
const MOST_GLOWING_TYPES = 3;
const CLOSE_BY_KM = 3;
const THUMB_REACH_PT = 30;
// A tap between an aircraft in the air and one on the ground means the first.
const GROUND_HANDICAP_PT = 10;
// Markers this close cannot be told apart by a finger, so taps take them in turn.
const STACKED_WITHIN_PT = 8;

function heightBandOf({ distanceKm, elevationDeg, altFt }) {
  const heightKm =
    elevationDeg === null
      ? altFt && (altFt * FOOT_M) / 1000
      : distanceKm * Math.sin(elevationDeg * RADIANS);
  if (heightKm > HIGH_ABOVE_KM) return "high";
  return heightKm !== null && heightKm < LOW_BELOW_KM ? "low" : "middle";
}

function lookOf(aircraft, { need, isTracked, isFrozen }) {
  if (aircraft.emergencyKind && !isFrozen) return "emergency";
  if (aircraft.group === "ground") return "ground";
  if (isFrozen) return "estimate";
  if (aircraft.isEstimate) return isTracked ? "trackedEstimate" : "estimate";
  const role = isTracked || need?.kind === "wanted" ? "tracked" : need ? "needed" : "plain";
  return `${role}-${heightBandOf(aircraft)}`;
}

/** The aircraft that the card speaks of until one is selected. By a runway none may be watchable. */
export const nearestOf = (aircraft, sky) =>
  leadingAircraft(sky) ?? aircraft.find(({ group }) => group !== "ground") ?? null;

/** The filtered aircraft, and those that the cards speak of whatever the filters and the radius. */
export function aircraftOnMap(aircraft, spokenOf) {
  const shown = [...aircraft];
  for (const extra of spokenOf) {
    if (extra && !shown.some(({ hex }) => hex === extra.hex)) shown.push(extra);
  }
  return shown;
}

function markOf(aircraft, { view, origin }, { sky, selectedHex, nearest, nextPass }) {
  const isSelected = aircraft.hex === selectedHex;
  const isTracked = aircraft.hex === nearest?.hex;
  const isNextPass = aircraft.hex === nextPass?.aircraft.hex;
  const isPinned = isSelected || isTracked || isNextPass || Boolean(aircraft.emergencyKind);
  const need = sky.isFrozen ? null : needOf(aircraft);
  const isOnGround = aircraft.group === "ground";
  const offset = toOffset(origin, aircraft);
  const { x, y } = toScreen(view, offset);
  return {
    key: aircraft.hex,
    aircraft,
    position: aircraft,
    offset,
    x,
    y,
    shape: aircraft.trackDeg === null ? "trackless" : (aircraft.identity?.shape ?? "jet"),
    turnDeg: aircraft.trackDeg ?? 0,
    look: lookOf(aircraft, { need, isTracked, isFrozen: sky.isFrozen }),
    need,
    glow: need?.kind === "wanted" ? need.tone : null,
    isSelected,
    isNextPass,
    isPinned,
    isOnGround,
    isDot:
      isOnGround &&
      !isPinned &&
      need?.kind !== "wanted" &&
      view.kmPerPt > PARKED_SHAPES_WITHIN_KM_PER_PT,
  };
}

/** The marks that no cluster may swallow, those that matter most first. */
function apartOf(marks, arrivals) {
  const landing = new Set(arrivals.slice(0, MOST_APART).map(({ hex }) => hex));
  const shapes = marks.filter(({ isDot }) => !isDot);
  const first = (test) => shapes.filter(test).slice(0, MOST_APART);
  return new Set([
    ...shapes.filter(({ isPinned }) => isPinned),
    ...shapes.filter(({ need }) => need?.kind === "wanted").slice(0, 2 * MOST_APART),
    ...first(({ key }) => landing.has(key)),
    ...first(({ glow, isOnGround }) => glow && !isOnGround),
    ...first(({ aircraft, isOnGround }) => !isOnGround && aircraft.distanceKm < CLOSE_BY_KM),
  ]);
}

/** Where along the path ahead an aircraft will be in so many seconds, or null past its end. */
function pointAhead(ahead, inS) {
  const index = ahead.findIndex(({ position }) => position.inS >= inS);
  if (index < 1) return null;
  const [from, to] = [ahead[index - 1], ahead[index]];
  const share = (inS - from.position.inS) / (to.position.inS - from.position.inS);
  return { x: from.x + (to.x - from.x) * share, y: from.y + (to.y - from.y) * share };
}

/**
 * Lays a sky on a chart. `shownSky` is `{ sky, aircraft (nearest first), nearest, nextPass, selectedHex, path, pass,
 * units, leadsWithRegistration }`, where `path` and `pass` are those of the card's aircraft, or null.
 * Marks and clusters have both a point of the view (`x`, `y`) and a `position` on the Earth.
 */
export function placeTraffic(chart, shownSky) {
  const { view, origin } = chart;
  const { sky, path, pass } = shownSky;
  const all = shownSky.aircraft.map((aircraft) => markOf(aircraft, chart, shownSky));
  const newTypes = all.filter(({ need, isOnGround }) => need?.kind === "newType" && !isOnGround);
  for (const mark of newTypes.slice(0, MOST_GLOWING_TYPES)) mark.glow = mark.need.tone;
  const apart = apartOf(all, sky.arrivals);
  const others = all.filter((mark) => !apart.has(mark));
  const flying = gather(
    others.filter(({ isOnGround }) => !isOnGround),
    view.kmPerPt,
  );
  const parked = gather(
    others.filter(({ isDot }) => isDot),
    view.kmPerPt,
  );
  const taxiing = others.filter(({ isOnGround, isDot }) => isOnGround && !isDot);

  const isDrawn = (point) => isOnScreen(view, point, OVERSCAN_PT);
  const marks = [...apart, ...flying.singles, ...taxiing, ...parked.singles].filter(isDrawn);
  const clusters = [...flying.clusters, ...parked.clusters]
    .map(({ offset, members }) => ({
      key: `cluster ${members.map(({ key }) => key).sort()[0]}`,
      position: toPosition(origin, offset),
      ...toScreen(view, offset),
      members,
      isOnGround: members[0].isOnGround,
      isDot: members[0].isDot,
    }))
    .filter(isDrawn);

  const project = (position) => ({ position, ...toScreen(view, toOffset(origin, position)) });
  const trail = path?.trail.map(project) ?? [];
  const ahead = sky.isFrozen ? [] : (path?.ahead.map(project) ?? []);
  return {
    marks,
    clusters,
    trail,
    ahead,
    selected: marks.find(({ isSelected }) => isSelected) ?? null,
    closestPoint: pass?.etaS > 0 ? pointAhead(ahead, pass.etaS) : null,
    isFrozen: sky.isFrozen,
    time: sky.time,
  };
}

const holds = ({ left, top, right, bottom }, { x, y }) =>
  x >= left && x <= right && y >= top && y <= bottom;

/** The mark or cluster that a tap at `point` means, or null. A label stands for its aircraft. */
export function pickAt({ marks, clusters, labels, selected }, point) {
  const label = labels.find(({ box }) => holds(box, point));
  if (label) return marks.find(({ key }) => key === label.key);
  const handicapOf = (target) =>
    gapBetween(target, point) + (target.isOnGround ? GROUND_HANDICAP_PT : 0);
  const inReach = [...marks, ...clusters]
    .filter((target) => gapBetween(target, point) <= THUMB_REACH_PT)
    .sort((one, other) => handicapOf(one) - handicapOf(other));
  if (inReach.length === 0) return null;
  const stack = inReach.filter((target) => gapBetween(target, inReach[0]) <= STACKED_WITHIN_PT);
  if (!stack.includes(selected)) return inReach[0];
  stack.sort((one, other) => (one.key < other.key ? -1 : 1));
  return stack[(stack.indexOf(selected) + 1) % stack.length];
}
