// The view in front, on the live sky. The others are made ready behind it, and keep their place.
import { useIsFocused } from "@react-navigation/native";
import { memo, useDeferredValue, useEffect, useState } from "react";
import { Platform, StyleSheet, View } from "react-native";
import { useInTurn } from "../../hooks/useInTurn.js";
import { useSettings } from "../../hooks/useRuntime.js";
import { useSky } from "../../hooks/useSky.js";
import { useSunOf } from "../aircraft/useSun.js";
import { CrashGuard } from "../kit/CrashGuard.js";
import { SkyMap } from "../map/SkyMap.js";
import { SkyBoard } from "./SkyBoard.js";
import { filterAircraft } from "./skyFilters.js";
import { SkyList } from "./SkyList.js";
import { SETTLE_MS } from "./SteadyList.js";
import { useSkyMessages } from "./useSkyMessages.js";

const VIEWS = { list: memo(SkyList), map: memo(SkyMap), board: memo(SkyBoard) };

// A view's first drawing takes many turns, so it is done before the user asks, once Sky is up.
const PREPARE_AFTER_MS = { map: 1500, board: 3000 };
// A view that is left still draws what was waiting its turn, or held under a finger.
const AT_REST_AFTER_MS = SETTLE_MS + 500;
const NO_MESSAGES = { notice: null, noticeFacts: null, cautions: false, messages: [] };

function useIsMounted(name, isShown, mayPrepare) {
  const [isDue, setIsDue] = useState(isShown);
  if (isShown && !isDue) setIsDue(true);
  useEffect(() => {
    if (isDue || !mayPrepare) return undefined;
    const timer = setTimeout(() => setIsDue(true), PREPARE_AFTER_MS[name]);
    return () => clearTimeout(timer);
  }, [isDue, mayPrepare, name]);
  return useInTurn(isDue, { isUrgent: () => isShown });
}

/** Follows `isShown`, but turns on only once a frame has been painted. */
function useIsLive(isShown) {
  const [hasPainted, setHasPainted] = useState(isShown);
  if (hasPainted && !isShown) setHasPainted(false);
  useEffect(() => {
    if (!isShown) return undefined;
    let frame = requestAnimationFrame(() => {
      frame = requestAnimationFrame(() => setHasPainted(true));
    });
    return () => cancelAnimationFrame(frame);
  }, [isShown]);
  return isShown && hasPainted;
}

function useHiddenStyle(isShown) {
  const [stage, setStage] = useState("prepared");
  if (isShown && stage !== "justLeft") setStage("justLeft");
  const isSettling = !isShown && stage === "justLeft";
  useEffect(() => {
    if (!isSettling) return undefined;
    const timer = setTimeout(() => setStage("atRest"), AT_REST_AFTER_MS);
    return () => clearTimeout(timer);
  }, [isSettling]);
  return !isShown && styles[stage];
}

function ViewLayer({ name, isShown, mayPrepare, shared }) {
  const isMounted = useIsMounted(name, isShown, mayPrepare);
  // A hidden view keeps the sky that it last showed, so it costs nothing. It comes to the front as
  // it is, which answers the tap at once, and catches up in the next frame.
  const isLive = useIsLive(isShown);
  const hiddenStyle = useHiddenStyle(isShown);
  const [last, setLast] = useState(null);
  if (isLive && last !== shared) setLast(shared);
  else if (isMounted && last === null) setLast({ ...shared, ...NO_MESSAGES });
  if (last === null) return null;
  const SkyView = VIEWS[name];
  return (
    <View aria-hidden={!isShown} style={[styles.layer, hiddenStyle]}>
      <CrashGuard what={`The ${name}`}>
        <SkyView {...last} isShown={name === "map" ? isLive : undefined} />
      </CrashGuard>
    </View>
  );
}

const Layers = memo(function Layers({ sky, view, filters, onClearFilters, ...selection }) {
  const sun = useSunOf(sky);
  const { units, leadsWithRegistration } = useSettings();
  const aircraft = filterAircraft(sky.aircraft, filters);
  const messages = useSkyMessages({ sky, shownCount: aircraft.length, onClearFilters });
  const [size, setSize] = useState(null);
  const mayPrepare = useIsFocused() && aircraft.length > 0;

  function measure({ nativeEvent: { layout } }) {
    // In a browser a covered screen has no size, and the views should keep theirs.
    const { width, height } = layout;
    if (height > 0 && (width !== size?.width || height !== size?.height))
      setSize({ width, height });
  }

  const shared = {
    sky,
    sun,
    aircraft,
    filters,
    units,
    leadsWithRegistration,
    size,
    ...messages,
    ...selection,
  };
  return (
    <View style={styles.fill} onLayout={measure}>
      {Object.keys(VIEWS).map((name) => (
        <ViewLayer
          key={name}
          name={name}
          isShown={name === view}
          mayPrepare={mayPrepare}
          shared={shared}
        />
      ))}
    </View>
  );
});

/** The sky is drawn in slices, after the task that moves it on. */
export function SkyViews(props) {
  return <Layers {...props} sky={useDeferredValue(useSky())} />;
}

const UNSEEN = { opacity: 0, pointerEvents: "none" };
const OFF_SCREEN = { transform: [{ translateY: -10_000 }] };

const styles = StyleSheet.create({
  fill: { flex: 1 },
  layer: { position: "absolute", inset: 0 },
  // It keeps its size, so that its list need not be measured again.
  prepared: Platform.select({ web: { visibility: "hidden" }, default: UNSEEN }),
  // A browser lays out skipped content afresh for each measurement, so skipping has to wait.
  justLeft: Platform.select({ web: OFF_SCREEN, default: UNSEEN }),
  // Visibility is inherited, so a browser would restyle all that is in the view at every switch.
  atRest: Platform.select({
    web: { ...OFF_SCREEN, contentVisibility: "hidden" },
    default: UNSEEN,
  }),
});
