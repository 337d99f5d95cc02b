// The watch engine: one step for foreground, background and replay. It owns no timers.
import { createStore } from "../store.js";
import { createLiveSky } from "./liveSky.js";
import { createOutputs } from "./outputs.js";
import { createSteadyClock } from "./polling/clocks.js";
import { createPace } from "./polling/pace.js";
import { createPoller } from "./polling/poller.js";
import { createSessionLifecycle } from "./session/sessionLifecycle.js";
import { NO_STORE } from "./stored.js";
import { createLookUps } from "./tracks/lookUps.js";
import { createObserver } from "./tracks/observer.js";

// What a driver is told to wait while a step is still running.
const BUSY_WAIT_MS = 250;
const HISTORY_TOPICS = ["spots", "wanted", "sessions"];

export function createEngine(parts) {
  const { clock, source, logbook, reference, watchStore = NO_STORE } = parts;
  let { settings } = parts;
  const getSettings = () => settings;
  const steady = createSteadyClock(clock);
  const pace = createPace();
  const observer = createObserver({ steady, reference });
  const lookUps = createLookUps({ steady, reference, logbook, onBatch: publishAfter });
  const sky = createLiveSky({ steady, observer, lookUps, getSettings });
  const poller = createPoller({ steady, source, pace, isWanted: sky.isWanted });
  const sessions = createSessionLifecycle({ steady, logbook, store: watchStore, pace });

  const pending = new Set();
  let followers = [];
  let runningStep = null;
  let jumpCount = 0;
  let snapshotTime = null;
  let isInBackground = false;
  let isSurveying = false;
  let isReferenceOpen = false;
  let isStepAboutToDraw = false;
  let isDisposed = false;
  const snapshots = createStore(takeSnapshot());
  const { getSnapshot } = snapshots;
  const outputs = createOutputs({
    ...parts,
    store: watchStore,
    steady,
    sky,
    getSnapshot,
    getSettings,
    attempt,
    onProblem: recordProblem,
  });

  /** @returns {import("./shapes.js").Snapshot} */
  function takeSnapshot() {
    const now = (snapshotTime = steady.now());
    const onPhoneClock = (time) => (time === null ? null : time - steady.shiftMs());
    const health = pace.health(now);
    const followed = followers.map(({ hex }) => hex);
    return {
      time: onPhoneClock(now),
      ...health,
      lastSuccessAt: onPhoneClock(health.lastSuccessAt),
      nextPollAt: onPhoneClock(pace.dueAt(now, isInBackground)),
      home: observer.home(),
      observer: observer.point(),
      ...sky.advanceTo(now, health, { isStuck: pace.isStuck(now), followed }),
      session: sessions.active(),
      diagnostics: poller.diagnostics(),
    };
  }

  function refresh() {
    if (isDisposed) return;
    const before = getSnapshot();
    const snapshot = takeSnapshot();
    lookUps.fill(sky.namesOnShow());
    if (!isSurveying && observer.needsSurvey()) publishAfter(survey());
    // These two changes come with time alone, and no step may follow them for a while.
    const hasGoneOffline = snapshot.status === "offline" && before.status !== "offline";
    if (hasGoneOffline || (before.session !== null && snapshot.session === null)) syncLockScreen();
    snapshots.set(snapshot);
  }

  /** For what no change of the sky depends on: the session and the diagnostics. */
  function refreshState() {
    const snapshot = getSnapshot();
    const session = sessions.active();
    const diagnostics = poller.diagnostics();
    const isSame = session === snapshot.session && diagnostics === snapshot.diagnostics;
    if (!isDisposed && !isSame) snapshots.set({ ...snapshot, session, diagnostics });
  }

  function recordProblem(error) {
    poller.noteProblem(error);
    try {
      refreshState();
    } catch (listenerError) {
      poller.noteProblem(listenerError);
    }
  }

  /** Runs one part of the work, so that its failure shows in Diagnostics and stops no other. */
  async function attempt(action) {
    try {
      await action();
    } catch (error) {
      recordProblem(error);
    }
  }

  function keepPending(work) {
    pending.add(work);
    work.finally(() => pending.delete(work));
  }

  async function settled() {
    while (pending.size > 0) await Promise.all(pending);
  }

  const syncLockScreen = () => keepPending(outputs.serveLockScreen());

  async function publish() {
    await attempt(refresh);
    await outputs.serve();
  }

  /** Lets a look-up finish in its own time, then publishes what it found. */
  function publishAfter(lookUp) {
    keepPending(attempt(() => lookUp).then(() => (isStepAboutToDraw ? undefined : publish())));
  }

  /** Newcomers get their names before they are drawn, so that a poll makes one snapshot, not three. */
  async function lookUpNewcomers() {
    isStepAboutToDraw = true;
    await attempt(() => lookUps.fill(sky.namesToShow()));
    await settled();
    isStepAboutToDraw = false;
  }

  async function survey() {
    isSurveying = true;
    try {
      await observer.survey(sky.resurvey);
      isReferenceOpen = true;
    } finally {
      isSurveying = false;
    }
  }

  const mayPoll = (background) =>
    !isDisposed && observer.home() !== null && (!background || sessions.active() !== null);

  async function pollIfDue(background, pause) {
    if (!mayPoll(background) || !pace.isDue(steady.now(), background)) return;
    const askedFrom = jumpCount;
    const isInSession = sessions.active() !== null;
    await poller.poll(
      { home: observer.home(), radiusKm: settings.radiusKm, background, isInSession, pause },
      (answer) => {
        if (askedFrom === jumpCount) sky.absorb(answer);
        return askedFrom === jumpCount;
      },
    );
    if (askedFrom !== jumpCount) await pollIfDue(background, pause);
  }

  async function runStep(background, pause) {
    isInBackground = background;
    if (sessions.isOverdue()) await attempt(sessions.expireIfDue);
    await attempt(() => pollIfDue(background, pause));
    await attempt(async () => {
      do await pause?.();
      while (sky.absorbMore());
    });
    if (pause) await pause();
    // Opening the reference takes seconds once. After that its answers are worth the short wait.
    const waitsForNames = sessions.active() !== null && isReferenceOpen;
    if (waitsForNames) await lookUpNewcomers();
    await attempt(refresh);
    if (pause) await pause();
    if (waitsForNames) await settled();
    await outputs.serve();
    await attempt(sessions.countFeedDown);
    await attempt(sessions.saveCheckpoint);
  }

  async function changeSession(change) {
    try {
      await change();
    } finally {
      refresh();
    }
    await outputs.serve();
    await attempt(sessions.saveCheckpoint);
  }

  async function followSessions() {
    const before = getSnapshot().session?.id;
    await sessions.reload();
    refreshState();
    if (sessions.active()?.id !== before) await outputs.serve();
  }

  const unsubscribe = logbook.subscribe((topics) => {
    if (topics.includes("airlines")) outputs.forgetAirlines();
    if (topics.includes("sessions")) keepPending(attempt(followSessions));
    if (HISTORY_TOPICS.some((topic) => topics.includes(topic))) {
      lookUps.forgetHistories();
      keepPending(attempt(() => lookUps.fill(sky.namesOnShow())));
    }
  });

  return {
    getSnapshot,
    subscribe: snapshots.subscribe,
    refresh,
    publish,
    settled,
    recordProblem,
    startSession: () => changeSession(sessions.start),
    stopSession: () => changeSession(sessions.stop),
    find: (hex) => sky.describe(hex, snapshotTime),
    lookAt: (hex) => sky.describe(hex, steady.now()),
    pathOf: (hex) => sky.pathOf(hex, snapshotTime),

    /** Keeps an aircraft's names and history coming outside the radius too. Gives its undo. */
    follow(hex) {
      const follower = { hex };
      followers = [...followers, follower];
      refresh();
      return () => void (followers = followers.filter((other) => other !== follower));
    },

    restore: () =>
      changeSession(async () => {
        await Promise.all([attempt(outputs.restorePasses), attempt(sessions.readCheckpoint)]);
        await attempt(sessions.reload);
        await attempt(sessions.expireIfDue);
      }),

    /** For Clear all data: the diagnostics, and the passes in memory and in the store. */
    async forget() {
      poller.clearDiagnostics();
      sky.forgetPasses();
      refresh();
      await outputs.erasePasses();
    },

    retryNow() {
      pace.hurry();
      refresh();
    },

    setSettings(next) {
      const former = settings;
      settings = next;
      if (next.radiusKm !== former.radiusKm || next.atRunway !== former.atRunway) sky.reconsider();
      refresh();
      if (next !== former) syncLockScreen();
    },

    setObserver(position) {
      const hadPosition = observer.home() !== null;
      const move = observer.moveTo(position);
      if (move === "jitter") return;
      if (move === "jump") {
        jumpCount++;
        sky.startOver();
        poller.startOver();
      } else sky.remeasure();
      refresh();
      if (hadPosition !== (observer.home() !== null)) syncLockScreen();
    },

    /** A driver with a screen to keep responsive gives a `pause`, awaited between the parts. */
    step({ background = false, pause } = {}) {
      runningStep ??= runStep(background, pause).finally(() => (runningStep = null));
      return runningStep;
    },

    /** How long a driver can sleep: until the next poll, or the session's end if that is sooner. */
    msUntilPoll({ background = false } = {}) {
      const now = steady.now();
      const waitMs = mayPoll(background)
        ? pace.waitMs(now, background)
        : pace.intervalMs(now, background);
      const sleepMs = Math.min(waitMs, sessions.msUntilExpiry());
      return runningStep === null ? sleepMs : Math.max(sleepMs, BUSY_WAIT_MS);
    },

    dispose() {
      isDisposed = true;
      outputs.close();
      unsubscribe();
    },
  };
}
