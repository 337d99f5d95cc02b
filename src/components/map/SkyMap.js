// The Map: the sky from above, the next pass over it, and one aircraft's card beneath.
import { useCallback, useDeferredValue, useMemo, useState } from "react";
import { ScrollView, View } from "react-native";
import { useInTurn } from "../../hooks/useInTurn.js";
import { useStyles } from "../../hooks/usePalette.js";
import { useWorld } from "../../hooks/useRuntime.js";
import { spacing } from "../../theme.js";
import { leadingPass } from "../aircraft/passOrder.js";
import { useKeptClear } from "../kit/useKeptClear.js";
import { CARD_HEIGHT_PT, MapCard, MapNotice, SelectedCard } from "./MapCard.js";
import { MapStage } from "./MapStage.js";
import { MapTabs } from "./MapTabs.js";
import { aircraftOnMap, nearestOf } from "./trafficScene.js";

const RULE_PT = 1;
// The tabs change width with their words, which need not letter the chart again.
const COVER_STEP_PT = 30;

/** The map's size, which is known from its layer's before it has been measured. */
function useMapSize(layerSize) {
  const [size, setSize] = useState(
    layerSize && { ...layerSize, height: layerSize.height - CARD_HEIGHT_PT - 2 * RULE_PT },
  );
  function measure({ nativeEvent: { layout } }) {
    // A screen that is covered in a browser has no size, and the map should keep its own.
    if (layout.width === 0 || layout.height === 0) return;
    if (layout.width === size?.width && layout.height === size?.height) return;
    setSize({ width: layout.width, height: layout.height });
  }
  return [size, measure];
}

/** The box in the map's corner that the tabs cover, and what measures them. */
function useCovered() {
  const [right, setRight] = useState(0);
  const [bottom, setBottom] = useState(0);
  const measure = useCallback(({ nativeEvent: { layout } }) => {
    setRight(Math.ceil((layout.width + spacing.tight) / COVER_STEP_PT) * COVER_STEP_PT);
    setBottom(layout.height + spacing.tight);
  }, []);
  const box = useMemo(() => ({ left: 0, top: 0, right, bottom }), [right, bottom]);
  return [useDeferredValue(box), measure];
}

function useShownSky({ sky, sun, aircraft, units, leadsWithRegistration, selectedHex }) {
  const { engine } = useWorld();
  return useMemo(() => {
    const selected = selectedHex && engine.find(selectedHex);
    const nearest = nearestOf(aircraft, sky);
    const nextPass = leadingPass(sky);
    const featured = selectedHex ? selected : nearest;
    return {
      sky,
      sun,
      aircraft: aircraftOnMap(aircraft, [nearest, nextPass?.aircraft, selected]),
      selectedHex,
      selected,
      nearest,
      nextPass,
      path: featured && engine.pathOf(featured.hex),
      pass: featured && sky.passByHex.get(featured.hex),
      units,
      leadsWithRegistration,
    };
  }, [sky, sun, aircraft, units, leadsWithRegistration, selectedHex, engine]);
}

export function SkyMap(props) {
  const { sky, sun, units, selectedHex, onSelect, onOpen } = props;
  const styles = useStyles(stylesFor);
  const [size, measure] = useMapSize(props.size);
  const [covered, measureTabs] = useCovered();
  // The drawing gets tasks of its own, instead of lengthening the one of a poll or a press.
  const shownSky = useInTurn(useShownSky(props), { first: null });
  const isShown = useDeferredValue(props.isShown);
  const measureDock = useKeptClear(props.isShown);

  if (!sky.observer) {
    return <ScrollView contentContainerStyle={styles.notice}>{props.notice}</ScrollView>;
  }

  const card = { sky, sun, units, onOpen };
  const nearest = !props.noticeFacts && nearestOf(props.aircraft, sky);
  const unselected = nearest ? (
    <MapCard {...card} title="Nearest" aircraft={nearest} />
  ) : (
    <MapNotice notice={props.noticeFacts} />
  );
  return (
    <View style={styles.fill}>
      <View testID="sky-map" style={styles.map} onLayout={measure}>
        {size && shownSky?.sky.observer && (
          <MapStage {...{ shownSky, size, isShown, onSelect }} overlay={covered} />
        )}
        <MapTabs
          nextPass={leadingPass(sky)}
          messages={props.messages}
          cautions={props.cautions}
          leadsWithRegistration={props.leadsWithRegistration}
          onOpen={onOpen}
          onLayout={measureTabs}
        />
      </View>
      <ScrollView style={styles.dock} alwaysBounceVertical={false} onLayout={measureDock}>
        {selectedHex ? (
          <SelectedCard
            {...card}
            hex={selectedHex}
            fallback={unselected}
            onLetGo={() => onSelect(null)}
          />
        ) : (
          unselected
        )}
      </ScrollView>
    </View>
  );
}

const stylesFor = (palette) => ({
  fill: { flex: 1, borderTopWidth: RULE_PT, borderColor: palette.hairline },
  map: { flex: 1, overflow: "hidden", backgroundColor: palette.card },
  dock: { flexGrow: 0, maxHeight: "42%", borderTopWidth: RULE_PT, borderColor: palette.hairline },
  notice: { paddingHorizontal: spacing.gutter },
});
