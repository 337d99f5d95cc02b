// Where the observer stands, and how high. The exact position stays in this process's memory.
import { MINUTE_MS, SECOND_MS } from "../../config.js";
import { AIRPORT_RANGE_KM } from "../../sky/forecast/forecaster.js";
import { groundDistanceKm } from "../../sky/geometry.js";
import { groundUnderTraffic, observerHeightM } from "../../sky/heights.js";
import { roundPosition } from "../../sky/rounding.js";

// A phone on the edge of a cell would otherwise name both cells in turn, and give the edge away.
const JITTER_KM = 0.05;
const JUMP_KM = 3;
const NEW_HEIGHT_M = 10;
const GROUND_PATIENCE_MS = 30 * SECOND_MS;
const RETRY_AFTER_MS = MINUTE_MS;
const UNKNOWN_TERRAIN = { geoidM: 0, groundM: null, guessedM: Infinity };

export function createObserver({ steady, reference }) {
  let position = null;
  let anchor = null;
  let home = null;
  let site = null;
  let point = null;
  let terrain = UNKNOWN_TERRAIN;
  let surveyedHome = null;
  let guessedUntil = -Infinity;
  let retryAt = -Infinity;

  function updateSite() {
    const heightM = observerHeightM(position, terrain);
    const floorM = Math.min(heightM, terrain.groundM ?? heightM);
    site = { lat: position.lat, lon: position.lon, heightM, floorM, geoidM: terrain.geoidM };
    if (site.lat !== point?.lat || site.lon !== point?.lon)
      point = { lat: site.lat, lon: site.lon };
  }

  /** True while the height is a guess that the reference is about to replace. */
  const isHeightGuessed = () => position?.altitudeM === null && steady.now() < guessedUntil;

  return {
    home: () => home,
    site: () => site,
    point: () => point,
    isHeightGuessed,

    /** Says what kind of move it was: "jitter", "step" or "jump". */
    moveTo(next) {
      if (!Number.isFinite(next?.lat) || !Number.isFinite(next.lon)) {
        position = anchor = home = site = point = null;
        return "jump";
      }
      const { lat, lon, altitudeM, datum } = next;
      position = { lat, lon, altitudeM: Number.isFinite(altitudeM) ? altitudeM : null, datum };
      const movedKm = anchor === null ? Infinity : groundDistanceKm(anchor, position);
      if (movedKm > JITTER_KM) {
        anchor = position;
        const cell = roundPosition(position);
        if (cell.lat !== home?.lat || cell.lon !== home?.lon) home = cell;
      }
      if (movedKm > JUMP_KM) {
        terrain = UNKNOWN_TERRAIN;
        guessedUntil = steady.now() + GROUND_PATIENCE_MS;
        retryAt = -Infinity;
      }
      updateSite();
      if (movedKm > JUMP_KM) return "jump";
      return movedKm > JITTER_KM ? "step" : "jitter";
    },

    guessGround(nearbyFixes) {
      if (terrain.groundM !== null) return;
      const guessedM = Math.min(terrain.guessedM, groundUnderTraffic(nearbyFixes));
      terrain = { ...terrain, guessedM };
      updateSite();
    },

    needsSurvey: () => home !== null && home !== surveyedHome && steady.now() >= retryAt,

    /**
     * Asks the reference for the ground, the geoid and the airports. Unless the observer has moved
     * on, it calls `onFound({ airports, hasNewHeight, wasHeightGuessed })` as the site changes, so
     * that nothing is drawn in between. After a failure the guess stands.
     */
    async survey(onFound) {
      const asked = home;
      const wasHeightGuessed = isHeightGuessed();
      try {
        const [found, airports] = await Promise.all([
          reference.surroundings(asked),
          reference.airportsNear(asked, AIRPORT_RANGE_KM),
        ]);
        if (asked !== home) return;
        const formerM = site.heightM;
        surveyedHome = asked;
        guessedUntil = -Infinity;
        terrain = { ...terrain, geoidM: found?.geoidM ?? 0, groundM: found?.groundM ?? null };
        updateSite();
        const hasNewHeight = Math.abs(site.heightM - formerM) > NEW_HEIGHT_M;
        onFound({ airports, hasNewHeight, wasHeightGuessed });
      } catch (error) {
        retryAt = steady.now() + RETRY_AFTER_MS;
        if (asked === home) guessedUntil = -Infinity;
        throw error;
      }
    },
  };
}
