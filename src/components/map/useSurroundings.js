// The airports, land and towns that the map can reach. Without them it still shows the sky.
import { useQuery } from "@tanstack/react-query";
import { useEffect, useMemo } from "react";
import { useInTurn } from "../../hooks/useInTurn.js";
import { useWorld } from "../../hooks/useRuntime.js";
import { unpackRings } from "../../reference/atlasTiles.js";
import { groundDistanceKm } from "../../sky/geometry.js";
import { layRing } from "./landScene.js";
import { ROAMING_RADII, toOffset } from "./mapCamera.js";

// They are read around an anchor on this grid, so a walk seldom reads them again.
const ANCHORS_PER_DEGREE = 10;
const ANCHOR_REACH_KM = 25;
const LAND_REACH_KM = { least: 90, most: 240, radii: 7 };
// So many points are laid out between pauses, which keeps each task short.
const POINTS_PER_TURN = 1000;
const NO_AIRPORTS = [];

const onGrid = (degrees) => Math.round(degrees * ANCHORS_PER_DEGREE) / ANCHORS_PER_DEGREE;
const pause = () => new Promise((resolve) => setTimeout(resolve));

async function readLand(reference, anchor, reachKm) {
  const rings = [];
  let pointCount = 0;
  for (const { tile, rings: packed } of await reference.landNear(anchor, reachKm)) {
    for (const points of unpackRings(packed)) {
      rings.push(layRing(anchor, tile, points));
      pointCount += points.length;
      if (pointCount < POINTS_PER_TURN) continue;
      pointCount = 0;
      await pause();
    }
  }
  return { anchor, reachKm, rings };
}

async function readTowns(reference, anchor, reachKm) {
  const towns = await reference.townsNear(anchor, reachKm);
  await pause();
  return { anchor, towns: towns.map((town) => ({ town, offset: toOffset(anchor, town) })) };
}

/** The last answer stays on the map while the next is read, unless it is of somewhere else. */
function useNear(what, anchor, reachKm, read, enabled) {
  const { engine, reference, isDemo } = useWorld();
  const { data, error } = useQuery({
    queryKey: ["map", what, isDemo, anchor.lat, anchor.lon, reachKm],
    queryFn: () => read(reference, anchor, reachKm),
    placeholderData: (previous) => previous,
    structuralSharing: false,
    staleTime: Infinity,
    enabled,
  });
  useEffect(() => {
    if (error) engine.recordProblem(error);
  }, [engine, error]);
  const found = useInTurn(data);
  return found && groundDistanceKm(found.anchor, anchor) <= ANCHOR_REACH_KM ? found : null;
}

const readAirports = async (reference, anchor, reachKm) => ({
  anchor,
  airports: await reference.airportsNear(anchor, reachKm),
});

/** The atlas is opened only once it `needsLand`: Google's map has its own. */
export function useSurroundings(origin, radiusKm, needsLand) {
  const [lat, lon] = [onGrid(origin.lat), onGrid(origin.lon)];
  const anchor = useMemo(() => ({ lat, lon }), [lat, lon]);
  const { least, most, radii } = LAND_REACH_KM;
  const reachKm = Math.max(least, Math.min(most, radiusKm * radii));
  const airportReachKm = radiusKm * ROAMING_RADII + ANCHOR_REACH_KM / 2;
  return {
    airports:
      useNear("airports", anchor, airportReachKm, readAirports, true)?.airports ?? NO_AIRPORTS,
    land: useNear("land", anchor, reachKm, readLand, needsLand),
    towns: useNear("towns", anchor, reachKm, readTowns, needsLand),
  };
}
