// Asks the source and keeps the diagnostics. It is only ever handed the rounded position.
import { FOREGROUND_POLL_MS, STALE_AFTER_MS } from "../../config.js";
import { readRecords } from "../../feed/records.js";
import { queryRadiusNm } from "../../sky/rounding.js";
import { createAnswerDating } from "./clocks.js";

const NO_DIAGNOSTICS = {
  lastFetchAt: null,
  latencyMs: null,
  errorCount: 0,
  lastError: null,
  lastErrorAt: null,
  paceMs: FOREGROUND_POLL_MS,
  lastRequest: null,
  bytesReceived: 0,
  longestGapMs: 0,
  skippedRecords: 0,
  lastProblem: null,
  isFeedStuck: false,
};

const wordsOf = (error) => error?.message || String(error);

/** `isWanted` is as `readRecords` takes it. */
export function createPoller({ steady, source, pace, isWanted }) {
  let dateAnswer = createAnswerDating();
  let gapSince = null;
  let wasInSession = false;
  let diagnostics = NO_DIAGNOSTICS;

  function note(changes) {
    diagnostics = { ...diagnostics, ...changes };
  }

  /** Outside a session the app stops polling when it is put away, and that is no gap in the feed. */
  function startGapAfterPause(askedAt, isInSession) {
    const isPause = askedAt - (pace.dueAt(askedAt, false) ?? askedAt) > STALE_AFTER_MS;
    if (gapSince === null || (isPause && !(isInSession && wasInSession))) gapSince = askedAt;
    wasInSession = isInSession;
  }

  /** A gap lasts from one new answer to the next, and is counted while it still grows. */
  function measureGap(now, isNews) {
    gapSince ??= now;
    if (now - gapSince > diagnostics.longestGapMs) note({ longestGapMs: now - gapSince });
    if (isNews) gapSince = now;
  }

  async function ask(request, askedAt, isWide, pause) {
    try {
      const { ac, now, bytes } = await source.fetchNear(request.lat, request.lon, request.radiusNm);
      if (pause) await pause();
      const receivedAt = steady.now();
      const { fixes, leftOut, fingerprint } = readRecords(ac, isWanted);
      const dating = dateAnswer(
        { feedNow: now, fingerprint, radiusNm: request.radiusNm },
        receivedAt,
      );
      note({
        lastFetchAt: receivedAt - steady.shiftMs(),
        latencyMs: receivedAt - askedAt,
        bytesReceived: diagnostics.bytesReceived + (bytes ?? 0),
        skippedRecords:
          diagnostics.skippedRecords + leftOut.filter(({ rule }) => rule === "malformed").length,
      });
      return { fixes, leftOut, receivedAt, ...dating };
    } catch (error) {
      const failedAt = steady.now();
      pace.failed({ askedAt, now: failedAt, isWide, isRateLimit: Boolean(error?.isRateLimit) });
      note({
        errorCount: diagnostics.errorCount + 1,
        lastError: wordsOf(error),
        lastErrorAt: failedAt - steady.shiftMs(),
      });
      return null;
    }
  }

  return {
    diagnostics: () => diagnostics,
    noteProblem: (error) => note({ lastProblem: wordsOf(error) }),

    /** `absorb(answer)` says whether the answer was still wanted. */
    async poll({ home, radiusKm, background, isInSession, pause }, absorb) {
      const askedAt = steady.now();
      const isWide = !background && pace.isWideDue(askedAt);
      const request = { lat: home.lat, lon: home.lon, radiusNm: queryRadiusNm(radiusKm, isWide) };
      note({ lastRequest: request });
      startGapAfterPause(askedAt, isInSession);
      pace.asked(askedAt);

      const answer = await ask(request, askedAt, isWide, pause);
      const now = steady.now();
      if (answer !== null) {
        if (absorb(answer)) pace.answered({ askedAt, now, isWide, isRepeat: answer.isRepeat });
        else pace.answeredTooLate(now);
      }
      measureGap(now, answer !== null && !answer.isRepeat);
      note({ paceMs: pace.intervalMs(now, background), isFeedStuck: pace.isStuck(now) });
    },

    clearDiagnostics() {
      diagnostics = NO_DIAGNOSTICS;
      gapSince = null;
    },

    startOver() {
      dateAnswer = createAnswerDating();
      pace.startOver();
    },
  };
}
