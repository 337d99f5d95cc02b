// The pieces that the map's layers are drawn with.
import { memo } from "react";
import { Platform, StyleSheet, Text, View } from "react-native";
import Svg, { Path } from "react-native-svg";
import { usePalette, useStyles } from "../../hooks/usePalette.js";
import { corners } from "../../theme.js";
import { LINE_EM, MAP_TEXT_STYLES } from "./lettering.js";
import { ORIGIN, OVERSCAN_PT } from "./mapCamera.js";
import { circlePath, tenths } from "./markerShapes.js";

// Widths are only reckoned, so a label has this much more to grow into before it is cut.
const SPARE_WIDTH_PT = 24;
const HALO_PT = 2;
const CLOSEST_POINT_PT = 3;

/** A transparent drawing in the view's points, which reaches past its edges. */
export function DrawingLayer({ view, testID, children }) {
  const width = view.width + 2 * OVERSCAN_PT;
  const height = view.height + 2 * OVERSCAN_PT;
  return (
    <View aria-hidden testID={testID} style={[layerStyles.drawing, { width, height }]}>
      <Svg
        width={width}
        height={height}
        viewBox={`${-OVERSCAN_PT} ${-OVERSCAN_PT} ${width} ${height}`}
      >
        {children}
      </Svg>
    </View>
  );
}

/** `layers` is a list of path attributes. */
export const Paths = ({ layers }) =>
  layers.map((layer, index) => layer.d !== "" && <Path key={index} fill="none" {...layer} />);

/** Where the card's aircraft will come closest. */
export function ClosestPoint({ point }) {
  const { card, accent } = usePalette();
  const d = circlePath(point, CLOSEST_POINT_PT);
  return <Path testID="map-closest" d={d} fill={card} stroke={accent} strokeWidth={1.25} />;
}

const isSameLabel = (before, after) =>
  ["left", "top", "width", "align"].every((name) => before[name] === after[name]) &&
  (before.lines === after.lines || JSON.stringify(before.lines) === JSON.stringify(after.lines));

const LabelText = memo(function LabelText({ left, top, width, align, lines, isFramed }) {
  const styles = useStyles(stylesFor);
  const palette = usePalette();
  const [first, ...others] = lines;
  const lookOf = ({ variant, fontSize, tone }) => [
    styles[variant],
    { fontSize, lineHeight: fontSize * LINE_EM, color: palette[tone] },
  ];
  return (
    <Text
      allowFontScaling={false}
      style={[
        styles.label,
        isFramed ? styles.framed : styles.haloed,
        lookOf(first),
        { left, top, width, textAlign: align },
      ]}
    >
      {first.text}
      {others.map((line, index) => (
        <Text key={index} style={lookOf(line)}>{`\n${line.text}`}</Text>
      ))}
    </Text>
  );
}, isSameLabel);

/** A label of the lettering, in a layer whose corner is at the point `from`. */
export function Label({ label: { box, side, lines, wish }, from = ORIGIN }) {
  const leaning = Math.sign(side.x);
  const sparePt = wish.isFramed ? 0 : SPARE_WIDTH_PT;
  return (
    <LabelText
      left={tenths(box.left - from.x + ((leaning - 1) * sparePt) / 2)}
      top={tenths(box.top - from.y)}
      width={Math.ceil(box.right - box.left) + sparePt}
      align={wish.isFramed ? "center" : ["right", "center", "left"][leaning + 1]}
      lines={lines}
      isFramed={wish.isFramed}
    />
  );
}

export const Labels = ({ labels, testID }) => (
  <View aria-hidden testID={testID} style={layerStyles.labels}>
    {labels.map((label) => (
      <Label key={label.key} label={label} />
    ))}
  </View>
);

const layerStyles = StyleSheet.create({
  drawing: { position: "absolute", left: -OVERSCAN_PT, top: -OVERSCAN_PT, pointerEvents: "none" },
  labels: { position: "absolute", inset: 0, pointerEvents: "none" },
});

const stylesFor = (palette) => ({
  ...MAP_TEXT_STYLES,
  label: { position: "absolute", userSelect: "none" },
  // A glow of the paper's colour lifts the words off the lines beneath.
  haloed: Platform.select({
    web: { textShadow: Array(3).fill(`0 0 ${HALO_PT}px ${palette.card}`).join() },
    default: { textShadowColor: palette.card, textShadowRadius: HALO_PT },
  }),
  framed: {
    paddingVertical: 3,
    borderWidth: 1,
    borderRadius: corners.chip / 2,
    borderColor: palette.outline,
    backgroundColor: palette.prominent,
    overflow: "hidden",
  },
});
