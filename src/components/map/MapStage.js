// The map itself: builds one scene, hands it to a renderer, and answers taps on it.
import {
  memo,
  useCallback,
  useEffect,
  useEffectEvent,
  useLayoutEffect,
  useMemo,
  useRef,
  useState,
} from "react";
import { googleMaps } from "../../device/googleMaps";
import { useInTurn } from "../../hooks/useInTurn.js";
import { useTextScale } from "../../hooks/usePalette.js";
import { useSettings } from "../../hooks/useRuntime.js";
import { ChartMap } from "./ChartMap.js";
import { buildChart } from "./chartScene.js";
import { CompassRose, roseBox } from "./CompassRose.js";
import { GoogleMap } from "./GoogleMap.js";
import { isOnScreen, openingCamera, revealingCamera, toOffset, toScreen } from "./mapCamera.js";
import { controlsBox, creditBox, LandCredit, MapControls } from "./MapControls.js";
import { SpokenMarkers } from "./SpokenMarkers.js";
import { letterTraffic } from "./trafficLabels.js";
import { pickAt, placeTraffic } from "./trafficScene.js";
import { useMapCamera } from "./useMapCamera.js";
import { useSurroundings } from "./useSurroundings.js";

// Larger words would hide the aircraft. The card beneath the map grows all the way.
const MOST_TEXT_SCALE = 1.3;
// Google's map ends short of the poles, and stretches badly before that.
const GOOGLE_REACH_DEG = 80;

function useLettered(chart, placed, shownSky) {
  const [letter] = useState(() => {
    let previous = null;
    return (...inputs) => (previous = letterTraffic(...inputs, previous));
  });
  return useMemo(() => letter(chart, placed, shownSky), [letter, chart, placed, shownSky]);
}

/** The handlers never change, so that the gestures need not be rebuilt each second. */
function useChoosing(scene) {
  const latest = useRef(scene);
  useLayoutEffect(() => {
    latest.current = scene;
  });
  const choose = useCallback((target) => {
    const { mapCamera, onSelect } = latest.current;
    if (!target?.members) return onSelect(target?.key ?? null);
    const offsets = target.members.map(({ offset }) => offset);
    return mapCamera.flyTo(openingCamera(mapCamera.view, offsets));
  }, []);
  const onTap = useCallback((point) => choose(pickAt(latest.current.traffic, point)), [choose]);
  const onPressMarker = useCallback(
    (key) => {
      const { marks, clusters } = latest.current.traffic;
      choose([...marks, ...clusters].find((target) => target.key === key));
    },
    [choose],
  );
  return { choose, onTap, onPressMarker };
}

/**
 * Brings an aircraft into view when it is selected elsewhere, or the Map is opened on it.
 * Its component must not be a memo, in which React 19.2 never updates an effect event.
 */
function useRevealing({ selected, origin, mapCamera, isShown }) {
  const reveal = useEffectEvent(() => {
    const { view, limits, flyTo } = mapCamera;
    const offset = toOffset(origin, selected);
    if (!isOnScreen(view, toScreen(view, offset))) flyTo(revealingCamera(view, offset, limits));
  });
  const hex = selected?.hex;
  useEffect(() => {
    if (hex && isShown) reveal();
  }, [hex, isShown]);
}

function LetteredScene({ chart, placed, land, shownSky, mapCamera, isGoogle, isShown, onSelect }) {
  useRevealing({ selected: shownSky.selected, origin: chart.origin, mapCamera, isShown });
  const traffic = useLettered(chart, placed, shownSky);
  const drawn = useMemo(
    () => ({ view: chart.view, traffic, shownSky }),
    [chart, traffic, shownSky],
  );
  // Words, gliding views and spoken markers follow the first frame, which is far quicker without.
  const [wasShown, setWasShown] = useState(isShown);
  if (isShown && !wasShown) setWasShown(true);
  const isDetailed = useInTurn(wasShown, { first: false });
  const spoken = useInTurn(isDetailed ? drawn : null);
  const { choose, onTap, onPressMarker } = useChoosing({ traffic, mapCamera, onSelect });
  const scene = { chart, traffic, mapCamera, isShown, onTap };
  return (
    <>
      {isGoogle ? (
        <GoogleMap {...scene} onPressMarker={onPressMarker} />
      ) : (
        <ChartMap {...scene} land={land} isDetailed={isDetailed} />
      )}
      {spoken && <SpokenMarkers {...spoken} onChoose={choose} />}
    </>
  );
}

/** The chart, the traffic and its words each have a component, so that React can pause between them. */
function Scene(scene) {
  const { chart, shownSky } = scene;
  const placed = useMemo(() => placeTraffic(chart, shownSky), [chart, shownSky]);
  return <LetteredScene {...scene} placed={placed} />;
}

/** `shownSky` is what placeTraffic takes. `overlay` is the box that the tabs cover. */
export const MapStage = memo(function MapStage({ shownSky, size, overlay, isShown, onSelect }) {
  const { radiusKm } = useSettings();
  const { units, sky, sun } = shownSky;
  const { runwaysInUse } = sky;
  const isGoogle = Boolean(googleMaps) && Math.abs(sky.home.lat) <= GOOGLE_REACH_DEG;
  // Our own chart tells nobody where it looks, so it alone stands on the true position.
  const origin = isGoogle ? sky.home : sky.observer;
  const textScale = Math.min(useTextScale(), MOST_TEXT_SCALE);
  const { airports, land, towns } = useSurroundings(origin, radiusKm, isShown && !isGoogle);
  const mapCamera = useMapCamera({ origin, radiusKm, size });

  const chart = useMemo(() => {
    const { view, isMoved } = mapCamera;
    const covered = [
      controlsBox(mapCamera),
      creditBox(view),
      isMoved && roseBox(view),
      overlay,
    ].filter(Boolean);
    const around = { airports, runwaysInUse, towns, sun };
    return buildChart({ view, origin, radiusKm, units, covered, textScale, ...around });
  }, [mapCamera, overlay, origin, radiusKm, units, airports, runwaysInUse, towns, sun, textScale]);

  return (
    <>
      <Scene {...{ chart, land, shownSky, mapCamera, isGoogle, isShown, onSelect }} />
      {land && <LandCredit />}
      {mapCamera.isMoved && <CompassRose sun={sun} />}
      <MapControls mapCamera={mapCamera} />
    </>
  );
});
