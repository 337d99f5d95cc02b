// Which aircraft get a label, what it says, and where it stands.
import { namesOf } from "../../aircraftNames.js";
import { emergencyLabel, formatAltitude, joinFacts } from "../../format.js";
import { spacing } from "../../theme.js";
import { climbTrend, estimated } from "../aircraft/aircraftWords.js";
import { BESIDE, boxAround, createLettering, overlaps } from "./lettering.js";
import { gapBetween, isOnScreen } from "./mapCamera.js";
import {
  AIRCRAFT_REACH_PT,
  CLUSTER_RADIUS_PT,
  GLOW_RADIUS_PT,
  LOOKS,
  SELECTION_RADIUS_PT,
} from "./markerShapes.js";

// Beyond these the chart turns into a page of text.
const MOST_LABELS = 12;
const MOST_LABELS_TRIED = 30;
// With this much of the view to each marker, a label also gives the altitude.
const ROOMY_SQUARE_PT = 80 * 80;
const LABEL_GAP_PT = 2;
// Labels keep off this much of the trail and of the path ahead.
const CLEAR_PATH_PT = 130;
const PATH_STEP_PT = 10;
const PATH_REACH_PT = 2;

function reachOf({ isSelected, glow, look }) {
  if (isSelected) return SELECTION_RADIUS_PT;
  return glow ? GLOW_RADIUS_PT : AIRCRAFT_REACH_PT * LOOKS[look].scale;
}

function linesOf(mark, { units, leadsWithRegistration }) {
  const { aircraft, look, need, glow, isSelected, isNextPass, isOnGround } = mark;
  const { altFt, typeCode, emergencyKind } = aircraft;
  const tone = isSelected && LOOKS[look].tone === "secondaryText" ? "text" : LOOKS[look].tone;
  const { name } = namesOf(aircraft, leadsWithRegistration);
  const arrow = climbTrend(aircraft)?.arrow;
  const altitude =
    altFt != null &&
    `${estimated(aircraft, formatAltitude(altFt, units))}${arrow ? ` ${arrow}` : ""}`;
  const detail = joinFacts(
    (isSelected || glow) && typeCode,
    (isSelected || !isOnGround) && altitude,
  );
  // Words say what the colour says.
  const remark = emergencyKind
    ? emergencyLabel(emergencyKind)
    : joinFacts(need?.kind === "wanted" && need.label, isNextPass && "Next pass");
  return [
    {
      text: need ? `${need.symbol} ${name}` : name,
      variant: isSelected ? "smallStrong" : "tag",
      tone,
    },
    { text: detail, variant: "tag", tone: "secondaryText" },
    { text: remark, variant: "tag", tone },
  ].filter(({ text }) => text);
}

const labelRank = ({ isSelected, isPinned, need, isOnGround }) =>
  [isSelected, isPinned, need?.kind === "wanted", !isOnGround, true].indexOf(true);

const isClearOf = (boxes) => (label) => !boxes.some((box) => overlaps(box, label.box));
const boxesOf = (labels) => labels.map(({ box }) => box);

/** Small boxes along the start of a line, which leads away from its aircraft. */
function boxesAlong(points) {
  const boxes = [];
  let [walkedPt, nextPt] = [0, PATH_STEP_PT];
  for (let index = 1; index < points.length && nextPt <= CLEAR_PATH_PT; index++) {
    const [from, to] = [points[index - 1], points[index]];
    const lengthPt = gapBetween(from, to);
    for (; nextPt <= Math.min(CLEAR_PATH_PT, walkedPt + lengthPt); nextPt += PATH_STEP_PT) {
      const share = (nextPt - walkedPt) / lengthPt;
      const point = { x: from.x + (to.x - from.x) * share, y: from.y + (to.y - from.y) * share };
      boxes.push(boxAround(point, PATH_REACH_PT));
    }
    walkedPt += lengthPt;
  }
  return boxes;
}

/** The chart's words give way to markers: an airport's code steps aside, and the rest go. */
function clearChartLabels({ view, labels, obstacles, textScale }, markerBoxes) {
  const kept = labels.filter(isClearOf(markerBoxes));
  const lettering = createLettering({
    view,
    obstacles: [...obstacles, ...markerBoxes, ...boxesOf(kept)],
    textScale,
  });
  for (const { wish } of labels.filter((label) => label.wish.canMove && !kept.includes(label))) {
    [wish.clearPt, wish.clearPt + AIRCRAFT_REACH_PT].some((clearPt) =>
      lettering.add({ ...wish, clearPt }),
    );
  }
  return [...kept, ...lettering.labels];
}

/**
 * Adds to placed traffic its `labels`, and the `chartLabels` that it leaves readable. A label keeps
 * the side that it had in the `previous` traffic for as long as that is free.
 */
export function letterTraffic(chart, placed, wording, previous) {
  const { marks, clusters, trail, ahead } = placed;
  const { view, obstacles, textScale } = chart;
  const shapes = marks.filter((mark) => !mark.isDot && isOnScreen(view, mark));
  const discs = clusters.filter(({ isDot }) => !isDot);
  const markerBoxes = [
    ...shapes.map((mark) => boxAround(mark, reachOf(mark) * Math.SQRT1_2)),
    ...discs.map((cluster) => boxAround(cluster, CLUSTER_RADIUS_PT)),
  ];
  const chartLabels = clearChartLabels(chart, markerBoxes);
  const lettering = createLettering({
    view,
    obstacles: [
      ...obstacles,
      ...markerBoxes,
      ...boxesOf(chartLabels.filter(({ wish }) => !wish.isMinor)),
      ...boxesAlong([...trail].reverse()),
      ...boxesAlong(ahead),
    ],
    bestAvoided: boxesOf(chartLabels),
    textScale,
  });
  const ranked = shapes.sort((one, other) => labelRank(one) - labelRank(other));
  const roomPt = Math.min(view.width * view.height, Math.PI * chart.radiusPt ** 2);
  const isRoomy = roomPt / (ranked.length + discs.length) >= ROOMY_SQUARE_PT * textScale ** 2;

  for (const mark of ranked.slice(0, MOST_LABELS_TRIED)) {
    if (lettering.labels.length >= MOST_LABELS && !mark.isPinned) break;
    const lines = linesOf(mark, wording);
    const wish = {
      key: mark.key,
      at: mark,
      clearPt: reachOf(mark) + LABEL_GAP_PT,
      sides: BESIDE,
      lastSide: previous?.labels.find(({ key }) => key === mark.key)?.side,
      paddingPt: mark.isSelected ? spacing.hair : 0,
      marginPt: LABEL_GAP_PT,
      isFramed: mark.isSelected,
      mustShow: mark.isPinned,
    };
    const isSetInFull =
      (isRoomy || mark.isPinned || mark.glow) && lettering.add({ ...wish, lines });
    if (!isSetInFull) lettering.add({ ...wish, lines: lines.slice(0, 1) });
  }

  const { labels } = lettering;
  return { ...placed, labels, chartLabels: chartLabels.filter(isClearOf(boxesOf(labels))) };
}
