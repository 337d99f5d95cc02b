// The aircraft that move fast enough to be seen stepping. Each has a view of its own, which the
// system slides to where the aircraft will be in a second or a few, with no work for JavaScript.
import { memo, useState } from "react";
import { Platform, StyleSheet, View } from "react-native";
import Animated from "react-native-reanimated";
import Svg from "react-native-svg";
import { SECOND_MS, SKY_REFRESH_MS } from "../../config.js";
import { usePalette } from "../../hooks/usePalette.js";
import { Label, Paths } from "./Drawing.js";
import { nextGlide } from "./glides.js";
import { loneMarkLayers, SELECTION_RADIUS_PT, TURN_STEP_DEG } from "./markerShapes.js";

const LONGEST_STEP_MS = 3 * SKY_REFRESH_MS;
const PICTURE_PT = 2 * SELECTION_RADIUS_PT + 4;
const PICTURE_BOX = `${-PICTURE_PT / 2} ${-PICTURE_PT / 2} ${PICTURE_PT} ${PICTURE_PT}`;

// A browser has transitions of its own, and Reanimated brings the same to a phone.
const SlidingView = Platform.OS === "web" ? View : Animated.View;

const Picture = memo(function Picture(mark) {
  return (
    <Svg width={PICTURE_PT} height={PICTURE_PT} viewBox={PICTURE_BOX} style={styles.picture}>
      <Paths layers={loneMarkLayers(mark, usePalette())} />
    </Svg>
  );
});

/**
 * It lies on a sheet of `sheetPtPerKm`, where a pan or a zoom does not move it. `scale` undoes the
 * sheet's, so that the picture and the label keep their size.
 */
function GlidingMark({ mark, label, atS, sheetPtPerKm, kmPerPt }) {
  const { key, shape, look, glow, isSelected, isPinned, turnDeg } = mark;
  const [lastGlide, setLastGlide] = useState(null);
  const glide = nextGlide(mark, atS, kmPerPt, lastGlide);
  if (glide !== lastGlide) setLastGlide(glide);
  const { x, y } = glide.to;
  const transitionDuration = `${glide.seconds}s`;
  const scale = kmPerPt * sheetPtPerKm;
  const transform = [{ translateX: x * sheetPtPerKm }, { translateY: y * sheetPtPerKm }];
  const rotate = `${Math.round(turnDeg / TURN_STEP_DEG) * TURN_STEP_DEG}deg`;
  const zIndex = Number(isPinned) + Number(isSelected);
  return (
    <SlidingView
      testID={`gliding-${key}`}
      style={[styles.point, { ...GLIDE, transitionDuration, transform, zIndex }]}
    >
      <View style={[styles.point, { transform: [{ scale }] }]}>
        <View style={[styles.point, { transform: [{ rotate }] }]}>
          <Picture {...{ shape, look, glow, isSelected }} />
        </View>
        {label && <Label label={label} from={mark} />}
      </View>
    </SlidingView>
  );
}

/** When the present run of snapshots began. After a break, markers start afresh where they are. */
function useRunStart(time) {
  const [run, setRun] = useState({ time, start: time });
  if (run.time !== time) {
    setRun({ time, start: Math.abs(time - run.time) > LONGEST_STEP_MS ? time : run.start });
  }
  return run.start;
}

export function GlidingMarks({ gliding, traffic, view, sheetPtPerKm }) {
  const runStart = useRunStart(traffic.time);
  // A view that changed its turn among the others would lose its glide.
  const marks = [...gliding.values()].sort((one, other) => (one.key < other.key ? -1 : 1));
  return (
    <View key={runStart} aria-hidden style={styles.origin}>
      {marks.map((mark) => (
        <GlidingMark
          key={mark.key}
          mark={mark}
          label={traffic.labels.find(({ key }) => key === mark.key)}
          atS={traffic.time / SECOND_MS}
          sheetPtPerKm={sheetPtPerKm}
          kmPerPt={view.kmPerPt}
        />
      ))}
    </View>
  );
}

const POINT = { position: "absolute", width: 0, height: 0 };
const GLIDE = {
  transitionProperty: "transform",
  transitionTimingFunction: "linear",
};

const styles = StyleSheet.create({
  origin: { ...POINT, left: "50%", top: "50%" },
  point: POINT,
  picture: { position: "absolute", left: -PICTURE_PT / 2, top: -PICTURE_PT / 2 },
});
