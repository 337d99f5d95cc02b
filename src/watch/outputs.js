// Where snapshots go, besides the screens: the logbook, the nudge channel, the lock screen and the
// store. They are served one round at a time, and the failure of one stops no other.
import { createTaskQueue } from "../taskQueue.js";
import { createNudger } from "./nudges/nudger.js";
import { createPassKeeper } from "./passes/passKeeper.js";
import { createDetector } from "./session/detections.js";

export function createOutputs(parts) {
  const { steady, logbook, nudgeChannel, lockScreen, store, sky } = parts;
  const { getSnapshot, getSettings, attempt, onProblem } = parts;
  const rounds = createTaskQueue();
  const detector = createDetector({ logbook, steady, getPasses: sky.getPasses });
  const nudger = createNudger({ logbook, isAwaitingLookUp: sky.isAwaitingLookUp, onProblem });
  const passKeeper = createPassKeeper({ store, steady, getPasses: sky.getPasses });
  let isClosed = false;

  const attemptIfOpen = (action) => (isClosed ? undefined : attempt(action));

  const send = (nudges) =>
    Promise.all(
      nudges.map((nudge) => attemptIfOpen(() => nudgeChannel.send(nudge.reason, nudge.hex, nudge))),
    );

  const syncLockScreen = () => attemptIfOpen(() => lockScreen.sync(getSnapshot(), getSettings()));

  async function serveAll() {
    const snapshot = getSnapshot();
    const settings = getSettings();
    if (snapshot.session !== null) {
      await attemptIfOpen(() => detector.record(snapshot, settings));
    }
    await attemptIfOpen(async () => send(await nudger.claim(snapshot, settings)));
    await syncLockScreen();
    await attemptIfOpen(() => passKeeper.save(getSnapshot()));
  }

  return {
    serve: () => rounds.run(serveAll),
    serveLockScreen: () => rounds.run(syncLockScreen),
    restorePasses: () => rounds.run(passKeeper.restore),
    erasePasses: () => rounds.run(passKeeper.erase),
    forgetAirlines: nudger.forgetAirlines,

    close() {
      isClosed = true;
    },
  };
}
