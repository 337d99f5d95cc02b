// Our own map, which needs no key and tells nobody where it looks.
import { memo, useMemo, useRef } from "react";
import { StyleSheet, View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import Animated, { useAnimatedStyle, useReducedMotion } from "react-native-reanimated";
import { useInTurn } from "../../hooks/useInTurn.js";
import { PrintedChart, Traffic } from "./ChartLayers.js";
import { Labels } from "./Drawing.js";
import { glidingMarksOf } from "./glides.js";
import { GlidingMarks } from "./GlidingMarks.js";
import { useChartGestures } from "./useChartGestures.js";

// The scale between the two layers. It is midway through the zoom, since Android drops a transform
// that shrinks a view to almost nothing.
const SHEET_PT_PER_KM = 16;
const NONE_GLIDING = new Map();

// Reanimated loads as it is first used, and React can pause before this part of it.
const MovingLayer = (props) => <Animated.View {...props} />;

// It lies over the drawing, since a detector around it would renew its handlers every second.
const TouchSurface = memo(function TouchSurface({ gesture }) {
  const isReady = useInTurn(true, { first: false });
  return (
    isReady && (
      <GestureDetector gesture={gesture}>
        <View collapsable={false} style={styles.fill} />
      </GestureDetector>
    )
  );
});

function LiveCamera({ live, children }) {
  const throughLiveCamera = useAnimatedStyle(() => {
    const { x, y, kmPerPt } = live.get();
    return {
      transform: [
        { scale: 1 / (kmPerPt * SHEET_PT_PER_KM) },
        { translateX: -x * SHEET_PT_PER_KM },
        { translateY: -y * SHEET_PT_PER_KM },
      ],
    };
  });
  return <MovingLayer style={[styles.layer, throughLiveCamera]}>{children}</MovingLayer>;
}

/**
 * The outer layer applies the live camera, and the inner one undoes the camera of the drawing.
 * A new drawing and its undoing arrive in one commit, so nothing jumps under a finger.
 */
export const ChartMap = memo(function ChartMap({
  chart,
  land,
  traffic,
  mapCamera,
  isShown,
  isDetailed,
  onTap,
}) {
  const surface = useRef(null);
  const { gesture, live } = useChartGestures({ mapCamera, surface, isShown, onTap });
  const { view } = chart;
  const mayGlide = !useReducedMotion() && isDetailed;
  const gliding = useMemo(
    () => (mayGlide ? glidingMarksOf(traffic, view) : NONE_GLIDING),
    [mayGlide, traffic, view],
  );
  const stillLabels = [
    ...traffic.chartLabels,
    ...traffic.labels.filter(({ key }) => !gliding.has(key)),
  ];
  const ontoSheet = {
    transform: [
      { translateX: view.x * SHEET_PT_PER_KM },
      { translateY: view.y * SHEET_PT_PER_KM },
      { scale: view.kmPerPt * SHEET_PT_PER_KM },
    ],
  };

  return (
    <View ref={surface} style={styles.fill}>
      <LiveCamera live={live}>
        <View style={[styles.layer, ontoSheet]}>
          <PrintedChart chart={chart} land={land} />
          <Traffic chart={chart} traffic={traffic} gliding={gliding} />
          {isDetailed && <Labels labels={stillLabels} />}
        </View>
        <GlidingMarks
          gliding={gliding}
          traffic={traffic}
          view={view}
          sheetPtPerKm={SHEET_PT_PER_KM}
        />
      </LiveCamera>
      <TouchSurface gesture={gesture} />
    </View>
  );
});

const styles = StyleSheet.create({
  fill: { flex: 1 },
  layer: { position: "absolute", inset: 0, pointerEvents: "none" },
});
