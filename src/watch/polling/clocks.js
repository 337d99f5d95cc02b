// The phone's clock can be set back, and the feed's can stand still. Ages rely on neither.

/** Follows `clock`, but never runs backwards. Take `shiftMs()` off its times to show them. */
export function createSteadyClock(clock) {
  let latest = -Infinity;
  let shiftMs = 0;
  return {
    now() {
      const reading = clock.now() + shiftMs;
      if (reading < latest) shiftMs += latest - reading;
      else latest = reading;
      return latest;
    },
    shiftMs: () => shiftMs,
  };
}

/**
 * Dates answers on the phone's time. A new answer dates from its receipt. One that the feed's own
 * clock shows to be a repeat, or older, dates from when it was new, however long that goes on.
 */
export function createAnswerDating() {
  let newest = null;
  let previousFeedNow = null;
  return ({ feedNow, fingerprint, radiusNm }, receivedAt) => {
    if (!Number.isFinite(feedNow)) return { madeAt: receivedAt, isRepeat: false };
    // Two rising answers in a row below the newest mean that the feed's clock was set back.
    const isRising = newest === null || feedNow > Math.min(newest.feedNow, previousFeedNow);
    // If the same question gets other positions, only the feed's clock stands still.
    const hasMoved =
      feedNow === newest?.feedNow &&
      (newest.fingerprints.get(radiusNm) ?? fingerprint) !== fingerprint;
    const isNew = (isRising && feedNow !== newest?.feedNow) || hasMoved;
    previousFeedNow = feedNow;
    if (isNew) newest = { feedNow, receivedAt, fingerprints: new Map() };
    if (feedNow === newest.feedNow) newest.fingerprints.set(radiusNm, fingerprint);
    return { madeAt: newest.receivedAt - (newest.feedNow - feedNow), isRepeat: !isNew };
  };
}
