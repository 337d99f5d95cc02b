// The markers' artwork, which the chart draws as paths and Google's map as images.
import { RADIANS } from "../../sky/geometry.js";
import { along, ORIGIN } from "./mapCamera.js";

export const AIRCRAFT_REACH_PT = 12;
export const CLUSTER_RADIUS_PT = 11;
export const GLOW_RADIUS_PT = 15;
export const SUN_RADIUS_PT = 10;
export const SELECTION_RADIUS_PT = 18;
export const HOME_RADIUS_PT = 6;
export const FINE_PT = 0.6;

export const TURN_STEP_DEG = 3;
const HALO_PT = 3;
const OUTLINE_PT = 0.9;
const HOME_DOT_PT = 2.6;
const PARKED_DOT_PT = 1.2;
// Beside the fuselage, and from and to how far behind the aircraft's middle.
const CONTRAIL_PT = { aside: 1.6, from: 3, to: 16 };
const SUN_PT = { disc: 3.6, rayFrom: 5.8, rayTo: 8.4 };
const GLOW_OPACITY = 0.2;
// What stands for a group of parked aircraft, where they cannot each be drawn.
const PARKED_SAMPLE = [
  { x: -2.5, y: 1.5 },
  { x: 2.5, y: 1.5 },
  { x: 0, y: -2.5 },
];

// The right half of each outline, from nose to tail, as x,y in points.
const HALF_OUTLINES = {
  jet: "0,-9.5 .8,-8.7 1.25,-7 1.25,-2.8 8.8,2.2 8.8,3.7 1.25,1.3 1,6 3.6,8 3.6,9.3 0,8.4",
  heavy:
    "0,-12 1.1,-11 1.7,-8.8 1.7,-4.2 3.7,-2.8 3.7,-4.3 5.2,-4.3 5.2,-1.7 6.8,-.5 6.8,-2 8.2,-2 " +
    "8.2,.5 12,3.3 12,5 5,2 1.7,1.4 1.3,7.6 4.8,10.3 4.8,11.8 0,10.6",
  propeller:
    "0,-7.8 .6,-7.1 3,-7.1 3,-6.3 1,-6.2 1.3,-3.7 8.8,-3.3 9.2,-2.2 8.8,-.9 1.3,-.2 .7,4.8 " +
    "3.5,5.2 3.5,7 0,7.4",
  helicopter:
    "0,-7 1.3,-6.5 2.1,-4.9 5.9,-8.6 6.8,-7.7 2.5,-3.3 2.5,-.7 6.8,3.7 5.9,4.6 1.9,.8 .7,2.8 " +
    ".55,7.6 2.5,7.6 2.5,8.9 .5,8.9 0,10",
  glider: "0,-6 .7,-5.2 1,-2.4 11.5,-1.9 11.5,-1 .9,-.2 .45,6 2.8,6.3 2.8,7.4 0,7.5",
  // With no track known, a nose would point the wrong way.
  trackless: "0,-5.5 5.5,0 0,5.5",
};

// The lower an aircraft flies, the larger it is drawn, as it looks from the ground.
const HEIGHT_STYLES = {
  high: { scale: 0.6, hasContrails: true },
  middle: { scale: 0.8 },
  low: { scale: 1.08 },
};
const byHeight = (role, tone) =>
  Object.entries(HEIGHT_STYLES).map(([height, style]) => [
    `${role}-${height}`,
    { ...style, tone: role === "plain" && height === "high" ? "secondaryText" : tone },
  ]);

/** Listed from the lowest layer to the highest. An old estimate is hollow. */
export const LOOKS = Object.fromEntries([
  ["ground", { tone: "secondaryText", scale: 0.55 }],
  ["estimate", { tone: "secondaryText", scale: 0.9, isHollow: true }],
  ...byHeight("plain", "text"),
  ...byHeight("needed", "positive"),
  ["trackedEstimate", { tone: "accent", scale: 1.08, isHollow: true }],
  ...byHeight("tracked", "accent"),
  ["emergency", { tone: "danger", scale: 1.2 }],
]);

export const PATH_STROKES = {
  trail: { strokeWidth: 1.25, strokeLinejoin: "round" },
  ahead: { strokeWidth: 1.5, strokeDasharray: [3, 4] },
};

export const tenths = (value) => Math.round(value * 10) / 10;

export const pathPoint = ({ x, y }) => `${tenths(x)} ${tenths(y)}`;

export const linePath = (points) =>
  points.length > 1 ? `M${points.map(pathPoint).join("L")}` : "";

export function circlePath({ x, y }, radiusPt) {
  const radius = tenths(radiusPt);
  const arc = `a${radius} ${radius} 0 1 0`;
  return `M${pathPoint({ x: x - radius, y })}${arc} ${2 * radius} 0${arc} ${-2 * radius} 0z`;
}

function traceOutline(shape, scale, turnDeg) {
  const half = HALF_OUTLINES[shape].split(" ").map((pair) => pair.split(",").map(Number));
  const mirrored = half.slice(1, -1).map(([x, y]) => [-x, y]);
  const sine = Math.sin(turnDeg * RADIANS) * scale;
  const cosine = Math.cos(turnDeg * RADIANS) * scale;
  const points = [...half, ...mirrored.reverse()].map(([x, y]) => ({
    x: tenths(x * cosine - y * sine),
    y: tenths(x * sine + y * cosine),
  }));
  const steps = points
    .slice(1)
    .map(({ x, y }, index) => pathPoint({ x: x - points[index].x, y: y - points[index].y }));
  return { nose: points[0], steps: `l${steps.join(" ")}z` };
}

// Outlines are relative to the nose, so each is traced once and serves anywhere.
const tracedOutlines = new Map();

export function aircraftPath({ x, y, shape, look, turnDeg }) {
  const { scale } = LOOKS[look];
  const turn = Math.round(turnDeg / TURN_STEP_DEG) * TURN_STEP_DEG;
  const key = `${shape} ${scale} ${turn}`;
  if (!tracedOutlines.has(key)) tracedOutlines.set(key, traceOutline(shape, scale, turn));
  const { nose, steps } = tracedOutlines.get(key);
  return `M${pathPoint({ x: x + nose.x, y: y + nose.y })}${steps}`;
}

// Each function below gives a list of SVG path attributes, to be drawn in order.

const joined = (points, pathOf) => points.map(pathOf).join("");

function contrailsPath(mark) {
  const { aside, from, to } = CONTRAIL_PT;
  return joined([-90, 90], (sideDeg) => {
    const engine = along(mark, mark.turnDeg + sideDeg, aside);
    return linePath([from, to].map((behindPt) => along(engine, mark.turnDeg, -behindPt)));
  });
}

/** All the marks of one look share a path, which keeps a busy sky to a few nodes. */
export function aircraftLayers(marks, look, palette) {
  const { tone, isHollow, hasContrails } = LOOKS[look];
  const outline = { d: joined(marks, aircraftPath), strokeLinejoin: "round" };
  if (isHollow) {
    return [{ ...outline, fill: palette.card, stroke: palette[tone], strokeWidth: OUTLINE_PT }];
  }
  const trailing = hasContrails ? marks.filter(({ shape }) => shape !== "trackless") : [];
  return [
    { d: joined(trailing, contrailsPath), stroke: palette.outline, strokeWidth: OUTLINE_PT },
    { ...outline, stroke: palette.card, strokeWidth: HALO_PT },
    { ...outline, fill: palette[tone] },
  ];
}

const discs = (points, radiusPt) => joined(points, (point) => circlePath(point, radiusPt));

export const parkedLayers = (points, palette) => [
  { d: discs(points, PARKED_DOT_PT), fill: palette.secondaryText },
];

/** A quiet cluster belongs to a frozen sky. */
export const clusterLayers = (points, isQuiet, palette) => [
  {
    d: discs(points, CLUSTER_RADIUS_PT),
    fill: isQuiet ? palette.pressed : palette.prominent,
    stroke: isQuiet ? palette.outline : palette.secondaryText,
  },
];

/** The tinted disc behind a wanted aircraft or a new type. */
export const glowLayers = (points, tone, palette) => [
  { d: discs(points, GLOW_RADIUS_PT), fill: palette[tone], fillOpacity: GLOW_OPACITY },
];

export const selectionLayers = (point, palette) => [
  { d: circlePath(point, SELECTION_RADIUS_PT), fill: palette.accentTint, stroke: palette.accent },
];

export const homeLayers = (point, palette) => [
  { d: circlePath(point, HOME_RADIUS_PT), fill: palette.card, stroke: palette.accent },
  { d: circlePath(point, HOME_DOT_PT), fill: palette.accent },
];

export function sunLayers(point, palette) {
  const rayOf = (bearingDeg) =>
    linePath([SUN_PT.rayFrom, SUN_PT.rayTo].map((reachPt) => along(point, bearingDeg, reachPt)));
  return [
    { d: circlePath(point, SUN_RADIUS_PT), fill: palette.card },
    { d: circlePath(point, SUN_PT.disc), fill: palette.accent },
    { d: joined([0, 45, 90, 135, 180, 225, 270, 315], rayOf), stroke: palette.accent },
  ];
}

/** Everything that stands for one aircraft, drawn around the origin with its nose up. */
export const loneMarkLayers = ({ shape, look, glow, isSelected }, palette) => [
  ...(glow ? glowLayers([ORIGIN], glow, palette) : []),
  ...(isSelected ? selectionLayers(ORIGIN, palette) : []),
  ...aircraftLayers([{ ...ORIGIN, shape, look, turnDeg: 0 }], look, palette),
];

/** Every marker as a square picture of its own, drawn around the origin. */
export function markerPictures(palette) {
  const picture = (name, reachPt, layers) => ({
    name,
    sizePt: 2 * Math.ceil(reachPt + HALO_PT),
    layers,
  });
  return [
    picture("selection", SELECTION_RADIUS_PT, selectionLayers(ORIGIN, palette)),
    picture("cluster", CLUSTER_RADIUS_PT, clusterLayers([ORIGIN], false, palette)),
    picture("quietCluster", CLUSTER_RADIUS_PT, clusterLayers([ORIGIN], true, palette)),
    picture("parked", PARKED_DOT_PT, parkedLayers([ORIGIN], palette)),
    picture("parkedCluster", HOME_DOT_PT, parkedLayers(PARKED_SAMPLE, palette)),
    ...["accent", "positive"].map((tone) =>
      picture(`glow-${tone}`, GLOW_RADIUS_PT, glowLayers([ORIGIN], tone, palette)),
    ),
    ...Object.keys(HALF_OUTLINES).flatMap((shape) =>
      Object.entries(LOOKS).map(([look, { scale, hasContrails }]) =>
        picture(
          `${shape}-${look}`,
          hasContrails ? CONTRAIL_PT.to : AIRCRAFT_REACH_PT * scale,
          loneMarkLayers({ shape, look }, palette),
        ),
      ),
    ),
  ];
}
