// The scene on Google's map, for a phone whose build has a key. Its origin is the rounded point.
import { useIsFocused } from "@react-navigation/native";
import { memo, useEffect, useEffectEvent, useMemo, useRef, useState } from "react";
import { PixelRatio, Platform, StyleSheet } from "react-native";
import { useReducedMotion } from "react-native-reanimated";
import { foreground } from "../../device/foreground.js";
import { googleMaps } from "../../device/googleMaps";
import { usePalette } from "../../hooks/usePalette.js";
import { useStore } from "../../hooks/useStore.js";
import { countLayers } from "./clusterCounts.js";
import { ClosestPoint, DrawingLayer, Labels, Paths } from "./Drawing.js";
import {
  fromCoordinate,
  fromRegion,
  googleStyleFor,
  toCoordinate,
  toGoogleCamera,
  zoomLevelOf,
} from "./googleView.js";
import { CLOSEST_KM_PER_PT, fromScreen, toOffset, toPosition, toScreen } from "./mapCamera.js";
import { FINE_PT, LOOKS, PATH_STROKES, sunLayers } from "./markerShapes.js";
import { FLIGHT_MS } from "./useMapCamera.js";

const KM_M = 1000;
// The rounded point stands for a cell about 1 km across, and is drawn as that area.
const HOME_AREA_RADIUS_M = 560;
const MIDDLE = { x: 0.5, y: 0.5 };
// Android reads only `image`. On iOS that becomes a view, which would not redraw once it has loaded.
const PICTURE_PROP = Platform.OS === "ios" ? "icon" : "image";
const LAYER_ORDER = ["parked", "glow", "cluster", ...Object.keys(LOOKS), "selection", "pinned"];

const PictureMarker = memo(function PictureMarker(props) {
  const { picture, lat, lon, turnDeg = 0, layer, name, onPressMarker } = props;
  const { Marker } = googleMaps.library;
  const source = googleMaps.markerImages[`${usePalette().scheme}-${picture}`];
  return (
    <Marker
      {...{ [PICTURE_PROP]: source }}
      identifier={name}
      coordinate={toCoordinate({ lat, lon })}
      rotation={turnDeg}
      anchor={MIDDLE}
      flat
      tracksViewChanges={false}
      zIndex={LAYER_ORDER.indexOf(layer)}
      onPress={onPressMarker && (() => onPressMarker(name))}
    />
  );
});

function picturesOf({ marks, clusters, selected, isFrozen }) {
  const clusterPicture = isFrozen ? "quietCluster" : "cluster";
  return [
    ...(selected ? [{ target: selected, picture: "selection", layer: "selection" }] : []),
    ...marks
      .filter(({ glow, isDot }) => glow && !isDot)
      .map((target) => ({ target, picture: `glow-${target.glow}`, layer: "glow" })),
    ...marks.map((target) => ({
      target,
      picture: target.isDot ? "parked" : `${target.shape}-${target.look}`,
      layer: target.isPinned ? "pinned" : target.look,
      turnDeg: target.turnDeg,
      isBody: true,
    })),
    ...clusters.map((target) => ({
      target,
      picture: target.isDot ? "parkedCluster" : clusterPicture,
      layer: target.isDot ? "parked" : "cluster",
    })),
  ];
}

const Markers = ({ traffic, onPressMarker }) =>
  picturesOf(traffic).map(({ target: { key, position }, isBody, ...picture }) => (
    <PictureMarker
      key={isBody ? key : `${picture.layer} ${key}`}
      name={key}
      lat={position.lat}
      lon={position.lon}
      onPressMarker={onPressMarker}
      {...picture}
    />
  ));

const Ground = memo(function Ground({ chart }) {
  const { view, origin, radiusKm, rings, airports, uses, runwayWidthPt } = chart;
  const { Circle, Polygon, Polyline } = googleMaps.library;
  const palette = usePalette();
  const center = toCoordinate(origin);
  const coordinatesOf = (points) =>
    points.map((point) => toCoordinate(toPosition(origin, fromScreen(view, point))));
  const runway = (key, coordinates, strokeColor) => (
    <Polyline
      key={key}
      {...{ coordinates, strokeColor }}
      strokeWidth={runwayWidthPt}
      lineCap="butt"
    />
  );
  const shape = (key, points, fillColor) =>
    points.length > 0 && (
      <Polygon
        key={key}
        coordinates={coordinatesOf(points)}
        fillColor={fillColor}
        strokeWidth={0}
      />
    );
  return (
    <>
      <Circle center={center} radius={radiusKm * KM_M} strokeColor={palette.accent} />
      <Circle
        center={center}
        radius={HOME_AREA_RADIUS_M}
        strokeColor={palette.accent}
        fillColor={palette.accentWash}
      />
      {rings.map((ring) => (
        <Circle
          key={ring.text}
          center={center}
          radius={ring.radiusKm * KM_M}
          strokeColor={palette.outline}
          strokeWidth={FINE_PT}
        />
      ))}
      {airports
        .flatMap(({ runways }) => runways)
        .map(({ positions }, index) => runway(index, positions.map(toCoordinate), palette.outline))}
      {uses.flatMap(({ ends, approach, arrow }, index) => [
        runway(`in use ${index}`, coordinatesOf(ends), palette.accent),
        shape(`approach ${index}`, approach, palette.accentWash),
        shape(`departure ${index}`, arrow, palette.accent),
      ])}
    </>
  );
});

function FlightPath({ points, stroke: { strokeWidth, strokeDasharray }, tone, view }) {
  const { Polyline } = googleMaps.library;
  const palette = usePalette();
  // Dashes are metres on the ground for iOS, and pixels for Android.
  const dashUnit = Platform.OS === "ios" ? view.kmPerPt * KM_M : PixelRatio.get();
  if (points.length < 2) return null;
  return (
    <Polyline
      coordinates={points.map(({ position }) => toCoordinate(position))}
      strokeColor={palette[tone]}
      strokeWidth={strokeWidth}
      lineCap="butt"
      lineDashPattern={strokeDasharray?.map((lengthPt) => lengthPt * dashUnit)}
    />
  );
}

function OpenGoogleMap({ chart, traffic, mapCamera, onTap, onPressMarker }) {
  const { default: MapView, PROVIDER_GOOGLE } = googleMaps.library;
  const { origin, view } = chart;
  const { goal, limits, settle } = mapCamera;
  const palette = usePalette();
  const isMotionReduced = useReducedMotion();
  const map = useRef(null);
  const [initialCamera] = useState(() => toGoogleCamera(origin, view));
  const [isReady, setIsReady] = useState(false);
  const [isMoving, setIsMoving] = useState(false);
  const mapStyle = useMemo(() => googleStyleFor(palette), [palette]);

  // The camera is relative to the origin, so Google's follows when that moves to another cell.
  const followOrigin = useEffectEvent(() => {
    if (isReady && !goal) map.current.setCamera(toGoogleCamera(origin, view));
  });
  useEffect(() => followOrigin(), [origin]);

  useEffect(() => {
    if (!goal || !isReady) return;
    const camera = toGoogleCamera(origin, goal);
    if (isMotionReduced) map.current.setCamera(camera);
    else map.current.animateCamera(camera, { duration: FLIGHT_MS });
  }, [goal, origin, isReady, isMotionReduced]);

  function comeToRest(region) {
    setIsMoving(false);
    if (isReady && region.latitudeDelta > 0) settle(fromRegion(origin, region, view));
  }

  function pressGround({ nativeEvent: { action, coordinate } }) {
    // Android tells the map of a press on a marker too.
    if (action !== "marker-press")
      onTap(toScreen(view, toOffset(origin, fromCoordinate(coordinate))));
  }

  const path = { tone: traffic.isFrozen ? "secondaryText" : "accent", view };
  return (
    <>
      <MapView
        ref={map}
        provider={PROVIDER_GOOGLE}
        style={StyleSheet.absoluteFill}
        customMapStyle={mapStyle}
        userInterfaceStyle={palette.scheme}
        initialCamera={initialCamera}
        minZoomLevel={zoomLevelOf(origin, limits.widestKmPerPt)}
        maxZoomLevel={zoomLevelOf(origin, CLOSEST_KM_PER_PT)}
        showsUserLocation={false}
        showsMyLocationButton={false}
        showsIndoors={false}
        showsBuildings={false}
        rotateEnabled={false}
        pitchEnabled={false}
        toolbarEnabled={false}
        moveOnMarkerPress={false}
        onMapReady={() => setIsReady(true)}
        onRegionChangeStart={() => setIsMoving(true)}
        onRegionChangeComplete={comeToRest}
        onPress={pressGround}
      >
        <Ground chart={chart} />
        <FlightPath points={traffic.trail} stroke={PATH_STROKES.trail} {...path} />
        <FlightPath points={traffic.ahead} stroke={PATH_STROKES.ahead} {...path} />
        <Markers traffic={traffic} onPressMarker={onPressMarker} />
      </MapView>
      {/* Words lie over the map, since a marker with children is slow. They wait out a move. */}
      {isReady && !isMoving && (
        <>
          <DrawingLayer view={view}>
            {chart.sunPoint && <Paths layers={sunLayers(chart.sunPoint, palette)} />}
            {traffic.closestPoint && <ClosestPoint point={traffic.closestPoint} />}
            <Paths layers={countLayers(traffic, palette)} />
          </DrawingLayer>
          <Labels testID="map-words" labels={[...traffic.chartLabels, ...traffic.labels]} />
        </>
      )}
    </>
  );
}

/** Google may see the area only while the Map is in front. */
export function GoogleMap({ isShown, ...scene }) {
  const isFocused = useIsFocused();
  const isInFront = useStore(foreground);
  return isShown && isFocused && isInFront ? <OpenGoogleMap {...scene} /> : null;
}
