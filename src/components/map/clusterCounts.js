// The counts on the clusters, drawn as strokes. Text that moves is far slower to lay out.
import { boxAround, overlaps } from "./lettering.js";
import { pathPoint } from "./markerShapes.js";

const DIGIT_WIDTH_PT = 7.4;
const COUNT_REACH_PT = 6;
const STROKE_PT = 1.1;
// From 0 to 9, each from its own middle, in points.
const DIGITS = [
  "m0-4.3c-1.8 0-2.6 1.6-2.6 4.3s.8 4.3 2.6 4.3 2.6-1.6 2.6-4.3-.8-4.3-2.6-4.3",
  "m-2.4-2.3 2.6-2v8.6m-2.5 0h4.8",
  "m-2.4-2.6c.3-1.1 1.1-1.7 2.4-1.7 1.5 0 2.3.9 2.3 2.2 0 2-2.5 3.8-4.7 6.4h5",
  "m-2.4-3c.5-.9 1.3-1.3 2.3-1.3 3 0 3.2 4-.6 4 4.2-.2 4 4.6.6 4.6-1.2 0-2-.5-2.5-1.4",
  "m1.4 4.3v-8.6l-4.2 6.3h5.7",
  "m2.2-4.3h-4.1l-.4 4.2c1.9-1.8 4.8-.8 4.8 1.7 0 3.1-4 3.5-5 1.3",
  "m1.1-4.3c-2.2 1.4-3.7 3.5-3.7 6a2.6 2.6 0 1 0 5.2 0 2.6 2.6 0 1 0-5.2 0",
  "m-2.6-2.9v-1.4h5.2l-3.3 8.6",
  "m0-.3a2.2 2 0 1 0 0-4 2.2 2 0 1 0 0 4 2.6 2.3 0 1 0 0 4.6 2.6 2.3 0 1 0 0-4.6",
  "m-1.1 4.3c2.2-1.4 3.7-3.5 3.7-6a2.6 2.6 0 1 0-5.2 0 2.6 2.6 0 1 0 5.2 0",
];

function countPath({ x, y, members }) {
  const digits = [...String(members.length)];
  const middleOf = (index) => ({ x: x + (index - (digits.length - 1) / 2) * DIGIT_WIDTH_PT, y });
  return digits.map((digit, index) => `M${pathPoint(middleOf(index))}${DIGITS[digit]}`).join("");
}

/** A list of SVG path attributes. A count under a label is left out: they would read as one figure. */
export function countLayers({ clusters, labels, isFrozen }, palette) {
  const isReadable = (cluster) =>
    !cluster.isDot && !labels.some(({ box }) => overlaps(box, boxAround(cluster, COUNT_REACH_PT)));
  return [
    {
      d: clusters.filter(isReadable).map(countPath).join(""),
      stroke: isFrozen ? palette.secondaryText : palette.text,
      strokeWidth: STROKE_PT,
      strokeLinejoin: "round",
    },
  ];
}
