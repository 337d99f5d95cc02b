// Our own map's layers: the land and the printed chart, and the traffic that moves over them.
import { memo } from "react";
import { usePalette } from "../../hooks/usePalette.js";
import { countLayers } from "./clusterCounts.js";
import { ClosestPoint, DrawingLayer, Paths } from "./Drawing.js";
import { traceLand } from "./landScene.js";
import { ORIGIN, OVERSCAN_PT, toScreen, viewFrom } from "./mapCamera.js";
import {
  aircraftLayers,
  circlePath,
  clusterLayers,
  FINE_PT,
  glowLayers,
  homeLayers,
  linePath,
  LOOKS,
  parkedLayers,
  PATH_STROKES,
  selectionLayers,
  sunLayers,
} from "./markerShapes.js";

const OUTLINED_RUNWAY_PT = 2.8;
const AIRSTRIP_RADIUS_PT = 2.5;
const COAST_PT = 0.8;

const linesPath = (lines) => lines.map(linePath).join("");

const Land = memo(function Land({ land, origin, view }) {
  const palette = usePalette();
  const landView = viewFrom(land.anchor, origin, view);
  const { fill, coast } = traceLand(land.rings, landView);
  const [right, bottom] = [view.width + OVERSCAN_PT, view.height + OVERSCAN_PT];
  const everywhere = `M${-OVERSCAN_PT} ${-OVERSCAN_PT}H${right}V${bottom}H${-OVERSCAN_PT}z`;
  const charted = circlePath(toScreen(landView, ORIGIN), land.reachKm / view.kmPerPt);
  const layers = [
    { d: everywhere, fill: palette.water },
    { testID: "map-land", d: fill, fill: palette.card },
    { d: coast, stroke: palette.coast, strokeWidth: COAST_PT, strokeLinejoin: "round" },
    // Past what was read the sheet is bare, rather than sea.
    { d: everywhere + charted, fill: palette.page, fillRule: "evenodd" },
  ];
  return <Paths layers={layers} />;
});

function runwayLayers({ airports, uses, runwayWidthPt }, palette) {
  const runways = linesPath(airports.flatMap((airport) => airport.runways.map(({ ends }) => ends)));
  const inUse = linesPath(uses.map(({ ends }) => ends));
  const airstrips = airports.filter((airport) => airport.runways.length === 0);
  // A wide runway is only outlined, so that an aircraft on it stands out.
  const hollow = runwayWidthPt >= OUTLINED_RUNWAY_PT ? runways : "";
  return [
    {
      testID: "map-approaches",
      d: linesPath(uses.map(({ approach }) => approach)),
      fill: palette.accentWash,
    },
    { d: runways, stroke: palette.secondaryText, strokeWidth: runwayWidthPt },
    { d: inUse, stroke: palette.accent, strokeWidth: runwayWidthPt + FINE_PT },
    { d: hollow, stroke: palette.pressed, strokeWidth: runwayWidthPt - 2 * FINE_PT },
    { d: linesPath(uses.map(({ arrow }) => arrow)), fill: palette.accent },
    {
      d: airstrips.map(({ at }) => circlePath(at, AIRSTRIP_RADIUS_PT)).join(""),
      stroke: palette.secondaryText,
      strokeWidth: COAST_PT,
    },
  ];
}

export const PrintedChart = memo(function PrintedChart({ chart, land }) {
  const palette = usePalette();
  const { view, origin, centre, radiusPt, rings, sunPoint } = chart;
  const layers = [
    {
      d: rings.map((ring) => circlePath(centre, ring.radiusPt)).join(""),
      stroke: palette.outline,
      strokeWidth: FINE_PT,
      strokeOpacity: 0.7,
    },
    { d: linesPath(chart.ticks), stroke: palette.accent, strokeWidth: FINE_PT },
    { d: circlePath(centre, radiusPt), stroke: palette.accent, strokeWidth: COAST_PT },
    ...runwayLayers(chart, palette),
    ...(sunPoint ? sunLayers(sunPoint, palette) : []),
  ];
  return (
    <DrawingLayer view={view} testID="map-chart">
      {land && <Land land={land} origin={origin} view={view} />}
      <Paths layers={layers} />
    </DrawingLayer>
  );
});

/** Draws all but the marks in `gliding`, which have views of their own. */
export const Traffic = memo(function Traffic({ chart, traffic, gliding }) {
  const palette = usePalette();
  const { clusters, trail, ahead, closestPoint, isFrozen } = traffic;
  const marks = traffic.marks.filter(({ key }) => !gliding.has(key));
  const shapes = marks.filter(({ isDot }) => !isDot);
  const discs = clusters.filter(({ isDot }) => !isDot);
  const dots = [...marks, ...clusters.flatMap(({ members }) => members)].filter((one) => one.isDot);
  const selected = marks.find(({ isSelected }) => isSelected);
  const stroke = isFrozen ? palette.secondaryText : palette.accent;
  const glowsOf = (tone) =>
    glowLayers(
      shapes.filter(({ glow }) => glow === tone),
      tone,
      palette,
    );
  const aircraftOf = (isPinned) =>
    Object.keys(LOOKS).flatMap((look) =>
      aircraftLayers(
        shapes.filter((mark) => mark.look === look && mark.isPinned === isPinned),
        look,
        palette,
      ),
    );
  const beneath = [
    ...parkedLayers(dots, palette),
    ...["positive", "accent"].flatMap(glowsOf),
    { testID: "map-trail", d: linePath(trail), stroke, ...PATH_STROKES.trail },
    { testID: "map-ahead", d: linePath(ahead), stroke, ...PATH_STROKES.ahead },
    ...clusterLayers(discs, isFrozen, palette),
    ...countLayers(traffic, palette),
  ];
  return (
    <DrawingLayer view={chart.view} testID="map-traffic">
      <Paths layers={beneath} />
      <Paths layers={aircraftOf(false)} />
      {closestPoint && <ClosestPoint point={closestPoint} />}
      <Paths layers={homeLayers(chart.centre, palette)} />
      {selected && <Paths layers={selectionLayers(selected, palette)} />}
      <Paths layers={aircraftOf(true)} />
    </DrawingLayer>
  );
});
