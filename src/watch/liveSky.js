// The moving sky. Data goes one way: an answer's fixes into tracks, tracks into forecasts and
// passes, and all of them into a picture.
import { SECOND_MS } from "../config.js";
import { isFarOff } from "../sky/farOff.js";
import { createForecaster, LEARNING_RANGE_KM } from "../sky/forecast/forecaster.js";
import { mayBeInbound } from "../sky/nextPass.js";
import { isCurrent } from "../sky/watchable.js";
import { createNextPassChoice } from "./passes/nextPassChoice.js";
import { createPasses } from "./passes/passes.js";
import { createPicture } from "./picture.js";
import { createTracks } from "./tracks/tracks.js";

const NO_PATH = { trail: [], ahead: [] };
const TRACKS_PER_SLICE = 120;

export function createLiveSky({ steady, observer, lookUps, getSettings }) {
  const tracks = createTracks();
  const forecaster = createForecaster();
  const passes = createPasses();
  const nextPassChoice = createNextPassChoice();
  const picture = createPicture({ tracks, passes, nextPassChoice, forecaster, lookUps });
  let unabsorbed = [].values();

  const viewAt = (now) => ({
    site: observer.site(),
    settings: getSettings(),
    now,
    clockShiftMs: steady.shiftMs(),
    isHeightGuessed: observer.isHeightGuessed(),
  });

  /** The others are too far off to learn from or forecast, and need no more work. */
  function pickRelevant(candidates, site) {
    const relevant = [];
    for (let index = 0; index < candidates.length; index++) {
      const track = candidates[index];
      const isRelevant =
        track.rangeKm <= LEARNING_RANGE_KM ||
        mayBeInbound(track, site) ||
        passes.openOf(track.fix.hex) !== undefined;
      if (isRelevant && !track.isEcho) relevant.push(tracks.prepare(track, site));
    }
    return relevant;
  }

  function followPasses(relevant, view) {
    for (const track of relevant) {
      passes.follow(track, forecaster.forecast(track, view.site), view);
      nextPassChoice.judge(track, view);
    }
  }

  function* workThrough(moved, view) {
    const relevant = pickRelevant(moved, view.site);
    forecaster.learn(relevant, view.site, view.now);
    for (let from = 0; from < relevant.length; from += TRACKS_PER_SLICE) {
      yield;
      followPasses(relevant.slice(from, from + TRACKS_PER_SLICE), view);
    }
  }

  const absorbMore = () => !unabsorbed.next().done;

  /** Whatever reads or changes passes and forecasts first finishes the answer, to see it whole. */
  const onWholeAnswer =
    (action) =>
    (...inputs) => {
      while (absorbMore());
      return action(...inputs);
    };

  function startPassesOver() {
    passes.dropOpen();
    nextPassChoice.clear();
    picture.clear();
  }

  function describe(hex, now) {
    const track = tracks.get(hex);
    return track && picture.describe(track, viewAt(now));
  }

  return {
    getPasses: onWholeAnswer(() => passes),
    namesOnShow: picture.namesOnShow,
    namesToShow: onWholeAnswer(() => picture.namesToShow(viewAt(steady.now()))),
    describe,

    /** Whether a look-up has changed what is known of an aircraft since it was drawn, or soon may. */
    isAwaitingLookUp({ hex, identity, history }) {
      const track = tracks.get(hex);
      if (track === null) return false;
      const found = lookUps.of(track.names);
      const isOutdated =
        (found.identity ?? identity) !== identity || (found.history ?? history) !== history;
      return isOutdated || lookUps.isAwaiting(track.names);
    },

    /** An aircraft gets no track while it is far off and flying elsewhere, as most of a wide answer is. */
    isWanted: (hex, point, trackDeg, speedKt) =>
      trackDeg === null ||
      speedKt === null ||
      tracks.has(hex) ||
      observer.site() === null ||
      !isFarOff(observer.site(), point, trackDeg, speedKt),

    /** Moves the tracks on. `absorbMore()` does a slice of the rest, and is false once it is done. */
    absorb: onWholeAnswer((answer) => {
      const { moved, nearbyFixes } = tracks.absorb(answer, observer.site());
      observer.guessGround(nearbyFixes);
      unabsorbed = workThrough(moved, viewAt(answer.receivedAt));
      if (moved.length > 0 || answer.fixes.length === 0) picture.forgetLastKnown();
    }),
    absorbMore,

    /** Lets time pass until `now`, and gives the sky's part of a snapshot. */
    advanceTo: onWholeAnswer((now, { status, isFailing }, { isStuck, followed }) => {
      const isSilent = status !== "fresh";
      if (!isSilent && !isFailing) tracks.dropExpired(now);
      const isHeld = (track) => tracks.get(track.fix.hex) === track;
      passes.age(now, { isFeedDown: isFailing || isStuck, isHeld });
      return picture.draw(viewAt(now), { isSilent, followed });
    }),

    pathOf: onWholeAnswer((hex, now) => {
      const track = tracks.get(hex);
      if (track === null) return NO_PATH;
      const { lat, lon, bearingDeg, elevationDeg, ageS } = describe(hex, now);
      // A far aircraft's new fix is prepared only when it is next drawn, which may be after this.
      tracks.prepare(track, observer.site());
      const later = (isCurrent(ageS) ? forecaster.pathAhead(track, observer.site()) : [])
        .map((point) => ({ ...point, inS: (point.at - now) / SECOND_MS }))
        .filter(({ inS }) => inS > 1);
      return {
        trail: [...track.trail, { lat: track.fix.lat, lon: track.fix.lon }, { lat, lon }],
        ahead: later.length > 0 ? [{ lat, lon, bearingDeg, elevationDeg, inS: 0 }, ...later] : [],
      };
    }),

    /** After the observer has taken a few steps. */
    remeasure: onWholeAnswer(() => {
      tracks.remeasure(observer.site());
      passes.remeasure(observer.site());
    }),

    /** Takes in a survey. Whatever was concluded from a height that proved wrong is forgotten. */
    resurvey: onWholeAnswer(({ airports, hasNewHeight, wasHeightGuessed }) => {
      const view = viewAt(steady.now());
      forecaster.setSite(view.site, airports);
      tracks.remeasure(view.site);
      passes.remeasure(view.site);
      if (hasNewHeight) startPassesOver();
      if (!hasNewHeight && !wasHeightGuessed) return;
      for (const track of pickRelevant(tracks.all(), view.site)) {
        passes.follow(track, forecaster.forecast(track, view.site), view);
        if (hasNewHeight) nextPassChoice.judge(track, view);
      }
    }),

    /** After a change of what counts as in view. */
    reconsider: onWholeAnswer(() => passes.reconsider(getSettings())),

    forgetPasses: onWholeAnswer(() => {
      startPassesOver();
      passes.history.clear();
    }),

    /** After a jump of the observer. The passes that are over stay, to be logged from anywhere. */
    startOver: onWholeAnswer(() => {
      passes.endThoseBehind(steady.now());
      tracks.clear();
      forecaster.clear();
      startPassesOver();
    }),
  };
}
